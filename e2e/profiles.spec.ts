import { expect, test } from './support/fixtures';

const SUNDAY_NOON_MS = Date.parse('2027-01-10T12:00Z');
const GRID_GAP = 8;
const DRAG_OPTIONS = { restMs: 150 };

function getWidget(page, label) {
  return page.getByRole('button', { name: new RegExp(`^${label}, column`) });
}

function getActiveGrid(page) {
  return page.locator(
    ':not([aria-hidden="true"]) > * > [data-testid="widget-grid"]',
  );
}

async function openProfile(page, phone, profileId) {
  await phone.openDrawerEntry('Profiles');
  await page.getByTestId(`profile-row-${profileId}`).getByRole('button').tap();
}

async function measureGrid(grid) {
  const box = await grid.boundingBox();
  return {
    ...box,
    columnPitch: (box.width + GRID_GAP) / 4,
    rowPitch: (box.height + GRID_GAP) / 6,
  };
}

/** Returns a function that drags an element by a number of columns and rows. */
async function openCanvas({ page, phone, touch }, scenarioName) {
  await phone.openScenario(scenarioName);
  await openProfile(page, phone, 'default');
  await phone.tapButton('Edit widgets');
  return async (element, columnCount, rowCount, options = {}) => {
    await element.scrollIntoViewIfNeeded();
    const { columnPitch, rowPitch } = await measureGrid(
      page.getByTestId('widget-canvas'),
    );
    await touch.dragBy(
      element,
      { x: columnCount * columnPitch, y: rowCount * rowPitch },
      { ...DRAG_OPTIONS, ...options },
    );
  };
}

/** Returns the element's rendered column, row, width and height, in cells. */
async function measureArea(element, gridElement) {
  const grid = await measureGrid(gridElement);
  const box = await element.boundingBox();
  return [
    (box.x - grid.x) / grid.columnPitch,
    (box.y - grid.y) / grid.rowPitch,
    (box.width + GRID_GAP) / grid.columnPitch,
    (box.height + GRID_GAP) / grid.rowPitch,
  ].map(cellCount => Math.abs(Number(cellCount.toFixed(1))));
}

test('acceptance 1: a third widget in the free edition opens the upgrade prompt', async ({
  page,
  phone,
  touch,
  device,
}) => {
  await openCanvas({ page, phone, touch }, 'free');

  await phone.tapButton('Add widget');

  await expect(
    page.getByRole('heading', { name: 'Upgrade to Pro' }),
  ).toBeVisible();
  await expect(page.getByTestId('editable-widget')).toHaveCount(2);
  expect((await device.getDeviceState()).dialog).toBeNull();
});

test('acceptance 2: a moved and resized widget renders in its new area', async ({
  page,
  phone,
  touch,
  device,
}) => {
  const dragByCells = await openCanvas({ page, phone, touch }, 'pro');
  for (const label of ['Calendar', 'Weather', 'Steps']) {
    await getWidget(page, label).tap();
    await phone.tapButton('Delete widget');
  }
  await phone.tapButton('Add widget');
  await page.getByRole('button', { name: 'From your apps' }).tap();
  await device.answerWidgetPicker('weather');
  const weather = getWidget(page, 'Weather');
  await expect(weather).toHaveAccessibleName(
    'Weather, column 1, row 1, 2 by 2',
  );

  await dragByCells(weather, 1, 2);
  await expect(weather).toHaveAccessibleName(
    'Weather, column 2, row 3, 2 by 2',
  );
  await dragByCells(page.getByTestId('resize-handle-right'), 1, 0);
  await expect(weather).toHaveAccessibleName(
    'Weather, column 2, row 3, 3 by 2',
  );
  const editorGrid = await measureGrid(page.getByTestId('widget-canvas'));
  await phone.tapButton('Done');
  await phone.tapButton('Back');
  await page.getByRole('switch', { name: 'Time profile' }).tap();
  await phone.lockAndWake();

  const grid = getActiveGrid(page);
  await expect
    .poll(() => measureArea(grid.getByTestId(/^app-widget-/), grid))
    .toEqual([1, 2, 3, 2]);
  await expect.poll(() => measureGrid(grid)).toEqual(editorGrid);
});

test('acceptance 3: the time profile shows its widgets on a weekday at 10:00', async ({
  page,
  phone,
  device,
}) => {
  await phone.openScenario('free');
  await device.setTime(SUNDAY_NOON_MS);
  await openProfile(page, phone, 'time');
  await page.getByRole('switch', { name: 'Use this profile' }).tap();
  await phone.tapButton('Edit widgets');
  await phone.tapButton('Add widget');
  await page.getByRole('button', { name: /^Battery/ }).tap();
  await phone.lockAndWake();
  await expect(page.getByTestId('widget-default-weather')).toBeInViewport();
  await device.turnScreenOff();

  await device.advanceTime(22 * 60 * 60 * 1000);
  await device.turnScreenOn();

  await expect(
    page.getByTestId('lock-screen').getByText('Time profile'),
  ).toBeVisible();
  await expect(
    page.getByTestId('widget-grid').getByLabel(/^Battery \d+%/),
  ).toBeInViewport();
  await expect(page.getByTestId('widget-default-weather')).not.toBeInViewport();
});

test('a widget dropped on another returns to its area', async ({
  page,
  phone,
  touch,
  device,
}) => {
  const dragByCells = await openCanvas({ page, phone, touch }, 'free');
  const calendar = getWidget(page, 'Calendar');

  await dragByCells(calendar, 1, 1);

  await expect
    .poll(async () => (await device.getDeviceState()).playedHaptics)
    .toContain('reject');
  await expect
    .poll(() => measureArea(calendar, page.getByTestId('widget-canvas')))
    .toEqual([0, 0, 2, 2]);
});

test('the outline snaps to the nearest cells during a drag', async ({
  page,
  phone,
  touch,
}) => {
  await openCanvas({ page, phone, touch }, 'free');
  const canvas = page.getByTestId('widget-canvas');

  await touch.pressDown(getWidget(page, 'Calendar'));
  const { columnPitch, rowPitch } = await measureGrid(canvas);
  await touch.moveBy({ x: 0.7 * columnPitch, y: 3.3 * rowPitch });

  await expect
    .poll(() => measureArea(page.getByTestId('drop-outline'), canvas))
    .toEqual([1, 3, 2, 2]);
});

test('a long press deletes a widget, and Undo restores it', async ({
  page,
  phone,
  touch,
}) => {
  await openCanvas({ page, phone, touch }, 'free');
  const weather = getWidget(page, 'Weather');

  await touch.pressDown(weather);
  await expect(weather.getByTestId('delete-hint')).toHaveCSS('opacity', '1');
  await touch.release();
  await expect(weather).toHaveCount(0);
  await phone.tapButton('Undo');

  await expect(weather).toHaveAccessibleName(
    'Weather, column 3, row 1, 2 by 2',
  );
});

test('a long press that turns into a drag moves the widget', async ({
  page,
  phone,
  touch,
}) => {
  const dragByCells = await openCanvas({ page, phone, touch }, 'free');
  const weather = getWidget(page, 'Weather');

  await dragByCells(weather, 0, 1, { holdMs: 800 });

  await expect(weather).toHaveAccessibleName(
    'Weather, column 3, row 2, 2 by 2',
  );
});

test('a profile that returns fades in to full opacity', async ({
  page,
  phone,
  device,
}) => {
  await phone.openScenario('free');
  await phone.openDrawerEntry('Profiles');
  await page.getByRole('switch', { name: 'Music profile' }).tap();
  await phone.lockAndWake();
  await device.startPlayback();
  await expect(page.getByTestId('widget-default-weather')).not.toBeInViewport();

  await device.stopPlayback();

  await expect(page.getByTestId('widget-initial-music')).not.toBeInViewport();
  const grid = getActiveGrid(page);
  await expect(grid.locator('..')).toHaveCSS('opacity', '1');
});
