import { useCallback, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet } from '@/components/kit/ConfirmSheet';
import { RANK, useButtonRects, useMapActions, type MapAction } from '@/components/map/actions';
import { useRestedView, type MapController } from '@/components/map/controller';
import { useSideLengths } from '@/components/map/useSideLengths';
import { NEAR_PIXELS, snappedToBoundary } from '@/components/map/snap';
import type { LatLon } from '@/core/geometry/types';
import { canUndoPath, shownSketch } from '@/core/modes/path/reading';
import type { PathState } from '@/core/modes/path/state';
import { handleRect, layOutHandles, type HandleLayout } from '@/core/projection/handleLayout';
import { HANDLE_SIZE, type Rect } from '@/core/projection/rects';
import { toPixel, type Viewport } from '@/core/projection/viewport';
import type { Shape } from '@/core/shapes/types';
import { HistoryButtons } from '../HistoryButtons';
import { PathHandles } from './PathHandles';
import type { SendPathEvent } from './scene';
import { usePathTouches } from './usePathTouches';

export interface PathToolsProps {
  map: MapController;
  state: PathState;
  send: SendPathEvent;
  /** Off, a tap on the map adds no point. */
  tappable?: boolean;
  /** No point can be moved, as while a walk is being recorded. */
  locked?: boolean;
  /** Clear asks first, as for a walk: that takes long to repeat, and Undo does not outlive the app. */
  asksToClear?: boolean;
  /** For a path whose edits are steps in another history. */
  canRedo?: boolean;
  /** With this, a tap on the first corner closes the boundary, and then this is called. */
  onClose?(): void;
}

export type PathOffer = Pick<MapAction, 'testID' | 'icon' | 'label' | 'onPress'>;

interface Props extends PathToolsProps {
  /** The worded button while no point is chosen. */
  offer?: PathOffer;
  /** Where the caller shows things that no side length may lie on. Memoise it. */
  keepClear?: readonly Rect[];
  /** The field that the path splits. The path then snaps to its boundary, and shows no lengths. */
  cuts?: Shape;
}

const NO_HANDLES: HandleLayout = { corners: [], middles: [] };

function handleRects({ corners, middles }: HandleLayout, dragged: PathState['dragged'], view: Viewport | null): Rect[] {
  if (!dragged || !view) return [...corners, ...middles].map(handleRect);
  const still = corners.filter(({ index }) => dragged.isNew || index !== dragged.index);
  // The handle stays under the finger, while its point may have snapped a little aside.
  const held = { pixel: toPixel(view, dragged.to), reach: HANDLE_SIZE + 2 * NEAR_PIXELS };
  return [...still, held].map(handleRect);
}

/** The means to change a path on the map: taps, handles, Delete, Undo, Redo and Clear. */
export function PathTools({
  map,
  state,
  send,
  tappable = true,
  locked,
  offer,
  keepClear,
  cuts,
  canRedo = state.history.future.length > 0,
  ...props
}: Props): ReactNode {
  const { t } = useTranslation();
  const { history, selected, dragged } = state;
  const { track, isComplete } = history.present;
  const isRing = state.type === 'polygon';
  const [clearing, setClearing] = useState(false);
  const view = useRestedView(map);
  const buttons = useButtonRects(map);

  const layout = useMemo(
    () => (view && !locked ? layOutHandles(track, isRing, view, buttons) : NO_HANDLES),
    [track, isRing, view, buttons, locked],
  );
  const handles = useMemo(
    () => handleRects(layout, dragged, view).concat(keepClear ?? []),
    [layout, dragged, view, keepClear],
  );
  const labels = useSideLengths({
    map,
    track: locked || cuts ? null : shownSketch(state).track,
    closed: isRing,
    isGrowing: tappable && !isComplete,
    handles,
  });
  const snap = useCallback((at: LatLon) => snappedToBoundary(map, at, cuts), [map, cuts]);
  const pressHandle = usePathTouches({ map, state, send, layout, labels, tappable, snap, onClose: props.onClose });

  const deletion = (index: number): PathOffer => ({
    testID: 'delete-point',
    icon: 'times',
    label: t('path.deletePoint', { n: index + 1 }),
    onPress: () => send({ type: 'delete' }),
  });
  const worded = selected === null ? offer : deletion(selected);
  useMapActions(map, 'path', worded ? [{ ...worded, worded: true, corner: 'bottomRight', rank: RANK.mode }] : []);

  return (
    <>
      <PathHandles map={map} layout={layout} selected={selected} send={send} snap={snap} onPress={pressHandle} />
      <HistoryButtons
        map={map}
        can={{ undo: canUndoPath(state), redo: canRedo, clear: track.count > 0 }}
        onAction={(type) => (type === 'clear' && props.asksToClear ? setClearing(true) : send({ type }))}
      />
      <ConfirmSheet
        visible={clearing}
        title={t('walk.clearTitle')}
        confirmLabel={t('draft.clear')}
        onConfirm={() => {
          setClearing(false);
          send({ type: 'clear' });
        }}
        onClose={() => setClearing(false)}
      />
    </>
  );
}
