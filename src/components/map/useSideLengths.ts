import { useMemo } from 'react';
import type { Rect } from '@/core/projection/rects';
import { sideLabels, type SideLabel } from '@/core/projection/sideLabels';
import type { Track } from '@/core/track/track';
import { useFigures } from '@/hooks/ui/useFigures';
import { useMapLayer, useRestedView, useWorkRects, type MapController } from './controller';
import type { Drawing } from './drawings';
import { useLabelSize } from './GroundLabel';
import { useCoveredRects } from './MapMessage';

interface Props {
  map: MapController;
  /** Null for no labels. */
  track: Track | null;
  closed: boolean;
  /** The next tap adds a corner at the path's end. */
  isGrowing?: boolean;
  /** Where the path's handles are, if it has any. Memoise it. */
  handles?: readonly Rect[];
}

/** Labels each side of a path with its length, clear of the other labels, the handles and the buttons. */
export function useSideLengths({ map, track, closed, isGrowing, handles }: Props): SideLabel[] {
  const view = useRestedView(map);
  const covered = useCoveredRects(map);
  const sizeOf = useLabelSize();
  const write = useFigures().distance;

  const labels = useMemo(() => {
    if (!track || !view) return [];
    const taken = [...covered, ...(handles ?? [])];
    return sideLabels(track, view, { isRing: closed, isGrowing, hasHandles: !!handles, taken, write, sizeOf });
  }, [track, closed, isGrowing, view, covered, handles, write, sizeOf]);
  const drawings = useMemo(
    () =>
      labels.map(({ index, at, text }): Drawing => ({
        id: `${index}`,
        depth: 'over',
        at,
        label: text,
        testID: 'side-length',
      })),
    [labels],
  );
  useMapLayer(map, 'sideLengths', drawings);

  useWorkRects(
    map,
    useMemo(() => labels.map(({ rect }) => rect), [labels]),
  );
  return labels;
}
