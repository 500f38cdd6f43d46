import type { Page } from '@playwright/test';
import { path, place } from '../src/core/geometry/__tests__/plots';
import { EXACT, route, simulate } from '../src/core/walk/__tests__/simulate';
import { byId, expect, numberIn, sheetClosed, test } from './support/app';
import { installReplayGps, replay } from './support/gps';
import { mapScale, openMeasure } from './support/map';
import { expectNear, expectPoints, killAndReopen, saveAs, SQUARE, tapMetres } from './support/paths';

const HECTARE = '0,0 100,0 100,100 0,100 0,0';

async function startWalking(page: Page, mode = 'walk') {
  await installReplayGps(page);
  await openMeasure(page, mode);
  await byId(page, 'walk-start').click();
  await expect(byId(page, 'walk-pause')).toBeVisible();
}

/** Finishes a walk, accepts the tidied result, and saves it. */
async function acceptAs(page: Page, name: string) {
  await byId(page, 'finish').click();
  await expect(byId(page, 'finish')).toHaveText('Accept');
  await saveAs(page, name);
}

async function setVisibility(page: Page, state: 'hidden' | 'visible') {
  await page.evaluate((value) => {
    Object.defineProperty(document, 'visibilityState', { value, configurable: true });
    document.dispatchEvent(new Event('visibilitychange'));
  }, state);
}

test('check 4: a pause adds no points, and Undo removes exactly one', async ({ page, context }) => {
  /** The banner shows the fix's accuracy, which tells that the app has had it. */
  async function moveTo(east: number, north: number, accuracy: number) {
    const { lat, lon } = place([east, north]);
    await context.setGeolocation({ latitude: lat, longitude: lon, accuracy });
    await expect(byId(page, 'walk-accuracy')).toContainText(`±${accuracy}`);
  }
  await context.grantPermissions(['geolocation']);
  await openMeasure(page, 'walk');
  await moveTo(0, 0, 3);
  await byId(page, 'walk-start').click();
  await moveTo(0, 0, 4);
  await moveTo(50, 0, 5);
  await moveTo(100, 0, 6);
  await expectPoints(page, 3);

  await byId(page, 'walk-pause').click();
  await moveTo(100, 25, 7);
  await moveTo(100, 50, 8);
  await byId(page, 'walk-resume').click();
  await expectPoints(page, 3);

  await moveTo(100, 100, 9);
  await moveTo(0, 100, 10);
  await expectPoints(page, 5);
  await expectNear(page, 'readout-area-m2', 10_000, 1e-4);
  await byId(page, 'undo').click();
  await expectPoints(page, 4);
  await expectNear(page, 'readout-area-m2', 5000, 1e-4);
});

test('check 5: with location denied, Walk offers the settings and Tap still works', async ({ page, context }) => {
  await context.grantPermissions([]);
  await openMeasure(page, 'walk');
  await expect(byId(page, 'location-prompt')).toContainText('Location is not allowed');
  await expect(byId(page, 'location-prompt').getByRole('button', { name: 'Open settings' })).toBeVisible();
  await expect(byId(page, 'walk-start')).toBeDisabled();

  await byId(page, 'mode-tap').click();
  await tapMetres(page, SQUARE);
  await expectNear(page, 'readout-area-m2', 10_000, 0.02);
});

test('a poor fix is refused with the reason, and recording goes on after undoing to no points', async ({ page }) => {
  await startWalking(page);
  await replay(page, path('0,0'), 35);
  await expect(byId(page, 'walk-accuracy')).toContainText('too poor');
  await expectPoints(page, 0);
  await replay(page, path('0,0 1,0 3,0'));
  await expectPoints(page, 2);
  await byId(page, 'walk-undo').click();
  await byId(page, 'walk-undo').click();
  await expectPoints(page, 0);
  await replay(page, path('3,0 6,0'));
  await expectPoints(page, 2);
});

test('a walk goes on in another tab, pauses in the background, and survives the app being killed', async ({ page }) => {
  await startWalking(page);
  await replay(page, path('0,0'));
  await byId(page, 'tab-fields').click();
  await expect(byId(page, 'notice')).toContainText('still being recorded');
  await replay(page, path('100,0'));
  await byId(page, 'tab-measure').click();

  await setVisibility(page, 'hidden');
  await replay(page, path('100,50'));
  await setVisibility(page, 'visible');
  await expect(byId(page, 'walk-away')).toBeVisible();
  await expectPoints(page, 2);
  await byId(page, 'walk-resume').click();
  await expect(byId(page, 'walk-away')).toBeHidden();
  await replay(page, path('100,100'));

  await killAndReopen(page);
  await byId(page, 'mode-circle').click();
  await byId(page, 'tab-dashboard').click();
  await byId(page, 'paused-walk').click();
  await expect(byId(page, 'walk-away')).toBeVisible();
  await expect(byId(page, 'map')).toContainText('Point 3');
  await expectPoints(page, 3);
  await byId(page, 'walk-resume').click();
  await replay(page, path('0,100'));
  await acceptAs(page, 'Walked');
  await expectNear(page, 'field-area-m2', 10_000, 1e-4);
  await expect.poll(() => page.evaluate(() => window.openWatches())).toBe(0);
  await expect(page.getByTestId('paused-walk')).toHaveCount(0);
});

test('a noisy walk raises no alarm, is tidied at Finish, can be undone, and is saved with its margin', async ({
  page,
}, info) => {
  const fixes = simulate(route(`${HECTARE} 20,0`), {
    seed: 3,
    standS: 20,
    jumps: [
      [0, 2],
      [0.5, 2],
    ],
  });
  await startWalking(page);
  await replay(page, fixes.slice(0, -12), 4);
  await expect(byId(page, 'finish')).toBeEnabled();
  await expect(page.getByTestId('map-warning')).toHaveCount(0);
  await page.screenshot({ path: info.outputPath('walking.png') });
  await byId(page, 'walk-pause').click();
  await expect(page.getByTestId('remove-loops')).toHaveCount(0);
  const rawCount = await numberIn(byId(page, 'readout-points'));
  expect(await numberIn(byId(page, 'readout-perimeter'))).toBeGreaterThan(500);

  await byId(page, 'finish').click();
  await expectPoints(page, 4);
  await byId(page, 'undo').click();
  await expectPoints(page, rawCount);
  await byId(page, 'walk-resume').click();
  await replay(page, fixes.slice(-12), 4);
  await expect.poll(() => numberIn(byId(page, 'readout-points'))).toBeGreaterThan(rawCount);

  await byId(page, 'finish').click();
  await expect(byId(page, 'readout-margin')).toContainText('±');
  await expectNear(page, 'readout-perimeter', 400, 0.04);
  const areaM2 = await expectNear(page, 'readout-area-m2', 10_000, 0.06);
  const margin = await byId(page, 'readout-margin').innerText();
  await expect(byId(page, 'vertex-3')).toBeVisible();
  await expect(page.getByTestId('margin-advice')).toHaveCount(0);
  await expect(page.getByTestId('notice')).toHaveCount(0);
  await page.screenshot({ path: info.outputPath('result.png') });
  await page.emulateMedia({ colorScheme: 'dark' });
  await killAndReopen(page);
  await expect(byId(page, 'readout-margin')).toHaveText(margin);
  await page.screenshot({ path: info.outputPath('result-dark.png') });
  await saveAs(page, 'Walked');
  await expectNear(page, 'field-area-m2', areaM2, 1e-9);
  await expect(byId(page, 'field-margin')).toHaveText(margin);
});

test('a plot of 20 m can be seen while it is walked, and its wide margin comes with advice', async ({ page }, info) => {
  await startWalking(page);
  await replay(page, simulate(route('0,0 20,0 20,20 0,20 0,0')));
  await expect.poll(() => mapScale(page)).toBeLessThan(20 / 60);
  await byId(page, 'finish').click();
  await expect(byId(page, 'margin-advice')).toContainText('tape');
  await page.screenshot({ path: info.outputPath('small.png') });
});

test('resuming far from the last point asks first', async ({ page }, info) => {
  await startWalking(page, 'distance');
  await replay(page, path('0,0 248,0'));
  await byId(page, 'walk-pause').click();
  for (const [answer, metres] of [
    ['confirm-cancel', 248],
    ['confirm', 5948],
  ] as const) {
    await byId(page, 'walk-resume').click();
    await replay(page, path('5948,0'));
    await expect(page.getByText('5,700 m from your last point')).toBeVisible();
    await byId(page, answer).hover();
    await page.screenshot({ path: info.outputPath('far.png') });
    await byId(page, answer).click();
    await sheetClosed(page);
    await expectNear(page, 'readout-perimeter', metres, 1e-3);
  }
  await expect(byId(page, 'walk-pause')).toBeVisible();
});

test('leaving out over 5% of the land asks first, and walking on round it keeps it', async ({ page }, info) => {
  await startWalking(page);
  await replay(page, simulate(route(`${HECTARE} 0,-50 -60,-50 -60,0`), EXACT));
  await byId(page, 'finish').click();
  await expect(page.getByText(/Leave out .*\?/)).toBeVisible();
  await byId(page, 'confirm-cancel').hover();
  await page.screenshot({ path: info.outputPath('drop.png') });
  await byId(page, 'confirm-cancel').click();
  await byId(page, 'walk-resume').click();
  await replay(page, simulate(route('-60,0 0,0'), EXACT));
  await acceptAs(page, 'Two plots');
  await expectNear(page, 'field-area-m2', 13_000, 1e-3);
});

test('a side that nobody walked is dashed and asked about, and the edited result is not lost', async ({
  page,
}, info) => {
  await startWalking(page);
  await replay(page, simulate(route(HECTARE), { ...EXACT, lost: [100, 100, 45] }));
  await byId(page, 'finish').click();
  await expect(page.getByText(/6\d m of the boundary was not recorded/)).toBeVisible();
  await byId(page, 'confirm').hover();
  await page.screenshot({ path: info.outputPath('gap-question.png') });
  await byId(page, 'confirm').click();
  await sheetClosed(page);
  await expect(page.getByTestId('unwalked')).toHaveCount(1);
  await page.screenshot({ path: info.outputPath('gap.png') });

  const hint = (await byId(page, 'map-hint').boundingBox())!;
  for (const corner of await page.getByTestId(/^vertex-\d+$/).all()) {
    const { y, height } = (await corner.boundingBox())!;
    expect(y + height / 2).toBeGreaterThan(hint.y + hint.height);
  }

  await byId(page, 'vertex-0').hover();
  await page.mouse.down();
  await page.mouse.move(180, 220, { steps: 4 });
  await page.mouse.up();
  const edited = await byId(page, 'readout-area-m2').innerText();
  await byId(page, 'walk-undo').click();
  await byId(page, 'confirm-cancel').click();
  await sheetClosed(page);
  await byId(page, 'mode-circle').click();
  await byId(page, 'tab-dashboard').click();
  await expect(byId(page, 'paused-walk')).toContainText('not saved');
  await byId(page, 'paused-walk').click();
  await expect(byId(page, 'readout-area-m2')).toHaveText(edited);
});

test('Distance measures a walked line', async ({ page }) => {
  await startWalking(page, 'distance');
  await replay(page, path('0,0 30,40 30,90'));
  await expect(byId(page, 'readout-perimeter')).toHaveText(/^100(\.0+)?\s+m$/);
  await expect(byId(page, 'readout-other-length')).toHaveText('328.08 ft');
  await acceptAs(page, 'Canal');
});
