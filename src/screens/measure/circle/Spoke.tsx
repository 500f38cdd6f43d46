import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle, type DerivedValue } from 'react-native-reanimated';
import { pixelGap, type Pixel } from '@/core/projection/viewport';
import { MAP_INK } from '@/theme';

/** A value that changes on the UI thread. */
export type Moving<Value> = Pick<DerivedValue<Value>, 'get'>;

/** The width of a moving line, with its dark casing. */
export const STROKE = 5;
const LENGTH = 100;

interface Props {
  from: Moving<Pixel>;
  to: Moving<Pixel | undefined>;
  /** For a line that only leads to a handle, and must not pass for a side. */
  thin?: boolean;
}

/** A straight line between two moving pixels. Without both it is hidden. */
export function Spoke({ from, to, thin }: Props): ReactNode {
  const placed = useAnimatedStyle(() => {
    const start = from.get();
    const end = to.get() ?? start;
    return {
      transform: [
        { translateX: (start.x + end.x) / 2 },
        { translateY: (start.y + end.y) / 2 },
        { rotate: `${Math.atan2(end.y - start.y, end.x - start.x).toFixed(5)}rad` },
        { scaleX: Math.max(0.01, pixelGap(start, end) / LENGTH) },
      ],
    };
  });
  return <Animated.View style={[styles.spoke, thin && styles.thin, placed]} />;
}

const styles = StyleSheet.create({
  spoke: {
    position: 'absolute',
    left: -LENGTH / 2,
    top: -STROKE / 2,
    width: LENGTH,
    height: STROKE,
    borderTopWidth: 1,
    borderBottomWidth: 1,
    borderColor: MAP_INK.casing,
    backgroundColor: MAP_INK.line,
  },
  thin: { top: -1, height: 2, borderTopWidth: 0, backgroundColor: MAP_INK.light },
});
