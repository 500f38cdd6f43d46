import type { LatLon } from '../geometry/types';
import type { Line, Polygon, Shape, ShapeFault } from '../shapes/types';
import type { DecimalMark } from '../units/parseNumber';
import type { DistanceUnit } from '../units/units';
import type { Properties } from './properties';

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
  | 'backup'
  | 'notAngles'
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
  | 'onlyWords'
  | 'typedAsPoints'
  | 'farCorner'
  | 'lostCorner'
  | 'otherSize'
  | 'badRadius'
  | 'unplaced'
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
  /** Of a table's row that belongs to no field, the names of the fields above and below it. */
  between?: [string, string];
  /** The field as far as it could be read, if it is only in doubt. The user may import it anyway. */
  doubted?: FileField;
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

export interface FaultyGeometry {
  type: 'fault';
  fault: FeatureFault;
  detail?: string;
}

/** Its position matters, and so can be at fault, only if the feature has a radius. */
export interface PointGeometry {
  type: 'point';
  at?: LatLon | FaultyGeometry;
}

/** One geometry of a feature, not yet checked. A ring may still repeat its first vertex. */
export type Geometry = Polygon | Line | PointGeometry | FaultyGeometry;

/** The area in m², or a line's length in metres, that a file states and its corners must give. */
export interface StatedSize {
  size: number;
  tolerance: number;
  /** As the file has it. */
  text: string;
}

export interface SourceFeature {
  place: FilePlace;
  properties: Properties;
  geometries: Geometry[];
  /** Of the numbers among its properties. A point, unless a table says otherwise. */
  decimalMark?: DecimalMark;
  statedSize?: StatedSize;
  /** Why its geometry may be wrong, although it could be read. */
  doubt?: FaultyGeometry;
  between?: [string, string];
  hint?: Hint;
}

/** Yields features one at a time, and between them the fraction of the text read so far. */
export type FeatureReader = Generator<SourceFeature | number, void>;
