import * as v from 'valibot';
import { flatten, isArc, type Arc, type Contour } from '../geometry/contour';
import type { LatLon } from '../geometry/types';
import type { Result } from '../result';
import { circleKind } from './circle';
import { lineKind } from './line';
import { polygonKind } from './polygon';
import type { Formula, Measurements, Polygon, Shape, ShapeFact, ShapeFault, ShapeKind, ShapeStop } from './types';

export { CircleSchema } from './circle';

const KINDS: { [Type in Shape['type']]: ShapeKind<Extract<Shape, { type: Type }>> } = {
  polygon: polygonKind,
  line: lineKind,
  circle: circleKind,
};

function kindOf<Kind extends Shape>(shape: Kind): ShapeKind<Kind> {
  // TypeScript cannot see that the key and the shape are of one kind.
  return KINDS[shape.type] as unknown as ShapeKind<Kind>;
}

export const ShapeSchema: v.GenericSchema<unknown, Shape> = v.union(Object.values(KINDS).map(({ schema }) => schema));

export function isAreaType(type: Shape['type']): boolean {
  return KINDS[type].isArea;
}

export function checkShape<Kind extends Shape>(shape: Kind): Result<Kind, ShapeFault> {
  return kindOf(shape).check(shape);
}

export function measureShape(shape: Shape): Measurements {
  return kindOf(shape).measure(shape);
}

export function shapeFormula(shape: Shape): Formula | undefined {
  return kindOf(shape).formula?.(shape);
}

export function shapeFacts(shape: Shape): ShapeFact[] {
  return kindOf(shape).facts(shape);
}

/** The outer boundary and then the holes, or a line's path, as arcs and straight edges. */
export function shapeContours(shape: Shape): Contour[] {
  return kindOf(shape).contours(shape);
}

/** The arcs of the outline, the outermost first. */
export function shapeArcs(shape: Shape): Arc[] {
  return shapeContours(shape)
    .flatMap((contour) => contour.filter(isArc))
    .sort((a, b) => b.radiusM - a.radiusM);
}

/** The contours as points alone. An area's rings are open. */
export function shapePaths(shape: Shape): LatLon[][] {
  return shapeContours(shape).map((contour) => flatten(contour));
}

export function shapeOutline(shape: Shape): LatLon[] {
  return flatten(shapeContours(shape)[0]);
}

export function shapeHoles(shape: Shape): LatLon[][] {
  return shapeContours(shape)
    .slice(1)
    .map((contour) => flatten(contour));
}

const RESCALINGS = 3;

/** An area as a polygon that measures exactly the same: arcs are rescaled by the little that the earth's curve changes. */
export function shapeRegion(shape: Shape): Polygon {
  const contours = shapeContours(shape);
  function atScale(scale: number): Polygon {
    const [vertices, ...holes] = contours.map((contour) => flatten(contour, scale));
    return { type: 'polygon', vertices, holes };
  }
  let scale = 1;
  for (let pass = shapeArcs(shape).length ? RESCALINGS : 0; pass > 0; pass--) {
    scale *= Math.sqrt(measureShape(shape).areaM2 / measureShape(atScale(scale)).areaM2);
  }
  return atScale(scale);
}

export function isOnShape(shape: Shape, point: LatLon): boolean {
  return kindOf(shape).contains(shape, point);
}

export function canBeExcluded(shape: Shape): boolean {
  return kindOf(shape).canBeExcluded(shape);
}

/** Where to put a shape's label. */
export function insidePoint(shape: Shape): LatLon {
  return kindOf(shape).inside(shape);
}

export function shapeCentre(shape: Shape): LatLon | undefined {
  return kindOf(shape).centre?.(shape);
}

/** Where Navigate leads. */
export function shapeTarget(shape: Shape): LatLon {
  return shapeCentre(shape) ?? insidePoint(shape);
}

export function shapeCorners(shape: Shape): LatLon[] {
  return kindOf(shape).corners(shape);
}

export function shapeStops(shape: Shape): ShapeStop[] {
  return kindOf(shape).stops?.(shape) ?? shapeCorners(shape).map((at) => ({ role: 'corner', at }));
}

/** Every key that `shapeFileProperties` can give, in the order of a table's columns. */
export const SHAPE_FILE_KEYS: readonly string[] = Object.values(KINDS).flatMap(({ file }) => file?.keys ?? []);

/** What a file carries, besides the outline and the figures, to give the shape back exactly. */
export function shapeFileProperties(shape: Shape): Record<string, number> {
  return kindOf(shape).file?.write(shape) ?? {};
}

/** The valid shape that a file's properties declare, if any. */
export function shapeFromFileProperties(numberAt: (key: string) => number | undefined): Shape | undefined {
  for (const { file } of Object.values(KINDS)) {
    const declared = file?.read(numberAt);
    const checked = declared && checkShape(declared);
    if (checked?.ok) return checked.value;
  }
  return undefined;
}

/** Whether two shapes have the same numbers in the same order. */
export function sameShape(a: Shape, b: Shape): boolean {
  const numbers = (shape: Shape): string =>
    JSON.stringify([
      shape.type,
      shapeFileProperties(shape),
      shapePaths(shape).map((path) => path.map(({ lat, lon }) => [lat, lon])),
    ]);
  return a === b || numbers(a) === numbers(b);
}
