import { coverOf } from '../cover';
import { holesFault } from '../geometry/holes';
import { placeInRing, pointOnLand } from '../geometry/inside';
import { ringAreaM2 } from '../geometry/ring';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { checkShape, insidePoint, measureShape, sameShape, shapeRegion } from '../shapes';
import type { Polygon, Shape, ShapeFault } from '../shapes/types';
import type { Field } from './types';

// An exclusion is a hole in a field's boundary. Each member of the field's family that the hole lies in has its own
// copy, so that the parts add up to the whole.

type Saved = Pick<Field, 'id' | 'parentId' | 'shape'>;
type Boundary<Member> = Member & { shape: Polygon };

export type ExclusionFault = 'notInside' | 'meetsHole' | 'crossesParts' | ShapeFault;

const isBoundary = <Member extends Saved>(field: Member): field is Boundary<Member> => field.shape.type === 'polygon';

/** The field that `shape` would be excluded from: the smallest whole boundary that is round it and larger than it. */
export function fieldToExcludeFrom<Member extends Saved>(
  shape: Shape,
  fields: readonly Member[],
): Boundary<Member> | undefined {
  const at = insidePoint(shape);
  const { areaM2 } = measureShape(shape);
  const grossM2 = (field: Boundary<Member>): number => ringAreaM2(field.shape.vertices);
  return fields
    .filter(isBoundary)
    .filter((field) => !field.parentId && grossM2(field) > areaM2 && placeInRing(field.shape.vertices, at) === 'inside')
    .sort((a, b) => grossM2(a) - grossM2(b))[0];
}

function withHole(boundary: Polygon, hole: LatLon[]): Result<Polygon, ExclusionFault> {
  if (holesFault({ vertices: boundary.vertices, holes: [hole] }) === 'badHole') return failure('notInside');
  const checked = checkShape({ ...boundary, holes: [...boundary.holes, hole] });
  return !checked.ok && checked.fault === 'badHole' ? failure('meetsHole') : checked;
}

/** The whole, and then each part that `shape` lies in, with exactly its area taken out. It must lie in one part. */
export function excludeFromFamily<Member extends Saved>(
  shape: Shape,
  whole: Boundary<Member>,
  parts: readonly Member[],
): Result<Member[], ExclusionFault> {
  const { vertices } = shapeRegion(shape);
  const changed: Member[] = [];
  for (const member of [whole, ...parts].filter(isBoundary)) {
    if (member !== whole && coverOf(member.shape, shape, []).insideM2 === 0) continue;
    const holed = withHole(member.shape, vertices);
    if (!holed.ok) return member === whole ? holed : failure('crossesParts');
    changed.push({ ...member, shape: holed.value });
  }
  return success(changed);
}

/** The land that was taken out of a boundary. A ring's middle is not among it, since its radii give that. */
export function exclusionsOf(shape: Shape): LatLon[][] {
  return shape.type === 'polygon' ? shape.holes : [];
}

const withoutExclusions = (shape: Shape): Shape => (shape.type === 'polygon' ? { ...shape, holes: [] } : shape);

/** Whether two shapes differ in nothing but their exclusions. */
export function sameBoundary(a: Shape, b: Shape): boolean {
  return sameShape(withoutExclusions(a), withoutExclusions(b));
}

/** The relatives that have an exclusion which an edit from `before` to `after` removed, each without its copy. */
export function removeFromRelatives<Member extends Saved>(
  before: Shape,
  after: Shape,
  relatives: readonly Member[],
): Member[] {
  const keyOf = (hole: LatLon[]): string => hole.map(({ lat, lon }) => `${lat},${lon}`).join();
  const kept = new Set(exclusionsOf(after).map(keyOf));
  // A copy is found by a point inside it, since a file may give it another first vertex or the other direction.
  const removedAt = exclusionsOf(before)
    .filter((hole) => !kept.has(keyOf(hole)))
    .map((hole) => pointOnLand({ vertices: hole, holes: [] }));
  return relatives.filter(isBoundary).flatMap((member) => {
    const holes = member.shape.holes.filter((hole) => !removedAt.some((at) => placeInRing(hole, at) === 'inside'));
    return holes.length < member.shape.holes.length ? { ...member, shape: { ...member.shape, holes } } : [];
  });
}
