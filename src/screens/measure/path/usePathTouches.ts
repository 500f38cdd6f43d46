import { useCallback, useEffect, useRef } from 'react';
import { useWindowShield } from '@/components/kit/TapShield';
import { useMapTap, type MapController } from '@/components/map/controller';
import { NEAR_PIXELS } from '@/components/map/snap';
import type { LatLon } from '@/core/geometry/types';
import { holeAt } from '@/core/modes/path/holes';
import { canClose, type PathState } from '@/core/modes/path/state';
import type { HandleLayout, PlacedHandle } from '@/core/projection/handleLayout';
import { isOnLabel, type SideLabel } from '@/core/projection/sideLabels';
import { metresPerPixel, pixelGap, toPixel } from '@/core/projection/viewport';
import type { SendPathEvent } from './scene';

interface Touches {
  map: MapController;
  state: PathState;
  send: SendPathEvent;
  layout: HandleLayout;
  labels: readonly SideLabel[];
  tappable: boolean;
  snap(at: LatLon): LatLon;
  onClose?(): void;
}

function tapGround({ map, state, send, labels, tappable, snap }: Touches, at: LatLon): void {
  if (isOnLabel(labels, toPixel(map.view(), at))) return;
  const slopM = NEAR_PIXELS * metresPerPixel(map.view().zoom, at.lat);
  const hole = holeAt(state.history.present.holes, at, slopM);
  if (hole !== null) send({ type: 'chooseHole', index: hole });
  else if (tappable) send({ type: 'tap', at: snap(at), slopM });
  else send({ type: 'select', index: null });
}

function pressCorner({ state, send, onClose }: Touches, index: number): void {
  if (index === 0 && onClose && canClose(state)) {
    send({ type: 'close' });
    onClose();
  } else send({ type: 'select', index: index === state.selected ? null : index });
}

/** A handle takes touches well beyond its knob. While a path is being tapped, such a touch means its next corner. */
function pressHandle(touches: Touches, handle: PlacedHandle, isMiddle: boolean, touched: LatLon): void {
  const { map, state, send, layout, tappable } = touches;
  const { isComplete, track } = state.history.present;
  const finger = toPixel(map.view(), touched);
  const gapTo = ({ pixel }: PlacedHandle): number => pixelGap(pixel, finger);
  const nearest = layout.corners.reduce((best, corner) => (gapTo(corner) < gapTo(best) ? corner : best), handle);

  const isGrowing = tappable && !isComplete;
  const isCorner = !isMiddle || nearest !== handle;
  const isOnKnob = gapTo(nearest) <= NEAR_PIXELS;
  // A corner made on the closing side is the next one anyway, and belongs at the finger.
  const isNext = !isCorner && handle.index === track.count;
  if (isGrowing && (!isOnKnob || isNext)) tapGround(touches, touched);
  else if (isCorner) pressCorner(touches, nearest.index);
  else if (tappable && !isOnKnob) tapGround(touches, touched);
  else send({ type: 'drop', index: handle.index, to: handle.at, isNew: true });
}

/** Acts on the map's taps. Returns the handler for a press of a handle, which keeps its identity between renders. */
export function usePathTouches(given: Touches): (handle: PlacedHandle, isMiddle: boolean, touched: LatLon) => void {
  const shieldWindow = useWindowShield();
  function close(): void {
    shieldWindow();
    given.onClose?.();
  }
  const touches = { ...given, onClose: given.onClose && close };
  const latest = useRef(touches);
  useEffect(() => {
    latest.current = touches;
  });
  useMapTap(touches.map, (at) => tapGround(touches, at));
  return useCallback((handle, isMiddle, touched) => pressHandle(latest.current, handle, isMiddle, touched), []);
}
