import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/kit/Button';
import { AreaFigure, SquareMetres, type LiveArea } from '@/components/shape/Readout';
import { measureShape } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { SPACE } from '@/theme';

export type HeadlineButton = Pick<Parameters<typeof Button>[0], 'label' | 'disabled' | 'onPress' | 'testID'>;

interface Props {
  /** Or the outline of a rim that is not round. */
  circle: Shape | null;
  live?: LiveArea;
  /** For a circle whose size is only a guess. */
  muted?: boolean;
  button: HeadlineButton;
}

/** The area over its working, beside the button that accepts it. */
export function CircleHeadline({ circle, live, muted, button }: Props): ReactNode {
  const areaM2 = circle ? measureShape(circle).areaM2 : undefined;
  return (
    <View style={styles.headline}>
      <AreaFigure areaM2={areaM2} live={live?.number} muted={muted} testID="readout-area">
        <SquareMetres
          areaM2={areaM2 ?? 0}
          shape={circle ?? undefined}
          live={live}
          muted={muted}
          compact
          testID="readout-area-m2"
        />
      </AreaFigure>
      <Button {...button} style={styles.button} />
    </View>
  );
}

const styles = StyleSheet.create({
  headline: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: SPACE.xs },
  button: { minWidth: 80, maxWidth: '36%' },
});
