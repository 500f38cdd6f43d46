import { smoothJitter } from './jitter';
import { dropJumps, dropRepeats } from './jumps';
import { measureNoise, type Noise } from './noise';
import { localPlane, toSamples, type LocalPlane } from './samples';
import { settleStops } from './stops';
import type { Sample, Steps, WalkPoint } from './types';

export interface CleanWalk {
  plane: LocalPlane;
  samples: Sample[];
  noise: Noise;
}

/** Takes the jumps, repeats, zigzags and stops out of two or more points, whatever shape they go round. */
export function* cleanInSteps(points: readonly WalkPoint[]): Steps<CleanWalk> {
  const plane = localPlane(points[0]);
  const recorded = toSamples(points, plane);
  yield;
  const noise = measureNoise(recorded);
  yield;
  const steady = dropRepeats(dropJumps(recorded, noise), noise);
  yield;
  return { plane, samples: settleStops(smoothJitter(steady, noise), noise), noise };
}
