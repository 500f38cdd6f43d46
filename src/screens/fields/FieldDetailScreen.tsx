import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, IconButton } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { ButtonRows } from '@/components/kit/ButtonRows';
import { WithRecord } from '@/components/records/WithRecord';
import { Fact } from '@/components/kit/Row';
import { Screen } from '@/components/kit/Screen';
import { ShapeFacts } from '@/components/shape/ShapeFacts';
import { ShapeOffer } from '@/components/shape/ShapeOffer';
import { Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { isAreaType } from '@/core/shapes';
import type { Field } from '@/core/records/types';
import { useField } from '@/hooks/data/useFields';
import { useGroups } from '@/hooks/data/useGroups';
import { useStartMeasuring } from '@/hooks/ui/useStartMeasuring';
import type { ScreenProps } from '@/navigation/routes';
import { ActivityLog } from './ActivityLog';
import { DeleteFieldQuestion } from './DeleteFieldQuestion';
import { FieldMapCard } from './FieldMapCard';
import { FieldPlanSection } from './FieldPlanSection';
import { FieldPhotos, FieldPoints, FieldReminders } from './FieldSections';
import { FieldParts, OtherAreas, OuterField } from './RelatedFields';
import { SideList } from './SideList';
import { WeatherCard } from './WeatherCard';

interface Props {
  field: Field;
  navigation: ScreenProps<'FieldDetail'>['navigation'];
}

function Actions({ field, navigation }: Props): ReactNode {
  const { id: fieldId, shape } = field;
  const { t } = useTranslation();
  const startMeasuring = useStartMeasuring();
  return (
    <ButtonRows>
      <Button
        kind="secondary"
        icon="draw-polygon"
        label={t('field.editGeometry')}
        onPress={() => navigation.navigate('EditGeometry', { fieldId })}
        testID="edit-geometry"
      />
      {isAreaType(shape.type) && (
        <Button
          kind="secondary"
          icon="cut"
          label={t('field.split')}
          onPress={() => navigation.navigate('Split', { fieldId })}
          testID="split"
        />
      )}
      <Button
        kind="secondary"
        icon="location-arrow"
        label={t('field.navigate')}
        onPress={() => navigation.navigate('Navigate', { fieldId })}
        testID="navigate"
      />
      {shape.type === 'polygon' && (
        <Button
          kind="secondary"
          icon="dot-circle"
          label={t('field.addCircle')}
          onPress={() => startMeasuring('circle', field)}
          testID="add-circle"
        />
      )}
    </ButtonRows>
  );
}

function FieldPage({ field, navigation }: Props): ReactNode {
  const { id: fieldId, name, notes, shape } = field;
  const { t } = useTranslation();
  const group = useGroups().data?.find(({ id }) => id === field.groupId);
  const [deleting, setDeleting] = useState(false);
  const keep = (): void => setDeleting(false);

  return (
    <Screen
      title={name}
      action={
        <IconButton
          icon="pen"
          label={t('field.edit')}
          onPress={() => navigation.navigate('EditField', { fieldId })}
          testID="edit-field"
        />
      }
      footer={
        <Button
          icon="share-alt"
          label={t('field.export')}
          onPress={() => navigation.navigate('Export', { fieldId })}
          testID="export"
        />
      }
    >
      <FieldMapCard field={field} />
      <ShapeFacts shape={shape} marginM2={field.marginM2} testID="field-area-m2" />
      <ShapeOffer field={field} />
      <Actions field={field} navigation={navigation} />
      <OuterField field={field} />
      <FieldPlanSection field={field} />
      {(group || notes !== '') && (
        <Card>
          {group && <Fact label={t('group.title')} value={group.name} testID="field-group" />}
          {notes !== '' && <Text selectable>{notes}</Text>}
        </Card>
      )}
      <FieldParts field={field} />
      <OtherAreas field={field} />
      <SideList shape={shape} />
      <FieldPhotos fieldId={fieldId} />
      <FieldPoints fieldId={fieldId} />
      <ActivityLog fieldId={fieldId} />
      <FieldReminders fieldId={fieldId} />
      <WeatherCard field={field} />
      <Button
        kind="danger"
        icon="trash"
        label={t('common.delete')}
        onPress={() => setDeleting(true)}
        testID="delete-field"
      />
      <Sheet title={t('field.deleteTitle', { name })} visible={deleting} onClose={keep}>
        <DeleteFieldQuestion fieldId={fieldId} onDeleted={navigation.goBack} onCancel={keep} />
      </Sheet>
    </Screen>
  );
}

export function FieldDetailScreen({ navigation, route }: ScreenProps<'FieldDetail'>): ReactNode {
  return (
    <WithRecord title={useTranslation().t('field.title')} query={useField(route.params.fieldId)}>
      {(field) => <FieldPage key={field.id} field={field} navigation={navigation} />}
    </WithRecord>
  );
}
