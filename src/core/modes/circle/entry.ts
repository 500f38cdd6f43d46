import { failure, type Result } from '@/core/result';
import { checkShape } from '@/core/shapes';
import { FULL_TURN, measureCircle, sweepOf, withInnerRadius } from '@/core/shapes/circle';
import type { Circle, ShapeFault } from '@/core/shapes/types';
import { parseNumber, parsePositive, type DecimalMark, type NumberFault } from '@/core/units/parseNumber';
import { splitUnit, type TypedUnits } from './typedUnits';

/** What can be typed of a circle. A part circle's `circumference` is its whole perimeter. */
export type Quantity = 'radius' | 'innerRadius' | 'diameter' | 'circumference' | 'area' | 'sweep' | 'start';
export type EntryFault = NumberFault | ShapeFault | 'unknownUnit' | 'badBearing' | 'withinInnerRadius';

export const isAngle = (quantity: Quantity): boolean => quantity === 'sweep' || quantity === 'start';

/** Whether typing it chooses the radius. */
export const isSize = (quantity: Quantity): boolean => !isAngle(quantity) && quantity !== 'innerRadius';

/** In metres, square metres or degrees. */
export function quantityOf(circle: Circle, quantity: Quantity): number {
  switch (quantity) {
    case 'radius':
      return circle.radiusM;
    case 'innerRadius':
      return circle.innerRadiusM ?? 0;
    case 'diameter':
      return 2 * circle.radiusM;
    case 'circumference':
      return measureCircle(circle).perimeterM;
    case 'area':
      return measureCircle(circle).areaM2;
    case 'sweep':
      return sweepOf(circle);
    case 'start':
      return circle.sector?.startDeg ?? 0;
  }
}

/** Each size is linear in the radius, and the area in its square. A ring's inner rim adds only a constant term. */
function radiusFor(circle: Circle, size: Quantity, value: number): number {
  const constant = quantityOf({ ...circle, radiusM: 0 }, size);
  const slope = quantityOf({ ...withInnerRadius(circle, 0), radiusM: 1 }, size);
  const solved = (value - constant) / slope;
  return size === 'area' ? Math.sqrt(solved) : solved;
}

/** The circle with one quantity changed. A size changes the radius, unrounded, and keeps the sweep and the inner radius. */
function withQuantity(circle: Circle, quantity: Quantity, value: number): Result<Circle, EntryFault> {
  const sector = circle.sector ?? { startDeg: 0, sweepDeg: FULL_TURN };
  if (quantity === 'sweep') return checkShape({ ...circle, sector: { ...sector, sweepDeg: value } });
  if (quantity === 'start') {
    if (value < 0 || value > FULL_TURN) return failure('badBearing');
    return checkShape({ ...circle, sector: { ...sector, startDeg: value } });
  }
  if (quantity === 'innerRadius') return checkShape(withInnerRadius(circle, value));
  const radiusM = radiusFor(circle, quantity, value);
  if (circle.innerRadiusM && radiusM <= circle.innerRadiusM) return failure('withinInnerRadius');
  return checkShape({ ...circle, radiusM });
}

export interface EntryBox {
  quantity: Quantity;
  units: TypedUnits;
  decimalMark: DecimalMark;
}

/** The circle after `typed` is entered in a box. A unit that follows the number outranks the box's own. */
export function readEntry(circle: Circle, typed: string, box: EntryBox): Result<Circle, EntryFault> {
  const isInner = box.quantity === 'innerRadius';
  // An inner radius is optional: none, like 0, fills the ring in.
  const split = splitUnit(isInner && typed.trim() === '' ? '0' : typed, box.units);
  if (!split) return failure('unknownUnit');
  const parsed = (isInner || box.quantity === 'start' ? parseNumber : parsePositive)(split.number, box.decimalMark);
  return parsed.ok ? withQuantity(circle, box.quantity, parsed.value * split.unitSize) : parsed;
}

/** Whether more keys could make it right, as with the 0 of 0.5 or the f of ft, so that it is too early to complain. */
export function isUnfinished(circle: Circle, typed: string, box: EntryBox): boolean {
  if (typed.trim() === '') return false;
  const unitEndings = (): string[] =>
    [...box.units.named.keys()].flatMap((name) => [...name].map((_, cut) => name.slice(cut)));
  const endings = splitUnit(typed, box.units) ? ['0', '5', '00', '000'] : unitEndings();
  return endings.some((more) => readEntry(circle, typed + more, box).ok);
}

/** Whether one key at the end turns `before` into `after`, so that `before` was only on the way to it. */
export function isOneKeystroke(before: string, after: string): boolean {
  return after.slice(0, -1) === before || before.slice(0, -1) === after;
}
