import type { Noise } from './noise';
import { distance } from './xy';
import type { Sample } from './types';

/** Even a slow walker leaves this radius in this time. It shrinks with the drift, so a fine receiver keeps detail. */
const STOP = { radiusM: 4, radiusDrifts: 2.5, seconds: 20 };

/** Stay-point detection: replaces the fixes that wander round each stop with their time-weighted mean. */
export function settleStops(samples: readonly Sample[], { driftM }: Noise): Sample[] {
  const radiusM = Math.min(STOP.radiusM, STOP.radiusDrifts * driftM);
  const settled: Sample[] = [];
  for (let first = 0; first < samples.length;) {
    const start = samples[first];
    const mean = { x: start.x, y: start.y };
    let stayS = 0;
    let end = first;
    for (; end < samples.length && !samples[end].placed && distance(mean, samples[end]) < radiusM; end++) {
      // No fix is recorded within 2 m of the last, so each stands for the time until the next.
      const { x, y, seconds } = samples[end];
      const heldS = Math.max(1, (samples[end + 1]?.seconds ?? seconds) - seconds);
      stayS += heldS;
      mean.x += ((x - mean.x) * heldS) / stayS;
      mean.y += ((y - mean.y) * heldS) / stayS;
    }
    const isStop = end - first > 1 && stayS >= STOP.seconds;
    settled.push(isStop ? { ...start, ...mean, seconds: (start.seconds + samples[end - 1].seconds) / 2 } : start);
    first = isStop ? end : first + 1;
  }
  return settled;
}
