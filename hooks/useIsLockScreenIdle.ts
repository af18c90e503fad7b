import { useDeferredValue } from 'react';
import { isAwaitingSecret } from '../domain/lock/lockStateQueries';
import { selectIsLockScreenShowing } from '../store/lockStore';
import { useHasWakeEnded } from './useHasWakeEnded';
import { useLockScene } from './useLockScene';
import { useLockStore } from './useStores';

/** True while the real lock screen is visible, has rendered its first frame and shows no pad. */
export function useIsLockScreenIdle(): boolean {
  const { isPreview } = useLockScene();
  const hasWakeEnded = useHasWakeEnded();
  const isSceneShowing = useLockStore(
    state =>
      selectIsLockScreenShowing(state) && !isAwaitingSecret(state.lockState),
  );
  const isIdle = !isPreview && hasWakeEnded && isSceneShowing;
  return useDeferredValue(isIdle, false) && isIdle;
}
