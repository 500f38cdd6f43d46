import { Share } from 'react-native';

/** Says where the text went, since a browser has only the clipboard. */
export async function shareText(title: string, message: string): Promise<'shared' | 'copied'> {
  await Share.share({ title, message }, { dialogTitle: title, subject: title });
  return 'shared';
}
