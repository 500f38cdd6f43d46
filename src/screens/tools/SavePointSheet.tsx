import { valibotResolver } from '@hookform/resolvers/valibot';
import type { ReactNode } from 'react';
import { useController, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import * as v from 'valibot';
import { FormField } from '@/components/forms/FormField';
import { requiredName } from '@/components/forms/textRules';
import { Button } from '@/components/kit/Button';
import { Sheet } from '@/components/kit/Sheet';
import { useRoughFixQuestion } from '@/components/location/useRoughFixQuestion';
import { FieldSelect } from '@/components/records/FieldPicker';
import { LIMITS } from '@/core/limits';
import { useSavePoint } from '@/hooks/data/usePoints';
import type { Fix } from '@/services/location/fix';
import { showNotice } from '@/store/notice';

/** Open while there is a fix to save. A name typed before the sheet was closed is still there next time. */
export function SavePointSheet({ fix, onClose }: { fix: Fix | null; onClose(): void }): ReactNode {
  const { t } = useTranslation();
  const savePoint = useSavePoint();
  const roughFix = useRoughFixQuestion();
  const schema = v.object({ name: requiredName(t, LIMITS.fieldNameLength), fieldId: v.nullable(v.string()) });
  const { control, handleSubmit, reset } = useForm({
    resolver: valibotResolver(schema),
    defaultValues: { name: '', fieldId: null },
  });
  const { field } = useController({ control, name: 'fieldId' });

  function finish(fieldId: string | null): void {
    onClose();
    reset({ name: '', fieldId });
    showNotice(t(fieldId ? 'place.saved' : 'place.savedUnfiled'));
  }

  const submit = handleSubmit(async ({ name, fieldId }) => {
    if (!fix || savePoint.isPending || !(await roughFix.accepts(fix.accuracyM))) return;
    const { lat, lon, altitudeM } = fix;
    savePoint.mutate({ name, fieldId, lat, lon, altitudeM }, { onSuccess: () => finish(fieldId) });
  });
  const save = (): void => void submit();

  return (
    <Sheet title={t('place.save')} visible={fix !== null} onClose={onClose}>
      <FormField control={control} name="name" label={t('common.name')} onSubmitEditing={save} testID="poi-name" />
      <FieldSelect fieldId={field.value} onChange={field.onChange} />
      <Button label={t('common.save')} busy={savePoint.isPending} onPress={save} testID="poi-save" />
      {roughFix.sheet}
    </Sheet>
  );
}
