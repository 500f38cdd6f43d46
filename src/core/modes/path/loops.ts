import { removeLoops, type LoopRemoval } from '@/core/geometry/loops';
import { makeSketch, type Sketch } from '@/core/track/sketch';
import { trackPoints } from '@/core/track/track';
import { placeHoles, type Holes } from './holes';

export type LoopAreas = Omit<LoopRemoval, 'ring'>;

/** What Remove loops would do to a sketch, or null if it would keep nothing. */
export function previewLoops({ track, holes }: Sketch & Holes): LoopRemoval | null {
  const removal = removeLoops(trackPoints(track));
  if (!removal.keptM2) return null;
  const holesM2 = holes.length && placeHoles(makeSketch(removal.ring, true), holes).holesM2;
  return { ...removal, keptM2: removal.keptM2 - holesM2 };
}

const MOST_QUIET_LOSS = 0.05;

/** Whether Remove loops would drop too much of the land to do so without asking. */
export function losesMuch({ keptM2, droppedM2 }: LoopAreas): boolean {
  return droppedM2 > MOST_QUIET_LOSS * (keptM2 + droppedM2);
}
