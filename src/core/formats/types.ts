import type { LatLon } from '../geometry/types';
import type { Shape, ShapeFault } from '../shapes/types';
import type { DecimalMark } from '../units/parseNumber';
import type { DistanceUnit } from '../units/units';

export const FILE_FORMATS = ['kml', 'kmz', 'geojson', 'csv'] as const;
export type FileFormat = (typeof FILE_FORMATS)[number];

/** What a file carries of a field. */
export interface FileField {
  name: string;
  notes: string;
  shape: Shape;
  marginM2?: number | null;
  /** What its parts call it, within the file. */
  id?: string;
  parentId?: string | null;
  parentName?: string;
  /** The name of the larger area that it lies in. Written only: an import works it out afresh. */
  within?: string | null;
  /** What it adds to a total of land, which is its whole area unless given. A part adds nothing. Written only. */
  countedM2?: number | null;
}

/** Why a whole file is refused. */
export type FileFault =
  | 'empty'
  | 'tooLarge'
  | 'tooManyFeatures'
  | 'tooManyRows'
  | 'notText'
  | 'unknownFormat'
  | 'noColumns'
  | 'damagedZip'
  | 'noKml'
  | 'unknownGrid';

/** Why one feature is left out. */
export type FeatureFault =
  | ShapeFault
  | 'damaged'
  | 'cutShort'
  | 'noGeometry'
  | 'notNumber'
  | 'notDegrees'
  | 'unknownGrid'
  | 'badRow'
  | 'strayRow'
  | 'farCorner'
  | 'lostCorner'
  | 'otherSize'
  | 'badRadius'
  | 'tooDeep';

/** How a feature was altered on its way in. */
export type Change = 'sliverRemoved' | 'textShortened';

/** Where a feature is in its file, counted from 1. */
export interface FilePlace {
  unit: 'feature' | 'row';
  number: number;
}

export interface Remark<Reason> {
  place: FilePlace;
  /** Empty when the feature has no name, or it could not be read. */
  name: string;
  reason: Reason;
  /** The text at fault, as the file has it. */
  detail?: string;
}

/** What the user should know of how the file as a whole was read. */
export type Hint = { hint: 'oneName' | 'metresAssumed' } | { hint: 'radiusUnit'; unit: DistanceUnit };

export interface ImportReport {
  fields: FileField[];
  /** Lone points, which are counted and not imported. */
  points: number;
  skipped: Remark<FeatureFault>[];
  changed: Remark<Change>[];
  hints: Hint[];
  /** How many shapes seem to have their latitude and longitude swapped. */
  swapped: number;
}

export interface FaultyPiece {
  type: 'fault';
  fault: FeatureFault;
  detail?: string;
}

/** Its position matters, and so can be at fault, only if the feature has a radius. */
export interface PointPiece {
  type: 'point';
  at?: LatLon | FaultyPiece;
}

/** One piece of a feature's geometry, not yet checked. A ring may still repeat its first vertex. */
export type Piece = Exclude<Shape, { type: 'circle' }> | PointPiece | FaultyPiece;

/** Keyed by `propertyKey`. */
export type Properties = Map<string, string>;

export interface SourceFeature {
  place: FilePlace;
  properties: Properties;
  pieces: Piece[];
  /** Of the numbers among its properties. A point, unless a table says otherwise. */
  decimalMark?: DecimalMark;
  /** Its `area_m2` or `length_m` is our own figure, which its corners must still give. */
  statesItsSize?: boolean;
  /** It comes from a table with a row to a corner. */
  isCornerRow?: boolean;
}

/** Yields features one at a time, and between them the fraction of the text read so far. */
export type FeatureReader = Generator<SourceFeature | number, void>;
