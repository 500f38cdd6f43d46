import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Chips } from '@/components/forms/Chips';
import { FULL_TURN, sweepOf, withSweep } from '@/core/shapes/circle';
import { changeCircle, circleToSize, type CircleScene } from './actions';
import { useCircle } from './liveCircle';

const FRACTIONS: Record<string, string> = { 270: '¾', 180: '½', 90: '¼' };
const SWEEPS = ['360', '270', '180', '90'];

/** The usual parts of a circle. */
export function SweepChips({ onChosen, ...scene }: CircleScene & { onChosen(): void }): ReactNode {
  const { t } = useTranslation();
  const circle = useCircle(scene.draft);
  return (
    <View style={styles.chips}>
      <Chips
        label={t('part.title')}
        hideLabel
        options={SWEEPS}
        value={String(circle ? sweepOf(circle) : FULL_TURN)}
        nameOf={(sweep) => FRACTIONS[sweep] ?? t('part.full')}
        onChange={(sweep) => {
          onChosen();
          const whole = circleToSize(scene);
          changeCircle(scene.draft, withSweep(whole, whole.sector?.startDeg ?? 0, Number(sweep)));
        }}
        testID="sweep"
      />
    </View>
  );
}

const styles = StyleSheet.create({ chips: { flexShrink: 1, maxWidth: '74%' } });
