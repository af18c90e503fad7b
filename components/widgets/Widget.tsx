import { type ComponentType, memo, type ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { isBuiltInWidget } from '../../domain/widgets/builtInWidgets';
import type { Size } from '../../types/geometry';
import type { BuiltInWidgetName, WidgetPlacement } from '../../types/widget';
import { ErrorBoundary } from '../ui/ErrorBoundary';
import { AlarmWidget } from './AlarmWidget';
import { AppWidget } from './AppWidget';
import { BatteryWidget } from './BatteryWidget';
import { CalendarWidget } from './CalendarWidget';
import { MusicWidget } from './MusicWidget';
import { WidgetMessage } from './WidgetMessage';
import { classifyWidgetSize, type WidgetProps } from './widgetSize';

const BUILT_IN_COMPONENTS: Record<
  BuiltInWidgetName,
  ComponentType<WidgetProps>
> = {
  calendar: CalendarWidget,
  music: MusicWidget,
  battery: BatteryWidget,
  alarm: AlarmWidget,
};

/** Fills a parent of `width` and `height`, without clipping its content. A render error affects no other widget. */
export const Widget = memo(function WidgetView({
  placement,
  width,
  height,
}: Size & { placement: WidgetPlacement }): ReactElement {
  const { fontScale } = useWindowDimensions();
  const size = classifyWidgetSize({ width, height }, fontScale);
  const { provider } = placement;
  const Content = isBuiltInWidget(provider)
    ? BUILT_IN_COMPONENTS[provider]
    : AppWidget;

  function renderError(retry: () => void): ReactElement {
    return (
      <WidgetMessage
        size={size}
        icon="triangle-exclamation"
        title="Widget stopped"
        action={{ label: 'Try again', onPress: retry }}
      />
    );
  }

  return (
    <ErrorBoundary renderFallback={renderError}>
      <Content placement={placement} size={size} />
    </ErrorBoundary>
  );
});
