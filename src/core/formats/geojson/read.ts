import { checkFeatureCount, faultyFeature, FileError, tryGeometry } from '../faults';
import { degrees, systemNamed, type CoordinateSystem } from '../positions';
import { Properties } from '../properties';
import type { FeatureReader, FilePlace, SourceFeature } from '../types';
import { crsName, member, readGeometries } from './geometry';

const GEOJSON_TYPE = /"type"\s*:\s*"(Feature|(Multi)?(Point|LineString|Polygon)|(Feature|Geometry)Collection)"/i;

interface Outline {
  features: { start: number; end: number }[];
  /** The JSON of the top level's `crs` member. */
  crs?: string;
  cutShort: boolean;
}

/**
 * Finds the features by their braces, without parsing them. They are the objects under `features`,
 * or else each outermost object, which covers a bare Feature or geometry, an array, and one a line.
 */
function* findFeatures(text: string): Generator<number, Outline> {
  const tokens = /"([^"\\\n]*(?:\\.[^"\\\n]*)*)"(\s*:)?|[{}]/g;
  const outline: Outline = { features: [], cutShort: false };
  const starts: number[] = [];
  let key = '';
  let isCollection = false;
  for (let token = tokens.exec(text); token; token = tokens.exec(text)) {
    if (token[0] === '{') {
      starts.push(token.index);
    } else if (token[0] === '}') {
      const span = { start: starts.pop() ?? -1, end: tokens.lastIndex };
      if (span.start < 0 || starts.length > 1) continue;
      if (starts.length ? key === 'features' : !isCollection) outline.features.push(span);
      if (starts.length && key === 'crs') outline.crs = text.slice(span.start, span.end);
      if (!starts.length) [key, isCollection] = ['', false];
      checkFeatureCount(outline.features.length);
      yield 0;
    } else if (starts.length === 1) {
      if (token[2]) key = token[1];
      else if (key === 'crs') outline.crs = token[0];
      isCollection ||= key === 'features';
    }
  }
  return { ...outline, cutShort: starts.length > 0 };
}

function systemOfFile(crs: string | undefined): CoordinateSystem {
  if (!crs) return degrees;
  const name = tryGeometry(() => crsName(JSON.parse(crs)));
  const system = typeof name === 'string' ? systemNamed(name) : undefined;
  if (!system) throw new FileError('unknownGrid', typeof name === 'string' ? name : crs);
  return system;
}

function readFeature(json: string, place: FilePlace, system: CoordinateSystem): SourceFeature {
  const feature = tryGeometry(() => {
    const object: unknown = JSON.parse(json);
    const radius = member(member(object, 'geometry') ?? object, 'radius');
    const properties = new Properties();
    for (const [label, value] of Object.entries(member(object, 'properties') ?? {})) properties.add(label, value);
    properties.add('radius', radius);
    return { place, properties, geometries: readGeometries(object, system) };
  });
  return 'fault' in feature ? faultyFeature(place, feature.fault) : feature;
}

export function* readGeoJson(text: string): FeatureReader {
  if (!GEOJSON_TYPE.test(text)) throw new FileError('unknownFormat');
  const { features, crs, cutShort } = yield* findFeatures(text);
  const system = systemOfFile(crs);
  for (const [index, { start, end }] of features.entries()) {
    yield index / features.length;
    yield readFeature(text.slice(start, end), { unit: 'feature', number: index + 1 }, system);
  }
  if (cutShort) yield faultyFeature({ unit: 'feature', number: features.length + 1 }, 'cutShort');
}
