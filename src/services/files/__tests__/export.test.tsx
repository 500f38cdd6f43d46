import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import JSZip from 'jszip';
import Papa from 'papaparse';
import { Platform, Share } from 'react-native';
import { renderInApp } from '@jest-support/render';
import { path, place, polygon } from '@/core/geometry/__tests__/plots';
import { LIMITS } from '@/core/limits';
import { inTransaction, withDb } from '@/db/connection';
import * as fieldsDb from '@/db/fields';
import { insertPhoto } from '@/db/photos';
import { queryClient } from '@/hooks/data/queries';
import { deleteExports } from '@/services/files/share';
import { useNotice } from '@/store/notice';
import { ExportScreen } from '@/screens/transfer/ExportScreen';

const mockSnapshot = jest.fn();

jest.mock('expo-print', () => ({ printToFileAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('@/components/map/ShapeMap', () => ({
  ShapeMap({ map }) {
    require('react').useEffect(() => map.report.canvas({ maxZoom: 20, snapshot: mockSnapshot }), [map]);
    return null;
  },
}));

const cached = (...path: string[]) => new File(Paths.cache, ...path);
function put(file: File, content: string | Uint8Array) {
  file.create({ intermediates: true, overwrite: true });
  file.write(content);
  return file.uri;
}

const CIRCLE = { type: 'circle', centre: { lat: 20, lon: 74 }, radiusM: 100 } as const;

beforeEach(async () => {
  jest.restoreAllMocks();
  jest.clearAllMocks();
  queryClient.clear();
  await withDb((db) => db.execAsync('DELETE FROM fields'));
});

async function exportAs(format: string) {
  const fieldId = await withDb(async (db) => {
    const names = ['../Pivot', 'Other'];
    const ids = await fieldsDb.insertFields(
      db,
      names.map((name) => ({ name, notes: '', shape: CIRCLE, source: 'tap' })),
    );
    for (const [index, id] of ids.entries()) {
      put(new File(Paths.document, 'photos', `${index}.jpg`), Uint8Array.of(index));
      await insertPhoto(db, id, `${index}.jpg`, { uri: '' });
    }
    return ids[0];
  });
  renderInApp(<ExportScreen route={{ params: { fieldId } }} />);
  fireEvent.press(await screen.findByTestId(`export-${format}`));
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
}

test("shares a KMZ with that field's photos only, and can delete the copy", async () => {
  await exportAs('kmz');
  const { uri } = cached('exports', 'Pivot.kmz');
  expect(shareAsync).toHaveBeenCalledWith(
    uri,
    expect.objectContaining({ mimeType: 'application/vnd.google-earth.kmz' }),
  );
  const zip = await JSZip.loadAsync(await new File(uri).bytes());
  expect(Object.keys(zip.files)).toEqual(['doc.kml', 'files/1-1.jpg']);
  expect([...(await zip.files['files/1-1.jpg'].async('uint8array'))]).toEqual([0]);
  deleteExports();
  expect(new File(uri).exists).toBe(false);
});

test("prints the map on A4, and shares the PDF under the field's name", async () => {
  mockSnapshot.mockResolvedValue('AAAA');
  jest.mocked(printToFileAsync).mockResolvedValue({ uri: put(cached('1.pdf'), '%PDF'), numberOfPages: 1 });
  await exportAs('pdf');
  const [options] = jest.mocked(printToFileAsync).mock.calls[0];
  expect(options).toMatchObject({ width: 595, height: 842, html: expect.stringContaining('image/jpeg;base64,AAAA') });
  expect(options?.margins?.left).toBe(Platform.OS === 'ios' ? 40 : undefined);
  expect(shareAsync).toHaveBeenCalledWith(
    cached('exports', 'Pivot.pdf').uri,
    expect.objectContaining({ UTI: 'com.adobe.pdf' }),
  );
  expect(cached('1.pdf').exists).toBe(false);
});

test('draws the outline when the map cannot be pictured', async () => {
  mockSnapshot.mockRejectedValue(new Error('not ready'));
  jest.mocked(printToFileAsync).mockResolvedValue({ uri: put(cached('1.pdf'), '%PDF'), numberOfPages: 1 });
  await exportAs('pdf');
  expect(jest.mocked(printToFileAsync).mock.calls[0][0]?.html).toContain('<svg');
});

test('asks before it writes a file that Import would refuse', async () => {
  jest.replaceProperty(LIMITS, 'maxImportBytes', 1000);
  await withDb((db) => fieldsDb.insertFields(db, [{ name: 'A', notes: '', shape: CIRCLE, source: 'tap' }]));
  renderInApp(<ExportScreen route={{ params: {} }} />);
  fireEvent.press(await screen.findByTestId('export-geojson'));
  await screen.findByText(/could not import that file again/);
  expect(shareAsync).not.toHaveBeenCalled();
  fireEvent.press(screen.getByTestId('confirm'));
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
});

test('shows the cause when sharing fails', async () => {
  jest.mocked(shareAsync).mockRejectedValueOnce(new Error('no app'));
  await exportAs('csv');
  await waitFor(() => expect(useNotice.getState().notice?.text).toBe('That did not work: no app'));
});

async function press(fieldId, testID) {
  renderInApp(<ExportScreen route={{ params: { fieldId } }} />);
  fireEvent.press(await screen.findByTestId(testID));
}

const store = (name, shape, parentId = null) =>
  inTransaction(
    async (db) => (await fieldsDb.insertFields(db, [{ name, notes: '', shape, source: 'tap', parentId }]))[0],
  );

test('hands a message to the share sheet', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await press(await store('Pond', CIRCLE), 'export-message');
  expect(share.mock.calls[0][0].message).toMatch(
    /^Pond\n.*\nπ × 100² = 31,415\.93 m²\n[^]*\?q=20\.000000,74\.000000\n/,
  );
});

test.each([
  ['one divided field has its parts', true, ['Farm', 'West', 'East']],
  ['all fields has the pivot too', false, ['Farm', 'West', 'East', 'Pivot']],
])('the table of %s, and counts the land once', async (_, isOne, names) => {
  const farm = await store('Farm', polygon(path('0,0 300,0 300,200 0,200')));
  await store('West', polygon(path('0,0 100,0 100,200 0,200')), farm);
  await store('East', polygon(path('100,0 300,0 300,200 100,200')), farm);
  await store('Pivot', { ...CIRCLE, centre: place([200, 100]), radiusM: 80 });
  await press(isOne ? farm : undefined, 'export-csv');
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  const text = await new File(shareAsync.mock.calls[0][0]).text();
  const rows = Papa.parse(text, { header: true, skipEmptyLines: true }).data;
  expect([...new Set(rows.map(({ name }) => name))]).toEqual(names);
  expect(rows.reduce((sum, row) => sum + Number(row.counted_m2), 0) / 60_000).toBeCloseTo(1, 4);
  expect(rows.find(({ name }) => name === 'Pivot')?.within).toBe(isOne ? undefined : 'Farm');
});
