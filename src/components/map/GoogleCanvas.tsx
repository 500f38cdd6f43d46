import { useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useRef, useState, type ReactNode } from 'react';
import { Platform, StyleSheet } from 'react-native';
import MapView, { PROVIDER_GOOGLE, type LatLng } from 'react-native-maps';
import { toGround, type Camera, type Pixel } from '@/core/projection/viewport';
import type { MapType } from '@/store/mapMemory';
import { showFailure } from '@/store/notice';
import { MIN_ZOOM, type CanvasProps } from './controller';
import { GoogleDrawings } from './GoogleDrawings';
import { toLatLng, toLatLon } from './googleProps';

const MAX_ZOOM = 21;
const CAMERA_CHECK_MS = 300;
const TILE_WAIT_MS = 5000;

const toNative = ({ centre, zoom }: Camera): { center: LatLng; zoom: number; heading: 0; pitch: 0 } => ({
  center: toLatLng(centre),
  zoom,
  heading: 0,
  pitch: 0,
});

interface Props extends CanvasProps {
  mapType: Exclude<MapType, 'grid'>;
}

function GoogleMap({ map, interactive, mapType }: Props): ReactNode {
  const native = useRef<MapView>(null);
  const moves = useRef(0);
  const finger = useRef<Pixel>(null);
  const [initialCamera] = useState(() => toNative(map.view()));
  const [ready, setReady] = useState(false);
  const [tiles] = useState(() => {
    let arrive!: (loaded: boolean) => void;
    return { loaded: new Promise<boolean>((resolve) => (arrive = resolve)), arrive };
  });

  // The event's region is the bounds' middle on Android and the camera's target on iOS, so ask for the camera.
  const settle = useCallback((): void => {
    if (!ready) return;
    const move = moves.current;
    native.current?.getCamera().then(
      ({ center, zoom = map.view().zoom }) => {
        // A camera that was set meanwhile may bring no event of its own.
        if (move !== moves.current) settle();
        else if (native.current) map.report.camera({ centre: toLatLon(center), zoom }, false);
      },
      // A map that has just gone has no camera to give.
      (error) => native.current && showFailure(error),
    );
  }, [map, ready]);

  useEffect(() => {
    let check: ReturnType<typeof setTimeout> | undefined;
    map.report.canvas({
      maxZoom: MAX_ZOOM,
      setCamera(camera) {
        moves.current++;
        if (!ready) return;
        native.current?.setCamera(toNative(camera));
        // Where Google's imagery ends, the map stops at a lower zoom, and a camera that did not move may send no event.
        clearTimeout(check);
        check = setTimeout(() => map.store.getState().moving || settle(), CAMERA_CHECK_MS);
      },
      async snapshot() {
        let timer: ReturnType<typeof setTimeout> | undefined;
        const gaveUp = new Promise<boolean>((resolve) => (timer = setTimeout(resolve, TILE_WAIT_MS, false)));
        const loaded = await Promise.race([tiles.loaded, gaveUp]);
        clearTimeout(timer);
        if (!loaded || !native.current) return null;
        return native.current.takeSnapshot({ format: 'jpg', quality: 0.85, result: 'base64' });
      },
    });
    return () => clearTimeout(check);
  }, [map, ready, tiles, settle]);

  // A place's label on iOS and a marker on Android swallow a tap and report their own position, so the
  // finger's is taken from the touch.
  function tapAtFinger(): void {
    if (finger.current) map.report.tap(toGround(map.view(), finger.current));
  }

  return (
    <MapView
      ref={native}
      style={StyleSheet.absoluteFill}
      provider={PROVIDER_GOOGLE}
      mapType={mapType}
      initialCamera={initialCamera}
      minZoomLevel={MIN_ZOOM}
      maxZoomLevel={MAX_ZOOM}
      scrollEnabled={interactive}
      zoomEnabled={interactive}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      showsIndoors={false}
      moveOnMarkerPress={false}
      poiClickEnabled={false}
      paddingAdjustmentBehavior="never"
      onMapReady={() => setReady(true)}
      onMapLoaded={() => tiles.arrive(true)}
      onTouchStart={({ nativeEvent }) => (finger.current = { x: nativeEvent.locationX, y: nativeEvent.locationY })}
      onPress={({ nativeEvent }) => {
        // A marker's press bubbles up to here as well.
        if (nativeEvent.action !== 'marker-press') map.report.tap(toLatLon(nativeEvent.coordinate));
      }}
      onMarkerPress={tapAtFinger}
      onPoiClick={tapAtFinger}
      onRegionChangeStart={(_, { isGesture }) => {
        if (isGesture) map.report.gesture();
        if (ready) map.report.camera(map.view(), true);
      }}
      onRegionChangeComplete={settle}
    >
      <GoogleDrawings map={map} />
    </MapView>
  );
}

/** Google's map, kept flat and north-up so that Web Mercator alone places the handles over it. */
export function GoogleCanvas(props: Props): ReactNode {
  // Android detaches a screen that is left, and a map that comes back draws each shape as it was first given.
  const detached = !useIsFocused() && Platform.OS === 'android';
  return !detached && <GoogleMap {...props} />;
}
