import { useEffect, useState } from 'react';
import * as v from 'valibot';
import { fillUnchosen } from '@/core/backup/mergeSettings';
import type { Keep } from '@/core/backup/conflicts';
import { withDb } from '@/db/connection';
import { getOpenReminders } from '@/db/reminders';
import { i18n } from '@/i18n';
import { datesFor } from '@/i18n/dates';
import { resetAlerts } from '@/services/alerts/sync';
import { outcomeText } from '@/services/backup/messages';
import { pickBackupFile } from '@/services/backup/files';
import { inspectBackup, restoreBackup, type Inspection } from '@/services/backup/restore';
import type { BackupFile } from '@/services/backup/types';
import { logError } from '@/services/errors/log';
import { dropPickedFile } from '@/services/files/pick';
import { showFailure, showNotice } from '@/store/notice';
import { changeSettings, SettingsSchema, useSettings, type Settings } from '@/store/settings';
import { useJob, type Job } from '../ui/useJob';
import { refreshDbQueries } from './queries';
import { requestAlertAccess } from './useReminders';

export const SETTINGS_CHOICES = ['phone', 'backup'] as const;
export type SettingsChoice = (typeof SETTINGS_CHOICES)[number];

/** A backup that has been read through, and waits for the user's word. */
export interface Offer {
  file: BackupFile;
  contents: Inspection;
  settings: Record<SettingsChoice, Settings>;
  settingsDiffer: boolean;
}

export interface Restore extends Omit<Job, 'run' | 'cancel'> {
  open: boolean;
  offer?: Offer;
  error?: unknown;
  choose(): void;
  confirm(keep: Keep, settings: SettingsChoice): void;
  /** Nothing is stored of a restore that has not ended. */
  close(): void;
}

function dropPicked(): void {
  Promise.resolve().then(dropPickedFile).catch(console.warn);
}

/** A phone with records keeps its settings. An empty one takes the backup's, except those that its user has changed. */
function offerOf(file: BackupFile, contents: Inspection): Offer {
  const own = { ...useSettings.getState(), onboarded: true };
  const backup = { ...v.parse(SettingsSchema, contents.settings), onboarded: true };
  const mine = contents.inUse ? own : fillUnchosen(own, backup, v.parse(SettingsSchema, {}));
  return {
    file,
    contents,
    settings: { phone: mine, backup },
    settingsDiffer: JSON.stringify(mine) !== JSON.stringify(backup),
  };
}

/** A new phone has not been asked to allow alerts yet. */
async function setAlertsAgain(): Promise<void> {
  if ((await withDb(getOpenReminders)).length) requestAlertAccess();
  await resetAlerts();
}

export function useRestore(): Restore {
  const { fraction, run, cancel } = useJob();
  const [state, setState] = useState<Pick<Restore, 'open' | 'offer' | 'error'>>({ open: false });
  useEffect(() => dropPicked, []);

  function fail(error: unknown): void {
    logError('shown', error);
    dropPicked();
    setState({ open: true, error });
  }

  function close(): void {
    cancel();
    dropPicked();
    setState((shown) => ({ ...shown, open: false }));
  }

  function choose(): void {
    run(async (watcher) => {
      const file = await pickBackupFile();
      if (!file) return;
      setState({ open: true });
      const offer = offerOf(file, await inspectBackup(file, watcher));
      setState((shown) => ({ ...shown, offer }));
    }).catch(fail);
  }

  function confirm(keep: Keep, choice: SettingsChoice): void {
    const { offer } = state;
    if (!offer) return;
    run(async (watcher) => {
      const settings = offer.settings[choice];
      const date = datesFor(settings.language).date(offer.contents.madeAt);
      const outcome = await restoreBackup(offer.file, { keep, nameCopy: (name) => `${name} (${date})` }, watcher);
      close();
      await refreshDbQueries();
      changeSettings(settings);
      // A notice with a button stays long enough to be read.
      showNotice(outcomeText(outcome), 'info', { label: i18n.t('common.close'), onPress() {} });
      setAlertsAgain().catch(showFailure);
    }).catch(fail);
  }

  return { ...state, fraction, choose, confirm, close };
}
