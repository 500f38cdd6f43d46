import type { Page } from '@playwright/test';
import { byId, expect, numberIn, test } from './support/app';
import { exposeDatabase, runSql } from './support/database';
import { openMeasure, tapMap } from './support/map';
import { expectNear, saveAs, SQUARE, tapMetres } from './support/paths';
import { addCost, all, printedPages } from './support/records';

const partRows = (page: Page) => page.getByTestId('field-row').filter({ visible: true });
const partAreas = (page: Page) => Promise.all([1, 2].map((part) => numberIn(byId(page, `part-area-m2-${part}`))));

async function saveSquare(page: Page) {
  await openMeasure(page, 'tap', { areaUnit: 'm2' });
  await tapMetres(page, SQUARE);
  await saveAs(page, 'Paddy');
  return numberIn(byId(page, 'field-area-m2'));
}

async function openSplit(page: Page) {
  await byId(page, 'split').click();
  await expect(byId(page, 'map-hint')).toContainText('Tap outside the field');
  await byId(page, 'part-name-1').click({ trial: true });
}

/** From the top of the map to its bottom, which the fitted field does not reach. */
async function cutDownTheMiddle(page: Page, x = 0) {
  const reach = (await byId(page, 'map').boundingBox())!.height * 0.45;
  await tapMap(page, x, -reach);
  await tapMap(page, x, reach);
  await expect(byId(page, 'save-split')).toBeEnabled();
}

test('check 8: a line across the middle gives two parts that sum to the field', async ({ page }) => {
  const wholeM2 = await saveSquare(page);
  await openSplit(page);
  await cutDownTheMiddle(page);
  await byId(page, 'part-name-1').fill(' ');
  await byId(page, 'save-split').click();
  await expect(page.getByText('Type a name.')).toBeVisible();
  await byId(page, 'part-name-1').fill('Asha');
  await byId(page, 'save-split').click();

  const storedM2: number[] = [];
  for (const name of ['Asha', 'Paddy/2']) {
    await partRows(page).filter({ hasText: name }).click();
    storedM2.push(await expectNear(page, 'field-area-m2', wholeM2 / 2, 0.02));
    await byId(page, 'back').click();
    await expectNear(page, 'field-area-m2', wholeM2, 1e-9);
  }
  expect(storedM2[0] + storedM2[1]).toBeCloseTo(wholeM2, 1);
});

test('a line that does not cross twice says why, and a part is split again', async ({ page }) => {
  await saveSquare(page);
  await openSplit(page);
  await tapMetres(page, '0,-58 0,0');
  await expect(byId(page, 'map-warning')).toContainText('start and end outside');
  await expect(byId(page, 'save-split')).toBeDisabled();
  await tapMetres(page, '0,58 30,58 30,-58');
  await expect(byId(page, 'map-warning')).toContainText('only twice');
  await byId(page, 'undo').click();
  const [firstM2] = await partAreas(page);
  await byId(page, 'save-split').click();

  await byId(page, 'split').click();
  await page.getByRole('button', { name: 'Split “Paddy/1”' }).click();
  await expect(byId(page, 'part-name-2')).toHaveValue('Paddy/1/2');
  await cutDownTheMiddle(page, 10);
  const [a, b] = await partAreas(page);
  expect(a + b).toBeCloseTo(firstM2, 1);
  await byId(page, 'save-split').click();
  await partRows(page).filter({ hasText: 'Paddy/1' }).click();
  await expect(partRows(page).filter({ hasText: 'Paddy/1/' })).toHaveCount(2);
});

test("a cut snaps to the field's own corners, and a part with parts is warned of both ways", async ({ page }) => {
  const wholeM2 = await saveSquare(page);
  await openSplit(page);
  await tapMetres(page, '-47,-49 48,46');
  await expectNear(page, 'part-area-m2-1', wholeM2 / 2, 1e-4);
  await byId(page, 'save-split').click();

  await partRows(page).filter({ hasText: 'Paddy/1' }).click();
  await openSplit(page);
  await cutDownTheMiddle(page);
  await byId(page, 'save-split').click();
  await byId(page, 'edit-geometry').click();
  await expect(page.getByText(/its parts are removed.*may no longer add up/s)).toBeVisible();
});

test('the map keeps its size when the areas of the parts appear', async ({ page }) => {
  await openMeasure(page, 'tap', { areaUnit: 'bigha', bighaState: 'westBengal' });
  await tapMetres(page, SQUARE);
  await saveAs(page, 'Paddy');
  await openSplit(page);
  const before = await byId(page, 'map').boundingBox();
  await cutDownTheMiddle(page);
  await expectNear(page, 'part-area-1', 5000 / 1337.8, 0.02);
  expect(await byId(page, 'map').boundingBox()).toEqual(before);
});

test("a circle's parts sum to πr², and editing it first says that they will go", async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  await byId(page, 'radius-input').fill('100');
  await saveAs(page, 'Pivot');
  await openSplit(page);
  await cutDownTheMiddle(page, 30);
  const [a, b] = await partAreas(page);
  expect(Math.abs((a + b) / (Math.PI * 100 ** 2) - 1)).toBeLessThan(1e-4);
  await byId(page, 'save-split').click();

  for (const [radius, partsLeft] of [
    [100, 2],
    [120, 0],
  ]) {
    await byId(page, 'edit-geometry').click();
    await expect(page.getByText('its parts are removed')).toBeVisible();
    await byId(page, 'parts-continue').click();
    await byId(page, 'radius-input').fill(`${radius}`);
    await byId(page, 'finish').click();
    await expect(byId(page, 'finish')).toBeHidden();
    await expectNear(page, 'field-area-m2', Math.PI * radius ** 2, 1e-6);
    await expect(partRows(page)).toHaveCount(partsLeft);
  }
});

async function splitSquare(page: Page) {
  await saveSquare(page);
  await openSplit(page);
  await cutDownTheMiddle(page);
  await byId(page, 'part-name-1').fill('Asha');
  await byId(page, 'part-name-2').fill('Ravi');
  await byId(page, 'save-split').click();
}

test('a divided field names its parts on its map and in its PDF, where no land counts twice', async ({ page }) => {
  await splitSquare(page);
  await expect(all(page, 'label-name')).toHaveText(['Asha', 'Ravi']);
  await byId(page, 'export').click();
  const report = await printedPages(page);
  await expect(report).toHaveCount(1);
  await expect(report.locator('svg .part')).toHaveCount(2);
  await expect(report.locator('.parts tr')).toHaveText([/^A · Asha[45],\d{3}/, /^B · Ravi[45],\d{3}/, /^All parts/]);

  await byId(page, 'back').click();
  await byId(page, 'back').click();
  await byId(page, 'tab-fields').click();
  await byId(page, 'export-all').click();
  const pages = await printedPages(page);
  await expect(pages).toHaveText([/^Paddy.*A · Asha/, /^AshaPart of Paddy/, /^RaviPart of Paddy/]);
});

test('a part’s spending counts for its field, and its notes outlast a new split', async ({ page }) => {
  await splitSquare(page);
  await addCost(page, '550');
  await partRows(page).filter({ hasText: 'Asha' }).click();
  await addCost(page, '1,000');
  await byId(page, 'edit-field').click();
  const notes = 'Leased. '.repeat(250).trim();
  await byId(page, 'field-notes').fill(notes);
  await byId(page, 'save-field').click();
  await expect(byId(page, 'total-spent')).toHaveText('₹1,000');
  await byId(page, 'delete-field').click();
  await expect(byId(page, 'deletes-a-part')).toContainText('will no longer add up');
  await byId(page, 'confirm-cancel').click();
  await byId(page, 'back').click();
  await expect(byId(page, 'total-spent')).toHaveText('₹1,550');
  await expect(byId(page, 'spent-on-parts')).toContainText('₹1,000');

  await byId(page, 'split').click();
  await byId(page, 'parts-continue').click();
  await byId(page, 'part-name-1').click({ trial: true });
  await cutDownTheMiddle(page, 20);
  await byId(page, 'save-split').click();
  await byId(page, 'edit-field').click();
  await expect(byId(page, 'field-notes')).toHaveValue(`Asha: ${notes}`);
  await byId(page, 'field-name').fill('Home paddy');
  await byId(page, 'save-field').click();
  await expect(page.getByRole('heading', { name: 'Home paddy' })).toBeVisible();
  await expect(byId(page, 'total-spent')).toHaveText('₹1,550');
});

test('a part at the deepest level is not split again', async ({ page }) => {
  await exposeDatabase(page);
  await saveSquare(page);
  await runSql(
    page,
    `WITH RECURSIVE n (i) AS (SELECT 1 UNION ALL SELECT i + 1 FROM n WHERE i < 20)
     INSERT INTO fields (id, parentId, name, searchKey, sortKey, source, createdAt, updatedAt, geometryType, areaM2,
       perimeterM, thumbnail, notes, shape)
     SELECT 'part' || i, iif(i = 1, id, 'part' || (i - 1)), 'Level ' || i, iif(i = 20, 'deepest', ''), 'level', source, createdAt,
       updatedAt, geometryType, areaM2, perimeterM, thumbnail, notes, shape FROM fields, n`,
  );
  await page.reload();
  await byId(page, 'tab-fields').click();
  await byId(page, 'field-search').fill('deepest');
  await partRows(page)
    .filter({ hasText: /^Level 20/ })
    .click();
  await byId(page, 'split').click();
  await expect(page.getByText('Parts can be nested only 20 deep')).toBeVisible();
});
