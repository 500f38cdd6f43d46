import { isNoiseless, noiseWidthM, type Noise } from './noise';
import { areaOf, distance, offsetFrom } from './xy';
import type { Sample } from './types';

/** Noise fills less than this share of that width along a whole spur. A real notch or arm fills more. */
const MOST_FILLED = 0.45;
/** A spur is longer than this many times its width, which no ordinary corner is. */
const SLENDER = 1.5;
/** Beyond a spur's foot the two ways part by over a metre for each metre walked. The sides of a sharp corner do not. */
const PARTING = { leastM: 6, widths: 2 };
/** Spurs that hold more than this share of the land are narrow land, and stay. */
const MOST_LAND_SHARE = 0.05;

/** The samples that lie this many steps from a tip: before it if negative. */
type Around = (steps: number) => Sample;

/** The steps from a tip to where the way out began (negative) and to where the way back ends. */
interface Foot {
  out: number;
  back: number;
  /** The land between the two ways, had they been as far apart as noise may put them. */
  roomM2: number;
}

/** Follows the way back from a tip for as long as it keeps to the way out. Null if it does so all round the ring. */
function retrace(around: Around, count: number, noise: Noise): Foot | null {
  const offM = (out: number, point: Sample): number => offsetFrom(around(out), around(out + 1), point);
  const foot = { out: -1, back: 0, roomM2: 0 };
  while (foot.back - foot.out < count - 3) {
    const next = around(foot.back + 1);
    let { out } = foot;
    for (let further = out - 1; further > foot.back - count && further >= out - 3; further--) {
      if (offM(further, next) < offM(out, next)) out = further;
    }
    const widthM = noiseWidthM(around(out), next, noise);
    if (offM(out, next) > widthM) return foot;
    foot.roomM2 += widthM * distance(around(foot.back), next);
    foot.out = out;
    foot.back++;
  }
  return null;
}

/** The first sample that lies `metres` or more from the one at `from`, going one way for at most `count` steps. */
function beyond(around: Around, from: number, way: 1 | -1, metres: number, count: number): Sample {
  let steps = 1;
  while (steps < count && distance(around(from), around(from + way * steps)) < metres) steps++;
  return around(from + way * steps);
}

function isSpur(around: Around, { out, back }: Foot, count: number, noise: Noise): boolean {
  const [left, rejoined] = [around(out), around(back)];
  const widthM = noiseWidthM(left, rejoined, noise);
  if (distance(around(0), around(out + 1)) <= SLENDER * widthM || back < 2) return false;
  const onM = Math.max(PARTING.leastM, PARTING.widths * widthM);
  const [before, after] = [beyond(around, out, -1, onM, count), beyond(around, back, 1, onM, count)];
  return (
    distance(before, after) > distance(left, rejoined) + Math.max(distance(before, left), distance(rejoined, after))
  );
}

/**
 * Cuts from a ring what was walked out and back over the same ground: a few steps retraced, a corner that was missed,
 * or a detour. Noise parts the two ways, so they would otherwise count as fence. `corners` are the tips to try.
 */
export function cutSpurs(
  ring: readonly Sample[],
  corners: readonly number[],
  noise: Noise,
): { kept: readonly Sample[]; cutM2: number } {
  // Then a spur has no width, and `untangle` cuts it exactly at its foot.
  if (isNoiseless(noise)) return { kept: ring, cutM2: 0 };
  const count = ring.length;
  const mostM2 = MOST_LAND_SHARE * areaOf(ring);
  const cut = new Set<Sample>();
  let cutM2 = 0;
  for (const tip of corners) {
    const around: Around = (steps) => ring[(tip + steps + 2 * count) % count];
    const foot = retrace(around, count, noise);
    if (!foot || !isSpur(around, foot, count, noise)) continue;
    const stretch = Array.from({ length: foot.back - foot.out + 1 }, (_, i) => around(foot.out + i));
    const spur = stretch.slice(1, -1);
    if (stretch.some((sample) => cut.has(sample)) || spur.some(({ placed }) => placed)) continue;
    const landM2 = areaOf(stretch);
    if (landM2 > MOST_FILLED * foot.roomM2 || cutM2 + landM2 > mostM2) continue;
    cutM2 += landM2;
    for (const sample of spur) cut.add(sample);
  }
  return { kept: cut.size ? ring.filter((sample) => !cut.has(sample)) : ring, cutM2 };
}
