import { screen, within } from '@testing-library/react-native';
import { getSamplePackage } from '../../../dev/samples/apps';
import { PRIVATE_PIN, TEST_PIN } from '../../../dev/scenarios/scenarioNames';
import {
  createNotification,
  runAndPublish,
} from '../../../test/app/notifications';
import {
  enterPin,
  pressButton,
  pressElement,
  renderLockApp,
  runAndSettle,
} from '../../../test/app/render';
import {
  confirmOwner,
  findSampleShortcut,
  getShortcutLabels,
  truncateShortcuts,
} from '../../../test/app/shortcuts';
import {
  getLockStatus,
  lockAndWake,
  restartTestApp,
  startTestApp,
} from '../../../test/app/testApp';

jest.useFakeTimers();

const MAPS_PACKAGE = getSamplePackage('maps');
const getLabels = elements =>
  elements.map(element => element.props.accessibilityLabel);
const getDockLabels = () => getLabels(screen.queryAllByTestId('dock-shortcut'));
const pressDockSlot = index =>
  pressElement(screen.getAllByTestId('dock-shortcut')[index]);
const querySheet = () =>
  screen.queryByTestId('shortcut-sheet', { includeHiddenElements: true });

async function renderDock(shortcutCount = 40) {
  const app = await startTestApp('pro');
  app.device.removeAllNotifications();
  truncateShortcuts(app.services, shortcutCount);
  await renderLockApp(app);
  return app;
}

it('shows the first four shortcuts and counts the rest', async () => {
  await renderDock();

  expect(getDockLabels()).toEqual([
    'Camera',
    'Maps',
    'Music',
    'Wallet, locked',
  ]);
  expect(screen.getByText('+36')).toBeOnTheScreen();
});

it('has no sheet button with four shortcuts', async () => {
  await renderDock(4);

  expect(screen.queryByRole('button', { name: /more shortcut/ })).toBeNull();
});

it('counts the notifications of an app', async () => {
  const { device } = await renderDock();

  await runAndSettle(() =>
    device.postNotification({
      key: 'route',
      packageName: MAPS_PACKAGE,
      title: 'Route',
    }),
  );
  await runAndSettle(() => jest.advanceTimersByTime(1000));

  expect(getDockLabels()[1]).toBe('Maps, 1 notification');
});

it('hides the dock while Pro has lapsed and shows it again afterwards', async () => {
  const { services } = await renderDock();
  const { entitlement, expireEntitlement, saveEntitlement } =
    services.entitlementStore.getState();
  const expectedLabels = getDockLabels();

  await runAndSettle(expireEntitlement);
  expect(getDockLabels()).toEqual([]);

  await runAndSettle(() => saveEntitlement(entitlement));
  expect(getDockLabels()).toEqual(expectedLabels);
});

describe('launching', () => {
  it('unlocks the phone for the default guard', async () => {
    const { device, services } = await renderDock();
    await pressDockSlot(1);

    await enterPin(TEST_PIN);

    expect(device.getDeviceState().foregroundPackage).toBe(MAPS_PACKAGE);
    expect(getLockStatus(services)).toBe('unlocked');
  });

  it('opens only the app for "No PIN"', async () => {
    const app = await startTestApp('pro');
    const { device, services } = app;
    await confirmOwner(services);
    await services.shortcutEditor.setGuard(
      findSampleShortcut(services, 'maps').id,
      { guard: 'none', secretId: null },
    );
    await renderLockApp(app);

    await pressDockSlot(1);

    expect(device.getDeviceState().foregroundPackage).toBe(MAPS_PACKAGE);
    expect(getLockStatus(services)).toBe('appAllowed');
  });

  it.each(['pressHome', 'pressRecents', 'openApp'])(
    'relocks when %s leaves a guarded app',
    async controlName => {
      const { device, services } = await renderDock();
      await pressDockSlot(3);
      await enterPin(PRIVATE_PIN);
      expect(getLockStatus(services)).toBe('appAllowed');

      await runAndSettle(() => device[controlName](MAPS_PACKAGE));

      expect(getLockStatus(services)).toBe('locked');
    },
  );

  it('shows a message and stays locked if the launch fails', async () => {
    const { device, services } = await renderDock();
    await runAndSettle(() => device.setLaunchFailure(MAPS_PACKAGE, true));
    await pressDockSlot(1);

    await enterPin(TEST_PIN);

    expect(screen.getByText('Couldn’t open Maps.')).toBeOnTheScreen();
    expect(getLockStatus(services)).toBe('locked');
  });
});

describe('app changes', () => {
  it('leaves out an uninstalled app', async () => {
    const { device } = await renderDock();

    await runAndSettle(() => device.uninstallApp(MAPS_PACKAGE));

    expect(getDockLabels()).toEqual([
      'Camera',
      'Music',
      'Wallet, locked',
      'Messages',
    ]);
  });

  it('returns a reinstalled app to its slot', async () => {
    const { device } = await renderDock();
    await runAndSettle(() => device.uninstallApp(MAPS_PACKAGE));

    await runAndSettle(() =>
      device.installApp({ packageName: MAPS_PACKAGE, label: 'Maps' }),
    );

    expect(getDockLabels()[1]).toBe('Maps');
  });

  it('launches the new Activity after an update renamed it', async () => {
    const { device, services } = await renderDock();
    const launchApp = jest.spyOn(services.apps, 'launchApp');
    await runAndSettle(() =>
      device.updateApp(MAPS_PACKAGE, { activityName: 'Renamed' }),
    );

    await pressDockSlot(1);
    await enterPin(TEST_PIN);

    expect(launchApp).toHaveBeenCalledWith(expect.anything(), 'Renamed');
  });

  it('retries a failed app list at the next wake', async () => {
    const app = await startTestApp('pro');
    jest
      .spyOn(app.services.apps, 'getInstalledApps')
      .mockRejectedValueOnce(new Error('Binder failure'));
    const restartedApp = restartTestApp(app);
    await runAndSettle();
    expect(restartedApp.services.appStore.getState().loadStatus).toBe('failed');

    await renderLockApp(restartedApp);

    expect(getDockLabels()).toHaveLength(4);
  });
});

describe('sheet', () => {
  it('lists all shortcuts in order', async () => {
    const { services } = await renderDock();

    await pressButton('36 more shortcuts');

    const labels = getLabels(within(querySheet()).getAllByRole('button'));
    expect(labels.map(label => label.replace(', locked', ''))).toEqual(
      getShortcutLabels(services),
    );
  });

  it('mounts its top rows after a wake, before any tap', async () => {
    const { device } = await renderDock();
    await runAndSettle(() => lockAndWake(device));

    await runAndSettle(() => jest.advanceTimersByTime(500));

    expect(
      within(querySheet()).getAllByRole('button', {
        includeHiddenElements: true,
      }),
    ).toHaveLength(8);
  });

  it('is hidden from TalkBack until it opens', async () => {
    await renderDock();
    await runAndSettle(() => jest.advanceTimersByTime(500));
    expect(screen.queryByRole('button', { name: 'Notes' })).toBeNull();

    await pressButton('36 more shortcuts');

    expect(screen.getByRole('button', { name: 'Notes' })).toBeOnTheScreen();
  });

  it('counts a notification that arrived while it was hidden', async () => {
    const { device } = await renderDock();
    await runAndPublish(() =>
      device.postNotification(createNotification('Reminder', 'notes')),
    );

    await pressButton('36 more shortcuts');

    expect(
      screen.getByRole('button', { name: 'Notes, 1 notification' }),
    ).toBeOnTheScreen();
  });

  it('does not mount while a pad is open', async () => {
    const { device } = await renderDock();
    await runAndSettle(() => lockAndWake(device));
    await pressDockSlot(1);

    await runAndSettle(() => jest.advanceTimersByTime(500));

    expect(querySheet()).toBeNull();
  });

  it('unmounts at screen-off without an animation', async () => {
    const { device } = await renderDock();
    await pressButton('36 more shortcuts');

    await runAndSettle(() => lockAndWake(device));

    expect(querySheet()).toBeNull();
  });

  it('unmounts after a launch', async () => {
    await renderDock();
    await pressButton('36 more shortcuts');
    await pressButton('Wallet, locked');

    await enterPin(PRIVATE_PIN);

    expect(querySheet()).toBeNull();
  });

  it('stays open when the pad is canceled', async () => {
    await renderDock();
    await pressButton('36 more shortcuts');
    await pressButton('Notes');

    await pressButton('Cancel');

    expect(screen.getByTestId('shortcut-sheet')).toBeOnTheScreen();
  });
});
