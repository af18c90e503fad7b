import { createContext, use, useEffect, useReducer } from 'react';
import { useStore } from 'zustand';
import { formatDate, formatTime } from '../../domain/time/formatTime';
import type { InstalledApp } from '../../types/app';
import type { Subscribe } from '../../types/events';
import type { FakeDevice } from '../device/createFakeDevice';
import type { DeviceState } from '../device/deviceState';
import { getTimeMs } from '../device/selectors';
import { createApp } from '../samples/apps';

export interface Preview {
  device: FakeDevice;
  pageWindow: Window;
  /** Fires when one of the app's HTTP requests has settled. */
  onRequestEnd: Subscribe;
}

export const PreviewContext = createContext<Preview | null>(null);

export function usePreview(): Preview {
  const preview = use(PreviewContext);
  if (preview === null) {
    throw new Error('usePreview requires a PreviewContext provider');
  }
  return preview;
}

export function useDevice(): FakeDevice {
  return usePreview().device;
}

export function useDeviceState<Value>(
  select: (state: DeviceState) => Value,
): Value {
  return useStore(useDevice().store, select);
}

/** Falls back to a generic app, because `openApp` accepts any package. */
export function useApp(packageName: string): InstalledApp {
  const app = useDeviceState(state =>
    state.apps.find(other => other.packageName === packageName),
  );
  return app ?? createApp({ packageName, label: packageName });
}

export function useClockText(): { time: string; date: string } {
  const { platform, store } = useDevice();
  const [, rerender] = useReducer((renderCount: number) => renderCount + 1, 0);
  useEffect(() => platform.clock.onTick(rerender), [platform]);

  const { timeSettings } = store.getState();
  const timeMs = getTimeMs(store.getState());
  return {
    time: formatTime(timeMs, timeSettings),
    date: formatDate(timeMs, timeSettings, {
      weekday: 'short',
      day: 'numeric',
      month: 'short',
    }),
  };
}
