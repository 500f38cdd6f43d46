import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { copyAsync } from 'expo-file-system/legacy';
import { shareAsync } from 'expo-sharing';
import { pickBackupFile } from '@/services/backup/files';
import { eraseRecords } from '@/services/erase';
import { kindOfFailure } from '@/services/errors/cause';
import { listPhotoFiles, writePhotoBytes } from '@/services/photos/storage';
import { pickFile } from '../pick';
import { shareFile } from '../share';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const CONTENT = Uint8Array.from({ length: 100 }, (_, index) => index);
const { write, open } = File.prototype;

afterEach(() => jest.restoreAllMocks());

function put(file, bytes) {
  file.create({ intermediates: true, overwrite: true });
  write.call(file, bytes);
  return file.uri;
}

const filesUnder = (folder) =>
  folder.exists ? folder.list().flatMap((entry) => (entry instanceof File ? entry.uri : filesUnder(entry))) : [];

test('a file that an Android provider streams arrives whole', async () => {
  getDocumentAsync.mockResolvedValue({ assets: [{ uri: 'content://drive/document/7', name: 'farm' }] });
  // As fsops/Utilities.kt and FileSystemLegacyModule.kt do: one copies a pipe's size, which is 0, and one reads to its end.
  jest.spyOn(File.prototype, 'copy').mockImplementation(async (to) => void put(to, new Uint8Array()));
  copyAsync.mockImplementation(async ({ to }) => void put(new File(to), CONTENT));

  const backup = await pickBackupFile();
  expect([backup.size, await backup.read(90, 10)]).toEqual([100, CONTENT.subarray(90)]);
  expect(await (await pickFile()).read()).toEqual(CONTENT);
});

test.each([pickFile, pickBackupFile])('Delete all data leaves no copy of a file picked on iOS: %p', async (pick) => {
  const temporary = new Directory('file:///mock/tmp');
  // As DocumentPickerModule.swift does: the system has copied the file, and the module may copy it again.
  getDocumentAsync.mockImplementation(async ({ copyToCacheDirectory }) => {
    const first = put(new File(temporary, 'Inbox', 'farm.kml'), CONTENT);
    const uri = copyToCacheDirectory ? put(new File(Paths.cache, 'DocumentPicker', 'a.kml'), CONTENT) : first;
    return { assets: [{ uri, name: 'farm.kml' }] };
  });
  const copies = () => [...filesUnder(temporary), ...filesUnder(Paths.cache)];

  await pick();
  expect(copies()).toHaveLength(1);
  await eraseRecords();
  expect(copies()).toEqual([]);
});

test.each([
  ['an export', () => shareFile('Farm', 'kml', CONTENT)],
  ['a restored photo', () => writePhotoBytes('photo.jpg', CONTENT)],
])('%s that a nearly full Android phone cuts short is an error, and leaves no file', async (_, store) => {
  // As FileSystemFile.kt and FileSystemFileHandle.kt do: one makes a single write, and one goes on until it fails.
  jest.spyOn(File.prototype, 'write').mockImplementation(function (bytes) {
    write.call(this, bytes.subarray(0, 60));
  });
  jest.spyOn(File.prototype, 'open').mockImplementation(function (mode) {
    const handle = open.call(this, mode);
    function writeBytes(bytes) {
      handle.writeBytes(bytes.subarray(0, 60));
      throw new Error('Unable to write to a file handle: No space left on device');
    }
    return { writeBytes, close: () => handle.close() };
  });

  expect(await store().catch(kindOfFailure)).toBe('storageFull');
  expect([...filesUnder(new Directory(Paths.cache, 'exports')), ...(await listPhotoFiles())]).toEqual([]);
  expect(shareAsync).not.toHaveBeenCalled();
});
