import { expect, test } from './support/fixtures';
import {
  getCard,
  getCards,
  showSampleCards,
  WITHOUT_VELOCITY,
} from './support/notificationCards';
import { getCenter } from './support/touch';

const getScrollTop = page =>
  page.getByTestId('notification-list').evaluate(list => list.scrollTop);

test.describe('with three notifications', () => {
  test.beforeEach(({ device, phone }) => showSampleCards(phone, device));

  test('a diagonal drag scrolls and dismisses nothing', async ({
    device,
    page,
    touch,
  }) => {
    await device.postGeneratedNotifications(47);
    const header = page.getByRole('button', { name: '50 notifications' });
    await expect(header).toBeVisible();

    await touch.dragBy(page.getByTestId('notification-list'), {
      x: 160,
      y: -180,
    });

    await expect.poll(() => getScrollTop(page)).toBeGreaterThan(100);
    await expect(header).toBeVisible();
  });

  test('screen-off resets the scroll position', async ({
    device,
    page,
    phone,
    touch,
  }) => {
    await device.postGeneratedNotifications(47);
    await expect(page.getByText('50 notifications')).toBeVisible();
    await touch.dragBy(page.getByTestId('notification-list'), {
      x: 0,
      y: -180,
    });
    await expect.poll(() => getScrollTop(page)).toBeGreaterThan(100);

    await phone.lockAndWake();

    await expect.poll(() => getScrollTop(page)).toBe(0);
  });

  test('screen-off collapses the expanded list', async ({ page, phone }) => {
    const header = page.getByRole('button', { name: '3 notifications' });
    await header.tap();
    await expect(header).toHaveAttribute('aria-expanded', 'true');

    await phone.lockAndWake();

    await expect(header).toHaveAttribute('aria-expanded', 'false');
  });

  test('an arrival waits until the finger lifts', async ({
    device,
    page,
    touch,
  }) => {
    await touch.pressDown(getCard(page, 'Out for delivery'));
    await touch.moveBy({ x: 40, y: 0 });

    await device.postSampleNotification('public');
    await touch.moveBy({ x: 20, y: 0 }, 30);
    await expect(getCards(page)).toHaveCount(2);
    await touch.release();

    await expect(getCard(page, 'Rain in 20 minutes')).toHaveCSS('opacity', '1');
  });

  test('an update keeps the scroll position and the expanded stack', async ({
    device,
    page,
    phone,
    touch,
  }) => {
    await phone.tapButton('Expand 2 notifications from Messages');
    await touch.dragBy(
      getCard(page, 'Dentist'),
      { x: 0, y: -70 },
      WITHOUT_VELOCITY,
    );
    const expectedScrollTop = await getScrollTop(page);

    await device.postNotification({
      key: 'plain',
      packageName: 'com.example.messages',
      title: 'Dentist',
      text: 'Moved to 16:00',
    });

    await expect(getCard(page, 'Moved to 16:00')).toBeVisible();
    expect(expectedScrollTop).toBeGreaterThan(0);
    expect(await getScrollTop(page)).toBe(expectedScrollTop);
  });

  test('the list expands over the widgets until a tap outside', async ({
    page,
    touch,
  }) => {
    const header = page.getByRole('button', { name: '3 notifications' });
    const { y: collapsedY } = await getCenter(header);

    await header.tap();
    await expect(header).toHaveAttribute('aria-expanded', 'true');
    expect((await getCenter(header)).y).toBeLessThan(collapsedY);
    await touch.tap({ x: 60, y: 120 });

    await expect(header).toHaveAttribute('aria-expanded', 'false');
  });

  test('500 notifications leave unlocking usable', async ({
    device,
    page,
    phone,
  }) => {
    await device.postGeneratedNotifications(497);
    await expect(
      page.getByRole('button', { name: '500 notifications' }),
    ).toBeVisible();

    await phone.slideToUnlock();

    await expect(page.getByTestId('lock-screen')).toBeHidden();
  });
});

test.describe('if the second card barely fits', () => {
  test.beforeEach(async ({ page, phone }) => {
    await page.setViewportSize({ width: 320, height: 568 });
    await phone.openScenario('pro');
    await phone.lockAndWake();
  });

  test('the list ends after the whole first card', async ({ page }) => {
    await expect(getCards(page)).toHaveCount(1);
    await expect(getCards(page)).toBeInViewport({ ratio: 0.99 });
  });

  test('the first drag scrolls to the second card', async ({ page, touch }) => {
    await touch.dragBy(
      getCards(page).first(),
      { x: 0, y: -110 },
      WITHOUT_VELOCITY,
    );

    await expect(getCards(page).nth(1)).toBeInViewport({ ratio: 0.5 });
  });

  test('a scroll without a touch reaches the second card', async ({ page }) => {
    await page
      .getByTestId('notification-list')
      .evaluate(list => list.scrollBy(0, list.clientHeight));

    await expect(getCards(page).nth(1)).toBeInViewport({ ratio: 0.5 });
  });
});
