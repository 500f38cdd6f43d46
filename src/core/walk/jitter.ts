import type { Noise } from './noise';
import { between, distance } from './xy';
import type { Sample } from './types';

/** Jitter alone can put two fixes this many of its standard deviations apart, so less headway than that is a zigzag. */
const LEAST_HEADWAY = 6;

/** A binomial (1-2-1) smoothing filter, only where the track zigzags more than it advances, to spare corners. */
export function smoothJitter(samples: readonly Sample[], { jitterM }: Noise): Sample[] {
  return samples.map((sample, i) => {
    if (sample.placed || i === 0 || i === samples.length - 1) return sample;
    const behind = samples[Math.max(0, i - 2)];
    const ahead = samples[Math.min(samples.length - 1, i + 2)];
    const leastM = LEAST_HEADWAY * jitterM;
    if (distance(behind, ahead) >= leastM) return sample;
    const [before, after] = [samples[i - 1], samples[i + 1]];
    // The tip of a hairpin has little headway too, but long steps.
    if (Math.max(distance(before, sample), distance(sample, after)) >= leastM) return sample;
    return { ...sample, ...between(sample, between(before, after, 0.5), 0.5) };
  });
}
