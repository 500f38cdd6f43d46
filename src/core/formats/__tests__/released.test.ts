import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { readFile } from '../readFile';
import { FILE_FORMATS } from '../types';
import { sizes } from './fixtures';

const FIELDS = [
  ['नदी वाला खेत', 10_000],
  ['West', 4000],
  ['East', 6000],
  ['=Tank', 9600],
  ['Road', 350],
  ['Pivot', 7850],
];

// The released versions wrote these files, so they never change.
async function readReleased(folder: string, format: string) {
  const report = await readFile(readFileSync(join(__dirname, 'fixtures', folder, `all.${format}`)), 'all');
  const [whole, west, east, , , pivot] = report.fields;
  expect(report).toMatchObject({ skipped: [], changed: [], hints: [], points: 0 });
  expect(whole.notes).toBe('Wheat, "canal" fed\nRent due');
  expect([west.parentName, east.parentName, west.notes]).toEqual([whole.name, whole.name, '']);
  expect(pivot.shape).toEqual({ type: 'circle', centre: { lat: 20.01, lon: 74.01 }, radiusM: 50 });
  return report;
}

test.each(FILE_FORMATS)('an export of 1.0.0 still imports from %s', async (format) => {
  expect(sizes(await readReleased('release-1', format))).toEqual(FIELDS);
});

test.each(FILE_FORMATS)('an export of 1.1.0 still imports from %s', async (format) => {
  const report = await readReleased('release-1.1', format);
  expect(sizes(report)).toEqual([...FIELDS, ['Corner gun', 940]]);
  expect(report.fields[0].marginM2).toBe(310.5);
  expect(report.fields[6].shape).toMatchObject({ radiusM: 60, sector: { startDeg: 345, sweepDeg: 30 } });
});
