import { type ReactElement, useCallback, useMemo } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { listItems } from '../../../domain/notifications/feedQueries';
import {
  buildCardRows,
  type CardRow,
  listExpansionKeys,
} from '../../../domain/notifications/feedRows';
import { countVisibleRows } from '../../../domain/notifications/fitRows';
import { formatCount } from '../../../domain/text';
import { useIsTextLarge } from '../../../hooks/useScaledWidth';
import type { Feed, FeedMedia } from '../../../types/notificationFeed';
import { CARD_SURFACE } from '../../lock/surfaces';
import { CARD_GAP_DP } from '../cardMetrics';
import { FeedList } from '../FeedList';
import { MediaPlayer } from '../MediaPlayer';
import { useSessionState } from '../useSessionState';
import { NotificationCard } from './NotificationCard';
import { StackHeader } from './StackHeader';
import { SummaryRow } from './SummaryRow';

/** At the default font scale, including the gap below a card. */
const MIN_ROW_HEIGHTS_DP = { oneLineCard: 72, twoLineCard: 94, other: 48 };
/** A card's icon, app name and title. */
const MIN_VISIBLE_CARD_HEIGHT_DP = 64;

type SetExpanded = (keys: string[], isExpanded: boolean) => void;

/** Holds the expanded state, because the list unmounts cards that scroll out of view. */
export function CardRows({
  feed,
  maxHeightDp,
}: {
  feed: Feed;
  maxHeightDp: number;
}): ReactElement {
  const { fontScale } = useWindowDimensions();
  const [expandedKeys, setExpandedKeys] = useSessionState<string[]>([]);
  const rows = useMemo(
    () => buildCardRows(feed, new Set(expandedKeys)),
    [expandedKeys, feed],
  );
  const visibleRowCount = countVisibleRows(
    rows.map(row => getMinHeightDp(row) * Math.min(fontScale, 1)),
    maxHeightDp,
    MIN_VISIBLE_CARD_HEIGHT_DP,
  );
  const setExpanded = useCallback<SetExpanded>(
    (keys, isExpanded) =>
      setExpandedKeys(current =>
        isExpanded
          ? [...current, ...keys]
          : current.filter(key => !keys.includes(key)),
      ),
    [setExpandedKeys],
  );
  const renderCardRow = useCallback(
    (row: CardRow) => renderRow(row, setExpanded),
    [setExpanded],
  );

  return (
    <FeedList
      rows={rows}
      visibleRowCount={visibleRowCount}
      minVisibleRowHeightDp={MIN_VISIBLE_CARD_HEIGHT_DP}
      renderRow={renderCardRow}
    />
  );
}

function getMinHeightDp(row: CardRow): number {
  if (row.type !== 'notification') {
    return MIN_ROW_HEIGHTS_DP.other;
  }
  const { title, summary } = row.items[0].content;
  return title !== null && summary !== null
    ? MIN_ROW_HEIGHTS_DP.twoLineCard
    : MIN_ROW_HEIGHTS_DP.oneLineCard;
}

function renderRow(row: CardRow, setExpanded: SetExpanded): ReactElement {
  switch (row.type) {
    case 'notification':
      return <NotificationCard row={row} onExpandedChange={setExpanded} />;
    case 'stackHeader':
      return (
        <StackHeader
          group={row.group}
          onCollapse={() => setExpanded(listExpansionKeys(row.group), false)}
        />
      );
    case 'media':
      return <MediaCard media={row.media} />;
    case 'silent':
      return (
        <View style={styles.cell}>
          <SummaryRow
            icon="bell-slash"
            label={formatCount(
              listItems(row.groups).length,
              'silent notification',
            )}
            groups={row.groups}
            isExpanded={row.isExpanded}
            onPress={() => setExpanded([row.key], !row.isExpanded)}
          />
        </View>
      );
  }
}

function MediaCard({ media }: { media: FeedMedia }): ReactElement {
  const isTextLarge = useIsTextLarge();
  return (
    <View style={styles.mediaCard}>
      <MediaPlayer {...media} isStacked={isTextLarge} />
    </View>
  );
}

const styles = StyleSheet.create({
  cell: { paddingBottom: CARD_GAP_DP },
  mediaCard: { ...CARD_SURFACE, marginBottom: CARD_GAP_DP },
});
