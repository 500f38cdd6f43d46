import { samePoint } from '@/core/geometry/segment';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import type { Viewport } from '@/core/projection/viewport';
import type { Measured } from '@/core/records/types';
import { failure, success, type Result } from '@/core/result';
import { checkShape, insidePoint, measureShape } from '@/core/shapes';
import { sameCircle } from '@/core/shapes/circle';
import type { Circle, Shape, ShapeFault } from '@/core/shapes/types';
import type { WalkPoint } from '@/core/walk/types';
import type { ModeRules } from '../contract';
import { record, redo, startHistory, undo, type History, type HistoryEvent } from '../history';
import { IDLE, stepRecorder, type RecorderEvent } from '../walk/recorder';
import { circleFromEdge } from './edge';
import { firstRadiusInFieldM, firstRadiusM, nudgedRadiusM, suitsZoom } from './radius';
import { circleMarginM2, savedStep, type CircleState, type CircleStep } from './state';
import { circleFromStored, circleToStored } from './stored';

/** `unitM` is the size of the distance unit on show: a radius that is not typed is a tidy number of it. */
export type CircleEvent =
  | { type: 'centre'; at: LatLon; view: Viewport; unitM: number }
  /** Starts a whole circle in the middle of a saved field. */
  | { type: 'over'; field: { id: string; shape: Shape }; unitM: number }
  | { type: 'nudge'; direction: 1 | -1; unitM: number }
  /** The circle as it was dragged or typed. With `sized` the user has chosen its size, even if that is unchanged. */
  | { type: 'set'; circle: Circle; sized?: boolean }
  | { type: 'edge' | 'edgeCancel' }
  | { type: 'edgePoint'; at: WalkPoint }
  | { type: 'edgeDone'; unitM: number }
  | RecorderEvent;

function withHistory(state: CircleState, history: History<CircleStep>): CircleState {
  if (history === state.history) return state;
  return { ...state, history, recorder: history.present.rim ? state.recorder : IDLE };
}

const withStep = (state: CircleState, step: CircleStep): CircleState => withHistory(state, record(state.history, step));

function withCircle(state: CircleState, circle: Circle, sized = false): CircleState {
  const { circle: before, isGuess, source, marginShare } = state.history.present;
  if (!checkShape(circle).ok) return state;
  const isSame = !!before && sameCircle(before, circle);
  if (isSame && !(sized && (isGuess || marginShare))) return state;
  // Typing the radius that was there replaces it all the same, as a tape's reading replaces a walk's.
  const keepsRadius = before?.radiusM === circle.radiusM && !(sized && isSame);
  return withStep(
    state,
    keepsRadius ? { circle, isGuess: isGuess && !sized, source, marginShare } : { circle, source: 'tap' },
  );
}

function withCentre(state: CircleState, { lat, lon }: LatLon, view: Viewport, unitM: number): CircleState {
  const { circle, isGuess } = state.history.present;
  const centre = { lat, lon };
  if (circle && (!isGuess || suitsZoom(circle, view))) return withCircle(state, { ...circle, centre });
  const radiusM = firstRadiusM(centre, view, unitM);
  return withStep(state, { circle: { ...circle, type: 'circle', centre, radiusM }, isGuess: true });
}

/** The rim's points are all one step of the history. Undo takes them off one at a time. */
function withRim(state: CircleState, rim: WalkPoint[]): CircleState {
  const { past, present } = state.history;
  return { ...state, history: { past, present: { ...present, rim }, future: [] } };
}

function withRimPoint(state: CircleState, point: WalkPoint): CircleState {
  const { rim } = state.history.present;
  if (!rim || rim.length >= LIMITS.maxPoints) return state;
  return rim.length && samePoint(rim[rim.length - 1], point) ? state : withRim(state, [...rim, point]);
}

function withRecorderEvent(state: CircleState, event: RecorderEvent): CircleState {
  const { rim } = state.history.present;
  if (!rim) return state;
  const { recorder, taken } = stepRecorder(state.recorder, event, rim[rim.length - 1]);
  const next = recorder === state.recorder ? state : { ...state, recorder };
  return taken ? withRimPoint(next, taken) : next;
}

function step(state: CircleState, event: CircleEvent | HistoryEvent): CircleState {
  const { rim, ...present } = state.history.present;
  const { circle } = present;
  switch (event.type) {
    case 'centre':
      return withCentre(state, event.at, event.view, event.unitM);
    case 'over': {
      const { id, shape } = event.field;
      const radiusM = firstRadiusInFieldM(measureShape(shape).areaM2, event.unitM);
      const first: Circle = { type: 'circle', centre: insidePoint(shape), radiusM };
      return withStep({ ...state, overFieldId: id }, { circle: first, isGuess: true });
    }
    case 'nudge':
      if (!circle) return state;
      return withCircle(state, { ...circle, radiusM: nudgedRadiusM(circle.radiusM, event.direction, event.unitM) });
    case 'set':
      return withCircle(state, event.circle, event.sized);
    case 'edge':
      return rim ? state : withStep(state, { ...present, rim: [] });
    case 'edgePoint':
      return withRimPoint(state, event.at);
    case 'edgeCancel':
      return rim ? withStep(state, present) : state;
    case 'edgeDone': {
      const found = circleFromEdge(rim ?? [], event.unitM);
      if (!found.ok) return state;
      const { marginShare } = found.value;
      return withStep(state, { circle: found.value.circle, source: marginShare ? 'walk' : 'tap', marginShare });
    }
    case 'start':
    case 'pause':
    case 'fix':
      return withRecorderEvent(state, event);
    case 'clear':
      return withStep({ ...state, recorder: IDLE }, rim ? { ...present, rim: [] } : { circle: null });
    case 'undo':
      return rim?.length ? withRim(state, rim.slice(0, -1)) : withHistory(state, undo(state.history));
    case 'redo':
      return withHistory(state, redo(state.history));
  }
}

function finish({ history }: CircleState): Result<Measured, ShapeFault> {
  const { circle, source = 'tap', rim } = history.present;
  if (!circle || rim) return failure('tooFewPoints');
  const checked = checkShape(circle);
  return checked.ok ? success({ shape: checked.value, source, marginM2: circleMarginM2(history.present) }) : checked;
}

export const circleRules: ModeRules<CircleState, CircleEvent> = {
  start: (saved) => ({
    history: startHistory(savedStep(saved)),
    recorder: IDLE,
    overFieldId: null,
  }),
  step,
  finish,
  toStored: circleToStored,
  fromStored: circleFromStored,
  recorder: ({ recorder }) => recorder,
};
