import { useMemo } from 'react';
import { useMapLayer, useMapState, useRestedView, type MapController } from '@/components/map/controller';
import type { Drawing } from '@/components/map/drawings';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { clingRadiiM, otherCircles } from '@/core/modes/circle/inField';
import type { Snaps } from '@/core/modes/circle/snap';
import { visibleBox, type Viewport } from '@/core/projection/viewport';
import type { Point } from '@/core/records/types';
import { shapeCentre, shapeCorners } from '@/core/shapes';
import type { Circle, Shape } from '@/core/shapes/types';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { usePointsIn } from '@/hooks/data/useFieldsInBox';
import { useFigures } from '@/hooks/ui/useFigures';
import type { Planning } from './usePlanning';

/** From farther out, a phone's map shows over 12 km, and no single field. */
const LEAST_ZOOM = 12;
/** More dots or names than these would hide the land. */
const MOST_POINTS = { drawn: 40, named: 12 };
/** A boundary with more corners than this is a curve or a track, whose vertices mark nothing on the ground. */
const MOST_CORNERS = 100;

/** Draws the saved points nearest to the map's middle, and gives them. */
function useSavedPoints(map: MapController, view: Viewport | null): Point[] {
  const inView = usePointsIn(view && view.zoom >= LEAST_ZOOM ? visibleBox(view) : null);
  const middle = view?.centre;
  const points = useMemo(() => {
    if (!middle || inView.length <= MOST_POINTS.drawn) return inView;
    return [...inView].sort((a, b) => distanceM(middle, a) - distanceM(middle, b)).slice(0, MOST_POINTS.drawn);
  }, [inView, middle]);
  const drawings = useMemo(
    () =>
      points.map(({ id, name, lat, lon }): Drawing => {
        const label = points.length <= MOST_POINTS.named ? name : undefined;
        return { id, depth: 'under', ink: 'second', at: { lat, lon }, label, testID: 'saved-point' };
      }),
    [points],
  );
  useMapLayer(map, 'points', drawings);
  return points;
}

function landmarksOf(shape: Shape): LatLon[] {
  const [centre, corners] = [shapeCentre(shape), shapeCorners(shape)];
  return [...(centre ? [centre] : []), ...(corners.length <= MOST_CORNERS ? corners : [])];
}

/** What the circle clings to, of all that the map shows. The saved points among that are drawn from here. */
export function useSnaps(map: MapController, circle: Circle | null, planning: Planning | undefined): Snaps {
  const view = useRestedView(map);
  const neighbours = useMapState(map, (state) => state.neighbours);
  const points = useSavedPoints(map, view);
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
