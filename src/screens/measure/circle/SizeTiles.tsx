import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { quantityOf, type Quantity } from '@/core/modes/circle/entry';
import { useFigures } from '@/hooks/ui/useFigures';
import { RADIUS, SPACE, themedStyles } from '@/theme';
import type { CircleDraft } from './actions';
import { labelOf } from './labels';
import { Live } from './Live';
import { useCircle } from './liveCircle';

/** The least widths keep a tile still while its digits change. */
const TILES = [
  { quantity: 'diameter', minWidth: '22%', testID: 'type-diameter' },
  { quantity: 'circumference', minWidth: '28%', testID: 'type-circumference' },
  { quantity: 'area', minWidth: '20%', testID: 'type-area' },
  { quantity: 'sweep', minWidth: '16%', testID: 'circle-part' },
] as const;

/** The diameter, the circumference, a wanted area and the part of the circle. Tapping one opens it for a change. */
export function SizeTiles({ draft, onChoose }: { draft: CircleDraft; onChoose(quantity: Quantity): void }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const figures = useFigures();
  const circle = useCircle(draft);
  const value = { size: 'small', bold: true } as const;
  const [full, ring] = [t('part.full'), t('part.ring')];
  const values = {
    diameter: (
      <Text {...value} testID="readout-diameter">
        <Live draft={draft} write={(now) => figures.exactDistance(quantityOf(now, 'diameter'))} />
      </Text>
    ),
    circumference: (
      <Text {...value} testID="readout-perimeter">
        <Live draft={draft} write={(now) => figures.distance(quantityOf(now, 'circumference'))} />
      </Text>
    ),
    area: (
      <Text {...value} tone="accentText">
        {t('circle.typeIt')}
      </Text>
    ),
    sweep: (
      <Text {...value} tone="accentText" testID="readout-sweep">
        <Live
          draft={draft}
          none={full}
          write={({ sector, innerRadiusM }) => (sector ? figures.angle(sector.sweepDeg) : innerRadiusM ? ring : full)}
        />
      </Text>
    ),
  };

  return (
    <View style={styles.tiles}>
      {TILES.map(({ quantity, minWidth, testID }) => (
        <Touchable
          key={quantity}
          accessibilityHint={t('circle.typeIt')}
          style={[styles.tile, { minWidth }]}
          onPress={() => onChoose(quantity)}
          testID={testID}
        >
          <Text size="caption" tone="muted">
            {t(quantity === 'sweep' ? 'part.title' : labelOf(quantity, circle))}
          </Text>
          {values[quantity]}
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.xs },
  tile: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: 6,
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.panel,
  },
}));
