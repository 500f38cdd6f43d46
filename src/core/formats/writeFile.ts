import JSZip from 'jszip';
import { shorten } from '../records/names';
import { writeCsv } from './csv/write';
import { checkByteCount, checkFeatureCount } from './faults';
import { writeGeoJson } from './geojson/write';
import { pump } from './kml/pump';
import { writeKml, type PartCaption } from './kml/write';
import { Pacer, type Watcher } from './pacer';
import { keepWholeLinks } from './parts';
import type { FileField, FileFormat } from './types';

const WRITERS = { kml: writeKml, geojson: writeGeoJson, csv: writeCsv };
const FILE_NAME_LENGTH = 60;

export interface FieldToWrite extends FileField {
  /** Loaders of the field's JPEG photos, which only a KMZ calls. */
  photos?: (() => Promise<Uint8Array>)[];
}

export interface WriteOptions extends Watcher {
  partOf?: PartCaption;
  /** Write the file even if it is too large to import again. A KMZ never is. */
  pastLimits?: boolean;
}

function concat(chunks: Uint8Array[]): Uint8Array<ArrayBuffer> {
  const bytes = new Uint8Array(chunks.reduce((total, chunk) => total + chunk.length, 0));
  let filled = 0;
  for (const chunk of chunks) {
    bytes.set(chunk, filled);
    filled += chunk.length;
  }
  return bytes;
}

async function encode(
  texts: Iterable<string>,
  count: number,
  pacer: Pacer,
  pastLimits = false,
): Promise<Uint8Array<ArrayBuffer>> {
  const encoder = new TextEncoder();
  const chunks: Uint8Array[] = [];
  let size = 0;
  for (const text of texts) {
    const chunk = encoder.encode(text);
    size += chunk.length;
    if (!pastLimits) checkByteCount(size);
    chunks.push(chunk);
    if (pacer.due) await pacer.rest(Math.min(1, chunks.length / count));
  }
  return concat(chunks);
}

/** A KMZ is built in memory, so it keeps to the size that an import accepts. */
async function writeKmz(
  fields: readonly FieldToWrite[],
  pacer: Pacer,
  partOf?: PartCaption,
): Promise<Uint8Array<ArrayBuffer>> {
  const paths = fields.map(({ photos = [] }, field) => photos.map((_, photo) => `files/${field + 1}-${photo + 1}.jpg`));
  const kml = await encode(writeKml(fields, partOf, paths), fields.length, pacer);
  // Viewers open the first KML entry.
  const zip = new JSZip().file('doc.kml', kml, { compression: 'DEFLATE' });
  let size = kml.length;
  for (const [field, { photos = [] }] of fields.entries()) {
    for (const [photo, load] of photos.entries()) {
      const bytes = await load();
      checkByteCount((size += bytes.length));
      zip.file(paths[field][photo], bytes, { createFolders: false });
    }
  }
  const chunks: Uint8Array[] = [];
  await pump(zip.generateInternalStream({ type: 'uint8array' }), pacer, (chunk) => chunks.push(chunk));
  const kmz = concat(chunks);
  checkByteCount(kmz.length);
  return kmz;
}

/** Rejects with a FileError, as soon as that is known, if an import would refuse the file. */
export async function writeFile(
  fields: readonly FieldToWrite[],
  format: FileFormat,
  { partOf, pastLimits, ...watcher }: WriteOptions = {},
): Promise<Uint8Array<ArrayBuffer>> {
  if (!pastLimits) checkFeatureCount(fields.length);
  const pacer = new Pacer(watcher);
  const linked = keepWholeLinks(fields);
  if (format === 'kmz') return writeKmz(linked, pacer, partOf);
  return encode(WRITERS[format](linked, partOf), linked.length, pacer, pastLimits);
}

/** A name that is one plain file on Android, iOS and Windows, in any script. */
export function safeFileName(title: string, extension: string): string {
  // eslint-disable-next-line no-control-regex -- Control and direction characters disguise a name.
  const plain = title.replace(/[\x00-\x1f\x7f\u202a-\u202e\u2066-\u2069/\\:*?"<>|%#^`[\]{}]+/g, '_');
  const stem = shorten(plain.replace(/^[\s.\-_]+/, ''), FILE_NAME_LENGTH).replace(/[\s.]+$/, '') || 'field';
  return `${stem.replace(/^(con|prn|aux|nul|com\d|lpt\d)(?=\.|$)/i, '$1_')}.${extension}`;
}
