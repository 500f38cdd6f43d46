import type { Page } from '@playwright/test';
import { byId, expect, openApp, test } from './support/app';
import { installReplayGps, replay } from './support/gps';
import { goToCoordinates, pressAction, tapMap } from './support/map';
import { all, saveCircle } from './support/records';
import { openTool } from './support/tools';

const HERE = { lat: 23.5, lon: 72.25 };

/** Places a new point by a tap, and presses Use my location, which gets no fix yet. Gives the tapped place. */
async function askForLocation(page: Page) {
  await byId(page, 'add-point').click();
  await byId(page, 'point-name').fill('Pump');
  await tapMap(page);
  const tapped = await byId(page, 'point-place').innerText();
  await byId(page, 'point-here').click();
  await expect.poll(() => page.evaluate(() => window.openWatches())).toBe(1);
  return tapped;
}

test.beforeEach(async ({ page }) => {
  await page.clock.install();
  await installReplayGps(page);
  await openApp(page);
  await saveCircle(page, 'Plot');
});

test('Save waits for the position that was asked for', async ({ page }) => {
  await askForLocation(page);
  await byId(page, 'save-point').click();
  await expect(byId(page, 'save-point')).toHaveAttribute('aria-busy', 'true');
  await replay(page, [HERE]);
  await expect(all(page, 'point-row')).toHaveText([/Pump23\.500000, 72\.250000/]);
});

test('with no signal, a waiting Save does not store the old place', async ({ page }) => {
  await askForLocation(page);
  await byId(page, 'save-point').click();
  await page.clock.fastForward(20_000);
  await expect(byId(page, 'location-prompt')).toBeVisible();
  await expect(byId(page, 'save-point')).toBeEnabled();
  await expect(page.getByTestId('point-row')).toHaveCount(0);
});

test('a tap on the map wins over a fix that comes later', async ({ page }) => {
  const first = await askForLocation(page);
  await tapMap(page, -40, 20);
  await expect(byId(page, 'point-place')).not.toHaveText(first);
  const tapped = await byId(page, 'point-place').innerText();
  await replay(page, [HERE]);
  await byId(page, 'save-point').click();
  await expect(byId(page, 'point-row')).toContainText(tapped);
});

test("the map's Go to and its arrow move the point", async ({ page }) => {
  await byId(page, 'add-point').click();
  await byId(page, 'point-name').fill('Pump');
  await goToCoordinates(page, '23.25, 72.5');
  await expect(byId(page, 'point-place')).toHaveText('23.250000, 72.500000');
  await pressAction(page, 'my-location');
  await expect.poll(() => page.evaluate(() => window.openWatches())).toBe(1);
  await byId(page, 'save-point').click();
  await replay(page, [HERE]);
  await expect(all(page, 'point-row')).toHaveText([/Pump23\.500000, 72\.250000/]);
});

test('a point from a rough fix is saved only after a question, here and in My Location', async ({ page }) => {
  await askForLocation(page);
  await replay(page, [HERE], 2000);
  await byId(page, 'save-point').click();
  await page.clock.fastForward(4000);
  await expect(byId(page, 'rough-fix')).toContainText('2,000 m off');
  await byId(page, 'confirm-cancel').click();
  await byId(page, 'save-point').click();
  await byId(page, 'confirm').click();
  await expect(all(page, 'point-row')).toHaveCount(1);

  await byId(page, 'back').click();
  await openTool(page, 'MyLocation');
  await expect.poll(() => page.evaluate(() => window.openWatches())).toBe(1);
  await replay(page, [HERE], 2000);
  await byId(page, 'place-save').click();
  await byId(page, 'poi-name').fill('Gate');
  await byId(page, 'poi-save').click();
  await byId(page, 'confirm').click();
  await expect(byId(page, 'notice')).toContainText('Saved');
});
