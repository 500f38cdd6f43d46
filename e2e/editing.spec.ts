import { byId, databaseAtRest, expect, numberIn, openApp, sheetClosed, test } from './support/app';
import { exposeDatabase, runSql } from './support/database';
import { drag, middleOf, mouseOf, openMeasure, pressAction } from './support/map';
import { saveAs } from './support/paths';
import { all, importPlots, plot, saveCircle } from './support/records';

async function reopenField(page, name) {
  await databaseAtRest(page);
  await page.reload();
  await byId(page, 'tab-dashboard').waitFor();
  await byId(page, 'field-row').filter({ hasText: name }).click();
}

async function dragCorner(page) {
  await byId(page, 'vertex-0').hover();
  await drag(await mouseOf(page), await middleOf(byId(page, 'vertex-0')), -20, 20);
}

test('leaving a cleared circle is asked about, and the next edit starts from the saved one', async ({ page }) => {
  await openMeasure(page, 'circle');
  await byId(page, 'set-centre').click();
  await byId(page, 'coordinates-input').fill('22.5726, 88.3639');
  await byId(page, 'coordinates-submit').click();
  await sheetClosed(page);
  await saveAs(page, 'Tank');

  await byId(page, 'edit-geometry').click();
  await pressAction(page, 'clear');
  await byId(page, 'back').click();
  await byId(page, 'confirm').click();
  await byId(page, 'edit-geometry').click();
  await byId(page, 'radius-input').fill('45');
  await expect(all(page, 'unsaved-edit')).toHaveCount(0);
  await byId(page, 'finish').click();
  await expect(byId(page, 'field-radius')).toHaveText('45 m');
  await expect(byId(page, 'field-centre')).toHaveText('22.572600, 88.363900');
});

for (const [kind, save, change] of [
  ['circle', (page) => saveCircle(page, 'Plot', 50), (page) => byId(page, 'radius-input').fill('80')],
  ['boundary', (page) => importPlots(page, plot('Plot', '0,0 100,0 100,100 0,100')), dragCorner],
] as const) {
  test(`an edit of a ${kind} that the app's end cut short says that it is back, and can be dropped`, async ({
    page,
  }) => {
    await openApp(page);
    await save(page);
    const saved = await byId(page, 'field-area-m2').innerText();
    await byId(page, 'edit-geometry').click();
    await change(page);
    await expect(byId(page, 'readout-area-m2')).not.toHaveText(saved);
    const edited = await numberIn(byId(page, 'readout-area-m2'));

    await reopenField(page, 'Plot');
    await byId(page, 'edit-geometry').click();
    await expect(byId(page, 'unsaved-edit')).toBeVisible();
    expect(await numberIn(byId(page, 'readout-area-m2'))).toBe(edited);
    await byId(page, 'drop-edit').click();
    await expect(byId(page, 'readout-area-m2')).toHaveText(saved);
    await byId(page, 'back').click();
    await expect(byId(page, 'field-area-m2')).toHaveText(saved);
  });
}

test('a change that was undone before the app was killed does not cost a field its parts', async ({ page }) => {
  await exposeDatabase(page);
  await openApp(page);
  await importPlots(
    page,
    plot('Whole', '0,0 100,0 100,100 0,100'),
    plot('West', '0,0 50,0 50,100 0,100'),
    plot('East', '50,0 100,0 100,100 50,100'),
  );
  await runSql(page, "UPDATE fields SET parentId = (SELECT id FROM fields WHERE name = 'Whole') WHERE name <> 'Whole'");
  const edit = async () => {
    await reopenField(page, 'Whole');
    await byId(page, 'edit-geometry').click();
    await byId(page, 'parts-continue').click();
  };
  await edit();
  await dragCorner(page);
  await byId(page, 'undo').click();
  await edit();
  await expect(byId(page, 'finish')).toBeEnabled();
  await expect(all(page, 'unsaved-edit')).toHaveCount(0);
  await byId(page, 'finish').click();
  await byId(page, 'edit-geometry').click();
  await expect(byId(page, 'parts-continue')).toBeVisible();
});
