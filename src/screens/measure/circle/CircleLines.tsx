import type { ReactNode } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';
import Animated, { useAnimatedStyle, useDerivedValue, type DerivedValue } from 'react-native-reanimated';
import { MapLabel } from '@/components/map/Dot';
import { bearingOfEnd, type ArcEnd } from '@/core/modes/circle/arc';
import type { CircleFrame } from '@/core/modes/circle/drag';
import { handleLabelPixel, pixelAlong } from '@/core/projection/circleHandles';
import { radiusInPixels } from '@/core/projection/circleOnScreen';
import { pixelGap, toPixel, type Pixel, type Viewport } from '@/core/projection/viewport';
import { sweepOf } from '@/core/shapes/circle';
import { useFigures } from '@/hooks/ui/useFigures';
import type { CircleDraft } from './actions';
import { Live } from './Live';
import { useHeldHandle } from './liveCircle';
import { MovingCircle, Spoke } from './MovingCircle';

interface Props {
  draft: CircleDraft;
  view: Viewport;
  resting: CircleFrame;
  dragged: Readonly<DerivedValue<CircleFrame | null>>;
  frame: Readonly<DerivedValue<CircleFrame>>;
}

type Lines = Pick<Props, 'view' | 'frame'> & { centre: Readonly<DerivedValue<Pixel>> };

/** A part circle's straight side, carried on as far as its handle. */
function Side({ view, frame, centre, end }: Lines & { end: ArcEnd }): ReactNode {
  const tip = useDerivedValue(() => {
    const { circle, spots } = frame.get();
    const reach = Math.max(radiusInPixels(view, circle), pixelGap(centre.get(), spots[end] ?? centre.get()));
    return pixelAlong(centre.get(), bearingOfEnd(circle, end), reach);
  });
  return <Spoke from={centre} to={tip} />;
}

/** The radius, or the angle while an end of the arc is held. */
function HandleLabel({ draft, view, frame, centre }: Lines & Pick<Props, 'draft'>): ReactNode {
  const figures = useFigures();
  const held = useHeldHandle(draft);
  const turning = held === 'start' || held === 'end';
  const placed = useAnimatedStyle(() => {
    const { spots, held: holding } = frame.get();
    const handle = (holding !== 'centre' && holding && spots[holding]) || spots.radius;
    const { x, y } = handle ? handleLabelPixel(view, centre.get(), handle, holding !== null) : { x: -200, y: 0 };
    return { transform: [{ translateX: x }, { translateY: y }] };
  });
  return (
    <Animated.View style={[styles.label, placed]}>
      <MapLabel
        text={
          <Live
            draft={draft}

            write={(circle) => (turning ? figures.angle(sweepOf(circle)) : figures.exactDistance(circle.radiusM))}
          />
        }
        testID="radius-label"
      />
    </Animated.View>
  );
}

/** What lies between the map and the handles: their lines to the centre, a label, and the circle while it moves. */
export function CircleLines({ draft, view, resting, dragged, frame }: Props): ReactNode {
  const isSector = resting.circle.sector !== undefined;
  const restingCentre = toPixel(view, resting.circle.centre);
  const centre = useDerivedValue(() => {
    const now = frame.get();
    return now.held === 'centre' ? toPixel(view, now.circle.centre) : restingCentre;
  });
  const moving = useDerivedValue(() => dragged.get()?.circle ?? null);
  const centreHandle = useDerivedValue(() => frame.get().spots.centre);
  const radiusHandle = useDerivedValue(() => frame.get().spots.radius);
  const isCentreAside = resting.spots.centre && pixelGap(resting.spots.centre, restingCentre) > 1;
  const lines = { view, frame, centre };

  return (
    <View style={[styles.layer, { width: view.width, height: view.height }]} aria-hidden>
      <MovingCircle view={view} circle={moving} isSector={isSector} />
      {isCentreAside && <Spoke from={centre} to={centreHandle} thin />}
      <Spoke from={centre} to={radiusHandle} thin={isSector} />
      {isSector && <Side {...lines} end="start" />}
      {isSector && <Side {...lines} end="end" />}
      <HandleLabel {...lines} draft={draft} />
    </View>
  );
}

/** Keeps a browser from laying out the whole page for a change within. */
const CONTAINED = Platform.select({ web: { contain: 'strict' } as ViewStyle });

const styles = StyleSheet.create({
  layer: { ...CONTAINED, position: 'absolute', overflow: 'hidden', pointerEvents: 'none' },
  label: {
    ...CONTAINED,
    position: 'absolute',
    left: -100,
    top: -20,
    width: 200,
    height: 40,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
