import type { Page } from '@playwright/test';
import { path, place } from '@/core/geometry/__tests__/plots';
import { byId, databaseAtRest, expect } from './app';
import { tapMap } from './map';

/** Measures a circle and stops at Save Field. */
export async function measureCircle(page: Page, radiusM = 100) {
  await byId(page, 'tab-measure').click();
  await byId(page, 'mode-circle').click();
  await expect(byId(page, 'scale-bar')).toBeVisible();
  await tapMap(page);
  await byId(page, 'radius-input').fill(String(radiusM));
  await byId(page, 'finish').click();
}

/** Ends on the new field's page. */
export async function saveCircle(page: Page, name: string, radiusM = 100) {
  await measureCircle(page, radiusM);
  await byId(page, 'field-name').fill(name);
  await byId(page, 'save-field').click();
  await expect(byId(page, 'field-area-m2')).toBeVisible();
}

export const all = (page: Page, id: string) => page.getByTestId(id).filter({ visible: true });

export async function backToTab(page: Page, tab: 'dashboard' | 'fields') {
  await byId(page, 'back').click();
  await byId(page, `tab-${tab}`).click();
}

export async function addCost(page: Page, amount: string) {
  await byId(page, 'add-activity').click();
  await byId(page, 'activity-type-cost').click();
  await byId(page, 'activity-amount').fill(amount);
  await byId(page, 'save-activity').click();
  await expect(all(page, 'save-activity')).toHaveCount(0);
}

export async function addReminder(page: Page, date: string, time: string, repeat = 'none') {
  await byId(page, 'add-reminder').click();
  await byId(page, 'reminder-date').fill(date);
  await byId(page, 'reminder-time').fill(time);
  await byId(page, `reminder-repeat-${repeat}`).click();
  await byId(page, 'save-reminder').click();
  await expect(all(page, 'save-reminder')).toHaveCount(0);
  // Its alert is set after a read of its own, which is last in the queue. A clock that jumped sooner would pass it by.
  await expect(byId(page, 'reminder-row')).toBeVisible();
  await databaseAtRest(page);
}

/** Without contents, the picture is one of the page itself. */
export async function pickPhotos(page: Page, count: number, contents?: string) {
  const buffer = contents ? Buffer.from(contents) : await page.screenshot();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), byId(page, 'photo-gallery').click()]);
  await chooser.setFiles(
    Array.from({ length: count }, (_, index) => ({ name: `${index}.png`, mimeType: 'image/png', buffer })),
  );
}

export const countPhotoFiles = (page: Page) =>
  page.evaluate(async () => {
    const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle('photos');
    return (await Array.fromAsync(folder.keys())).length;
  });

/** A GeoJSON field whose corners are "east,north east,north …" in metres. */
export function plot(name: string, corners: string, properties = {}) {
  const ring = path(corners).map(({ lat, lon }) => [lon, lat]);
  const geometry = { type: 'Polygon', coordinates: [[...ring, ring[0]]] };
  return { type: 'Feature', properties: { name, ...properties }, geometry };
}

/** A GeoJSON circle whose centre is [east, north] in metres. */
export function pivot(name: string, centre: [number, number], radiusM: number, properties = {}) {
  const { lat, lon } = place(centre);
  const geometry = { type: 'Point', coordinates: [lon, lat] };
  return { type: 'Feature', properties: { name, radius_m: radiusM, ...properties }, geometry };
}

/** From any tab. Ends on the field's page, or on the list if there are several. */
export async function importPlots(page: Page, ...features: object[]) {
  await byId(page, 'tab-fields').click();
  await byId(page, 'import').click();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), byId(page, 'import-choose').click()]);
  const buffer = Buffer.from(JSON.stringify({ type: 'FeatureCollection', features }));
  await chooser.setFiles({ name: 'plots.geojson', mimeType: 'application/geo+json', buffer });
  await byId(page, 'import-view').click();
}

/** On the Export screen, prints a PDF and gives its pages, one for each field. */
export async function printedPages(page: Page) {
  await byId(page, 'export-pdf').click();
  return page.frameLocator('iframe').locator('article');
}
