import { type Box, boxAround } from '../geometry/box';
import { type EdgeSums, enclosedM2, sumEdges } from '../geometry/ring';
import { distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';

/** A stretch is filled to this many points, few enough to rebuild in a frame. It is cut again at twice as many. */
const STRETCH_POINTS = 64;

export interface Stretch {
  points: LatLon[];
  /** The points, led by the last point of the stretch before, so that each edge is in just one stretch's line. */
  line: LatLon[];
  sums: EdgeSums;
  box: Box;
}

/**
 * An immutable path, held in short stretches like an unrolled list. A change rebuilds only the stretches that it
 * touches and shares the rest, so measuring, drawing, storing and undoing it cost about the same however long the path
 * is.
 */
export interface Track {
  /** The reference point of the area sums, and the longitude around which the boxes are unwrapped. */
  origin: LatLon;
  stretches: readonly Stretch[];
  count: number;
}

const EMPTY_TRACK: Track = { origin: { lat: 0, lon: 0 }, stretches: [], count: 0 };

function lastOf(stretch: Stretch | undefined): LatLon | undefined {
  return stretch?.points[stretch.points.length - 1];
}

function makeStretch(points: LatLon[], lead: LatLon | undefined, origin: LatLon): Stretch {
  const line = lead ? [lead, ...points] : points;
  return { points, line, sums: sumEdges(line, origin), box: boxAround(line, origin.lon) };
}

export function cutIntoRuns(points: readonly LatLon[]): LatLon[][] {
  return Array.from({ length: Math.ceil(points.length / STRETCH_POINTS) }, (_, run) =>
    points.slice(run * STRETCH_POINTS, (run + 1) * STRETCH_POINTS),
  );
}

export function makeTrack(points: readonly LatLon[]): Track {
  if (!points.length) return EMPTY_TRACK;
  const origin = points[0];
  const stretches = cutIntoRuns(points).map((run, i) => makeStretch(run, points[i * STRETCH_POINTS - 1], origin));
  return { origin, stretches, count: points.length };
}

export function trackPoints(track: Track): LatLon[] {
  return track.stretches.flatMap(({ points }) => points);
}

/** The stretch that holds a point, and the point's place in it. The place after the end is in the last stretch. */
function locate({ stretches }: Track, index: number): [slot: number, offset: number] {
  let slot = 0;
  let offset = index;
  while (slot < stretches.length - 1 && offset >= stretches[slot].points.length) {
    offset -= stretches[slot++].points.length;
  }
  return [slot, offset];
}

export function pointAt(track: Track, index: number): LatLon | undefined {
  const [slot, offset] = locate(track, index);
  return track.stretches[slot]?.points[offset];
}

export function lastPoint({ stretches }: Track): LatLon | undefined {
  return lastOf(stretches[stretches.length - 1]);
}

/** Inserts, replaces or removes one point: `removed` points go from `index`, and `added` takes their place. */
export function spliceTrack(track: Track, index: number, removed: 0 | 1, added?: LatLon): Track {
  const adding = added ? [added] : [];
  const count = track.count - removed + adding.length;
  if (!track.count || !count) return makeTrack(adding);

  const { origin } = track;
  const [slot, offset] = locate(track, index);
  const old = track.stretches[slot].points;
  const points = [...old.slice(0, offset), ...adding, ...old.slice(offset + removed)];
  const isFull = points.length > (index === track.count ? STRETCH_POINTS : 2 * STRETCH_POINTS);

  const stretches = track.stretches.slice(0, slot);
  for (const run of isFull || !points.length ? cutIntoRuns(points) : [points]) {
    stretches.push(makeStretch(run, lastOf(stretches[stretches.length - 1]), origin));
  }
  const after = track.stretches.slice(slot + 1);
  const lead = lastOf(stretches[stretches.length - 1]);
  if (after.length && after[0].line[0] !== lead) after[0] = makeStretch(after[0].points, lead, origin);
  return { origin, stretches: stretches.concat(after), count };
}

export function trackBox({ stretches }: Track): Box {
  const all = { west: Infinity, south: Infinity, east: -Infinity, north: -Infinity };
  for (const { box } of stretches) {
    if (box.west < all.west) all.west = box.west;
    if (box.south < all.south) all.south = box.south;
    if (box.east > all.east) all.east = box.east;
    if (box.north > all.north) all.north = box.north;
  }
  return all;
}

export interface TrackMeasurements {
  lengthM: number;
  /** Of the ring that joins the last point to the first. Under three points, the perimeter is the length. */
  areaM2: number;
  perimeterM: number;
}

export function measureTrack(track: Track): TrackMeasurements {
  let twiceArea = 0;
  let moment = 0;
  let lengthM = 0;
  for (const { sums } of track.stretches) {
    twiceArea += sums.twiceArea;
    moment += sums.moment;
    lengthM += sums.lengthM;
  }
  const first = pointAt(track, 0);
  const last = lastPoint(track);
  if (!first || !last || track.count < 3) return { lengthM, areaM2: 0, perimeterM: lengthM };
  const closing = sumEdges([last, first], track.origin);
  const ring = { twiceArea: twiceArea + closing.twiceArea, moment: moment + closing.moment, lengthM };
  return { lengthM, areaM2: enclosedM2(ring, track.origin), perimeterM: lengthM + distanceM(last, first) };
}
