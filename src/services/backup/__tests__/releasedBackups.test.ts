import { column } from '@jest-support/records';
import { readFileSync } from 'node:fs';
import * as v from 'valibot';
import { withDb } from '@/db/connection';
import { getAllFields } from '@/db/fields';
import { getOpenReminders } from '@/db/reminders';
import { SettingsSchema } from '@/store/settings';
import { inspectBackup } from '../restore';
import { asFile, everything, restore, switchTo } from './phone';

// A fixture is a file that a release wrote, and never changes. Add one for each new stored format.
const backupOf = (version) => readFileSync(`${__dirname}/fixtures/version-${version}.landbackup`);

describe.each([2, 3])('from version %i', (version) => {
  const backup = backupOf(version);
  beforeAll(() => switchTo(backup));

  test('fields come back with their shapes, parts and group', async () => {
    const [farm, west, east, pivot, road] = await withDb(getAllFields);
    expect(farm).toMatchObject({ name: 'Farm', notes: `Survey 114/2 "'; --`, marginM2: 210.5 });
    expect([west, east]).toMatchObject(
      ['West', 'East'].map((name) => ({ name, parentId: farm.id, groupId: farm.groupId })),
    );
    expect(west.areaM2 / farm.areaM2).toBeCloseTo(0.4, 6);
    const innerM = version === 2 ? 0 : 375.123456789;
    expect(pivot.areaM2).toBeCloseTo((Math.PI * (400 ** 2 - innerM ** 2)) / 3, 6);
    expect(road).toMatchObject({ source: 'walk', shape: { type: 'line', vertices: { length: 4 } } });
    expect(await column(`SELECT name FROM groups WHERE id = '${farm.groupId}'`)).toEqual(['नहर के पास']);
  });

  test('records and photos come back', async () => {
    expect(await everything()).toMatchObject({
      activities: [{ amountPaise: 5_400_000, date: '2026-06-01', quantity: 12.5 }, { amountPaise: 50_000 }],
      points: [
        { name: 'Well', lat: 23.0005, altitudeM: 51.2 },
        { name: 'Gate', fieldId: null },
      ],
      photos: [
        { fileUri: 'wheat', address: 'Sanand' },
        { fileUri: 'canal', fieldId: null },
      ],
    });
    expect(await withDb(getOpenReminders)).toMatchObject([
      { fieldName: 'Farm', dueAt: '2090-01-31T06:00', repeat: 'monthly' },
    ]);
  });

  test('settings come back', async () => {
    const { settings } = await inspectBackup(asFile(backup), {});
    expect(v.parse(SettingsSchema, settings)).toMatchObject({
      language: 'hi',
      areaUnit: 'bigha',
      bighaState: 'bihar',
      bighaM2: { bihar: 2000 },
      marlaM2: 20.9,
    });
  });

  test('restoring it again changes nothing', async () => {
    expect((await inspectBackup(asFile(backup), {})).conflicts).toEqual([]);
    expect(await restore(backup)).toEqual({ added: {}, copied: [], replaced: [] });
  });
});

test("version 3's circle lies in its field again", async () => {
  await switchTo(backupOf(3));
  expect(await column('SELECT json_array(i.name, o.name) FROM fields i JOIN fields o ON o.id = i.withinId')).toEqual([
    '["Sprinkler","Farm"]',
  ]);
});
