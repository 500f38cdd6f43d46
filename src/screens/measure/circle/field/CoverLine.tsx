import { memo, useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Directed } from '@/components/kit/Directed';
import { Text } from '@/components/kit/Text';
import { coverOf, type Cover } from '@/core/cover';
import { boxAround } from '@/core/geometry/box';
import { pointsPassedOver } from '@/core/modes/circle/inField';
import { listNames } from '@/core/records/names';
import { sameShape, shapeOutline } from '@/core/shapes';
import type { Circle } from '@/core/shapes/types';
import { useCirclesIn } from '@/hooks/data/useFields';
import { usePointsIn } from '@/hooks/data/useFieldsInBox';
import { useFigures } from '@/hooks/ui/useFigures';
import { RADIUS, SPACE, themedStyles } from '@/theme';
import type { Planning } from './usePlanning';

interface Props {
  circle: Circle;
  planning: Planning;
  /** The saved circle that this one is an edit of. */
  exceptId?: string;
  /** The figures are of the circle at rest, so they are withheld while it moves. */
  moving: boolean;
  /** For a circle whose size is only a guess. */
  muted?: boolean;
}

const SHARES = ['inside', 'left', 'outside'] as const;
const MOST_NAMES = 3;

/** What is left over counts only the field's own circles, as its page does. An overlap counts a neighbour's too. */
function useCover({ circle, planning: { field, others }, exceptId }: Props): Cover | undefined {
  const inField = useCirclesIn(field).data;
  return useMemo(() => {
    if (!others || !inField) return undefined;
    const own = inField.flatMap(({ id, shape }) => (id === exceptId ? [] : [shape]));
    const cover = coverOf(field.shape, circle, own);
    const hasNoOthers = own.length === others.length && own.every((shape, i) => sameShape(shape, others[i]));
    return hasNoOthers ? cover : { ...cover, overlapM2: coverOf(field.shape, circle, others).overlapM2 };
  }, [field.shape, circle, others, inField, exceptId]);
}

/** The names of the saved points that the circle passes over, as one text. */
function usePassedOver(circle: Circle): string {
  const points = usePointsIn(useMemo(() => boxAround(shapeOutline(circle)), [circle]));
  const names = useMemo(() => pointsPassedOver(circle, points).map(({ name }) => name), [circle, points]);
  return listNames(names, MOST_NAMES);
}

/** How much of the circle is in the field and outside it, how much of the field is left over, and what is in the way. */
export const CoverLine = memo(function CoverLine(props: Props): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const figures = useFigures();
  const { circle, planning, moving, muted } = props;
  const cover = useCover(props);
  const names = usePassedOver(circle);
  if (!cover) return null;

  const text = { size: 'caption', centred: true, maxFontSizeMultiplier: 1.3 } as const;
  const warning = { ...text, bold: true, role: 'alert', style: moving && styles.withheld } as const;
  return (
    <Directed style={styles.plate} testID="cover">
      <Text {...text} tone="muted" numberOfLines={1} ellipsizeMode="middle">
        {`${figures.areaLabel()} · ${planning.field.name}`}
      </Text>
      <View style={styles.shares}>
        {SHARES.map((share) => (
          <View key={share} accessible style={styles.share}>
            <Text {...text}>{t(`cover.${share}`)}</Text>
            <Text {...text} size="small" bold tone={muted ? 'muted' : undefined} testID={`cover-${share}`}>
              {moving ? '…' : figures.areaNumber(cover[`${share}M2`])}
            </Text>
          </View>
        ))}
      </View>
      {cover.overlapM2 > 0 && (
        <Text {...warning} tone="error" testID="cover-overlap">
          {t('cover.overlap', { area: figures.area(cover.overlapM2) })}
        </Text>
      )}
      {names !== '' && (
        <Text {...warning} tone="accentText" numberOfLines={2} testID="cover-points">
          {t('cover.passesOver', { names })}
        </Text>
      )}
    </Directed>
  );
});

const useStyles = themedStyles((colors) => ({
  plate: {
    alignSelf: 'stretch',
    paddingHorizontal: SPACE.xs,
    paddingVertical: 2,
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  shares: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.xs },
  withheld: { opacity: 0 },
  share: { flexGrow: 1 },
}));
