import AsyncStorage from "@react-native-async-storage/async-storage";
import { screen } from "@testing-library/react-native";
import { DESTINATIONS_KEY } from "@/features/destinations/domain/stored-destinations";
import {
  advertise,
  button,
  launch,
  stored,
  streamConfig,
  tap,
} from "./app-harness";
// The whole of localStorage, as version 0.1.0 left it in Chromium.
import RELEASED from "./stored-by-0.1.0.json";

const LAPTOP = { host: "127.0.0.1", port: 19000, format: "standard" };
const STAGE = { host: "127.0.0.1", port: 19527, format: "standard" };

const write = (texts) => AsyncStorage.multiSet(Object.entries(texts));
const read = async () =>
  Object.fromEntries(
    await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()),
  );

test.each([
  ["manual", LAPTOP, "Show laptop, 127.0.0.1:19000"],
  ["discovered", STAGE, "TrackOSC Receiver on Stage Mac, 127.0.0.1:19527"],
])(
  "0.1.0's storage opens whole and unchanged, with its %s receiver in the standard format",
  async (source, target, row) => {
    await write(RELEASED[source]);
    await launch();
    expect(streamConfig().destinations).toEqual([target]);
    expect(streamConfig().kinds).toEqual(["body2d", "barcode"]);
    await tap("Destinations");
    expect(button(row)).toBeSelected();
    expect(button("[::1]:17000")).not.toBeSelected();
    expect(await read()).toEqual(RELEASED[source]);

    await advertise({ ...STAGE, name: "TrackOSC Receiver on Stage Mac" });
    await tap(row);
    expect(streamConfig().destinations).toEqual([target]);
  },
);

test("if the first save after the upgrade fails, nothing is lost", async () => {
  await write(RELEASED.manual);
  await launch();
  await tap("Destinations");
  AsyncStorage.setItem
    .mockRejectedValueOnce(new Error("full"))
    .mockRejectedValueOnce(new Error("full"));
  await tap("Also send to [::1]:17000");
  expect(await read()).toEqual(RELEASED.manual);

  await tap("Try again");
  await launch();
  expect(streamConfig().destinations).toMatchObject([LAPTOP, { port: 17000 }]);
});

test("an address saved while storage could not be read is listed once, under its old label", async () => {
  await write(RELEASED.manual);
  const getItem = AsyncStorage.getItem.getMockImplementation();
  let isLocked = true;
  AsyncStorage.getItem.mockImplementation((key) => {
    if (key !== DESTINATIONS_KEY || !isLocked) return getItem(key);
    isLocked = false;
    return Promise.reject(new Error("locked"));
  });
  await launch({ options: { destinations: [LAPTOP] } });
  expect((await stored(DESTINATIONS_KEY)).destinations).toHaveLength(3);

  await launch();
  await tap("Destinations");
  expect(screen.getAllByLabelText(/127.0.0.1:19000$/)).toHaveLength(1);
  expect(button("Show laptop, 127.0.0.1:19000")).toBeSelected();
  await tap("Delete Show laptop");
  expect((await stored(DESTINATIONS_KEY)).destinations).toHaveLength(1);
});
