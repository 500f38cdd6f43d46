import { isAreaType } from '@/core/shapes';
import { closedPaths, exportedProperties, formatDegrees } from '../exported';
import type { FileField } from '../types';

function feature(field: FileField): string {
  const { name, shape } = field;
  const paths = closedPaths(shape).map(
    (path) => `[${path.map(({ lat, lon }) => `[${formatDegrees(lon)},${formatDegrees(lat)}]`).join(',')}]`,
  );
  const geometry = !isAreaType(shape.type)
    ? `{"type":"LineString","coordinates":${paths[0]}}`
    : `{"type":"Polygon","coordinates":[${paths.join(',')}]}`;
  const properties = JSON.stringify({ name, ...exportedProperties(field) });
  return `{"type":"Feature","properties":${properties},"geometry":${geometry}}`;
}

export function* writeGeoJson(fields: readonly FileField[]): Generator<string, void> {
  yield '{"type":"FeatureCollection","features":[';
  for (const [index, field] of fields.entries()) yield `${index ? ',' : ''}\n${feature(field)}`;
  yield '\n]}\n';
}
