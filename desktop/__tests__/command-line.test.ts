import { targetsArgument } from "../command-line";

const read = (...texts) =>
  texts.reduce((earlier, text) => targetsArgument(text, earlier), undefined);

test.each([
  ["127.0.0.1:9000", "standard", "127.0.0.1", 9000],
  ["show.local", "standard", "show.local", 9527],
  ["tuio=show.local", "tuio", "show.local", 3333],
  ["tuio=[::1]:4000", "tuio", "::1", 4000],
  [" Channels = udp://127.0.0.1:7000", "channels", "127.0.0.1", 7000],
  ["TrackOSC=::1", "trackosc", "::1", 9527],
])("--to %s", (text, format, host, port) => {
  expect(read(text)).toEqual([{ format, host, port }]);
});

test("--to adds up, in order, and a repeat is one receiver", () => {
  const targets = read("a:1", "tuio=a", "A:1", "b:1", "c:1", "b:1");
  expect(targets.map(({ host, port }) => host + port)).toEqual([
    "a1",
    "a3333",
    "b1",
    "c1",
  ]);
});

test.each([
  [["midi=a:1"], /no format “midi”.*channels/],
  [["tuio="], /Enter an IP address/],
  [["a:1", "tuio=a:1"], /a:1 already gets standard/],
  [["a:1", "a:2", "a:3", "a:4", "a:5"], /at most 4/],
])("%j is refused", (texts, message) => {
  expect(() => read(...texts)).toThrow(message);
});
