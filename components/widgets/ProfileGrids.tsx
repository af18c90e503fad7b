import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useHasWakeEnded } from '../../hooks/useHasWakeEnded';
import { useIsProfileActive } from '../../hooks/useProfileId';
import { useLockStore } from '../../hooks/useStores';
import { selectIsLockScreenShowing } from '../../store/lockStore';
import type { Size } from '../../types/geometry';
import { PROFILE_IDS, type ProfileId } from '../../types/profile';
import { FadeLayer } from './FadeLayer';
import { WidgetGrid } from './WidgetGrid';

/**
 * Shows the active profile's widgets. A profile change cross-fades on the
 * visible lock screen, and takes effect immediately at wake.
 */
export function ProfileGrids({ size }: { size: Size }): ReactElement {
  const hasWakeEnded = useHasWakeEnded();
  const isVisible = useLockStore(selectIsLockScreenShowing) && hasWakeEnded;
  return (
    // Android detaches the offscreen layers, so they are neither drawn nor focusable.
    <View removeClippedSubviews style={StyleSheet.absoluteFill}>
      {PROFILE_IDS.map(profileId => (
        <ProfileLayer
          key={profileId}
          profileId={profileId}
          isAnimated={isVisible}
        >
          <WidgetGrid profileId={profileId} size={size} />
        </ProfileLayer>
      ))}
    </View>
  );
}

interface ProfileLayerProps {
  profileId: ProfileId;
  isAnimated: boolean;
  children: ReactNode;
}

/** Subscribes by itself, so a profile change renders only the two layers that it affects. */
function ProfileLayer({
  profileId,
  ...layerProps
}: ProfileLayerProps): ReactElement {
  return <FadeLayer {...layerProps} isShown={useIsProfileActive(profileId)} />;
}
