import { byId, expect, openApp, sheetClosed, test } from './support/app';
import { exposeDatabase, runSql } from './support/database';
import { drag, fingerOf, middleOf, mouseOf, tapMap, type Pointer } from './support/map';
import {
  addCost,
  all,
  backToTab,
  countPhotoFiles,
  importPlots,
  measureCircle,
  pickPhotos,
  plot,
  saveCircle,
} from './support/records';

test.use({
  hasTouch: true,
  permissions: ['camera', 'geolocation'],
  geolocation: { latitude: 23.5, longitude: 72.25, accuracy: 4 },
});

test.beforeEach(async ({ page }) => {
  await exposeDatabase(page);
  await openApp(page);
});

test('Save Field checks lengths, keeps the form after a failure, and saves once on a double tap', async ({ page }) => {
  await measureCircle(page);
  await byId(page, 'field-name').fill('   ');
  await byId(page, 'field-notes').fill('n'.repeat(2001));
  await byId(page, 'group-new').click();
  await byId(page, 'group-name').fill('g'.repeat(41));
  await byId(page, 'save-field').click();
  await expect(page.getByRole('alert')).toHaveText(['Type a name.', /40\.$/, /2000\.$/]);
  await byId(page, 'field-name').fill('x'.repeat(61));
  await expect(page.getByRole('alert').first()).toHaveText('Too long. Letters allowed: 60.');

  await byId(page, 'field-name').fill('Pivot <b>');
  await byId(page, 'field-notes').fill('Clay');
  await byId(page, 'group-name').fill('North');
  await pickPhotos(page, 1);
  await byId(page, 'photo-remove').click();
  await pickPhotos(page, 1);
  await byId(page, 'photo-camera').click();
  await byId(page, 'shutter').click();
  await sheetClosed(page);

  await runSql(page, "CREATE TRIGGER fault BEFORE INSERT ON photos BEGIN SELECT RAISE(ABORT, 'disk is full'); END");
  await byId(page, 'save-field').click();
  await expect(byId(page, 'notice')).toContainText(/Could not save: .*has free space/);
  await expect(byId(page, 'field-name')).toHaveValue('Pivot <b>');
  expect(await countPhotoFiles(page)).toBe(0);

  await runSql(page, 'DROP TRIGGER fault');
  await byId(page, 'save-field').evaluate((button: HTMLElement) => [button.click(), button.click()]);
  await expect(byId(page, 'field-group')).toHaveText('North');
  await page.reload();
  await expect(all(page, 'field-row')).toHaveText([/^Pivot <b>/]);
  await expect(all(page, 'photo-tile')).toHaveCount(2);
  expect(await countPhotoFiles(page)).toBe(2);
});

test('leaving a form with typed text asks first', async ({ page }) => {
  await measureCircle(page);
  await byId(page, 'field-name').fill('Pond');
  await byId(page, 'back').click();
  await byId(page, 'confirm-cancel').click();
  await expect(byId(page, 'field-name')).toHaveValue('Pond');
});

test('Fields sorts, searches, moves and deletes, with a swipe or without', async ({ page }) => {
  for (const [name, radiusM] of [
    ['Plot 10', 30],
    ['नदी खेत', 20],
    ['plot 2', 10],
  ] as const) {
    await saveCircle(page, name, radiusM);
    await backToTab(page, 'fields');
  }
  const rows = byId(page, 'field-list').getByTestId('field-row');
  await expect(rows).toHaveText([/^plot 2/, /^नदी/, /^Plot 10/]);
  for (const [order, expected] of [
    ['area', [/^Plot 10/, /^नदी/, /^plot 2/]],
    ['name', [/^plot 2/, /^Plot 10/, /^नदी/]],
  ] as const) {
    await byId(page, 'sort').click();
    await byId(page, `sort-${order}`).click();
    await expect(rows).toHaveText([...expected]);
    await sheetClosed(page);
  }
  await byId(page, 'field-search').fill('खेत');
  await expect(rows).toHaveText([/^नदी/]);
  await byId(page, 'field-search').fill('50%');
  await expect(page.getByText('No field matches.')).toBeVisible();
  await byId(page, 'field-search').fill('');
  await expect(rows).toHaveCount(3);

  // A row that has only just been drawn may not be listening yet.
  const swipeTo = (action: string, pointer: Pointer) =>
    expect(async () => {
      await drag(pointer, await middleOf(rows.last()), -160, 0);
      await byId(page, action).click({ timeout: 5000 });
    }).toPass();
  await swipeTo('swipe-move', await fingerOf(page));
  await byId(page, 'group-new').click();
  await byId(page, 'save-group').click();
  await expect(page.getByRole('alert')).toHaveText('Type a name.');
  await byId(page, 'group-name').fill('River');
  await byId(page, 'save-group').click();
  await sheetClosed(page);
  await expect(all(page, 'group-heading')).toHaveText(['River', 'No group']);
  await expect(rows.first()).toHaveText(/^नदी/);

  await swipeTo('swipe-delete', await mouseOf(page));
  await byId(page, 'confirm-cancel').click();
  await sheetClosed(page);
  await page.getByRole('button', { name: 'More for plot 2' }).click();
  await byId(page, 'menu-delete').click();
  await byId(page, 'confirm').click();
  await sheetClosed(page);
  await expect(rows).toHaveText([/^नदी/, /^Plot 10/]);

  await byId(page, 'groups').click();
  await byId(page, 'group-row').click();
  await byId(page, 'group-name').fill('Canal');
  await byId(page, 'save-group').click();
  await expect(all(page, 'group-heading').first()).toHaveText('Canal');
  await byId(page, 'group-row').click();
  await byId(page, 'delete-group').click();
  await byId(page, 'confirm').click();
  await expect(all(page, 'group-heading')).toHaveCount(0);
  await expect(rows).toHaveText([/^Plot 10/, /^नदी/]);
});

test('a long list scrolls to its last field', async ({ page }) => {
  const rows = Array.from({ length: 90 }, (_, index) => `Plot ${index + 1},"LINESTRING (72 23, 72.001 23)"`);
  await byId(page, 'start-import').click();
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), byId(page, 'import-choose').click()]);
  await chooser.setFiles({
    name: 'plots.csv',
    mimeType: 'text/csv',
    buffer: Buffer.from(['name,wkt', ...rows].join('\n')),
  });
  await byId(page, 'import-view').click();
  await expect(async () => {
    await byId(page, 'field-list').evaluate((list) => list.scrollBy(0, 900));
    await expect(byId(page, 'field-list').getByText('Plot 90')).toBeInViewport({ timeout: 100 });
  }).toPass({ intervals: [100], timeout: 60_000 });
});

test('a point is placed by a tap or by location, and can be renamed and deleted', async ({ page }) => {
  await saveCircle(page, 'Pivot');
  const centre = (await byId(page, 'field-centre').innerText()).split(',').map(Number);
  await byId(page, 'add-point').click();
  await byId(page, 'point-name').fill('Pump');
  await byId(page, 'save-point').click();
  await expect(page.getByRole('alert')).toHaveText('Tap the map, or use your location.');
  await tapMap(page);
  const tapped = (await byId(page, 'point-place').innerText()).split(',').map(Number);
  expect(tapped).toEqual(centre.map((degrees) => expect.closeTo(degrees, 4)));
  await byId(page, 'save-point').click();

  await byId(page, 'add-point').click();
  await byId(page, 'point-name').fill('Gate');
  await byId(page, 'point-here').click();
  await expect(byId(page, 'point-place')).toHaveText(/^23\.50*, 72\.250*$/);
  await byId(page, 'save-point').click();
  await expect(all(page, 'point-row')).toHaveText([/Pump/, /Gate23\.5/]);

  await byId(page, 'point-row').click();
  await byId(page, 'point-name').fill('East gate');
  await byId(page, 'save-point').click();
  await all(page, 'point-row').first().click();
  await byId(page, 'delete-record').click();
  await byId(page, 'confirm').click();
  await expect(all(page, 'point-row')).toHaveText([/East gate23\.5/]);
});

test('a field can be renamed, and deleting it says what goes and spares its neighbour', async ({ page }) => {
  await saveCircle(page, 'Neighbour');
  await pickPhotos(page, 1);
  await expect(all(page, 'photo-tile')).toHaveCount(1);
  await backToTab(page, 'dashboard');
  await saveCircle(page, 'Pivot');
  await pickPhotos(page, 3);
  await byId(page, 'photo-tile').click();
  await byId(page, 'delete-record').click();
  await byId(page, 'confirm').click();
  await addCost(page, '5');
  await byId(page, 'edit-field').click();
  await byId(page, 'field-name').fill('Old pivot');
  await byId(page, 'save-field').click();

  await byId(page, 'delete-field').click();
  await expect(page.getByText('Delete “Old pivot”?')).toBeVisible();
  await expect(byId(page, 'deletes-photos')).toHaveText('2');
  await expect(byId(page, 'deletes-activities')).toHaveText('1');
  await byId(page, 'confirm').click();
  await byId(page, 'tab-dashboard').click();
  await expect(all(page, 'field-row')).toHaveText([/^Neighbour/]);
  expect(await countPhotoFiles(page)).toBe(1);
});

test('search finds a survey number in the notes, and an import shows its fields although it is still typed', async ({
  page,
}) => {
  const corners = '0,0 50,0 50,50';
  await importPlots(page, plot('East', corners, { notes: 'Survey no. 214/3' }), plot('West', corners));
  const rows = byId(page, 'field-list').getByTestId('field-row');
  await byId(page, 'field-search').fill('२१४/3');
  await expect(rows).toHaveText([/^East/]);
  await importPlots(page, plot('North', corners), plot('South', corners));
  await expect(rows).toHaveText([/^North/, /^South/, /^East/, /^West/]);
  await expect(byId(page, 'field-search')).toHaveValue('');
});
