import type { Page } from '@playwright/test';
import { byId, databaseAtRest, expect, openApp, sheetClosed, test } from './support/app';
import { middleOf, openMeasure, tapMap, type Spot } from './support/map';
import { SQUARE, tapMetres } from './support/paths';
import { openTool } from './support/tools';

test.use({
  doubleTapGuard: true,
  hasTouch: true,
  permissions: ['geolocation'],
  geolocation: { latitude: 23, longitude: 79, accuracy: 5 },
});

const GAPS_MS = [150, 250, 400];
const TAPS = {
  mouse: (page: Page, { x, y }: Spot) => page.mouse.click(x, y),
  finger: (page: Page, { x, y }: Spot) => page.touchscreen.tap(x, y),
};

/** Where a control is, once it stands still and can be pressed. */
async function spotOf(page: Page, id: string) {
  await byId(page, id).click({ trial: true });
  return middleOf(byId(page, id));
}

for (const [pointer, tap] of Object.entries(TAPS)) {
  /** The page's clock is held, so that a busy machine cannot stretch the gap. The second tap strays a little. */
  async function doubleTap(page: Page, id: string, gapMs: number) {
    const spot = await spotOf(page, id);
    await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 5000);
    await tap(page, spot);
    await page.clock.runFor(gapMs);
    await tap(page, { x: spot.x + 5, y: spot.y - 5 });
    await page.clock.runFor(1000);
    await page.clock.resume();
  }

  test.describe(`a double tap by ${pointer}`, () => {
    test.beforeEach(({ page }) => page.clock.install());

    test("on onboarding's Next goes one step, so the disclaimer is seen", async ({ page }) => {
      await page.goto('/');
      for (const [index, gapMs] of GAPS_MS.entries()) {
        await doubleTap(page, 'onboarding-next', gapMs);
        await expect(page.getByRole('img', { name: `Step ${index + 2} of 5` })).toBeVisible();
      }
      await expect(page.getByText('licensed surveyor')).toBeVisible();
    });

    test('on Start, Pause or Resume does that alone', async ({ page }) => {
      await openMeasure(page, 'walk');
      const buttons = ['walk-start', 'walk-pause', 'walk-resume', 'walk-pause'];
      for (const [index, gapMs] of GAPS_MS.entries()) {
        await doubleTap(page, buttons[index], gapMs);
        await expect(byId(page, buttons[index + 1])).toBeVisible();
      }
    });

    test('on the first corner only closes the boundary', async ({ page }) => {
      await openMeasure(page, 'tap');
      await tapMetres(page, SQUARE);
      // The Save screen's notes box comes to lie under this corner.
      const spot = await spotOf(page, 'vertex-0');
      await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 5000);
      await tap(page, spot);
      await page.clock.runFor(50);
      await databaseAtRest(page);
      await page.clock.runFor(350);
      await expect(byId(page, 'field-notes')).toBeInViewport();
      await tap(page, spot);
      await expect(byId(page, 'field-notes')).not.toBeFocused();
      await page.clock.runFor(600);
      await tap(page, spot);
      await expect(byId(page, 'field-notes')).toBeFocused();
    });

    test('on a unit does not reach the map under the sheet', async ({ page }) => {
      await openMeasure(page, 'circle');
      await tapMap(page);
      await byId(page, 'radius-input').fill('30');
      for (const gapMs of GAPS_MS) {
        await byId(page, 'readout-area').click();
        const unit = await spotOf(page, 'area-in-acre');
        const map = (await byId(page, 'map').boundingBox())!;
        expect(unit.y).toBeLessThan(map.y + map.height);
        const centre = await middleOf(byId(page, 'centre-handle'));
        await doubleTap(page, 'area-in-acre', gapMs);
        await sheetClosed(page);
        expect(await middleOf(byId(page, 'centre-handle'))).toEqual(centre);
      }
    });

    test('opens a sheet and presses nothing in it, and counts twice on a control that repeats', async ({ page }) => {
      await openApp(page);
      await openTool(page, 'Converter');
      for (const gapMs of GAPS_MS) {
        await doubleTap(page, 'convert-from', gapMs);
        await byId(page, 'sheet-close').click();
        await sheetClosed(page);
        await doubleTap(page, 'convert-swap', gapMs);
        await expect(byId(page, 'convert-result')).toHaveText('43,560 sq ft');
      }
    });
  });
}
