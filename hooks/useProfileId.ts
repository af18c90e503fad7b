import type { ProfileId } from '../types/profile';
import { useTriggerStore } from './useStores';

/** Returns `profileOverride`, or the active profile without one. */
export function useProfileId(profileOverride?: ProfileId): ProfileId {
  return useTriggerStore(state => profileOverride ?? state.activeProfileId);
}

export function useIsProfileActive(profileId: ProfileId): boolean {
  return useTriggerStore(state => state.activeProfileId === profileId);
}
