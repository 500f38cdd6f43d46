import Constants from 'expo-constants';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
import { Platform } from 'react-native';

const ANDROID_14 = 34;

/** Whether the system delays alerts until the user allows exact alarms. */
export function withholdsExactAlarms(): boolean {
  return Platform.OS === 'android' && Platform.Version >= ANDROID_14;
}

/**
 * Opens the system's switch. Android 14 forwards to its page and answers "cancelled" at once, whatever the user then
 * does, and no installed module can read the switch.
 */
export async function openExactAlarmSwitch(): Promise<void> {
  await startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, {
    data: `package:${Constants.expoConfig?.android?.package}`,
  });
}
