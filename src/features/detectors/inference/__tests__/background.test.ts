import { Background } from "../background";

const setAside = (frame) => ({ ...frame, isCopy: true });

/** Starts an analysis on the second frame, and lists the answer of each. */
async function play(fps, background, analyse = async (frame) => frame) {
  const answers = [];
  for (let id = 0; id < 6; id++) {
    const frame = { id, timestampMs: (1000 * id) / fps };
    const due = () => (id === 1 ? analyse : undefined);
    answers.push(await background.advance(frame, due).catch(String));
  }
  return answers;
}

test("at 30 fps, a copy of the frame is answered three frames later", async () => {
  const answers = await play(30, new Background(setAside));
  expect(answers.findIndex(Boolean)).toBe(4);
  expect(answers.filter(Boolean)).toMatchObject([{ id: 1, isCopy: true }]);
});

test.each([
  ["frames are slow", 10, setAside],
  ["there is no other thread", 30, undefined],
])("a frame gets its own answer when %s", async (_, fps, aside) => {
  const answers = await play(fps, new Background(aside));
  expect(answers[1]).toEqual({ id: 1, timestampMs: 1000 / fps });
});

test("a failure shows in the frame that was due the answer", async () => {
  const fail = () => Promise.reject(new Error("out of memory"));
  const answers = await play(30, new Background(setAside), fail);
  expect(answers[4]).toBe("Error: out of memory");
});
