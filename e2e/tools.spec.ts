import type { Page } from '@playwright/test';
import { byId, choose, expect, openApp, sheetClosed, test } from './support/app';
import { goToCoordinates, openMeasure, tapMap } from './support/map';
import { openTool, photoFiles } from './support/tools';

// GeographicLib's manual gives this place as 38N 444140.54 3684706.36.
test.use({ permissions: ['geolocation', 'camera'], geolocation: { latitude: 33.3, longitude: 44.4, accuracy: 5 } });

const face = (page: Page, heading: number) =>
  page.evaluate(
    (alpha) => window.dispatchEvent(new DeviceOrientationEvent('deviceorientationabsolute', { alpha })),
    360 - heading,
  );
const arrowAngle = (page: Page) =>
  byId(page, 'navigate-arrow').evaluate((arrow) =>
    Math.round(parseFloat(arrow.style.transform.slice('rotate('.length))),
  );

async function navigateToTyped(page: Page, text: string) {
  await byId(page, 'target-kind-coordinates').click();
  await byId(page, 'coordinates-input').fill(text);
  await byId(page, 'coordinates-submit').click();
}

/** Saves a circle centred 0.01° north of the phone, and goes back to the tabs. */
async function saveCircle(page: Page, name: string) {
  await openMeasure(page, 'circle');
  await goToCoordinates(page, '33.31, 44.4');
  await tapMap(page);
  await byId(page, 'radius-input').fill('50');
  await byId(page, 'finish').click();
  await byId(page, 'field-name').fill(name);
  await byId(page, 'save-field').click();
  await expect(byId(page, 'delete-field')).toBeVisible();
  await byId(page, 'back').click();
}

test('My Location shows and copies the position, and a saved point can be found and navigated to', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openApp(page);
  await openTool(page, 'MyLocation');
  const facts = {
    decimal: '33.300000, 44.400000',
    dms: /^33°18.00\.0.N 44°24.00\.0.E$/,
    zone: '38N',
    easting: '444140 m',
    northing: '3684706 m',
    accuracy: '±5 m',
    altitude: 'Unavailable',
    address: 'Unavailable',
  };
  for (const [fact, text] of Object.entries(facts)) await expect(byId(page, `place-${fact}`)).toHaveText(text);
  await byId(page, 'place-copy').click();
  await expect.poll(() => page.evaluate(() => navigator.clipboard.readText())).toBe(facts.decimal);

  await byId(page, 'place-save').click();
  await byId(page, 'poi-save').click();
  await expect(page.getByText('Type a name.')).toBeVisible();
  await byId(page, 'poi-name').fill('w'.repeat(61));
  await expect(page.getByRole('alert')).toContainText('60');
  await byId(page, 'poi-name').fill('Old well');
  await byId(page, 'poi-save').click();
  await sheetClosed(page);

  await page.reload();
  await openTool(page, 'Unfiled');
  await expect(byId(page, 'point-row')).toContainText('Old well');
  await byId(page, 'back').click();
  await byId(page, 'tool-Navigate').click();
  await byId(page, 'target-kind-point').click();
  await byId(page, 'target-point').click();
  await expect(byId(page, 'navigate-arrived')).toBeVisible();
});

test('the arrow is the bearing minus the heading, and crosses north the short way', async ({ page, context }) => {
  await openApp(page);
  await openTool(page, 'Navigate');
  await navigateToTyped(page, '95, 44.4');
  await expect(page.getByText('Latitude must be from −90 to 90.')).toBeVisible();

  // 0.001° of latitude is 111.2 m.
  await navigateToTyped(page, '33.301, 44.4');
  await expect(byId(page, 'navigate-distance')).toHaveText('111 m');
  await expect(byId(page, 'no-compass')).toBeVisible();
  await expect(byId(page, 'navigate-bearing')).toHaveText('0°');

  await face(page, 350);
  await expect(byId(page, 'no-compass')).toHaveCount(0);
  await expect.poll(() => arrowAngle(page)).toBe(10);
  await face(page, 10);
  await expect.poll(() => arrowAngle(page)).toBe(-10);

  await context.setGeolocation({ latitude: 33.501, longitude: 44.4, accuracy: 5 });
  await expect(byId(page, 'navigate-distance')).toHaveText('22.2 km');
  await expect(byId(page, 'navigate-bearing')).toHaveText('180°');
});

test('a field can be navigated to and given a geotag photo, and "Delete all data" leaves nothing', async ({ page }) => {
  await saveCircle(page, 'North pivot');
  await openTool(page, 'Navigate');
  await byId(page, 'field-row').click();
  await expect(byId(page, 'navigate-distance')).toHaveText(/^1,11\d m$/);
  await byId(page, 'back').click();

  await byId(page, 'tool-GeotagCamera').click();
  await byId(page, 'field-select').click();
  await byId(page, 'field-row').click();
  await sheetClosed(page);
  await byId(page, 'shutter').click();
  await byId(page, 'photo-tile').click();
  await expect(page.getByRole('heading', { name: 'Photo', exact: true })).toBeVisible();
  await expect(byId(page, 'field-select')).toContainText('North pivot');

  await page.reload();
  await byId(page, 'tab-measure').click();
  await expect(byId(page, 'scale-bar')).toBeVisible();
  await tapMap(page);
  await expect(byId(page, 'centre-handle')).toBeVisible();
  await openTool(page, 'Settings');
  await byId(page, 'erase-all').click();
  await byId(page, 'confirm-cancel').click();
  await sheetClosed(page);
  expect(await photoFiles(page)).toHaveLength(1);
  await byId(page, 'erase-all').click();
  await byId(page, 'confirm').click();
  await expect(byId(page, 'onboarding-next')).toBeVisible();
  expect(await photoFiles(page)).toEqual([]);

  await openApp(page);
  await expect(page.getByText('No fields yet')).toBeVisible();
  await byId(page, 'tab-measure').click();
  await expect(byId(page, 'scale-bar')).toBeVisible();
  await expect(page.getByTestId('centre-handle')).toBeHidden();
});

test('a field that is picked far down the list brings the distance into view', async ({ page }) => {
  const plot = (index: number) => ['20,74', '20,74.001', '20.001,74'].map((corner) => `Plot ${index},${corner}`);
  const rows = ['name,lat,lon', ...Array.from({ length: 20 }, (_, index) => plot(index)).flat()];
  await openApp(page);
  await byId(page, 'tab-fields').click();
  await byId(page, 'import').click();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), byId(page, 'import-choose').click()]);
  await chooser.setFiles({ name: 'plots.csv', mimeType: 'text/csv', buffer: Buffer.from(rows.join('\n')) });
  await expect(byId(page, 'import-count')).toContainText('20');
  await byId(page, 'back').click();

  await openTool(page, 'Navigate');
  await expect(page.getByTestId('field-row').filter({ visible: true })).toHaveCount(20);
  await byId(page, 'field-row').click();
  await expect(byId(page, 'navigate-distance')).toBeInViewport({ ratio: 1 });
});

test('the page pattern lies under the last of the content, and behind none of it', async ({ page }) => {
  await openApp(page);
  await openTool(page, 'Converter');
  const result = (await byId(page, 'convert-result').boundingBox())!;
  const motifs = page.getByTestId('motif').filter({ visible: true });
  await expect(motifs.first()).toBeVisible();
  for (const motif of await motifs.all()) {
    expect((await motif.boundingBox())!.y).toBeGreaterThan(result.y + result.height);
  }
});

test('the converter converts areas and distances, and follows edited sizes until they are reset', async ({ page }) => {
  const result = byId(page, 'convert-result');
  async function convert(value: string, from: string, to: string) {
    await byId(page, 'convert-value').fill(value);
    await choose(page, 'convert-from', from);
    await choose(page, 'convert-to', to);
    return result;
  }
  async function switchTo(route: string) {
    await byId(page, 'back').click();
    await byId(page, `tool-${route}`).click();
  }

  await openApp(page);
  await openTool(page, 'Converter');
  await expect(result).toHaveText('43,560 sq ft');
  await expect(await convert('1', 'acre', 'guntha')).toHaveText('40 guntha');
  await expect(await convert('२०', 'marla', 'kanal')).toHaveText('1 kanal');
  await byId(page, 'convert-swap').click();
  await expect(result).toHaveText('400 marla');
  await byId(page, 'convert-kind-distance').click();
  await expect(await convert('1', 'mi', 'ft')).toHaveText('5,280 ft');
  await byId(page, 'convert-value').fill('1..2');
  await expect(page.getByText('That is not a number.')).toBeVisible();
  await expect(result).toHaveCount(0);
  await byId(page, 'convert-value').fill('1234,567');
  await expect(page.getByRole('alert')).toContainText('A comma is out of place');

  await switchTo('Settings');
  await byId(page, 'marla-size').click();
  await byId(page, 'size-input').fill('0');
  await byId(page, 'size-save').click();
  await expect(page.getByText('Type a number above zero.')).toBeVisible();
  await byId(page, 'size-input').fill('225');
  await byId(page, 'size-save').click();
  await sheetClosed(page);
  await byId(page, 'bigha-size').click();
  await byId(page, 'size-unit-ft2').click();
  await byId(page, 'size-input').fill('9,000');
  await byId(page, 'size-save').click();
  await sheetClosed(page);
  await switchTo('Converter');
  await expect(await convert('2', 'kanal', 'bigha')).toHaveText('1 bigha (UP)');

  await switchTo('Settings');
  await byId(page, 'marla-size').click();
  await byId(page, 'size-reset').click();
  await expect(byId(page, 'marla-size')).toContainText('272.25 sq ft');
});

test('settings name the providers and the disclaimer, and are kept', async ({ page }) => {
  await openApp(page);
  await openTool(page, 'Settings');
  for (const text of ['Google Maps', 'Open-Meteo', 'licensed surveyor'])
    await expect(page.getByText(text).last()).toBeVisible();
  await byId(page, 'currency').click();
  await byId(page, 'currency-input').fill('Rs');
  await byId(page, 'currency-save').click();
  await sheetClosed(page);
  await choose(page, 'theme', 'dark');
  await page.reload();
  await openTool(page, 'Settings');
  await expect(byId(page, 'currency')).toContainText('Rs');
  await expect(byId(page, 'theme')).toContainText('Dark');
});

test.describe('with location refused', () => {
  test.use({ permissions: [] });

  for (const route of ['MyLocation', 'Navigate']) {
    test(`${route} offers the system's settings`, async ({ page }) => {
      await openApp(page);
      await openTool(page, route);
      await expect(byId(page, 'location-prompt')).toContainText('Open settings');
    });
  }
});
