import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Chips } from '@/components/forms/Chips';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { Fact } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { KEEP_CHOICES, type Keep } from '@/core/backup/conflicts';
import { BackupError } from '@/core/backup/faults';
import { SETTINGS_CHOICES, type Offer, type Restore, type SettingsChoice } from '@/hooks/data/useRestore';
import { useDates } from '@/hooks/ui/useDates';
import { useFigures } from '@/hooks/ui/useFigures';
import { conflictsText, LISTED } from '@/services/backup/messages';
import { causeOf } from '@/services/errors/cause';
import { ProgressBar } from '../transfer/ProgressBar';

const MOST_NAMED = 50;

function Question({ offer, onConfirm }: { offer: Offer; onConfirm: Restore['confirm'] }): ReactNode {
  const { t } = useTranslation();
  const dates = useDates();
  const figures = useFigures();
  const [settings, setSettings] = useState<SettingsChoice>('phone');
  const [keep, setKeep] = useState<Keep>('both');
  const { madeAt, counts, conflicts } = offer.contents;
  return (
    <>
      <Fact label={t('record.date')} value={dates.dateTime(madeAt)} />
      {LISTED.map(([table, label]) => (
        <Fact key={table} label={t(label)} value={figures.fixed(counts[table] ?? 0, 0)} testID={`backup-${table}`} />
      ))}
      {conflicts.length > 0 && (
        <>
          <Banner
            text={t('restore.differ', { names: conflictsText(conflicts, MOST_NAMED) })}
            testID="restore-conflicts"
          />
          <Chips<Keep>
            label={t('restore.keep')}
            hideLabel
            options={KEEP_CHOICES}
            value={keep}
            nameOf={(choice) => t(`restore.keep.${choice}`)}
            onChange={setKeep}
            testID="restore-keep"
          />
        </>
      )}
      {offer.settingsDiffer && (
        <Chips<SettingsChoice>
          label={t('tool.settings')}
          options={SETTINGS_CHOICES}
          value={settings}
          nameOf={(choice) => t(`restore.keep.${choice}`)}
          onChange={setSettings}
          testID="restore-settings"
        />
      )}
      <Button label={t('restore.title')} onPress={() => onConfirm(keep, settings)} testID="confirm" />
    </>
  );
}

function Step({ fraction, offer, error, confirm }: Restore): ReactNode {
  const { t } = useTranslation();
  if (error) {
    const cause = error instanceof BackupError ? t(`restore.${error.fault}`) : causeOf(error);
    return <Banner tone="error" text={t('restore.failed', { cause })} testID="restore-error" />;
  }
  if (offer && fraction === null) return <Question offer={offer} onConfirm={confirm} />;
  return <ProgressBar label={t(offer ? 'restore.working' : 'import.reading')} fraction={fraction ?? 0} />;
}

/** Says what the picked backup holds, and then adds it. */
export function RestoreSheet({ restore }: { restore: Restore }): ReactNode {
  const { t } = useTranslation();
  return (
    <Sheet title={t('restore.title')} visible={restore.open} onClose={restore.close}>
      <Step {...restore} />
      <Button
        kind="secondary"
        label={t(restore.error ? 'common.close' : 'common.cancel')}
        onPress={restore.close}
        testID="confirm-cancel"
      />
    </Sheet>
  );
}
