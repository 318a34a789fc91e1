import {
  AndroidImportance,
  cancelAllScheduledNotificationsAsync,
  dismissAllNotificationsAsync,
  getPermissionsAsync,
  requestPermissionsAsync,
  SchedulableTriggerInputTypes,
  scheduleNotificationAsync,
  setNotificationChannelAsync,
} from 'expo-notifications';
import { createTurns } from './storage/in-order';

export interface TimerAlert {
  at: number;
  title: string;
}

const channelId = 'timers';
const inTurn = createTurns();
let hasAsked = false;

async function mayNotify(channelName: string): Promise<boolean> {
  // The answer is read anew each time: it may have been changed in the phone's settings.
  if (hasAsked) return (await getPermissionsAsync()).granted;
  hasAsked = true;
  // Android shows its question only once the app has a channel.
  await setNotificationChannelAsync(channelId, { name: channelName, importance: AndroidImportance.HIGH });
  return (await requestPermissionsAsync()).granted;
}

/**
 * Makes these the app's only scheduled notifications. With no notification handler set, the system shows
 * them only while the app is not in front.
 */
export function replaceAlerts(alerts: TimerAlert[], channelName: string): Promise<void> {
  return inTurn(async () => {
    // Those that were shown would pile up, a dozen a workout.
    await Promise.all([cancelAllScheduledNotificationsAsync(), dismissAllNotificationsAsync()]);
    if (alerts.length === 0 || !(await mayNotify(channelName))) return;
    for (const { at, title } of alerts) {
      if (at <= Date.now()) continue;
      await scheduleNotificationAsync({
        content: { title, sound: true },
        trigger: { type: SchedulableTriggerInputTypes.DATE, date: at, channelId },
      });
    }
  });
}
