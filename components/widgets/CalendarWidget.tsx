import isEqual from 'fast-deep-equal';
import { memo, type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { formatDate } from '../../domain/time/formatTime';
import { buildAgenda } from '../../domain/widgets/agenda';
import { useLockScene } from '../../hooks/useLockScene';
import { useServices } from '../../hooks/useServices';
import { useCalendarStore, useDeviceStore } from '../../hooks/useStores';
import { useWidgetTimeMs } from '../../hooks/useWidgetTimeMs';
import { AgendaRow, type AgendaRowProps, getAgendaRowProps } from './AgendaRow';
import { WidgetMessage } from './WidgetMessage';
import type { WidgetProps } from './widgetSize';
import { widgetStyles } from './widgetStyles';
import { WidgetText } from './WidgetText';

const ROW_HEIGHT_DP = 48;
const HEADING_HEIGHT_DP = 36;

export function CalendarWidget({ placement, size }: WidgetProps): ReactElement {
  const { permissions } = useServices();
  const { requestAction } = useLockScene();
  const isGranted = useDeviceStore(state => state.grants.calendar);

  async function requestAccess(): Promise<void> {
    // The permission dialog is another Activity, which the host covers while locked.
    if (await requestAction({ type: 'unlock' })) {
      await permissions.requestPermission('calendar');
    }
  }

  return isGranted ? (
    <Agenda placement={placement} size={size} />
  ) : (
    <WidgetMessage
      size={size}
      icon="calendar-day"
      title="Show your events"
      action={{ label: 'Allow calendar', onPress: requestAccess }}
    />
  );
}

function Agenda({ placement, size }: WidgetProps): ReactElement {
  const { loadStatus, events } = useCalendarStore(state => state);
  const timeMs = useWidgetTimeMs(placement.profileId);
  const settings = useDeviceStore(state => state.timeSettings);
  const hasHeading = size.height >= HEADING_HEIGHT_DP + 2 * ROW_HEIGHT_DP;
  const listHeightDp = size.height - (hasHeading ? HEADING_HEIGHT_DP : 0);
  const rowCount = Math.max(1, Math.floor(listHeightDp / ROW_HEIGHT_DP));
  const entries = useMemo(
    () => buildAgenda(events, timeMs, settings, rowCount),
    [events, rowCount, settings, timeMs],
  );

  if (loadStatus === 'loading') {
    return <WidgetMessage size={size} icon="calendar-day" title="Calendar" />;
  }
  if (loadStatus === 'failed') {
    return (
      <WidgetMessage
        size={size}
        icon="calendar-xmark"
        title="Can’t read events"
        detail="Retries at next wake"
      />
    );
  }
  if (entries.length === 0) {
    return (
      <WidgetMessage
        size={size}
        icon="calendar-check"
        title="No events today"
        detail="Your week is clear"
      />
    );
  }
  const formatHeading = (): string =>
    entries.some(entry => entry.isToday)
      ? formatDate(timeMs, settings, { weekday: 'long', day: 'numeric' })
      : 'No events today';
  return (
    <AgendaCard
      heading={hasHeading ? formatHeading() : null}
      rows={entries.map(entry => getAgendaRowProps(entry, size))}
      isFull={entries.length === rowCount}
    />
  );
}

interface AgendaCardProps {
  heading: string | null;
  rows: AgendaRowProps[];
  isFull: boolean;
}

/** Each clock tick rebuilds the agenda, so the props are compared by value. */
const AgendaCard = memo(function AgendaCardView({
  heading,
  rows,
  isFull,
}: AgendaCardProps): ReactElement {
  const hasHeading = heading !== null;
  return (
    <View style={[widgetStyles.card, hasHeading && styles.tallCard]}>
      {hasHeading && (
        <WidgetText variant="caption" weight="semiBold" color="accent">
          {heading}
        </WidgetText>
      )}
      <View style={isFull || !hasHeading ? styles.fullList : styles.shortList}>
        {rows.map(row => (
          <AgendaRow key={row.id} {...row} />
        ))}
        {hasHeading && !isFull && (
          <WidgetText variant="caption" color="textSecondary">
            No more this week
          </WidgetText>
        )}
      </View>
    </View>
  );
}, isEqual);

const styles = StyleSheet.create({
  tallCard: { paddingTop: 12, paddingBottom: 4 },
  fullList: { flex: 1, justifyContent: 'space-evenly' },
  shortList: { flex: 1, gap: 8, paddingTop: 8 },
});
