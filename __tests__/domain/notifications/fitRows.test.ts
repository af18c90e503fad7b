import {
  countVisibleRows,
  fitRows,
} from '../../../domain/notifications/fitRows';

const MIN_VISIBLE_HEIGHT_DP = 60;

it.each([
  ['changes nothing if all rows fit', 300, 0, false],
  ['ignores a cut through the last row’s padding', 190, 0, false],
  ['leaves out a row that shows too little', 230, 30, false],
  ['keeps a cut row that shows enough', 260, 0, true],
  ['keeps the first row at any height', 40, 0, true],
])('%s', (_, viewportHeightDp, trimDp, isRowCut) => {
  expect(
    fitRows([100, 100, 100], viewportHeightDp, MIN_VISIBLE_HEIGHT_DP),
  ).toEqual({ trimDp, isRowCut });
});

it('returns null while a row within the viewport has no height', () => {
  expect(fitRows([100, undefined], 150, MIN_VISIBLE_HEIGHT_DP)).toBeNull();
});

describe('countVisibleRows', () => {
  it.each([
    ['counts all rows if they fit', [100, 100], 300, 2],
    ['leaves out a row that would show too little', [100, 100, 100], 259, 2],
    ['counts a cut row that would show enough', [100, 100, 100], 260, 3],
    ['counts a short row that fits whole', [100, 48], 140, 2],
    ['counts the first row at any height', [100, 100], 10, 1],
  ])('%s', (_, minRowHeightsDp, viewportHeightDp, expected) => {
    expect(
      countVisibleRows(
        minRowHeightsDp,
        viewportHeightDp,
        MIN_VISIBLE_HEIGHT_DP,
      ),
    ).toBe(expected);
  });
});
