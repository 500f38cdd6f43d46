import type { Locator, Page } from '@playwright/test';
import { readFileSync } from 'node:fs';
import { byId, expect, numberIn, openApp, sheetClosed, test } from './support/app';
import {
  drag,
  fingerOf,
  gap,
  mapScale,
  middleOf,
  offset,
  openMeasure,
  pressAction,
  tapMap,
  touchesOf,
} from './support/map';
import { expectNear, expectPoints, saveAs, SQUARE, tapMetres } from './support/paths';
import { importPlots, ringOf, village, type Plots } from './support/plots';

test.use({ hasTouch: true });

const shown = (page: Page, id: string | RegExp) => page.getByTestId(id).filter({ visible: true });
const lengths = async (page: Page) =>
  (await shown(page, 'side-length').allInnerTexts()).map((text) => parseFloat(text.replace(',', '')));
const about = (...values: number[]) => values.map((value) => expect.closeTo(value, -0.6));
const boxesOf = (locator: Locator) =>
  locator.evaluateAll((all) => all.map((one) => one.getBoundingClientRect().toJSON()));
const meet = (a, b) => a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;

async function expectLabelsApart(page: Page) {
  const labels = await boxesOf(shown(page, /^(side-length|saved-name|hole-number)$/));
  expect(labels.filter((label, index) => labels.slice(index + 1).some((other) => meet(label, other)))).toEqual([]);
  const handles = await boxesOf(shown(page, /vertex-/));
  const sides = await boxesOf(shown(page, 'side-length'));
  expect(sides.filter((label) => handles.some((handle) => meet(label, handle)))).toEqual([]);
}

async function openTapAmong(page: Page, plots: Plots) {
  await openApp(page, { areaUnit: 'm2' });
  await importPlots(page, plots);
  await byId(page, 'tab-measure').click();
  await byId(page, 'mode-tap').click();
  await expect(byId(page, 'scale-bar')).toBeVisible();
}

async function openField(page: Page, name: string) {
  await byId(page, 'tab-fields').click();
  await shown(page, 'field-row').filter({ hasText: name }).last().click();
}

test('side lengths follow taps and a drag, take no tap, and keep off each other and the handles', async ({
  page,
}, testInfo) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, '-60,-40 60,-40');
  await expect.poll(() => lengths(page)).toEqual(about(120));
  await tapMetres(page, '60,40 -60,40');
  await expect.poll(() => lengths(page)).toEqual(about(120, 80, 120, 80));
  await expectLabelsApart(page);
  await page.screenshot({ path: testInfo.outputPath('lengths.png') });
  for (const label of await shown(page, 'side-length').all()) {
    const { x, y } = await middleOf(label);
    await page.touchscreen.tap(x, y);
  }

  const finger = await fingerOf(page);
  const corner = await middleOf(byId(page, 'vertex-2'));
  await finger.down(corner);
  await finger.move(offset(corner, 0, -50 / (await mapScale(page))));
  await expect.poll(() => lengths(page)).toEqual(about(120, 130, 130, 80));
  await expectLabelsApart(page);
  await finger.up();

  for (let level = 0; level < 3; level++) {
    await pressAction(page, 'zoom-out');
    await expectLabelsApart(page);
  }
});

test('Distance gives the length of each leg in the chosen unit', async ({ page }) => {
  await openMeasure(page, 'distance', { distanceUnit: 'ft' });
  await tapMap(page, -80, 30);
  await tapMap(page, 0, -30);
  await tapMap(page, 80, 30);
  await expect(shown(page, 'side-length')).toHaveText([/ ft$/, / ft$/]);
  const [first, second] = await lengths(page);
  expect(first + second).toBeCloseTo(await numberIn(byId(page, 'readout-perimeter')), 0);
});

test('a forgotten corner is dragged out of a side, and the first corner closes the shape', async ({ page }) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, SQUARE);
  await drag(await fingerOf(page), await middleOf(byId(page, 'add-vertex-2')), 40 / (await mapScale(page)), 0);
  await expectPoints(page, 5);
  await expectNear(page, 'readout-area-m2', 12_000, 0.02);
  await byId(page, 'add-vertex-1').tap();
  await expectPoints(page, 6);
  await expectNear(page, 'readout-area-m2', 12_000, 0.02);

  await byId(page, 'vertex-0').tap();
  await expect(byId(page, 'field-name')).toBeVisible();
  await byId(page, 'back').click();
  await byId(page, 'vertex-0').tap();
  await expect(byId(page, 'delete-point')).toBeVisible();
});

test('a strip 20 pixels wide can be tapped, and each of its corners grabbed', async ({ page }, testInfo) => {
  await openMeasure(page, 'tap');
  const middle = await middleOf(byId(page, 'map'));
  for (const [index, [x, y]] of [
    [-100, 0],
    [100, 0],
    [100, 20],
    [-100, 20],
  ].entries()) {
    await page.touchscreen.tap(middle.x + x, middle.y + y);
    await expectPoints(page, index + 1);
  }
  await expectNear(page, 'readout-area-m2', 200 * 20 * (await mapScale(page)) ** 2, 0.02);
  await expectLabelsApart(page);
  await page.screenshot({ path: testInfo.outputPath('strip.png') });
  await drag(await fingerOf(page), offset(middle, 100, 0), 0, -40);
  await expect.poll(async () => gap(await middleOf(byId(page, 'vertex-1')), offset(middle, 100, -40))).toBeLessThan(1);
});

test('a touch that slips 3 pixels chooses a corner, and a small drag still moves it', async ({ page }) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, SQUARE);
  await expectPoints(page, 4);
  const area = await byId(page, 'readout-area-m2').innerText();
  const finger = await fingerOf(page);
  const corner = await middleOf(byId(page, 'vertex-2'));
  await drag(finger, corner, 3, -3);
  await expect(byId(page, 'delete-point')).toBeVisible();
  await expect(byId(page, 'readout-area-m2')).toHaveText(area);

  await finger.down(corner);
  for (const x of [8, 2]) await finger.move(offset(corner, x, 0));
  await finger.up();
  await expect.poll(async () => gap(await middleOf(byId(page, 'vertex-2')), offset(corner, 2, 0))).toBeLessThan(0.5);
});

test('a drag that a change of mode cuts short leaves the shape as it was', async ({ page }) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, SQUARE);
  await expectPoints(page, 4);
  const area = await byId(page, 'readout-area-m2').innerText();
  const corner = await middleOf(byId(page, 'vertex-3'));
  const finger = await fingerOf(page);
  await finger.down(corner);
  await finger.move(offset(corner, -30, -30));
  await expect(byId(page, 'readout-area-m2')).not.toHaveText(area);
  await byId(page, 'mode-circle').click();
  await finger.up();
  await byId(page, 'mode-tap').click();
  await expect(byId(page, 'readout-area-m2')).toHaveText(area);
});

test('of two fingers on two handles, only the first moves one', async ({ page }) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, SQUARE);
  await expectPoints(page, 4);
  const first = await middleOf(byId(page, 'vertex-0'));
  const second = await middleOf(byId(page, 'vertex-2'));
  const touch = await touchesOf(page);
  await touch('touchStart', first);
  await touch('touchStart', first, second);
  for (const apart of [15, 30]) await touch('touchMove', offset(first, -apart, apart), offset(second, apart, -apart));
  await touch('touchEnd');
  await expect.poll(async () => gap(await middleOf(byId(page, 'vertex-0')), offset(first, -30, 30))).toBeLessThan(1);
  expect(gap(await middleOf(byId(page, 'vertex-2')), second)).toBeLessThan(1);
});

test('three points in a row are not told that they cross', async ({ page }) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, '-70,0 0,0 70,0');
  await expect(byId(page, 'map-hint')).toContainText('in a row');
  await expect(shown(page, /map-warning|remove-loops/)).toHaveCount(0);
  await tapMetres(page, '0,60');
  await expect(byId(page, 'finish')).toBeEnabled();
});

test("a neighbour's corners are shared exactly, and saving leaves the map where it was", async ({ page }, testInfo) => {
  const neighbour = '-100,-50 0,-50 0,50 -100,50';
  await openTapAmong(page, [['Uncle', neighbour]]);
  await expect(byId(page, 'saved-name')).toHaveText('Uncle');
  const name = await middleOf(byId(page, 'saved-name'));
  await page.mouse.click(name.x, name.y);
  await expectPoints(page, 1);
  await byId(page, 'undo').click();

  await tapMetres(page, '7,-44 80,-50 80,50 30,70');
  const scale = await mapScale(page);
  await drag(await fingerOf(page), await middleOf(byId(page, 'vertex-3')), -24 / scale, 15 / scale);
  await expectNear(page, 'readout-area-m2', 8000, 0.02);
  await expectLabelsApart(page);
  await page.screenshot({ path: testInfo.outputPath('neighbour.png') });
  await saveAs(page, 'Mine');

  await byId(page, 'export').click();
  const [download] = await Promise.all([page.waitForEvent('download'), byId(page, 'export-geojson').click()]);
  const [ring] = JSON.parse(readFileSync(await download.path(), 'utf8')).features[0].geometry.coordinates;
  for (const corner of ringOf(neighbour).slice(1, 3)) {
    expect(ring).toContainEqual(corner.map((degrees) => expect.closeTo(degrees, 8)));
  }

  await byId(page, 'back').click();
  await expect(byId(page, 'edit-geometry')).toBeVisible();
  await byId(page, 'back').click();
  await expect(shown(page, 'saved-name')).toHaveText(['Uncle', 'Mine']);
  expect(gap(await middleOf(shown(page, 'saved-name').first()), name)).toBeLessThan(1);
});

test('neighbours show in every mode and editor, but for the field itself', async ({ page }, testInfo) => {
  await openTapAmong(page, [
    ['Mine', '0,-50 100,-50 100,50 0,50'],
    ['Uncle', '0,-50 0,50 -40,50 -40,-50'],
  ]);
  for (const mode of ['circle', 'walk', 'distance', 'tap']) {
    await byId(page, `mode-${mode}`).click();
    await expect(shown(page, 'saved-name').filter({ hasText: 'Uncle' })).toBeVisible();
  }
  await openField(page, 'Mine');
  await byId(page, 'edit-geometry').click();
  await expect(byId(page, 'vertex-0')).toBeVisible();
  await expect(byId(page, 'saved-outlines')).toHaveAttribute('d', /^M[^M]+$/);
  await page.screenshot({ path: testInfo.outputPath('editor.png') });
  await byId(page, 'back').click();

  await byId(page, 'split').click();
  await expect(byId(page, 'map').getByTestId('saved-name')).toHaveText('Uncle');
  await tapMetres(page, '10,-58 10,58');
  await expect(shown(page, /^part-number-/)).toHaveText(['1', '2']);
  await page.screenshot({ path: testInfo.outputPath('split.png') });
});

test("the map's sheet goes to a field among many, whose names do not pile up", async ({ page }, testInfo) => {
  await openTapAmong(page, [...village(900), ['Far orchard', '9000,0 9100,0 9100,80 9000,80']]);
  await expect(shown(page, 'saved-name').first()).toBeVisible();
  await expectLabelsApart(page);
  await page.screenshot({ path: testInfo.outputPath('village.png') });

  await pressAction(page, 'map-options');
  await byId(page, 'go-to-field').click();
  await byId(page, 'field-search').fill('orch');
  await page.getByRole('dialog').getByTestId('field-row').filter({ hasText: 'Far orchard' }).click();
  await sheetClosed(page);
  await expect(shown(page, 'saved-name')).toHaveText(['Far orchard']);
  expect(gap(await middleOf(byId(page, 'saved-name')), await middleOf(byId(page, 'map')))).toBeLessThan(2);
});

test("no side length hides an exclusion's number", async ({ page }) => {
  await openApp(page);
  const pond = '270,55 310,55 310,95 270,95';
  await importPlots(page, [['Farm', '0,0 400,0 400,150 200,150 200,400 0,400', pond]]);
  await openField(page, 'Farm');
  await byId(page, 'edit-geometry').click();
  await expect(byId(page, 'hole-number')).toHaveText('1');
  await expect(shown(page, 'side-length')).not.toHaveCount(0);
  await expectLabelsApart(page);
});

test('Edit geometry removes the chosen exclusion, and Undo brings it back', async ({ page }, testInfo) => {
  await openApp(page);
  await importPlots(page, [['Farm', '0,0 100,0 100,100 0,100', '10,10 40,10 40,40 10,40', '70,70 80,70 80,80 70,80']]);
  await openField(page, 'Farm');
  await byId(page, 'edit-geometry').click();
  await expect(byId(page, 'remove-exclusion')).toHaveText(/2$/);
  await tapMetres(page, '-25,-25');
  await expect(byId(page, 'remove-exclusion')).toHaveText(/1$/);
  await page.screenshot({ path: testInfo.outputPath('exclusions.png') });
  await byId(page, 'remove-exclusion').click();
  await expectNear(page, 'readout-area-m2', 9900, 1e-4);
  await byId(page, 'undo').click();
  await expectNear(page, 'readout-area-m2', 9000, 1e-4);
  await pressAction(page, 'redo');
  await byId(page, 'finish').click();
  await expectNear(page, 'field-area-m2', 9900, 1e-4);
});
