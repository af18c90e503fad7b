import { useDeferredValue } from 'react';
import type { ProfileId } from '../types/profile';
import { useIsProfileActive } from './useProfileId';
import { useDeviceStore } from './useStores';

/** The current time. The widgets of an inactive profile receive it deferred, so they do not delay a wake. */
export function useWidgetTimeMs(profileId: ProfileId): number {
  const timeMs = useDeviceStore(state => state.timeMs);
  const deferredTimeMs = useDeferredValue(timeMs);
  return useIsProfileActive(profileId) ? timeMs : deferredTimeMs;
}
