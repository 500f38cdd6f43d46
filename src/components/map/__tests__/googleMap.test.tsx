import { renderInApp } from '@jest-support/render';
import { useIsFocused } from '@react-navigation/native';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import fc from 'fast-check';
import { useMemo } from 'react';
import { PixelRatio, Platform } from 'react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { nativeMap, redrawMarker } from 'react-native-maps';
import { path, place } from '@/core/geometry/__tests__/plots';
import { makeTrack } from '@/core/track/track';
import { hasGoogleMaps } from '@/services/device/googleMaps';
import { useMapMemory } from '@/store/mapMemory';
import { useNotice } from '@/store/notice';
import { useMap } from '../controller';
import { MapFrame } from '../MapFrame';
import { ShapeMap } from '../ShapeMap';
import { useSideLengths } from '../useSideLengths';
import { AndroidChildren } from './androidChildren';

jest.mock('@/services/device/googleMaps');
jest.mock('@/services/permissions/location', () => ({
  locationPermission: { name: 'location', check: async () => 'granted' },
}));
jest.mock('@/services/location/currentFix', () => ({ currentFix: async () => null }));
jest.mock('@react-navigation/native', () => ({
  ...jest.requireActual('@react-navigation/native'),
  useIsFocused: jest.fn(),
}));

const corners = (size) =>
  [
    [0, 0],
    [0, size],
    [size, size],
    [size, 0],
  ].map(([lat, lon]) => ({ lat: 20 + lat, lon: 75 + lon }));
const shape = { type: 'polygon', vertices: corners(0.002), holes: [corners(0.001)] };
const pins = [{ id: 'well', at: { lat: 20.001, lon: 75.001 }, label: 'Well' }];
const onTap = jest.fn();
let map;

function Subject() {
  map = useMap();
  return <ShapeMap map={map} shape={shape} pins={pins} onTap={onTap} interactive />;
}

function mount(withKey = true) {
  hasGoogleMaps.mockReturnValue(withKey);
  renderInApp(<Subject />);
  fireEvent(screen.getByTestId('map'), 'layout', { nativeEvent: { layout: { width: 360, height: 300 } } });
}
const google = () => screen.getByTestId('google-map');
const emit = (name, ...args) => act(async () => google().props[name](...args));

jest.useFakeTimers();

beforeEach(() => {
  jest.clearAllMocks();
  useIsFocused.mockReturnValue(true);
  useNotice.setState({ notice: null });
  useMapMemory.setState({ mapType: 'hybrid' });
});

test('a build with no key never mounts the native map', () => {
  mount(false);
  expect(screen.queryByTestId('google-map')).toBeNull();
  expect(screen.getByTestId('grid')).toBeTruthy();
});

test("it is Google's, flat and north-up, and draws shapes, holes and pins", () => {
  mount();
  expect(google().props).toMatchObject({
    provider: 'google',
    mapType: 'hybrid',
    rotateEnabled: false,
    pitchEnabled: false,
  });
  const polygon = screen.UNSAFE_getByType('MapPolygon').props;
  expect(polygon.coordinates[2]).toEqual({ latitude: 20.002, longitude: 75.002 });
  expect(polygon.holes[0][2]).toEqual({ latitude: 20.001, longitude: 75.001 });
  expect(within(google()).getByText('Well')).toBeTruthy();
});

test.each(['satellite', 'terrain', 'standard'])('the %s map can be chosen', async (type) => {
  mount();
  fireEvent.press(screen.getByTestId('map-more'));
  fireEvent.press(screen.getByTestId('map-options'));
  await act(() => jest.advanceTimersByTimeAsync(1000));
  await act(() => jest.advanceTimersByTimeAsync(1000));
  fireEvent.press(screen.getByTestId(`map-type-${type}`));
  expect(google().props.mapType).toBe(type);
});

test('a fit that is asked for before the map is ready is applied when it is', async () => {
  mount();
  expect(nativeMap.setCamera).not.toHaveBeenCalled();
  await emit('onMapReady');
  expect(nativeMap.camera.center.latitude).toBeCloseTo(20.001, 6);
  // 0.002° of longitude in 56% of 360 pixels, where the world is 256 pixels at zoom 0.
  expect(nativeMap.camera.zoom).toBeCloseTo(Math.log2((0.56 * 360 * 360) / (0.002 * 256)), 2);
});

test("the viewport is unknown while the camera moves, and is the native camera's once it rests", async () => {
  mount();
  await emit('onMapReady');
  await emit('onRegionChangeStart', {}, { isGesture: true });
  expect(map.store.getState().moving).toBe(true);

  nativeMap.camera = { center: { latitude: 21, longitude: 76 }, zoom: 15.5 };
  await emit('onRegionChangeComplete', { latitude: 21.3, longitude: 76 });
  expect(map.store.getState()).toMatchObject({ moving: false, view: { centre: { lat: 21, lon: 76 }, zoom: 15.5 } });
});

test("a tap on a place's label or on a marker is reported once, at the finger", async () => {
  mount();
  act(() => map.moveTo({ lat: 0, lon: 75 }, 8));
  const coordinate = { latitude: 20.5, longitude: 75.5 };
  await emit('onPress', { nativeEvent: { coordinate } });
  expect(onTap.mock.calls).toEqual([[{ lat: 20.5, lon: 75.5 }]]);

  onTap.mockClear();
  await emit('onTouchStart', { nativeEvent: { locationX: 180 + 64, locationY: 150 } });
  await emit('onPoiClick', { nativeEvent: { coordinate } });
  await emit('onPress', { nativeEvent: { coordinate, action: 'marker-press' } });
  await emit('onMarkerPress', { nativeEvent: { coordinate, action: 'marker-press' } });
  // The world is 65,536 pixels wide at zoom 8.
  const finger = { lat: 0, lon: expect.closeTo(75 + (64 * 360) / 65536, 9) };
  expect(onTap.mock.calls).toEqual([[finger], [finger]]);
});

test('a snapshot waits for tiles, and is null when none come', async () => {
  mount();
  const offline = map.snapshot();
  await act(() => jest.advanceTimersByTimeAsync(5000));
  expect(await offline).toBeNull();

  await emit('onMapLoaded');
  expect(await map.snapshot()).toBe('snapshot');
  expect(nativeMap.takeSnapshot).toHaveBeenCalledWith(expect.objectContaining({ result: 'base64' }));
});

const draw = (layers) => act(() => map.store.setState({ layers }));
const line = (id, lat, count = 2) => ({
  id,
  ink: 'field',
  shape: { type: 'line', vertices: Array.from({ length: count }, (_, lon) => ({ lat, lon })) },
});

test("nothing is stranded on Android's map, in whatever order shapes and markers come and go", () => {
  mount();
  const { at } = pins[0];
  const disc = { type: 'circle', centre: at, radiusM: 50 };
  const drawings = [
    line('a', 1),
    { ...line('b', 2), depth: 'over' },
    { id: 'c', ink: 'field', depth: 'under', shape },
    { id: 'd', ink: 'field', shape: disc },
    { id: 'e', ink: 'field', shape: { ...disc, innerRadiusM: 20 } },
    { id: 'f', ink: 'field', at, label: 'Well' },
    { id: 'g', at, label: '12 m', depth: 'over' },
  ];
  const property = fc.property(fc.array(fc.shuffledSubarray(drawings), { minLength: 3, maxLength: 6 }), (frames) => {
    const children = new AndroidChildren();
    for (const layer of [...frames, []]) {
      draw({ layer });
      children.commit(google());
      expect(children.drawn.size).toBe(children.mounted.length);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 20 });
});

test('depth is a zIndex that does not reorder the children, and an unfilled area is only lines', () => {
  mount();
  draw({ layer: [{ ...line('a', 1), depth: 'over' }, line('b', 2), { id: 'c', ink: 'saved', depth: 'under', shape }] });
  const lines = screen.UNSAFE_getAllByType('MapPolyline').map(({ props }) => props);
  expect(lines.map(({ zIndex }) => zIndex)).toEqual([1, 0, -1, -1]);
  for (const props of lines) expect(props).toMatchObject({ tappable: false, style: { position: 'static' } });
  expect(lines[2].coordinates[4]).toEqual(lines[2].coordinates[0]);
  expect(screen.UNSAFE_queryByType('MapPolygon')).toBeNull();
});

test('a label shows without a tap, with a dot or alone, and is tracked only just after it changes', () => {
  mount();
  const markers = () => screen.UNSAFE_getAllByType('MapMarker');
  const named = (label) => ({ layer: [{ id: 'a', at: pins[0].at, label }] });
  draw(named('1'));
  expect(markers()).toHaveLength(1);
  expect(within(markers()[0]).getByText('1')).toBeTruthy();
  expect(markers()[0].props).toMatchObject({ tappable: false, anchor: { x: 0.5, y: 0.5 }, tracksViewChanges: true });
  act(() => jest.advanceTimersByTime(1000));
  expect(markers()[0].props.tracksViewChanges).toBe(false);
  draw(named('2'));
  expect(markers()[0].props.tracksViewChanges).toBe(true);
  expect(redrawMarker).toHaveBeenCalledTimes(Platform.OS === 'android' ? 1 : 0);

  draw({ layer: [{ id: 'b', ink: 'field', at: pins[0].at, label: 'Well' }] });
  expect(markers().map(({ props }) => props.anchor.y)).toEqual([0.5, 0]);
});

test("side lengths reach Google's map, and follow the path", () => {
  hasGoogleMaps.mockReturnValue(true);
  function Measured({ eastM }) {
    map = useMap({ centre: place([50, 25]), zoom: 17.5 });
    const track = useMemo(() => makeTrack(path(`0,0 ${eastM},0 ${eastM},50 0,50`)), [eastM]);
    useSideLengths({ map, track, closed: true });
    return <MapFrame map={map} />;
  }
  const expectLengths = (...metres) =>
    expect(
      screen
        .UNSAFE_getAllByType('MapMarker')
        .map((marker) => parseFloat(within(marker).getByText(/ m$/).props.children)),
    ).toEqual(metres);
  renderInApp(<Measured eastM={100} />);
  fireEvent(screen.getByTestId('map'), 'layout', { nativeEvent: { layout: { width: 360, height: 350 } } });
  expectLengths(100, 50, 100, 50);
  screen.rerender(<Measured eastM={80} />);
  expectLengths(80, 50, 80, 50);
});

test('dashes are in screen pixels with flat caps on Android, and in metres on iOS', () => {
  mount();
  draw({ layer: [{ id: 'a', ink: 'dashed', shape: { type: 'line', vertices: path('0,0 0,630') } }] });
  // On iOS the line is 32 dashes and the 31 gaps between them.
  const dash = expect.closeTo(Platform.OS === 'ios' ? 10 : 8 * PixelRatio.get(), 1);
  expect(screen.UNSAFE_getByType('MapPolyline').props).toMatchObject({
    lineCap: 'butt',
    lineDashPattern: [dash, dash],
  });

  // The map's own circle cannot be dashed.
  draw({ layer: [{ id: 'a', ink: 'dashed', shape: { type: 'circle', centre: place([0, 0]), radiusM: 50 } }] });
  expect(screen.UNSAFE_queryByType('MapCircle')).toBeNull();
  expect(screen.UNSAFE_getByType('MapPolyline').props.lineDashPattern).toHaveLength(2);
});

test('a part circle is its wedge, not a whole circle', () => {
  mount();
  const centre = { lat: 0, lon: 0 };
  const quarter = { type: 'circle', centre, radiusM: 1000, sector: { startDeg: 90, sweepDeg: 90 } };
  draw({ layer: [{ id: 'a', ink: 'field', shape: quarter }] });
  expect(screen.UNSAFE_queryByType('MapCircle')).toBeNull();
  const [tip, ...arc] = screen.UNSAFE_getByType('MapPolygon').props.coordinates;
  expect(tip).toEqual({ latitude: 0, longitude: 0 });
  expect(arc.length).toBeGreaterThan(45);
  for (const { latitude, longitude } of arc) {
    expect(Math.hypot(latitude, longitude) * 111195).toBeCloseTo(1000, 0);
    expect(Math.min(-latitude, longitude)).toBeGreaterThan(-1e-9);
  }
});

test('a polygon whose corners move is mounted anew on iOS, and only there', () => {
  mount();
  const moved = { id: 'a', ink: 'field', shape: { ...shape, vertices: corners(0.003) } };
  draw({ layer: [{ ...moved, shape }] });
  const before = screen.UNSAFE_getByType('MapPolygon');
  draw({ layer: [moved] });
  const after = screen.UNSAFE_getByType('MapPolygon');
  expect(after !== before).toBe(Platform.OS === 'ios');

  draw({ layer: [moved, line('b', 1)] });
  expect(screen.UNSAFE_getByType('MapPolygon') === after).toBe(true);
});

test("a circle's stroke is in the screen's own pixels on Android", () => {
  mount();
  draw({ layer: [{ id: 'a', ink: 'field', shape: { type: 'circle', centre: pins[0].at, radiusM: 50 } }] });
  expect(screen.UNSAFE_getByType('MapCircle').props.strokeWidth).toBe(
    Platform.select({ android: 3 * PixelRatio.get(), ios: 3 }),
  );
});

test("Android's map goes with its screen, and a new one opens where it was", async () => {
  mount();
  await emit('onMapReady');
  act(() => map.moveTo({ lat: 21, lon: 76 }, 15));
  useIsFocused.mockReturnValue(false);
  screen.rerender(<Subject />);
  expect(screen.queryByTestId('google-map') === null).toBe(Platform.OS === 'android');

  useIsFocused.mockReturnValue(true);
  screen.rerender(<Subject />);
  await emit('onMapReady');
  expect(nativeMap.camera).toMatchObject({ center: { latitude: 21, longitude: 76 }, zoom: 15 });
});

test('a map that goes while it is asked for its camera shows no failure', async () => {
  mount();
  await emit('onMapReady');
  let refuse;
  nativeMap.getCamera.mockReturnValueOnce(new Promise((_, reject) => (refuse = reject)));
  await emit('onRegionChangeComplete');
  screen.unmount();
  await act(async () => refuse(new Error('map view is null')));
  expect(useNotice.getState().notice).toBeNull();
});

test('a second finger neither pans nor taps the grid while a handle is held', () => {
  mount(false);
  const view = map.view();
  const touch = () => {
    const pan = getByGestureTestId('grid-pan').handlers;
    pan.onBegin({ x: 0, y: 0, numberOfPointers: 1 });
    pan.onUpdate({ x: 50, y: 0, numberOfPointers: 1 });
    getByGestureTestId('grid-tap').handlers.onEnd({ x: 50, y: 0 }, true);
  };
  act(() => map.hold(true));
  act(touch);
  expect(map.view()).toBe(view);
  expect(onTap).not.toHaveBeenCalled();

  act(() => map.hold(false));
  act(touch);
  expect(map.view().centre.lon).toBeLessThan(view.centre.lon);
  expect(onTap).toHaveBeenCalledTimes(1);
});

test('a search for the phone that ends with no signal is a notice, not a second sheet', async () => {
  mount();
  await act(async () => fireEvent.press(screen.getByTestId('my-location')));
  expect(useNotice.getState().notice.text).toMatch('No GPS signal');
  expect(screen.queryByTestId('location-prompt')).toBeNull();
});

test('a zoom that Google refuses without an event does not put the handles out of scale', async () => {
  mount();
  await emit('onMapReady');
  nativeMap.camera = { center: { latitude: 20, longitude: 75 }, zoom: 19 };
  nativeMap.setCamera.mockImplementationOnce(() => {});
  act(() => map.moveTo({ lat: 20, lon: 75 }, 21));
  await act(() => jest.advanceTimersByTimeAsync(300));
  expect(map.view().zoom).toBe(19);
});
