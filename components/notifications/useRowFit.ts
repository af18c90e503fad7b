import { useCallback, useEffect, useRef, useState } from 'react';
import { fitRows } from '../../domain/notifications/fitRows';

interface RowFitState {
  trimDp: number;
  isRowCut: boolean;
  setRowHeight(key: string, heightDp: number): void;
  setViewportHeight(heightDp: number): void;
}

/**
 * Applies `fitRows` to the measured `rows` and the spacer after them. A
 * measurement renders only if it changes the result.
 */
export function useRowFit(
  rows: { key: string }[],
  spacerHeightDp: number,
  minVisibleHeightDp: number,
): RowFitState {
  const rowHeightsDp = useRef(new Map<string, number>());
  const viewportHeightDp = useRef(Infinity);
  const [trimDp, setTrimDp] = useState(0);
  const [isRowCut, setIsRowCut] = useState(false);

  const updateFit = useCallback(() => {
    const fit = fitRows(
      [...rows.map(({ key }) => rowHeightsDp.current.get(key)), spacerHeightDp],
      viewportHeightDp.current,
      minVisibleHeightDp,
    );
    if (fit !== null) {
      setTrimDp(Math.ceil(fit.trimDp));
      setIsRowCut(fit.isRowCut);
    }
  }, [minVisibleHeightDp, rows, spacerHeightDp]);
  useEffect(updateFit, [updateFit]);

  const setRowHeight = useCallback(
    (key: string, heightDp: number) => {
      rowHeightsDp.current.set(key, heightDp);
      updateFit();
    },
    [updateFit],
  );

  function setViewportHeight(heightDp: number): void {
    viewportHeightDp.current = heightDp;
    updateFit();
  }

  return { trimDp, isRowCut, setRowHeight, setViewportHeight };
}
