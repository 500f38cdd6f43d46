import type { Page } from '@playwright/test';
import { byId, expect, numberIn, openApp, test } from './support/app';
import { drag, middleOf, mouseOf, pressAction, tapMap } from './support/map';
import { expectNear, tapMetres } from './support/paths';
import { importPlots, type Plots } from './support/plots';
import { all } from './support/records';

const FARM = '-100,-100 100,-100 100,100 -100,100';

async function openAmong(page: Page, plots: Plots) {
  await openApp(page, { areaUnit: 'm2' });
  await importPlots(page, plots);
}

test('Save excludes a circle by exactly its area, and a tapped pond, but nothing over the boundary', async ({
  page,
}) => {
  await openAmong(page, [['Farm', FARM]]);
  await byId(page, 'tab-measure').click();
  await expect(byId(page, 'saved-name')).toBeVisible();
  await tapMap(page);
  await byId(page, 'radius-input').fill('105');
  await byId(page, 'finish').click();
  await expect(byId(page, 'exclude-refusal')).toContainText('inside the field');
  await expect(byId(page, 'exclude-from-field')).toBeDisabled();
  await byId(page, 'back').click();

  await byId(page, 'radius-input').fill('20');
  await byId(page, 'finish').click();
  const beforeM2 = await expectNear(page, 'exclude-before', 40_000, 1e-4);
  const afterM2 = await expectNear(page, 'exclude-after', beforeM2 - 400 * Math.PI, 1e-6);
  await expect(byId(page, 'exclude-from-field')).toBeInViewport({ ratio: 1 });
  await byId(page, 'exclude-from-field').click();
  await expectNear(page, 'field-area-m2', afterM2, 1e-9);
  await byId(page, 'back').click();
  await expect(byId(page, 'radius-input')).toHaveValue('');

  await byId(page, 'mode-tap').click();
  await tapMetres(page, '-80,-40 -80,-80 -10,-80');
  const pondM2 = await expectNear(page, 'readout-area-m2', 1400, 0.05);
  await byId(page, 'finish').click();
  await byId(page, 'field-notes').fill('Dry in May');
  await byId(page, 'exclude-from-field').click();
  await byId(page, 'confirm').click();
  await expectNear(page, 'field-area-m2', afterM2 - pondM2, 1e-6);
});

test('a pond outlasts Clear, and one that is left outside is said at once', async ({ page }) => {
  await openAmong(page, [['Farm', FARM, '40,40 70,40 70,70 40,70']]);
  await byId(page, 'field-row').click();
  await byId(page, 'edit-geometry').click();
  await byId(page, 'vertex-2').hover();
  await drag(await mouseOf(page), await middleOf(byId(page, 'vertex-2')), -70, 70);
  await expect(byId(page, 'map-warning')).toContainText('Exclusion 1 is not inside');
  await expect(byId(page, 'finish')).toBeDisabled();

  await pressAction(page, 'clear');
  await tapMetres(page, '-90,-90 90,-90 90,90 -90,90');
  await expect(all(page, 'map-warning')).toHaveCount(0);
  await byId(page, 'finish').click();
  await expectNear(page, 'field-area-m2', 180 ** 2 - 900, 0.02);
  expect(await numberIn(byId(page, 'field-excluded'))).toBeCloseTo(900, 0);
});
