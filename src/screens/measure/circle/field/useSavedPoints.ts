import { useMemo } from 'react';
import { useMapLayer, useRestedView, useWorkRects, type MapController } from '@/components/map/controller';
import { DOT_SIZE, LABEL_DROP } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { useLabelSize } from '@/components/map/GroundLabel';
import { distanceM } from '@/core/geometry/sphere';
import { placeLabels, rectAround, type Rect } from '@/core/projection/rects';
import { toPixel, visibleBox, type Size, type Viewport } from '@/core/projection/viewport';
import type { Point } from '@/core/records/types';
import { usePointsIn } from '@/hooks/data/useFieldsInBox';

/** From farther out, a phone's map shows over 12 km, and no single field. */
const LEAST_ZOOM = 12;
/** More dots than this would hide the land. */
const MOST_DRAWN = 40;

/** Each point's dot, with its name under it where that covers no other dot or name, and the room that they take. */
function layOut(
  points: Point[],
  view: Viewport,
  sizeOf: (text: string) => Size,
): { drawings: Drawing[]; rects: Rect[] } {
  const pixels = points.map((point) => toPixel(view, point));
  const dots = pixels.map((pixel) => rectAround(pixel, { width: DOT_SIZE, height: DOT_SIZE }));
  const labels = points.map(({ name }, i) => {
    const size = sizeOf(name);
    return { size, spots: [{ x: pixels[i].x, y: pixels[i].y + LABEL_DROP + size.height / 2 }] };
  });
  const spots = placeLabels(view, dots, labels);
  return {
    drawings: points.map(({ id, name, lat, lon }, i) => {
      return { id, ink: 'second', at: { lat, lon }, label: spots[i] ? name : undefined, testID: 'saved-point' };
    }),
    rects: [...dots, ...spots.flatMap((spot, i) => (spot ? rectAround(spot, labels[i].size) : []))],
  };
}

/** Draws the saved points nearest to the map's middle, and gives them. */
export function useSavedPoints(map: MapController): Point[] {
  const view = useRestedView(map);
  const labelSize = useLabelSize();
  const inView = usePointsIn(view && view.zoom >= LEAST_ZOOM ? visibleBox(view) : null);
  const points = useMemo(() => {
    if (!view || inView.length <= MOST_DRAWN) return inView;
    return [...inView].sort((a, b) => distanceM(view.centre, a) - distanceM(view.centre, b)).slice(0, MOST_DRAWN);
  }, [inView, view]);
  const { drawings, rects } = useMemo(
    () => (view ? layOut(points, view, labelSize) : { drawings: [], rects: [] }),
    [points, view, labelSize],
  );
  useMapLayer(map, 'points', drawings);
  useWorkRects(map, rects, 'points');
  return points;
}
