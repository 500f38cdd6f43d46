import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useDerivedValue, type DerivedValue } from 'react-native-reanimated';
import { MapLabel } from '@/components/map/Dot';
import { angleOfEnd, bearingOfEnd, type ArcEnd } from '@/core/modes/circle/arc';
import type { CircleFrame, Handle } from '@/core/modes/circle/drag';
import { quantityOf } from '@/core/modes/circle/entry';
import { handleLabelPixel, pixelAlong } from '@/core/projection/circleHandles';
import { radiusInPixels } from '@/core/projection/circleOnScreen';
import { pixelGap, toPixel, type Pixel, type Viewport } from '@/core/projection/viewport';
import type { Circle } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';
import { FIXED_BOX } from '../fixedBox';
import type { CircleDraft } from './actions';
import { Live } from './Live';
import { useHeldHandle, useIsGuess } from './liveCircle';
import { MovingCircle } from './MovingCircle';
import { Spoke } from './Spoke';

interface Props {
  draft: CircleDraft;
  view: Viewport;
  resting: CircleFrame;
  dragged: Readonly<DerivedValue<CircleFrame | null>>;
  frame: Readonly<DerivedValue<CircleFrame>>;
}

type Lines = Pick<Props, 'view' | 'frame'> & { centre: Readonly<DerivedValue<Pixel>> };

/** A part circle's straight side, from the centre or a ring's inner rim, carried on as far as its handle. */
function StraightEnd({ view, frame, centre, end, thin }: Lines & { end: ArcEnd; thin: boolean }): ReactNode {
  const tips = useDerivedValue(() => {
    const { circle, spots } = frame.get();
    const outer = radiusInPixels(view, circle);
    const inner = radiusInPixels(view, { ...circle, radiusM: circle.innerRadiusM ?? 0 });
    const spot = spots[end];
    const handle = spot ? pixelGap(centre.get(), spot) : outer;
    return [Math.min(inner, handle), Math.max(outer, handle)].map((reach) =>
      pixelAlong(centre.get(), bearingOfEnd(circle, end), reach),
    );
  });
  const foot = useDerivedValue(() => tips.get()[0]);
  const tip = useDerivedValue(() => tips.get()[1]);
  return <Spoke from={foot} to={tip} thin={thin} />;
}

/** A line from the centre to a handle. */
function Lead({ frame, centre, handle, thin }: Lines & { handle: Handle; thin: boolean }): ReactNode {
  const spot = useDerivedValue(() => frame.get().spots[handle]);
  return <Spoke from={centre} to={spot} thin={thin} />;
}

/** What the held handle sets, or else the radius. */
function HandleLabel({ draft, view, frame, centre }: Lines & Pick<Props, 'draft'>): ReactNode {
  const figures = useFigures();
  const held = useHeldHandle(draft);
  function write(circle: Circle): string {
    if (held === 'start' || held === 'end') return figures.angle(angleOfEnd(circle, held));
    return figures.exactDistance(quantityOf(circle, held === 'inner' ? 'innerRadius' : 'radius'));
  }
  const placed = useAnimatedStyle(() => {
    const { spots, held: holding } = frame.get();
    const handle = (holding !== 'centre' && holding && spots[holding]) || spots.radius;
    const { x, y } = handle ? handleLabelPixel(view, centre.get(), handle, holding !== null) : { x: -200, y: 0 };
    return { transform: [{ translateX: x }, { translateY: y }] };
  });
  return (
    <Animated.View style={[styles.label, placed]}>
      <MapLabel text={<Live draft={draft} write={write} />} testID="radius-label" />
    </Animated.View>
  );
}

/** What lies between the map and the handles: their lines to the centre, a label, and the circle while it moves. */
export function CircleLines({ draft, view, resting, dragged, frame }: Props): ReactNode {
  const isSector = resting.circle.sector !== undefined;
  const isRing = resting.circle.innerRadiusM !== undefined;
  const isGuess = useIsGuess(draft);
  const restingCentre = toPixel(view, resting.circle.centre);
  const centre = useDerivedValue(() => {
    const now = frame.get();
    return now.held === 'centre' ? toPixel(view, now.circle.centre) : restingCentre;
  });
  const moving = useDerivedValue(() => dragged.get()?.circle ?? null);
  const isCentreAside = resting.spots.centre && pixelGap(resting.spots.centre, restingCentre) > 1;
  const lines = { view, frame, centre };

  return (
    <View style={styles.layer} aria-hidden>
      <MovingCircle view={view} circle={moving} centre={centre} resting={resting.circle} isGuess={isGuess} />
      {isCentreAside && <Lead {...lines} handle="centre" thin />}
      <Lead {...lines} handle="radius" thin={isSector || isRing} />
      {isRing && <Lead {...lines} handle="inner" thin />}
      {isSector && <StraightEnd {...lines} end="start" thin={isGuess} />}
      {isSector && <StraightEnd {...lines} end="end" thin={isGuess} />}
      <HandleLabel {...lines} draft={draft} />
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { ...FIXED_BOX, overflow: 'hidden', pointerEvents: 'none' },
  label: { ...FIXED_BOX, left: -100, top: -20, width: 200, height: 40, alignItems: 'center', justifyContent: 'center' },
});
