/** What a backup begins with. Import knows it too, so that it can point a backup to Restore. */
export const BACKUP_SIGNATURE = 'Land Plot Measurement backup\n';
export const BACKUP_EXTENSION = '.landbackup';
