import { type ReactElement, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { useContentSize, useLockLayout } from '../../hooks/useLockLayout';
import { useLockScene } from '../../hooks/useLockScene';
import { useProfileId } from '../../hooks/useProfileId';
import { useVisiblePlacements } from '../../hooks/useVisiblePlacements';
import type { Size } from '../../types/geometry';
import type { ProfileId } from '../../types/profile';
import { NotificationLayer } from '../notifications/NotificationLayer';
import { ErrorBoundary } from '../ui/ErrorBoundary';
import { ProfileGrids } from '../widgets/ProfileGrids';
import { WidgetGrid } from '../widgets/WidgetGrid';
import { BehindBackdrop } from './Backdrop';

interface LockContentProps {
  profileOverride?: ProfileId;
}

/** The area between the clock and the dock, which widgets and notifications share. */
export function LockContent({
  profileOverride,
}: LockContentProps): ReactElement {
  const { isPreview } = useLockScene();
  const [size, handleLayout] = useContentSize();

  return (
    <View onLayout={handleLayout} style={styles.content}>
      <ErrorBoundary>
        <BehindBackdrop part="grid" style={StyleSheet.absoluteFill}>
          {isPreview ? (
            <PreviewGrid profileOverride={profileOverride} size={size} />
          ) : (
            <ProfileGrids size={size} />
          )}
        </BehindBackdrop>
      </ErrorBoundary>
      <ErrorBoundary>
        <ProfileNotifications profileOverride={profileOverride} size={size} />
      </ErrorBoundary>
    </View>
  );
}

interface ContentPartProps extends LockContentProps {
  size: Size;
}

/** Both roots share one JS thread, so a thumbnail follows a profile change after the lock screen. */
function PreviewGrid({
  profileOverride,
  size,
}: ContentPartProps): ReactElement {
  const profileId = useDeferredValue(useProfileId(profileOverride));
  return <WidgetGrid profileId={profileId} size={size} />;
}

function ProfileNotifications({
  profileOverride,
  size,
}: ContentPartProps): ReactElement {
  const placements = useVisiblePlacements(useProfileId(profileOverride));
  const layout = useLockLayout(size, placements);
  const hasMusicWidget = placements.some(
    ({ provider }) => provider === 'music',
  );
  return <NotificationLayer layout={layout} hasMusicWidget={hasMusicWidget} />;
}

const styles = StyleSheet.create({
  content: { flex: 1, pointerEvents: 'box-none' },
});
