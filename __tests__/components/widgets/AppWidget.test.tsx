import { screen } from '@testing-library/react-native';
import { TEST_PIN } from '../../../dev/scenarios/scenarioNames';
import { WIDGET_PROVIDERS } from '../../../dev/widgets/widgetProviders';
import { enterPin, pressButton, runAndSettle } from '../../../test/app/render';
import { getLockStatus } from '../../../test/app/testApp';
import { showLockScreen, WEATHER_GATE } from '../../../test/app/widgets';

const WEATHER_PACKAGE = WIDGET_PROVIDERS.weather.info.packageName;

jest.useFakeTimers();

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
