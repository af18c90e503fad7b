import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { isAuthenticated } from '../../domain/lock/lockStateQueries';
import { PROFILE_DETAILS } from '../../domain/profiles/profileDetails';
import { useIsCompact } from '../../hooks/useIsCompact';
import { useProfileId } from '../../hooks/useProfileId';
import { useServices } from '../../hooks/useServices';
import { useDeviceStore, useLockStore } from '../../hooks/useStores';
import { LOCK_COLORS } from '../../theme/colors';
import type { ProfileId } from '../../types/profile';
import { LockClock } from '../appearance/LockClock';
import { IconButton } from '../ui/IconButton';
import { Tag } from '../ui/Tag';
import { TouchPriorityView } from '../unlock/TouchPriorityView';

interface LockHeaderProps {
  profileOverride?: ProfileId;
}

export function LockHeader({ profileOverride }: LockHeaderProps): ReactElement {
  const isCompact = useIsCompact();
  return (
    <View style={!isCompact && styles.header}>
      <LockClock />
      <View style={styles.tags}>
        <ProfileTag profileOverride={profileOverride} />
        <ChargingTag />
      </View>
      <RelockButton />
    </View>
  );
}

/** The Default profile has no tag. The last tag stays mounted, because mounting it would delay a wake. */
function ProfileTag({ profileOverride }: LockHeaderProps): ReactElement | null {
  const profileId = useProfileId(profileOverride);
  const [taggedProfileId, setTaggedProfileId] = useState(profileId);
  const isShown = profileId !== 'default';

  if (isShown && profileId !== taggedProfileId) {
    setTaggedProfileId(profileId);
  }
  if (taggedProfileId === 'default') {
    return null;
  }
  const { name, icon } = PROFILE_DETAILS[taggedProfileId];
  return (
    <View style={!isShown && styles.hidden}>
      <Tag tone="neutral" icon={icon} label={`${name} profile`} />
    </View>
  );
}

function ChargingTag(): ReactElement | null {
  const { isCharging, levelPercent } = useDeviceStore(state => state.battery);
  if (!isCharging) {
    return null;
  }
  return (
    <Tag
      tone="neutral"
      icon="bolt"
      label={levelPercent === 100 ? 'Charged' : `Charging ${levelPercent}%`}
    />
  );
}

function RelockButton(): ReactElement | null {
  const { lockController } = useServices();
  const isVisible = useLockStore(state => isAuthenticated(state.lockState));
  if (!isVisible) {
    return null;
  }
  return (
    <TouchPriorityView style={styles.relockArea}>
      <IconButton
        icon="lock-open"
        label="Lock again"
        iconSize={16}
        onPress={lockController.relock}
        style={styles.relockButton}
      />
    </TouchPriorityView>
  );
}

const styles = StyleSheet.create({
  header: { marginTop: 20 },
  // The row keeps its height when empty, so the widget grid never changes size.
  tags: {
    height: 26,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
  },
  hidden: { display: 'none' },
  relockArea: { position: 'absolute', top: 0, right: 0 },
  relockButton: { backgroundColor: LOCK_COLORS.control },
});
