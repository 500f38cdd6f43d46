import { renderInApp } from '@jest-support/render';
import { act, screen, waitFor } from '@testing-library/react-native';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { Image } from 'react-native';
import { Easel } from '../Stamp';
import { useGallery } from '../useGallery';

jest.mock('expo-image-picker', () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock('react-native-view-shot', () => ({
  // As the library does, it refuses a view that has gone.
  captureRef: async (view) => (view.current ? 'on white' : Promise.reject(new Error('findNodeHandle failed'))),
  releaseCapture() {},
}));
jest.mock('@/services/photos/pictures', () => ({
  pictureSize: async () => ({ width: 600, height: 300 }),
  toJpeg: async (uri) => uri,
}));

test('leaving the screen while a PNG is laid on white drops none of the batch', async () => {
  const onPictures = jest.fn();
  let gallery;
  function Page() {
    gallery = useGallery(onPictures);
    return null;
  }
  const app = (page) => (
    <>
      {page}
      <Easel />
    </>
  );
  launchImageLibraryAsync.mockResolvedValue({
    assets: [
      { uri: 'file:///plot.jpg', mimeType: 'image/jpeg' },
      { uri: 'file:///map.png', mimeType: 'image/png' },
    ],
  });
  renderInApp(app(<Page />));
  await act(async () => gallery.open());
  screen.rerender(app(null));

  act(() => void screen.UNSAFE_getByType(Image).props.onLoad());
  await waitFor(() => expect(onPictures).toHaveBeenCalledWith(['file:///plot.jpg', 'on white']));
});
