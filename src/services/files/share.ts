import { Directory, File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { safeFileName } from '@/core/formats/writeFile';
import { deleteCacheFolder, writeWhole } from './disk';
import { FILE_TYPES, type SharedFormat } from './types';

const A4_POINTS = { width: 595, height: 842 };
/** iOS ignores the page's CSS margins. These are the same 14 mm, in points. */
const IOS_MARGINS = { top: 40, right: 40, bottom: 40, left: 40 };

const FOLDER = 'exports';

/** An export outlives its share sheet, because the receiving app may read it later. */
export function deleteExports(): void {
  deleteCacheFolder(FOLDER);
}

async function share(title: string, format: SharedFormat, fill: (file: File) => Promise<void>): Promise<void> {
  const folder = new Directory(Paths.cache, FOLDER);
  folder.create({ idempotent: true });
  const file = new File(folder, safeFileName(title, format));
  if (file.exists) file.delete();
  await fill(file);
  const { mimeType, UTI } = FILE_TYPES[format];
  await shareAsync(file.uri, { mimeType, UTI, dialogTitle: title });
}

export function shareFile(title: string, format: SharedFormat, bytes: Uint8Array<ArrayBuffer>): Promise<void> {
  return share(title, format, (file) => writeWhole(file, (append) => append(bytes)));
}

export function sharePdf(title: string, html: string): Promise<void> {
  return share(title, 'pdf', async (file) => {
    const { uri } = await printToFileAsync({
      html,
      ...A4_POINTS,
      // Android's WebView would otherwise enlarge the text by the system's font size, and the pages would overflow.
      textZoom: 100,
      ...(Platform.OS === 'ios' && { margins: IOS_MARGINS }),
    });
    await new File(uri).move(file);
  });
}
