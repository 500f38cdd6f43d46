import { LIMITS } from '@/core/limits';
import { checkPointCount, GeometryError } from '../faults';
import { plainTuples } from '../tuples';

function readTuples(path: string): number[][] {
  const tuples = path.split(',', LIMITS.maxPoints + 2).map((tuple) => tuple.trim());
  checkPointCount(tuples.length);
  const dimensions = Math.min(4, tuples[0].split(/\s+/).length);
  const readTuple = (tuple: string): number[] => {
    const numbers = tuple.split(/\s+/).map((word) => +(word || NaN));
    // A lost comma would otherwise pass for a height and a measure, and lose a vertex.
    if (numbers.length !== dimensions || Number.isNaN(numbers[0] + numbers[1]))
      throw new GeometryError('notNumber', tuple);
    return numbers;
  };
  return plainTuples(tuples, ' ', (x, y) => [x, y]) ?? tuples.map(readTuple);
}

/** Reads well-known text as a GeoJSON geometry. It throws if anything is out of place. */
export function parseWkt(text: string): object {
  // Without its paths the text is nearly JSON: `POLYGON Z ((…), (…))` becomes `"polygon",[0,1]`.
  const paths: number[][][] = [];
  const json = text
    .replace(/\(([^()]*)\)/g, (_, path: string) => ` ${paths.push(readTuples(path)) - 1} `)
    .replace(
      /\b([a-z]+?)(?:\s*(?:ZM|Z|M))?\b(\s*EMPTY)?/gi,
      (_, type: string, empty) => `"${type}",${empty ? '[]' : ''}`,
    )
    .replace(/[()]/g, (bracket) => (bracket === '(' ? '[' : ']'))
    .toLowerCase();
  const nested = (body: unknown): unknown[] => (Array.isArray(body) ? body.map(nested) : paths[body as number]);

  function geometries(pairs: unknown[]): object[] {
    return pairs.flatMap((type, index) => {
      const body = pairs[index + 1];
      if (index % 2) return [];
      if (type === 'geometrycollection') return { type, geometries: geometries(body as unknown[]) };
      // Each point of a MULTIPOINT may have brackets of its own.
      if (type === 'multipoint') return { type, coordinates: Array.isArray(body) ? nested(body).flat() : nested(body) };
      return { type, coordinates: type === 'point' ? nested(body)[0] : nested(body) };
    });
  }
  return { type: 'geometrycollection', geometries: geometries(JSON.parse(`[${json}]`)) };
}
