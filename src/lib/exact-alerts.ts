import { Linking, Platform } from 'react-native';

const ANDROID_14 = 34;

/** From Android 14, an app's notifications may come late until the user allows it "Alarms & reminders". */
export function needsExactAlertsAllowed(): boolean {
  return Platform.OS === 'android' && Platform.Version >= ANDROID_14;
}

/** Android has no dialog for this permission, only a page of its settings. */
export function openExactAlertsSetting(): Promise<void> {
  return Linking.sendIntent('android.settings.REQUEST_SCHEDULE_EXACT_ALARM');
}
