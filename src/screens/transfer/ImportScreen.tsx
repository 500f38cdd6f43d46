import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { EmptyState } from '@/components/kit/EmptyState';
import { Screen } from '@/components/kit/Screen';
import { Text } from '@/components/kit/Text';
import { FileError } from '@/core/formats/faults';
import { useImport, type Importer } from '@/hooks/data/useImport';
import type { ScreenProps } from '@/navigation/routes';
import { describeReason, MAX_IMPORT_MB } from '@/services/files/messages';
import { causeOf } from '@/services/errors/cause';
import { ImportSummary } from './ImportSummary';
import { ProgressBar } from './ProgressBar';

function Status({ state, anyway }: Pick<Importer, 'state' | 'anyway'>): ReactNode {
  const { t } = useTranslation();
  switch (state.status) {
    case 'idle':
      return (
        <EmptyState icon="file-import" title={t('mode.import.about')} hint={t('import.intro', { mb: MAX_IMPORT_MB })} />
      );
    case 'working':
      return (
        <Card>
          <Text tone="muted">{state.fileName}</Text>
          <ProgressBar label={t(`import.${state.step}`)} fraction={state.fraction} />
        </Card>
      );
    case 'asking':
      return (
        <EmptyState icon="exchange-alt" title={t('import.swappedTitle')} hint={state.fileName}>
          <Text role="alert" centred testID="import-swapped">
            {t('import.swapped', { n: state.swapped })}
          </Text>
        </EmptyState>
      );
    case 'failed': {
      const { error, step, fileName } = state;
      return (
        <EmptyState
          icon="exclamation-triangle"
          title={t(step === 'reading' ? 'import.unreadable' : 'import.notSaved')}
          hint={fileName}
        >
          <Text role="alert" centred>
            {error instanceof FileError ? describeReason(t, error.fault, error.detail) : causeOf(error)}
          </Text>
        </EmptyState>
      );
    }
    case 'done':
      return <ImportSummary fileName={state.fileName} result={state.result} anyway={anyway} />;
  }
}

export function ImportScreen({ navigation }: ScreenProps<'Import'>): ReactNode {
  const { t } = useTranslation();
  const { state, choose, cancel, anyway } = useImport();
  const fieldIds = state.status === 'done' ? state.result.fieldIds : [];
  const isBackup = state.status === 'failed' && state.error instanceof FileError && state.error.fault === 'backup';

  function viewFields(): void {
    if (fieldIds.length === 1) navigation.replace('FieldDetail', { fieldId: fieldIds[0] });
    else navigation.popTo('Tabs', { screen: 'Fields', params: { importedAt: Date.now() } });
  }

  function actions(): ReactNode {
    if (state.status === 'working') {
      return <Button kind="secondary" label={t('common.cancel')} onPress={cancel} testID="import-cancel" />;
    }
    if (state.status === 'asking') {
      const { answer } = state;
      return (
        <>
          <Button label={t('import.unswap')} onPress={() => answer('unswap')} testID="import-unswap" />
          <Button
            kind="secondary"
            label={t('import.asWritten')}
            onPress={() => answer('asWritten')}
            testID="import-as-written"
          />
          <Button kind="secondary" label={t('common.cancel')} onPress={() => answer('cancel')} testID="import-cancel" />
        </>
      );
    }
    return (
      <>
        {isBackup && (
          <Button
            label={t('tool.settings')}
            onPress={() => navigation.navigate('Settings')}
            testID="import-to-restore"
          />
        )}
        {fieldIds.length > 0 && <Button label={t('import.viewFields')} onPress={viewFields} testID="import-view" />}
        <Button
          kind={fieldIds.length || isBackup ? 'secondary' : 'primary'}
          label={t('import.choose')}
          onPress={choose}
          testID="import-choose"
        />
      </>
    );
  }

  return (
    <Screen title={t('common.import')} footer={actions()}>
      <Status state={state} anyway={anyway} />
    </Screen>
  );
}
