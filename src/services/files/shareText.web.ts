import { copyText } from '../device/feedback';

export async function shareText(_title: string, message: string): Promise<'shared' | 'copied'> {
  await copyText(message);
  return 'copied';
}
