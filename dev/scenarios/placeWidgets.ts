import type { Stores } from '../../store/createStores';
import type { ProfileId } from '../../types/profile';
import type { GridArea, WidgetPlacement } from '../../types/widget';
import type { FakeDevice } from '../device/createFakeDevice';
import {
  WIDGET_NAMES,
  WIDGET_PROVIDERS,
  type WidgetName,
} from '../widgets/widgetProviders';

export interface WidgetSeed extends GridArea {
  name: WidgetName | 'calendar' | 'music' | 'battery' | 'alarm';
  isUsableWhileLocked?: boolean;
}

/** Replaces a profile's widgets. Each placement's id is `<profileId>-<name>`. */
export function placeWidgets(
  device: FakeDevice,
  { widgetStore }: Pick<Stores, 'widgetStore'>,
  profileId: ProfileId,
  seeds: WidgetSeed[],
): void {
  const { placements, savePlacements } = widgetStore.getState();
  for (const placement of placements) {
    if (
      placement.profileId === profileId &&
      placement.systemWidgetId !== null
    ) {
      device.platform.widgetHost.deleteWidget(placement.systemWidgetId);
    }
  }

  const newPlacements = seeds.map(
    ({ name, isUsableWhileLocked = false, ...area }, z): WidgetPlacement => {
      const appWidgetName = WIDGET_NAMES.find(
        widgetName => widgetName === name,
      );
      return {
        id: `${profileId}-${name}`,
        profileId,
        systemWidgetId: appWidgetName ? device.bindWidget(appWidgetName) : null,
        provider: appWidgetName
          ? WIDGET_PROVIDERS[appWidgetName].info.provider
          : name,
        ...area,
        z,
        isUsableWhileLocked,
      };
    },
  );
  savePlacements([
    ...placements.filter(placement => placement.profileId !== profileId),
    ...newPlacements,
  ]);
}
