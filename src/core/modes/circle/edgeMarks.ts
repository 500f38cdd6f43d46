import { fitCircle, type CircleFit } from '@/core/geometry/circleFit';
import { planeAround } from '@/core/geometry/plane';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { TRUE_BULGE } from '@/core/shapes/roundness';
import { localPlane, toSamples } from '@/core/walk/samples';
import type { RimPoint } from './state';

// Marks are points that were tapped or stood on. Each has its own error, so the tests for independent errors apply.

/** An error passes this many standard deviations by chance once in a thousand times. */
const SIGNIFICANT = 3.3;
/** Any three marks lie on a circle, so a fourth shows that one is wrong and only a fifth shows which. */
const FEWEST_FOR_OUTLIER = 5;
/** Each suspect costs a fit. Among more marks than this, an outlier is sure to be one of the farthest from the rim. */
const MOST_SUSPECTS = 12;

/** The standard deviation of the points' errors, pooled. */
export function pooledErrorM(points: readonly RimPoint[]): number {
  const samples = toSamples(points, localPlane(points[0]));
  const squares = points.reduce((sum, { tapErrorM }, i) => sum + (tapErrorM ?? samples[i].sigmaM) ** 2, 0);
  return Math.sqrt(squares / points.length);
}

/** How far a point may be expected from the rim: its own error, and the unevenness of any real pond or pivot. */
export function expectedStrayM(errorM: number, { radiusM }: CircleFit): number {
  return Math.hypot(errorM, (TRUE_BULGE / Math.SQRT2) * radiusM);
}

/** Pearson's χ² test of the fit, with the limit by the Wilson–Hilferty approximation. */
export function marksFit(marks: readonly RimPoint[], fit: CircleFit): boolean {
  const freedom = marks.length - 3;
  if (freedom < 1) return true;
  const spread = 2 / (9 * freedom);
  const limit = freedom * (1 - spread + SIGNIFICANT * Math.sqrt(spread)) ** 3;
  return marks.length * (fit.strayM / expectedStrayM(pooledErrorM(marks), fit)) ** 2 <= limit;
}

export function meanOf(points: readonly LatLon[]): LatLon {
  const plane = planeAround(points[0]);
  const mean = (axis: 'x' | 'y'): number => points.reduce((sum, at) => sum + plane.toXy(at)[axis], 0) / points.length;
  return plane.toLatLon({ x: mean('x'), y: mean('y') });
}

const missM = (mark: RimPoint, { centre, radiusM }: Omit<CircleFit, 'strayM'>): number =>
  Math.abs(distanceM(centre, mark) - radiusM);

/**
 * The sum of the marks' squared distances from their best conic, ax² + bxy + cy² + dx + ey = 1 about their middle.
 * Only the residuals of that linear fit are needed, which Gram–Schmidt gives without solving it.
 */
function ovalSquaresM2(marks: readonly LatLon[]): number {
  const points = marks.map(planeAround(meanOf(marks)).toXy);
  const dot = (a: number[], b: number[]): number => a.reduce((sum, value, i) => sum + value * b[i], 0);
  function without(column: number[], other: number[]): number[] {
    const share = dot(column, other) / dot(other, other);
    return column.map((value, i) => value - share * other[i]);
  }
  const rows = points.map(({ x, y }) => [x * x, x * y, y * y, x, y, 1]);
  const columns: number[][] = [];
  for (const term of rows[0].keys())
    columns.push(
      columns.reduce(
        without,
        rows.map((row) => row[term]),
      ),
    );
  const residuals = columns[columns.length - 1];
  const missesM = points.map(({ x, y }, i) => Math.hypot(x, y) * (1 - 1 / Math.sqrt(1 - residuals[i])));
  return dot(missesM, missesM);
}

/**
 * The one mark without which the rest fit a circle, and significantly better: the deleted-residual test.
 * It spares a lone mark across from a short arc, which lies far from that arc's circle but corrects it.
 */
export function outlierOf(marks: readonly RimPoint[]): RimPoint | undefined {
  if (marks.length < FEWEST_FOR_OUTLIER) return undefined;
  const whole = fitCircle(marks);
  // Where the marks fit no circle at all, the one about their middle ranks them.
  const middle = meanOf(marks);
  const meanM = marks.reduce((sum, mark) => sum + distanceM(middle, mark), 0) / marks.length;
  const rough = whole.ok ? whole.value : { centre: middle, radiusM: meanM };
  const suspects = [...marks].sort((a, b) => missM(b, rough) - missM(a, rough));
  const trials = suspects.slice(0, MOST_SUSPECTS).flatMap((mark) => {
    const rest = marks.filter((other) => other !== mark);
    const fit = fitCircle(rest);
    return fit.ok ? [{ mark, rest, fit: fit.value }] : [];
  });
  const [best] = trials.sort((a, b) => a.fit.strayM - b.fit.strayM);
  if (!best || !marksFit(best.rest, best.fit)) return undefined;

  const { mark, rest, fit } = best;
  const sigmaM = expectedStrayM(pooledErrorM(marks), fit);
  const restM2 = rest.length * fit.strayM ** 2;
  // An oval without its tip can pass for a circle. It has one parameter more, which costs 2σ² by Akaike's criterion.
  // Any five marks lie on an oval, so that says nothing of five.
  if (marks.length > FEWEST_FOR_OUTLIER && ovalSquaresM2(marks) + 2 * sigmaM ** 2 < restM2) return undefined;
  const gainM2 = whole.ok ? marks.length * whole.value.strayM ** 2 - restM2 : Infinity;
  const leastM = SIGNIFICANT * sigmaM;
  return missM(mark, fit) > leastM && gainM2 > leastM ** 2 ? mark : undefined;
}
