import { useNavigation } from '@react-navigation/native';
import type { StackNavigationProp } from '@react-navigation/stack';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { Section } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { FieldRow } from '@/components/records/FieldRow';
import { partsExcessM2 } from '@/core/records/partsExcess';
import type { Field } from '@/core/records/types';
import { useFieldSummary, useFinalParts, useOtherAreasIn, usePartSummaries } from '@/hooks/data/useFields';
import { useFigures } from '@/hooks/ui/useFigures';
import type { Routes } from '@/navigation/routes';

interface Props {
  field: Field;
}

function useOpenField(): (fieldId: string) => void {
  const navigation = useNavigation<StackNavigationProp<Routes>>();
  return (fieldId) => navigation.push('FieldDetail', { fieldId });
}

/** Leads to the field that this one is a part of, or lies in. */
export function OuterField({ field: { parentId, withinId } }: Props): ReactNode {
  const { t } = useTranslation();
  const open = useOpenField();
  const outer = useFieldSummary(parentId ?? withinId).data;
  if (!outer) return null;
  const title = t(parentId ? 'field.partOf' : 'field.within', { name: outer.name });
  return <Row icon="level-up-alt" title={title} onPress={() => open(outer.id)} testID="outer-field" />;
}

export function FieldParts({ field }: Props): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const open = useOpenField();
  const parts = usePartSummaries(field.id).data;
  const excessM2 = partsExcessM2(field, useFinalParts(field.id).data ?? []);
  if (!parts?.length) return null;
  const area = figures.area(Math.abs(excessM2));
  return (
    <Section title={t('field.parts')}>
      {excessM2 !== 0 && (
        <Banner text={t(excessM2 > 0 ? 'field.partsMore' : 'field.partsLess', { area })} testID="parts-differ" />
      )}
      {parts.map((part) => (
        <FieldRow key={part.id} field={{ ...part, parentName: null }} onPress={() => open(part.id)} />
      ))}
    </Section>
  );
}

/** The areas in a field that are not circles. */
export function OtherAreas({ field }: Props): ReactNode {
  const { t } = useTranslation();
  const open = useOpenField();
  const { query, showMore } = useOtherAreasIn(field.id);
  if (!query.data?.length) return null;
  return (
    <Section title={t('plan.others')}>
      {query.data.map((area) => (
        <FieldRow key={area.id} field={{ ...area, within: null }} onPress={() => open(area.id)} testID="area-within" />
      ))}
      {showMore && <Button kind="quiet" label={t('record.showMore')} onPress={showMore} />}
    </Section>
  );
}
