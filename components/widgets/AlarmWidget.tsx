import { type ReactElement, useDeferredValue } from 'react';
import { HOUR_MS } from '../../domain/time/durations';
import { formatTime, formatTimeParts } from '../../domain/time/formatTime';
import { formatRelativeStart } from '../../domain/widgets/agenda';
import { useDeviceStore } from '../../hooks/useStores';
import { useWidgetTimeMs } from '../../hooks/useWidgetTimeMs';
import { ValueWidget } from './ValueWidget';
import { WidgetMessage } from './WidgetMessage';
import type { WidgetProps } from './widgetSize';

/** The ring fills by one step in each of these hours before the alarm. */
const RING_HOUR_COUNT = 24;

export function AlarmWidget({ placement, size }: WidgetProps): ReactElement {
  const alarmTimeMs = useDeviceStore(state => state.nextAlarmTimeMs);
  const timeMs = useWidgetTimeMs(placement.profileId);
  const settings = useDeviceStore(state => state.timeSettings);
  // The ring is decorative, so redrawing it need not delay a wake.
  const remainingHours = useDeferredValue(
    alarmTimeMs === null
      ? RING_HOUR_COUNT
      : Math.ceil((alarmTimeMs - timeMs) / HOUR_MS),
  );

  if (alarmTimeMs === null) {
    return <WidgetMessage size={size} icon="bell-slash" title="No alarm set" />;
  }
  const { hour, minute, dayPeriod } = formatTimeParts(alarmTimeMs, settings);
  const caption = formatRelativeStart(alarmTimeMs, timeMs, settings);
  return (
    <ValueWidget
      size={size}
      label={`Next alarm ${formatTime(alarmTimeMs, settings)}, ${caption}`}
      value={`${hour}:${minute}`}
      suffix={dayPeriod}
      caption={caption}
      icon="bell"
      color="warning"
      fraction={1 - remainingHours / RING_HOUR_COUNT}
    />
  );
}
