import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { checkPointCount, GeometryError, tryGeometry } from '../faults';
import { degrees } from '../positions';
import { plainTuples } from '../tuples';
import type { Geometry } from '../types';
import { childElements, findAll, localName, textOf, type XmlElement } from './xml';

/** Enough words for the most points allowed, each written as `lon , lat , alt`. */
const MAX_WORDS = 5 * (LIMITS.maxPoints + 2);

/** KML forbids spaces within a tuple, yet Google Earth reads them and people type them. */
function looseTuples(text: string): LatLon[] {
  const words = text.split(/\s+/, MAX_WORDS).join(' ');
  return words
    .replace(/ ?, ?/g, ',')
    .split(' ')
    .map((tuple) => {
      const [lon, lat, , extra] = tuple.split(',');
      const position = [+(lon || NaN), +(lat || NaN)];
      if (Number.isNaN(position[0] + position[1]) || extra) throw new GeometryError('notNumber', tuple);
      return position;
    })
    .map(([lon, lat]) => degrees(lon, lat));
}

function readCoordinates(geometry: XmlElement): LatLon[] {
  const text = findAll(geometry, 'coordinates').map(textOf).join(' ').trim();
  if (text === '') throw new GeometryError('noGeometry');
  const words = text.includes('\n') ? text.split(/\s+/, MAX_WORDS) : text.split(' ', MAX_WORDS);
  const points = plainTuples(words, ',', degrees) ?? looseTuples(text);
  checkPointCount(points.length);
  return points;
}

function readPolygon(polygon: XmlElement): Geometry {
  const rings = (boundary: string): XmlElement[] =>
    findAll(polygon, boundary).flatMap((element) => findAll(element, 'LinearRing'));
  const outer = rings('outerBoundaryIs');
  if (outer.length !== 1) throw new GeometryError(outer.length ? 'damaged' : 'noGeometry');
  return { type: 'polygon', vertices: readCoordinates(outer[0]), holes: rings('innerBoundaryIs').map(readCoordinates) };
}

const READERS = new Map<string, (geometry: XmlElement) => Geometry>([
  ['Polygon', readPolygon],
  ['LinearRing', (ring) => ({ type: 'polygon', vertices: readCoordinates(ring), holes: [] })],
  ['LineString', (line) => ({ type: 'line', vertices: readCoordinates(line) })],
  ['Point', (point) => ({ type: 'point', at: tryGeometry(() => readCoordinates(point)[0]) })],
  ['Model', () => ({ type: 'point' })],
]);

/** Every geometry of a Placemark, however deeply it is nested. */
export function readGeometries(parent: XmlElement, geometries: Geometry[] = []): Geometry[] {
  for (const child of childElements(parent)) {
    const tag = localName(child);
    const read = READERS.get(tag);
    if (read) geometries.push(tryGeometry(() => read(child)));
    else if (tag !== 'ExtendedData') readGeometries(child, geometries);
  }
  return geometries;
}
