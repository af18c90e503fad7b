import { fireEvent, screen, within } from '@testing-library/react-native';
import { TEST_PIN } from '../../../dev/scenarios/scenarioNames';
import { enterPin, pressButton, runAndSettle } from '../../../test/app/render';
import { showLockScreen } from '../../../test/app/widgets';

jest.useFakeTimers();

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
