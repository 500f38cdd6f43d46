import { byId, choose, expect, numberIn, sheetClosed, test } from './support/app';
import { gap, middleOf, openMeasure, pressAction, tapMap } from './support/map';

async function enter(page, quantity, text) {
  if (quantity !== 'radius') await byId(page, `type-${quantity}`).click();
  await byId(page, `${quantity}-input`).fill(text);
  await byId(page, `${quantity}-input`).press('Enter');
}

test('a radius of 100 m reads exactly in every unit, and the list is copied', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await openMeasure(page, 'circle', { areaUnit: 'ha', bighaState: 'westBengal' });
  await tapMap(page);
  await enter(page, 'radius', '100');

  await expect(byId(page, 'readout-area')).toHaveText('3.1416 ha');
  await expect(byId(page, 'working')).toHaveText('π × 100² = 31,415.93 m²');
  await expect(byId(page, 'readout-diameter')).toHaveText('200 m');
  await expect(byId(page, 'readout-perimeter')).toHaveText('628.32 m');
  await expect(byId(page, 'disclaimer')).toBeInViewport({ ratio: 1 });

  await byId(page, 'all-units').click();
  await byId(page, 'copy-units').click();
  await expect(byId(page, 'notice')).toContainText('Copied');
  const copied = (await page.evaluate(() => navigator.clipboard.readText())).split('\n');
  expect(copied).toHaveLength(10);
  expect(copied).toEqual(expect.arrayContaining(['7.7630 acre', '23.4833 bigha (West Bengal)', '31,415.93 m²']));

  await byId(page, 'area-in-bigha').click();
  await sheetClosed(page);
  await expect(byId(page, 'readout-area')).toHaveText('23.4833 bigha (West Bengal)');
});

test('a diameter, a circumference or a wanted area sizes the circle', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);

  await enter(page, 'diameter', '50');
  await expect(byId(page, 'working')).toHaveText('π × 25² = 1,963.50 m²');
  await enter(page, 'circumference', '100');
  await expect(byId(page, 'working')).toHaveText('π × 15.92² ≈ 795.77 m²');
  await enter(page, 'area', '1');
  await expect(byId(page, 'radius-input')).toHaveValue('35.89');
  await expect(byId(page, 'readout-area')).toHaveText('1.0000 acre');

  // Entering the rounded radius as it stands must not round the circle.
  await byId(page, 'radius-input').press('Enter');
  await expect(byId(page, 'readout-area-m2')).toHaveText('4,046.86 m²');
});

test('switching units never changes the circle', async ({ page }) => {
  await openMeasure(page, 'circle', { distanceUnit: 'ft' });
  await tapMap(page);
  await enter(page, 'radius', '120');
  await expect(byId(page, 'working')).toHaveText('π × 120² = 45,238.93 sq ft = 4,202.83 m²');

  for (const unit of ['mi', 'km', 'yd', 'm']) await choose(page, 'distanceUnit', unit);
  await expect(byId(page, 'radius-input')).toHaveValue('36.576');
  await choose(page, 'distanceUnit', 'ft');
  await expect(byId(page, 'working')).toHaveText('π × 120² = 45,238.93 sq ft = 4,202.83 m²');
});

test('the circle follows each key, is fitted when entered, and the entry is one undo step', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  const input = byId(page, 'radius-input');
  const first = await input.inputValue();

  // In a browser the text is selected a moment after the focus, which would take in a digit typed before then.
  await input.click();
  await expect(input).toHaveJSProperty('selectionStart', 0);
  await expect(input).toHaveJSProperty('selectionEnd', first.length);
  await input.press('2');
  await expect(byId(page, 'readout-area-m2')).toHaveText('12.57 m²');
  await input.pressSequentially('500');
  await input.press('Enter');
  await expect(byId(page, 'radius-handle')).toBeInViewport({ ratio: 1 });
  expect(gap(await middleOf(byId(page, 'radius-handle')), await middleOf(byId(page, 'centre-handle')))).toBeGreaterThan(
    80,
  );

  await byId(page, 'undo').click();
  await expect(input).toHaveValue(first);
  await pressAction(page, 'redo');
  await expect(input).toHaveValue('2500');
  await byId(page, 'radius-larger').click();
  await expect(input).toHaveValue('2600');
  await byId(page, 'radius-smaller').click();
  await expect(input).toHaveValue('2500');
});

test('bad input names its cause and leaves the last good circle', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  const input = byId(page, 'radius-input');
  await enter(page, 'radius', '100');

  const causes = { '': 'Type a number.', '0': 'above zero', '-4': 'above zero', abc: 'not a number', '0.05': '0.1 m' };
  for (const [text, cause] of Object.entries(causes)) {
    await input.fill(text);
    await input.press('Enter');
    await expect(page.getByRole('alert')).toContainText(cause);
    await expect(byId(page, 'readout-area-m2')).toHaveText('31,415.93 m²');
  }
  await input.fill('');
  await input.pressSequentially('200000');
  await expect(page.getByRole('alert')).toContainText('100 km');
  await expect(byId(page, 'finish')).toBeDisabled();
  await input.blur();
  await expect(input).toHaveValue('100');

  for (const [text, radiusM] of Object.entries({
    '12,5': 12.5,
    '1,250': 1250,
    '1,00,000': 1e5,
    '१२५': 125,
    '.1': 0.1,
  })) {
    await enter(page, 'radius', text);
    await expect(input).toHaveValue(String(radiusM));
    await expect(page.getByRole('alert')).toHaveCount(0);
    expect(await numberIn(byId(page, 'readout-area-m2'))).toBeCloseTo(Math.PI * radiusM ** 2, 1.9);
  }
  await expect(byId(page, 'readout-area')).toHaveText('0.00000776 acre');
});

test('the arrow keys adjust both handles, and the result is announced', async ({ page }) => {
  await openMeasure(page, 'circle');
  await enter(page, 'radius', '100');
  await byId(page, 'radius-handle').press('ArrowUp');
  await page.keyboard.press('ArrowRight');
  await page.keyboard.press('ArrowDown');
  await expect(page.locator('#announcements')).toHaveText('Radius 101 m, area 7.9191 acre');

  const before = await middleOf(byId(page, 'centre-handle'));
  await byId(page, 'centre-handle').press('ArrowLeft');
  await expect.poll(async () => (await middleOf(byId(page, 'centre-handle'))).x).toBeCloseTo(before.x - 4, 0);
  await expect(byId(page, 'radius-input')).toHaveValue('101');
});

test('with the room that a keyboard leaves, the input and the area stay in view', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  await page.setViewportSize({ width: 360, height: 400 });
  await byId(page, 'radius-input').fill('75');
  await expect(byId(page, 'radius-input')).toBeInViewport({ ratio: 1 });
  await expect(byId(page, 'readout-area')).toBeInViewport({ ratio: 1 });
});

test('a number that is still being typed keeps its digits when its unit is chosen', async ({ page }) => {
  await openMeasure(page, 'circle', { bighaState: 'westBengal' });
  await tapMap(page);
  const input = byId(page, 'radius-input');
  const first = await input.inputValue();
  await input.fill('314');
  // Opening the list and closing it does not end the typing.
  await byId(page, 'distanceUnit').click();
  await byId(page, 'sheet-close').click();
  await sheetClosed(page);
  await choose(page, 'distanceUnit', 'ft');
  await expect(input).toHaveValue('314');
  await expect(byId(page, 'readout-area-m2')).toHaveText('28,776.57 m²');
  // That ended the entry, so the next unit converts.
  await choose(page, 'distanceUnit', 'm');
  await expect(input).toHaveValue('95.7072');
  await byId(page, 'undo').click();
  await expect(input).toHaveValue(first);

  await byId(page, 'type-area').click();
  await byId(page, 'area-input').fill('2');
  await choose(page, 'areaUnit', 'bigha');
  await expect(byId(page, 'readout-area-m2')).toHaveText('2,675.60 m²');
});

test('a typed unit is read, and no number is faulted on the way to being right', async ({ page }) => {
  await openMeasure(page, 'circle');
  await expect(byId(page, 'working')).toHaveText('0.00 m²');
  const input = byId(page, 'radius-input');
  for (const [text, radius] of Object.entries({ '0.5': '0.5', '120 ft': '36.576', '100m': '100' })) {
    await input.fill('');
    for (const key of text) {
      await input.press(key);
      await expect(page.getByRole('alert')).toHaveCount(0);
    }
    await input.press('Enter');
    await expect(input).toHaveValue(radius);
  }
});

test('Enter accepts a guessed radius, which then outlasts a zoom and a better centre', async ({ page }) => {
  await openMeasure(page, 'circle');
  await tapMap(page);
  const guessed = await byId(page, 'radius-input').inputValue();
  await byId(page, 'radius-input').press('Enter');
  await expect(byId(page, 'circle-outline')).not.toHaveAttribute('stroke-dasharray');
  for (let press = 0; press < 2; press++) await byId(page, 'zoom-in').click();
  await tapMap(page, -60, 60);
  await expect(byId(page, 'radius-input')).toHaveValue(guessed);
});
