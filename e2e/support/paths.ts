import type { Page } from '@playwright/test';
import { byId, databaseAtRest, expect, numberIn } from './app';
import { mapScale, tapMap } from './map';

export const SQUARE = '-50,-50 50,-50 50,50 -50,50';

/** Taps points given as "east,north east,north …" in metres from the map's middle. */
export async function tapMetres(page: Page, points: string) {
  const scale = await mapScale(page);
  for (const point of points.split(' ')) {
    const [east, north] = point.split(',').map(Number);
    await tapMap(page, east / scale, -north / scale);
  }
}

export const expectPoints = (page: Page, count: number) => expect(byId(page, 'readout-points')).toHaveText(`${count}`);

/** Waits until an element's number is within a share of what is expected, and gives it. */
export async function expectNear(page: Page, id: string, expected: number, share = 0.01) {
  await expect.poll(async () => Math.abs((await numberIn(byId(page, id))) / expected - 1)).toBeLessThan(share);
  return numberIn(byId(page, id));
}

/** Finishes the measurement and saves it, which ends on its Field Detail. */
export async function saveAs(page: Page, name: string) {
  await byId(page, 'finish').click();
  await byId(page, 'field-name').fill(name);
  await byId(page, 'save-field').click();
  await expect(byId(page, 'edit-geometry')).toBeVisible();
}

/** Reloads once what was just done has reached the database. */
export async function killAndReopen(page: Page) {
  await databaseAtRest(page);
  await page.reload();
  await byId(page, 'tab-measure').click();
}
