import { useDeferredValue } from 'react';
import { isAwaitingSecret } from '../domain/lock/lockStateQueries';
import { selectIsLockScreenShowing } from '../store/lockStore';
import { useHasWakeEnded } from './useHasWakeEnded';
import { useLockScene } from './useLockScene';
import { useLockStore } from './useStores';

/** True on the real lock screen while mounting hidden views delays neither a wake nor a pad. */
export function useCanPreload(): boolean {
  const { isPreview } = useLockScene();
  const hasWakeEnded = useHasWakeEnded();
  const isSceneShowing = useLockStore(
    state =>
      selectIsLockScreenShowing(state) && !isAwaitingSecret(state.lockState),
  );
  const canPreload = !isPreview && hasWakeEnded && isSceneShowing;
  return useDeferredValue(canPreload, false) && canPreload;
}
