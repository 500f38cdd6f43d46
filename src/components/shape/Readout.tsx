import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { Shape } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';
import { SPACE, TYPE } from '@/theme';
import { AllUnitsSheet } from './AllUnitsSheet';
import { Icon } from '../kit/Icon';
import { Text } from '../kit/Text';
import { Touchable } from '../kit/Touchable';

/** As many characters as fit at full size beside a unit and a button. */
const FULL_SIZE_LENGTH = 8;

interface BigFigureProps {
  number: string;
  /** Stands in the number's place, for one that changes by itself. */
  live?: ReactNode;
  unit: string;
  /** For a figure that is not yet a result. */
  muted?: boolean;
  testID?: string;
}

/** The largest text in the app: a number, made smaller only when it is long, and its unit. */
export function BigFigure({ number, live, unit, muted, testID }: BigFigureProps): ReactNode {
  const fontSize = Math.max(TYPE.control, TYPE.readout * Math.min(1, FULL_SIZE_LENGTH / number.length));
  return (
    <View style={styles.figure} testID={testID}>
      <Text
        size="readout"
        tone={muted ? 'muted' : 'text'}
        maxFontSizeMultiplier={1.3}
        style={{ fontSize, lineHeight: 1.15 * TYPE.readout }}
      >
        {live ?? number}
      </Text>
      <Text> </Text>
      <Text
        size={unit.length > 8 ? 'small' : 'title'}
        tone={muted ? 'muted' : 'accentText'}
        bold
        maxFontSizeMultiplier={1.3}
        style={styles.unit}
      >
        {unit}
      </Text>
    </View>
  );
}

interface AreaFigureProps {
  areaM2?: number;
  live?: ReactNode;
  muted?: boolean;
  testID: string;
  /** A line under the figure. */
  children?: ReactNode;
}

/** The area in the chosen unit. A tap lists it in all units. Without an area it shows a dash. */
export function AreaFigure({ areaM2, children, ...figure }: AreaFigureProps): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  // Kept once opened, so that the sheet can slide out, and not rendered before that.
  const [sheet, setSheet] = useState<{ areaM2: number; visible: boolean }>();
  return (
    <>
      <Touchable
        accessibilityHint={t('figure.allUnits')}
        style={styles.button}
        onPress={() => setSheet({ areaM2: areaM2 ?? 0, visible: true })}
        testID="all-units"
      >
        <View style={styles.line}>
          <BigFigure
            number={areaM2 === undefined ? '–' : figures.areaNumber(areaM2)}
            unit={figures.areaLabel()}
            {...figure}
          />
          <Icon name="chevron-down" size={12} tone="muted" />
        </View>
        {children}
      </Touchable>
      {sheet && <AllUnitsSheet {...sheet} onClose={() => setSheet({ ...sheet, visible: false })} />}
    </>
  );
}

/** What stands in place of an area's texts, for a shape that changes by itself. */
export type LiveArea = Record<'number' | 'working' | 'squareMetres', ReactNode>;

interface WorkingProps {
  areaM2: number;
  /** Its working comes first, if it has one. */
  shape?: Shape;
  live?: LiveArea;
  compact?: boolean;
  muted?: boolean;
  testID: string;
}

/** The area in square metres: "π × 120² = 45,238.93 sq ft = 4,202.83 m²". */
export function SquareMetres({ areaM2, shape, live, compact, muted, testID }: WorkingProps): ReactNode {
  const figures = useFigures();
  const working = shape ? figures.working(shape) : '';
  const size = compact || working.length > 20 ? 'small' : 'body';
  return (
    <Text size={size} tone="muted" ltr testID="working">
      {live?.working ?? working}
      <Text size={size} tone={muted ? 'muted' : 'text'} bold testID={testID}>
        {live?.squareMetres ?? figures.area(areaM2, 'm2')}
      </Text>
    </Text>
  );
}

const styles = StyleSheet.create({
  button: { flexShrink: 1, justifyContent: 'center' },
  line: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  figure: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.xs / 2 },
  unit: { flexShrink: 1 },
});
