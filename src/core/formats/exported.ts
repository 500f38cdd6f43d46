import { isAnticlockwise } from '../geometry/ring';
import { isAreaType, measureShape, shapeFileProperties, shapePaths } from '../shapes';
import type { LatLon } from '../geometry/types';
import type { Shape } from '../shapes/types';
import { linkProperties } from './parts';
import type { FileField } from './types';

const COORDINATE_SCALE = 1e9;

/** Nine decimals, a tenth of a millimetre, with no exponent and no trailing zeros. */
export function formatDegrees(degrees: number): string {
  const rounded = Math.round(degrees * COORDINATE_SCALE) / COORDINATE_SCALE;
  return rounded !== 0 && Math.abs(rounded) < 1e-6 ? rounded.toFixed(9) : String(rounded);
}

/** As `shapePaths`, with rings closed and wound as RFC 7946 and KML ask: the outer anticlockwise, holes clockwise. */
export function closedPaths(shape: Shape): LatLon[][] {
  if (!isAreaType(shape.type)) return shapePaths(shape);
  return shapePaths(shape).map((ring, index) => {
    const closed = [...ring, ring[0]];
    return isAnticlockwise(ring) === (index === 0) ? closed : closed.reverse();
  });
}

/** What every format says of a field besides its name and outline. A property that does not apply is undefined. */
export function exportedProperties(field: FileField): Record<string, string | number | undefined> {
  const { notes, shape, marginM2, within, countedM2, parentId } = field;
  const { areaM2, perimeterM, lengthM = 0 } = measureShape(shape);
  const round = (value: number): number => Number(value.toFixed(4));
  const figures = isAreaType(shape.type)
    ? {
        area_m2: round(areaM2),
        counted_m2: round(countedM2 ?? (parentId ? 0 : areaM2)),
        perimeter_m: round(perimeterM),
        margin_m2: marginM2 ? round(marginM2) : undefined,
      }
    : { length_m: round(lengthM) };
  return {
    notes,
    type: shape.type,
    ...figures,
    ...shapeFileProperties(shape),
    within: within ?? undefined,
    ...linkProperties(field),
  };
}
