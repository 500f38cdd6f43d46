import { addField, circle } from '@jest-support/records';
import { renderInApp } from '@jest-support/render';
import { fireEvent, screen, within } from '@testing-library/react-native';
import { nativeMap } from 'react-native-maps';
import { HECTARE, path, place, polygon } from '@/core/geometry/__tests__/plots';
import { isInView, toPixel } from '@/core/projection/viewport';
import { withDb } from '@/db/connection';
import { getField } from '@/db/fields';
import { deleteAllRows, insertRow } from '@/db/rows';
import { queryClient } from '@/hooks/data/queries';
import { FieldMapCard } from '../FieldMapCard';

jest.mock('@/services/device/googleMaps', () => ({ hasGoogleMaps: () => true }));
jest.mock('@react-navigation/native', () => ({
  ...jest.requireActual('@react-navigation/native'),
  useIsFocused: () => true,
}));

afterAll(() => queryClient.clear());

const SIZE = { width: 600, height: 200 };

async function renderCard(id) {
  renderInApp(<FieldMapCard field={await withDb((db) => getField(db, id))} />);
  fireEvent(screen.getByTestId('map-picture'), 'layout', { nativeEvent: { layout: SIZE } });
  fireEvent(screen.getByTestId('google-map'), 'mapReady');
  return within(screen.getByTestId('google-map'));
}

function currentView() {
  const { center, zoom } = nativeMap.camera;
  return { ...SIZE, zoom, centre: { lat: center.latitude, lon: center.longitude } };
}

test("a field's parts, sides and a point outside it reach Google's map", async () => {
  const id = await addField('Paddy', { shape: polygon(HECTARE) });
  await addField('Asha', { parentId: id, shape: polygon(path('0,0 50,0 50,100 0,100')) });
  await addField('Ravi', { parentId: id, shape: polygon(path('50,0 100,0 100,100 50,100')) });
  const well = place([260, 50]);
  await withDb((db) => insertRow(db, 'points', { fieldId: id, name: 'Well', ...well, createdAt: '2027-01-06' }));

  const google = await renderCard(id);
  for (const text of ['Asha', 'Ravi', 'Well', '1', '4']) expect(await google.findByText(text)).toBeTruthy();
  expect(google.getAllByText('100.00 m').length).toBeGreaterThan(1);

  const view = currentView();
  expect([...HECTARE, well].every((at) => isInView(view, toPixel(view, at)))).toBe(true);
});

test('a point far away leaves the map on the field, with the circle in it', async () => {
  await withDb(deleteAllRows);
  const id = await addField('Paddy', { shape: polygon(HECTARE) });
  await addField('Pivot', { shape: circle(40, place([50, 50])) });
  const market = place([7500, 0]);
  await withDb((db) => insertRow(db, 'points', { fieldId: id, name: 'Market', ...market, createdAt: '2027-01-06' }));

  const google = await renderCard(id);
  expect(await google.findByText('#1')).toBeTruthy();
  const view = currentView();
  expect(toPixel(view, place([100, 0])).x - toPixel(view, place([0, 0])).x).toBeGreaterThan(100);
});
