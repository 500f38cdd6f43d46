import { useIsFocused } from '@react-navigation/native';
import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useRef } from 'react';
import type { Box } from '@/core/geometry/box';
import type { Point } from '@/core/records/types';
import type { Shape } from '@/core/shapes/types';
import { getFieldsMeeting, getFieldsToDraw, type FieldShape } from '@/db/bounds';
import { withDb } from '@/db/connection';
import { getField } from '@/db/fields';
import { getPointsIn } from '@/db/points';

export type { FieldShape };

/** Null for a field that has been deleted. */
export async function readFieldShape(id: string): Promise<Shape | null> {
  return (await withDb((db) => getField(db, id)))?.shape ?? null;
}

/** Every saved field and part whose bounds meet the box, however small or many, oldest first. */
export function readFieldsMeeting(box: Box): Promise<FieldShape[]> {
  return withDb((db) => getFieldsMeeting(db, box));
}

// A box seldom comes twice, so nothing is kept for one that has been left.

/** A null box meets no field. */
export function useFieldsMeeting(box: Box | null): UseQueryResult<FieldShape[]> {
  return useQuery({
    queryKey: ['db', 'fieldsMeeting', box],
    queryFn: () => (box ? readFieldsMeeting(box) : []),
    // The shapes can be megabytes, and every write would have them read again ahead of the screen in view.
    enabled: useIsFocused(),
    gcTime: 0,
  });
}

const NO_POINTS: Point[] = [];

/** The saved points in the box, whichever field they belong to. The last ones stand while the next are read. */
export function usePointsIn(box: Box | null): Point[] {
  const { data } = useQuery({
    queryKey: ['db', 'pointsIn', box],
    queryFn: () => (box ? withDb((db) => getPointsIn(db, box)) : NO_POINTS),
    enabled: useIsFocused(),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  return data ?? NO_POINTS;
}

const NONE: FieldShape[] = [];

/** The saved fields to draw on a map of the box. The last ones stand while the next are read. */
export function useFieldsToDraw(box: Box | null, leastDegrees: number): FieldShape[] {
  const known = useRef(NONE);
  const { data } = useQuery({
    queryKey: ['db', 'fieldsToDraw', box, leastDegrees],
    queryFn: async () => {
      known.current = box ? await withDb((db) => getFieldsToDraw(db, box, leastDegrees, known.current)) : NONE;
      return known.current;
    },
    placeholderData: keepPreviousData,
    // It would copy a field that has changed its place in the list, and the map would draw that one again.
    structuralSharing: false,
    gcTime: 0,
  });
  return data ?? NONE;
}
