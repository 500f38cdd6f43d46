import { memo, useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useStillView, type MapController } from '@/components/map/controller';
import { PointHandle } from '@/components/map/PointHandle';
import type { LatLon } from '@/core/geometry/types';
import type { PathEvent, PointMove } from '@/core/modes/path/state';
import type { HandleLayout, PlacedHandle } from '@/core/projection/handleLayout';
import type { SendPathEvent } from './scene';

interface Props {
  map: MapController;
  /** Of the path as it was before any drag, so that the moves of a drag render no handle again. */
  layout: HandleLayout;
  selected: number | null;
  send: SendPathEvent;
  snap(at: LatLon): LatLon;
  /** `touched` is the ground under the finger. */
  onPress(handle: PlacedHandle, isMiddle: boolean, touched: LatLon): void;
}

/** A handle on each corner, and one in the middle of each side that makes a new corner. */
export const PathHandles = memo(function PathHandles(props: Props): ReactNode {
  const { map, layout, selected, send, snap, onPress } = props;
  const { t } = useTranslation();
  const view = useStillView(map);
  const waiting = useRef<PointMove>(null);
  const [dragging, setDragging] = useState<PlacedHandle | null>(null);
  if (!view) return null;

  /** Sends at most one move a frame, however fast the touches come. */
  function drag(move: PointMove): void {
    if (!waiting.current) {
      requestAnimationFrame(() => {
        if (waiting.current) send({ type: 'drag', ...waiting.current });
        waiting.current = null;
      });
    }
    waiting.current = move;
  }
  function endDrag(event: PathEvent): void {
    waiting.current = null;
    setDragging(null);
    send(event);
  }

  function draw(handle: PlacedHandle, isNew: boolean): ReactNode {
    const { index, at, reach } = handle;
    const isSelected = !isNew && index === selected;
    const testID = isNew ? `add-vertex-${index}` : `vertex-${index}`;
    return (
      view && (
        <PointHandle
          key={testID}
          map={map}
          view={view}
          at={at}
          reach={reach}
          label={isNew ? t('path.addPoint', { n: index }) : t('path.point', { n: index + 1 })}
          small={!isSelected}
          selected={isSelected}
          hollow={isNew}
          icon={isNew ? 'plus' : undefined}
          snap={snap}
          onDrag={(to) => {
            setDragging(handle);
            drag({ index, to, isNew });
          }}
          onDragEnd={(to) => endDrag({ type: 'drop', index, to, isNew })}
          onCancel={() => endDrag({ type: 'cancelDrag' })}
          onPress={(touched) => onPress(handle, isNew, touched)}
          testID={testID}
        />
      )
    );
  }

  // The other middles would be left behind by the sides that a drag moves.
  const isDragging = dragging && [...layout.corners, ...layout.middles].includes(dragging);
  const middles = isDragging ? layout.middles.filter((middle) => middle === dragging) : layout.middles;
  return (
    <>
      {middles.map((middle) => draw(middle, true))}
      {layout.corners.map((corner) => draw(corner, false))}
    </>
  );
});
