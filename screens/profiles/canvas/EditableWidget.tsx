import type { ReactElement } from 'react';
import {
  type AccessibilityActionEvent,
  AccessibilityInfo,
  StyleSheet,
  View,
} from 'react-native';
import Animated, {
  useAnimatedStyle,
  useDerivedValue,
  withTiming,
} from 'react-native-reanimated';
import { Widget } from '../../../components/widgets/Widget';
import { getAreaFrame } from '../../../domain/lock/computeLockLayout';
import {
  type EditableArea,
  getResizableEdges,
} from '../../../domain/widgets/dragGeometry';
import { listAreaActions } from '../../../domain/widgets/listAreaActions';
import { useServices } from '../../../hooks/useServices';
import { RADII, TIMING } from '../../../theme/metrics';
import type { Size } from '../../../types/geometry';
import type { GridArea, WidgetPlacement } from '../../../types/widget';
import { SelectionFrame } from './SelectionFrame';
import type { CanvasFeedback } from './useCanvasGesture';
import { WidgetCover } from './WidgetCover';

interface EditableWidgetProps extends CanvasFeedback {
  placement: WidgetPlacement;
  item: EditableArea;
  label: string;
  otherAreas: GridArea[];
  gridSize: Size;
  isSelected: boolean;
  needsPro: boolean;
  onSelect(placementId: string): void;
}

function describeArea({ x, y, w, h }: GridArea): string {
  return `column ${x + 1}, row ${y + 1}, ${w} by ${h}`;
}

export function EditableWidget({
  placement,
  item,
  label,
  otherAreas,
  gridSize,
  isSelected,
  needsPro,
  drag,
  heldId,
  onSelect,
}: EditableWidgetProps): ReactElement {
  const { id } = placement;
  const { widgetEditor } = useServices();
  const savedFrame = getAreaFrame(placement, gridSize);
  const savedSize = { width: savedFrame.width, height: savedFrame.height };
  const areaActions = listAreaActions(item, otherAreas);
  const ownDrag = useDerivedValue(() =>
    drag.value?.item.id === id ? drag.value : null,
  );

  const frameStyle = useAnimatedStyle(() => {
    const current = ownDrag.value;
    const isFloating = current !== null && !current.isDropped;
    const { left, top, width, height } = current
      ? getAreaFrame(
          isFloating ? current.floatingArea : current.targetArea,
          gridSize,
        )
      : savedFrame;
    const animateTo = (value: number): number =>
      isFloating ? value : withTiming(value, TIMING);
    return {
      width: animateTo(width),
      height: animateTo(height),
      transform: [
        { translateX: animateTo(left) },
        { translateY: animateTo(top) },
      ],
    };
  });
  const deleteHintStyle = useAnimatedStyle(() => ({
    opacity: withTiming(heldId.value === id ? 1 : 0, TIMING),
  }));

  function handleAction({
    nativeEvent: { actionName },
  }: AccessibilityActionEvent): void {
    const area = areaActions.find(({ name }) => name === actionName)?.area;
    if (area) {
      widgetEditor.setWidgetArea(id, area);
      AccessibilityInfo.announceForAccessibility(describeArea(area));
    } else if (actionName === 'delete') {
      widgetEditor.deleteWidget(id);
    } else {
      onSelect(id);
    }
  }

  return (
    <Animated.View
      accessible
      role="button"
      aria-label={`${label}, ${describeArea(placement)}${needsPro ? ', needs Pro' : ''}`}
      aria-selected={isSelected}
      accessibilityActions={[
        { name: 'activate' },
        ...areaActions.map(action => ({
          name: action.name,
          label: action.label,
        })),
        { name: 'delete', label: 'Delete' },
      ]}
      onAccessibilityAction={handleAction}
      testID="editable-widget"
      style={[styles.frame, isSelected && styles.selected, frameStyle]}
    >
      {/* The content keeps its saved size during a resize, because each change is sent to the provider. */}
      <View aria-hidden style={styles.content}>
        <View style={savedSize}>
          <Widget placement={placement} {...savedSize} />
        </View>
        {needsPro && (
          <WidgetCover
            icon="eye-slash"
            label={placement.w > 1 ? `${label} needs Pro` : 'Pro'}
            fill="sheet"
            color="text"
          />
        )}
        <Animated.View
          testID="delete-hint"
          style={[StyleSheet.absoluteFill, deleteHintStyle]}
        >
          <WidgetCover
            icon="trash"
            label={placement.w > 1 ? 'Release to delete' : 'Delete'}
            fill="dangerSoft"
            color="danger"
          />
        </Animated.View>
      </View>
      {isSelected && <SelectionFrame edges={getResizableEdges(item)} />}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  frame: { position: 'absolute', left: 0, top: 0 },
  selected: { zIndex: 2 },
  content: {
    flex: 1,
    overflow: 'hidden',
    pointerEvents: 'none',
    borderRadius: RADII.section,
  },
});
