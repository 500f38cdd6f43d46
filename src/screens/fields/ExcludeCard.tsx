import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { ConfirmSheet } from '@/components/kit/ConfirmSheet';
import { Fact } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import type { ExclusionFault } from '@/core/records/exclusions';
import type { Field } from '@/core/records/types';
import { measureShape } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { useExclude, useExclusionPlan, type ExclusionPlan } from '@/hooks/data/useExclusion';
import { useFigures } from '@/hooks/ui/useFigures';
import { useOnce } from '@/hooks/ui/useOnce';
import type { TextKey } from '@/i18n';
import { showNotice } from '@/store/notice';

function textOf(fault: ExclusionFault): TextKey {
  const isOwn = fault === 'notInside' || fault === 'meetsHole' || fault === 'crossesParts';
  return isOwn ? `exclude.${fault}` : `shape.${fault}`;
}

interface Props {
  shape: Shape;
  /** An exclusion keeps no name, notes or photos, so the user is asked first if the form has any. */
  isFilledIn: boolean;
  onExcluded(fieldId: string): void;
}

/** Offers to take a new shape out of the field round it, in place of saving it. With no such field it shows nothing. */
export function ExcludeCard({ shape, isFilledIn, onExcluded }: Props): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const exclusion = useExclude();
  const once = useOnce();
  const [asking, setAsking] = useState(false);

  // After the write the plan would refuse the shape as already excluded, while the screen is still sliding away.
  const latest = useExclusionPlan(shape).data;
  const [plan, setPlan] = useState<ExclusionPlan | null>();
  if (latest !== plan && !once.busy) setPlan(latest);
  if (!plan) return null;
  const { field, changed } = plan;

  function exclude(members: Field[]): void {
    setAsking(false);
    once.run(
      () => exclusion.mutateAsync(members),
      () => {
        showNotice(t('exclude.done', { area: figures.area(measureShape(shape).areaM2) }));
        onExcluded(field.id);
      },
    );
  }

  return (
    <Card testID="exclude-card">
      <Fact label={field.name} value={figures.area(field.areaM2)} testID="exclude-before" />
      {changed.ok ? (
        <>
          <Fact
            label={t('exclude.after')}
            value={figures.area(measureShape(changed.value[0].shape).areaM2)}
            testID="exclude-after"
          />
          <ConfirmSheet
            visible={asking}
            title={t('exclude.title')}
            message={t('exclude.keepsNothing')}
            confirmLabel={t('exclude.title')}
            onConfirm={() => exclude(changed.value)}
            onClose={() => setAsking(false)}
          />
        </>
      ) : (
        <Text size="small" tone="muted" testID="exclude-refusal">
          {t(textOf(changed.fault))}
        </Text>
      )}
      <Button
        kind="secondary"
        icon="minus-circle"
        label={t('exclude.title')}
        disabled={!changed.ok}
        busy={once.busy}
        onPress={() => changed.ok && (isFilledIn ? setAsking(true) : exclude(changed.value))}
        testID="exclude-from-field"
      />
    </Card>
  );
}
