import { largestCircle, largestRadiusM, touchingRadiiM } from '@/core/cover';
import { placeInRing } from '@/core/geometry/inside';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { Container } from '@/core/records/within';
import { checkShape, insidePoint, isOnShape, measureShape, shapeHoles } from '@/core/shapes';
import { tidyRadiusM } from '@/core/shapes/tidyRadius';
import type { Circle, Polygon, Shape } from '@/core/shapes/types';
import { firstRadiusInFieldM } from './radius';

export interface Saved<Kind extends Shape = Shape> {
  id: string;
  parentId: string | null;
  shape: Kind;
}

function ofKind<Field extends Saved, Type extends Shape['type']>(
  fields: readonly Field[],
  type: Type,
): (Field & Saved<Extract<Shape, { type: Type }>>)[] {
  return fields.filter((field): field is Field & Saved<Extract<Shape, { type: Type }>> => field.shape.type === type);
}

const areaOf = (shape: Shape): number => measureShape(shape).areaM2;

/**
 * The saved boundary that a circle is planned in: the preferred one if it can be, else the smallest whole field that
 * the circle would be in once saved. A circle that has outgrown its field, or faces out of it, is still judged by it.
 */
export function fieldAround<Field extends Saved>(
  circle: Circle,
  fields: readonly Field[],
  preferredId: string | null,
): (Field & Saved<Polygon>) | undefined {
  const circleM2 = areaOf(circle);
  const candidates = ofKind(fields, 'polygon').flatMap((field) => {
    const holds = new Container(field.shape).contains(circle);
    if (!holds && placeInRing(field.shape.vertices, circle.centre) === 'outside') return [];
    const fieldM2 = areaOf(field.shape);
    const isLarger = fieldM2 > circleM2;
    // Each rank settles only the ties of those before it.
    const ranks = [!holds, field.id !== preferredId, !!field.parentId, !isLarger, Math.abs(fieldM2 - circleM2)];
    return [{ field, ranks: ranks.map(Number) }];
  });
  candidates.sort((a, b) => a.ranks.map((rank, i) => rank - b.ranks[i]).find(Boolean) ?? 0);
  return candidates[0]?.field;
}

/** The saved circles that a circle in the field has to keep off. One that the field lies in, such as a part's whole, is none. */
export function otherCircles(field: Shape | undefined, saved: readonly Saved[], exceptId?: string): Circle[] {
  const circles = ofKind(saved, 'circle').flatMap(({ id, shape }) => (id === exceptId ? [] : [shape]));
  if (!field || !circles.length) return circles;
  const [fieldM2, middle] = [areaOf(field), insidePoint(field)];
  return circles.filter((circle) => areaOf(circle) <= fieldM2 || !isOnShape(circle, middle));
}

/**
 * The shares by which a radius that just touches may be rounded. The earth's curve takes a few millimetres off a field
 * that is 300 m wide, and so slight an overshoot covers no area that can be shown.
 */
const ROUNDING = { down: 2e-4, up: 5e-5 };

/** The roundest number of `unitM` for a radius that just touches something. */
function tidyTouchM(radiusM: number, unitM: number): number {
  const { down, up } = ROUNDING;
  return tidyRadiusM(radiusM * (1 + (up - down) / 2), (radiusM * (up + down)) / 2, unitM);
}

/** The radii at which the rim first touches the field's boundary, and each of the others. */
export function clingRadiiM(
  circle: Circle,
  field: Shape | undefined,
  others: readonly Circle[],
  unitM: number,
): number[] {
  return touchingRadiiM(field, circle, others)
    .map((radiusM) => tidyTouchM(radiusM, unitM))
    .filter((radiusM) => checkShape({ ...circle, radiusM }).ok);
}

/** The largest circle on free land, if there is any. A part circle or a ring keeps its centre and its cut. */
export function largestThatFits(
  field: Shape,
  others: readonly Circle[],
  unitM: number,
  cut?: Circle,
): Circle | undefined {
  const keepsPlace = cut && (cut.sector || cut.innerRadiusM);
  const largest = keepsPlace ? { ...cut, radiusM: largestRadiusM(field, cut, others) } : largestCircle(field, others);
  if (!checkShape(largest).ok) return undefined;
  const checked = checkShape({ ...largest, radiusM: tidyTouchM(largest.radiusM, unitM) });
  return checked.ok ? checked.value : undefined;
}

/** The circle that Add circle starts with. It keeps off ponds and other circles, and has the last one's radius if that fits. */
export function firstCircleIn(
  field: Shape,
  others: readonly Circle[],
  unitM: number,
): { circle: Circle; isGuess: boolean } {
  const guess: Circle = {
    type: 'circle',
    centre: insidePoint(field),
    radiusM: firstRadiusInFieldM(areaOf(field), unitM),
  };
  const free = others.length || shapeHoles(field).length ? largestThatFits(field, others, unitM) : undefined;
  if (!free) return { circle: guess, isGuess: true };
  const land = new Container(field);
  const last = others.filter((other) => land.contains(other)).pop();
  if (last && last.radiusM <= free.radiusM * (1 + ROUNDING.down)) {
    return { circle: { ...free, radiusM: last.radiusM }, isGuess: false };
  }
  return { circle: { ...free, radiusM: Math.min(guess.radiusM, free.radiusM) }, isGuess: true };
}

/** The points that a pivot's arm would sweep. The one at its centre is what it turns on. */
export function pointsPassedOver<Point extends LatLon>(circle: Circle, points: readonly Point[]): Point[] {
  return points.filter((point) => isOnShape(circle, point) && distanceM(circle.centre, point) >= LIMITS.minRadiusM);
}
