import { measureShape, shapeCentre, shapeFileProperties } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';

const camelCase = (key: string): string => key.replace(/_(.)/g, (_, letter: string) => letter.toUpperCase());

/** A shape's figures, and the numbers that define it: `inner_radius_m` is printed as `innerRadiusM`. */
export function describeShape(shape: Shape): object {
  const numbers = Object.entries(shapeFileProperties(shape))
    .filter(([key]) => !key.startsWith('centre_'))
    .map(([key, value]) => [camelCase(key), value]);
  return {
    geometryType: shape.type,
    ...measureShape(shape),
    centre: shapeCentre(shape),
    ...Object.fromEntries(numbers),
  };
}
