import { useEffect, type ReactNode } from 'react';
import { useDerivedValue, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import type { LatLon } from '@/core/geometry/types';
import { nearestClear } from '@/core/projection/rects';
import { toGround, toPixel, type Pixel, type Viewport } from '@/core/projection/viewport';
import { useButtonRects } from './actions';
import type { MapController } from './controller';
import { Grip, type GripLook } from './Grip';

/** How far an arrow key or a screen reader's action moves a point. */
const STEP_PIXELS = 4;

export function stepped(view: Viewport, at: LatLon, direction: Pixel): LatLon {
  const { x, y } = toPixel(view, at);
  return toGround(view, { x: x + direction.x * STEP_PIXELS, y: y + direction.y * STEP_PIXELS });
}

interface Props extends GripLook {
  map: MapController;
  /** From `useStillView`. */
  view: Viewport;
  at: LatLon;
  /** Snaps a dragged point. A key's step is never snapped, or it could not leave a corner. */
  snap?(at: LatLon): LatLon;
  onDrag?(at: LatLon): void;
  onDragEnd(at: LatLon): void;
  onCancel?(): void;
  /** `touched` is the ground under the finger. */
  onPress?(touched: LatLon): void;
}

/** This much of a dragged knob stays on the map and off its buttons, so that it can be grabbed again. */
const KNOB = { width: 8, height: 8 };

/** A handle on one point of the ground, such as a vertex. */
export function PointHandle({ view, at, snap, onDrag, onDragEnd, onPress, ...grip }: Props): ReactNode {
  const { map } = grip;
  const buttons = useButtonRects(map);
  const dragged = useSharedValue<Pixel | null>(null);
  const resting = toPixel(view, at);
  const position = useDerivedValue(() => dragged.get() ?? resting);

  // The handle stays where it was dropped until the new point comes back as a prop, so that it does not jump back.
  useEffect(() => {
    if (!map.store.getState().held) dragged.set(null);
  });

  const groundAt = (pixel: Pixel): LatLon => (snap ? snap(toGround(view, pixel)) : toGround(view, pixel));
  const showDrag = (pixel: Pixel): void => {
    // A move can be reported after its drag was cancelled.
    if (map.store.getState().held) onDrag?.(groundAt(pixel));
  };

  return (
    <Grip
      {...grip}
      position={position}
      onMove={(to) => {
        'worklet';
        const pixel = nearestClear(view, buttons, to, KNOB);
        dragged.set(pixel);
        scheduleOnRN(showDrag, pixel);
      }}
      onRelease={(moved, touched) => {
        if (moved) onDragEnd(groundAt(dragged.get() ?? resting));
        else onPress?.(toGround(view, { x: resting.x + touched.x, y: resting.y + touched.y }));
      }}
      onStep={(direction) => onDragEnd(stepped(view, at, direction))}
    />
  );
}
