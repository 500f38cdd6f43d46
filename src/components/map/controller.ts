import { useCallback, useEffect, useRef, useState } from 'react';
import { useStore, createStore, type StoreApi } from 'zustand';
import { samePoint } from '@/core/geometry/segment';
import type { LatLon } from '@/core/geometry/types';
import type { Rect } from '@/core/projection/rects';
import { cameraAround, type Camera, type Size, type Viewport } from '@/core/projection/viewport';
import type { FieldShape } from '@/hooks/data/useFieldsInBox';
import type { MapAction } from './buttonLayout';
import type { Drawing } from './drawings';

export interface MapState {
  /** Google's map reports its camera only at rest, so there this is out of date while `moving`. */
  view: Viewport;
  moving: boolean;
  /** A handle is under a finger, so the map holds still. */
  held: boolean;
  /** The map has been touched or moved since it opened, so it must not jump to the phone's position any more. */
  used: boolean;
  layers: Record<string, readonly Drawing[]>;
  actions: Record<string, readonly MapAction[]>;
  buttonRects: readonly Rect[];
  /** Where the message at the top of the map ends, or 0 with no message. */
  messageBottom: number;
  /** Where the mode's labels and handles are, by owner, as of the last drag's end. */
  workRects: Record<string, readonly Rect[]>;
  /** The saved fields in view, which are outlined and snapped to. */
  neighbours: readonly FieldShape[];
}

/** What the grid and the Google map each provide. */
export interface Canvas {
  maxZoom: number;
  setCamera?(camera: Camera): void;
  snapshot?(): Promise<string | null>;
}

/** The one map interface. Modes draw on it, listen to it and move it, without knowing which map is mounted. */
export interface MapController {
  store: StoreApi<MapState>;
  view(): Viewport;
  /** Keeps the zoom where none is given. */
  moveTo(centre: LatLon, zoom?: number): void;
  /** Shows all of `points`, also after a change of size or a longer message, until something else moves the map. */
  fit(points: readonly LatLon[]): void;
  /** The map's picture as a base64 JPEG, or null on the grid or with no tiles. */
  snapshot(): Promise<string | null>;
  hold(held: boolean): void;
  limitZoom(zoom: number): number;
  tapListeners: Set<(at: LatLon) => void>;
  /** For the frame and the canvas to report to. */
  report: {
    canvas(canvas: Canvas): void;
    size(size: Size): void;
    camera(camera: Camera, moving: boolean): void;
    message(bottom: number): void;
    gesture(): void;
    tap(at: LatLon): void;
  };
}

export const MIN_ZOOM = 3;
/** Close enough to tell one field's corners apart. */
export const FIELD_ZOOM = 17;
/** The share of the map that a fitted shape fills, which leaves room for handles and buttons. */
const FIT = { width: 0.56, height: 0.72, leastHeight: 0.4 };
/** Keeps the knob on a fitted shape's top corner clear of the message. */
const UNDER_MESSAGE = 14;

function createMapController(camera: Camera): MapController {
  const store = createStore<MapState>(() => ({
    view: { ...camera, width: 0, height: 0 },
    moving: false,
    held: false,
    used: false,
    layers: {},
    actions: {},
    buttonRects: [],
    messageBottom: 0,
    workRects: {},
    neighbours: [],
  }));
  let canvas: Canvas = { maxZoom: Infinity };
  let fitted: readonly LatLon[] | null = null;

  function noteUse(toFit: readonly LatLon[] | null = null): void {
    fitted = toFit;
    if (!store.getState().used) store.setState({ used: true });
  }

  function setCamera(centre: LatLon, zoom: number): void {
    const next = { centre: { lat: centre.lat, lon: centre.lon }, zoom: map.limitZoom(zoom) };
    store.setState({ view: { ...map.view(), ...next } });
    canvas.setCamera?.(next);
  }

  function applyFit(): void {
    const { width, height } = map.view();
    if (!fitted?.length || width === 0) return;
    const clearHeight = height - 2 * (store.getState().messageBottom + UNDER_MESSAGE);
    const { centre, zoom } = cameraAround(fitted, {
      width: width * FIT.width,
      height: Math.max(height * FIT.leastHeight, Math.min(height * FIT.height, clearHeight)),
    });
    setCamera(centre, Number.isFinite(zoom) ? zoom : FIELD_ZOOM);
  }

  const map: MapController = {
    store,
    view: () => store.getState().view,
    moveTo(centre, zoom = map.view().zoom) {
      noteUse();
      setCamera(centre, zoom);
    },
    fit(points) {
      noteUse(points);
      applyFit();
    },
    snapshot: async () => canvas.snapshot?.() ?? null,
    hold(held) {
      noteUse();
      store.setState({ held });
    },
    limitZoom: (zoom) => Math.max(MIN_ZOOM, Math.min(canvas.maxZoom, zoom)),
    tapListeners: new Set(),
    report: {
      canvas(mounted) {
        canvas = mounted;
        store.setState({ moving: false });
        setCamera(map.view().centre, map.view().zoom);
      },
      size({ width, height }) {
        // A hidden screen reports no size.
        if (width === 0 || height === 0) return;
        store.setState({ view: { ...map.view(), width, height } });
        applyFit();
      },
      camera({ centre, zoom }, moving) {
        const view = map.view();
        const unmoved = zoom === view.zoom && samePoint(centre, view.centre);
        store.setState({ view: unmoved ? view : { ...view, centre, zoom }, moving });
      },
      message(messageBottom) {
        const hasGrown = messageBottom > store.getState().messageBottom;
        store.setState({ messageBottom });
        if (hasGrown) applyFit();
      },
      gesture() {
        noteUse();
      },
      tap(at) {
        noteUse();
        map.tapListeners.forEach((listener) => listener(at));
      },
    },
  };
  return map;
}

/** The middle of India, where a map opens until the phone's position or a field is known. */
export const FIRST_CENTRE: LatLon = { lat: 23, lon: 79 };

export function useMap(camera: Camera = { centre: FIRST_CENTRE, zoom: FIELD_ZOOM }): MapController {
  return useState(() => createMapController(camera))[0];
}

export function useMapState<Value>(map: MapController, select: (state: MapState) => Value): Value {
  return useStore(map.store, select);
}

/** The viewport for handles: null while the map moves or has no size yet. */
export function useStillView(map: MapController): Viewport | null {
  return useMapState(map, ({ view, moving }) => (moving || view.width === 0 ? null : view));
}

/** The viewport at which the map last rested, which does not change while it moves. Null until the map has a size. */
export function useRestedView(map: MapController): Viewport | null {
  const still = useStillView(map);
  const [rested, setRested] = useState(still);
  if (still && still !== rested) setRested(still);
  return still ?? rested;
}

/** Draws on the map for as long as the caller is mounted. Memoise `drawings`. */
export function useMapLayer(map: MapController, name: string, drawings: readonly Drawing[]): void {
  useEffect(() => {
    const draw = (layer: readonly Drawing[]): void =>
      map.store.setState(({ layers }) => ({ layers: { ...layers, [name]: layer } }));
    draw(drawings);
    return () => draw([]);
  }, [map, name, drawings]);
}

/** Keeps the neighbours' names off `rects`. They move only once a drag has ended, to keep its frames cheap. Memoise them. */
export function useWorkRects(map: MapController, rects: readonly Rect[], name = 'shape'): void {
  const held = useMapState(map, (state) => state.held);
  const place = useCallback(
    (placed: readonly Rect[]) =>
      map.store.setState(({ workRects }) => ({ workRects: { ...workRects, [name]: placed } })),
    [map, name],
  );
  useEffect(() => {
    if (!held) place(rects);
  }, [place, rects, held]);
  useEffect(() => () => place([]), [place]);
}

export function useMapTap(map: MapController, onTap: (at: LatLon) => void): void {
  const latest = useRef(onTap);
  useEffect(() => {
    latest.current = onTap;
  });
  useEffect(() => {
    const listener = (at: LatLon): void => latest.current(at);
    map.tapListeners.add(listener);
    return () => void map.tapListeners.delete(listener);
  }, [map]);
}

export interface CanvasProps {
  map: MapController;
  interactive: boolean;
}
