import { addField, column } from '@jest-support/records';
import { renderInApp } from '@jest-support/render';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { getAllScheduledNotificationsAsync } from 'expo-notifications';
import { shareAsync } from 'expo-sharing';
import { DEFAULT_BIGHA_M2 } from '@/core/units/units';
import { updateFieldText } from '@/db/fields';
import { queryClient } from '@/hooks/data/queries';
import { backUp, change, everything, fillPhone } from '@/services/backup/__tests__/phone';
import { eraseRecords } from '@/services/erase';
import { useNotice } from '@/store/notice';
import { changeSettings, useSettings } from '@/store/settings';
import { resetStores } from '@/store/stored';
import { BackUp } from '../BackUp';
import { RestoreRow } from '../RestoreRow';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('@/components/kit/Sheet', () => ({ Sheet: ({ visible, children }) => visible && children }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const OLD_SETTINGS = { areaUnit: 'bigha', bighaM2: { ...DEFAULT_BIGHA_M2, up: 843 }, marlaM2: 20.9, theme: 'neon' };
const SLOW = { timeout: 20_000 };

async function newInstall() {
  await eraseRecords();
  resetStores();
  queryClient.clear();
  useNotice.setState({ notice: null });
}
beforeEach(newInstall);
afterEach(() => jest.restoreAllMocks());

const press = async (id) => fireEvent.press(await screen.findByTestId(id, {}, SLOW));
const noticed = (text) => waitFor(() => expect(useNotice.getState().notice?.text).toMatch(text), SLOW);

async function pick(bytes) {
  const picked = new File(Paths.cache, 'inbox');
  picked.write(Uint8Array.from(bytes));
  getDocumentAsync.mockResolvedValue({ assets: [{ uri: picked.uri }] });
  renderInApp(<RestoreRow />);
  await press('restore');
}

async function confirm() {
  await press('confirm');
  await noticed('Backup restored');
}

test('the shared file restores a new install: records, alerts and settings', async () => {
  await fillPhone();
  changeSettings({ areaUnit: 'bigha', marlaM2: 20.9, onboarded: true });
  const [records, settings] = [await everything(), useSettings.getState()];
  renderInApp(<BackUp />);
  await screen.findByText('No backup yet');
  await press('back-up');
  await screen.findByText(/^Last backup: /, {}, SLOW);
  const bytes = await new File(shareAsync.mock.lastCall[0]).bytes();

  screen.unmount();
  await newInstall();
  await pick(bytes);
  expect(await screen.findByTestId('backup-fields', {}, SLOW)).toHaveTextContent('5');
  expect(await column('SELECT count(*) FROM fields')).toEqual([0]);
  await confirm();

  expect([await everything(), useSettings.getState()]).toEqual([records, settings]);
  await waitFor(async () => expect(await getAllScheduledNotificationsAsync()).not.toHaveLength(0));
  expect(['backup', 'incoming'].filter((name) => new Directory(Paths.cache, name).exists)).toEqual([]);
});

test('a phone with no records keeps what its user chose, and takes the rest', async () => {
  changeSettings({ areaUnit: 'ha', bighaM2: { ...DEFAULT_BIGHA_M2, bihar: 3000 } });
  await pick(await backUp(OLD_SETTINGS));
  await confirm();
  expect(useSettings.getState()).toMatchObject({
    areaUnit: 'ha',
    bighaM2: { up: 843, bihar: 3000 },
    marlaM2: 20.9,
    theme: 'system',
  });
});

test.each([
  ['phone', { areaUnit: 'acre', bighaM2: DEFAULT_BIGHA_M2 }],
  ['backup', { areaUnit: 'bigha', bighaM2: { up: 843 } }],
])('a phone in use is asked whose settings to keep: %s', async (choice, settings) => {
  await addField('Own');
  await pick(await backUp(OLD_SETTINGS));
  expect(await screen.findByTestId('restore-settings-phone', {}, SLOW)).toBeChecked();
  await press(`restore-settings-${choice}`);
  await confirm();
  expect(useSettings.getState()).toMatchObject(settings);
});

test.each([
  [undefined, /^Backup restored\nCopied: Mine$/, [/^Mine$/, /^Theirs \(\d+ \w+ \d{4}\)$/]],
  ['phone', /^Backup restored\nNothing changed\.$/, [/^Mine$/]],
  ['backup', /^Backup restored\nReplaced: Mine$/, [/^Theirs$/]],
])('a field that differs is named, and the result follows the choice: %s', async (choice, result, names) => {
  const id = await addField('Theirs');
  const backup = await backUp(useSettings.getState());
  await change((db) => updateFieldText(db, id, 'Mine', ''));
  await pick(backup);
  expect(await screen.findByTestId('restore-conflicts', {}, SLOW)).toHaveTextContent(/: Mine$/);
  if (choice) await press(`restore-keep-${choice}`);
  await press('confirm');
  await noticed(result);
  expect(await column('SELECT name FROM fields ORDER BY rowid')).toEqual(
    names.map((name) => expect.stringMatching(name)),
  );
});

test('a file that is cut short gets its cause, and no question', async () => {
  await pick((await backUp()).subarray(0, -1));
  await screen.findByText(/^Nothing was restored\. The file is cut short/, {}, SLOW);
  expect(screen.queryByTestId('confirm')).toBeNull();
});

test('a backup that fills the phone is removed, and is not the last backup', async () => {
  const writeBytes = () => {
    throw new Error('write failed: ENOSPC');
  };
  jest.spyOn(File.prototype, 'open').mockReturnValue({ writeBytes, close() {} });
  renderInApp(<BackUp />);
  await press('back-up');
  await noticed('storage is full');
  await screen.findByText('No backup yet');
  expect(new Directory(Paths.cache, 'backup').list()).toEqual([]);
});
