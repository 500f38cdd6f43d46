import type { Xy } from '../geometry/plane';
import type { LatLon } from '../geometry/types';

/** A point of a walk. A fix from stored format 1 has neither a time nor an accuracy. */
export interface WalkPoint extends LatLon {
  /** Milliseconds since 1970. */
  time?: number;
  /** The radius that holds the true place 68 times in 100, as phones report it. */
  accuracyM?: number | null;
  /** The user tapped or dragged it there, so tidying never moves or drops it. */
  placed?: boolean;
  /** The first fix after a pause, which may lie any distance from the one before. */
  resumed?: boolean;
}

/** How the walker was moving around some fix. */
export interface Pace {
  /** The longest step that is ordinary there. A longer one is a leap. */
  longestStepM: number;
  /** In metres a second. */
  speed: number;
  /** The fixes are so far apart, and without times, that each may be a corner. */
  isSparse: boolean;
}

/** A point of a walk on the local plane, with estimates in place of a missing time or accuracy. */
export interface Sample extends Xy {
  /** Since the walk began. */
  seconds: number;
  /** The time since the fix before, or null if it was not measured. */
  stepS: number | null;
  /** The standard deviation of the error on each axis, from the reported accuracy. */
  sigmaM: number;
  pace: Pace;
  resumed: boolean;
  /** Where the user put it, if they did. */
  placed: LatLon | null;
}

/** A vertex of the tidied outline. */
export interface Vertex extends Xy {
  placed?: LatLon | null;
}

/** Long work, which yields wherever it can pause for the interface to draw. */
export type Steps<Value> = Generator<void, Value>;
