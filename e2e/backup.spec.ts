import type { Page } from '@playwright/test';
import { readFileSync } from 'node:fs';
import { byId, expect, numberIn, openApp, sheetClosed, test } from './support/app';
import { tapMap } from './support/map';
import { importPlots } from './support/plots';
import { addCost, addReminder, all, countPhotoFiles, pickPhotos, saveCircle } from './support/records';

async function openSettings(page: Page) {
  await byId(page, 'tab-tools').click();
  await byId(page, 'tool-Settings').click();
}

async function pick(page: Page, buffer: Buffer) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), byId(page, 'restore').click()]);
  await chooser.setFiles({ name: 'file', mimeType: 'application/octet-stream', buffer });
}

async function backUp(page: Page) {
  const [download] = await Promise.all([page.waitForEvent('download'), byId(page, 'back-up').click()]);
  return readFileSync(await download.path());
}

test('a backup moves everything to a new install, once', async ({ page, browser }, { outputDir }) => {
  await openApp(page, { areaUnit: 'bigha' });
  await saveCircle(page, 'Pivot');
  await addCost(page, '54, 500');
  await addReminder(page, '2090-01-31', '06:00');
  await pickPhotos(page, 2);
  await expect(all(page, 'photo-tile')).toHaveCount(2);
  await byId(page, 'back').click();
  await openSettings(page);
  await byId(page, 'bigha-size').click();
  await byId(page, 'size-input').fill('1000');
  await byId(page, 'size-save').click();
  await expect(byId(page, 'back-up')).toContainText('No backup yet');
  const backup = await backUp(page);
  await expect(byId(page, 'back-up')).toContainText('Last backup: ');
  await page.screenshot({ path: `${outputDir}/settings.png` });

  const fresh = await browser.newPage({ colorScheme: 'dark' });
  await fresh.route('https://api.open-meteo.com/**', (route) => route.abort());
  await fresh.goto(page.url());
  await expect(byId(fresh, 'restore')).toBeInViewport({ ratio: 1 });
  await fresh.screenshot({ path: `${outputDir}/first-screen.png` });
  await pick(fresh, backup);
  await expect(byId(fresh, 'backup-photos')).toHaveText('2');
  await byId(fresh, 'confirm').click({ trial: true });
  await fresh.screenshot({ path: `${outputDir}/question.png` });
  await byId(fresh, 'confirm').click();

  await openSettings(fresh);
  await pick(fresh, backup);
  await byId(fresh, 'confirm').click();
  await sheetClosed(fresh);
  await fresh.reload();
  await expect(all(fresh, 'field-row')).toHaveCount(1);
  await expect(byId(fresh, 'field-row')).toContainText('31.4159 bigha');
  await byId(fresh, 'field-row').click();
  await expect(byId(fresh, 'total-spent')).toContainText('54,500');
  await expect(all(fresh, 'reminder-row')).toHaveCount(1);
  await expect(all(fresh, 'photo-tile')).toHaveCount(2);
  expect(await countPhotoFiles(fresh)).toBe(2);
  await fresh.close();
});

test('a note typed on another phone costs this one neither its pond nor its parts', async ({ page, browser }, {
  outputDir,
}) => {
  await openApp(page);
  await importPlots(page, [['Farm', '-100,-100 100,-100 100,100 -100,100']]);
  await openSettings(page);
  const start = await backUp(page);

  await byId(page, 'back').click();
  await byId(page, 'tab-measure').click();
  await expect(byId(page, 'saved-name')).toBeVisible();
  await tapMap(page);
  await byId(page, 'radius-input').fill('20');
  await byId(page, 'finish').click();
  await byId(page, 'exclude-from-field').click();
  await byId(page, 'split').click();
  await byId(page, 'part-name-1').click({ trial: true });
  const { width, height } = (await byId(page, 'map').boundingBox())!;
  for (const side of [-1, 1]) await tapMap(page, 0.15 * width, 0.45 * side * height);
  await byId(page, 'save-split').click();
  await expect(all(page, 'field-row')).toHaveCount(2);
  await byId(page, 'back').click();

  const other = await browser.newPage();
  await other.route('https://api.open-meteo.com/**', (route) => route.abort());
  await other.goto(page.url());
  await pick(other, start);
  await byId(other, 'confirm').click();
  await byId(other, 'field-row').click();
  await byId(other, 'edit-field').click();
  await byId(other, 'field-notes').fill('Leased to Ravi');
  await byId(other, 'save-field').click();
  await expect(all(other, 'save-field')).toHaveCount(0);
  await byId(other, 'back').click();
  await openSettings(other);
  const later = await backUp(other);
  await other.close();

  await openSettings(page);
  await pick(page, later);
  await expect(byId(page, 'restore-conflicts')).toContainText('Farm');
  await expect(byId(page, 'restore-keep-both')).toBeChecked();
  await expect(byId(page, 'confirm')).toBeInViewport({ ratio: 1 });
  await page.screenshot({ path: `${outputDir}/conflict.png` });
  await byId(page, 'confirm').click();
  await expect(byId(page, 'notice')).toContainText('Copied: Farm');
  await sheetClosed(page);
  await page.screenshot({ path: `${outputDir}/result.png` });

  await byId(page, 'back').click();
  await byId(page, 'tab-dashboard').click();
  await page.getByRole('button', { name: /^Farm \d/ }).click();
  expect(await numberIn(byId(page, 'field-area-m2'))).toBeCloseTo(200 ** 2 - 400 * Math.PI, -1);
  await expect(all(page, 'field-row').filter({ hasText: /Farm\/[12]/ })).toHaveCount(2);
  await byId(page, 'back').click();
  await page.getByRole('button', { name: /^Farm \(/ }).click();
  await expect(page.getByText('Leased to Ravi')).toBeVisible();
});

test('a file that cannot be restored gets its cause, and Delete all data still starts afresh', async ({ page }) => {
  await openApp(page);
  await openSettings(page);
  const backup = await backUp(page);
  const refusals = {
    'cut short': backup.subarray(0, -5),
    damaged: Buffer.concat([backup.subarray(0, -1), Buffer.from('x')]),
    'not a backup': Buffer.from('<kml/>'),
  };
  for (const [cause, bytes] of Object.entries(refusals)) {
    await pick(page, bytes);
    await expect(byId(page, 'restore-error')).toContainText(cause);
    await byId(page, 'confirm-cancel').click();
    await sheetClosed(page);
  }

  await byId(page, 'erase-all').click();
  await byId(page, 'confirm').click();
  await expect(byId(page, 'onboarding-next')).toBeVisible();
});

test.describe('on a phone set to India', () => {
  test.use({ locale: 'en-IN' });

  test('an amount with a comma out of place is refused, and totals are in lakhs', async ({ page }) => {
    await openApp(page);
    await saveCircle(page, 'Pivot');
    await byId(page, 'add-activity').click();
    await byId(page, 'activity-amount').fill('1,25000');
    await byId(page, 'save-activity').click();
    await expect(page.getByText('A comma is out of place.')).toBeVisible();
    await byId(page, 'activity-amount').fill('1,25, 000');
    await byId(page, 'save-activity').click();
    await expect(byId(page, 'total-spent')).toContainText('1,25,000');
  });
});

test('errors that nothing caught can be copied from Settings, without names or places', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openApp(page);
  page.removeAllListeners('pageerror');
  await page.evaluate(() => {
    void Promise.reject(new RangeError('Invalid value 23.0225, 72.5714'));
    setTimeout(() => {
      throw new TypeError('Cannot open Ramesh');
    });
  });
  await openSettings(page);
  await page.reload();
  await openSettings(page);
  await byId(page, 'error-log').click();
  await byId(page, 'copy-errors').click();
  await expect(byId(page, 'notice')).toContainText('Copied');

  const copied = await page.evaluate(() => navigator.clipboard.readText());
  expect(copied).toContain('promise RangeError: Invalid value …\n');
  expect(copied).toContain('uncaught TypeError: Cannot open …\n');
  expect(copied).not.toMatch(/Ramesh|23\.0225/);
});
