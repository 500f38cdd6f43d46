import { placeInRing, pointOnLand } from '../geometry/inside';
import { isAnticlockwise } from '../geometry/ring';
import { meetingPoints, pointAlong, shareAlong, withoutRepeats } from '../geometry/segment';
import { wrapDegrees } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { failure, type Result, success } from '../result';
import type { Polygon, Shape } from './types';
import { checkShape, shapeRegion } from '.';

export type SplitFault =
  | 'cutTooShort'
  | 'cutEndsInside'
  | 'cutMisses'
  | 'cutCrossesOften'
  | 'cutCrossesItself'
  | 'cutMeetsHole'
  | 'partTooSmall';

/** About a micrometre, in degrees. A cut that passes a corner this closely goes through it. */
const SNAP = 1e-11;

/** A point of the cut. On a ring, `place` counts edges round it: 2.5 is halfway along edge 2. */
interface Stop {
  at: LatLon;
  place?: number;
}

function isNear(a: LatLon, b: LatLon): boolean {
  return Math.abs(a.lat - b.lat) < SNAP && Math.abs(wrapDegrees(a.lon - b.lon)) < SNAP;
}

function liesOn(from: LatLon, to: LatLon, point: LatLon): boolean {
  return isNear(point, pointAlong(from, to, shareAlong(from, to, point)));
}

/** Where one leg of the cut meets the boundary, in the order drawn. */
function stopsOnLeg(ring: readonly LatLon[], from: LatLon, to: LatLon): Stop[] {
  const onLeg = ring.map((corner) => liesOn(from, to, corner));
  const stops = ring.flatMap((corner, edge): Stop[] => {
    const next = (edge + 1) % ring.length;
    const cornerStop = onLeg[edge] ? [{ at: corner, place: edge }] : [];
    const ends = [from, to].filter((end) => liesOn(corner, ring[next], end));
    // Two straight lines that touch at an end of either cannot also cross.
    const touch = ends.length > 0 || onLeg[edge] || onLeg[next];
    const within = (touch ? ends : meetingPoints(corner, ring[next], from, to))
      .filter((at) => !isNear(at, corner) && !isNear(at, ring[next]))
      .map((at) => ({ at, place: edge + shareAlong(corner, ring[next], at) }));
    return [...cornerStop, ...within];
  });
  return stops.sort((a, b) => shareAlong(from, to, a.at) - shareAlong(from, to, b.at));
}

/** The cut's own points and its meetings with the boundary, in the order drawn. */
function listStops(ring: readonly LatLon[], cut: readonly LatLon[]): Stop[] {
  const stops: Stop[] = [];
  const met = cut.flatMap((at, i): Stop[] => [...(i ? stopsOnLeg(ring, cut[i - 1], at) : []), { at }]);
  for (const stop of met) {
    const last = stops[stops.length - 1];
    if (!last || !isNear(last.at, stop.at)) stops.push(stop);
    else if (last.place === undefined) stops[stops.length - 1] = stop;
  }
  return stops;
}

function runsInside(ring: readonly LatLon[], from: Stop, to: Stop): boolean {
  if (from.place !== undefined && to.place !== undefined) {
    const [low, high] = [Math.min(from.place, to.place), Math.max(from.place, to.place)];
    const alongOneEdge = high <= Math.floor(low) + 1 || (low === 0 && high >= ring.length - 1);
    if (alongOneEdge) return false;
  }
  return placeInRing(ring, pointAlong(from.at, to.at, 0.5)) === 'inside';
}

/** The runs of the cut that lie inside the ring, each ending where it next meets the ring. */
function findPassages(ring: readonly LatLon[], stops: Stop[]): Stop[][] {
  const passages: Stop[][] = [];
  for (let i = 1; i < stops.length; i++) {
    if (!runsInside(ring, stops[i - 1], stops[i])) continue;
    if (stops[i - 1].place !== undefined || !passages.length) passages.push([stops[i - 1]]);
    passages[passages.length - 1].push(stops[i]);
  }
  return passages;
}

/** The corners passed going forwards round the ring from one place to another. */
function cornersBetween(ring: readonly LatLon[], from: number, to: number): LatLon[] {
  const first = Math.floor(from) + 1;
  return from < to ? ring.slice(first, Math.ceil(to)) : [...ring.slice(first), ...ring.slice(0, Math.ceil(to))];
}

/** A cut's one way through a ring. */
interface Crossing {
  /** The cut up to its entry, between its entry and its exit, and from its exit on. */
  before: LatLon[];
  inside: LatLon[];
  after: LatLon[];
  /** The ring's corners from the entry forwards to the exit, and from the exit on to the entry. */
  toExit: LatLon[];
  toEntry: LatLon[];
}

function crossOnce(ring: readonly LatLon[], cut: readonly LatLon[]): Result<Crossing, SplitFault> {
  const stops = listStops(ring, cut);
  const passages = findPassages(ring, stops);
  if (!passages.length) return failure('cutMisses');
  const entry = passages[0][0];
  const [exit] = passages[passages.length - 1].slice(-1);
  if (entry.place === undefined || exit.place === undefined) return failure('cutEndsInside');
  if (passages.length > 1) return failure('cutCrossesOften');
  if (entry.place === exit.place) return failure('cutCrossesItself');
  const points = stops.map(({ at }) => at);
  return success({
    before: points.slice(0, stops.indexOf(entry) + 1),
    inside: passages[0].map(({ at }) => at),
    after: points.slice(stops.indexOf(exit)),
    toExit: cornersBetween(ring, entry.place, exit.place),
    toEntry: cornersBetween(ring, exit.place, entry.place),
  });
}

function meetsRing(path: readonly LatLon[], ring: readonly LatLon[]): boolean {
  return path.some((to, i) => i > 0 && stopsOnLeg(ring, path[i - 1], to).length > 0);
}

const reversed = (points: readonly LatLon[]): LatLon[] => [...points].reverse();

/** The two parts' edges along a cut through a hole. Each goes round its own side of the hole. */
function edgesRound(hole: LatLon[], boundary: LatLon[], cut: LatLon[]): Result<[LatLon[], LatLon[]], SplitFault> {
  // With the hole wound against the boundary, going forwards on either keeps the land on the same side.
  const crossing = crossOnce(isAnticlockwise(hole) === isAnticlockwise(boundary) ? reversed(hole) : hole, cut);
  if (!crossing.ok) return crossing.fault === 'cutMisses' ? failure('cutMeetsHole') : crossing;
  const { before, after, toExit, toEntry } = crossing.value;
  return success([
    [...before, ...toExit, ...after],
    [...reversed(after), ...toEntry, ...reversed(before)],
  ]);
}

/**
 * Cuts an area in two along a line that enters its boundary once and leaves it once. The line may bend, pass through a
 * corner, graze the boundary from outside, or cross a ring's hole. Any other hole goes to the part that holds it.
 */
export function splitShape(shape: Shape, line: readonly LatLon[]): Result<[Polygon, Polygon], SplitFault> {
  const cut = withoutRepeats(line);
  if (cut.length < 2) return failure('cutTooShort');
  const { vertices: boundary, holes } = shapeRegion(shape);
  const crossing = crossOnce(boundary, cut);
  if (!crossing.ok) return crossing;
  const { inside, toExit, toEntry } = crossing.value;

  const crossed = holes.find((hole) => meetsRing(inside, hole));
  // A polygon's holes are exclusions. Cut in two, one could never again be removed from the parts.
  if (crossed && shape.type === 'polygon') return failure('cutMeetsHole');
  const edges = crossed ? edgesRound(crossed, boundary, inside) : success([inside, reversed(inside)]);
  if (!edges.ok) return edges;

  const parts: Polygon[] = [];
  for (const vertices of [edges.value[0].concat(toEntry), edges.value[1].concat(toExit)]) {
    const own = holes.filter(
      (hole) => hole !== crossed && placeInRing(vertices, pointOnLand({ vertices: hole, holes: [] })) === 'inside',
    );
    const part = checkShape<Polygon>({ type: 'polygon', vertices, holes: own });
    if (part.ok) parts.push(part.value);
    else if (part.fault === 'badHole' || part.fault === 'tooIntricate') return failure('cutMeetsHole');
    else return failure(part.fault === 'crossing' ? 'cutCrossesItself' : 'partTooSmall');
  }
  return success([parts[0], parts[1]]);
}
