import { ScenePacer } from "../scene-pacer";

let drawn;
let pacer;
let isHot;

beforeEach(() => {
  jest.useFakeTimers();
  drawn = [];
  isHot = false;
  pacer = new ScenePacer(
    (scene) =>
      drawn.push(scene && { ...scene, lagMs: performance.now() - scene.atMs }),
    () => isHot,
  );
});

function play(gapsMs) {
  gapsMs.forEach((gapMs, id) => {
    pacer.offer({ id, atMs: performance.now() });
    jest.advanceTimersByTime(gapMs);
  });
}

test("never draws inside the call that follows a send", () => {
  pacer.offer({ id: 0 });
  expect(drawn).toEqual([]);
  jest.advanceTimersByTime(0);
  expect(drawn).toHaveLength(1);
});

test("draws 30 times a second from 125, and ends on the newest", () => {
  play(Array(1250).fill(8));
  expect(drawn.length).toBeGreaterThanOrEqual(299);
  expect(drawn.length).toBeLessThanOrEqual(301);
  jest.advanceTimersByTime(40);
  expect(drawn.at(-1).id).toBe(1249);
});

test("draws 10 times a second while the phone is hot", () => {
  isHot = true;
  play(Array(1250).fill(8));
  expect(Math.abs(drawn.length - 100)).toBeLessThanOrEqual(1);
});

test("draws every frame of a jittery 30 fps camera without delay", () => {
  play(Array(100).fill([38, 27, 35]).flat());
  expect(drawn).toHaveLength(300);
  expect(Math.max(...drawn.map(({ lagMs }) => lagMs))).toBe(0);
});

test("clears at once, and a waiting scene does not follow", () => {
  pacer.offer({ id: 0 });
  pacer.offer(null);
  jest.advanceTimersByTime(100);
  expect(drawn).toEqual([null]);
});
