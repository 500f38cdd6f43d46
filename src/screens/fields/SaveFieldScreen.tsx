import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { IconButton } from '@/components/kit/Button';
import { Editor } from '@/components/forms/Editor';
import { PhotoButtons } from '@/components/records/PhotoButtons';
import { Tile, Tiles } from '@/components/records/PhotoTiles';
import { ShapeFacts } from '@/components/shape/ShapeFacts';
import { Text } from '@/components/kit/Text';
import { WithRecord } from '@/components/records/WithRecord';
import type { Shape } from '@/core/shapes/types';
import { useCreateField, type FieldDetails } from '@/hooks/data/useFields';
import { useSuggestedDetails } from '@/hooks/data/useSuggestedDetails';
import type { TextKey } from '@/i18n';
import type { ScreenProps } from '@/navigation/routes';
import { discardDraft } from '@/store/drafts';
import { ExcludeCard } from './ExcludeCard';
import { FieldInputs, useFieldForm } from './FieldForm';

function SaveForm({ navigation, route, suggested }: ScreenProps<'SaveField'> & { suggested: FieldDetails }): ReactNode {
  const { slot, ...measured } = route.params;
  const { t } = useTranslation();
  const form = useFieldForm(suggested);
  const { value: chosen, onChange: choose } = useController({ control: form.control, name: 'pictures' }).field;
  const create = useCreateField();

  function showField(fieldId: string): void {
    if (navigation.isFocused()) navigation.replace('FieldDetail', { fieldId });
    discardDraft(slot);
  }

  return (
    <Editor
      title={t('field.save')}
      form={form}
      save={({ pictures, ...details }) =>
        create.mutateAsync({ ...details, ...measured, photos: pictures.map((uri) => ({ uri })) })
      }
      onSaved={showField}
      saveTestID="save-field"
    >
      {({ isDirty, leave }) => (
        <>
          <FieldInputs form={form} isNameSuggested />
          <ExcludeCard shape={measured.shape} isFilledIn={isDirty} onExcluded={leave} />
          <Text tone="muted">{t('photo.list')}</Text>
          {chosen.length > 0 && (
            <Tiles>
              {chosen.map((uri) => (
                <Tile key={uri} uri={uri}>
                  <IconButton
                    kind="secondary"
                    icon="times"
                    label={t('common.delete')}
                    onPress={() => choose(chosen.filter((other) => other !== uri))}
                    testID="photo-remove"
                  />
                </Tile>
              ))}
            </Tiles>
          )}
          <PhotoButtons onPictures={(uris) => choose([...new Set([...chosen, ...uris])])} />
          <ShapeFacts shape={measured.shape} marginM2={measured.marginM2} testID="save-area-m2" />
        </>
      )}
    </Editor>
  );
}

/** The word that a suggested name is numbered after. */
const KIND_WORDS: Record<Shape['type'], TextKey> = {
  circle: 'mode.circle',
  polygon: 'field.title',
  line: 'field.line',
};

export function SaveFieldScreen(props: ScreenProps<'SaveField'>): ReactNode {
  const { t } = useTranslation();
  return (
    <WithRecord title={t('field.save')} query={useSuggestedDetails(t(KIND_WORDS[props.route.params.shape.type]))}>
      {(suggested) => <SaveForm {...props} suggested={suggested} />}
    </WithRecord>
  );
}
