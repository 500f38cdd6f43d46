import { samePoint } from '@/core/geometry/segment';
import { LIMITS } from '@/core/limits';
import { checkPointCount, faultyGeometry, GeometryError, tryGeometry } from '../faults';
import { readGeometries } from '../geojson/geometry';
import { degrees, systemNamed, isInDegrees } from '../positions';
import type { Geometry } from '../types';
import { parseWkt } from './wkt';

const SRID = /^SRID=(\d+)\s*;/i;
const WKT = /^\s*(SRID=\d|(MULTI)?(POINT|LINESTRING|POLYGON)\s*[ZM]*\s*\(\s*[(\d-]|GEOMETRYCOLLECTION)/i;
const GEOJSON = /^\s*\{[^{}]*"(type|coordinates)"/;
/** As ODK and KoboToolbox write a shape: `lat lon height accuracy`, with a semicolon after each point. */
const FORM_POINTS = /^\s*-?[\d.]+ -?[\d.]+( -?[\d.]+){0,2} ?;\s*-?\d/;

export function holdsShape(cell: string): boolean {
  return WKT.test(cell) || GEOJSON.test(cell) || FORM_POINTS.test(cell);
}

/** A form closes an area by repeating its first point. */
function readFormPoints(text: string): Geometry {
  const points = text.replace(/;$/, '').split(';', LIMITS.maxPoints + 2);
  checkPointCount(points.length);
  const vertices = points.map((point) => {
    const numbers = point.trim().split(/\s+/).map(Number);
    const [lat, lon] = numbers;
    if (numbers.length > 4 || Number.isNaN(lat + lon)) throw new GeometryError('notNumber', point.trim());
    if (!isInDegrees(lon, lat)) throw new GeometryError('notDegrees', `${lat} ${lon}`);
    return degrees(lon, lat);
  });
  const isClosed = vertices.length > 3 && samePoint(vertices[0], vertices[vertices.length - 1]);
  return isClosed ? { type: 'polygon', vertices, holes: [] } : { type: 'line', vertices };
}

function geometriesIn(text: string): Geometry[] {
  if (FORM_POINTS.test(text)) return [readFormPoints(text)];
  if (GEOJSON.test(text)) return readGeometries(JSON.parse(text), degrees);
  const [prefix = '', srid = '4326'] = SRID.exec(text) ?? [];
  const system = systemNamed(srid);
  if (!system) return [faultyGeometry('unknownGrid', `EPSG:${srid}`)];
  return text === prefix ? [faultyGeometry('noGeometry')] : readGeometries(parseWkt(text.slice(prefix.length)), system);
}

/** A whole shape in one cell: WKT, GeoJSON or a survey form's points. */
export function readShapeCell(cell: string): Geometry[] {
  const geometries = tryGeometry(() => geometriesIn(cell.trim()));
  return Array.isArray(geometries) ? geometries : [geometries];
}
