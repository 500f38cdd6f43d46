import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '@/components/kit/EmptyState';
import { Loaded } from '@/components/kit/Loaded';
import { PartsGate } from '@/components/records/PartsGate';
import { WithRecord } from '@/components/records/WithRecord';
import { Screen } from '@/components/kit/Screen';
import { LIMITS } from '@/core/limits';
import type { Field, FieldSummary } from '@/core/records/types';
import { isAreaType } from '@/core/shapes';
import { useField, usePartDepth } from '@/hooks/data/useFields';
import type { ScreenProps } from '@/navigation/routes';
import { SplitEditor } from './SplitEditor';

function SplitOrRefusal({ field, onSplitPart }: { field: Field; onSplitPart(part: FieldSummary): void }): ReactNode {
  const { t } = useTranslation();
  const depthQuery = usePartDepth(field.id);
  if (!isAreaType(field.shape.type)) return <EmptyState icon="cut" title={t('split.line')} />;
  return (
    <Loaded query={depthQuery}>
      {(depth) =>
        depth >= LIMITS.maxPartDepth ? (
          <EmptyState icon="cut" title={t('split.tooDeep', { most: LIMITS.maxPartDepth })} />
        ) : (
          <PartsGate field={field} onSplitPart={onSplitPart}>
            <SplitEditor field={field} />
          </PartsGate>
        )
      }
    </Loaded>
  );
}

export function SplitScreen({ route, navigation }: ScreenProps<'Split'>): ReactNode {
  const title = useTranslation().t('field.split');
  return (
    <WithRecord key={route.params.fieldId} title={title} query={useField(route.params.fieldId)}>
      {(field) => (
        <Screen title={title} layout="full">
          <SplitOrRefusal field={field} onSplitPart={({ id }) => navigation.setParams({ fieldId: id })} />
        </Screen>
      )}
    </WithRecord>
  );
}
