import { useEffect, useMemo, useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, type ComposedGesture } from 'react-native-gesture-handler';
import { cameraAfterMove, toGround, type Pixel } from '@/core/projection/viewport';
import { useWheel } from './useWheel';
import type { CanvasProps, MapController } from './controller';
import { GridDrawings } from './GridDrawings';
import { ScaleBar } from './ScaleBar';

/** At this zoom the smallest circle fills the map. */
const MAX_ZOOM = 27;
/** A finger that moves fewer pixels than this has tapped. */
const TAP_SLOP = 10;

/** Android's gestures pass through a view with no background, so the frame's `HoldCover` does not stop them. */
const isHeld = (map: MapController): boolean => map.store.getState().held;

function move(map: MapController, from: Pixel, to: Pixel, zoomBy: number, moving: boolean): void {
  if (isHeld(map)) return;
  const view = map.view();
  map.report.gesture();
  map.report.camera(cameraAfterMove(view, from, to, map.limitZoom(view.zoom + zoomBy)), moving);
}

function gridGestures(map: MapController): ComposedGesture {
  const settle = (): void => map.report.camera(map.view(), false);
  // The last touch is kept in an object, because the worklet compiler gives each gesture callback its own copy of a variable.
  const last = { x: 0, y: 0, numberOfPointers: 0 };

  const pan = Gesture.Pan()
    .withTestId('grid-pan')
    .runOnJS(true)
    .minDistance(TAP_SLOP)
    .averageTouches(true)
    .onBegin((touch) => Object.assign(last, touch))
    .onUpdate((touch) => {
      // The fingers' middle jumps when one lands or lifts.
      if (touch.numberOfPointers === last.numberOfPointers) move(map, last, touch, 0, true);
      Object.assign(last, touch);
    })
    .onEnd(settle);
  const pinch = Gesture.Pinch()
    .runOnJS(true)
    .onChange(({ focalX: x, focalY: y, scaleChange }) => move(map, { x, y }, { x, y }, Math.log2(scaleChange), true))
    .onEnd(settle);
  const tap = Gesture.Tap()
    .withTestId('grid-tap')
    .runOnJS(true)
    .maxDistance(TAP_SLOP)
    .maxDuration(1000)
    .onEnd((touch, tapped) => tapped && !isHeld(map) && map.report.tap(toGround(map.view(), touch)));
  return Gesture.Race(Gesture.Simultaneous(pan, pinch), tap);
}

function Ground({ map }: { map: MapController }): ReactNode {
  const surface = useRef<View>(null);
  useWheel(surface, (at, notches) => move(map, at, at, notches / 2, false));
  return (
    <GestureDetector gesture={useMemo(() => gridGestures(map), [map])}>
      <View ref={surface} collapsable={false} style={StyleSheet.absoluteFill} testID="grid" />
    </GestureDetector>
  );
}

/** The map with no tiles: for a browser, a build with no key, or by choice. */
export function GridCanvas({ map, interactive }: CanvasProps): ReactNode {
  useEffect(() => map.report.canvas({ maxZoom: MAX_ZOOM }), [map]);
  return (
    <>
      {interactive && <Ground map={map} />}
      <GridDrawings map={map} />
      <ScaleBar map={map} />
    </>
  );
}
