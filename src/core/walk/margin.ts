import { signedArea, type Xy } from '../geometry/plane';
import { driftRenewed, type Noise } from './noise';
import type { Sample } from './types';

/** The coverage factor. 1.96 holds 95% of a normal error, and is rounded up since this one is only estimated. */
const MARGIN_SIGMAS = 2;
/**
 * Each fix also has a white error of this share of its sigma. It is what remains on a tiny plot, where drift cancels.
 */
const WHITE_SHARE = 0.25;

/**
 * The 95% margin of a figure, by linear propagation of uncertainty (the delta method) from its gradient at each sample.
 * Two fixes' errors have a correlation that fades exponentially with time, so one running sum covers every pair.
 */
export function marginOf(samples: readonly Sample[], gradients: readonly Xy[], { jitterM }: Noise): number {
  let variance = 0;
  let earlierX = 0;
  let earlierY = 0;
  for (let i = 0; i < samples.length; i++) {
    const { seconds, sigmaM } = samples[i];
    const fade = i ? 1 - driftRenewed(seconds - samples[i - 1].seconds) : 0;
    // Where the track jitters more than the reported accuracy allows, the jitter is the better estimate.
    const errorM = Math.max(sigmaM, jitterM);
    const x = gradients[i].x * errorM;
    const y = gradients[i].y * errorM;
    earlierX *= fade;
    earlierY *= fade;
    variance += x * (x + 2 * earlierX) + y * (y + 2 * earlierY) + WHITE_SHARE ** 2 * (x * x + y * y);
    earlierX += x;
    earlierY += y;
  }
  return MARGIN_SIGMAS * Math.sqrt(variance);
}

/** By the shoelace formula, the area's gradient at a vertex is half its neighbours' chord, turned by 90°. */
function areaGradients(ring: readonly Xy[]): Xy[] {
  const count = ring.length;
  const half = signedArea(ring) < 0 ? -0.5 : 0.5;
  return ring.map((_, i) => {
    const before = ring[(i + count - 1) % count];
    const after = ring[(i + 1) % count];
    return { x: (after.y - before.y) * half, y: (before.x - after.x) * half };
  });
}

/** The margin that the receiver's error gives the mean area of some laps. */
export function areaMarginM2(laps: readonly (readonly Sample[])[], noise: Noise): number {
  return marginOf(laps.flat(), laps.flatMap(areaGradients), noise) / laps.length;
}
