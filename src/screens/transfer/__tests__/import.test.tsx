import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { renderInApp } from '@jest-support/render';
import { LIMITS } from '@/core/limits';
import { withDb } from '@/db/connection';
import * as fieldsDb from '@/db/fields';
import { countFields } from '@/db/transfer';
import { queryClient } from '@/hooks/data/queries';
import { ImportScreen } from '../ImportScreen';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const cached = (...path: string[]) => new File(Paths.cache, ...path);
function put(file: File, content: string | Uint8Array) {
  file.create({ intermediates: true, overwrite: true });
  file.write(content);
  return file.uri;
}

const csvOf = (count: number) =>
  `name,lat,lon\n${Array.from({ length: count }, (_, i) => `P${i},20,74\nP${i},20,74.001\nP${i},20.001,74\n`).join('')}`;
const storedCount = () => withDb(countFields);

const navigate = jest.fn();

function pick(content: string | Uint8Array, name = 'plots.csv') {
  jest.mocked(getDocumentAsync).mockResolvedValue({
    canceled: false,
    assets: [{ uri: put(cached('picked'), content), name, lastModified: 0 }],
  });
  renderInApp(<ImportScreen navigation={{ navigate }} />);
  fireEvent.press(screen.getByTestId('import-choose'));
}

/** Lets the first batch of fields be written, and then runs `interrupt` before the second. */
function onSecondBatch(interrupt: () => void) {
  const { insertFields } = fieldsDb;
  jest
    .spyOn(fieldsDb, 'insertFields')
    .mockImplementationOnce(insertFields)
    .mockImplementationOnce((db, fields) => (interrupt(), insertFields(db, fields)));
}

beforeEach(async () => {
  jest.restoreAllMocks();
  jest.clearAllMocks();
  queryClient.clear();
  await withDb((db) => db.execAsync('DELETE FROM fields'));
});

describe('Import', () => {
  test("stores the good fields, names the bad one, and removes the picker's copy", async () => {
    pick(`${csvOf(2)}Bad,n/a,74\n`);
    await screen.findByText('Fields imported: 2');
    expect(screen.getByTestId('import-skipped')).toHaveTextContent('Row 8 · Bad“n/a” is not a coordinate.');
    expect(await withDb(fieldsDb.getAllFields)).toMatchObject([{ source: 'import' }, { name: 'P1' }]);
    expect(cached('picked').exists).toBe(false);
  });

  test('shows each outline, and stores a doubted field only when asked', async () => {
    pick(`${csvOf(2)}P1,#REF!,74\n`);
    await screen.findByText('Fields imported: 1');
    expect(screen.getByTestId('import-field')).toHaveTextContent(/^P0\d/);
    expect(screen.getByTestId('import-doubted')).toHaveTextContent(/^P1\d/);
    expect(await storedCount()).toBe(1);

    fireEvent.press(screen.getByTestId('import-anyway'));
    await screen.findByText('Fields imported: 2');
    expect([screen.getAllByTestId('import-field').length, screen.queryByTestId('import-skipped')]).toEqual([2, null]);
    expect(await withDb(fieldsDb.getAllFields)).toMatchObject([{ name: 'P0' }, { name: 'P1' }]);
  });

  test.each([
    ['its content', () => pick('Land Plot Measurement backup\n\0\0', 'DOC-1.bin')],
    ['its name', () => pick(new Uint8Array(LIMITS.maxImportBytes + 1), 'farm.landbackup')],
  ])('points a backup to Restore, by %s', async (_, pickBackup) => {
    pickBackup();
    await screen.findByText(/Open it with Restore/);
    fireEvent.press(screen.getByTestId('import-to-restore'));
    expect(navigate).toHaveBeenCalledWith('Settings');
  });

  test.each([
    ['import-unswap', [20]],
    ['import-as-written', [74]],
    ['import-cancel', []],
  ])('asks about swapped angles before it stores anything: %s', async (button, latitudes) => {
    pick(csvOf(1).replace('lat,lon', 'lon,lat'));
    await screen.findByTestId('import-swapped');
    expect(await storedCount()).toBe(0);
    fireEvent.press(screen.getByTestId(button));
    await screen.findByTestId('import-choose');
    const stored = await withDb(fieldsDb.getAllFields);
    expect(stored.map(({ shape }) => shape.vertices[0].lat)).toEqual(latitudes);
  });

  test('stores a margin, and says that metres were assumed for a radius', async () => {
    pick('name,lat,lon,radius,margin_m2\nPond,20,74,10,12.5');
    await screen.findByText(/metres were assumed/);
    expect(await withDb(fieldsDb.getAllFields)).toMatchObject([{ marginM2: 12.5, shape: { radiusM: 10 } }]);
  });

  test('refuses a file past the limit, and names the limit', async () => {
    pick(new Uint8Array(LIMITS.maxImportBytes + 1));
    await screen.findByText('Could not read file');
    expect(screen.getByText('The file holds more than 50 MB.')).toBeTruthy();
  });

  test('stores nothing when saving fails part way', async () => {
    onSecondBatch(() => {
      throw new Error('disk is full');
    });
    pick(csvOf(120));
    await screen.findByText(/storage is full/);
    expect(await storedCount()).toBe(0);
  });

  test.each([
    ['cancelled', () => fireEvent.press(screen.getByTestId('import-cancel'))],
    ['left', () => screen.unmount()],
  ])('stores nothing when it is %s part way', async (_, interrupt) => {
    const interrupted = jest.fn(interrupt);
    onSecondBatch(interrupted);
    pick(csvOf(120));
    await waitFor(() => expect(interrupted).toHaveBeenCalled());
    expect(await act(storedCount)).toBe(0);
  });
});
