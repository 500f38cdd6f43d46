import { BACKUP_SIGNATURE } from './backupSignature';
import { readCsv } from './csv/read';
import { checkByteCount, FileError } from './faults';
import { readGeoJson } from './geojson/read';
import { readKml } from './kml/read';
import { unzipKml } from './kml/unzip';
import { Pacer, type Watcher } from './pacer';
import { ReportBuilder } from './report';
import type { FeatureReader, ImportReport } from './types';

const ZIP_SIGNATURE = 'PK\x03\x04';

function beginsWith(bytes: Uint8Array, signature: string): boolean {
  return String.fromCharCode(...bytes.subarray(0, signature.length)) === signature;
}

function decode(bytes: Uint8Array): string {
  try {
    // As a stream, since a file that is cut short may end within a character.
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes, { stream: true });
  } catch {
    throw new FileError('notText');
  }
}

/** What comes before the content of a file that was copied from a chat or written by a script. */
const PREAMBLE = /^(\s*(```|\/\/).*\n)*/;

/** Content decides the format: chat apps and pickers lose or change a file's extension. */
function readerFor(text: string): FeatureReader {
  if (!/\S/.test(text)) throw new FileError('empty');
  const content = text.replace(PREAMBLE, '');
  if (/^\s*</.test(content)) return readKml(text);
  return /^[\s[]*\{/.test(content) ? readGeoJson(text) : readCsv(text);
}

export interface ReadOptions extends Watcher {
  /** Exchange latitude and longitude in the shapes where they look swapped. */
  unswap?: boolean;
}

/** Reads a KML, KMZ, GeoJSON or CSV file. Throws a FileError if it refuses the file whole. */
export async function readFile(bytes: Uint8Array, fileName: string, options: ReadOptions = {}): Promise<ImportReport> {
  if (beginsWith(bytes, BACKUP_SIGNATURE)) throw new FileError('backup');
  checkByteCount(bytes.length);
  const pacer = new Pacer(options);
  const builder = new ReportBuilder(!!options.unswap);
  const documents = beginsWith(bytes, ZIP_SIGNATURE) ? await unzipKml(bytes, pacer) : [bytes];

  for (const [index, document] of documents.entries()) {
    let fraction = index / documents.length;
    for (const item of readerFor(decode(document))) {
      if (typeof item === 'number') {
        fraction = (index + item) / documents.length;
        if (pacer.due) await pacer.rest(fraction);
        continue;
      }
      const steps = builder.add(item);
      while (!steps.next().done) if (pacer.due) await pacer.rest(fraction);
    }
  }
  return builder.finish(fileName.replace(/(.)\.\w+$/, '$1').trim() || '1');
}
