import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/kit/Button';
import { Section } from '@/components/kit/Card';
import { Loaded } from '@/components/kit/Loaded';
import { PhotoButtons } from '@/components/records/PhotoButtons';
import { PhotoTiles } from '@/components/records/PhotoTiles';
import { PointRow } from '@/components/records/PointRow';
import { ReminderList } from '@/components/records/ReminderList';
import { useAddPhotos, usePhotos } from '@/hooks/data/usePhotos';
import { usePoints } from '@/hooks/data/usePoints';
import { useOpenRemindersOf } from '@/hooks/data/useReminders';

interface Props {
  fieldId: string;
}

export function FieldPhotos({ fieldId }: Props): ReactNode {
  const add = useAddPhotos();
  return (
    <Section title={useTranslation().t('photo.list')}>
      <Loaded query={usePhotos(fieldId)}>{(photos) => <PhotoTiles photos={photos} />}</Loaded>
      <PhotoButtons
        busy={add.isPending}
        onPictures={(uris) => add.mutate({ fieldId, photos: uris.map((uri) => ({ uri })) })}
      />
    </Section>
  );
}

export function FieldPoints({ fieldId }: Props): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Section title={t('point.list')}>
      <Loaded query={usePoints(fieldId)}>
        {(points) => points.map((point) => <PointRow key={point.id} point={point} />)}
      </Loaded>
      <Button
        kind="secondary"
        icon="plus"
        label={t('point.add')}
        onPress={() => navigation.navigate('PointEditor', { fieldId })}
        testID="add-point"
      />
    </Section>
  );
}

export function FieldReminders({ fieldId }: Props): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Section title={t('reminder.list')}>
      <Loaded query={useOpenRemindersOf(fieldId)}>
        {(reminders) => (
          <ReminderList
            reminders={reminders.map((one) => (one.fieldId === fieldId ? { ...one, fieldName: null } : one))}
          />
        )}
      </Loaded>
      <Button
        kind="secondary"
        icon="plus"
        label={t('reminder.add')}
        onPress={() => navigation.navigate('ReminderEditor', { fieldId })}
        testID="add-reminder"
      />
    </Section>
  );
}
