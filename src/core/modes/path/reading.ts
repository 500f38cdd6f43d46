import type { Result } from '@/core/result';
import { checkShape } from '@/core/shapes';
import type { Line, Polygon, ShapeFault } from '@/core/shapes/types';
import type { Sketch } from '@/core/track/sketch';
import { measureTrack, trackPoints, type TrackMeasurements } from '@/core/track/track';
import { checkSketch, type SketchCheck } from './checks';
import type { PathState } from './state';

export function shownSketch(state: PathState): Sketch {
  return state.dragged ?? state.history.present;
}

export function canUndoPath({ history, isSaved }: PathState): boolean {
  return history.past.length > 0 || (!isSaved && history.present.track.count > 0);
}

export interface PathReading extends TrackMeasurements, Omit<SketchCheck, 'isValid'> {
  count: number;
  canFinish: boolean;
}

/** The live figures. Their cost does not grow with the number of points, as that of `finishPath` does. */
export function readPath(state: PathState): PathReading {
  const sketch = shownSketch(state);
  const { holesM2, strayHoles } = state.history.present;
  const { areaM2, perimeterM, lengthM } = measureTrack(sketch.track);
  const { crossings, inARow, isValid } = checkSketch(sketch);
  return {
    areaM2: Math.max(0, areaM2 - holesM2),
    perimeterM,
    lengthM,
    count: sketch.track.count,
    crossings,
    inARow,
    canFinish: isValid && !strayHoles.length,
  };
}

export function finishPath(state: PathState): Result<Polygon | Line, ShapeFault> {
  const { type } = state;
  const { holes } = state.history.present;
  const vertices = trackPoints(shownSketch(state).track);
  return checkShape(type === 'polygon' ? { type, vertices, holes } : { type, vertices });
}
