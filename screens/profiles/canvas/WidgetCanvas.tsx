import { type ReactElement, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useShallow } from 'zustand/react/shallow';
import { TouchPriorityView } from '../../../components/unlock/TouchPriorityView';
import { getWidgetLabel } from '../../../domain/widgets/builtInWidgets';
import { getProfilePlacements } from '../../../domain/widgets/placements';
import { getResizeLimits } from '../../../domain/widgets/spanLimits';
import { useContentSize, useLockLayout } from '../../../hooks/useLockLayout';
import { useAppWidgetStore, useWidgetStore } from '../../../hooks/useStores';
import { useVisiblePlacements } from '../../../hooks/useVisiblePlacements';
import type { Size } from '../../../types/geometry';
import type { ProfileId } from '../../../types/profile';
import { CanvasBackdrop } from './CanvasBackdrop';
import { DropOutline } from './DropOutline';
import { EditableWidget } from './EditableWidget';
import { TOUCH_MARGIN_DP, useCanvasGesture } from './useCanvasGesture';

interface WidgetCanvasProps {
  profileId: ProfileId;
  selectedId: string | null;
  onSelect(placementId: string | null): void;
  onGridResize(gridSize: Size): void;
}

export function WidgetCanvas({
  profileId,
  selectedId,
  onSelect,
  onGridResize,
}: WidgetCanvasProps): ReactElement {
  const placements = useWidgetStore(
    useShallow(state => getProfilePlacements(state.placements, profileId)),
  );
  const visiblePlacements = useVisiblePlacements(profileId);
  const infoByPlacementId = useAppWidgetStore(state => state.infoByPlacementId);
  const [size, handleLayout] = useContentSize();
  const layout = useLockLayout(size, visiblePlacements);
  const { gridFrame } = layout;

  const widgets = placements.map(placement => {
    const info = infoByPlacementId[placement.id] ?? null;
    return {
      placement,
      label: getWidgetLabel(placement.provider, info),
      item: { ...placement, ...getResizeLimits(placement, info, gridFrame) },
    };
  });
  const { gesture, drag, heldId } = useCanvasGesture({
    items: widgets.map(({ item }) => item),
    selectedId,
    gridSize: gridFrame,
    onSelect,
  });

  useEffect(() => onGridResize(gridFrame), [gridFrame, onGridResize]);
  // A dropped widget rests on its target until its new placement has rendered.
  useEffect(() => drag.set(null), [drag, placements]);

  return (
    <TouchPriorityView onLayout={handleLayout} style={styles.fill}>
      <CanvasBackdrop
        layout={layout}
        occupiedAreas={placements.filter(({ id }) => id !== selectedId)}
      />
      <View testID="widget-canvas" style={[styles.grid, gridFrame]}>
        <GestureDetector gesture={gesture}>
          <View collapsable={false} style={styles.touchSurface}>
            <View style={styles.fill}>
              <DropOutline drag={drag} gridSize={gridFrame} />
              {widgets.map(widget => (
                <EditableWidget
                  key={widget.item.id}
                  {...widget}
                  otherAreas={placements.filter(
                    other => other !== widget.placement,
                  )}
                  gridSize={gridFrame}
                  isSelected={widget.item.id === selectedId}
                  needsPro={!visiblePlacements.includes(widget.placement)}
                  drag={drag}
                  heldId={heldId}
                  onSelect={onSelect}
                />
              ))}
            </View>
          </View>
        </GestureDetector>
      </View>
    </TouchPriorityView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  grid: { position: 'absolute' },
  touchSurface: { flex: 1, margin: -TOUCH_MARGIN_DP, padding: TOUCH_MARGIN_DP },
});
