import { planeAround, type Xy } from '../geometry/plane';
import { meetingPoints } from '../geometry/segment';
import { distanceM, RADIANS } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { isOnShape, shapeHoles, shapeTarget } from '../shapes';
import { sidedPath } from '../shapes/sides';
import type { Shape } from '../shapes/types';

// Setting out a point by trilateration: a tape is pulled from each of two corners, and the point is where they meet.

export interface Tape {
  /** The corner's number on the map, from 1. */
  corner: number;
  metres: number;
}

interface Corner extends Xy {
  index: number;
}

/** Surveyors call a triangle well conditioned if its angles are from 30° to 150°. */
const LEAST_CROSSING_SINE = Math.sin(30 * RADIANS);
/** A vertex at which the boundary turns less than this cannot be told on the ground. */
const LEAST_TURN = 20 * RADIANS;
/** Of more corners than this, only the nearest in each of this many directions is tried. */
const DIRECTIONS = 16;
/** A point nearer than this to a corner is on it. */
const ON_CORNER_M = 0.05;

function sharpCorners(corners: readonly Corner[]): Corner[] {
  const heading = (from: Xy, to: Xy): number => Math.atan2(to.y - from.y, to.x - from.x);
  return corners.filter((corner, i) => {
    const turn = heading(corner, corners[(i + 1) % corners.length]) - heading(corners.at(i - 1)!, corner);
    return Math.cos(turn) < Math.cos(LEAST_TURN);
  });
}

/** The corners that are worth trying, with `origin` moved to (0, 0). */
function cornersAround(corners: readonly Corner[], origin: Xy): Corner[] {
  const nearest = new Map<number, Corner>();
  for (const corner of corners) {
    const [x, y] = [corner.x - origin.x, corner.y - origin.y];
    const key =
      corners.length > DIRECTIONS ? Math.floor((Math.atan2(y, x) / Math.PI) * (DIRECTIONS / 2)) : corner.index;
    const rival = nearest.get(key);
    if (!rival || x * x + y * y < rival.x ** 2 + rival.y ** 2) nearest.set(key, { x, y, index: corner.index });
  }
  return [...nearest.values()];
}

interface Pair {
  first: Corner;
  second: Corner;
  isWellConditioned: boolean;
  /** The tapes' length over the square of the sine of their angle, so short tapes at a right angle cost least. */
  cost: number;
}

/** The pairs that have (0, 0) on the right of the line from the first to the second, cheapest first. */
function rankPairs(corners: readonly Corner[]): Pair[] {
  const pairs: Pair[] = [];
  for (const first of corners) {
    for (const second of corners) {
      const [firstM, secondM] = [Math.hypot(first.x, first.y), Math.hypot(second.x, second.y)];
      const sine = (second.x * first.y - second.y * first.x) / (firstM * secondM);
      const isWellConditioned = sine >= LEAST_CROSSING_SINE;
      if (sine > 0) pairs.push({ first, second, isWellConditioned, cost: (firstM + secondM) / sine ** 2 });
    }
  }
  return pairs.sort((a, b) => a.cost - b.cost);
}

/** The other place at which the same two tapes meet: `origin` mirrored in the line through the corners. */
function otherCrossing({ first, second }: Pair, origin: Xy): Xy {
  const [alongX, alongY] = [second.x - first.x, second.y - first.y];
  const scale = (2 * (first.x * alongY - first.y * alongX)) / (alongX ** 2 + alongY ** 2);
  return { x: origin.x + scale * alongY, y: origin.y - scale * alongX };
}

/**
 * Gives the tapes that set out a point in a field. The point lies on the right of someone who looks from the first
 * tape's corner to the second's, and where there is a choice the tapes keep off ponds and have their other crossing
 * off the field's land.
 * A point on a corner has that one tape, and a field with no corners gives none.
 */
export function tapesIn(field: Shape): (point: LatLon) => Tape[] {
  const { path } = sidedPath(field);
  const plane = planeAround(shapeTarget(field));
  const vertices = path.map((at, index) => ({ ...plane.toXy(at), index }));
  const sharp = sharpCorners(vertices);
  const holes = shapeHoles(field);

  return (point) => {
    const origin = plane.toXy(point);
    const tape = ({ index }: Corner): Tape => ({ corner: index + 1, metres: distanceM(point, path[index]) });
    const under = vertices.find(({ x, y }) => Math.hypot(x - origin.x, y - origin.y) < ON_CORNER_M);
    if (under) return [tape(under)];

    let pairs = rankPairs(cornersAround(sharp, origin));
    if (!pairs.some((pair) => pair.isWellConditioned)) pairs = rankPairs(cornersAround(vertices, origin));
    const wellConditioned = pairs.filter((pair) => pair.isWellConditioned);
    const crossesHole = ({ index }: Corner): boolean =>
      holes.some((hole) => hole.some((to, i) => meetingPoints(point, path[index], hole.at(i - 1)!, to).length > 0));
    const blocked = new Set(
      [...new Set(wellConditioned.flatMap(({ first, second }) => [first, second]))].filter(crossesHole),
    );
    const dry = wellConditioned.filter(({ first, second }) => !blocked.has(first) && !blocked.has(second));
    const good = dry.length ? dry : wellConditioned;
    const isClear = (pair: Pair): boolean => !isOnShape(field, plane.toLatLon(otherCrossing(pair, origin)));
    const best = good.find(isClear) ?? good.at(0) ?? pairs.at(0);
    return best ? [tape(best.first), tape(best.second)] : [];
  };
}
