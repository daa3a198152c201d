import AsyncStorage from "@react-native-async-storage/async-storage";
import {
  activateKeepAwake,
  deactivateKeepAwake,
} from "@sayem314/react-native-keep-awake";
import { fireEvent, screen } from "@testing-library/react-native";
import { SETTINGS_KEY } from "@/features/settings/domain/settings";
import { button, launch, stored, streamConfig, tap, wait } from "./app-harness";

async function change(label, value) {
  fireEvent(screen.getByLabelText(label), "valueChange", value);
  await wait();
}

test("each setting takes effect and lasts", async () => {
  await launch();
  expect(activateKeepAwake).toHaveBeenCalledTimes(1);
  await tap("Settings");
  await change("Overlay opacity", 35);
  await change("Keep screen awake", false);
  await tap("15 Hz", "radio");
  expect(deactivateKeepAwake).toHaveBeenCalledTimes(1);
  expect(streamConfig().rateCapHz).toBe(15);

  await launch();
  await tap("Settings");
  expect(screen.getByText("35 %")).toBeOnTheScreen();
  expect(screen.getByRole("radio", { name: "15 Hz" })).toBeChecked();
  expect(activateKeepAwake).toHaveBeenCalledTimes(1);
});

test("About gives the version, and a notice opens with the licence that it shares", async () => {
  await launch();
  await tap("Settings");
  await tap("About");
  expect(screen.getByText(/^Version \d+\.\d+\.\d+$/)).toBeOnTheScreen();
  await tap("Back");
  await tap("Open-source notices");
  await tap("@litertjs/core");
  expect(screen.getByText(/^Copyright the @litertjs/)).toBeOnTheScreen();
  expect(screen.getByText(/Grant of Patent License/)).toBeOnTheScreen();
});

describe("storage", () => {
  test("a failed write is shown, changes nothing in use, and can be retried", async () => {
    await launch({ settings: { hideVideo: true } });
    AsyncStorage.setItem.mockRejectedValueOnce(new Error("full"));
    await tap("Barcode");
    expect(screen.getByText(/settings could not be saved/)).toBeOnTheScreen();
    expect(button("Barcode")).toBeSelected();

    AsyncStorage.getItem.mockRejectedValueOnce(new Error("locked"));
    await tap("Try again");
    expect(button("Hide video")).toBeSelected();
    await tap("Try again");
    expect(screen.queryByText(/could not be saved/)).toBeNull();
    expect((await stored(SETTINGS_KEY)).enabledKinds).toContain("barcode");
  });

  test("a failed read gives defaults, and later changes overwrite nothing else", async () => {
    AsyncStorage.getItem.mockRejectedValueOnce(new Error("locked"));
    await launch({ settings: { rateCapHz: 30 } });
    expect(screen.getByText(/settings could not be read/)).toBeOnTheScreen();
    expect(streamConfig().rateCapHz).toBeNull();

    await tap("Camera flip");
    expect(await stored(SETTINGS_KEY)).toEqual({
      version: 1,
      rateCapHz: 30,
      camera: "front",
    });
    await tap("Try again");
    expect(streamConfig().rateCapHz).toBe(30);
  });

  test("a newer version's settings are used but not written, and the notice can be dismissed", async () => {
    const settings = { version: 2, hideVideo: true };
    await launch({ settings });
    expect(button("Hide video")).toBeSelected();
    expect(screen.getByText(/newer version/)).toBeOnTheScreen();
    await tap("Dismiss");
    await tap("Barcode");
    expect(screen.queryByText(/newer version/)).toBeNull();
    expect(await stored(SETTINGS_KEY)).toEqual(settings);
  });
});
