import { Geodesic } from 'geographiclib-geodesic';
import { byId, databaseAtRest, expect, numberIn, sheetClosed, test } from './support/app';
import {
  drag,
  fingerOf,
  gap,
  mapScale,
  middleOf,
  mouseOf,
  offset,
  openMeasure,
  pressAction,
  tapMap,
} from './support/map';
import { disagreements, watchReadouts } from './support/readouts';
import { atRest } from './support/tour';

const radiusOf = async (page) => Number(await byId(page, 'radius-input').inputValue());
const expectAt = (page, id, spot) =>
  expect.poll(async () => gap(await middleOf(byId(page, id)), spot)).toBeLessThan(1.5);

for (const [name, pointerOf] of Object.entries({ mouse: mouseOf, touch: fingerOf })) {
  test.describe(`by ${name}`, () => {
    test.use({ hasTouch: name === 'touch' });

    test('the rim follows from the first pixels, to any bearing, and the shown radius is exact', async ({ page }) => {
      await openMeasure(page, 'circle');
      const pointer = await pointerOf(page);
      const centre = await middleOf(byId(page, 'map'));
      await pointer.down(centre);
      await pointer.up();
      await expectAt(page, 'centre-handle', centre);
      await expect(byId(page, 'map-hint')).toHaveText('Drag a handle, or type a size');
      const [scale, first, rim] = [
        await mapScale(page),
        await radiusOf(page),
        await middleOf(byId(page, 'radius-handle')),
      ];
      expect((await byId(page, 'radius-handle').boundingBox())!.width).toBeGreaterThanOrEqual(48);

      // Grabbed off its middle, it keeps that offset.
      await pointer.down(offset(rim, 10, 12));
      await pointer.move(offset(rim, 10 + 18, 12));
      await expectAt(page, 'radius-handle', offset(rim, 18, 0));
      const finger = offset(centre, -60 + 10, 80 + 12);
      await pointer.move(finger);
      await expect.poll(async () => Math.abs((await radiusOf(page)) / scale - 100)).toBeLessThan(1);
      expect(gap(await middleOf(byId(page, 'radius-label')), finger)).toBeGreaterThan(48);
      await pointer.up();

      await expectAt(page, 'centre-handle', centre);
      await expectAt(page, 'radius-handle', offset(centre, -60, 80));
      const radius = await radiusOf(page);
      expect(Number.isInteger(radius)).toBe(true);
      expect(await numberIn(byId(page, 'readout-area-m2'))).toBe(Number((Math.PI * radius ** 2).toFixed(2)));
      await expect(byId(page, 'radius-label')).toHaveText(`${radius} m`);

      await byId(page, 'undo').click();
      await expect(byId(page, 'radius-input')).toHaveValue(String(first));
    });

    test('the centre moves with its radius, and each handle of a tiny circle can be grabbed', async ({ page }) => {
      await openMeasure(page, 'circle');
      const pointer = await pointerOf(page);
      const centre = await tapMap(page);
      for (let step = 0; step < 5; step++) await byId(page, 'zoom-out').click();
      const radius = await radiusOf(page);

      await drag(pointer, centre, -30, 25);
      await expectAt(page, 'centre-handle', offset(centre, -30, 25));
      expect(await radiusOf(page)).toBe(radius);

      const rim = await middleOf(byId(page, 'radius-handle'));
      expect(gap(rim, offset(centre, -30, 25))).toBeGreaterThanOrEqual(48);
      await drag(pointer, rim, 30, 0);
      const scale = await mapScale(page);
      await expect.poll(async () => Math.abs(((await radiusOf(page)) - radius) / scale - 30)).toBeLessThan(1.5);
    });
  });
}

test('a stray tap only moves the centre, and the circle outlives tabs, modes and a reload', async ({ page }) => {
  await openMeasure(page, 'circle');
  const centre = await tapMap(page);
  await byId(page, 'radius-input').fill('61.25');
  await byId(page, 'radius-input').press('Enter');
  await expectAt(page, 'centre-handle', centre);
  await expectAt(page, 'centre-handle', await tapMap(page, -50, 60));

  await byId(page, 'mode-tap').click();
  await byId(page, 'tab-fields').click();
  await byId(page, 'tab-measure').click();
  await byId(page, 'mode-circle').click();
  await byId(page, 'clear').click();
  await expect(byId(page, 'finish')).toBeDisabled();
  await byId(page, 'undo').click();
  await databaseAtRest(page);
  await page.reload();
  await byId(page, 'tab-measure').click();

  await expect(byId(page, 'radius-input')).toHaveValue('61.25');
  await byId(page, 'undo').click();
  await expectAt(page, 'centre-handle', centre);
});

test.describe('with location allowed', () => {
  test.use({ permissions: ['geolocation'], geolocation: { latitude: 18.52, longitude: 73.85, accuracy: 7 } });

  test('the centre is set from my location, with its accuracy', async ({ page }) => {
    await openMeasure(page, 'circle');
    await byId(page, 'set-centre').click();
    await byId(page, 'centre-on-me').click();
    await expect(byId(page, 'notice')).toContainText('±7 m');
    await expect(byId(page, 'centre-handle')).toHaveAttribute('aria-valuetext', '18.520000, 73.850000');
  });
});

test('with location refused, the centre can still be typed', async ({ page }) => {
  await openMeasure(page, 'circle');
  await byId(page, 'set-centre').click();
  await byId(page, 'centre-on-me').click();
  await expect(byId(page, 'location-prompt')).toContainText('Open settings');
  await byId(page, 'coordinates-input').fill('95, 72');
  await byId(page, 'coordinates-submit').click();
  await expect(page.getByRole('alert')).toContainText('Latitude must be');
  await byId(page, 'coordinates-input').fill(`23°30'N 72°15'E`);
  await byId(page, 'coordinates-submit').click();
  await expect(byId(page, 'centre-handle')).toHaveAttribute('aria-valuetext', '23.500000, 72.250000');
});

test('the drawn rim lies one radius from the centre on the ground, at any latitude and across 180°', async ({
  page,
}) => {
  const R = 6371008.8;
  const sphere = new Geodesic.Geodesic(R, 0);
  const rad = Math.PI / 180;
  await openMeasure(page, 'circle');

  for (const [lat, lon] of [
    [0, 10],
    [30, 70],
    [60, 25],
    [-16.8, 180],
  ]) {
    await byId(page, 'set-centre').click();
    await byId(page, 'coordinates-input').fill(`${lat}, ${lon}`);
    await byId(page, 'coordinates-submit').click();
    await sheetClosed(page);
    await byId(page, 'radius-input').fill(String(50_000 + lon));
    await byId(page, 'radius-input').press('Enter');
    await atRest(page);

    const centre = await middleOf(byId(page, 'centre-handle'));
    const radiansPerPixel = (await mapScale(page)) / (R * Math.cos(lat * rad));
    const rim = await byId(page, 'circle-outline').evaluate((outline: SVGPathElement) => {
      const path = outline.cloneNode() as SVGPathElement;
      path.setAttribute('d', outline.getAttribute('d')!.split('Z')[0]);
      return Array.from({ length: 17 }, (_, i) => {
        const { x, y } = path
          .getPointAtLength((path.getTotalLength() * i) / 17)
          .matrixTransform(outline.getScreenCTM()!);
        return { x, y };
      });
    });
    for (const { x, y } of rim) {
      const mercatorY = Math.log(Math.tan(Math.PI / 4 + (lat * rad) / 2)) + (centre.y - y) * radiansPerPixel;
      const rimLat = (2 * Math.atan(Math.exp(mercatorY)) - Math.PI / 2) / rad;
      const metres = sphere.Inverse(lat, lon, rimLat, lon + ((x - centre.x) * radiansPerPixel) / rad).s12!;
      expect(Math.abs(metres / (50_000 + lon) - 1)).toBeLessThan(0.002);
    }
  }
});

test('the map has room beside the figures, and on a small screen its buttons fold away and stay in reach', async ({
  page,
}) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  expect((await byId(page, 'map').boundingBox())!.height).toBeGreaterThanOrEqual(350);
  expect(await byId(page, 'map').getByRole('button').count()).toBeLessThanOrEqual(6);

  for (const size of [
    // What a phone's status bar and buttons leave of 360×640.
    { width: 360, height: 568 },
    { width: 320, height: 470 },
  ]) {
    await page.setViewportSize(size);
    for (const id of [
      'readout-area',
      'working',
      'radius-input',
      'type-diameter',
      'circle-part',
      'disclaimer',
      'undo',
      'set-centre',
      'centre-handle',
      'radius-handle',
    ]) {
      await expect(byId(page, id)).toBeInViewport({ ratio: 1 });
    }
  }
  await pressAction(page, 'clear');
  await expect(byId(page, 'finish')).toBeDisabled();
});

test('the circle that is dragged lies where the map then draws it', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  const pointer = await mouseOf(page);
  const rim = await middleOf(byId(page, 'radius-handle'));
  await pointer.down(rim);
  await pointer.move(offset(rim, -30, 0));
  await expectAt(page, 'radius-handle', offset(rim, -30, 0));
  const moving = (await byId(page, 'moving-circle').boundingBox())!;
  await pointer.up();
  await expectAt(page, 'circle-outline', { x: moving.x + moving.width / 2, y: moving.y + moving.height / 2 });
  const drawnWidth = () => byId(page, 'circle-outline').evaluate((path: SVGPathElement) => path.getBBox().width);
  // The moving one is as much wider as its stroke is thick.
  await expect.poll(async () => Math.abs((await drawnWidth()) + 5 - moving.width)).toBeLessThan(1.5);
});

test('in every frame of a drag, all readouts are of one circle', async ({ page }) => {
  await openMeasure(page, 'circle', { areaUnit: 'guntha' });
  const colour = () => byId(page, 'readout-area-m2').evaluate((text) => getComputedStyle(text).color);
  await tapMap(page);
  const guessed = await colour();
  // The box keeps its typed text and, on a phone, its focus.
  await byId(page, 'radius-input').fill('130');
  await expect.poll(colour).not.toBe(guessed);
  const pointer = await mouseOf(page);

  async function expectAgreement(handle) {
    await byId(page, handle).hover();
    const from = await middleOf(byId(page, handle));
    const stop = await watchReadouts(page);
    await pointer.down(from);
    for (let step = 1; step <= 20; step++) await pointer.move(offset(from, -1.5 * step, -step));
    await pointer.up();
    const frames = await stop();
    expect(new Set(frames.map(({ working }) => working)).size).toBeGreaterThan(3);
    expect(disagreements(frames)).toEqual([]);
  }
  await expectAgreement('radius-handle');
  await byId(page, 'circle-part').click();
  await byId(page, 'inner-radius-input').fill('60');
  await byId(page, 'sweep-270').click();
  for (const handle of ['inner-radius-handle', 'arc-end-handle', 'radius-handle']) await expectAgreement(handle);
});

test('a circle that is cleared in mid-drag leaves nothing of that drag in the figures', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  const first = await radiusOf(page);
  const pointer = await mouseOf(page);
  const rim = await middleOf(byId(page, 'radius-handle'));
  await pointer.down(rim);
  await pointer.move(offset(rim, -30, 0));
  await expect.poll(() => radiusOf(page)).toBeLessThan(first);
  await byId(page, 'clear').press('Enter');
  await pointer.up();
  await tapMap(page);
  await expect(byId(page, 'radius-input')).toHaveValue(String(first));
});
