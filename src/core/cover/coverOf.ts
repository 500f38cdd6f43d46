import { planeAround, type Plane } from '../geometry/plane';
import { insidePoint, measureShape, shapeTarget } from '../shapes';
import type { Shape } from '../shapes/types';
import { boundaryOf } from './boundary';
import { curvesOf, type Curve } from './curves';
import { enclosedArea, settle, sharedArea, SLIVER, unite } from './overlay';

export interface Cover {
  /** The part of the shape that is on the field's land. */
  insideM2: number;
  /** The land that neither the shape nor any of the others covers. */
  leftM2: number;
  /** The part of the shape beyond the boundary or over a hole. */
  outsideM2: number;
  /** The part of the shape that any of the others covers too. */
  overlapM2: number;
}

const outlineOn = (plane: Plane, shape: Shape): Curve[] => curvesOf(boundaryOf(shape, plane).flat());

/**
 * The area of a field's land under an outline. The field's own figure comes from another projection, and land that is
 * all covered must still leave exactly nothing.
 */
function landUnder(outline: readonly Curve[], land: readonly Curve[], fieldM2: number, sliverM2: number): number {
  const underM2 = sharedArea(outline, land);
  return underM2 > enclosedArea(land) - sliverM2 ? fieldM2 : Math.max(0, Math.min(underM2, fieldM2));
}

/** The area of a field's land that any of the shapes covers, with overlaps counted once. */
export function coveredM2(field: Shape, shapes: readonly Shape[]): number {
  if (!shapes.length) return 0;
  const plane = planeAround(insidePoint(field));
  const fieldM2 = measureShape(field).areaM2;
  const covering = unite(shapes.map((shape) => outlineOn(plane, shape)));
  return landUnder(covering, outlineOn(plane, field), fieldM2, SLIVER * fieldM2);
}

/** How a shape lies on a field and on other shapes near it. Rims are true arcs, not polygons. */
export function coverOf(field: Shape, shape: Shape, others: readonly Shape[]): Cover {
  const plane = planeAround(shapeTarget(shape));
  const land = outlineOn(plane, field);
  const own = outlineOn(plane, shape);
  const taken = unite(others.map((other) => outlineOn(plane, other)));

  const fieldM2 = measureShape(field).areaM2;
  const ownM2 = measureShape(shape).areaM2;
  const sliverM2 = SLIVER * Math.min(fieldM2, ownM2);
  const insideM2 = settle(landUnder(own, land, fieldM2, sliverM2), ownM2, sliverM2);
  const allM2 = others.length ? landUnder(unite([own, taken]), land, fieldM2, sliverM2) : insideM2;
  const smallestM2 = others.reduce((least, other) => Math.min(least, measureShape(other).areaM2), ownM2);
  return {
    insideM2,
    leftM2: fieldM2 - Math.max(allM2, insideM2),
    outsideM2: ownM2 - insideM2,
    overlapM2: settle(sharedArea(own, taken), ownM2, SLIVER * smallestM2),
  };
}
