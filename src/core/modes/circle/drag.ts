import type { HandleSpots } from '@/core/projection/circleHandles';
import { keptInView, toGround, toPixel, type Pixel } from '@/core/projection/viewport';
import type { Circle } from '@/core/shapes/types';
import { withEndDragged } from './arc';
import { withRimDragged, type Drag } from './radius';
import { snappedCentre } from './snap';

export type Handle = keyof HandleSpots;

/** A circle and its handles, as they are in one frame. */
export interface CircleFrame {
  circle: Circle;
  spots: HandleSpots;
  /** The one under a finger. */
  held: Handle | null;
}

function shifted(spot: Pixel | undefined, x: number, y: number): Pixel | undefined {
  'worklet';
  return spot && { x: spot.x + x, y: spot.y + y };
}

function withCentreDragged({ circle, spots }: CircleFrame, { view, from, to, snaps }: Drag): CircleFrame {
  'worklet';
  const before = toPixel(view, circle.centre);
  const reached = keptInView(view, { x: before.x + to.x - from.x, y: before.y + to.y - from.y });
  const centre = snappedCentre(view, toGround(view, reached), snaps.centres);
  const after = toPixel(view, centre);
  const [x, y] = [after.x - before.x, after.y - before.y];
  return {
    circle: { ...circle, centre },
    spots: {
      centre: shifted(spots.centre, x, y),
      radius: shifted(spots.radius, x, y),
      inner: shifted(spots.inner, x, y),
      start: shifted(spots.start, x, y),
      end: shifted(spots.end, x, y),
    },
    held: 'centre',
  };
}

/**
 * The frame once a handle is dragged. A handle may rest off its mark, so only its move counts. The centre takes the
 * other handles along, and any other hides them, since they would no longer lie on the circle.
 */
export function dragFrame(resting: CircleFrame, held: Handle, drag: Drag): CircleFrame {
  'worklet';
  if (held === 'centre') return withCentreDragged(resting, drag);
  const circle =
    held === 'start' || held === 'end'
      ? withEndDragged(resting.circle, held, drag.view, drag.from, drag.to)
      : withRimDragged(resting.circle, held === 'radius' ? 'radiusM' : 'innerRadiusM', drag);
  return { circle, spots: { centre: resting.spots.centre, [held]: drag.to }, held };
}
