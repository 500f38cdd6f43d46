import type { Measurements } from '../shapes/types';

type Sized = Pick<Measurements, 'areaM2'>;

/** Each part is measured on a projection of its own, so a sum within this share of the whole adds up. */
const PROJECTION_ERROR = 1e-4;

/** By how much the parts that a field ends up in exceed it: negative if they fall short, and 0 if they add up. */
export function partsExcessM2(whole: Sized, finalParts: readonly Sized[]): number {
  const excessM2 = finalParts.reduce((sum, { areaM2 }) => sum + areaM2, -whole.areaM2);
  return finalParts.length && Math.abs(excessM2) > PROJECTION_ERROR * whole.areaM2 ? excessM2 : 0;
}
