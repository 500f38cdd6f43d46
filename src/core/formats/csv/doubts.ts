// The evidence that puts a field in doubt, which is always in its own rows or next to them.
import { boxAround } from '@/core/geometry/box';
import { placeInRing } from '@/core/geometry/inside';
import { distanceM, METRES_PER_DEGREE } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { areaUnitNamed } from '@/core/units/spellings';
import { areaUnitM2 } from '@/core/units/units';
import { faultyGeometry } from '../faults';
import { numberOf } from '../properties';
import type { Geometry, SourceFeature, StatedSize } from '../types';
import { countUp, isClosed, positionsOf, type Boundary } from './boundaries';
import { wordKey } from './cells';
import type { Corner, Doubt, StrayRow } from './cornerTable';
import { MIN_CORNERS } from './labels';

/** A corner is far if it is this far from the middle, and this many times as far as any other. */
const FAR = { metres: 500, ratio: 6 };
/** Any long wedge has one corner far from the other two, so it takes more to doubt a triangle. */
const FAR_IN_TRIANGLE = { metres: 1000, ratio: 14 };
/** A spreadsheet may round our own figures. A deed's may be well off, but a lost corner costs more. */
const SIZE_TOLERANCE = { ours: 0.001, others: 0.2 };

const median = (values: number[]): number => values.sort((a, b) => a - b)[values.length >> 1];

/** The index of the corner that is far from the rest, as a mistyped digit puts it, and how far. */
function farCorner(points: LatLon[], mayBeTypo: boolean): { index: number; metres: number } | undefined {
  if (points.length < 2 || points.length > LIMITS.maxPoints) return undefined;
  const far = points.length === MIN_CORNERS ? FAR_IN_TRIANGLE : FAR;
  const leastM = mayBeTypo ? far.metres : LIMITS.maxSpanM;
  const { west, south, east, north } = boxAround(points);
  if (Math.hypot(east - west, north - south) * METRES_PER_DEGREE < leastM) return undefined;
  const middle = { lat: median(points.map(({ lat }) => lat)), lon: median(points.map(({ lon }) => lon)) };
  const distances = points.map((point) => distanceM(middle, point));
  const [metres, nextM] = [...distances].sort((a, b) => b - a);
  return metres > leastM && metres > far.ratio * nextM ? { index: distances.indexOf(metres), metres } : undefined;
}

/** A boundary's geometry from the rows that could be read, and the first of its rows that puts it in doubt. */
export function readBoundary(
  { rings, type }: Pick<Boundary, 'rings' | 'type'>,
  quote: (position: LatLon) => string,
  isOurs: boolean,
): { geometry: Geometry; doubt?: Doubt } {
  const [outer] = rings;
  const [vertices, ...holes] = rings.map(positionsOf);
  // A row of another name that lies on the land is a well or a shed, and one outside it may be a misnamed corner.
  const isInDoubt = ({ doubt, interruption: row }: Corner, i: number): boolean =>
    !!doubt || (!!row && i > 0 && !(row.position && placeInRing(vertices, row.position) === 'inside'));
  const doubted = rings.map((ring) => ring.find(isInDoubt)).find(Boolean);
  let doubt = doubted?.doubt ?? doubted?.interruption;
  if (outer.length === 1 && type !== 'line' && type !== 'area')
    return { geometry: doubt?.cause ?? { type: 'point' }, doubt };

  const isLine = type === 'line' || (type !== 'area' && outer.length < MIN_CORNERS);
  const far = farCorner(vertices, !isOurs && !isLine);
  const farRow = far && outer.find(({ position }) => position === vertices[far.index]);
  if (farRow) doubt ??= { row: farRow.number, cause: faultyGeometry('farCorner', quote(vertices[far.index])) };
  if (far && far.metres > LIMITS.maxSpanM) vertices.splice(far.index, 1);
  if (type === 'point') doubt ??= { row: outer[0].number, cause: faultyGeometry('typedAsPoints') };
  return { geometry: isLine ? { type: 'line', vertices } : { type: 'polygon', vertices, holes }, doubt };
}

/** The corner at which a ring's numbers skip or repeat. Numbers that mostly do, such as `10, 20, 30`, count nothing. */
function cornerAfterGap(ring: Corner[]): Corner | undefined {
  if (countUp(ring) || ring.some(({ ordinal }) => Number.isNaN(ordinal))) return undefined;
  const sorted = ring
    .slice(isClosed(ring) && ring[0].ordinal === ring.at(-1)?.ordinal ? 1 : 0)
    .sort((a, b) => a.ordinal - b.ordinal);
  const distinct = new Set(sorted.map(({ ordinal }) => ordinal)).size;
  const lost = sorted[sorted.length - 1].ordinal - sorted[0].ordinal + 1 - distinct;
  if (lost >= distinct || distinct <= sorted.length / 2) return undefined;
  return sorted.find(({ ordinal }, i) => i > 0 && ordinal !== sorted[i - 1].ordinal + 1);
}

/** A gap in a boundary's numbers. `before` is the corner above it in the table. */
export function lostCorner({ rings }: Boundary, before: Corner | undefined, isOurs: boolean): Doubt | undefined {
  const [[first, second]] = rings;
  // Our own table is held to the area on its first row instead, so that a corner can be removed on purpose.
  const lacksFirst = isOurs ? first.ordinal > 1 : first.ordinal === 2 && second?.ordinal === 3 && before?.ordinal !== 1;
  const corner = lacksFirst ? first : !isOurs && rings.map(cornerAfterGap).find(Boolean);
  return corner ? { row: corner.number, cause: faultyGeometry('lostCorner') } : undefined;
}

/** Puts in doubt the fields beside a stray row that it may be a corner of, and says whether there was one. */
export function doubtNeighbours({ row, cause, nameKey, wasCorner, beside, corners }: StrayRow): boolean {
  const isNamed = beside.map((run) => !!nameKey && wordKey(run?.names[0]) === nameKey);
  // Beside a row of words, two rows may be what is left of a triangle.
  const mayBeHost = beside.map((run) => wasCorner || (run?.corners.length === 2 && run.type !== 'line'));
  const hosts = corners
    .filter((_, side) => (isNamed.includes(true) ? isNamed : mayBeHost)[side])
    .filter((one) => !!one);
  for (const corner of hosts) corner.doubt ??= { row, cause };
  if (corners[1]) corners[1].interruption ??= { row, cause };
  return hosts.length > 0;
}

/** The area or length that a field's first row states, in a unit that is the same everywhere. */
export function statedSize(feature: SourceFeature, isArea: boolean, isOurs: boolean): StatedSize | undefined {
  const { properties } = feature;
  for (const [key, text] of properties) {
    if (isOurs ? key !== (isArea ? 'aream2' : 'lengthm') : !isArea) continue;
    const word = wordKey(properties.headingOf(key)).replace(/^(area|length)(in)?/, '');
    const unit = isOurs ? 'm2' : areaUnitNamed(word);
    // Local units vary, and guntha are often the rest of some acres.
    const unitM2 = unit && unit !== 'guntha' && areaUnitM2(unit, { bighaM2: NaN, marlaM2: NaN });
    const value = unitM2 && numberOf(feature, key);
    if (!unitM2 || !value) continue;
    const lastPlace = isOurs ? 1 : 10 ** -(/[.,](\d*)$/.exec(text)?.[1].length ?? 0);
    const tolerance = SIZE_TOLERANCE[isOurs ? 'ours' : 'others'] * value + lastPlace;
    return { size: value * unitM2, tolerance: tolerance * unitM2, text: `${text} ${word.replace('2', '²')}` };
  }
  return undefined;
}
