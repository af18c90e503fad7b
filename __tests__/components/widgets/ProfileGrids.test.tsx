import { fireEvent, screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { TEST_PIN } from '../../../dev/scenarios/scenarioNames';
import { MINUTE_MS } from '../../../domain/time/durations';
import { enterPin, pressButton, runAndSettle } from '../../../test/app/render';
import { getLockStatus } from '../../../test/app/testApp';
import { showLockScreen, WEATHER_GATE } from '../../../test/app/widgets';

jest.useFakeTimers();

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
