import { checkForm } from "../destination-form";
import { labelFrom } from "../destination";
import { NOTHING_FOUND, updateFound } from "../found-receivers";
import { listItems } from "../list-items";
import sample from "./destinations-v1.json";

const [LAPTOP, STAGE] = sample.destinations;
const check = (form, others = []) =>
  checkForm({ label: "", host: "10.0.0.1", port: "9527", ...form }, others);

test.each([
  [" 192.168.001.020. ", "9000"],
  ["192,168,1,20", " 09000"],
  ["１９２．１６８．１．２０", "９０００"],
  ["udp://192.168.1.20:9000", "9527"],
])("%j with port %j is a duplicate, and names its twin", (host, port) => {
  expect(check({ host, port }, [LAPTOP]).errors.host).toMatch(/Show laptop/);
});

test("another port is no duplicate, nor is a discovered receiver's address", () => {
  expect(check({ host: LAPTOP.host }, [LAPTOP]).ok).toBe(true);
  expect(check({ host: STAGE.host }, [STAGE]).ok).toBe(true);
});

test("a label is measured in characters, after its clean-up", () => {
  const label = "🎭".repeat(20) + "é".repeat(20);
  const typed = ` ${label.normalize("NFD")}\n`;
  expect(check({ label: typed }).entry.label).toBe(label);
  expect(check({ label: `${label}x` }).errors.label).toMatch(/has 41/);
});

test("discovered receivers are listed by name, once each, above manual entries", () => {
  const receiver = (name) => ({ name, host: "10.0.0.2", port: 1 });
  const search = {
    receivers: ["Wall", "Booth", "Wall"].map(receiver),
    lost: new Set(),
    settled: true,
    denied: false,
  };
  const items = listItems({
    found: updateFound(NOTHING_FOUND, search, [STAGE]),
    destinations: [LAPTOP, STAGE],
    active: [STAGE],
    deletions: [],
  });
  expect(
    items.map((i) => i.text ?? i.receiver?.name ?? i.destination.label),
  ).toEqual([
    "On this network",
    "Booth",
    "Stage Mac",
    "Wall",
    "Saved",
    "Show laptop",
  ]);
  expect(items[2]).toMatchObject({ isSelected: true, isOffline: true });
});

test("advertised names that are too long for a label keep their endings", () => {
  const name = "TrackOSC Receiver on the front of house Mac";
  expect(labelFrom(`${name} (Main)`)).toMatch(/^TrackOSC.*….*\(Main\)$/);
  expect([...labelFrom(`${name} (Backup)`)]).toHaveLength(40);
});
