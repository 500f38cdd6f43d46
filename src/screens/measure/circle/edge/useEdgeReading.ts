import { readEdge, type EdgeReading } from '@/core/modes/circle/edge';
import type { RimPoint } from '@/core/modes/circle/state';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { useFigures } from '@/hooks/ui/useFigures';
import type { CircleDraft } from '../actions';
import { useCircle } from '../liveCircle';

const readings = new WeakMap<RimPoint[], { unitM: number; reading: EdgeReading }>();

/** What the rim's points come to so far. The overlay and the panel share one reading. */
export function useEdgeReading(draft: CircleDraft, rim: RimPoint[]): EdgeReading {
  const unitM = DISTANCE_UNIT_M[useFigures().distanceUnit];
  const before = useCircle(draft);
  let known = readings.get(rim);
  if (known?.unitM !== unitM) readings.set(rim, (known = { unitM, reading: readEdge(rim, before, unitM) }));
  return known.reading;
}
