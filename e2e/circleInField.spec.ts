import { place } from '@/core/geometry/__tests__/plots';
import { byId, expect, numberIn, openApp, test } from './support/app';
import { installReplayGps, replay } from './support/gps';
import { drag, middleOf, mouseOf, pressAction, tapMap } from './support/map';
import { expectNear, saveAs } from './support/paths';
import { all, importPlots, plot } from './support/records';

/** A square of 40 acres, 1,320 ft a side. */
const FORTY = plot('Forty', '-201.168,-201.168 201.168,-201.168 201.168,201.168 -201.168,201.168');

async function addCircle(page, radius) {
  await byId(page, 'add-circle').click();
  await expect(byId(page, 'cover')).toContainText('Forty');
  await byId(page, 'radius-input').fill(radius);
  await byId(page, 'radius-input').press('Enter');
}
const cover = (page) =>
  Promise.all(['inside', 'left', 'outside'].map((share) => numberIn(byId(page, `cover-${share}`))));

test.beforeEach(async ({ page }) => {
  await installReplayGps(page);
  await openApp(page);
  await importPlots(page, FORTY);
});

test('a pivot says what it covers, also beside a saved one, and the largest that fits is placed', async ({ page }) => {
  await addCircle(page, '660 ft');
  await expect.poll(() => cover(page)).toEqual([31.4159, 8.5841, 0]);

  await byId(page, 'centre-handle').hover();
  await drag(await mouseOf(page), await middleOf(byId(page, 'centre-handle')), -40, 0);
  await expect(byId(page, 'cover-outside')).not.toHaveText(/^0\.0+$/);
  const [inside, left, outside] = await cover(page);
  expect(inside + left).toBeCloseTo(40, 3);
  expect(inside + outside).toBeCloseTo(10 * Math.PI, 3);

  await pressAction(page, 'largest-fit');
  await expectNear(page, 'cover-inside', 10 * Math.PI, 0.001);
  expect((await cover(page))[2]).toBe(0);

  await saveAs(page, 'Pivot');
  await byId(page, 'back').click();
  await expect(byId(page, 'radius-input')).toHaveValue('');
  await tapMap(page);
  await byId(page, 'radius-input').fill('330 ft');
  await expect(byId(page, 'cover-overlap')).toContainText('7.8540 acre');
  await expectNear(page, 'cover-left', 40 - 10 * Math.PI, 0.003);
});

test('a circle that was left open catches up with a change to its field', async ({ page }) => {
  await addCircle(page, '660 ft');
  await byId(page, 'tab-fields').click();
  await byId(page, 'field-row').click();
  await byId(page, 'edit-field').click();
  await byId(page, 'field-name').fill('Home quarter');
  await byId(page, 'save-field').click();
  await expect(byId(page, 'save-field')).toHaveCount(0);
  await byId(page, 'back').click();
  await byId(page, 'tab-measure').click();
  await expect(byId(page, 'cover')).toContainText('Home quarter');
  await expect.poll(() => cover(page)).toEqual([31.4159, 8.5841, 0]);
});

test('a second circle starts on free land, snaps to a borewell, and names the pole that it passes over', async ({
  page,
}) => {
  await byId(page, 'back').click();
  await importPlots(page, plot('Long', '1000,0 1600,0 1600,300 1000,300'));
  for (const [name, north] of [
    ['Borewell', 150],
    ['Pole', 80],
  ] as const) {
    await byId(page, 'add-point').click();
    await byId(page, 'point-name').fill(name);
    await byId(page, 'point-here').click();
    await page.waitForFunction(() => window.openWatches() > 0);
    await replay(page, [place([1300, north])]);
    await byId(page, 'save-point').click();
    await expect(all(page, 'save-point')).toHaveCount(0);
  }
  await byId(page, 'add-circle').click();
  await expect(byId(page, 'zoom-in')).toBeVisible();
  await expect(byId(page, 'saved-point')).toHaveText('Pole');
  await byId(page, 'largest-fit').click();
  await expect(byId(page, 'radius-input')).toHaveValue('150');
  await tapMap(page, 40, 0);
  await tapMap(page, 5, 5);
  await expect(byId(page, 'cover-points')).toHaveText('Passes over: Pole');
  await byId(page, 'radius-input').fill('60');
  await expect(byId(page, 'cover-points')).toHaveCount(0);
  await saveAs(page, 'First');

  await byId(page, 'back').click();
  await byId(page, 'tab-fields').click();
  await all(page, 'field-row').filter({ hasNotText: 'First', hasText: 'Long' }).click();
  await byId(page, 'add-circle').click();
  await expect(byId(page, 'radius-input')).toHaveValue('60');
  const pivotAcres = (Math.PI * 60 ** 2) / 4046.8564224;
  await expectNear(page, 'cover-left', 180_000 / 4046.8564224 - 2 * pivotAcres, 1e-4);
  await expect(byId(page, 'cover-overlap')).toHaveCount(0);
});
