import AxeBuilder from '@axe-core/playwright';
import type { Locator } from '@playwright/test';
import { place, reach } from '@/core/geometry/__tests__/plots';
import { byId, expect, openApp, test } from './support/app';
import { exposeDatabase, runSql } from './support/database';
import { middleOf } from './support/map';
import { all, backToTab, importPlots, pivot, plot, printedPages } from './support/records';

const far = place([400, 300]);
test.use({ permissions: ['geolocation'], geolocation: { latitude: far.lat, longitude: far.lon, accuracy: 4 } });

const STRIP = '0,0 400,0 400,8 0,8';

async function expectApart(labels: Locator) {
  const boxes = await labels.evaluateAll((elements) => elements.map((one) => one.getBoundingClientRect().toJSON()));
  const overlapping = boxes.filter((a, i) =>
    boxes.slice(0, i).some((b) => a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom),
  );
  expect(boxes.length).toBeGreaterThan(1);
  expect(overlapping).toEqual([]);
}

for (const [units, areaM2, written] of [
  [{ areaUnit: 'guntha' }, 95 * 101.17141056, '2 acre 15 guntha'],
  [{ areaUnit: 'bigha', bighaState: 'westBengal' }, 3.4 * 1337.8, '3 bigha 8 katha'],
] as const) {
  test(`a plot reads “${written}” on its page, in all units and in its PDF`, async ({ page }) => {
    await openApp(page, units);
    await importPlots(page, plot('Plot', `0,0 ${areaM2 / 40},0 ${areaM2 / 40},40 0,40`));
    await expect(byId(page, 'field-deed')).toHaveText(written);
    await byId(page, 'all-units').click();
    await expect(byId(page, 'area-in-deeds')).toContainText(written);
    await byId(page, 'area-in-ha').click();
    await expect(all(page, 'field-deed')).toHaveCount(0);
    await byId(page, 'export').click();
    await expect(await printedPages(page)).toContainText(written);
  });
}

test('a strip’s sides are listed in the chosen unit, and no label covers another on its page or PDF', async ({
  page,
}) => {
  await openApp(page, { distanceUnit: 'ft' });
  await importPlots(page, plot('Strip', STRIP));
  await expect(all(page, 'field-side')).toHaveText(['1,312.34 ft', '26.25 ft', '1,312.34 ft', '26.25 ft']);
  await expect(all(page, 'label-corner')).toHaveText(['1', '2', '3', '4']);
  await expect(all(page, 'label-side').first()).toHaveText('1,312.34 ft');
  await expectApart(page.getByTestId(/^label-/));

  await byId(page, 'export').click();
  const report = await printedPages(page);
  await expect(report.locator('.points tr').first()).toHaveText(/^123\.05.*1–21,312\.34 ft$/);
  await expect(report.locator('.corner text')).toHaveText(['1', '2', '3', '4']);
  await page.locator('iframe').evaluate((frame) => (frame.style.width = '680px'));
  await expectApart(report.locator('svg rect'));
});

test('labels keep off the scale bar', async ({ page }) => {
  await openApp(page);
  await importPlots(page, plot('Wedge', '0,0 20,0 190,100 180,110'));
  await expect(all(page, 'label-corner')).toHaveCount(4);
  await expectApart(page.getByTestId(/^(label-.*|scale-bar)$/));
  await expectApart(page.getByTestId(/^(label-.*|scale-length)$/));
});

test('a long boundary lists its first sides, and more when asked', async ({ page }) => {
  await openApp(page);
  const corners = Array.from({ length: 3000 }, (_, i) => `${i / 10},${(i % 2) + 50}`);
  await importPlots(page, plot('Canal side', `${corners.join(' ')} 300,0 0,0`));
  await expect(all(page, 'field-side')).toHaveCount(12);
  await expect(all(page, 'label-side').first()).toHaveText('300.00 m');
  await expectApart(page.getByTestId(/^label-/));
  await byId(page, 'more-sides').click();
  await expect(all(page, 'field-side')).toHaveCount(24);
});

test('the map shows a point outside the field, and full screen it leads to a corner', async ({ page }) => {
  await openApp(page);
  await importPlots(page, plot('Paddy', '0,0 100,0 100,300 0,300'));
  await byId(page, 'add-point').click();
  await byId(page, 'point-name').fill('Pump house');
  await byId(page, 'point-here').click();
  await expect(byId(page, 'point-place')).toHaveText(/^23\.05/);
  await byId(page, 'save-point').click();
  await expect(all(page, 'label-name')).toHaveText(['Pump house']);

  await byId(page, 'map-picture').click();
  await expect(byId(page, 'navigate-corner')).toBeDisabled();
  await byId(page, 'corner-next').click();
  await expect(byId(page, 'corner-name')).toHaveText('Corner 1 · Paddy');
  await byId(page, 'corner-previous').click();
  await expect(byId(page, 'corner-name')).toHaveText('Pump house');
  const third = await middleOf(byId(page, 'map').getByTestId('label-corner').filter({ hasText: '3' }));
  await page.mouse.click(third.x, third.y);
  await expect(byId(page, 'corner-name')).toHaveText('Corner 3 · Paddy');
  expect((await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations).toEqual([]);
  await byId(page, 'navigate-corner').click();
  await expect(page.getByRole('heading', { name: 'Corner 3 · Paddy' })).toBeVisible();
  await expect(byId(page, 'navigate-distance')).toContainText('300');
});

test('a part circle is named and exact in the list, on its page and in its PDF', async ({ page }) => {
  await openApp(page);
  await importPlots(page, pivot('Pivot', [0, 0], 400, { start_deg: 300, sweep_deg: 120 }));
  await expect(byId(page, 'field-kind')).toHaveText('Part circle, 120°');
  await expect(byId(page, 'field-area-m2')).toHaveText('167,551.61 m²');
  await expect(byId(page, 'field-perimeter')).toHaveText('1,637.76 m');
  await expect(all(page, 'add-circle')).toHaveCount(0);
  await byId(page, 'export').click();
  await expect(await printedPages(page)).toContainText(/Part circle, 120°.*π × 400² × 120\/360 = 167,551\.61 m²/);
  await byId(page, 'back').click();
  await backToTab(page, 'fields');
  await expect(byId(page, 'field-row')).toContainText('Part circle, 120°');
});

test('a farm shows its circles, and each leads back to it and to its own centre and ends', async ({ page }) => {
  await openApp(page, { areaUnit: 'ha' });
  const band = pivot('Band', [230, 20], 60, { inner_radius_m: 40, start_deg: 270, sweep_deg: 180 });
  await importPlots(page, plot('Farm', '0,0 300,0 300,200 0,200'), pivot('West', [80, 100], 70), band);
  await all(page, 'field-row').filter({ hasText: /^Farm/ }).click();
  // π × 70² + π × (60² − 40²) / 2 = 18,535.40 m², and the west corners are √(80² + 100²) m from the first centre.
  await expect(byId(page, 'field-covered')).toHaveText('1.8535');
  await expect(byId(page, 'field-left')).toHaveText(/^4\.146[45]$/);
  await expect(all(page, 'area-within')).toHaveText([
    /#1 West1\.5394 ha\sRadius 70 m\s128\.06 m from corner 1\s128\.06 m from corner 4/,
    /#2 Band0\.3142 ha\sPart ring, 180°\sRadius 60 m\sInner radius 40 m/,
  ]);
  await expect(all(page, 'label-name')).toContainText(['#1', '#2', '1.5394 ha']);
  await expectApart(page.getByTestId(/^label-/));

  await all(page, 'area-within').last().click();
  await expect(byId(page, 'field-innerRadius')).toHaveText('40 m');
  await expect(byId(page, 'export')).toBeInViewport({ ratio: 1 });
  await byId(page, 'open-map').click();
  await expect(byId(page, 'corner-name')).toHaveText('Centre · Band');
  await byId(page, 'corner-next').click();
  await expect(byId(page, 'corner-name')).toHaveText('Start of the arc · Band');
  await expect(all(page, 'label-corner')).toHaveCount(0);
  await byId(page, 'back').click();
  await expect(byId(page, 'outer-field')).toContainText('In Farm');
  await byId(page, 'outer-field').click();
  await expect(byId(page, 'field-covered')).toBeVisible();
});

test('a whole says by how much the parts of its parts differ from it', async ({ page }) => {
  await openApp(page, { areaUnit: 'ha' });
  const strip = (name: string, from: number, to: number, whole?: string) =>
    plot(name, `${from},0 ${to},0 ${to},100 ${from},100`, { split_id: name, part_of: whole });
  const halves = [strip('West', 0, 50, 'Whole'), strip('East', 50, 100, 'Whole')];
  await importPlots(page, strip('Whole', 0, 100), ...halves, strip('A', 0, 20, 'West'), strip('B', 25, 50, 'West'));
  await all(page, 'field-row')
    .filter({ hasText: /^Whole/ })
    .click();
  await expect(byId(page, 'parts-differ')).toContainText(/add up to 0\.050+ ha less than the whole/);
});

test('a walked field with a pond gives its margin and its gross, excluded and net areas', async ({ page }) => {
  await exposeDatabase(page);
  await openApp(page, { areaUnit: 'm2' });
  const field = plot('Paddy', '0,0 100,0 100,100 0,100');
  const pond = Array.from({ length: 361 }, (_, degree) => reach(place([50, 50]), 20, degree % 360));
  field.geometry.coordinates.push(pond.map(({ lat, lon }) => [lon, lat]));
  await importPlots(page, field);
  await runSql(page, 'UPDATE fields SET marginM2 = 450');
  await page.reload();
  await byId(page, 'field-row').click();
  await expect(byId(page, 'field-margin')).toHaveText('8,743 ± 450 m²');
  await expect(byId(page, 'field-gross')).toHaveText(/^(10,000\.0|9,999\.9)/);
  await expect(byId(page, 'field-excluded')).toHaveText(/^1,256\.[56]/);
  await expect(byId(page, 'field-net')).toHaveText(/^8,743\./);
  await byId(page, 'export').click();
  await expect(await printedPages(page)).toContainText(
    /8,743 ± 450 m².*Gross area.*Excluded: 1,256\.57 m².*Radius20\.00 m/,
  );

  await byId(page, 'back').click();
  await byId(page, 'add-circle').click();
  await expect(byId(page, 'radius-input')).toBeVisible();
});
