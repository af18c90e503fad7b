import { type ReactElement, useCallback, useMemo } from 'react';
import {
  FlatList,
  type ListRenderItem,
  type NativeScrollEvent,
  StyleSheet,
  View,
} from 'react-native';
import { useLockScene } from '../../hooks/useLockScene';
import { useServices } from '../../hooks/useServices';
import { LOCK_COLORS } from '../../theme/colors';
import { RADII } from '../../theme/metrics';
import type { GradientStop } from '../../types/artwork';
import { VerticalGradient } from '../appearance/VerticalGradient';
import { CellTransitionProvider, FeedCell } from './FeedCell';
import { OverflowDots } from './OverflowDots';
import { useRowFit } from './useRowFit';
import { useSessionState } from './useSessionState';

/** In viewport heights. */
const WINDOW_SIZE = 5;
const SCROLL_ANCHOR = { minIndexForVisible: 0 };
const RENDER_BATCH_ROW_COUNT = 5;
/** Replaces the deferred rows, so that the list overflows and can scroll to them. */
const SPACER_HEIGHT_DP = 100;
const SCROLL_TOLERANCE_DP = 8;
const FADE_STOPS: GradientStop[] = [
  [0, LOCK_COLORS.sheet, 0],
  [0.8, LOCK_COLORS.sheet, 1],
];

type ScrollPosition = 'start' | 'middle' | 'end';

function getScrollPosition(
  { contentOffset, contentSize, layoutMeasurement }: NativeScrollEvent,
  hasSpacer: boolean,
): ScrollPosition {
  if (contentOffset.y <= SCROLL_TOLERANCE_DP) {
    return 'start';
  }
  const maxOffsetDp = contentSize.height - layoutMeasurement.height;
  return hasSpacer || contentOffset.y < maxOffsetDp - SCROLL_TOLERANCE_DP
    ? 'middle'
    : 'end';
}

interface FeedListProps<Row> {
  rows: Row[];
  /** If set, the rows after this many mount only at the first touch or scroll. */
  visibleRowCount?: number;
  /** The list ends before a row that would show less than this. */
  minVisibleRowHeightDp?: number;
  renderRow(row: Row, index: number): ReactElement;
}

/** A virtualized list that is only as tall as its rows, and fades out a row that it cuts off. */
export function FeedList<Row extends { key: string }>({
  rows,
  visibleRowCount,
  minVisibleRowHeightDp = 0,
  renderRow,
}: FeedListProps<Row>): ReactElement {
  const { setInteraction } = useServices().notificationFeed;
  const { isPreview } = useLockScene();
  const [mountsOffscreenRows, setMountsOffscreenRows] = useSessionState(
    visibleRowCount === undefined,
  );
  const [position, setPosition] = useSessionState<ScrollPosition>('start');
  const listedRows = useMemo(
    () => (mountsOffscreenRows ? rows : rows.slice(0, visibleRowCount)),
    [mountsOffscreenRows, rows, visibleRowCount],
  );
  const hasSpacer = listedRows.length < rows.length;
  const spacerHeightDp = hasSpacer ? SPACER_HEIGHT_DP : 0;
  const { trimDp, isRowCut, setRowHeight, setViewportHeight } = useRowFit(
    listedRows,
    spacerHeightDp,
    minVisibleRowHeightDp,
  );
  const hasFade = position === 'start' ? isRowCut : position === 'middle';

  const renderItem = useCallback<ListRenderItem<Row>>(
    ({ item, index }) => (
      <View
        onLayout={event =>
          setRowHeight(item.key, event.nativeEvent.layout.height)
        }
      >
        {renderRow(item, index)}
      </View>
    ),
    [renderRow, setRowHeight],
  );

  return (
    <View
      onLayout={event => setViewportHeight(event.nativeEvent.layout.height)}
      style={styles.frame}
    >
      <View style={[styles.viewport, { marginBottom: trimDp }]}>
        <CellTransitionProvider>
          <FlatList
            testID={isPreview ? undefined : 'notification-list'}
            data={listedRows}
            renderItem={renderItem}
            // The extra rows mount in the commit that removes the spacer.
            initialNumToRender={(visibleRowCount ?? 0) + RENDER_BATCH_ROW_COUNT}
            CellRendererComponent={FeedCell}
            // Android follows the anchor row through its transition, which would scroll an arrival out of view.
            maintainVisibleContentPosition={
              position === 'start' ? undefined : SCROLL_ANCHOR
            }
            maxToRenderPerBatch={RENDER_BATCH_ROW_COUNT}
            windowSize={WINDOW_SIZE}
            // Clipping detaches views that a layout animation is about to move.
            removeClippedSubviews={false}
            showsVerticalScrollIndicator={false}
            onScroll={event => {
              setMountsOffscreenRows(true);
              setPosition(getScrollPosition(event.nativeEvent, hasSpacer));
            }}
            onTouchStart={() => setMountsOffscreenRows(true)}
            onScrollBeginDrag={() => setInteraction('scroll', true)}
            onScrollEndDrag={() => setInteraction('scroll', false)}
            style={styles.list}
            contentContainerStyle={{ paddingBottom: spacerHeightDp }}
          />
        </CellTransitionProvider>
        {/* `fadingEdgeLength` fades both edges at every scroll offset. */}
        {hasFade && (
          <View style={styles.fade}>
            <VerticalGradient stops={FADE_STOPS} />
          </View>
        )}
      </View>
      {position !== 'end' && <OverflowDots trimDp={trimDp} />}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flexShrink: 1 },
  viewport: {
    flexShrink: 1,
    overflow: 'hidden',
    borderRadius: RADII.section,
  },
  list: { flexGrow: 0 },
  fade: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    height: 26,
    pointerEvents: 'none',
  },
});
