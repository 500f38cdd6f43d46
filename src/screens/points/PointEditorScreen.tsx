import { valibotResolver } from '@hookform/resolvers/valibot';
import type { ReactNode } from 'react';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import * as v from 'valibot';
import { FormField } from '@/components/forms/FormField';
import { Editor } from '@/components/forms/Editor';
import { useRoughFixQuestion } from '@/components/location/useRoughFixQuestion';
import { FieldSelect } from '@/components/records/FieldPicker';
import { requiredName } from '@/components/forms/textRules';
import { WithRecord } from '@/components/records/WithRecord';
import { Cancelled } from '@/core/formats/pacer';
import { LIMITS } from '@/core/limits';
import type { Point } from '@/core/records/types';
import { useDeletePoint, usePoint, useSavePoint } from '@/hooks/data/usePoints';
import type { ScreenProps } from '@/navigation/routes';
import { PositionField } from './PositionField';

const POSITION = v.object({
  lat: v.number(),
  lon: v.number(),
  altitudeM: v.nullish(v.number()),
  accuracyM: v.nullish(v.number()),
});

function PointForm({ fieldId, point }: { fieldId: string | null; point?: Point }): ReactNode {
  const { t } = useTranslation();
  const save = useSavePoint();
  const remove = useDeletePoint();
  const roughFix = useRoughFixQuestion();

  const schema = v.object({
    name: requiredName(t, LIMITS.fieldNameLength),
    place: v.pipe(v.nullable(POSITION), POSITION),
    fieldId: v.nullable(v.string()),
  });
  const form = useForm({
    resolver: valibotResolver(schema),
    defaultValues: { name: point?.name ?? '', place: point ?? null, fieldId },
  });
  const { control } = form;
  const { field: place, fieldState } = useController({ control, name: 'place' });
  const field = useController({ control, name: 'fieldId' }).field;

  return (
    <Editor
      title={t(point ? 'point.title' : 'point.add')}
      form={form}
      save={async ({ place: { accuracyM, ...at }, ...values }) => {
        if (!(await roughFix.accepts(accuracyM))) throw new Cancelled();
        await save.mutateAsync({ ...values, ...at, id: point?.id });
      }}
      remove={point && (() => remove.mutateAsync(point.id))}
      saveTestID="save-point"
    >
      <FormField control={control} name="name" label={t('common.name')} testID="point-name" />
      <PositionField
        fieldId={field.value}
        stored={point}
        value={place.value}
        invalid={fieldState.invalid}
        onChange={place.onChange}
      />
      <FieldSelect fieldId={field.value} onChange={field.onChange} />
      {roughFix.sheet}
    </Editor>
  );
}

function StoredPoint({ id }: { id: string }): ReactNode {
  return (
    <WithRecord title={useTranslation().t('point.title')} query={usePoint(id)}>
      {(point) => <PointForm fieldId={point.fieldId} point={point} />}
    </WithRecord>
  );
}

export function PointEditorScreen({ route }: ScreenProps<'PointEditor'>): ReactNode {
  const { fieldId = null, pointId } = route.params;
  return pointId ? <StoredPoint id={pointId} /> : <PointForm fieldId={fieldId} />;
}
