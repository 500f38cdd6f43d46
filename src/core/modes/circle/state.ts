import type { FieldSource, Measured } from '@/core/records/types';
import { measureCircle, withInnerRadius } from '@/core/shapes/circle';
import type { Circle } from '@/core/shapes/types';
import type { WalkPoint } from '@/core/walk/types';
import type { History } from '../history';
import type { Recorder } from '../walk/recorder';

/** What is known of a radius besides its length. It lasts as long as that radius does. */
export interface RadiusOrigin {
  /** The radius is only what suited the zoom: the user has not chosen it. */
  isGuess?: boolean;
  source?: FieldSource;
  /** Of a radius that was walked: the margin of the area within the rim, as a share of that area. */
  marginShare?: number;
}

/** What one step of undo holds. */
export interface CircleStep extends RadiusOrigin {
  circle: Circle | null;
  /** The points so far, while the circle is being found from its edge. */
  rim?: WalkPoint[];
  /** The points that Undo has taken off the rim, the latest first. */
  undone?: WalkPoint[];
}

export interface CircleState {
  history: History<CircleStep>;
  recorder: Recorder;
  /** The saved field over which the mode was last opened. */
  overFieldId: string | null;
}

/** The area that a margin is a share of. Only the outer rim is walked, so a ring's hole takes nothing off it. */
export function withinRimM2(circle: Circle): number {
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
