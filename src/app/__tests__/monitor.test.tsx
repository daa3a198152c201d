import { screen } from "@testing-library/react-native";
import { MessageLog } from "@/features/output/message-log";
import {
  launch,
  report,
  reportSends,
  streamConfig,
  tap,
  TWO_RECEIVERS,
} from "./app-harness";

const STUDIO = "192.168.1.20:9000";
const VIDEO = "192.168.1.20:9001";

async function openMonitor(state) {
  await launch(state);
  await tap("Settings");
  expect(streamConfig().monitored).toBe(false);
  await tap("Message monitor");
}

function send(...messages) {
  const log = new MessageLog();
  log.setDestinations([STUDIO, VIDEO]);
  for (const [to, address] of messages) {
    log.record(to, { address, argumentCount: 55 });
  }
  return report("onMonitor", log.snapshot());
}

test("it is fed only while it shows, and gives rates, counts and times", async () => {
  await openMonitor(TWO_RECEIVERS);
  expect(streamConfig().monitored).toBe(true);
  jest.setSystemTime(new Date(2027, 0, 1, 19, 30, 5, 42));
  await send([STUDIO, "/poses/arr"]);
  expect(screen.getAllByText("/poses/arr")).toHaveLength(2);
  for (const text of ["55 args", "1 Hz", "19:30:05.042"]) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
  await tap("Back");
  expect(streamConfig().monitored).toBe(false);
});

test("it tells each receiver's state, and can be narrowed to one and paused", async () => {
  await openMonitor(TWO_RECEIVERS);
  await reportSends(null, "host-unreachable");
  const option = (name) => screen.getByRole("radio", { name });
  expect(option(/^Studio/)).toHaveTextContent(/Sending/);
  expect(option(/^Video/)).toHaveTextContent(/Not sending/);
  expect(screen.getByText(/Video cannot be reached/)).toBeOnTheScreen();

  await send([STUDIO, "/poses/arr"], [VIDEO, "/body/count"]);
  await tap("Pause the list");
  await send([VIDEO, "/later"]);
  await tap(/^Video/, "radio");
  expect(screen.getAllByText("/body/count")).toHaveLength(2);
  expect(screen.queryByText(/poses|later/)).toBeNull();
  await tap("Resume the list");
  await send([VIDEO, "/later"]);
  expect(screen.getAllByText("/later")).toHaveLength(2);
});

test("many rates do not bury the messages", async () => {
  await openMonitor(TWO_RECEIVERS);
  await send(...[..."abcdefgh"].map((name) => [STUDIO, `/${name}`]));
  expect(screen.getAllByText("1 Hz")).toHaveLength(6);
  await tap("Show all 8 addresses");
  expect(screen.getAllByText("1 Hz")).toHaveLength(8);
});

test("without a receiver it says so, and lists no old rows", async () => {
  await openMonitor();
  await send([STUDIO, "/poses/arr"]);
  expect(screen.getByText("No receiver chosen")).toBeOnTheScreen();
  expect(screen.queryByText("/poses/arr")).toBeNull();
});
