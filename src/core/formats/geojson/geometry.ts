import type { LatLon } from '@/core/geometry/types';
import { checkPointCount, faultyGeometry, GeometryError, tryGeometry } from '../faults';
import { systemNamed, type CoordinateSystem } from '../positions';
import type { Geometry } from '../types';

/** A member of a JSON object, or undefined if `value` is not one. */
export function member(value: unknown, key: string): unknown {
  return typeof value === 'object' && value !== null ? (value as Record<string, unknown>)[key] : undefined;
}

/** The name in a `crs` member, which GeoJSON had before RFC 7946 and GIS tools still write. */
export function crsName(crs: unknown): string {
  const properties = member(crs, 'properties');
  const code = member(properties, 'code');
  const name = member(properties, 'name') ?? member(properties, 'href') ?? (code ? `EPSG:${String(code)}` : crs);
  return typeof name === 'string' ? name.trim() : JSON.stringify(name);
}

function list(value: unknown): unknown[] {
  if (Array.isArray(value) && value.length) return value;
  throw new GeometryError(!value || Array.isArray(value) ? 'noGeometry' : 'damaged');
}

function toNumber(value: unknown): number {
  return typeof value === 'number' ? value : typeof value === 'string' && value.trim() ? Number(value) : NaN;
}

function readPath(path: unknown, system: CoordinateSystem): LatLon[] {
  const positions = list(path);
  checkPointCount(positions.length);
  return positions.map((position) => {
    const x = Array.isArray(position) ? toNumber(position[0]) : NaN;
    const y = Array.isArray(position) ? toNumber(position[1]) : NaN;
    if (Number.isNaN(x + y)) throw new GeometryError('notNumber', JSON.stringify(position));
    return system(x, y);
  });
}

function readGeometry(type: string, coordinates: unknown, system: CoordinateSystem): Geometry {
  // A few apps give a circle a geometry type of its own.
  if (type === 'point' || type === 'circle')
    return { type: 'point', at: tryGeometry(() => readPath([coordinates], system)[0]) };
  if (type === 'linestring') return { type: 'line', vertices: readPath(coordinates, system) };
  if (type !== 'polygon') throw new GeometryError('damaged');
  const [vertices, ...holes] = list(coordinates).map((ring) => readPath(ring, system));
  return { type, vertices, holes };
}

/** The geometries of a Feature, a geometry or a collection of either. */
export function readGeometries(object: unknown, outerSystem: CoordinateSystem): Geometry[] {
  if (!object) return [faultyGeometry('noGeometry')];
  const crs = member(object, 'crs');
  const system = crs ? systemNamed(crsName(crs)) : outerSystem;
  if (!system) return [faultyGeometry('unknownGrid', crsName(crs))];

  const type = String(member(object, 'type')).toLowerCase();
  const geometry = member(object, 'geometry');
  if (type === 'feature' || geometry !== undefined) return readGeometries(geometry, system);
  const coordinates = member(object, 'coordinates');
  const geometries = tryGeometry(() => {
    if (type === 'geometrycollection')
      return list(member(object, 'geometries')).flatMap((one) => readGeometries(one, system));
    if (!type.startsWith('multi')) return [readGeometry(type, coordinates, system)];
    return list(coordinates).map((part) => tryGeometry(() => readGeometry(type.slice('multi'.length), part, system)));
  });
  return Array.isArray(geometries) ? geometries : [geometries];
}
