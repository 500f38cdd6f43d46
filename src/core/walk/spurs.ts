import { isNoiseless, noiseWidthM, type Noise } from './noise';
import { areaOf, distance, offsetFrom } from './xy';
import type { Sample } from './types';

/** Along a whole spur, the two ways are on average under this share of the noise's width apart. A real arm is wider. */
const MOST_FILLED = 0.45;
/** A spur is longer than this many times its width, which no ordinary corner is. */
const SLENDER = 1.5;
/** Beyond a spur's base the two ways part by over a metre for each metre walked. The sides of a sharp corner do not. */
const PARTING = { leastM: 6, widths: 2 };
/** Spurs that together hold more than this share of the land are narrow land, and stay. */
const MOST_LAND_SHARE = 0.05;

/** The samples that lie this many steps from a tip: before it if negative. */
type Around = (steps: number) => Sample;

/** A spur's base: the steps from its tip to where the way out began (negative) and to where the way back ends. */
interface Base {
  out: number;
  back: number;
  /** The land between the two ways, had they been as far apart as noise may put them. */
  roomM2: number;
}

/**
 * Matches the way back from a tip to the way out, for as long as noise explains their distance. Null if it does so all
 * round the ring.
 */
function retrace(around: Around, count: number, noise: Noise): Base | null {
  const offM = (out: number, point: Sample): number => offsetFrom(around(out), around(out + 1), point);
  const base = { out: -1, back: 0, roomM2: 0 };
  while (base.back - base.out < count - 3) {
    const next = around(base.back + 1);
    let { out } = base;
    for (let further = out - 1; further > base.back - count && further >= out - 3; further--) {
      if (offM(further, next) < offM(out, next)) out = further;
    }
    const widthM = noiseWidthM(around(out), next, noise);
    if (offM(out, next) > widthM) return base;
    base.roomM2 += widthM * distance(around(base.back), next);
    base.out = out;
    base.back++;
  }
  return null;
}

/** The first sample that lies `metres` or more from the one at `from`, going one way for at most `count` steps. */
function beyond(around: Around, from: number, way: 1 | -1, metres: number, count: number): Sample {
  let steps = 1;
  while (steps < count && distance(around(from), around(from + way * steps)) < metres) steps++;
  return around(from + way * steps);
}

function isSpur(around: Around, { out, back }: Base, count: number, noise: Noise): boolean {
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
  // Without noise a spur has no width, and `untangle` cuts it exactly at its base.
  if (isNoiseless(noise)) return { kept: ring, cutM2: 0 };
  const count = ring.length;
  const mostM2 = MOST_LAND_SHARE * areaOf(ring);
  const cut = new Set<Sample>();
  let cutM2 = 0;
  for (const tip of corners) {
    const around: Around = (steps) => ring[(tip + steps + 2 * count) % count];
    const base = retrace(around, count, noise);
    if (!base || !isSpur(around, base, count, noise)) continue;
    const stretch = Array.from({ length: base.back - base.out + 1 }, (_, i) => around(base.out + i));
    const spur = stretch.slice(1, -1);
    if (stretch.some((sample) => cut.has(sample)) || spur.some(({ placed }) => placed)) continue;
    const landM2 = areaOf(stretch);
    // A spur from the start is the way to the plot and back, or the side that two plots share, so it holds no land.
    const isAtStart = distance(around(0), ring[0]) <= noiseWidthM(ring[0], ring[count - 1], noise);
    const lostM2 = isAtStart ? 0 : landM2;
    if (landM2 > MOST_FILLED * base.roomM2 || cutM2 + lostM2 > mostM2) continue;
    cutM2 += lostM2;
    for (const sample of spur) cut.add(sample);
  }
  return { kept: cut.size ? ring.filter((sample) => !cut.has(sample)) : ring, cutM2 };
}
