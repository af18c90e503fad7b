import { type ReactElement, useDeferredValue } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import type { ActiveShortcut } from '../../domain/shortcuts/listActiveShortcuts';
import { ShortcutButton } from './ShortcutButton';

const COLUMN_COUNT = 4;
const ROW_HEIGHT_DP = 96;
/** The cut-off row shows that the grid scrolls. */
const VISIBLE_ROW_COUNT = 5.4;

export function ShortcutGrid({
  activeShortcuts,
}: {
  activeShortcuts: ActiveShortcut[];
}): ReactElement {
  // The rows after the first mount in a render that a touch can interrupt.
  const mountedShortcuts = useDeferredValue(
    activeShortcuts,
    activeShortcuts.slice(0, COLUMN_COUNT),
  );
  const rowCount = Math.ceil(activeShortcuts.length / COLUMN_COUNT);
  const height = ROW_HEIGHT_DP * Math.min(rowCount + 0.2, VISIBLE_ROW_COUNT);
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
