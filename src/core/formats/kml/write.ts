import { isAreaType } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { closedPaths, exportedProperties, formatDegrees } from '../exported';
import { escapeMarkup } from '../markup';
import type { FileField } from '../types';

/** Words the line that tells someone in Google Earth which field a part is of. */
export type PartCaption = (fieldName: string) => string;

/** An amber outline and a faint fill, which leave the imagery visible. KML writes colours as aabbggrr. */
const STYLE =
  '<Style id="field"><LineStyle><color>ff0677d9</color><width>3</width></LineStyle>' +
  '<PolyStyle><color>400677d9</color></PolyStyle></Style>';

function geometry(shape: Shape): string {
  const [outer, ...holes] = closedPaths(shape).map((path) => {
    const tuples = path.map(({ lat, lon }) => `${formatDegrees(lon)},${formatDegrees(lat)}`);
    return `<coordinates>${tuples.join(' ')}</coordinates>`;
  });
  if (!isAreaType(shape.type)) return `<LineString><tessellate>1</tessellate>${outer}</LineString>`;
  const inner = holes.map((hole) => `<innerBoundaryIs><LinearRing>${hole}</LinearRing></innerBoundaryIs>`);
  return `<Polygon><outerBoundaryIs><LinearRing>${outer}</LinearRing></outerBoundaryIs>${inner.join('')}</Polygon>`;
}

function placemark(field: FileField, photoPaths: readonly string[], partOf?: PartCaption): string {
  const { name, notes, shape, parentName } = field;
  // Viewers render a description as HTML, so notes are escaped twice there and kept as typed in the data.
  const images = photoPaths.map((path) => `<img src="${path}" width="400"/>`);
  const text = [parentName && partOf?.(parentName), notes].filter(Boolean).join('\n');
  const html = [...(text ? escapeMarkup(text).split('\n') : []), ...images].join('<br/>');
  const data = Object.entries(exportedProperties(field))
    .filter(([, value]) => value !== '' && value !== undefined)
    .map(([key, value]) => `<Data name="${key}"><value>${escapeMarkup(String(value))}</value></Data>`);
  return (
    `<Placemark><name>${escapeMarkup(name)}</name>${html && `<description>${escapeMarkup(html)}</description>`}` +
    `<styleUrl>#field</styleUrl><ExtendedData>${data.join('')}</ExtendedData>${geometry(shape)}</Placemark>\n`
  );
}

/** `photoPaths` has, for each field, the paths of its photos within the KMZ. */
export function* writeKml(
  fields: readonly FileField[],
  partOf?: PartCaption,
  photoPaths: string[][] = [],
): Generator<string, void> {
  yield `<?xml version="1.0" encoding="UTF-8"?>\n<kml xmlns="http://www.opengis.net/kml/2.2"><Document>\n${STYLE}\n`;
  for (const [index, field] of fields.entries()) yield placemark(field, photoPaths[index] ?? [], partOf);
  yield '</Document></kml>\n';
}
