import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { getAreaFrame } from '../../domain/lock/computeLockLayout';
import { isBuiltInWidget } from '../../domain/widgets/builtInWidgets';
import { useLockLayout } from '../../hooks/useLockLayout';
import { useLockScene } from '../../hooks/useLockScene';
import { useVisiblePlacements } from '../../hooks/useVisiblePlacements';
import { RADII } from '../../theme/metrics';
import type { Size } from '../../types/geometry';
import type { ProfileId } from '../../types/profile';
import { TouchPriorityView } from '../unlock/TouchPriorityView';
import { Widget } from './Widget';

interface WidgetGridProps {
  profileId: ProfileId;
  /** From `useContentSize`. */
  size: Size;
}

export const WidgetGrid = memo(function WidgetGridView({
  profileId,
  size,
}: WidgetGridProps): ReactElement {
  const { isPreview } = useLockScene();
  const placements = useVisiblePlacements(profileId);
  const { gridFrame } = useLockLayout(size, placements);
  return (
    <View
      testID={isPreview ? undefined : 'widget-grid'}
      style={[styles.grid, gridFrame]}
    >
      {placements.map(placement => {
        const widgetFrame = getAreaFrame(placement, gridFrame);
        return (
          <TouchPriorityView
            key={placement.id}
            testID={isPreview ? undefined : `widget-${placement.id}`}
            style={[
              styles.cell,
              !isBuiltInWidget(placement.provider) && styles.rounded,
              widgetFrame,
            ]}
          >
            <Widget
              placement={placement}
              width={widgetFrame.width}
              height={widgetFrame.height}
            />
          </TouchPriorityView>
        );
      })}
    </View>
  );
});

const styles = StyleSheet.create({
  grid: { position: 'absolute' },
  cell: { position: 'absolute', overflow: 'hidden' },
  // A built-in widget draws its own corners, which is cheaper than a rounded clip.
  rounded: { borderRadius: RADII.section },
});
