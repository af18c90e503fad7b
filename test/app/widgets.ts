import {
  placeWidgets,
  type WidgetSeed,
} from '../../dev/scenarios/placeWidgets';
import type { ScenarioName } from '../../dev/scenarios/scenarioNames';
import { renderLockApp } from './render';
import { startTestApp, type TestApp } from './testApp';

export const WEATHER_GATE = 'Use the Weather widget';

/** `widgetSeed` replaces the widgets of the Default profile. */
export async function showLockScreen(
  scenarioName: ScenarioName,
  widgetSeed?: Partial<WidgetSeed> & Pick<WidgetSeed, 'name'>,
): Promise<TestApp> {
  const app = await startTestApp(scenarioName);
  app.device.setTimeSettings({ timeZone: 'UTC', is24Hour: true });
  if (widgetSeed) {
    placeWidgets(app.device, app.services, 'default', [
      { x: 0, y: 0, w: 4, h: 2, ...widgetSeed },
    ]);
  }
  await renderLockApp(app);
  return app;
}
