import type { FieldPlan } from '@/core/records/plan';
import type { Field, Point } from '@/core/records/types';

export type PdfPart = Pick<Field, 'name' | 'shape'>;
export type PdfPoint = Pick<Point, 'name' | 'lat' | 'lon'>;

/** All that is printed of one field. */
export interface PdfField extends Pick<Field, 'name' | 'notes' | 'shape'> {
  marginM2?: number | null;
  /** The name of the area that it lies in. */
  within?: string | null;
  /** The name of the field that it is a part of. */
  parentName?: string | null;
  /** The pieces that it is divided into. */
  parts?: readonly PdfPart[];
  plan?: FieldPlan;
  points?: readonly PdfPoint[];
  /** The map as a base64 JPEG. */
  snapshot?: string | null;
}

/** More circles than this need the page's whole width, and their centres and tapes would hide them. */
const FEW_CIRCLES = 12;

export function isCrowded({ plan }: PdfField): boolean {
  return (plan?.circles.length ?? 0) > FEW_CIRCLES;
}

/** A to Z, then AA. Numbers are taken by the corners and the circles. */
export function partLetter(index: number): string {
  return (index >= 26 ? partLetter(Math.floor(index / 26) - 1) : '') + String.fromCharCode(65 + (index % 26));
}
