import { act, fireEvent, screen } from "@testing-library/react-native";
import { Linking } from "react-native";
import { DESTINATIONS_KEY } from "@/features/destinations/domain/stored-destinations";
import {
  advertise,
  button,
  launch,
  stored,
  streamConfig,
  STUDIO,
  tap,
  TWO_RECEIVERS,
  wait,
  world,
} from "./app-harness";

const STAGE = { name: "Stage Mac", host: "10.0.0.5", port: 9527 };
const STUDIO_ROW = "Studio, 192.168.1.20:9000";
const WITH_STUDIO = {
  settings: { activeDestinationId: STUDIO.id },
  destinations: [STUDIO],
};

function fill(fields) {
  for (const [label, text] of Object.entries(fields)) {
    fireEvent.changeText(screen.getByLabelText(label), text);
  }
}

async function openForm(state) {
  await launch(state);
  await tap("Destinations");
  await tap("Add manually");
}

async function selectStage() {
  await launch();
  await tap("No receiver chosen");
  await advertise(STAGE);
  await tap(/^Stage Mac/);
}

describe("manual entries", () => {
  test("one is added, selected and still in use after a restart", async () => {
    await openForm();
    expect(screen.getByLabelText("Port")).toHaveDisplayValue("9527");
    fill({ Host: " 192,168,001,020 ", Port: "9000" });
    await tap("Save");
    await tap("192.168.1.20:9000");
    expect(screen.getByTestId("destination-label")).toHaveTextContent(
      "192.168.1.20:9000",
    );

    await launch();
    const address = { host: "192.168.1.20", port: 9000 };
    expect(streamConfig().destinations[0]).toMatchObject(address);
    expect((await stored(DESTINATIONS_KEY)).destinations).toEqual([
      {
        ...address,
        id: expect.stringMatching(/^[0-9a-f]{8}-[0-9a-f]{4}-4/),
        label: "",
        format: "standard",
        source: "manual",
        lastUsedAt: expect.stringMatching(/^\d{4}-.*Z$/),
      },
    ]);
  });

  test("each error shows until its field is corrected, and nothing is saved", async () => {
    await openForm();
    fill({ Label: "x".repeat(41), Host: "192.168.1", Port: "70000" });
    await tap("Save");
    expect(screen.getByText(/40 characters at most/)).toBeOnTheScreen();
    expect(screen.getByText(/four numbers/)).toBeOnTheScreen();
    expect(screen.getByText(/must be from 1 to 65535/)).toBeOnTheScreen();
    expect(await stored(DESTINATIONS_KEY)).toBeNull();

    fill({ Host: "192.168.1.2" });
    expect(screen.queryByText(/four numbers/)).toBeNull();
    expect(screen.getByText(/must be from 1 to 65535/)).toBeOnTheScreen();
  });

  test("a pasted port moves into its field, and a typed one when the field is left", async () => {
    await openForm();
    fill({ Host: "udp://[::1]:70000" });
    expect(screen.getByLabelText("Host")).toHaveDisplayValue("::1");
    expect(screen.getByLabelText("Port")).toHaveDisplayValue("70000");
    await tap("Save");
    expect(screen.getByText(/must be from 1 to 65535/)).toBeOnTheScreen();

    for (const Host of ["mac", "mac:", "mac:9", "mac:90"]) fill({ Host });
    expect(screen.getByLabelText("Host")).toHaveDisplayValue("mac:90");
    fireEvent(screen.getByLabelText("Host"), "blur");
    expect(screen.getByLabelText("Port")).toHaveDisplayValue("90");
    fill({ Port: "91" });
    await tap("Save");
    expect(button("mac:91")).toBeOnTheScreen();
  });

  test("the duplicate error goes when the port is changed", async () => {
    await openForm(WITH_STUDIO);
    fill({ Host: STUDIO.host, Port: "9000" });
    await tap("Save");
    expect(screen.getByText(/already saved as “Studio”/)).toBeOnTheScreen();
    fill({ Port: "9001" });
    expect(screen.queryByText(/already saved/)).toBeNull();
  });

  test("the format is saved, and brings its usual port unless one was typed", async () => {
    await openForm();
    await tap("TUIO", "radio");
    expect(screen.getByLabelText("Port")).toHaveDisplayValue("3333");
    fill({ Host: "table", Port: "7000" });
    await tap("Channels", "radio");
    await tap("Save");
    await tap("table:7000, Channels");
    expect(streamConfig().destinations).toEqual([
      { host: "table", port: 7000, format: "channels" },
    ]);
  });

  test("typed text is not lost without a question", async () => {
    await openForm();
    fill({ Host: "studio.local" });
    await tap("Back");
    await tap("Keep editing");
    expect(screen.getByLabelText("Host")).toHaveDisplayValue("studio.local");
    await tap("Back");
    await tap("Discard");
    expect(screen.queryByLabelText("Host")).toBeNull();
    expect(await stored(DESTINATIONS_KEY)).toBeNull();
  });

  test("an untouched form closes without one", async () => {
    await openForm();
    await tap("Back");
    expect(screen.queryByLabelText("Host")).toBeNull();
  });

  test("editing the selected entry moves the stream, and it is no duplicate of itself", async () => {
    await launch(WITH_STUDIO);
    await tap("Destinations");
    await tap("Edit Studio");
    fill({ Label: "Hall" });
    await tap("Save");
    await tap("Edit Hall");
    fill({ Port: "9001" });
    await tap("Save");
    expect(button("Hall, 192.168.1.20:9001")).toBeSelected();
    expect(streamConfig().destinations[0].port).toBe(9001);
  });

  test("deleting the selected entry stops the stream, and Undo restores both", async () => {
    await launch(WITH_STUDIO);
    await tap("Destinations");
    await tap("Delete Studio");
    expect(streamConfig().destinations).toEqual([]);
    expect((await stored(DESTINATIONS_KEY)).destinations).toEqual([]);
    await tap("Undo deleting Studio");
    expect(button(STUDIO_ROW)).toBeSelected();
    expect(streamConfig().destinations[0].host).toBe(STUDIO.host);
  });

  test("each of several deletions can be undone, into its old place", async () => {
    await launch(TWO_RECEIVERS);
    const before = streamConfig().destinations;
    await tap("Destinations");
    await tap("Delete Video");
    await tap("Delete Studio");
    await wait(60_000);
    await tap("Undo deleting Studio");
    await tap("Undo deleting Video");
    expect(await stored(DESTINATIONS_KEY)).toMatchObject({
      destinations: TWO_RECEIVERS.destinations,
    });
    expect(streamConfig().destinations).toEqual(before);
  });

  test("a deletion cannot be undone once its address is saved again", async () => {
    await launch(WITH_STUDIO);
    await tap("Destinations");
    await tap("Delete Studio");
    await tap("Add manually");
    fill({ Host: "192.168.1.20:9000" });
    await tap("Save");
    expect(screen.queryByText("Undo")).toBeNull();
  });

  test("of 200 entries only those in view are rendered", async () => {
    const destinations = Array.from({ length: 200 }, (_, index) => ({
      ...STUDIO,
      id: `entry ${index}`,
      port: 9000 + index,
    }));
    await launch({ destinations });
    await tap("Destinations");
    expect(screen.getAllByText("Studio").length).toBeLessThan(30);
  });
});

describe("discovery", () => {
  test("runs only while Destinations shows or a discovered receiver is selected", async () => {
    await launch(WITH_STUDIO);
    expect(world.search).toBeNull();
    await tap("Destinations");
    await advertise(STAGE);
    await tap(/^Stage Mac/);
    expect(world.search.isRunning).toBe(true);
    await tap("Destinations");
    await tap(STUDIO_ROW);
    expect(world.search.isRunning).toBe(false);
    expect((await stored(DESTINATIONS_KEY)).destinations).toHaveLength(1);
  });

  test("searches, gives a tip after ten seconds, and lists what it finds above manual entries", async () => {
    await launch(WITH_STUDIO);
    await tap("Destinations");
    await wait(9500);
    expect(screen.getByText("Searching…")).toBeOnTheScreen();
    expect(screen.queryByTestId("search-tip")).toBeNull();
    await wait(600);
    expect(screen.getByText(/Guest and campus Wi-Fi/)).toBeOnTheScreen();

    await advertise(STAGE);
    expect(screen.queryByText("Searching…")).toBeNull();
    expect(button("Stage Mac, 10.0.0.5:9527")).not.toBeSelected();
  });

  test("the list stands still under a finger, and keeps a receiver that vanishes", async () => {
    await launch();
    await tap("Destinations");
    fireEvent(screen.getByTestId("destination-list"), "touchStart");
    await advertise(STAGE);
    expect(screen.queryByText("Stage Mac")).toBeNull();
    fireEvent(screen.getByTestId("destination-list"), "touchEnd");
    await advertise();
    expect(button("Stage Mac, 10.0.0.5:9527, offline")).toBeOnTheScreen();
  });

  test("explains a refused permission, with a link to the settings", async () => {
    await launch();
    await tap("Destinations");
    act(() => world.search.deny(true));
    expect(screen.getByText("Local network access is off")).toBeOnTheScreen();
    expect(screen.queryByText("Searching…")).toBeNull();
    Linking.openSettings.mockResolvedValueOnce();
    await tap("Open Settings");
    expect(Linking.openSettings).toHaveBeenCalledTimes(1);
  });

  test("a receiver that vanishes stays selected as offline, and is followed to a new address", async () => {
    await selectStage();
    expect(screen.queryByText("offline")).toBeNull();
    await advertise();
    expect(screen.getByText("offline")).toBeOnTheScreen();
    expect(streamConfig().destinations[0]).toMatchObject({
      host: "10.0.0.5",
      port: 9527,
    });
    await tap("Destinations");
    expect(button("Stage Mac, 10.0.0.5:9527, offline")).toBeSelected();

    await advertise(
      { ...STAGE, name: "Other" },
      { ...STAGE, host: "10.0.0.9" },
    );
    expect(screen.queryByText("offline")).toBeNull();
    expect(streamConfig().destinations[0].host).toBe("10.0.0.9");
  });

  test("a selected receiver survives a restart, and has ten seconds to answer", async () => {
    await selectStage();
    await launch();
    expect(streamConfig().destinations[0].host).toBe(STAGE.host);
    expect(screen.queryByText("offline")).toBeNull();
    await wait(10_000);
    expect(screen.getByText("offline")).toBeOnTheScreen();
  });

  test("a long name with markup and controls is plain text, and still followed", async () => {
    const name = `<b>Mac</b>\n\u202e${"x".repeat(50)}`;
    await launch();
    await tap("Destinations");
    await advertise({ ...STAGE, name });
    await tap(/^<b>Mac<\/b> x/);
    expect(screen.getByTestId("destination-label")).toHaveTextContent(
      `<b>Mac</b> ${"x".repeat(16)}…${"x".repeat(12)}`,
    );
    await advertise({ ...STAGE, name, port: 1234 });
    expect(streamConfig().destinations[0].port).toBe(1234);
  });
});
