import { screen } from '@testing-library/react-native';
import {
  fireGestureHandler,
  getByGestureTestId,
} from 'react-native-gesture-handler/jest-utils';
import { placeWidgets } from '../../../dev/scenarios/placeWidgets';
import { TEST_PIN } from '../../../dev/scenarios/scenarioNames';
import { runAndPublish, touchList } from '../../../test/app/notifications';
import {
  enterPin,
  pressButton,
  pressElement,
  renderLockApp,
  runAccessibilityAction,
} from '../../../test/app/render';
import {
  getLockStatus,
  lockAndWake,
  startTestApp,
} from '../../../test/app/testApp';

jest.useFakeTimers();

async function renderSamples(...kinds) {
  const app = await startTestApp('free');
  kinds.forEach(app.device.postSampleNotification);
  await renderLockApp(app);
  return app;
}

const getCards = () => screen.queryAllByTestId('notification-card');

describe('content', () => {
  it.each([
    ['actions', /Parcels· 12 minOut for deliveryArriving.*TrackLeave at door/],
    ['workProfile', /Team Chat \(work\)/],
    ['noTitle', /A reminder that has no title/],
    ['noText', /Your order is on its way/],
    ['noIcon', /Price drop/],
    ['empty', /Files· now1 new notification/],
    ['tickerOnly', /The evening show starts now/],
    ['longText', /^.{300,500}$/],
    ['rightToLeft', /رحلة نهاية الأسبوع/],
    ['emoji', /Happy birthday! 🎂🎉🥳/],
    ['markup', /<b>Bold<\/b> &amp; <i>italic<\/i><script>/],
  ])('renders the %s sample', async (kind, expectedText) => {
    await renderSamples(kind);

    expect(screen.getByTestId('notification-card')).toHaveTextContent(
      expectedText,
    );
  });

  it('shows progress as a percentage', async () => {
    await renderSamples('progress');

    expect(
      screen.getByRole('progressbar', { name: 'Progress' }),
    ).toHaveAccessibilityValue({ now: 64 });
  });

  it('shows earlier messages and actions only when expanded', async () => {
    await renderSamples('conversation');
    expect(screen.queryByText(/Tickets are booked|Mark as read/)).toBeNull();

    await pressButton('Expand Weekend trip');

    expect(screen.getByText('Flatmate: Tickets are booked!')).toBeOnTheScreen();
    expect(screen.getByText('Mark as read')).toBeOnTheScreen();
  });

  it('shows the picture when expanded', async () => {
    await renderSamples('picture');

    await pressButton('Expand One year ago');

    expect(screen.getByTestId('notification-picture')).toBeOnTheScreen();
  });

  it('shows nothing after notification access is revoked', async () => {
    const { device } = await renderSamples('plain');

    await runAndPublish(() =>
      device.setPermission('notificationAccess', false),
    );

    expect(screen.queryByText(/notification|Dentist/)).toBeNull();
  });
});

describe('list', () => {
  it('mounts the cards below the viewport only at the first touch', async () => {
    await renderSamples('plain', 'actions', 'picture', 'workProfile');
    expect(getCards()).toHaveLength(2);

    touchList();

    expect(getCards()).toHaveLength(4);
  });

  it('keeps a card expanded when its app posts another notification', async () => {
    const { device } = await renderSamples('conversation');
    await pressButton('Expand Weekend trip');

    await runAndPublish(() => device.postSampleNotification('plain'));
    touchList();

    expect(screen.getByText(/Tickets are booked/)).toBeOnTheScreen();
    expect(screen.getByText('Dentist')).toBeOnTheScreen();
  });

  it('collapses an expanded stack at screen-off', async () => {
    const { device } = await renderSamples('plain', 'message');
    await pressButton('Expand 2 notifications from Messages');

    await runAndPublish(() => lockAndWake(device));

    expect(getCards()).toHaveLength(1);
  });

  it('keeps silent notifications in one row until it is pressed', async () => {
    await renderSamples('silent', 'plain');
    touchList();
    expect(getCards()).toHaveLength(1);

    await pressButton('2 silent notifications');

    expect(getCards()).toHaveLength(3);
  });

  it('opens the list from a summary row when widgets fill the grid', async () => {
    const app = await startTestApp('pro');
    placeWidgets(app.device, app.services, 'default', [
      { name: 'calendar', x: 0, y: 0, w: 4, h: 6 },
    ]);
    await renderLockApp(app);
    expect(getCards()).toHaveLength(0);

    await pressButton('4 notifications');

    expect(getCards()).toHaveLength(2);
  });

  it('dismisses a card with a short fling', async () => {
    await renderSamples('plain');

    await runAndPublish(() =>
      fireGestureHandler(getByGestureTestId('swipe-notification:plain'), [
        { translationX: 40, translationY: 0, velocityX: 900 },
      ]),
    );
    await runAndPublish();

    expect(getCards()).toHaveLength(0);
  });

  it('dismisses a whole stack through its accessibility action', async () => {
    await renderSamples('plain', 'message');

    await runAccessibilityAction(
      screen.getByRole('button', { name: /Dentist/ }),
      'dismiss',
    );

    expect(screen.getByText('2 notifications dismissed')).toBeOnTheScreen();
  });
});

describe('actions', () => {
  it('runs a background action after the PIN and stays on the lock screen', async () => {
    const app = await startTestApp('pro');
    await renderLockApp(app);

    await pressButton('Leave at door');
    await enterPin(TEST_PIN);

    expect(app.device.getDeviceState().sentActions).toEqual([
      { key: 'actions', actionIndex: 1, replyText: null },
    ]);
    expect(getLockStatus(app.services)).toBe('authenticated');
  });

  it('unlocks for an action that opens an Activity', async () => {
    const { services } = await renderSamples('actions');

    await pressButton('Track');

    expect(getLockStatus(services)).toBe('unlocked');
  });

  it.each([
    ['canceledIntent', 'Release seats', 'This action is no longer available.'],
    [
      'canceledIntent',
      'Seats on hold',
      'This notification can’t be opened any more.',
    ],
    ['noIntent', 'Backup complete', 'This notification has nothing to open.'],
  ])(
    'explains a press on the %s sample’s "%s"',
    async (kind, text, expectedMessage) => {
      await renderSamples(kind);

      await pressElement(screen.getByText(text));

      expect(screen.getByText(expectedMessage)).toBeOnTheScreen();
    },
  );
});

describe('media card', () => {
  it('replaces the notification of the playing app', async () => {
    const { device } = await renderSamples('media');

    await runAndPublish(() => device.startPlayback(0));

    expect(screen.getByTestId('media-card')).toHaveTextContent(
      /Harbour Lights/,
    );
    expect(screen.queryByText(/notification/)).toBeNull();
  });

  it('stays after a pause until screen-off', async () => {
    const { device } = await renderSamples();
    await runAndPublish(() => device.startPlayback(0));

    await pressButton('Pause');
    await runAndPublish();
    expect(screen.getByRole('button', { name: 'Play' })).toBeOnTheScreen();
    await runAndPublish(() => lockAndWake(device));

    expect(screen.queryByTestId('media-card')).toBeNull();
  });

  it('is absent when the profile shows the music widget', async () => {
    const app = await startTestApp('free');
    placeWidgets(app.device, app.services, 'default', [
      { name: 'music', x: 0, y: 0, w: 4, h: 2 },
    ]);
    app.device.startPlayback(0);

    await renderLockApp(app);

    expect(screen.getAllByText('Harbour Lights')).toHaveLength(1);
    expect(screen.queryByTestId('media-card')).toBeNull();
  });
});
