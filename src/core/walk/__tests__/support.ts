import { stepRecorder, type Recorder, type WalkFix } from '@/core/modes/walk/recorder';
import type { Metres } from '@/core/geometry/__tests__/plots';
import { measureShape } from '@/core/shapes';
import { runToEnd, tidyInSteps } from '../tidy';
import type { WalkPoint } from '../types';
import { simulate, type Conditions } from './simulate';

/** The fixes that a walk keeps. */
export function recorded(fixes: readonly WalkFix[]): WalkFix[] {
  const recorder: Recorder = { status: 'recording', hasTaken: true };
  const points: WalkFix[] = [];
  for (const fix of fixes) {
    const { taken } = stepRecorder(recorder, { type: 'fix', fix }, points[points.length - 1]);
    if (taken) points.push(taken);
  }
  return points;
}

export const seeds = (count: number): number[] => Array.from({ length: count }, (_, seed) => seed);

export const median = (values: number[]): number => [...values].sort((a, b) => a - b)[Math.floor(values.length / 2)];

export const shareOf = (tests: boolean[]): number => tests.filter(Boolean).length / tests.length;

type PathType = 'polygon' | 'line';

export function tidy(points: readonly WalkPoint[], type: PathType = 'polygon') {
  const tidied = runToEnd(tidyInSteps(points, type));
  if (!tidied.ok) throw new Error(tidied.fault);
  return { ...tidied.value, ...measureShape(tidied.value.shape), vertices: tidied.value.shape.vertices };
}

export const walk = (route: Metres[], conditions: Conditions, type?: PathType) =>
  tidy(recorded(simulate(route, conditions)), type);

export const walks = (route: Metres[], conditions: Conditions = {}, type?: PathType) =>
  seeds(20).map((seed) => walk(route, { ...conditions, seed }, type));
