import { FARM, place, reach } from '@/core/geometry/__tests__/plots';
import { byId, expect, numberIn, openApp, sheetClosed, test } from './support/app';
import { installReplayGps, replay } from './support/gps';
import { drag, middleOf, mouseOf, offset, openMeasure, pressAction } from './support/map';
import { expectNear, expectPoints, killAndReopen, saveAs, tapMetres } from './support/paths';
import { saveCircle } from './support/records';

async function openEdge(page) {
  await openMeasure(page, 'circle');
  await byId(page, 'circle-from-edge').click();
}

async function startRimWalk(page) {
  await installReplayGps(page);
  await openEdge(page);
  await byId(page, 'walk-start').click();
  await expect(byId(page, 'walk-pause')).toBeVisible();
}

test('tapped points give a circle on a tidy radius, and points in a line a message', async ({ page }) => {
  await openEdge(page);
  await tapMetres(page, '-80,0 0,1 80,0');
  await expect(byId(page, 'map-warning')).toContainText('nearly in a line');
  await expect(byId(page, 'edge-done')).toBeDisabled();
  for (let step = 0; step < 2; step++) await byId(page, 'undo').click();
  await tapMetres(page, '80,0 0,84 0,-84');
  await expectNear(page, 'edge-stray', 2, 0.4);

  await tapMetres(page, '20,10');
  await expect(byId(page, 'edge-outlier')).toBeVisible();

  await drag(await mouseOf(page), await middleOf(byId(page, 'map')), 170, 170);
  await drag(await mouseOf(page), await middleOf(byId(page, 'map')), 170, 170);
  await killAndReopen(page);
  await expectPoints(page, 5);
  await byId(page, 'show-circle').click();
  await expect(byId(page, 'show-circle')).toHaveCount(0);
  await byId(page, 'edge-done').click();
  const radius = Number(await byId(page, 'radius-input').inputValue());
  expect(Math.abs(radius - 82)).toBeLessThan(1);
  expect(radius).toBe(Number(radius.toFixed(1)));
  expect(await numberIn(byId(page, 'readout-area-m2'))).toBeCloseTo(Math.PI * radius ** 2, 1.9);
  await expect(byId(page, 'radius-handle')).toBeVisible();
});

test('three positions on the rim give the circle', async ({ page }) => {
  await installReplayGps(page);
  await openEdge(page);
  for (const [n, bearing] of [20, 140, 250].entries()) {
    await byId(page, 'edge-here').click();
    await page.waitForFunction(() => window.openWatches() > 0);
    await replay(page, [reach(FARM, 35, bearing)]);
    await expectPoints(page, n + 1);
  }
  await expect(byId(page, 'edge-stray')).toHaveText('±0.00 m');
  await expect(byId(page, 'radius-input')).toHaveValue('35');
  await byId(page, 'edge-done').click();
  await expect(byId(page, 'radius-input')).toHaveValue('35');
});

test('a walk along half of the rim ignores a jump, and is saved with a margin', async ({ page }) => {
  await startRimWalk(page);
  await replay(
    page,
    Array.from({ length: 91 }, (_, n) => reach(FARM, n === 40 ? 170 : 100, 2 * n)),
  );
  await expectPoints(page, 91);
  await byId(page, 'edge-done').click();
  await expect(byId(page, 'radius-input')).toHaveValue('100');
  await expect.poll(() => page.evaluate(() => window.openWatches())).toBe(0);
  await saveAs(page, 'Tank');
  await expect(byId(page, 'field-margin')).toContainText('±');
});

const OVAL = '0,45 64,32 90,0 64,-32 0,-45 -64,-32 -90,0 -64,32';

test('an oval is kept as its outline, beside an unfinished tapped plot', async ({ page }) => {
  await openMeasure(page, 'tap');
  await tapMetres(page, '0,0 50,0');
  await byId(page, 'mode-circle').click();
  await byId(page, 'circle-from-edge').click();
  await tapMetres(page, OVAL);
  await expect(byId(page, 'map-warning')).toContainText('not round');
  await byId(page, 'edge-as-circle').click();
  await expect(byId(page, 'radius-handle')).toBeVisible();
  await byId(page, 'undo').click();
  await byId(page, 'edge-done').click();
  await saveAs(page, 'Pond');
  await expectNear(page, 'field-area-m2', 11_520, 0.03);
  await byId(page, 'back').click();
  await byId(page, 'mode-tap').click();
  await expectPoints(page, 2);
});

test("a saved circle's editor takes a rim that is not round only at Save", async ({ page }) => {
  await installReplayGps(page);
  await openApp(page);
  await saveCircle(page, 'Tank', 45);
  await byId(page, 'edit-geometry').click();
  await pressAction(page, 'set-centre');
  await byId(page, 'circle-from-edge').click();
  await sheetClosed(page);
  await byId(page, 'walk-start').click();
  await expect(byId(page, 'walk-pause')).toBeVisible();
  const oval = Array.from({ length: 90 }, (_, n) => [
    60 * Math.sin((n * Math.PI) / 45),
    24 * Math.cos((n * Math.PI) / 45),
  ]);
  await replay(
    page,
    oval.map((metres) => place(metres)),
  );
  await byId(page, 'edge-done').click();
  await expect(byId(page, 'finish')).toHaveText('Save');
  await byId(page, 'finish').click();
  await expect(byId(page, 'field-margin')).toContainText('±');
  await expectNear(page, 'field-area-m2', Math.PI * 60 * 24, 0.02);
});

test('an oval that was not walked all round is dashed there, and Done asks first', async ({ page }) => {
  await startRimWalk(page);
  await replay(
    page,
    Array.from({ length: 110 }, (_, n) =>
      place([90 * Math.sin((n * Math.PI) / 60), 40 * Math.cos((n * Math.PI) / 60)]),
    ),
  );
  await byId(page, 'edge-done').click();
  await expect(page.getByText(/^49 m of the boundary was not recorded/)).toBeVisible();
  await byId(page, 'confirm').click();
  await expect(byId(page, 'finish')).toBeEnabled();
  await expect(byId(page, 'unwalked')).toBeAttached();

  // The edges follow a corner before it is let go.
  const resting = (await byId(page, 'unwalked').getAttribute('d'))!;
  const [mouse, corner] = [await mouseOf(page), await middleOf(byId(page, 'vertex-0'))];
  await mouse.down(corner);
  for (const y of [10, 20, 30]) await mouse.move(offset(corner, 0, -y));
  await expect(byId(page, 'unwalked')).not.toHaveAttribute('d', resting);
});
