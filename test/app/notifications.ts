import { fireEvent, screen } from '@testing-library/react-native';
import type { NotificationInput } from '../../dev/device/buildNotification';
import { getSamplePackage } from '../../dev/samples/apps';
import type { ScenarioName } from '../../dev/scenarios/scenarioNames';
import { listGroups, listItems } from '../../domain/notifications/feedQueries';
import type { Services } from '../../services/createServices';
import { BATCH_INTERVAL_MS } from '../../services/notifications/updateScheduler';
import type { FeedItem } from '../../types/notificationFeed';
import { runAndSettle } from './render';
import { lockAndWake, startTestApp, type TestApp } from './testApp';

/** A private notification whose title is `key`. */
export function createNotification(
  key: string,
  appName: string,
  fields: Partial<NotificationInput> = {},
): NotificationInput {
  return { key, packageName: getSamplePackage(appName), title: key, ...fields };
}

/** Runs `callback`, then advances the fake timers until the feed has published its effects. */
export async function runAndPublish(callback?: () => unknown): Promise<void> {
  await runAndSettle(callback);
  await runAndSettle(() => jest.advanceTimersByTime(BATCH_INTERVAL_MS));
}

/** Starts the services on a locked phone whose only notifications are `notifications`. */
export async function startLockedApp(
  notifications: NotificationInput[],
  scenarioName: ScenarioName = 'free',
): Promise<TestApp> {
  const app = await startTestApp(scenarioName);
  app.device.removeAllNotifications();
  notifications.forEach(app.device.postNotification);
  await runAndPublish(() => lockAndWake(app.device));
  return app;
}

export function getFeedItems(services: Services): FeedItem[] {
  return listItems(listGroups(services.notificationFeedStore.getState().feed));
}

export function getFeedKeys(services: Services): string[] {
  return getFeedItems(services).map(({ key }) => key);
}

/** Makes the card list mount the cards below its viewport. */
export function touchList(): void {
  fireEvent(screen.getByTestId('notification-list'), 'touchStart');
}
