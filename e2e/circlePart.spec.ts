import { byId, expect, test } from './support/app';
import { drag, fingerOf, middleOf, offset, openMeasure, tapMap } from './support/map';
import { saveAs } from './support/paths';

test('a typed part circle reads exactly, and stays so when it is saved and edited', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  await byId(page, 'radius-input').fill('400');
  await byId(page, 'circle-part').click();
  await byId(page, 'sweep-input').fill('120');
  await byId(page, 'start-input').fill('300');
  await byId(page, 'start-input').press('Enter');
  await expect(byId(page, 'working')).toHaveText('π × 400² × 120/360 = 167,551.61 m²');
  await expect(byId(page, 'readout-perimeter')).toHaveText('1,637.76 m');

  await saveAs(page, 'Pivot');
  await expect(byId(page, 'field-area-m2')).toHaveText('167,551.61 m²');
  await expect(byId(page, 'field-perimeter')).toHaveText('1,637.76 m');
  await byId(page, 'edit-geometry').click();
  await expect(byId(page, 'arc-end-handle')).toHaveAttribute('aria-valuetext', '120°');
  await byId(page, 'arc-end-handle').press('ArrowUp');
  await byId(page, 'arc-start-handle').press('ArrowLeft');
  await byId(page, 'finish').click();
  await expect(byId(page, 'field-area-m2')).toHaveText('168,947.87 m²');
  await expect(byId(page, 'field-start')).toHaveText('299°');
});

test('half of a 660 ft circle is 15.7080 acre, and a typed area gives the radius of that half', async ({ page }) => {
  await openMeasure(page, 'circle', { distanceUnit: 'ft' });
  await byId(page, 'radius-input').fill('660');
  await byId(page, 'circle-part').click();
  await byId(page, 'sweep-180').click();
  await expect(byId(page, 'readout-area')).toHaveText('15.7080 acre');
  await byId(page, 'type-area').click();
  await byId(page, 'area-input').fill('10');
  await expect(byId(page, 'radius-input')).toHaveValue(Math.sqrt((2 * 435_600) / Math.PI).toFixed(2));
});

test.describe('by touch', () => {
  test.use({ hasTouch: true });

  test('one handle turns a half as a whole, and the other sets its angle, each in one undo step', async ({ page }) => {
    await openMeasure(page, 'circle');
    await tapMap(page);
    await byId(page, 'circle-part').click();
    await byId(page, 'sweep-180').click();
    const radius = await byId(page, 'radius-input').inputValue();
    const finger = await fingerOf(page);

    for (const [end, bearing, sweep] of [
      ['start', 62, '180°'],
      ['end', 62 + 267, '270°'],
    ] as const) {
      await byId(page, `arc-${end}-handle`).hover();
      const centre = await middleOf(byId(page, 'centre-handle'));
      const from = await middleOf(byId(page, `arc-${end}-handle`));
      const to = offset(centre, 90 * Math.sin((bearing * Math.PI) / 180), -90 * Math.cos((bearing * Math.PI) / 180));
      await drag(finger, from, to.x - from.x, to.y - from.y);
      await expect(byId(page, 'arc-start-handle')).toHaveAttribute('aria-valuetext', '62°');
      await expect(byId(page, 'readout-sweep')).toHaveText(sweep);
    }
    await expect(byId(page, 'radius-input')).toHaveValue(radius);
    await byId(page, 'undo').click();
    await expect(byId(page, 'readout-sweep')).toHaveText('180°');
  });
});

test('a ring reads exactly, whole or in part, and stays so when it is saved, reopened and edited', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  await byId(page, 'radius-input').fill('46');
  await expect(byId(page, 'inner-radius-handle')).toHaveCount(0);
  await byId(page, 'circle-part').click();
  await byId(page, 'inner-radius-input').fill('46');
  await expect(page.getByRole('alert')).toContainText('less than the radius');
  await byId(page, 'inner-radius-input').fill('40');
  await byId(page, 'inner-radius-input').press('Enter');
  await expect(byId(page, 'working')).toHaveText('π × (46² − 40²) = 1,621.06 m²');
  await expect(byId(page, 'readout-inner-area')).toHaveText('1.2421 acre');
  await expect(byId(page, 'readout-inner-area-m2')).toHaveText('5,026.55 m²');
  await byId(page, 'radius-input').fill('39');
  await byId(page, 'radius-input').press('Enter');
  await expect(page.getByRole('alert')).toContainText('more than the inner radius, 40 m');
  await byId(page, 'radius-input').blur();

  await saveAs(page, 'Bund');
  await page.reload();
  await byId(page, 'tab-fields').click();
  await byId(page, 'field-row').click();
  await expect(byId(page, 'working')).toHaveText('π × (46² − 40²) = 1,621.06 m²');

  await byId(page, 'edit-geometry').click();
  await byId(page, 'inner-radius-handle').press('ArrowUp');
  await expect(byId(page, 'working')).toHaveText('π × (46² − 41²) = 1,366.59 m²');
  await byId(page, 'radius-input').fill('400');
  await byId(page, 'circle-part').click();
  await byId(page, 'inner-radius-input').fill('375');
  await byId(page, 'sweep-180').click();
  await expect(byId(page, 'working')).toHaveText('π × (400² − 375²) × 180/360 = 30,434.18 m²');
  await expect(byId(page, 'readout-perimeter')).toHaveText('2,484.73 m');
  await byId(page, 'finish').click();
  await expect(byId(page, 'field-area-m2')).toHaveText('30,434.18 m²');
  await expect(byId(page, 'field-perimeter')).toHaveText('2,484.73 m');
});
