import { type ReactElement, startTransition, useEffect, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import type { ActiveShortcut } from '../../domain/shortcuts/listActiveShortcuts';
import { ShortcutButton } from './ShortcutButton';

const COLUMN_COUNT = 4;
const ROW_HEIGHT_DP = 96;
/** The cut-off row shows that the grid scrolls. */
const VISIBLE_ROW_COUNT = 5.4;
/** The sheet slides in, so its first frames show only the top rows. */
const FIRST_FRAME_ROW_COUNT = 2;
const BATCH_ROW_COUNT = Math.ceil(VISIBLE_ROW_COUNT - FIRST_FRAME_ROW_COUNT);

interface ShortcutGridProps {
  activeShortcuts: ActiveShortcut[];
  /** The rows below the top ones mount only once this is true. */
  isOpen: boolean;
}

export function ShortcutGrid({
  activeShortcuts,
  isOpen,
}: ShortcutGridProps): ReactElement {
  const [mountedRowCount, setMountedRowCount] = useState(FIRST_FRAME_ROW_COUNT);
  const mountedShortcuts = activeShortcuts.slice(
    0,
    mountedRowCount * COLUMN_COUNT,
  );
  const rowCount = Math.ceil(activeShortcuts.length / COLUMN_COUNT);
  const height = ROW_HEIGHT_DP * Math.min(rowCount + 0.2, VISIBLE_ROW_COUNT);

  useEffect(() => {
    if (isOpen && mountedRowCount < rowCount) {
      startTransition(() =>
        setMountedRowCount(mountedRowCount + BATCH_ROW_COUNT),
      );
    }
  }, [isOpen, mountedRowCount, rowCount]);

  return (
    <ScrollView
      testID="shortcut-sheet"
      style={{ height }}
      contentContainerStyle={styles.content}
    >
      {mountedShortcuts.map(activeShortcut => (
        <ShortcutButton
          key={activeShortcut.shortcut.id}
          {...activeShortcut}
          iconSize={56}
          showsLabel
          style={styles.cell}
        />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    paddingHorizontal: 8,
    paddingBottom: 8,
  },
  cell: {
    width: `${100 / COLUMN_COUNT}%`,
    minHeight: ROW_HEIGHT_DP,
    alignItems: 'center',
    paddingHorizontal: 2,
    paddingTop: 8,
  },
});
