import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { getAppKey } from '../../domain/appKey';
import { canReceiveTouches } from '../../domain/widgets/canReceiveTouches';
import { useLockScene } from '../../hooks/useLockScene';
import { useServices } from '../../hooks/useServices';
import {
  useAppWidgetStore,
  useLockStore,
  useTriggerStore,
} from '../../hooks/useStores';
import { selectIsAuthenticationRequired } from '../../store/lockStore';
import type { AppWidgetInfo } from '../../types/widget';
import { ScaledLayer } from '../appearance/ScaledLayer';
import { Ripple } from '../ui/Ripple';
import { WidgetMessage } from './WidgetMessage';
import type { WidgetProps, WidgetSizeProps } from './widgetSize';

/** About the shortest row of a launcher, which providers assume whatever they declare. */
const MIN_LAYOUT_HEIGHT_DP = 48;

export function AppWidget({ placement, size }: WidgetProps): ReactElement {
  const { id, profileId, systemWidgetId } = placement;
  // The widgets of an inactive profile stay mounted, and one of them can keep the keyboard focus.
  const isUsableWhileLocked = useTriggerStore(
    ({ activeProfileId }) =>
      placement.isUsableWhileLocked && profileId === activeProfileId,
  );
  const info = useAppWidgetStore(state => state.infoByPlacementId[id]);
  return info && systemWidgetId !== null ? (
    <HostedWidget
      info={info}
      size={size}
      systemWidgetId={systemWidgetId}
      isUsableWhileLocked={isUsableWhileLocked}
    />
  ) : (
    <UnavailableWidget placement={placement} size={size} />
  );
}

interface HostedWidgetProps extends WidgetSizeProps {
  info: AppWidgetInfo;
  systemWidgetId: number;
  isUsableWhileLocked: boolean;
}

function HostedWidget({
  info,
  size,
  systemWidgetId,
  isUsableWhileLocked,
}: HostedWidgetProps): ReactElement {
  const { appStore, widgetHost } = useServices();
  const { isPreview, requestAction } = useLockScene();
  const isInteractive = useLockStore(
    ({ lockState, guards }) =>
      !isPreview &&
      canReceiveTouches(info, isUsableWhileLocked, lockState, guards),
  );
  // A provider clips its content below its minimum size, and a grid row can be shorter than that.
  const layoutScale = Math.max(
    1,
    info.minWidthDp / size.width,
    Math.max(info.minHeightDp, MIN_LAYOUT_HEIGHT_DP) / size.height,
  );

  function requestTouch(): void {
    const app = appStore
      .getState()
      .installedApps.find(
        candidate => getAppKey(candidate) === getAppKey(info),
      );
    // A provider need not have a launcher Activity.
    requestAction({
      type: 'touchWidget',
      app: app ?? { ...info, iconUri: null },
    });
  }

  return (
    <>
      <ScaledLayer layoutScale={layoutScale}>
        <widgetHost.WidgetHostView
          systemWidgetId={systemWidgetId}
          isInteractive={isInteractive}
          style={StyleSheet.absoluteFill}
        />
      </ScaledLayer>
      {!isInteractive && (
        <Ripple
          aria-label={`Use the ${info.label} widget`}
          onPress={requestTouch}
          style={styles.gate}
        >
          {null}
        </Ripple>
      )}
    </>
  );
}

function UnavailableWidget({ placement, size }: WidgetProps): ReactElement {
  const { lockStore, widgetEditor } = useServices();
  const { isPreview, requestAction } = useLockScene();

  async function deleteAsOwner(): Promise<void> {
    const isAllowed =
      !isPreview && !selectIsAuthenticationRequired(lockStore.getState());
    if (isAllowed || (await requestAction({ type: 'showContent' }))) {
      widgetEditor.deleteWidget(placement.id);
    }
  }

  return (
    <WidgetMessage
      size={size}
      icon="trash-can"
      title="Widget unavailable"
      action={{ label: 'Delete', onPress: deleteAsOwner }}
    />
  );
}

const styles = StyleSheet.create({
  // The widget's parent already clips the ripple.
  gate: { position: 'absolute', inset: 0, overflow: 'visible' },
});
