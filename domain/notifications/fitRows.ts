/** A row's bottom padding and gap, whose loss cuts off no text. */
const CUT_TOLERANCE_DP = 12;

interface RowFit {
  /** The height to remove from the viewport so that it ends after a whole row. */
  trimDp: number;
  isRowCut: boolean;
}

/**
 * Decides how a list that is scrolled to its start ends. A last row that would
 * show less than `minVisibleHeightDp` is left out, unless it is the only one.
 * Returns null while a row within the viewport has no height yet.
 */
export function fitRows(
  rowHeightsDp: (number | undefined)[],
  viewportHeightDp: number,
  minVisibleHeightDp: number,
): RowFit | null {
  let remainingDp = viewportHeightDp;
  for (const [index, heightDp] of rowHeightsDp.entries()) {
    if (heightDp === undefined) {
      return null;
    }
    if (heightDp - CUT_TOLERANCE_DP > remainingDp) {
      const isRowCut = index === 0 || remainingDp >= minVisibleHeightDp;
      return { trimDp: isRowCut ? 0 : Math.max(remainingDp, 0), isRowCut };
    }
    remainingDp -= heightDp;
  }
  return { trimDp: 0, isRowCut: false };
}

/**
 * Returns how many rows `fitRows` can show at most, if each row is at least as
 * tall as its entry in `minRowHeightsDp`.
 */
export function countVisibleRows(
  minRowHeightsDp: number[],
  viewportHeightDp: number,
  minVisibleHeightDp: number,
): number {
  let remainingDp = viewportHeightDp;
  for (const [index, heightDp] of minRowHeightsDp.entries()) {
    const requiredDp = Math.min(
      heightDp - CUT_TOLERANCE_DP,
      minVisibleHeightDp,
    );
    if (index > 0 && remainingDp < requiredDp) {
      return index;
    }
    remainingDp -= heightDp;
  }
  return minRowHeightsDp.length;
}
