import { fitCircle, type CircleFit, type CircleFitFault } from '@/core/geometry/circleFit';
import { ringAreaM2, ringCentroid } from '@/core/geometry/ring';
import type { LatLon } from '@/core/geometry/types';
import { success, type Result } from '@/core/result';
import { checkShape } from '@/core/shapes';
import { withInnerRadius } from '@/core/shapes/circle';
import { tidyRadiusM } from '@/core/shapes/tidyRadius';
import type { Circle, ShapeFault } from '@/core/shapes/types';
import { fitWalkedRim, isFix, type WalkedRim } from '@/core/walk/rim';
import { expectedStrayM, marksFit, outlierOf, pooledErrorM } from './edgeMarks';
import { markedOutline, walkedOutline } from './edgeOutline';
import type { Outline, RimPoint } from './state';

/** Tidying moves a fitted radius by at most this share, which is under half a pixel of a circle on a phone. */
const TIDY_SHARE = 0.002;
/** Drift strays from a circle by one standard deviation on a long walk, and by less on a short one. */
const DRIFT_SIGMAS = 1.2;

export interface EdgeCircle {
  circle: Circle;
  /** How far the points lie from the rim, as a root mean square. */
  strayM: number;
  marginShare?: number;
}

/** What the points on a rim come to. */
export interface EdgeReading {
  found: Result<EdgeCircle, CircleFitFault | ShapeFault>;
  /** Points that were placed far off the rim, and are left out of the circle. */
  outliers: LatLon[];
  /** The points stray from the circle by more than their errors explain. */
  isRough: boolean;
  /** Only where they also go round: what they enclose. */
  outline?: Outline;
}

type RimReading = Omit<EdgeReading, 'found'> & { fit: Result<WalkedRim, CircleFitFault> };

function readMarks(all: readonly RimPoint[]): RimReading {
  const outlier = outlierOf(all);
  const marks = all.filter((mark) => mark !== outlier);
  const fit = fitWalkedRim(marks);
  const isRough = fit.ok ? !marksFit(marks, fit.value) : marks.length > 3;
  const outline = isRough ? markedOutline(marks, pooledErrorM(marks)) : undefined;
  return { fit, isRough, outliers: outlier ? [outlier] : [], outline };
}

/**
 * A walk that goes round is judged by its tidied outline. The fit alone would drop a straight bank as a detour,
 * and find the rest round.
 */
function readWalk(points: readonly RimPoint[]): RimReading {
  const errorM = pooledErrorM(points);
  const strays = (fit: CircleFit): boolean => fit.strayM > expectedStrayM(DRIFT_SIGMAS * errorM, fit);
  const fixes = points.filter(isFix);
  const walked = walkedOutline(fixes, errorM);
  const along = walked && fitCircle(walked.banks);
  const round = along?.ok && !strays(along.value) ? along.value : undefined;
  const fit = fitWalkedRim(points, round);
  const isRough = walked ? !round : !fit.ok || strays(fit.value);
  // Marks may close the part of the way that could not be walked.
  const closed = isRough && (walked ?? (fixes.length < points.length && walkedOutline(points, errorM)));
  if (closed) return { fit, isRough, outliers: [], outline: closed.outline };
  return { fit, isRough, outliers: fit.ok ? fit.value.outliers : [] };
}

/** For an outline so long that no circle fits it. */
function equalAreaCircle({ vertices, marginM2 }: Outline): WalkedRim {
  const radiusM = Math.sqrt(ringAreaM2(vertices) / Math.PI);
  return { centre: ringCentroid(vertices), radiusM, strayM: 0, marginM2, outliers: [] };
}

/** The fitted circle with the cut of the one before: its angles, and its inner radius if there is room for that. */
function cutLike(before: Circle | null, fit: WalkedRim, unitM: number): Result<EdgeCircle, ShapeFault> {
  const { centre, strayM, marginM2 } = fit;
  const radiusM = tidyRadiusM(fit.radiusM, TIDY_SHARE * fit.radiusM, unitM);
  const cut: Circle = { ...before, type: 'circle', centre, radiusM };
  const checked = checkShape((cut.innerRadiusM ?? 0) < radiusM ? cut : withInnerRadius(cut, 0));
  if (!checked.ok) return checked;
  const marginShare = marginM2 ? marginM2 / (Math.PI * radiusM ** 2) : undefined;
  return success({ circle: checked.value, strayM, marginShare });
}

/** Reads the points on a rim as a circle, on a radius that is a tidy number of `unitM`, or as an outline. */
export function readEdge(rim: readonly RimPoint[], before: Circle | null, unitM: number): EdgeReading {
  const { fit, ...reading } = rim.some(isFix) ? readWalk(rim) : readMarks(rim);
  if (fit.ok) return { ...reading, found: cutLike(before, fit.value, unitM) };
  return { ...reading, found: reading.outline ? cutLike(before, equalAreaCircle(reading.outline), unitM) : fit };
}
