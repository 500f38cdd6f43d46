import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import type { Measured } from '@/core/records/types';
import { isAreaType, shapeHoles, shapeOutline } from '@/core/shapes';
import { isSurelyNarrow, isTooWide } from '@/core/shapes/extent';
import type { ShapeFault } from '@/core/shapes/types';
import { insertPoint, makeSketch, movePoint, removePoint, type Sketch } from '@/core/track/sketch';
import { pointAt, trackBox, trackPoints } from '@/core/track/track';
import { insertionIndex } from '@/core/track/trackSearch';
import { type History, type HistoryEvent, record, redo, startHistory, undo } from '../history';
import { checkSketch, hasEnoughPoints } from './checks';
import { placeHoles, type Holes } from './holes';
import { previewLoops, type LoopAreas } from './loops';

export type PathType = 'polygon' | 'line';

/** What one step of undo holds. */
export interface PathStep extends Sketch, Holes {
  /** The saved measurement whose points these are. An edit keeps its source and margin, unless it is tapped afresh. */
  original?: Measured;
  /** A complete path takes a tap on its nearest edge. Any other grows at its end. */
  isComplete: boolean;
}

/** Takes a point to `to`. With `isNew` it makes one there, numbered `index`, between two that were neighbours. */
export interface PointMove {
  index: number;
  to: LatLon;
  isNew?: boolean;
}

/** Tap, Walk and Distance, a saved shape being edited, and the cut of a split, all share this state machine. */
export interface PathState {
  type: PathType;
  /** Undo goes back no further than a saved shape. */
  isSaved: boolean;
  history: History<PathStep>;
  /** The sketch under the finger, until the drag ends. */
  dragged: (Sketch & PointMove) | null;
  selected: number | null;
  /** The hole that would be removed, where the user has chosen one. */
  chosenHole?: number;
  /** The outcome of the last event, if the user should be told of it. */
  notice: { fault: ShapeFault } | LoopAreas | null;
}

export type PathEvent =
  /** A tap within `slopM` of the last point is the same tap, doubled. */
  | { type: 'tap'; at: LatLon; slopM: number }
  | { type: 'append'; at: LatLon }
  | ({ type: 'drag' | 'drop' } & PointMove)
  | { type: 'chooseHole' | 'removeHole'; index: number }
  | { type: 'select'; index: number | null }
  | { type: 'refuse'; fault: ShapeFault }
  | { type: 'cancelDrag' | 'delete' | 'removeLoops' | 'close' }
  | HistoryEvent;

export function startPath(
  type: PathType,
  points: readonly LatLon[] = [],
  options: Partial<Pick<PathState & PathStep, 'isSaved' | 'isComplete' | 'holes' | 'original'>> = {},
): PathState {
  const { isSaved = false, isComplete = false, holes = [], original } = options;
  const sketch = makeSketch(points, type === 'polygon');
  const history = startHistory<PathStep>({ ...sketch, ...placeHoles(sketch, holes), isComplete, original });
  return { type, isSaved, history, dragged: null, selected: null, notice: null };
}

export function editPath(original: Measured): PathState {
  const { shape } = original;
  const type = isAreaType(shape.type) ? 'polygon' : 'line';
  return startPath(type, shapeOutline(shape), { isSaved: true, isComplete: true, holes: shapeHoles(shape), original });
}

function exceededLimit({ track }: Sketch): ShapeFault | null {
  if (track.count > LIMITS.maxPoints) return 'tooManyPoints';
  return track.count > 1 && !isSurelyNarrow(trackBox(track)) && isTooWide(trackPoints(track)) ? 'tooWide' : null;
}

function settle(state: PathState, history: History<PathStep>): PathState {
  return { ...state, history, dragged: null, selected: null, chosenHole: undefined, notice: null };
}

function commit(state: PathState, sketch: Sketch): PathState {
  const { history } = state;
  const fault = exceededLimit(sketch);
  if (fault) return { ...settle(state, history), notice: { fault } };
  if (sketch === history.present) return settle(state, history);
  const { holes, isComplete, original } = history.present;
  const step: PathStep = {
    ...sketch,
    ...placeHoles(sketch, holes),
    isComplete: isComplete && hasEnoughPoints(sketch),
    original: sketch.track.count ? original : undefined,
  };
  return settle(state, record(history, step));
}

function tap(state: PathState, at: LatLon, slopM: number): PathState {
  const { present } = state.history;
  const { track, isComplete } = present;
  const index = isComplete ? insertionIndex(trackPoints(track), at, state.type === 'polygon') : track.count;
  const neighbours = [pointAt(track, index - 1), pointAt(track, index)];
  if (neighbours.some((point) => point && distanceM(point, at) <= slopM)) return state;
  return commit(state, insertPoint(present, index, at));
}

function moved(sketch: Sketch, { index, to, isNew }: PointMove): Sketch {
  return isNew ? insertPoint(sketch, index, to) : movePoint(sketch, index, to);
}

/** Whether the boundary is still being tapped, and could end here. */
export function canClose({ type, history: { present } }: PathState): boolean {
  return type === 'polygon' && !present.isComplete && checkSketch(present).isValid;
}

/** Closing moves no point, so it is no step of its own for Undo. */
function close(state: PathState): PathState {
  const { history } = state;
  return canClose(state) ? settle(state, { ...history, present: { ...history.present, isComplete: true } }) : state;
}

function removeHole(state: PathState, index: number): PathState {
  const { present } = state.history;
  if (!present.holes[index]) return state;
  const holes = present.holes.filter((_, other) => other !== index);
  return settle(state, record(state.history, { ...present, ...placeHoles(present, holes) }));
}

/** The history is short and is not stored. Past its start, Undo takes the last point off a new path. */
function stepBack({ history, isSaved }: PathState): History<PathStep> {
  const { past, present, future } = history;
  if (past.length || isSaved || !present.track.count) return undo(history);
  const shorter = { ...present, ...removePoint(present, present.track.count - 1), isComplete: false };
  return undo({ past: [shorter], present, future });
}

function dropLoops(state: PathState): PathState {
  const removal = previewLoops(state.history.present);
  if (!removal) return { ...state, notice: { fault: 'zeroArea' } };
  const { ring, ...notice } = removal;
  return { ...commit(state, makeSketch(ring, true)), notice };
}

export function reducePath(state: PathState, event: PathEvent): PathState {
  const { present } = state.history;
  switch (event.type) {
    case 'tap':
      return tap(state, event.at, event.slopM);
    case 'append':
      return commit(state, insertPoint(present, present.track.count, event.at));
    case 'drag': {
      const { track, crossings } = moved(present, event);
      return { ...state, dragged: { track, crossings, index: event.index, to: event.to, isNew: event.isNew } };
    }
    case 'drop':
      return commit(state, moved(present, event));
    case 'cancelDrag':
      return state.dragged ? { ...state, dragged: null } : state;
    case 'close':
      return close(state);
    case 'chooseHole':
      return { ...state, selected: null, chosenHole: event.index };
    case 'removeHole':
      return removeHole(state, event.index);
    case 'select':
      return { ...state, selected: event.index };
    case 'delete':
      return state.selected === null ? state : commit(state, removePoint(present, state.selected));
    case 'undo':
      return settle(state, stepBack(state));
    case 'redo':
      return settle(state, redo(state.history));
    case 'clear':
      // The exclusions stay, since each has a button that removes it.
      return commit(state, makeSketch([], state.type === 'polygon'));
    case 'removeLoops':
      return dropLoops(state);
    case 'refuse':
      return { ...state, notice: { fault: event.fault } };
  }
}
