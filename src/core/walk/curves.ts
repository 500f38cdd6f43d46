import type { Xy } from '../geometry/plane';
import { angleBetween, between, distance } from './xy';
import type { Leg } from './legs';

/** A curve is drawn with a vertex for each turn of this many radians (10°), but not in finer detail than fixes give. */
const DRAWN_TURN = Math.PI / 18;
const SHORTEST_PIECE_M = 2;
/** A flatter side is drawn straight. */
const LEAST_BULGE_M = 0.2;
/** The share of a smooth curve's bulge that a side must show by itself, and together with its neighbours. */
const CURVED_SHARE = { alone: 0.2, together: 0.55 };
/** With fewer steps, a side's bulge is not known. */
const FEWEST_STEPS = 3;

/** The bulge that a side would have if the turns at its ends were one smooth curve. Zero if they differ in hand. */
function smoothBulgeM(before: Leg | undefined, side: Leg, after: Leg | undefined): number {
  const turnShare = (a: Leg, b: Leg): number =>
    (angleBetween(a.from, a.to, b.from, b.to) * side.lengthM) / (a.lengthM + b.lengthM);
  const turns = [before && turnShare(before, side), after && turnShare(side, after)].filter(
    (turn) => turn !== undefined,
  );
  // One end may be a true corner, so the gentler turn that bends the way of the bulge is the curve's.
  const fitting = turns.filter((turn) => turn * side.bulgeM < 0);
  const [gentlest = 0] = (fitting.length ? fitting : turns).sort((a, b) => Math.abs(a) - Math.abs(b));
  return (-gentlest * side.lengthM) / 4;
}

/** Whether each side is part of a curve: it bulges, as do its neighbours, about as much as the turns foretell. */
export function findCurved(sides: readonly Leg[], closed: boolean): boolean[] {
  const at = (i: number): number => (closed ? (i + sides.length) % sides.length : i);
  const smoothM = sides.map((side, i) =>
    side.steps < FEWEST_STEPS ? 0 : smoothBulgeM(sides[at(i - 1)], side, sides[at(i + 1)]),
  );
  return sides.map(({ bulgeM }, i) => {
    if (!smoothM[i] || Math.abs(bulgeM) < LEAST_BULGE_M || bulgeM / smoothM[i] < CURVED_SHARE.alone) return false;
    const shares = [at(i - 1), i, i, at(i + 1)].filter((k) => smoothM[k]).map((k) => sides[k].bulgeM / smoothM[k]);
    return shares.reduce((sum, share) => sum + Math.min(1, share), 0) / shares.length >= CURVED_SHARE.together;
  });
}

export function toLeft(point: Xy, from: Xy, to: Xy, metres: number): Xy {
  const scale = metres / distance(from, to) || 0;
  return { x: point.x - (to.y - from.y) * scale, y: point.y + (to.x - from.x) * scale };
}

/** The vertices between two ends that enclose as much as a parabola of that bulge. */
export function curveBetween(from: Xy, to: Xy, bulgeM: number): Xy[] {
  const turn = Math.min(Math.PI, (8 * Math.abs(bulgeM)) / distance(from, to));
  const pieces = Math.max(2, Math.ceil(Math.min(turn / DRAWN_TURN, distance(from, to) / SHORTEST_PIECE_M)));
  const heightM = bulgeM / (1 - 1 / pieces ** 2);
  return Array.from({ length: pieces - 1 }, (_, i) => {
    const share = (i + 1) / pieces;
    return toLeft(between(from, to, share), from, to, 4 * heightM * share * (1 - share));
  });
}
