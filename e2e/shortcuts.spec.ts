import { PRIVATE_PIN, TEST_PIN } from '../dev/scenarios/scenarioNames';
import { expect, test } from './support/fixtures';

test.beforeEach(async ({ phone }) => {
  await phone.openScenario('pro');
  await phone.lockAndWake();
});

test('acceptance 7: a guarded shortcut opens only with its own PIN', async ({
  device,
  page,
  phone,
}) => {
  await page.getByTestId('dock-shortcut').nth(3).tap();
  await expect(page.getByText('Enter PIN to open Wallet')).toBeVisible();

  await phone.enterPin(TEST_PIN);
  await expect(page.getByText(/^Wrong PIN/)).toBeVisible();
  expect((await device.getDeviceState()).launchedApps).toEqual([]);

  await phone.enterPin(PRIVATE_PIN);
  await expect
    .poll(() => device.getDeviceState())
    .toMatchObject({
      foregroundPackage: 'com.example.wallet',
      lockPolicy: { isLocked: true },
    });
});

test('slot 40 opens from the sheet', async ({ device, phone }) => {
  await phone.tapButton('36 more shortcuts');
  await phone.tapButton('Recorder');

  await phone.enterPin();

  await expect
    .poll(() => device.getDeviceState())
    .toMatchObject({ foregroundPackage: 'com.example.recorder' });
});

test('a closed sheet lets touches through and opens again', async ({
  page,
  phone,
  touch,
}) => {
  const sheet = page.getByTestId('shortcut-sheet');
  await phone.tapButton('36 more shortcuts');
  await expect(sheet).toBeInViewport({ ratio: 0.99 });
  await touch.tap({ x: 60, y: 120 });
  await expect(sheet).not.toBeInViewport();

  await phone.tapButton('36 more shortcuts');

  await expect(sheet).toBeInViewport({ ratio: 0.99 });
});
