import type { GenericSchema } from 'valibot';
import type { Contour } from '../geometry/contour';
import type { LatLon, Region } from '../geometry/types';
import type { Result } from '../result';

/** A hole comes from a file, or is land that was excluded. */
export interface Polygon extends Region {
  type: 'polygon';
}

export interface Line {
  type: 'line';
  vertices: LatLon[];
}

/** Degrees clockwise from north: `startDeg` is from 0 to under 360, and `sweepDeg` is under 360. */
export interface Sector {
  startDeg: number;
  sweepDeg: number;
}

export interface Circle {
  type: 'circle';
  centre: LatLon;
  radiusM: number;
  /** Only a ring (an annulus) has one. */
  innerRadiusM?: number;
  /** Only a part circle has one. */
  sector?: Sector;
}

export type Shape = Polygon | Line | Circle;

/** A line has a length, and zero area and perimeter. */
export interface Measurements {
  areaM2: number;
  perimeterM: number;
  lengthM?: number;
}

export type ShapeFault =
  | 'badCoordinate'
  | 'tooFewPoints'
  | 'tooManyPoints'
  | 'tooWide'
  | 'zeroArea'
  | 'crossing'
  | 'badHole'
  | 'tooIntricate'
  | 'radiusTooSmall'
  | 'radiusTooLarge'
  | 'badInnerRadius'
  | 'badSweep';

/** What a field's page and its PDF list under the main figure. */
export type ShapeFact =
  | { name: 'perimeter' | 'circumference' | 'radius' | 'innerRadius' | 'diameter'; metres: number }
  | { name: 'gross' | 'excluded' | 'net' | 'innerArea'; areaM2: number }
  | { name: 'sweep' | 'start'; degrees: number }
  | { name: 'centre'; at: LatLon };

/** A place on a shape that someone can be led to. */
export interface ShapeStop {
  role: 'corner' | 'centre' | 'arcStart' | 'arcEnd' | 'innerStart' | 'innerEnd';
  at: LatLon;
}

/** The working of an area, left of its equals sign: text, and the quantities to write into it. */
export type Formula = (string | { metres: number } | { degrees: number })[];

/** All that is particular to one kind of shape. */
export interface ShapeKind<Kind extends Shape> {
  /** Whether the outline encloses land. */
  isArea: boolean;
  /**
   * A stored shape, within the limits. Crossings are not judged again: a rule that became stricter after a field was
   * saved would cost its owner the field.
   */
  schema: GenericSchema<unknown, Kind>;
  /** The shape without repeated points, if it can be measured and saved. */
  check(shape: Kind): Result<Kind, ShapeFault>;
  measure(shape: Kind): Measurements;
  /** Only for an area that can be checked on a calculator. */
  formula?(shape: Kind): Formula;
  facts(shape: Kind): ShapeFact[];
  /** A line's path, or an area's outer boundary and then its holes. */
  contours(shape: Kind): Contour[];
  /** Whether a point is on the land. One on the boundary is not. */
  contains(shape: Kind, point: LatLon): boolean;
  /** Whether it can be taken out of a field, as one hole. */
  canBeExcluded(shape: Kind): boolean;
  /** A point on the land, or on the line. */
  inside(shape: Kind): LatLon;
  /** Only for a shape that is set out from a centre, which need not be on its land. */
  centre?(shape: Kind): LatLon;
  /** The ends of the outer boundary's straight edges. */
  corners(shape: Kind): LatLon[];
  /** Only for a shape whose stops are not just its corners. */
  stops?(shape: Kind): ShapeStop[];
  /** Only for a shape that a file's list of vertices cannot give back exactly. */
  file?: {
    keys: readonly string[];
    write(shape: Kind): Record<string, number>;
    /** Undefined if the properties do not declare this kind. The shape is unchecked. */
    read(numberAt: (key: string) => number | undefined): Kind | undefined;
  };
}
