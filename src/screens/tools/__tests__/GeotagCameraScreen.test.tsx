import { renderInApp } from '@jest-support/render';
import { createStackNavigator } from '@react-navigation/stack';
import { act, fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { Camera } from 'expo-camera';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { Image, PixelRatio } from 'react-native';
import { captureRef, releaseCapture } from 'react-native-view-shot';
import { Easel } from '@/components/camera/Stamp';
import { getAddress } from '@/services/address/getAddress';
import { openReceiver } from '@/services/location/receiver';
import { saveWithPhotos } from '@/services/photos/album';
import { useNotice } from '@/store/notice';
import { GeotagCameraScreen } from '../GeotagCameraScreen';

jest.mock('expo-camera', () => {
  const { useEffect, useImperativeHandle } = require('react');
  return {
    Camera: {
      getCameraPermissionsAsync: async () => ({ granted: false, canAskAgain: true }),
      requestCameraPermissionsAsync: jest.fn(),
    },
    CameraView({ ref, onCameraReady }) {
      useImperativeHandle(ref, () => ({ takePictureAsync: async () => ({ uri: 'raw', width: 3000, height: 4000 }) }));
      useEffect(() => void onCameraReady(), [onCameraReady]);
      return null;
    },
  };
});
jest.mock('expo-intent-launcher', () => ({}));
jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn(), releaseCapture: jest.fn() }));
jest.mock('@/services/permissions/location', () => ({
  locationPermission: { name: 'location', check: async () => 'granted' },
}));
jest.mock('@/services/location/receiver', () => ({ openReceiver: jest.fn(() => () => {}) }));
jest.mock('@/services/address/getAddress', () => ({ getAddress: jest.fn() }));
jest.mock('@/services/photos/album', () => ({ saveWithPhotos: jest.fn(async () => ({ photoIds: [] })) }));
jest.mock('expo-image-picker', () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock('@/services/photos/pictures', () => ({
  ...jest.requireActual('@/services/photos/pictures'),
  pictureSize: async (uri) => (uri.includes('broken') ? null : { width: 600, height: 300 }),
  toJpeg: async (uri) => `copy of ${uri}`,
}));
jest.mock('@/services/photos/storage', () => ({ dropCachedPicture() {} }));

const Stack = createStackNavigator();
const HERE = { lat: 22.3, lon: 73.2, accuracyM: 5, altitudeM: null };

async function open(permission = { granted: true }) {
  jest.clearAllMocks();
  Camera.requestCameraPermissionsAsync.mockResolvedValue(permission);
  captureRef.mockResolvedValue('stamped');
  getAddress.mockResolvedValue('Padra, Gujarat');
  renderInApp(
    <>
      <Stack.Navigator>
        <Stack.Screen name="GeotagCamera" component={GeotagCameraScreen} />
      </Stack.Navigator>
      <Easel />
    </>,
  );
  await waitFor(() => expect(openReceiver).toHaveBeenCalled());
  await moveTo(HERE);
}

const moveTo = (fix) => act(async () => openReceiver.mock.lastCall[0]({ ...fix, time: Date.now() }));
const loseSignal = () => act(async () => openReceiver.mock.lastCall[1]());

/** Takes a photo, and gives what was on the easel when it was captured. */
async function shoot() {
  await act(async () => fireEvent.press(screen.getByTestId('shutter')));
  const image = screen.UNSAFE_getByType(Image);
  const lines = within(image.parent)
    .getAllByText(/./, { includeHiddenElements: true })
    .map(({ props }) => props.children);
  const heightPx = image.props.style.height * PixelRatio.get();
  expect(captureRef).not.toHaveBeenCalled();
  act(() => void image.props.onLoad());
  await waitFor(() => expect(captureRef).toHaveBeenCalled());
  return { lines, heightPx };
}

async function choose(...names) {
  const assets = names.map((name) => ({
    uri: `file:///${name}`,
    fileName: name,
    mimeType: `image/${name.split('.')[1]}`,
  }));
  launchImageLibraryAsync.mockResolvedValue({ assets });
  await act(async () => fireEvent.press(screen.getByTestId('geotag-gallery')));
}

const saved = async () => {
  await waitFor(() => expect(saveWithPhotos).toHaveBeenCalled());
  return saveWithPhotos.mock.lastCall[0];
};
const TIME = expect.stringMatching(/\d{4}, \d+:\d\d/);

test('the stamp has the position, address, date and time, on a picture of full size', async () => {
  await open();
  await screen.findByText('Padra, Gujarat');
  expect(await shoot()).toEqual({
    lines: [expect.stringMatching(/22\.30.*73\.20/), expect.stringMatching(/^Accuracy ±5\sm$/), 'Padra, Gujarat', TIME],
    heightPx: 2048,
  });
  expect(await saved()).toMatchObject([
    { uri: 'stamped', lat: 22.3, lon: 73.2, address: 'Padra, Gujarat', stamped: true },
  ]);
});

test('once the fix is lost, neither its position nor its address is stamped', async () => {
  await open();
  await screen.findByText('Padra, Gujarat');
  await loseSignal();
  expect((await shoot()).lines).toEqual(['No GPS position', TIME]);
  expect(await saved()).toMatchObject([{ lat: undefined, lon: undefined, address: undefined }]);
});

test('an address is kept while the fix wanders, and not carried to another place', async () => {
  await open();
  await screen.findByText('Padra, Gujarat');
  await moveTo({ ...HERE, lat: 22.3001 });
  expect(getAddress).toHaveBeenCalledTimes(1);
  getAddress.mockReturnValue(new Promise(() => {}));
  await moveTo({ ...HERE, lat: 22.4 });
  expect((await shoot()).lines[2]).toBe('Address: Unavailable');
  await saved();
});

test('a stamp that fails is reported, and the shutter works again', async () => {
  await open();
  captureRef.mockRejectedValue(new Error('No space'));
  await shoot();
  await waitFor(() => expect(useNotice.getState().notice.text).toContain('No space'));
  await waitFor(() => expect(screen.getByTestId('shutter')).toBeEnabled());
  expect(saveWithPhotos).not.toHaveBeenCalled();
});

test('a photo that could not be saved is kept for another try', async () => {
  await open();
  saveWithPhotos.mockRejectedValueOnce(new Error('No space'));
  await shoot();
  fireEvent.press(await screen.findByTestId('geotag-retry'));
  await waitFor(() => expect(saveWithPhotos).toHaveBeenCalledTimes(2));
  expect(await saved()).toMatchObject([{ uri: 'stamped', lat: 22.3 }]);
  await waitFor(() => expect(releaseCapture.mock.calls).toEqual([['stamped']]));
});

test('with the camera refused, a gallery photo is saved, with no stamp or position', async () => {
  await open({ granted: false, canAskAgain: false });
  expect(screen.getByTestId('camera-denied')).toBeVisible();
  await choose('plot.jpeg');
  expect(await saved()).toEqual([{ uri: 'file:///plot.jpeg' }]);
});

test('of two good photos and a bad one, two are added and one is named', async () => {
  await open();
  await choose('first.jpeg', 'broken.jpeg', 'second.heic');
  expect(await saved()).toEqual([{ uri: 'file:///first.jpeg' }, { uri: 'file:///second.heic' }]);
  expect(useNotice.getState().notice.text).toBe('Not added, as it could not be read: broken.jpeg');
});

test('each picture that may be transparent is drawn on white, at its own size and with no footer', async () => {
  await open();
  await choose('map.png', 'seal.webp');
  for (const uri of ['file:///map.png', 'file:///seal.webp']) {
    await waitFor(() => expect(screen.UNSAFE_getByType(Image).props.source).toEqual({ uri }));
    const image = screen.UNSAFE_getByType(Image);
    expect(image.parent).toHaveStyle({ backgroundColor: '#FFFFFF', width: 600 / PixelRatio.get() });
    expect(image.parent.children).toHaveLength(1);
    captureRef.mockResolvedValue(`${uri} on white`);
    act(() => void image.props.onLoad());
  }
  expect(await saved()).toEqual([
    { uri: 'copy of file:///map.png on white' },
    { uri: 'copy of file:///seal.webp on white' },
  ]);
  expect(releaseCapture).toHaveBeenCalledTimes(2);
});

test('a rough fix is stamped with its accuracy and with fewer decimals', async () => {
  await open();
  await moveTo({ ...HERE, lat: 22.307159, accuracyM: 2000 });
  const [coordinates, accuracy] = (await shoot()).lines;
  expect([coordinates, accuracy]).toEqual(['22.307, 73.200', expect.stringMatching(/^Accuracy ±2,000\sm$/)]);
  expect(await saved()).toMatchObject([{ lat: 22.307159, accuracyM: 2000 }]);
});

test('a photo that could not be saved is not lost to the next one', async () => {
  await open();
  saveWithPhotos.mockRejectedValueOnce(new Error('No space'));
  await shoot();
  await screen.findByTestId('geotag-retry');
  await choose('plot.jpeg');
  await waitFor(() => expect(saveWithPhotos).toHaveBeenCalledTimes(2));
  expect(await saved()).toMatchObject([{ uri: 'stamped' }, { uri: 'file:///plot.jpeg' }]);
});
