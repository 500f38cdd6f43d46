import type { LatLon } from '@/core/geometry/types';
import type { Result } from '@/core/result';
import { measureShape } from '@/core/shapes';
import type { ShapeFault } from '@/core/shapes/types';
import { lastPoint, trackPoints, type Track } from '@/core/track/track';
import { MOST_UNWALKED_SHARE } from '@/core/walk/gaps';
import { tidyInSteps, type TidiedWalk, type Tidying } from '@/core/walk/tidy';
import { reducePath, startPath, type PathEvent, type PathState, type PathType } from '../path/state';
import { isFarFrom, jumpsBack } from './breaks';
import { IDLE, PAUSED, stepRecorder, type Recorder, type RecorderEvent, type WalkFix } from './recorder';

/** Tidying that leaves out more than this share of the land, or more than the margin, asks first. Noise alone trims less. */
const MOST_DROPPED_SHARE = 0.05;

/** What the user is asked about a result: land left out, boundary not walked, or losing its edits. */
export type Question =
  { about: 'dropped'; areaM2: number } | { about: 'unwalked'; lengthM: number } | { about: 'edits' };

/** A walk after Finish. Its corners can be edited. */
export interface Tidied {
  path: PathState;
  marginM2: number | null;
  gaps: TidiedWalk['gaps'];
  /** It has edits that are not in the path's history, which a restart loses. */
  wasEdited: boolean;
  /** Those that are still open. The first is being asked. */
  questions: Question[];
}

/** A boundary or a line that is walked. A line may be tapped too. */
export interface WalkState {
  type: PathType;
  /** What was recorded and tapped. It is a line until it is tidied, so it may cross itself. */
  raw: PathState;
  recorder: Recorder;
  /** A fix far from the last point and those after it, while the user is asked whether to join them to the walk. */
  held: WalkFix[];
  tidied: Tidied | null;
}

export type WalkEvent =
  | PathEvent
  | RecorderEvent
  /** The result of `tidying` the track `of`, which is ignored if the track has changed since. */
  | { type: 'tidy'; of: Track; result: Result<TidiedWalk, ShapeFault> }
  | { type: 'untidy' }
  /** To the question about held fixes, or the first about the result. */
  | { type: 'answer'; agreed: boolean };

export function startWalk(type: PathType, points: readonly LatLon[] = []): WalkState {
  return { type, raw: startPath('line', points), recorder: IDLE, held: [], tidied: null };
}

export function rawTrack({ raw }: WalkState): Track {
  return raw.history.present.track;
}

/** A point that was tapped or dragged is a bare position. */
const isFix = (point: LatLon): boolean => 'accuracyM' in point;

export function isWalked(state: WalkState): boolean {
  return rawTrack(state).stretches.some(({ points }) => points.some(isFix));
}

/** The path on the map and in the readout. */
export function shownPath({ type, raw, tidied }: WalkState): PathState {
  return tidied?.path ?? { ...raw, type };
}

export function tidying(state: WalkState): Tidying {
  const points = trackPoints(rawTrack(state)).map((point) => (isFix(point) ? point : { ...point, placed: true }));
  return tidyInSteps(points, state.type);
}

function withRaw(state: WalkState, event: PathEvent): WalkState {
  const raw = reducePath(state.raw, event);
  return raw === state.raw ? state : { ...state, raw };
}

/** Recording goes on while fixes are held, since someone who lost the signal may not look at the phone for long. */
function record(state: WalkState, event: RecorderEvent): WalkState {
  const { held } = state;
  const track = rawTrack(state);
  const { recorder, taken } = stepRecorder(state.recorder, event, held[held.length - 1] ?? lastPoint(track));
  const next = recorder === state.recorder ? state : { ...state, recorder };
  if (!taken) return next;
  if (held.length && !jumpsBack(track, held[held.length - 1], taken)) return { ...next, held: [...held, taken] };
  if (isFarFrom(track, taken)) return { ...next, held: [taken] };
  return withRaw(held.length ? { ...next, held: [] } : next, { type: 'append', at: taken });
}

/** The question can be dismissed by a touch in a pocket, so Redo still joins fixes that were refused. */
function answerHeld(state: WalkState, agreed: boolean): WalkState {
  const { raw, held } = state;
  if (!held.length) return state;
  const joined = held.reduce((path, at) => reducePath(path, { type: 'append', at }), raw);
  if (agreed) return { ...state, held: [], raw: joined };
  const history = { ...raw.history, future: [joined.history.present] };
  return { ...state, held: [], raw: { ...raw, history }, recorder: PAUSED };
}

function questionsAbout({ shape, marginM2, droppedM2, unwalkedM }: TidiedWalk): Question[] {
  if (shape.type === 'line') return [];
  const { areaM2, perimeterM } = measureShape(shape);
  const questions: Question[] = [];
  if (droppedM2 > Math.min(marginM2 ?? Infinity, MOST_DROPPED_SHARE * (areaM2 + droppedM2)))
    questions.push({ about: 'dropped', areaM2: droppedM2 });
  if (unwalkedM > MOST_UNWALKED_SHARE * perimeterM) questions.push({ about: 'unwalked', lengthM: unwalkedM });
  return questions;
}

function showTidied(state: WalkState, result: Result<TidiedWalk, ShapeFault>): WalkState {
  const paused: WalkState = { ...state, recorder: PAUSED, held: [] };
  if (!result.ok) return withRaw(paused, { type: 'refuse', fault: result.fault });
  const { shape, marginM2, gaps } = result.value;
  const path = startPath(state.type, shape.vertices, { isComplete: true });
  return { ...paused, tidied: { path, marginM2, gaps, wasEdited: false, questions: questionsAbout(result.value) } };
}

export function isEdited({ wasEdited, path }: Tidied): boolean {
  return wasEdited || path.history.past.length > 0;
}

function stepRaw(state: WalkState, event: WalkEvent): WalkState {
  switch (event.type) {
    case 'start':
    case 'pause':
    case 'fix':
      return record(state, event);
    case 'answer':
      return answerHeld(state, event.agreed);
    case 'tidy':
      return event.of === rawTrack(state) ? showTidied(state, event.result) : state;
    case 'untidy':
    case 'removeLoops':
      return state;
    case 'tap':
      return state.recorder.status === 'recording' ? state : withRaw(state, event);
    case 'clear':
      return withRaw({ ...state, recorder: IDLE, held: [] }, event);
    default:
      return withRaw(state, event);
  }
}

function stepTidied(state: WalkState, tidied: Tidied, event: WalkEvent): WalkState {
  const untidied = { ...state, tidied: null };
  const asking = (questions: Question[]): WalkState => ({ ...state, tidied: { ...tidied, questions } });
  switch (event.type) {
    case 'start':
    case 'pause':
    case 'fix':
    case 'tidy':
      return state;
    case 'clear':
      return stepRaw(untidied, event);
    case 'untidy':
      return isEdited(tidied) ? asking([{ about: 'edits' }]) : untidied;
    case 'answer': {
      const [question, ...later] = tidied.questions;
      if (!question) return state;
      const keepsResult = question.about === 'edits' ? !event.agreed : event.agreed;
      return keepsResult ? asking(later) : untidied;
    }
    default: {
      if (event.type === 'undo' && !tidied.path.history.past.length)
        return stepTidied(state, tidied, { type: 'untidy' });
      const path = reducePath(tidied.path, event);
      return path === tidied.path ? state : { ...state, tidied: { ...tidied, path } };
    }
  }
}

export function stepWalk(state: WalkState, event: WalkEvent): WalkState {
  return state.tidied ? stepTidied(state, state.tidied, event) : stepRaw(state, event);
}
