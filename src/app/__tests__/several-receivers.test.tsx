import { screen } from "@testing-library/react-native";
import { DESTINATIONS_KEY } from "@/features/destinations/domain/stored-destinations";
import {
  advertise,
  launch,
  stored,
  streamConfig,
  STUDIO,
  tap,
  TWO_RECEIVERS,
} from "./app-harness";

const STAGE = { name: "TrackOSC on Stage", host: "10.0.0.5", port: 1 };
const WALL = { name: "Wall", host: "10.0.0.6", port: 2 };

const targets = () =>
  streamConfig().destinations.map(({ port, format }) => `${format}=${port}`);

test("up to four are added alongside, and a tap on a row goes back to one", async () => {
  await launch(TWO_RECEIVERS);
  await tap("Destinations");
  await advertise(STAGE, WALL, { ...WALL, name: "Fifth", port: 3 });
  await tap("Also send to Wall");
  await tap("Also send to TrackOSC on Stage");
  await tap("Also send to Fifth");
  expect(screen.getByText(/Turn one off first/)).toBeOnTheScreen();
  await tap("On: stop sending to Studio");
  expect(screen.queryByText(/Turn one off first/)).toBeNull();

  await launch();
  expect(targets()).toEqual(["standard=9001", "standard=2", "trackosc=1"]);
  await advertise({ ...STAGE, port: 11 }, { ...WALL, port: 12 });
  expect(targets()).toEqual(["standard=9001", "standard=12", "trackosc=11"]);

  await tap("Destinations");
  await tap(/^Studio,/);
  expect(targets()).toEqual(["standard=9000"]);
  expect(screen.queryByText("Add manually")).toBeNull();
  expect((await stored(DESTINATIONS_KEY)).destinations).toHaveLength(2);
});

test("a discovered receiver's format is remembered, also while it is not selected", async () => {
  await launch();
  await tap("Destinations");
  await advertise(WALL);
  await tap("Format for Wall");
  await tap("Channels", "radio");
  expect(targets()).toEqual([]);

  await launch();
  await tap("Destinations");
  await advertise({ ...WALL, port: 5 });
  await tap("Also send to Wall");
  expect(targets()).toEqual(["channels=5"]);
  await tap("Format for Wall");
  await tap("TUIO", "radio");
  expect(targets()).toEqual(["tuio=5"]);
});

test("a receiver that is both saved and discovered gets the stream once", async () => {
  await launch(TWO_RECEIVERS);
  await tap("Destinations");
  await advertise({ ...STAGE, host: STUDIO.host, port: STUDIO.port });
  await tap("Also send to TrackOSC on Stage");
  expect(targets()).toEqual(["standard=9001", "trackosc=9000"]);
});

test("launch destinations replace the selection, each in the format asked for", async () => {
  const destinations = [
    { host: "::1", port: 3333, format: "tuio" },
    { host: STUDIO.host, port: STUDIO.port, format: "channels" },
  ];
  await launch({ ...TWO_RECEIVERS, options: { destinations } });
  expect(streamConfig().destinations).toEqual(destinations);
  const saved = (await stored(DESTINATIONS_KEY)).destinations;
  expect(saved.map(({ label }) => label)).toEqual(["", "Studio", "Video"]);
});
