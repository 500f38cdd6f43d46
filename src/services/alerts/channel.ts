import { AndroidImportance, setNotificationChannelAsync } from 'expo-notifications';
import { Platform } from 'react-native';
import { i18n } from '@/i18n';

export const channelId = 'reminders';

/** Creates Android's notification channel. Calling it again renames the channel in the present language. */
export async function createChannel(): Promise<void> {
  if (Platform.OS !== 'android') return;
  await setNotificationChannelAsync(channelId, { name: i18n.t('reminder.list'), importance: AndroidImportance.HIGH });
}
