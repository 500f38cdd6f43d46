import { byId, expect, test } from './support/app';
import {
  drag,
  gap,
  goToCoordinates,
  mapScale,
  middleOf,
  mouseOf,
  offset,
  openMeasure,
  pressAction,
  tapMap,
  touchesOf,
} from './support/map';
import { atRest } from './support/tour';

test.use({ hasTouch: true });

test('the grid pans, zooms by button, wheel and pinch, and reopens where it was left', async ({ page }) => {
  await openMeasure(page, 'circle');
  await goToCoordinates(page, '60, 25');
  const zoomedIn = async () =>
    (2 * Math.PI * 6371008.8 * Math.cos(Math.PI / 3)) / (256 * 2 ** 17) / (await mapScale(page));
  expect(await zoomedIn()).toBeCloseTo(1, 2);

  await byId(page, 'zoom-out').click();
  await expect.poll(zoomedIn).toBeCloseTo(0.5, 2);
  const centre = await tapMap(page);
  await page.mouse.move(centre.x, centre.y - 60);
  await page.mouse.wheel(0, -200);
  await expect.poll(zoomedIn).toBeCloseTo(1, 2);
  // The ground under the pointer stays under it.
  await expect
    .poll(async () => gap(await middleOf(byId(page, 'centre-handle')), offset(centre, 0, 60)))
    .toBeLessThan(1);

  await drag(await mouseOf(page), offset(centre, -70, -40), 48, -30);
  await expect
    .poll(async () => gap(await middleOf(byId(page, 'centre-handle')), offset(centre, 48, 30)))
    .toBeLessThan(1);

  const touch = await touchesOf(page);
  const fingers = (half) => [offset(centre, -half, -70), offset(centre, half, -70)];
  await touch('touchStart', ...fingers(100));
  for (let half = 96; half >= 40; half -= 4) await touch('touchMove', ...fingers(half));
  await touch('touchEnd');
  await expect.poll(zoomedIn).toBeLessThan(0.6);

  await atRest(page);
  const left = await middleOf(byId(page, 'centre-handle'));
  await page.reload();
  await byId(page, 'tab-measure').click();
  await expect.poll(async () => gap(await middleOf(byId(page, 'centre-handle')), left)).toBeLessThan(1);
});

for (const [width, height] of [
  [360, 640],
  [320, 470],
  [320, 330],
]) {
  test(`at ${width}×${height}, the map has at most six buttons and the rest are in its menu`, async ({
    page,
  }, testInfo) => {
    await page.setViewportSize({ width, height });
    await openMeasure(page, 'circle');
    await expect(byId(page, 'undo')).toBeVisible();
    expect(await byId(page, 'map').getByRole('button').count()).toBeLessThanOrEqual(6);
    await page.screenshot({ path: testInfo.outputPath('map.png') });

    await byId(page, 'map-more').click();
    for (const id of ['undo', 'redo', 'clear', 'set-centre', 'zoom-in', 'zoom-out', 'my-location', 'map-options']) {
      await expect(page.getByTestId(id)).toHaveCount(1);
    }
    await byId(page, 'map-options').scrollIntoViewIfNeeded();
    await page.screenshot({ path: testInfo.outputPath('menu.png') });
    await byId(page, 'sheet-close').click();

    const scale = await mapScale(page);
    await pressAction(page, 'zoom-in');
    await expect.poll(() => mapScale(page)).toBeCloseTo(scale / 2, 2);
  });
}
