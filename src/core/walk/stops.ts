import type { Noise } from './noise';
import { distance } from './xy';
import type { Sample } from './types';

/** Someone who stays this near one spot for this long is standing. */
const STOP = { radiusM: 4, radiusDrifts: 2.5, seconds: 20 };

/** Replaces the fixes that wander round each stop with one at their middle. */
export function settleStops(samples: readonly Sample[], { driftM }: Noise): Sample[] {
  const radiusM = Math.min(STOP.radiusM, STOP.radiusDrifts * driftM);
  const settled: Sample[] = [];
  for (let first = 0; first < samples.length;) {
    const start = samples[first];
    const middle = { x: start.x, y: start.y };
    let stayS = 0;
    let end = first;
    for (; end < samples.length && !samples[end].placed && distance(middle, samples[end]) < radiusM; end++) {
      // No fix is recorded within 2 m of the last, so each stands for the time until the next.
      const { x, y, seconds } = samples[end];
      const heldS = Math.max(1, (samples[end + 1]?.seconds ?? seconds) - seconds);
      stayS += heldS;
      middle.x += ((x - middle.x) * heldS) / stayS;
      middle.y += ((y - middle.y) * heldS) / stayS;
    }
    const isStop = end - first > 1 && stayS >= STOP.seconds;
    settled.push(isStop ? { ...start, ...middle, seconds: (start.seconds + samples[end - 1].seconds) / 2 } : start);
    first = isStop ? end : first + 1;
  }
  return settled;
}
