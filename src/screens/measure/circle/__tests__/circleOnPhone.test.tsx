import { renderInApp } from '@jest-support/render';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { impactAsync } from 'expo-haptics';
import { AccessibilityInfo } from 'react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { nativeMap } from 'react-native-maps';
import { INKS } from '@/components/map/drawings';
import { bearingOfEnd } from '@/core/modes/circle/arc';
import { handleLabelPixel, pixelAlong } from '@/core/projection/circleHandles';
import { radiusInPixels } from '@/core/projection/circleOnScreen';
import * as state from '@/db/state';
import { discardDraft } from '@/store/drafts';
import { useMapMemory } from '@/store/mapMemory';
import { restoreStores } from '@/store/stored';
import { MeasureScreen } from '../../MeasureScreen';

jest.mock('@/services/device/googleMaps', () => ({ hasGoogleMaps: () => true }));
jest.mock('expo-haptics', () => ({ impactAsync: jest.fn(async () => {}), ImpactFeedbackStyle: { Light: 'light' } }));

/** On the equator, the zoom at which a pixel is a metre. */
const ZOOM = Math.log2((2 * Math.PI * 6371008.8) / 256);
const radius = () => screen.getByTestId('radius-input').props.value;
const gesture = (id, phase, absoluteX, absoluteY) =>
  act(async () => getByGestureTestId(id).handlers[phase]({ absoluteX, absoluteY }));
const nextFrame = () => act(() => new Promise((resolve) => setTimeout(resolve, 50)));

beforeEach(async () => {
  await restoreStores();
  discardDraft('circle');
  useMapMemory.setState({ camera: { centre: { lat: 0, lon: 0 }, zoom: ZOOM } });
  renderInApp(<MeasureScreen />);
  fireEvent(screen.getByTestId('map'), 'layout', { nativeEvent: { layout: { width: 360, height: 300 } } });
  await act(async () => screen.getByTestId('google-map').props.onMapReady());
  fireEvent.press(screen.getByTestId('google-map'), { nativeEvent: { coordinate: { latitude: 0, longitude: 0 } } });
  fireEvent.changeText(screen.getByTestId('radius-input'), '80');
  await nextFrame();
  jest.clearAllMocks();
});

test('a drag keeps the readout live, renders no map, and is stored once, with haptics at both ends', async () => {
  const writes = jest.spyOn(state, 'writeState');
  const renders = nativeMap.renders;
  expect(radius()).toBe('80');

  await gesture('radius-handle', 'onBegin', 500, 500);
  for (const pixels of [7, 12, 20]) {
    await gesture('radius-handle', 'onUpdate', 500 + pixels, 500);
    await waitFor(() => expect(radius()).toBe(String(80 + pixels)));
  }
  expect(screen.getByTestId('readout-area-m2')).toHaveTextContent('31,415.93 m²');
  expect(screen.UNSAFE_getByType('MapCircle').props.radius).toBe(80);
  expect(writes).not.toHaveBeenCalled();

  await gesture('radius-handle', 'onFinalize');
  await waitFor(() => expect(screen.UNSAFE_getByType('MapCircle').props.radius).toBe(100));
  expect(writes.mock.calls.filter(([key]) => key === 'draft/circle/present')).toHaveLength(1);
  expect(nativeMap.renders).toBe(renders);
  expect(impactAsync.mock.calls).toEqual([['light'], ['light']]);
});

test('touching a handle without moving it leaves a typed radius as it is', async () => {
  fireEvent.changeText(screen.getByTestId('radius-input'), '77.777');
  await gesture('radius-handle', 'onBegin', 500, 500);
  await gesture('radius-handle', 'onUpdate', 501, 500);
  await gesture('radius-handle', 'onFinalize');
  await nextFrame();
  expect(screen.UNSAFE_getByType('MapCircle').props.radius).toBe(77.777);
});

test('a screen reader adjusts the radius and hears the result', () => {
  fireEvent(screen.getByTestId('radius-handle'), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  expect(screen.getByTestId('radius-handle').props.accessibilityValue.text).toBe('81 m');
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith('Radius 81 m, area 5.0933 acre');
});

test("a ring's inner rim is dragged and adjusted by a handle of its own, and stays inside the outer", async () => {
  expect(screen.queryByTestId('inner-radius-handle')).toBeNull();
  fireEvent.press(screen.getByTestId('circle-part'));
  fireEvent.changeText(screen.getByTestId('inner-radius-input'), '60');
  await nextFrame();

  await gesture('inner-radius-handle', 'onBegin', 500, 500);
  await gesture('inner-radius-handle', 'onUpdate', 450, 500);
  await waitFor(() => expect(screen.getByTestId('inner-radius-input').props.value).toBe('79'));
  await gesture('inner-radius-handle', 'onFinalize');
  for (const actionName of ['increment', 'decrement']) {
    fireEvent(screen.getByTestId('inner-radius-handle'), 'accessibilityAction', { nativeEvent: { actionName } });
  }
  await nextFrame();
  expect(screen.getByTestId('working')).toHaveTextContent('π × (80² − 78²) = 992.74 m²');
});

test("a screen reader turns an arc's end, and Google's map draws the part circle", async () => {
  fireEvent.press(screen.getByTestId('circle-part'));
  fireEvent.press(screen.getByTestId('sweep-90'));
  fireEvent(screen.getByTestId('arc-end-handle'), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  await nextFrame();
  expect(screen.getByTestId('arc-end-handle').props.accessibilityValue.text).toBe('91°');
  expect(screen.getByTestId('readout-area-m2')).toHaveTextContent('5,082.40 m²');
  expect(screen.UNSAFE_queryByType('MapCircle')).toBeNull();
  expect(screen.UNSAFE_getByType('MapPolygon').props.coordinates).toContainEqual({ latitude: 0, longitude: 0 });
});

test('the handles hide while the camera moves, and the map draws the circle', () => {
  fireEvent(screen.getByTestId('google-map'), 'regionChangeStart', {}, { isGesture: true });
  expect(screen.queryByTestId('radius-handle')).toBeNull();
  expect(screen.UNSAFE_getByType('MapCircle').props).toMatchObject({ radius: 80, fillColor: INKS.field.fill });
});

// Only a phone has a UI thread, and there a worklet that calls an ordinary function crashes the app.
test('all that a drag calls on the UI thread is a worklet', () => {
  const SENT_TO_JS = ['scheduleOnRN', 'hold', 'release', 'dragCircle'];
  const ordinary = (name, value) => {
    if (value === undefined) return [`${name} is not yet defined`];
    if (typeof value !== 'function' || SENT_TO_JS.includes(name)) return [];
    if (!value.__workletHash) return [name];
    return Object.entries(value.__closure).flatMap(([inner, captured]) => ordinary(inner, captured));
  };
  const entries = ['centre-handle', 'radius-handle'].flatMap((id) => {
    const { onBegin, onUpdate, onFinalize } = getByGestureTestId(id).handlers;
    return [onBegin, onUpdate, onFinalize];
  });
  entries.push(bearingOfEnd, handleLabelPixel, pixelAlong, radiusInPixels);
  expect(entries.flatMap((entry) => ordinary('entry', entry))).toEqual([]);
});
