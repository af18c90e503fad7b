import { memo, type ReactElement, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { useContentSize } from '../../hooks/useLockLayout';
import type { ProfileId } from '../../types/profile';
import { WidgetGrid } from '../widgets/WidgetGrid';
import { LockThumbnail } from './LockThumbnail';

interface WidgetThumbnailProps {
  width: number;
  profileId: ProfileId;
}

/** A profile's lock screen without the sample notifications, which would cover the wallpaper. */
export const WidgetThumbnail = memo(function WidgetThumbnailView({
  width,
  profileId,
}: WidgetThumbnailProps): ReactElement {
  return (
    <LockThumbnail width={width} profileId={profileId}>
      <ProfileWidgets profileId={profileId} />
    </LockThumbnail>
  );
});

function ProfileWidgets({ profileId }: { profileId: ProfileId }): ReactElement {
  const deferredProfileId = useDeferredValue(profileId);
  const [size, handleLayout] = useContentSize();
  return (
    <View onLayout={handleLayout} style={StyleSheet.absoluteFill}>
      <WidgetGrid profileId={deferredProfileId} size={size} />
    </View>
  );
}
