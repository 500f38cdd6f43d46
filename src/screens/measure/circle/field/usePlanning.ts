import { useMemo, useState } from 'react';
import { withoutFamily } from '@/components/map/neighbours';
import { boxAround } from '@/core/geometry/box';
import { fieldAround, otherCircles } from '@/core/modes/circle/inField';
import { insidePoint, shapeOutline } from '@/core/shapes';
import type { Circle, Polygon } from '@/core/shapes/types';
import { useFieldsMeeting, type FieldShape } from '@/hooks/data/useFieldsInBox';

type Boundary = FieldShape & { shape: Polygon };

/** The saved field that a circle is planned in. */
export interface Planning {
  field: Boundary;
  /** The saved circles to keep off, once they have been read. */
  others?: Circle[];
}

/** A saved circle that is being edited does not lie in its own parts. */
function useFieldAround(circle: Circle | null, preferredId: string | null, editedId?: string): Boundary | undefined {
  const { data } = useFieldsMeeting(circle && boxAround([circle.centre, insidePoint(circle)]));
  // The fields at the last centre stand until those at the new one are read, so that a move within a field shows no gap.
  const [nearby, setNearby] = useState<FieldShape[]>([]);
  if (data && data !== nearby) setNearby(data);
  return useMemo(
    () => (circle ? fieldAround(circle, withoutFamily(nearby, editedId), preferredId) : undefined),
    [circle, nearby, preferredId, editedId],
  );
}

export function usePlanning(
  circle: Circle | null,
  preferredId: string | null,
  editedId?: string,
): Planning | undefined {
  const field = useFieldAround(circle, preferredId, editedId);
  const saved = useFieldsMeeting(useMemo(() => (field ? boxAround(shapeOutline(field.shape)) : null), [field])).data;
  return useMemo(
    () => field && { field, others: saved && otherCircles(field.shape, saved, editedId) },
    [field, saved, editedId],
  );
}
