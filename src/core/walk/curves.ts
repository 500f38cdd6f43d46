import type { Xy } from '../geometry/plane';
import { angleBetween, between, distance } from './xy';
import type { Leg } from './legs';

/** A curve is drawn with a vertex for each turn of this many radians (10°), but no closer than fixes come. */
const DRAWN_TURN = Math.PI / 18;
const SHORTEST_EDGE_M = 2;
/** A leg that bulges less is drawn straight, since no phone can show so slight a curve. */
const LEAST_BULGE_M = 0.2;
/** A polygon's legs show none of a smooth curve's bulge and an arc's all, so the cut is halfway. One leg is noisy. */
const CURVED_SHARE = { alone: 0.2, together: 0.55 };
/** A parabola has three coefficients, so fewer steps do not fix a leg's bulge. */
const FEWEST_STEPS = 3;

/** The bulge that a leg would have if the turn at its end were spread along it as a circular arc. */
function smoothBulgeM(before: Leg | undefined, leg: Leg, after: Leg | undefined): number {
  const turnShare = (a: Leg, b: Leg): number =>
    (angleBetween(a.from, a.to, b.from, b.to) * leg.lengthM) / (a.lengthM + b.lengthM);
  const turns = [before && turnShare(before, leg), after && turnShare(leg, after)].filter((turn) => turn !== undefined);
  // One end may be a true corner, so the gentler turn that bends the way of the bulge is the curve's.
  const fitting = turns.filter((turn) => turn * leg.bulgeM < 0);
  const [gentlest = 0] = (fitting.length ? fitting : turns).sort((a, b) => Math.abs(a) - Math.abs(b));
  return (-gentlest * leg.lengthM) / 4;
}

/** Whether each leg is part of a curve: it bulges, as do its neighbours, about as much as its turns predict. */
export function findCurved(legs: readonly Leg[], closed: boolean): boolean[] {
  const at = (i: number): number => (closed ? (i + legs.length) % legs.length : i);
  const smoothM = legs.map((leg, i) =>
    leg.steps < FEWEST_STEPS ? 0 : smoothBulgeM(legs[at(i - 1)], leg, legs[at(i + 1)]),
  );
  return legs.map(({ bulgeM }, i) => {
    if (!smoothM[i] || Math.abs(bulgeM) < LEAST_BULGE_M || bulgeM / smoothM[i] < CURVED_SHARE.alone) return false;
    const shares = [at(i - 1), i, i, at(i + 1)].filter((k) => smoothM[k]).map((k) => legs[k].bulgeM / smoothM[k]);
    return shares.reduce((sum, share) => sum + Math.min(1, share), 0) / shares.length >= CURVED_SHARE.together;
  });
}

export function toLeft(point: Xy, from: Xy, to: Xy, metres: number): Xy {
  const scale = metres / distance(from, to) || 0;
  return { x: point.x - (to.y - from.y) * scale, y: point.y + (to.x - from.x) * scale };
}

/** The vertices between two ends that enclose as much as a parabola of that bulge. They lie a little outside it. */
export function curveBetween(from: Xy, to: Xy, bulgeM: number): Xy[] {
  const turn = Math.min(Math.PI, (8 * Math.abs(bulgeM)) / distance(from, to));
  const edges = Math.max(2, Math.ceil(Math.min(turn / DRAWN_TURN, distance(from, to) / SHORTEST_EDGE_M)));
  const heightM = bulgeM / (1 - 1 / edges ** 2);
  return Array.from({ length: edges - 1 }, (_, i) => {
    const share = (i + 1) / edges;
    return toLeft(between(from, to, share), from, to, 4 * heightM * share * (1 - share));
  });
}
