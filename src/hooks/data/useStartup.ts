import { useEffect, useState } from 'react';
import { NewerDatabaseError, watchUpgrade } from '@/db/connection';
import { isOpenElsewhere, restartApp } from '@/services/device/instance';
import { deleteExports } from '@/services/files/share';
import { causeOf } from '@/services/errors/cause';
import { showFailure } from '@/store/notice';
import { followLanguage, useSettings } from '@/store/settings';
import { restoreStores } from '@/store/stored';
import { startWalkRecorder } from '@/store/walking';

export type Startup =
  | { status: 'opening' | 'ready' }
  | { status: 'upgrading'; fraction: number }
  | { status: 'failed'; reason: 'newer' | 'otherTab' | 'unreadable'; cause: string; retry(): void };

async function start(): Promise<Startup> {
  const failed = { status: 'failed', retry: restartApp } as const;
  try {
    if (await isOpenElsewhere()) return { ...failed, reason: 'otherTab', cause: '' };
    await restoreStores();
    // The last run's exports were kept for the apps that received them.
    Promise.resolve().then(deleteExports).catch(showFailure);
    return { status: 'ready' };
  } catch (error) {
    return { ...failed, reason: error instanceof NewerDatabaseError ? 'newer' : 'unreadable', cause: causeOf(error) };
  }
}

/** Opens the database and brings back the stored state. A failure leaves the stored data as it is. */
export function useStartup(): Startup {
  const [startup, setStartup] = useState<Startup>({ status: 'opening' });

  useEffect(followLanguage, []);
  useEffect(startWalkRecorder, []);
  useEffect(() => {
    watchUpgrade({
      onState: useSettings.restore,
      onProgress: (fraction) => setStartup({ status: 'upgrading', fraction }),
    });
    void start().then(setStartup);
  }, []);
  return startup;
}
