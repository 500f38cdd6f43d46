import simplify from 'simplify-js';
import type { Xy } from './plane';

/** Douglas–Peucker recurses once for each tooth of a comb, so a long path is given to it in chunks. */
const CHUNK = 256;

/** The points that keep a path within about `tolerance` of itself, with both of its ends. */
export function simplified<Point extends Xy>(path: readonly Point[], tolerance: number): Point[] {
  const kept = path.slice(0, 1);
  for (let start = 0; start < path.length - 1; start += CHUNK) {
    const chunk = simplify(path.slice(start, start + CHUNK + 1), tolerance) as Point[];
    kept.push(...chunk.slice(1));
  }
  return kept;
}
