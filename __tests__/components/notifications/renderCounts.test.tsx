import { render, screen } from '@testing-library/react-native';
import { Profiler } from 'react';
import {
  fireGestureHandler,
  getByGestureTestId,
} from 'react-native-gesture-handler/jest-utils';
import * as bodyModule from '../../../components/notifications/NotificationBody';
import { MINUTE_MS } from '../../../domain/time/durations';
import { LockApp } from '../../../LockApp';
import {
  createNotification,
  runAndPublish,
  touchList,
} from '../../../test/app/notifications';
import { runAndSettle } from '../../../test/app/render';
import { lockAndWake, startTestApp } from '../../../test/app/testApp';

jest.useFakeTimers();

const onCardRender = jest.spyOn(bodyModule, 'NotificationBody');
const onCommit = jest.fn();

const createNumbered = (index, text = 'Original') =>
  createNotification(`key${index}`, `app${index}`, { text });
const countViews = () =>
  screen.UNSAFE_root.findAll(node => typeof node.type === 'string').length;

async function renderCards(cardCount) {
  const app = await startTestApp('free');
  for (let index = 0; index < cardCount; index++) {
    app.device.postNotification(createNumbered(index));
  }
  render(
    <Profiler id="lock" onRender={onCommit}>
      <LockApp services={app.services} />
    </Profiler>,
  );
  await runAndPublish(() => lockAndWake(app.device));
  onCardRender.mockClear();
  onCommit.mockClear();
  return app;
}

it('renders one card when one of 50 notifications changes', async () => {
  const { device } = await renderCards(50);

  await runAndPublish(() =>
    device.postNotification(createNumbered(48, 'Changed')),
  );

  expect(screen.getByText('Changed')).toBeOnTheScreen();
  expect(onCardRender).toHaveBeenCalledTimes(1);
});

it('updates the ages without rendering a card', async () => {
  const { device } = await renderCards(3);
  await runAndPublish(touchList);
  onCardRender.mockClear();

  await runAndPublish(() => device.advanceTime(5 * MINUTE_MS));

  expect(screen.getAllByText('· 5 min')).toHaveLength(3);
  expect(onCardRender).not.toHaveBeenCalled();
});

it('renders no card at a wake without changes', async () => {
  const { device } = await renderCards(50);
  await runAndPublish(device.turnScreenOff);
  onCardRender.mockClear();

  await runAndPublish(device.turnScreenOn);

  expect(onCardRender).not.toHaveBeenCalled();
});

it('renders no card at screen-off if the list was not used', async () => {
  const { device } = await renderCards(50);

  await runAndPublish(device.turnScreenOff);

  expect(onCardRender).not.toHaveBeenCalled();
});

it('commits at most 12 times for 200 events in one second', async () => {
  const { device } = await renderCards(50);

  for (let index = 50; index < 250; index++) {
    await runAndSettle(() => {
      device.postNotification(createNumbered(index));
      jest.advanceTimersByTime(5);
    });
  }
  await runAndPublish();

  expect(screen.getByText('250 notifications')).toBeOnTheScreen();
  expect(onCommit.mock.calls.length).toBeLessThanOrEqual(12);
});

it('commits nothing during a drag', async () => {
  await renderCards(1);
  const frames = Array.from({ length: 60 }, (_, translationX) => ({
    translationX,
  }));

  await runAndPublish(() =>
    fireGestureHandler(getByGestureTestId('swipe-notification:key0'), frames),
  );

  expect(onCommit).not.toHaveBeenCalled();
});

it('mounts as many views for 500 notifications as for 50', async () => {
  await renderCards(50);
  const expectedCount = countViews();
  screen.unmount();

  await renderCards(500);

  expect(countViews()).toBe(expectedCount);
});

it('has the same listener counts after 100 lock cycles', async () => {
  const { device, services } = await renderCards(1);
  const expectedCounts = device.getDeviceState().listenerCounts;

  for (let cycle = 0; cycle < 100; cycle++) {
    await runAndSettle(() =>
      services.lockController.requestAction({ type: 'unlock' }),
    );
    await runAndSettle(() => lockAndWake(device));
  }

  expect(device.getDeviceState().listenerCounts).toEqual(expectedCounts);
});
