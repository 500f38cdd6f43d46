import { valibotResolver } from '@hookform/resolvers/valibot';
import type { ReactNode } from 'react';
import { useController, useForm, type UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import * as v from 'valibot';
import { FormField } from '@/components/forms/FormField';
import { optionalText, requiredName } from '@/components/forms/textRules';
import { LIMITS } from '@/core/limits';
import type { FieldDetails } from '@/hooks/data/useFields';
import { GroupField, groupRule } from './GroupField';

/** `pictures` are the photos of a field that is not stored yet. */
type Values = FieldDetails & { pictures: string[] };
export type FieldFormState = UseFormReturn<Values, unknown, Values>;

export function useFieldForm(details: FieldDetails): FieldFormState {
  const { t } = useTranslation();
  const schema = v.object({
    name: requiredName(t, LIMITS.fieldNameLength),
    // Notes that came from a field's parts may pass the limit, and must not have to be cut for a rename.
    notes: optionalText(t, Math.max(LIMITS.fieldNotesLength, [...details.notes].length)),
    group: groupRule(t),
    pictures: v.array(v.string()),
  });
  return useForm({ resolver: valibotResolver(schema), defaultValues: { ...details, pictures: [] as string[] } });
}

interface Props {
  form: FieldFormState;
  /** The form starts with a name that the user did not give, which the first key replaces. */
  isNameSuggested?: boolean;
}

export function FieldInputs({ form: { control }, isNameSuggested = false }: Props): ReactNode {
  const { t } = useTranslation();
  const { field: group, fieldState } = useController({ control, name: 'group' });
  const isNameTyped = useController({ control, name: 'name' }).fieldState.isDirty;
  return (
    <>
      <FormField
        control={control}
        name="name"
        label={t('common.name')}
        selectTextOnFocus={isNameSuggested && !isNameTyped}
        testID="field-name"
      />
      <GroupField value={group.value} onChange={group.onChange} error={fieldState.error?.message} />
      <FormField control={control} name="notes" label={t('common.notes')} multiline testID="field-notes" />
    </>
  );
}
