// The evidence that puts a field in doubt, which is always in its own rows or next to them.
import { boxAround } from '@/core/geometry/box';
import { placeInRing } from '@/core/geometry/inside';
import { distanceM, METRES_PER_DEGREE } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { areaUnitNamed } from '@/core/units/spellings';
import { areaUnitM2 } from '@/core/units/units';
import { faultyGeometry } from '../faults';
import { readNumber } from '../properties';
import type { Geometry, SourceFeature, StatedSize } from '../types';
import { countUp, isClosed, positionsOf, type Boundary } from './boundaries';
import { wordKey } from './cells';
import type { Corner, Doubt, StrayRow } from './cornerTable';
import type { Header } from './header';
import { MIN_CORNERS } from './labels';

/** A corner is far if it is this far from the middle, and this many times as far as any other. */
const FAR = { metres: 500, ratio: 6 };
/** Any long wedge has one corner far from the other two, so it takes more to doubt a triangle. */
const FAR_IN_TRIANGLE = { metres: 1000, ratio: 14 };
/** A spreadsheet may round our own figures. A deed's may be well off, but a lost corner costs more. */
const SIZE_TOLERANCE = { ours: 0.001, others: 0.2 };

const median = (values: number[]): number => values.sort((a, b) => a - b)[values.length >> 1];

/** The index of the corner that is far from the rest, as a mistyped digit puts it, and how far. */
function farCorner(points: LatLon[]): { index: number; metres: number } | undefined {
  if (points.length < MIN_CORNERS || points.length > LIMITS.maxPoints) return undefined;
  const far = points.length === MIN_CORNERS ? FAR_IN_TRIANGLE : FAR;

  const { west, south, east, north } = boxAround(points);
  if (Math.hypot(east - west, north - south) * METRES_PER_DEGREE < far.metres) return undefined;
  const middle = { lat: median(points.map(({ lat }) => lat)), lon: median(points.map(({ lon }) => lon)) };
  const distances = points.map((point) => distanceM(middle, point));
  const [metres, nextM] = [...distances].sort((a, b) => b - a);
  return metres > far.metres && metres > far.ratio * nextM ? { index: distances.indexOf(metres), metres } : undefined;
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
  const isOnLand = (at?: LatLon): boolean => !!at && placeInRing(vertices, at) === 'inside';
  const isInDoubt = (corner: Corner, i: number): unknown =>
    corner.doubt ?? (corner.interruption && i > 0 && !isOnLand(corner.interruption.position));
  const doubted = rings.map((ring) => ring.find(isInDoubt)).find(Boolean);
  let doubt = doubted?.doubt ?? doubted?.interruption;
  if (outer.length === 1 && type !== 'line' && type !== 'area')
    return { geometry: doubt?.cause ?? { type: 'point' }, doubt };

  const isLine = type === 'line' || (type !== 'area' && outer.length < MIN_CORNERS);
  const far = isOurs || isLine ? undefined : farCorner(vertices);
  const farRow = far && outer.find(({ position }) => position === vertices[far.index]);
  if (farRow) doubt ??= { row: farRow.number, cause: faultyGeometry('farCorner', quote(vertices[far.index])) };
  if (far && far.metres > LIMITS.maxSpanM) vertices.splice(far.index, 1);
  if (type === 'point') doubt ??= { row: outer[0].number, cause: faultyGeometry('typedAsPoints') };
  return { geometry: isLine ? { type: 'line', vertices } : { type: 'polygon', vertices, holes }, doubt };
}

/** The corner at which a ring's numbers skip or repeat. Numbers that mostly do, such as `10, 20, 30`, count nothing. */
function cornerAfterGap(ring: Corner[]): Corner | undefined {
  if (!ring.every(({ ordinal = NaN }) => ordinal >= 0) || countUp(ring)) return undefined;
  const counted = ring.slice(isClosed(ring) && ring[0].ordinal === ring.at(-1)?.ordinal ? 1 : 0);
  const ordinals = counted.map(({ ordinal = 0 }) => ordinal).sort((a, b) => a - b);
  const distinct = new Set(ordinals).size;
  const lost = ordinals[ordinals.length - 1] - ordinals[0] + 1 - distinct;
  const odd = ordinals.find((ordinal, i) => i > 0 && ordinal !== ordinals[i - 1] + 1);
  return lost < distinct && distinct > ordinals.length / 2
    ? counted.filter(({ ordinal }) => ordinal === odd).at(-1)
    : undefined;
}

/** A gap in a boundary's numbers. A serial number counts the table's rows, so it need not start at 1. */
export function lostCorner({ rings }: Boundary, isSerial: boolean, isOurs: boolean): Doubt | undefined {
  const [[first, second]] = rings;
  // Our own table is held to the area on its first row instead, so that a corner can be removed on purpose.
  const lacksFirst = isOurs ? Number(first.ordinal) > 1 : first.ordinal === 2 && second?.ordinal === 3 && !isSerial;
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

/** Reads the area that a field's first row states, if the table has a column of areas in a unit that is the same everywhere. */
export function statedAreaReader({
  headings,
  keys,
  isOurs,
}: Header): (feature: SourceFeature) => StatedSize | undefined {
  const words = headings.map((heading) => wordKey(heading).replace(/^area(in)?/, ''));
  // Local units vary, and guntha are often the rest of some acres.
  const unitsM2 = words
    .map(areaUnitNamed)
    .map((unit) => (unit && unit !== 'guntha' ? areaUnitM2(unit, { bighaM2: NaN, marlaM2: NaN }) : NaN));
  const column = unitsM2.findIndex((unitM2) => unitM2 > 0);
  return (feature) => {
    const isLine = feature.geometries[0].type === 'line';
    const [key, unit, scale] = isLine
      ? [isOurs ? 'lengthm' : '', 'm', 1]
      : [keys[column], words[column], unitsM2[column]];
    const text = feature.properties.get(key);
    const value = text && readNumber(text, feature.decimalMark);
    if (!text || !value) return undefined;
    const lastPlace = isOurs ? 1 : 10 ** -(/[.,](\d*)$/.exec(text)?.[1].length ?? 0);
    const tolerance = SIZE_TOLERANCE[isOurs ? 'ours' : 'others'] * value + lastPlace;
    return { size: value * scale, tolerance: tolerance * scale, text: `${text} ${unit.replace('2', '²')}` };
  };
}
