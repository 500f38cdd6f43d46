import { heightAt, type Curve } from './curves';

const SCANLINES = { fewest: 8, most: 4096 };
/** A comb crosses each scanline thousands of times, and gets fewer of them. */
const CROSSINGS = 200_000;

/** On each scanline, the heights at which it crosses the curves, from south to north. */
function crossings(curves: readonly Curve[], west: number, step: number, count: number): Float64Array[] {
  const lines = Array.from({ length: count }, (): number[] => []);
  for (const curve of curves) {
    const end = Math.min(count, Math.ceil((curve.east - west) / step - 0.5));
    for (let line = Math.max(0, Math.ceil((curve.west - west) / step - 0.5)); line < end; line++) {
      lines[line].push(heightAt(curve, west + (line + 0.5) * step));
    }
  }
  return lines.map((heights) => Float64Array.from(heights).sort());
}

/** The length that two sorted lists of intervals share. Each is given as start, end, start, end… */
function sharedLength(a: Float64Array, b: Float64Array): number {
  let length = 0;
  for (let i = 0, j = 0; i + 1 < a.length && j + 1 < b.length;) {
    length += Math.max(0, Math.min(a[i + 1], b[j + 1]) - Math.max(a[i], b[j]));
    if (a[i + 1] < b[j + 1]) i += 2;
    else j += 2;
  }
  return length;
}

/**
 * The share of a region, which lies from `west` to `east`, that is on another: the midpoint rule over north–south
 * scanlines. The time follows the sum of the two sizes, where the exact area's follows their product.
 */
export function scannedShare(region: readonly Curve[], other: readonly Curve[], west: number, east: number): number {
  const width = east - west;
  const depth = [...region, ...other].reduce((sum, curve) => sum + Math.min(1, (curve.east - curve.west) / width), 0);
  const count = Math.max(SCANLINES.fewest, Math.min(SCANLINES.most, Math.round(CROSSINGS / depth)));
  const [own, others] = [region, other].map((curves) => crossings(curves, west, width / count, count));
  const sharedWith = (lines: Float64Array[]): number =>
    own.reduce((sum, line, i) => sum + sharedLength(line, lines[i]), 0);
  const ownLength = sharedWith(own);
  return ownLength ? sharedWith(others) / ownLength : 1;
}
