import { inTransaction } from '@/db/connection';
import { deleteAllRows } from '@/db/rows';
import { dismissAlerts } from './alerts/scheduler';
import { syncAlerts } from './alerts/sync';
import { deleteBackupFiles } from './backup/files';
import { clearErrorLog } from './errors/log';
import { dropPickedFile } from './files/pick';
import { sweepPhotoFiles } from './photos/album';

/** Deletes every row, photo and alert, the app's copies of a backup and of a picked file, and the error log. */
export async function eraseRecords(): Promise<void> {
  await inTransaction(deleteAllRows);
  await Promise.all([sweepPhotoFiles(), deleteBackupFiles(), syncAlerts(), dismissAlerts()]);
  dropPickedFile();
  clearErrorLog();
}
