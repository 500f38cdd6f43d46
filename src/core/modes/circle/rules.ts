import { samePoint } from '@/core/geometry/segment';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { metresPerPixel, type Viewport } from '@/core/projection/viewport';
import type { Measured } from '@/core/records/types';
import { failure, success, type Result } from '@/core/result';
import { checkShape } from '@/core/shapes';
import { sameCircle } from '@/core/shapes/circle';
import type { Circle, ShapeFault } from '@/core/shapes/types';
import { trackPoints } from '@/core/track/track';
import type { ModeRules } from '../contract';
import { record, redo, startHistory, undo, type History, type HistoryEvent } from '../history';
import { finishPath } from '../path/reading';
import { reducePath, type PathEvent } from '../path/state';
import { IDLE, stepRecorder, type RecorderEvent } from '../walk/recorder';
import { readEdge } from './edge';
import { firstRadiusM, nudgedRadiusM, suitsZoom } from './radius';
import { circleMarginM2, pathOf, savedStep, type CircleState, type CircleStep, type RimPoint } from './state';
import { circleFromStored, circleToStored } from './stored';

/** In pixels: the standard deviation of a careful tap, and the distance within which two taps mean one point. */
const TAP = { error: 3, same: 12 };

/** `unitM` is the size of the distance unit on show: a radius that is not typed is a tidy number of it. */
export type CircleEvent =
  | { type: 'centre'; at: LatLon; view: Viewport; unitM: number }
  /** Starts a circle in a saved field. */
  | { type: 'over'; fieldId: string; circle: Circle; isGuess: boolean }
  | { type: 'nudge'; direction: 1 | -1; unitM: number }
  /** The circle as it was dragged or typed. With `sized` the user has chosen its size, even if that is unchanged. */
  | { type: 'set'; circle: Circle; sized?: boolean }
  | { type: 'edge' | 'edgeCancel' }
  | { type: 'edgeTap'; at: LatLon; zoom: number }
  | { type: 'edgePoint'; at: RimPoint }
  /** A rim that is not round is kept as its outline, unless the circle is asked for. */
  | { type: 'edgeDone'; unitM: number; asCircle?: boolean }
  | { type: 'outline'; event: PathEvent }
  | RecorderEvent;

function withHistory(state: CircleState, history: History<CircleStep>): CircleState {
  if (history === state.history) return state;
  const { present } = history;
  return { ...state, history, recorder: present.rim ? state.recorder : IDLE, path: pathOf(present) };
}

/** A new step ends what could be redone, the rim's undone points included. */
function withStep(state: CircleState, step: CircleStep): CircleState {
  const present = { ...state.history.present, undone: undefined };
  return withHistory(state, record({ ...state.history, present }, step));
}

/** What is known of a radius, such as that it is a guess or was walked, lasts as long as that radius does. */
function withCircle(state: CircleState, circle: Circle, sized = false): CircleState {
  const { circle: before, isGuess, source, marginShare } = state.history.present;
  if (!checkShape(circle).ok) return state;
  if (!before && !sized) return withStep(state, { circle, isGuess: true });
  const isSame = !!before && sameCircle(before, circle);
  if (isSame && !(sized && (isGuess || marginShare))) return state;
  // Typing the radius that was there replaces it all the same, as a tape's reading replaces a walk's.
  if (before?.radiusM !== circle.radiusM || isSame) return withStep(state, { circle, source: 'tap' });
  return withStep(state, { circle, isGuess: isGuess && !sized, source, marginShare });
}

function withCentre(state: CircleState, { lat, lon }: LatLon, view: Viewport, unitM: number): CircleState {
  const { circle, isGuess } = state.history.present;
  const centre = { lat, lon };
  const keepsSize = circle && (!isGuess || circle.innerRadiusM || suitsZoom(circle, view));
  if (keepsSize) return withCircle(state, { ...circle, centre });
  const radiusM = firstRadiusM(centre, view, unitM);
  return withStep(state, { circle: { ...circle, type: 'circle', centre, radiusM }, isGuess: true });
}

/** Changes the present step in place. A rim's points are all one step, which Undo and Redo go through one by one. */
function amended(state: CircleState, change: Partial<CircleStep>, future: CircleStep[]): CircleState {
  const { past, present } = state.history;
  return { ...state, history: { past, present: { ...present, ...change }, future } };
}

function withRimPoint(state: CircleState, point: RimPoint): CircleState {
  const { rim } = state.history.present;
  if (!rim || rim.length >= LIMITS.maxPoints) return state;
  if (rim.length && samePoint(rim[rim.length - 1], point)) return state;
  return amended(state, { rim: [...rim, point], undone: undefined }, []);
}

function withRimTap(state: CircleState, { lat, lon }: LatLon, zoom: number): CircleState {
  const pixelM = metresPerPixel(zoom, lat);
  const tap = { lat, lon, tapErrorM: TAP.error * pixelM };
  const isDoubled = state.history.present.rim?.some((point) => distanceM(point, tap) <= TAP.same * pixelM);
  return isDoubled || state.recorder.status === 'recording' ? state : withRimPoint(state, tap);
}

function withRecorderEvent(state: CircleState, event: RecorderEvent): CircleState {
  const { rim } = state.history.present;
  if (!rim) return state;
  const { recorder, taken } = stepRecorder(state.recorder, event, rim[rim.length - 1]);
  const next = recorder === state.recorder ? state : { ...state, recorder };
  return taken ? withRimPoint(next, taken) : next;
}

function withEdgeDone(state: CircleState, unitM: number, asCircle = false): CircleState {
  const { rim = [], circle: before } = state.history.present;
  const { found, outline } = readEdge(rim, before, unitM);
  if (outline && !asCircle) return withStep(state, { circle: null, outline });
  if (!found.ok) return state;
  const { circle, marginShare } = found.value;
  return withStep(state, { circle, source: marginShare ? 'walk' : 'tap', marginShare });
}

/** An outline is edited as any boundary is, and each edit is a step in Circle's own history. */
function withPathEvent(state: CircleState, event: PathEvent): CircleState {
  const { outline } = state.history.present;
  if (!state.path || !outline) return state;
  if (event.type === 'undo' || event.type === 'redo' || event.type === 'clear') return withHistoryEvent(state, event);
  const path = reducePath(state.path, event);
  if (path.history === state.path.history) return path === state.path ? state : { ...state, path };
  const vertices = trackPoints(path.history.present.track);
  return { ...withStep(state, { circle: null, outline: { ...outline, vertices } }), path };
}

function withHistoryEvent(state: CircleState, event: HistoryEvent): CircleState {
  const { future, present } = state.history;
  const { rim, undone = [], ...rest } = present;
  switch (event.type) {
    case 'clear':
      return withStep({ ...state, recorder: IDLE }, rim ? { ...rest, rim: [] } : { circle: null });
    case 'undo':
      if (!rim?.length) return withHistory(state, undo(state.history));
      return amended(state, { rim: rim.slice(0, -1), undone: [rim[rim.length - 1], ...undone] }, future);
    case 'redo':
      if (!rim || !undone.length) return withHistory(state, redo(state.history));
      return amended(state, { rim: [...rim, undone[0]], undone: undone.slice(1) }, future);
  }
}

function step(state: CircleState, event: CircleEvent | HistoryEvent): CircleState {
  const { present } = state.history;
  const { circle, rim } = present;
  switch (event.type) {
    case 'centre':
      return withCentre(state, event.at, event.view, event.unitM);
    case 'over':
      return withStep({ ...state, overFieldId: event.fieldId }, { circle: event.circle, isGuess: event.isGuess });
    case 'nudge':
      if (!circle) return state;
      return withCircle(state, { ...circle, radiusM: nudgedRadiusM(circle.radiusM, event.direction, event.unitM) });
    case 'set':
      return withCircle(state, event.circle, event.sized);
    case 'edge':
      return rim || state.path ? state : withStep(state, { ...present, rim: [] });
    case 'edgeTap':
      return withRimTap(state, event.at, event.zoom);
    case 'edgePoint':
      return withRimPoint(state, event.at);
    case 'edgeCancel':
      return rim ? withStep(state, { ...present, rim: undefined, undone: undefined }) : state;
    case 'edgeDone':
      return withEdgeDone(state, event.unitM, event.asCircle);
    case 'outline':
      return withPathEvent(state, event.event);
    case 'start':
    case 'pause':
    case 'fix':
      return withRecorderEvent(state, event);
    case 'clear':
    case 'undo':
    case 'redo':
      return withHistoryEvent(state, event);
  }
}

function finish({ history: { present }, path }: CircleState): Result<Measured, ShapeFault> {
  const { circle, source = 'tap', rim, outline } = present;
  if (path) {
    const boundary = finishPath(path);
    const marginM2 = outline?.marginM2 ?? undefined;
    return boundary.ok ? success({ shape: boundary.value, source: marginM2 ? 'walk' : 'tap', marginM2 }) : boundary;
  }
  if (!circle || rim) return failure('tooFewPoints');
  const checked = checkShape(circle);
  return checked.ok ? success({ shape: checked.value, source, marginM2: circleMarginM2(present) }) : checked;
}

export const circleRules: ModeRules<CircleState, CircleEvent> = {
  start: (saved) => ({ history: startHistory(savedStep(saved)), recorder: IDLE, overFieldId: null, path: null }),
  step,
  finish,
  toStored: circleToStored,
  fromStored: circleFromStored,
  recorder: ({ recorder }) => recorder,
};
