import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import type { Field, FieldSummary } from '@/core/records/types';
import { usePartSummaries } from '@/hooks/data/useFields';
import { Button } from '../kit/Button';
import { EmptyState } from '../kit/EmptyState';
import { Loaded } from '../kit/Loaded';
import { PAGE_CONTENT } from '../kit/Screen';

interface Props {
  field: Field;
  /** Given on the Split screen, where a part needs no warning and each of a field's parts is offered instead. */
  onSplitPart?(part: FieldSummary): void;
  children: ReactNode;
}

function Gate({ field, parts, onSplitPart, children }: Props & { parts: FieldSummary[] }): ReactNode {
  const { t } = useTranslation();
  const hasParts = parts.length > 0;
  const warnsOfWhole = !!field.parentId && !onSplitPart;
  const [open, setOpen] = useState(false);
  if (open) return children;
  if (!hasParts && !warnsOfWhole) {
    setOpen(true);
    return null;
  }
  return (
    <ScrollView contentContainerStyle={PAGE_CONTENT}>
      <EmptyState
        icon="cut"
        title={t(hasParts ? 'split.hasParts' : 'split.isPart')}
        hint={[hasParts && t('split.partsGo'), warnsOfWhole && t('split.partChanges')].filter(Boolean).join('\n\n')}
      >
        {onSplitPart &&
          parts.map((part) => (
            <Button key={part.id} label={t('split.onePart', { name: part.name })} onPress={() => onSplitPart(part)} />
          ))}
        <Button
          kind={onSplitPart ? 'secondary' : 'primary'}
          label={t(onSplitPart ? 'split.again' : 'split.goOn')}
          onPress={() => setOpen(true)}
          testID="parts-continue"
        />
      </EmptyState>
    </ScrollView>
  );
}

/** Before a split field or a part is changed, says what that will do to the parts. Other fields pass straight on. */
export function PartsGate(props: Props): ReactNode {
  const query = usePartSummaries(props.field.id);
  return <Loaded query={query}>{(parts) => <Gate {...props} parts={parts} />}</Loaded>;
}
