import { toLatLon } from 'utm';
import { wrapDegrees } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { GeometryError } from './faults';

/** Turns a file's x and y into a position, or throws a GeometryError. */
export type CoordinateSystem = (x: number, y: number) => LatLon;

/** Some apps let a shape on the 180° meridian run a little past it. */
const MAX_LONGITUDE = 185;
/** WGS84, and the datums within two metres of it: NAD83, ETRS89, GDA94, GDA2020, NZGD2000 and SIRGAS 2000. */
const DEGREE_SYSTEMS = /(CRS:?84h?|^WGS ?84|\b(4326|4979|4269|4258|4283|7844|4167|4674))$/i;
const WGS84_UTM = /\b32([67])(0[1-9]|[1-5]\d|60)$/;

export function isInDegrees(lon: number, lat: number): boolean {
  return Math.abs(lat) <= 90 && Math.abs(lon) <= MAX_LONGITUDE;
}

export const degrees: CoordinateSystem = (lon, lat) => {
  // Called for every vertex of a file, and nearly all need no more than this.
  if (lat >= -90 && lat <= 90 && lon >= -180 && lon <= 180) return { lat, lon };
  if (!isInDegrees(lon, lat)) throw new GeometryError('notDegrees', `${lon}, ${lat}`);
  return { lat, lon: wrapDegrees(lon) };
};

/** The coordinate system named as `EPSG:32643` or by a URN, if it is one that we convert. */
export function systemNamed(name: string): CoordinateSystem | undefined {
  if (DEGREE_SYSTEMS.test(name)) return degrees;
  const [, hemisphere, zone] = WGS84_UTM.exec(name) ?? [];
  if (!zone) return undefined;
  return (easting, northing) => {
    // Degrees labelled as UTM would otherwise shrink to a speck near the equator.
    if (!(easting > 1000 && easting < 1e6)) throw new GeometryError('notDegrees', `${easting}, ${northing}`);
    const { latitude, longitude } = toLatLon(easting, northing, Number(zone), undefined, hemisphere === '6', false);
    return degrees(longitude, latitude);
  };
}
