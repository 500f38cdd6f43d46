import type { LatLon } from '../geometry/types';
import type { Measurements, Shape } from '../shapes/types';

export type FieldSource = 'walk' | 'tap' | 'import';

/** What a finished measurement gives. */
export interface Measured {
  shape: Shape;
  source: FieldSource;
  /** How far a walked area may be from the truth, 95 times in 100. */
  marginM2?: number | null;
}

/** What is needed to store a field. Its measurements are worked out from its shape. */
export interface NewField extends Measured {
  name: string;
  notes: string;
  groupId?: string | null;
  parentId?: string | null;
}

export interface Field extends Required<NewField>, Measurements {
  id: string;
  createdAt: string;
  updatedAt: string;
  /** The id and the name of the larger area that it lies in. A part lies in none. */
  withinId: string | null;
  within: string | null;
  /** What it adds to a total in which land counts once: nothing for a part, or for an area that is wholly in another. */
  countedM2: number;
}

/** What sizes a circle, a part circle or a ring. Any other shape has none of these. */
export interface RoundSize {
  radiusM: number | null;
  innerRadiusM: number | null;
  sweepDeg: number | null;
}

/** What a list shows of a field: all but its shape and notes, which may be large. */
export interface FieldSummary extends RoundSize {
  id: string;
  name: string;
  groupId: string | null;
  parentName: string | null;
  /** The name of the area that it lies in. */
  within: string | null;
  geometryType: Shape['type'];
  areaM2: number;
  lengthM: number | null;
  /** An SVG path, from `thumbnailPath`. */
  thumbnail: string;
  createdAt: string;
}

export const FIELD_ORDERS = ['name', 'date', 'area'] as const;
export type FieldOrder = (typeof FIELD_ORDERS)[number];

export interface Group {
  id: string;
  name: string;
  colour: string;
}

/** New groups take these in turn. */
export const GROUP_COLOURS = ['#16A34A', '#3B82F6', '#D97706', '#A855F7', '#0D9488', '#EC4899'] as const;

/** A picture from the camera or gallery that is not stored yet. */
export interface NewPhoto {
  uri: string;
  lat?: number | null;
  lon?: number | null;
  accuracyM?: number | null;
  address?: string | null;
  takenAt?: string;
  stamped?: boolean;
}

export interface Photo extends Required<Omit<NewPhoto, 'uri'>> {
  id: string;
  fieldId: string | null;
  /** Relative to the photo folder, whose own path changes when iOS updates the app. */
  fileUri: string;
}

export interface NewPoint extends LatLon {
  fieldId: string | null;
  name: string;
  altitudeM?: number | null;
}

/** A point of interest. */
export interface Point extends Required<NewPoint> {
  id: string;
  createdAt: string;
}

export const ACTIVITY_TYPES = ['sowing', 'irrigation', 'spraying', 'harvest', 'cost', 'other'] as const;
export type ActivityType = (typeof ACTIVITY_TYPES)[number];

export interface Activity {
  id: string;
  fieldId: string;
  type: ActivityType;
  /** The local calendar day, as YYYY-MM-DD. */
  date: string;
  description: string;
  /** Whole hundredths of the user's currency, so that sums are exact. */
  amountPaise: number | null;
  quantity: number | null;
  quantityUnit: string | null;
}

/** A record to store: without an id it is a new one. */
export type Unsaved<Record> = Omit<Record, 'id'> & { id?: string };
