import { shapeFileProperties } from '../shapes';
import type { Shape } from '../shapes/types';
import type { RoundSize } from './types';

export function roundSizeOf(shape: Shape): RoundSize {
  const { radius_m = null, inner_radius_m = null, sweep_deg = null } = shapeFileProperties(shape);
  return { radiusM: radius_m, innerRadiusM: inner_radius_m, sweepDeg: sweep_deg };
}
