import dayjs from 'dayjs';
import { BACKUP_EXTENSION } from '@/core/formats/backupSignature';
import { writeState } from '@/db/state';
import { selectState } from '@/db/stateRows';
import { shareBackupFile } from '@/services/backup/files';
import { writeBackup } from '@/services/backup/write';
import { showFailure } from '@/store/notice';
import { useSettings } from '@/store/settings';
import { useJob, type Job } from '../ui/useJob';
import { refreshDbQueries, useDbQuery } from './queries';

export interface Backup extends Omit<Job, 'run'> {
  /** Null if there has been none, and undefined until it is known. */
  lastMadeAt: string | null | undefined;
  make(): void;
}

export function useBackup(): Backup {
  const { run, ...job } = useJob();
  const { data: lastMadeAt } = useDbQuery(['lastBackup'], async (db) => {
    const stored = (await selectState(db, 'backup/')).get('madeAt');
    return typeof stored === 'string' && dayjs(stored).isValid() ? stored : null;
  });

  function make(): void {
    run(async (watcher) => {
      const now = dayjs();
      const about = { madeAt: now.toISOString(), settings: useSettings.getState() };
      const name = `land-plots-${now.format('YYYY-MM-DD')}${BACKUP_EXTENSION}`;
      await shareBackupFile(name, (append) => writeBackup(append, about, watcher));
      await writeState('backup/madeAt', about.madeAt);
      await refreshDbQueries();
    }).catch(showFailure);
  }

  return { ...job, lastMadeAt, make };
}
