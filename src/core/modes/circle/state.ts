import type { LatLon } from '@/core/geometry/types';
import type { FieldSource, Measured } from '@/core/records/types';
import { measureCircle, withInnerRadius } from '@/core/shapes/circle';
import type { Circle, Polygon } from '@/core/shapes/types';
import type { WalkPoint } from '@/core/walk/types';
import type { History } from '../history';
import { startPath, type PathState } from '../path/state';
import type { Recorder } from '../walk/recorder';

/** A point on a rim: a fix of a walk, which has a time, a place that was stood on, or a tap. */
export interface RimPoint extends WalkPoint {
  /** The standard deviation of a finger's error, at the zoom of the tap. */
  tapErrorM?: number;
}

/** The boundary of something that was taken for a circle and is not round. */
export interface Outline {
  vertices: LatLon[];
  /** Null if it was only tapped. */
  marginM2: number | null;
  /** The two ends of each stretch that nobody walked, and how much of the way they leave out. */
  gaps: LatLon[][];
  unwalkedM: number;
}

/** What one step of undo holds. */
export interface CircleStep {
  circle: Circle | null;
  /** The radius is only what suited the zoom or the field: the user has not chosen it. */
  isGuess?: boolean;
  /** Where the radius came from. */
  source?: FieldSource;
  /** Of a radius that was walked: the margin of the area within the rim, as a share of that area. */
  marginShare?: number;
  /** The points so far, while the circle is being found from its edge. */
  rim?: RimPoint[];
  /** The points that Undo has taken off the rim, the latest first. */
  undone?: RimPoint[];
  /** What was kept in place of a circle. */
  outline?: Outline;
}

export interface CircleState {
  history: History<CircleStep>;
  recorder: Recorder;
  /** The saved field over which the mode was last opened. */
  overFieldId: string | null;
  /** The present step's outline, as the path whose corners can be moved. */
  path: PathState | null;
}

/** The area that a margin is a share of. Only the outer rim is walked, so a ring's hole takes nothing off it. */
function withinRimM2(circle: Circle): number {
  return measureCircle(withInnerRadius(circle, 0)).areaM2;
}

export function circleMarginM2({
  circle,
  marginShare,
}: Pick<CircleStep, 'circle' | 'marginShare'>): number | undefined {
  return circle && marginShare ? marginShare * withinRimM2(circle) : undefined;
}

/** The first step: the saved circle that is being edited, or nothing. */
export function savedStep(saved?: Measured): CircleStep {
  if (saved?.shape.type !== 'circle') return { circle: null };
  const { shape, source, marginM2 } = saved;
  return { circle: shape, source, marginShare: marginM2 ? marginM2 / withinRimM2(shape) : undefined };
}

export function pathOf({ outline }: CircleStep): PathState | null {
  return outline ? startPath('polygon', outline.vertices, { isComplete: true }) : null;
}

export function outlineShape({ vertices }: Outline): Polygon {
  return { type: 'polygon', vertices, holes: [] };
}
