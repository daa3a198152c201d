import { FramePool } from "../frame-pool";

const LUMA = [1, 2, 3, 4, 5, 6, 7, 8];

function videoFrame(format, bytes, layout = []) {
  return {
    format,
    visibleRect: { width: 4, height: 2 },
    allocationSize: () => bytes.length,
    async copyTo(target) {
      (ArrayBuffer.isView(target) ? target : new Uint8Array(target)).set(bytes);
      return layout;
    },
  };
}

const samplesOf = ({ luma, chroma }) =>
  [luma, chroma.u, chroma.v].map(({ data }) => [...data]);
const i420 = videoFrame("I420", [...LUMA, 10, 11, 20, 21]);

test("I420 and NV12 give the same planes", async () => {
  const nv12 = videoFrame(
    "NV12",
    [...LUMA, 10, 20, 11, 21],
    [
      { offset: 0, stride: 4 },
      { offset: 8, stride: 4 },
    ],
  );
  for (const video of [i420, nv12]) {
    expect(samplesOf(await new FramePool().copy(video))).toEqual([
      LUMA,
      [10, 11],
      [20, 21],
    ]);
  }
});

test("other formats become BT.601", async () => {
  const red = [255, 0, 0, 255];
  const white = [255, 255, 255, 255];
  const row = [red, red, white, white].flat();
  expect(
    samplesOf(await new FramePool().copy(videoFrame("BGRX", [...row, ...row]))),
  ).toEqual([
    [82, 82, 235, 235, 82, 82, 235, 235],
    [90, 128],
    [240, 128],
  ]);
});

test.each([
  [1, false, 2, [5, 1, 6, 2, 7, 3, 8, 4], [10, 11]],
  [2, false, 4, [8, 7, 6, 5, 4, 3, 2, 1], [11, 10]],
  [3, false, 2, [4, 8, 3, 7, 2, 6, 1, 5], [11, 10]],
  [0, true, 4, [4, 3, 2, 1, 8, 7, 6, 5], [11, 10]],
  [1, true, 2, [1, 5, 2, 6, 3, 7, 4, 8], [10, 11]],
])(
  "%i quarter turns clockwise, then a flip: %s",
  async (quarterTurns, isFlipped, width, luma, u) => {
    const pool = new FramePool();
    const change = { quarterTurns, isFlipped };
    const turned = pool.reorient(await pool.copy(i420), change);
    expect(turned.luma.width).toBe(width);
    expect(samplesOf(turned)).toEqual([luma, u, u.map((value) => value + 10)]);
  },
);

test("a buffer is used again only after its release", async () => {
  const pool = new FramePool();
  const first = await pool.copy(i420);
  expect((await pool.copy(i420)).luma.data.buffer).not.toBe(
    first.luma.data.buffer,
  );
  first.release();
  expect((await pool.copy(i420)).luma.data.buffer).toBe(first.luma.data.buffer);
});
