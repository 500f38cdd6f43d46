import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { circle } from '@turf/turf';
import { readFileSync } from 'node:fs';
import { byId, expect, numberIn, openApp, test } from './support/app';
import { openMeasure, tapMap } from './support/map';

const HECTARE_DEG = 100 / ((6_371_008.8 * Math.PI) / 180);
const corners = (name: string) =>
  [0, 1, 1, 0].map((east, i) => `${name},${i < 2 ? 0 : HECTARE_DEG},${74 + east * HECTARE_DEG}`);
const csv = (...rows: string[]) => ['name,lat,lon', ...rows].join('\n');

async function openImport(page: Page) {
  await byId(page, 'tab-fields').click();
  await byId(page, 'import').click();
}

async function chooseFile(page: Page, name: string, content: string | Buffer) {
  const chooser = page.waitForEvent('filechooser');
  await byId(page, 'import-choose').click();
  await (await chooser).setFiles({ name, mimeType: 'application/octet-stream', buffer: Buffer.from(content) });
}

/** Imports a file of one field, and opens that field. */
async function importField(page: Page, name: string, content: string | Buffer) {
  await openImport(page);
  await chooseFile(page, name, content);
  await expect(byId(page, 'import-count')).toHaveText('Fields imported: 1');
  await byId(page, 'import-view').click();
  await expect(byId(page, 'export')).toBeVisible();
}

async function download(page: Page, format: string) {
  const started = page.waitForEvent('download');
  await byId(page, `export-${format}`).click();
  const file = await started;
  return { name: file.suggestedFilename(), content: readFileSync(await file.path()) };
}

async function goBack(page: Page, screens: number) {
  for (let left = screens; left > 0; left--) {
    await byId(page, 'back').click();
    await expect(page.getByTestId('back')).toHaveCount(left - 1);
  }
}

/** By role, which leaves out the Dashboard's rows behind this tab. */
const fieldRows = (page: Page) => page.getByRole('button').and(page.getByTestId('field-row'));

test('check 6: a field exported as GeoJSON imports as a new field with the same area', async ({ page }) => {
  await openApp(page);
  await importField(page, 'plot.csv', csv(...corners('नदी वाला खेत')));
  await byId(page, 'export').click();
  const file = await download(page, 'geojson');
  expect(file.name).toBe('नदी वाला खेत.geojson');
  await goBack(page, 2);

  await importField(page, file.name, file.content);
  expect(await numberIn(byId(page, 'field-area-m2'))).toBeCloseTo(10_000, 1);
  await goBack(page, 1);
  await expect(fieldRows(page).filter({ hasText: 'नदी वाला खेत' })).toHaveCount(2);
});

test('check 7: a CSV with one bad row imports the valid fields and shows an error count', async ({ page }) => {
  await openApp(page);
  await openImport(page);
  await chooseFile(page, 'plots.csv', csv(...corners('North'), ...corners('Tank'), 'Tank,n/a,74', ...corners('South')));
  await expect(byId(page, 'import-count')).toHaveText('Fields imported: 2');
  await expect(page.getByText('Not imported: 1')).toBeVisible();
  await expect(byId(page, 'import-skipped')).toContainText(/Row 10 · Tank.*“n\/a” is not a coordinate/);
  expect((await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations).toEqual([]);

  await expect(page.getByTestId('import-field')).toHaveText([/^North2\.47/, /^South2\.47/]);
  await expect(byId(page, 'import-doubted')).toHaveText(/^Tank2\.47/);
  await page.screenshot({ path: 'test-results/import-doubted.png' });

  await byId(page, 'import-anyway').click();
  await expect(byId(page, 'import-count')).toHaveText('Fields imported: 3');
  await byId(page, 'import-view').click();
  await expect(fieldRows(page)).toHaveCount(3);
  await byId(page, 'export-all').click();
  const { content } = await download(page, 'kml');
  expect(String(content).match(/(?<=<name>)\w+/g)).toEqual(['North', 'South', 'Tank']);
});

test('a drawn circle keeps its exact area through every format, and prints its working', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  await byId(page, 'radius-input').fill('100');
  await byId(page, 'finish').click();
  await byId(page, 'field-name').fill('=SUM(A1)');
  await byId(page, 'save-field').click();
  await byId(page, 'export').click();

  await byId(page, 'export-pdf').click();
  await expect(page.frameLocator('iframe').locator('body')).toContainText('π × 100² = 31,415.93 m²');

  const files = [];
  for (const format of ['kml', 'kmz', 'geojson', 'csv']) files.push(await download(page, format));
  await goBack(page, 2);
  for (const { name, content } of files) {
    await importField(page, name, content);
    await expect(page.getByRole('heading', { name: '=SUM(A1)' })).toBeVisible();
    await expect(byId(page, 'field-radius')).toHaveText('100 m');
    await expect(byId(page, 'field-area-m2')).toContainText('31,415.93');
    await goBack(page, 1);
  }
});

test("another app's circle, saved as a closed line, becomes an area and then an exact circle", async ({ page }) => {
  const [coordinates] = circle([74, 20], 120, { units: 'meters', steps: 60 }).geometry.coordinates;
  await openApp(page);
  await importField(page, 'Pivot.geojson', JSON.stringify({ type: 'LineString', coordinates }));
  await expect(byId(page, 'offer-radius')).toContainText('120.0');

  await byId(page, 'measure-as-area').click();
  expect(await numberIn(byId(page, 'field-area-m2'))).toBeCloseTo(30 * 120 ** 2 * Math.sin(Math.PI / 30), 1);
  await expect(byId(page, 'offer-change')).toContainText('(+0.18%)');

  await byId(page, 'treat-as-circle').click();
  await byId(page, 'confirm').click();
  await expect(byId(page, 'field-area-m2')).toContainText('45,238.93');
  await expect(page.getByTestId('circle-offer')).toHaveCount(0);
  await goBack(page, 1);
});

test('an unreadable file names its cause, and a cancelled import stores nothing', async ({ page }) => {
  await openApp(page);
  await openImport(page);
  await chooseFile(page, 'notes.txt', 'Call Ramesh');
  await expect(page.getByText('Could not read file')).toBeVisible();
  await expect(page.getByRole('alert')).toContainText('heading row');

  await chooseFile(
    page,
    'village.csv',
    csv(Array.from({ length: 20_000 }, (_, i) => corners(`P${i}`).join('\n')).join('\n')),
  );
  await expect(page.getByRole('progressbar', { name: 'Saving the fields…' })).toBeVisible({ timeout: 60_000 });
  await byId(page, 'import-cancel').click();
  await expect(byId(page, 'import-choose')).toBeVisible();
  await page.reload();
  await expect(page.getByText('No fields yet').first()).toBeVisible();
});

test('swapped latitude and longitude are asked about, and a search still typed does not hide the new fields', async ({
  page,
}) => {
  await openApp(page);
  await importField(page, 'old.csv', csv(...corners('Old')));
  await goBack(page, 1);
  await byId(page, 'field-search').fill('Old');

  await byId(page, 'import').click();
  await chooseFile(page, 'plots.csv', csv(...corners('North'), ...corners('Tank')).replace('lat,lon', 'lon,lat'));
  await expect(byId(page, 'import-swapped')).toContainText('Arctic Circle: 2');
  await page.screenshot({ path: 'test-results/import-swapped.png' });
  await byId(page, 'import-unswap').click();
  await byId(page, 'import-view').click();
  await expect(fieldRows(page)).toHaveCount(3);
  await fieldRows(page)
    .filter({ hasText: /^North/ })
    .click();
  expect(await numberIn(byId(page, 'field-area-m2'))).toBeCloseTo(10_000, 1);
});

test('a table of centres gives exact circles and names the unit, and Export points to Back up', async ({ page }) => {
  await openApp(page);
  await openImport(page);
  await chooseFile(page, 'pivots.csv', 'name,lat,lon,radius,start_deg,sweep_deg\nPivot,20,74,400,300,120');
  await expect(byId(page, 'import-hint')).toContainText('metres were assumed');
  await page.screenshot({ path: 'test-results/import-circles.png' });
  await byId(page, 'import-view').click();
  await expect(byId(page, 'field-area-m2')).toContainText('167,551.61');

  await goBack(page, 1);
  await byId(page, 'export-all').click();
  await expect(byId(page, 'export-leaves-out')).toContainText('Back up');
  await page.screenshot({ path: 'test-results/export-all.png' });
  await byId(page, 'export-to-settings').click();
  await expect(page.getByRole('heading', { name: 'Settings' })).toBeVisible();
});
