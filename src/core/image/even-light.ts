/** Pixels of a row that share one estimate of ink and paper. */
const BLOCK = 4;

/** Blocks each way that hold both a bar and a space, at three pixels a module. */
const REACH = 3;

/** With less than this share of its row's contrast, a block is a quiet zone. */
const PLAIN = 0.3;

/**
 * Stretches each row, in place, between the ink and the paper nearby. zxing
 * reads bars with one threshold a row, which a shadow across them defeats.
 */
export function evenLight(pixels: Uint8Array, width: number): void {
  const blocks = Math.ceil(width / BLOCK);
  const [paper, ink, scratch] = [0, 1, 2].map(() => new Int16Array(blocks));
  for (let start = 0; start < pixels.length; start += width) {
    const row = pixels.subarray(start, start + width);
    paper.fill(0);
    ink.fill(-255);
    // Ink is negated, so that the same steps serve both.
    for (let x = 0; x < width; x++) {
      const block = (x / BLOCK) | 0;
      paper[block] = Math.max(paper[block], row[x]);
      ink[block] = Math.max(ink[block], -row[x]);
    }
    bridgeDips(paper, scratch);
    bridgeDips(ink, scratch);
    extendOverQuietZones(paper, ink, scratch);
    for (let block = 0, x = 0; block < blocks; block++) {
      const gain = 191 / Math.max(1, paper[block] + ink[block]);
      for (const end = Math.min(width, x + BLOCK); x < end; x++) {
        row[x] = Math.max(0, Math.min(255, 32 + (row[x] + ink[block]) * gain));
      }
    }
  }
}

/** A morphological closing: it fills narrow dips, and leaves a shadow's edge where it is. */
function bridgeDips(levels: Int16Array, raised: Int16Array): void {
  const last = levels.length - 1;
  for (let i = 0; i <= last; i++) {
    let highest = -255;
    for (let j = Math.max(0, i - REACH); j <= Math.min(last, i + REACH); j++)
      highest = Math.max(highest, levels[j]);
    raised[i] = highest;
  }
  for (let i = 0; i <= last; i++) {
    let lowest = 255;
    for (let j = Math.max(0, i - REACH); j <= Math.min(last, i + REACH); j++)
      lowest = Math.min(lowest, raised[j]);
    levels[i] = lowest;
  }
}

/** Gives each plain block the levels of the nearest one with bars. */
function extendOverQuietZones(
  paper: Int16Array,
  ink: Int16Array,
  nearest: Int16Array,
): void {
  let least = 0;
  for (let i = 0; i < paper.length; i++)
    least = Math.max(least, PLAIN * (paper[i] + ink[i]));
  let barred = -paper.length;
  for (let i = 0; i < paper.length; i++) {
    if (paper[i] + ink[i] >= least) barred = i;
    nearest[i] = barred;
  }
  barred = 3 * paper.length;
  for (let i = paper.length - 1; i >= 0; i--) {
    if (nearest[i] === i) barred = i;
    const from = barred - i < i - nearest[i] ? barred : nearest[i];
    paper[i] = paper[from];
    ink[i] = ink[from];
  }
}
