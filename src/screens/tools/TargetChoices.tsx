import { useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Chips } from '@/components/forms/Chips';
import { CoordinatesForm } from '@/components/forms/CoordinatesForm';
import { TextField } from '@/components/forms/TextField';
import { FirstFew } from '@/components/kit/FirstFew';
import { Loaded } from '@/components/kit/Loaded';
import { Row } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { FieldChoices } from '@/components/records/FieldPicker';
import { formatDecimal } from '@/core/position/coordinates';
import { searchableText, searchWords } from '@/core/records/names';
import type { Point } from '@/core/records/types';
import { useAllPoints } from '@/hooks/data/usePoints';
import type { Aim, Target } from '@/hooks/data/useTarget';

const KIND_NAMES = { field: 'field.title', point: 'point.title', coordinates: 'navigate.coordinates' } as const;
type Kind = keyof typeof KIND_NAMES;
const KINDS = Object.keys(KIND_NAMES) as Kind[];

function PointChoices({ points, onPick }: { points: Point[]; onPick(target: Target): void }): ReactNode {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const keys = useMemo(() => points.map(({ name }) => searchableText(name)), [points]);
  const sought = searchWords(text);
  const found = points.filter((_, index) => sought.every((word) => keys[index].includes(word))).reverse();
  return (
    <>
      <TextField label={t('common.name')} value={text} onChangeText={setText} inputMode="search" autoCorrect={false} />
      {found.length === 0 && <Text tone="muted">{t('navigate.noPoints')}</Text>}
      <FirstFew items={found}>
        {(shown) =>
          shown.map((point) => (
            <Row
              key={point.id}
              icon="map-marker-alt"
              title={point.name}
              detail={formatDecimal(point)}
              onPress={() => onPick(point)}
              testID="target-point"
            />
          ))
        }
      </FirstFew>
    </>
  );
}

export function TargetChoices({ aimAt }: { aimAt(aim: Aim): void }): ReactNode {
  const { t } = useTranslation();
  const [kind, setKind] = useState<Kind>('field');
  const points = useAllPoints();
  const setTarget = (target: Target): void => aimAt({ target });
  return (
    <>
      <Chips<Kind>
        label={t('navigate.choose')}
        options={KINDS}
        value={kind}
        nameOf={(option) => t(KIND_NAMES[option])}
        onChange={setKind}
        testID="target-kind"
      />
      {kind === 'field' && <FieldChoices onPick={({ id }) => aimAt({ fieldId: id })} />}
      {kind === 'point' && <Loaded query={points}>{(all) => <PointChoices points={all} onPick={setTarget} />}</Loaded>}
      {kind === 'coordinates' && (
        <CoordinatesForm
          action={t('field.navigate')}
          onSubmit={(at) => setTarget({ name: t('field.navigate'), ...at })}
        />
      )}
    </>
  );
}
