import type { RowFilter, Rows } from "../model";

/** Copies the rows that pass `filter` out of a detector's outputs. */
export function selectRows(
  outputs: readonly Float32Array[],
  { rowCount, scoreColumns, minScore }: RowFilter,
): Rows {
  const [scores] = outputs;
  const scoresPerRow = scores.length / rowCount;
  const kept: number[] = [];
  for (let row = 0; row < rowCount; row++) {
    const start = row * scoresPerRow;
    if (scoreColumns.some((column) => scores[start + column] >= minScore)) {
      kept.push(row);
    }
  }
  return {
    indices: Int32Array.from(kept),
    outputs: outputs.map((output) => {
      const length = output.length / rowCount;
      const rows = new Float32Array(kept.length * length);
      kept.forEach((row, at) =>
        rows.set(
          output.subarray(row * length, (row + 1) * length),
          at * length,
        ),
      );
      return rows;
    }),
  };
}
