import { useMemo } from 'react';
import type { LayoutChangeEvent } from 'react-native';
import { useSafeAreaFrame } from 'react-native-safe-area-context';
import {
  computeLockLayout,
  type LockLayout,
} from '../domain/lock/computeLockLayout';
import { MAX_CONTENT_WIDTH_DP, PAGE_MARGIN_DP } from '../theme/metrics';
import type { Size } from '../types/geometry';
import type { GridArea } from '../types/widget';
import { useLayoutSize } from './useLayoutSize';
import { useLockScene } from './useLockScene';
import { useDeviceStore, useNotificationSettingsStore } from './useStores';

/** Returns the size of the area between the clock and the dock, and that area's `onLayout`. */
export function useContentSize(): [Size, (event: LayoutChangeEvent) => void] {
  const { width, height } = useSafeAreaFrame();
  return useLayoutSize({
    width: Math.min(width, MAX_CONTENT_WIDTH_DP) - 2 * PAGE_MARGIN_DP,
    height: height / 2,
  });
}

/** Divides the `size` from `useContentSize` between the widgets and the notifications. */
export function useLockLayout(
  size: Size,
  occupiedAreas: GridArea[],
): LockLayout {
  const { notificationStyle } = useLockScene();
  const hasAccess = useDeviceStore(state => state.grants.notificationAccess);
  const columnSide = useNotificationSettingsStore(state => state.columnSide);
  return useMemo(
    () =>
      computeLockLayout({
        size,
        occupiedAreas,
        notificationStyle: hasAccess ? notificationStyle : null,
        columnSide,
      }),
    [columnSide, hasAccess, notificationStyle, occupiedAreas, size],
  );
}
