import { coveredM2 } from '../cover';
import type { LatLon } from '../geometry/types';
import { measureShape, shapeTarget } from '../shapes';
import type { Shape } from '../shapes/types';
import { tapesIn, type Tape } from './tapes';
import type { Field } from './types';

export type PlanArea = Pick<Field, 'id' | 'name' | 'shape'>;

export interface PlanCircle extends PlanArea {
  /** From 1. */
  number: number;
  areaM2: number;
  centre: LatLon;
  /** How to find the centre from the field's corners: see `tapesIn`. */
  readonly tapes: Tape[];
}

/** The circles in a field, as its page and its PDF show them. */
export interface FieldPlan {
  circles: PlanCircle[];
  /** The field's land under any of the circles, with overlaps counted once. */
  coveredM2: number;
  leftM2: number;
}

/** Numbers the circles in the order given. That is oldest first, so that a new one changes no number. */
export function numberCircles(field: Shape, circles: readonly PlanArea[]): PlanCircle[] {
  let tapesTo: ReturnType<typeof tapesIn> | undefined;
  return circles.map(({ id, name, shape }, index) => {
    const centre = shapeTarget(shape);
    let tapes: Tape[] | undefined;
    return {
      id,
      name,
      shape,
      number: index + 1,
      areaM2: measureShape(shape).areaM2,
      centre,
      // A page lists only the first few of many circles, so tapes are chosen when they are read.
      get tapes() {
        return (tapes ??= (tapesTo ??= tapesIn(field))(centre));
      },
    };
  });
}

export function planOf(field: Shape, circles: readonly PlanArea[]): FieldPlan {
  const shapes = circles.map(({ shape }) => shape);
  const covered = coveredM2(field, shapes);
  return { circles: numberCircles(field, circles), coveredM2: covered, leftM2: measureShape(field).areaM2 - covered };
}
