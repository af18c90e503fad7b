import { fireEvent, screen, within } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { placeWidgets } from '../../../dev/scenarios/placeWidgets';
import { TEST_PIN } from '../../../dev/scenarios/scenarioNames';
import { WIDGET_PROVIDERS } from '../../../dev/widgets/widgetProviders';
import { MINUTE_MS } from '../../../domain/time/durations';
import {
  enterPin,
  pressButton,
  renderLockApp,
  runAndSettle,
} from '../../../test/app/render';
import { getLockStatus, startTestApp } from '../../../test/app/testApp';

const WEATHER_PACKAGE = WIDGET_PROVIDERS.weather.info.packageName;
const WEATHER_GATE = 'Use the Weather widget';

jest.useFakeTimers();

async function showLockScreen(scenarioName, widgetSeed) {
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

function isDisplayed(element) {
  return (
    element === null ||
    ((StyleSheet.flatten(element.props.style)?.top ?? 0) >= 0 &&
      isDisplayed(element.parent))
  );
}

function countGrids() {
  return screen
    .getAllByTestId('widget-grid', { includeHiddenElements: true })
    .filter(isDisplayed).length;
}

function isWeatherInteractive() {
  return screen.queryByLabelText('Weather') !== null;
}

describe('app widget touches', () => {
  it.each([
    ['free', false, true],
    ['pro', false, false],
    ['pro', true, true],
  ])(
    'in scenario %s with isUsableWhileLocked %p: %p',
    async (scenarioName, isUsableWhileLocked, expected) => {
      await showLockScreen(scenarioName, {
        name: 'weather',
        isUsableWhileLocked,
      });

      expect(isWeatherInteractive()).toBe(expected);
    },
  );

  it('blocks a usable widget while its profile is inactive', async () => {
    const { device } = await showLockScreen('pro', {
      name: 'weather',
      isUsableWhileLocked: true,
    });

    await runAndSettle(() => device.startPlayback());

    expect(
      screen.getByLabelText(WEATHER_GATE, { includeHiddenElements: true }),
    ).toBeOnTheScreen();
  });

  it('enables touches after the PIN, without unlocking', async () => {
    const { services } = await showLockScreen('pro');

    await pressButton(WEATHER_GATE);
    await enterPin(TEST_PIN);

    expect([getLockStatus(services), isWeatherInteractive()]).toEqual([
      'authenticated',
      true,
    ]);
  });

  it('withholds touches from an app with its own secret, even if usable while locked', async () => {
    const { services } = await showLockScreen('pro', {
      name: 'photo',
      isUsableWhileLocked: true,
    });

    await pressButton('Use the Memories widget');
    await enterPin('1357');

    expect(getLockStatus(services)).toBe('appAllowed');
  });
});

describe('faults', () => {
  async function crashWeatherWidget() {
    const app = await showLockScreen('free');
    const [systemWidgetId] = app.services.widgetHost.getWidgetIds();
    const consoleError = jest.spyOn(console, 'error').mockImplementation();
    await runAndSettle(() =>
      app.device.setWidgetCrashing(systemWidgetId, true),
    );
    consoleError.mockRestore();
    return { ...app, systemWidgetId };
  }

  it('contains a render error to its widget', async () => {
    const { services } = await crashWeatherWidget();

    expect(screen.getByText('Widget stopped')).toBeOnTheScreen();
    expect(screen.getByTestId('widget-default-calendar')).not.toHaveTextContent(
      /Widget stopped/,
    );
    expect(screen.getByTestId('unlock-control')).toBeOnTheScreen();
    expect(
      screen.getByRole('button', { name: 'Emergency call' }),
    ).toBeOnTheScreen();
    expect(getLockStatus(services)).toBe('locked');
  });

  it('renders a stopped widget again on request', async () => {
    const { device, systemWidgetId } = await crashWeatherWidget();
    device.setWidgetCrashing(systemWidgetId, false);

    await pressButton(/Try again/);

    expect(
      screen.getByTestId(`app-widget-${systemWidgetId}`),
    ).toBeOnTheScreen();
  });

  it('recovers a widget after its provider’s update', async () => {
    const { device } = await showLockScreen('free');
    await runAndSettle(() => device.startAppUpdate(WEATHER_PACKAGE));
    expect(screen.getByText('Widget unavailable')).toBeOnTheScreen();

    await runAndSettle(() => device.updateApp(WEATHER_PACKAGE, {}));

    expect(isWeatherInteractive()).toBe(true);
  });

  it('deletes an unavailable widget only after the PIN', async () => {
    const { device, services } = await showLockScreen('pro');
    const hasPlacement = () =>
      services.widgetStore
        .getState()
        .placements.some(({ id }) => id === 'default-weather');
    await runAndSettle(() => device.uninstallApp(WEATHER_PACKAGE));

    await pressButton('Widget unavailable. Delete');
    const hadPlacementBeforePin = hasPlacement();
    await enterPin(TEST_PIN);

    expect([hadPlacementBeforePin, hasPlacement()]).toEqual([true, false]);
  });
});

describe('profile change', () => {
  it('cross-fades on the visible lock screen', async () => {
    const { device } = await showLockScreen('pro');
    await runAndSettle(() => jest.advanceTimersByTime(500));

    await runAndSettle(() => device.startPlayback());
    const gridCountDuringFade = countGrids();
    await runAndSettle(() => jest.advanceTimersByTime(500));

    expect([gridCountDuringFade, countGrids()]).toEqual([2, 1]);
  });

  it('shows only the new profile at wake', async () => {
    const { device } = await showLockScreen('pro');
    await runAndSettle(() => device.turnScreenOff());
    device.advanceTime(22 * 60 * 60 * 1000);

    await runAndSettle(() => device.turnScreenOn());

    expect(screen.getByTestId('widget-time-battery')).toBeOnTheScreen();
    expect(countGrids()).toBe(1);
  });

  it('reuses the widget views of a profile that returns', async () => {
    const { device } = await showLockScreen('pro');
    const initialView = screen.getByTestId('widget-default-weather');
    await runAndSettle(() => device.startPlayback());
    await runAndSettle(() => jest.advanceTimersByTime(500));

    await runAndSettle(() => device.stopPlayback());

    expect(screen.getByTestId('widget-default-weather')).toBe(initialView);
  });

  it('shows no profile tag after Default returns', async () => {
    const { device } = await showLockScreen('pro');
    await runAndSettle(() => device.startPlayback());
    expect(screen.getByText('Music profile')).toBeOnTheScreen();

    await runAndSettle(() => device.stopPlayback());

    expect(screen.queryByText(/ profile$/)).toBeNull();
  });

  it('shows current texts in a profile that returns', async () => {
    const { device, services } = await showLockScreen('pro', { name: 'alarm' });
    await runAndSettle(() => {
      device.setNextAlarm(services.clock.getTimeMs() + 30 * MINUTE_MS);
      device.startPlayback();
    });
    await runAndSettle(() => device.advanceTime(10 * MINUTE_MS));

    await runAndSettle(() => device.stopPlayback());

    expect(screen.getByText('in 20 min')).toBeOnTheScreen();
  });

  it('keeps the digits of a PIN in progress', async () => {
    const { device, services } = await showLockScreen('pro');
    await pressButton(WEATHER_GATE);
    fireEvent.press(screen.getByTestId(`pin-key-${TEST_PIN[0]}`));

    await runAndSettle(() => device.startPlayback());
    await enterPin(TEST_PIN.slice(1));

    expect(getLockStatus(services)).toBe('authenticated');
  });
});

it('shows only the first two widgets when Pro lapses', async () => {
  const { services } = await showLockScreen('pro');

  await runAndSettle(() =>
    services.entitlementStore.getState().expireEntitlement(),
  );

  expect(
    screen.getAllByTestId(/^widget-default-/).map(view => view.props.testID),
  ).toEqual(['widget-default-calendar', 'widget-default-weather']);
});

describe('built-in widgets', () => {
  it('unlocks before it requests the calendar permission', async () => {
    const { device } = await showLockScreen('pro');
    await runAndSettle(() => device.setPermission('calendar', false));

    await pressButton(/Allow calendar/);
    expect(device.getDeviceState().dialog).toBeNull();
    await enterPin(TEST_PIN);

    expect(device.getDeviceState().dialog).toMatchObject({
      permissionName: 'calendar',
    });
  });

  it('shows the empty state at the wake after the last event is deleted', async () => {
    const { device } = await showLockScreen('free');
    await runAndSettle(() => device.turnScreenOff());
    device.setCalendarEvents([]);

    await runAndSettle(() => device.turnScreenOn());

    expect(screen.getByText('No events today')).toBeOnTheScreen();
  });

  it('controls playback without the PIN', async () => {
    const { device } = await showLockScreen('pro', { name: 'music' });

    await runAndSettle(() =>
      fireEvent.press(
        within(screen.getByTestId('widget-default-music')).getByLabelText(
          'Play',
        ),
      ),
    );

    expect(device.getDeviceState().mediaCommands).toEqual(['play']);
  });

  it('follows the battery level', async () => {
    const { device } = await showLockScreen('free', { name: 'battery' });

    await runAndSettle(() =>
      device.setBattery({ levelPercent: 9, isCharging: false }),
    );

    expect(screen.getByLabelText('Battery 9%')).toBeOnTheScreen();
  });

  it('follows the next alarm', async () => {
    const { device } = await showLockScreen('free', { name: 'alarm' });

    await runAndSettle(() =>
      device.setNextAlarm(Date.parse('2027-01-11T10:15Z')),
    );

    expect(
      screen.getByLabelText('Next alarm 10:15, Tomorrow'),
    ).toBeOnTheScreen();
  });
});

it.each([
  ['scales an app widget down in a row below its minimum height', 1, true],
  ['leaves an app widget that has enough space unscaled', 4, false],
])('%s', async (_, rowCount, isScaled) => {
  await showLockScreen('free', { name: 'weather', h: rowCount });

  let layer = screen.getByTestId(/^app-widget-/);
  while (layer.props.layoutScale === undefined) {
    layer = layer.parent;
  }

  expect(layer.props.layoutScale > 1).toBe(isScaled);
});
