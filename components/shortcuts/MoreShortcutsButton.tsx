import {
  type ReactElement,
  useDeferredValue,
  useEffect,
  useMemo,
  useState,
} from 'react';
import { StyleSheet } from 'react-native';
import type { ActiveShortcut } from '../../domain/shortcuts/listActiveShortcuts';
import { DOCK_SLOT_COUNT } from '../../domain/shortcuts/shortcutList';
import { formatCount } from '../../domain/text';
import { useCanPreload } from '../../hooks/useCanPreload';
import { useScreenOffHandler } from '../../hooks/useScreenOffHandler';
import { useServices } from '../../hooks/useServices';
import { selectIsLockScreenShowing } from '../../store/lockStore';
import { subscribeToChange } from '../../store/subscribeToChange';
import { LOCK_COLORS } from '../../theme/colors';
import { getTileShape, TOUCH_TARGET_DP } from '../../theme/metrics';
import { AppText } from '../ui/AppText';
import { BottomSheet } from '../ui/BottomSheet';
import { Touchable } from '../ui/Touchable';
import { ShortcutGrid } from './ShortcutGrid';

/** The dock's "+n" button, and the sheet of all shortcuts that it opens. */
export function MoreShortcutsButton({
  activeShortcuts,
}: {
  activeShortcuts: ActiveShortcut[];
}): ReactElement {
  const { lockStore } = useServices();
  // `unmounted` skips the exit animation, which cannot run once the Activity has paused.
  const [sheetState, setSheetState] = useState<'unmounted' | 'open' | 'closed'>(
    'unmounted',
  );
  const overflowCount = activeShortcuts.length - DOCK_SLOT_COUNT;
  // With equal props, the commit that starts the slide renders none of the sheet's views.
  const isGridOpen = useDeferredValue(sheetState === 'open');
  const sheetProps = useMemo(
    () => ({
      title: 'Shortcuts',
      headerTrailing: (
        <AppText variant="secondary" color="textSecondary">
          {activeShortcuts.length}
        </AppText>
      ),
      isScrollable: false,
      onClose: () => setSheetState('closed'),
      children: (
        <ShortcutGrid activeShortcuts={activeShortcuts} isOpen={isGridOpen} />
      ),
    }),
    [activeShortcuts, isGridOpen],
  );

  useScreenOffHandler(() => setSheetState('unmounted'));
  useEffect(
    () =>
      subscribeToChange(lockStore, selectIsLockScreenShowing, () =>
        setSheetState('unmounted'),
      ),
    [lockStore],
  );

  // The sheet mounts before the tap, so it slides in at once.
  if (useCanPreload() && sheetState === 'unmounted') {
    setSheetState('closed');
  }

  return (
    <>
      <Touchable
        aria-label={formatCount(overflowCount, 'more shortcut')}
        onPress={() => setSheetState('open')}
        style={styles.button}
      >
        <AppText weight="medium" maxFontSizeMultiplier={1.2}>
          +{overflowCount}
        </AppText>
      </Touchable>
      {sheetState !== 'unmounted' && (
        <BottomSheet
          isVisible={sheetState === 'open'}
          staysMounted
          {...sheetProps}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  button: {
    ...getTileShape(TOUCH_TARGET_DP),
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 1,
    borderColor: LOCK_COLORS.border,
    backgroundColor: LOCK_COLORS.surface,
  },
});
