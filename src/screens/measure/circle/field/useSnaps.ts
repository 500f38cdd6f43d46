import { useMemo } from 'react';
import { useMapState, type MapController } from '@/components/map/controller';
import type { LatLon } from '@/core/geometry/types';
import { clingRadiiM, otherCircles } from '@/core/modes/circle/inField';
import type { Snaps } from '@/core/modes/circle/snap';
import { shapeCentre, shapeCorners } from '@/core/shapes';
import type { Circle, Shape } from '@/core/shapes/types';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { useFigures } from '@/hooks/ui/useFigures';
import type { Planning } from './usePlanning';
import { useSavedPoints } from './useSavedPoints';

/** A boundary with more corners than this is a curve or a track, whose vertices mark nothing on the ground. */
const MOST_CORNERS = 100;

function landmarksOf(shape: Shape): LatLon[] {
  const [centre, corners] = [shapeCentre(shape), shapeCorners(shape)];
  return [...(centre ? [centre] : []), ...(corners.length <= MOST_CORNERS ? corners : [])];
}

/** What the circle clings to, of all that the map shows. The saved points among that are drawn from here. */
export function useSnaps(map: MapController, circle: Circle | null, planning: Planning | undefined): Snaps {
  const neighbours = useMapState(map, (state) => state.neighbours);
  const points = useSavedPoints(map);
  const unitM = DISTANCE_UNIT_M[useFigures().distanceUnit];
  const field = planning?.field.shape;

  const centres = useMemo(
    () => [...points, ...neighbours.flatMap(({ shape }) => landmarksOf(shape))],
    [points, neighbours],
  );
  const radiiM = useMemo(
    () => (circle ? clingRadiiM(circle, field, otherCircles(field, neighbours), unitM) : []),
    [circle, field, neighbours, unitM],
  );
  return useMemo(() => ({ centres, radiiM }), [centres, radiiM]);
}
