import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useDerivedValue } from 'react-native-reanimated';
import type { Rim } from '@/core/modes/circle/radius';
import { radiusInPixels } from '@/core/projection/circleOnScreen';
import type { Pixel, Viewport } from '@/core/projection/viewport';
import type { Circle } from '@/core/shapes/types';
import { MAP_INK } from '@/theme';
import { STROKE, type Moving } from './Spoke';

// Plain views, which the graphics chip draws. On Android an SVG is a bitmap that is painted anew in software each frame.

/** Between two steps, scaling changes the stroke by under a fifth. */
const SIZE_STEP = 1.4;
/** A larger view would pass what a graphics chip can hold. Such a circle moves as its handles alone. */
const MOST_RADIUS = 4000;
/** iOS paints a dashed border into a bitmap of the view's size, so a larger guess moves as a solid line. */
const MOST_DASHED_RADIUS = 300;

/** A radius in pixels. A new size needs a new layout and a new scale does not, so it is a step of size times a scale. */
interface SteppedRadius {
  laidOut: Moving<number>;
  scale: Moving<number>;
}

function useSteppedRadius(view: Viewport, circle: Moving<Circle | null>, rim: Rim): SteppedRadius {
  const pixels = useDerivedValue(() => {
    const moving = circle.get();
    if (!moving || radiusInPixels(view, moving) > MOST_RADIUS) return 0;
    return radiusInPixels(view, { ...moving, radiusM: moving[rim] ?? 0 });
  });
  const laidOut = useDerivedValue(
    () => pixels.get() && SIZE_STEP ** Math.round(Math.log(pixels.get()) / Math.log(SIZE_STEP)),
  );
  return { laidOut, scale: useDerivedValue(() => pixels.get() / laidOut.get() || 1) };
}

function RimLine({ dashed }: { dashed: boolean }): ReactNode {
  if (dashed) return <View style={[styles.rim, styles.dashed]} />;
  return (
    <View style={styles.casing}>
      <View style={styles.rim} />
    </View>
  );
}

interface DiscProps {
  outer: SteppedRadius;
  /** Only for a ring. */
  inner?: SteppedRadius;
  dashed: boolean;
}

/** A ring's fill and inner rim. The fill is a thick border round the hole, which the outer rim clips. */
function Band({ outer, inner, dashed }: Required<DiscProps>): ReactNode {
  const sized = useAnimatedStyle(() => {
    const borderWidth = SIZE_STEP * outer.laidOut.get() - inner.laidOut.get();
    const size = 2 * SIZE_STEP * outer.laidOut.get() + STROKE;
    return { borderWidth, width: size, height: size };
  });
  const scaled = useAnimatedStyle(() => ({ transform: [{ scale: inner.scale.get() / outer.scale.get() }] }));
  return (
    <Animated.View style={[styles.band, dashed && styles.unfilled, sized, scaled]}>
      <View style={styles.hole} testID="moving-inner-rim">
        <RimLine dashed={dashed} />
      </View>
    </Animated.View>
  );
}

function Disc({ outer, inner, dashed }: DiscProps): ReactNode {
  return (
    <View style={[styles.disc, !inner && !dashed && styles.filled]}>
      {inner && <Band outer={outer} inner={inner} dashed={dashed} />}
      <View style={StyleSheet.absoluteFill}>
        <RimLine dashed={dashed} />
      </View>
    </View>
  );
}

const HALVES = [0, 180];

interface WedgeProps {
  circle: Moving<Circle | null>;
  /** From the part's start. */
  fromDeg: number;
  children: ReactNode;
}

/** A part's first 180°, or the rest of it: what two turning half-planes leave of the disc. */
function Wedge({ circle, fromDeg, children }: WedgeProps): ReactNode {
  const startDeg = useDerivedValue(() => (circle.get()?.sector?.startDeg ?? 0) + fromDeg);
  const sweepDeg = useDerivedValue(() => Math.max(0, Math.min(180, (circle.get()?.sector?.sweepDeg ?? 0) - fromDeg)));
  const fromStart = useAnimatedStyle(() => ({ transform: [{ rotate: `${startDeg.get()}deg` }] }));
  const toEnd = useAnimatedStyle(() => ({
    opacity: sweepDeg.get() > 0 ? 1 : 0,
    transform: [{ rotate: `${sweepDeg.get() - 180}deg` }],
  }));
  return (
    <Animated.View style={[StyleSheet.absoluteFill, fromStart]}>
      <View style={styles.rightHalf}>
        <Animated.View style={[styles.wholeAgain, toEnd]}>
          <View style={styles.rightHalf}>
            <View style={styles.wholeAgain}>{children}</View>
          </View>
        </Animated.View>
      </View>
    </Animated.View>
  );
}

interface Props {
  view: Viewport;
  /** Null at rest, when the map draws it. */
  circle: Moving<Circle | null>;
  centre: Moving<Pixel>;
  /** A drag never makes or unmakes a part or a ring, so this circle says which views are needed. */
  resting: Circle;
  isGuess: boolean;
}

/** The circle under a finger. A part circle's straight sides are spokes. */
export function MovingCircle({ view, circle, centre, resting, isGuess }: Props): ReactNode {
  const outer = useSteppedRadius(view, circle, 'radiusM');
  const inner = useSteppedRadius(view, circle, 'innerRadiusM');
  const { laidOut, scale } = outer;
  const sized = useAnimatedStyle(() => {
    const size = 2 * laidOut.get() + STROKE;
    return { opacity: laidOut.get() ? 1 : 0, left: -size / 2, top: -size / 2, width: size, height: size };
  });
  const placed = useAnimatedStyle(() => {
    const { x, y } = centre.get();
    return { transform: [{ translateX: x }, { translateY: y }, { scale: scale.get() }] };
  });
  const dashed = isGuess && radiusInPixels(view, resting) <= MOST_DASHED_RADIUS;
  const disc = <Disc outer={outer} inner={resting.innerRadiusM ? inner : undefined} dashed={dashed} />;
  return (
    <Animated.View style={[styles.box, sized, placed]} testID="moving-circle">
      {resting.sector
        ? HALVES.map((fromDeg) => (
            <Wedge key={fromDeg} circle={circle} fromDeg={fromDeg}>
              {disc}
            </Wedge>
          ))
        : disc}
    </Animated.View>
  );
}

// On iOS only a view that clips has its round border drawn by Core Animation, and not into an image.
const round = { borderRadius: 4 * MOST_RADIUS, overflow: 'hidden' } as const;

const styles = StyleSheet.create({
  box: { position: 'absolute' },
  disc: { ...round, flex: 1, alignItems: 'center', justifyContent: 'center' },
  filled: { backgroundColor: MAP_INK.fill },
  band: { ...round, position: 'absolute', borderColor: MAP_INK.fill },
  unfilled: { borderColor: MAP_INK.none },
  hole: { flex: 1 },
  casing: { ...round, flex: 1, borderWidth: 1, borderColor: MAP_INK.casing },
  rim: { ...round, flex: 1, borderWidth: STROKE - 2, borderColor: MAP_INK.line },
  dashed: { margin: 1, borderStyle: 'dashed' },
  rightHalf: { position: 'absolute', left: '50%', width: '50%', height: '100%', overflow: 'hidden' },
  wholeAgain: { position: 'absolute', left: '-100%', width: '200%', height: '100%' },
});
