import { byId, expect, openApp, test } from './support/app';
import { exposeDatabase, runSql } from './support/database';
import { all, backToTab, importPlots, pickPhotos, pivot, saveCircle } from './support/records';

test('check 1: a new install shows an empty Dashboard with three start buttons', async ({ page }) => {
  await openApp(page);
  await expect(page.getByText('No fields yet')).toBeVisible();
  for (const [button, opens] of [
    ['Walk', 'mode-walk'],
    ['Tap on map', 'mode-tap'],
  ]) {
    await page.getByRole('button', { name: button, exact: true }).click();
    await expect(byId(page, opens)).toBeChecked();
    await byId(page, 'tab-dashboard').click();
  }
  await page.getByRole('button', { name: 'Import', exact: true }).click();
  await expect(byId(page, 'import-choose')).toBeVisible();
});

test('the Dashboard shows five fields, six photos and the land of each local month', async ({ page }) => {
  await page.clock.install({ time: '2027-03-15T10:00+05:30' });
  await exposeDatabase(page);
  await openApp(page, { areaUnit: 'ha' });
  const apart = ['A', 'B', 'C', 'D', 'E'].map((name, index) => pivot(name, [300 * index, 0], 100));
  await importPlots(page, ...apart, pivot('F', [1200, 0], 50));
  await byId(page, 'tab-dashboard').click();
  await expect(all(page, 'field-row')).toHaveText([/^F0\.7854 ha\sRadius 50 m\sIn E/, /^E/, /^D/, /^C/, /^B/]);
  await expect(all(page, 'thumbnail-circle')).toHaveCount(5);
  await all(page, 'field-row').first().click();
  await pickPhotos(page, 7);
  await expect(all(page, 'photo-tile')).toHaveCount(7);

  // In India these are the last minute of September and the first of October.
  await runSql(page, "UPDATE fields SET createdAt = '2026-09-30T18:29:00.000Z' WHERE name = 'A'");
  await runSql(page, "UPDATE fields SET createdAt = '2026-09-30T18:30:00.000Z' WHERE name = 'B'");
  await page.reload();
  await expect(all(page, 'trend-month')).toHaveText(['3.14Oct', '0Nov', '0Dec', '0Jan', '0Feb', '9.42Mar']);
  await expect(all(page, 'photo-tile')).toHaveCount(6);
});

test('a total too long for its column is given in thousands', async ({ page }) => {
  await openApp(page, { areaUnit: 'ft2' });
  await saveCircle(page, 'Pivot', 400);
  await backToTab(page, 'dashboard');
  // π × 400² m² is 5,410,532 sq ft.
  await expect(byId(page, 'trend')).toContainText('× 1,000 sq ft');
  await expect(byId(page, 'trend-month')).toHaveText(/^5,411\D/);
});
