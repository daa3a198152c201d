/** Points from the start of the row's content. */
export interface RowView {
  readonly left: number;
  readonly right: number;
}

export interface OutOfView {
  readonly count: number;
  /** The centre of the one that lies nearest. */
  readonly nearest: number;
}

/**
 * Counts the chips whose centres lie beyond each end of the view. An end that
 * has any gets a pointer, `pointerWidth` wide, and those under it count too.
 */
export function chipsOutOfView(
  centres: readonly number[],
  { left, right }: RowView,
  pointerWidth: number,
): Record<keyof RowView, OutOfView | null> {
  const before = centres.filter((x) => x < left + pointerWidth);
  const after = centres.filter((x) => x > right - pointerWidth);
  return {
    left: before.some((x) => x < left)
      ? { count: before.length, nearest: Math.max(...before) }
      : null,
    right: after.some((x) => x > right)
      ? { count: after.length, nearest: Math.min(...after) }
      : null,
  };
}
