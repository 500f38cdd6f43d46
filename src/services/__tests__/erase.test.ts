import { addNested, column } from '@jest-support/records';
import { eraseRecords } from '../erase';

test('parts nested 1,100 deep are deleted', async () => {
  await addNested('Deep', 1100);
  await eraseRecords();
  expect(await column('SELECT count(*) FROM fields')).toEqual([0]);
});
