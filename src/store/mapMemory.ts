import * as v from 'valibot';
import { PointSchema } from '@/core/shapes/extent';
import { createStored } from './createStored';

export const MAP_TYPES = ['hybrid', 'satellite', 'terrain', 'standard', 'grid'] as const;
export type MapType = (typeof MAP_TYPES)[number];

/** Where the Measure tab's map was left, and what every map shows. */
export const useMapMemory = createStored(
  'map',
  v.object({
    camera: v.fallback(v.nullable(v.object({ centre: PointSchema, zoom: v.number() })), null),
    mapType: v.fallback(v.picklist(MAP_TYPES), 'hybrid'),
  }),
);
