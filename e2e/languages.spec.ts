import type { Page } from '@playwright/test';
import { LANGUAGE_CODES, LANGUAGES } from '../src/i18n/languages';
import { byId, choose, expect, openApp, test } from './support/app';
import { middleOf, tapMap } from './support/map';
import { openTool } from './support/tools';

const dictionary = (code: string) => require(`../src/i18n/locales/${code}`).default;

/** The visible texts that are cut short, spill out of their box or leave the screen's sides. */
const clippedTexts = (page: Page) =>
  page.evaluate(() =>
    [...document.querySelectorAll<HTMLElement>('div[dir="auto"], h1')]
      .filter((text) => text.checkVisibility() && !text.closest('[aria-hidden="true"], [data-testid="map"]'))
      .filter((text) => {
        const { left, right } = text.getBoundingClientRect();
        const lineHidden = text.scrollHeight - text.clientHeight > parseFloat(getComputedStyle(text).fontSize) / 2;
        return text.scrollWidth > text.clientWidth + 1 || lineHidden || left < -1 || right > innerWidth + 1;
      })
      .map((text) => text.textContent),
  );

/** The left edge of each of `marks` in the working. */
const placesInWorking = (page: Page, marks: string[]) =>
  byId(page, 'working').evaluate((working, marks) => {
    const walker = document.createTreeWalker(working, NodeFilter.SHOW_TEXT);
    const nodes: Node[] = [];
    while (walker.nextNode()) nodes.push(walker.currentNode);
    return marks.map((mark) => {
      const node = nodes.find(({ textContent }) => textContent.includes(mark));
      const range = document.createRange();
      range.setStart(node, node.textContent.indexOf(mark));
      range.setEnd(node, range.startOffset + mark.length);
      return range.getBoundingClientRect().left;
    });
  }, marks);

for (const code of LANGUAGE_CODES) {
  test.describe(`on a phone set to ${code}`, () => {
    test.use({ locale: code });

    test('Circle mode is in that language, fits, and reads left to right', async ({ page }, info) => {
      const fonts: string[] = [];
      page.on('request', (request) => fonts.push(...(/NotoSans\w+/.exec(request.url()) ?? [])));
      await openApp(page);
      await byId(page, 'tab-measure').click();
      await expect(byId(page, 'mode-circle')).toContainText(dictionary(code)['mode.circle']);
      await expect(byId(page, 'scale-bar')).toBeVisible();
      expect(await clippedTexts(page)).toEqual([]);

      await tapMap(page);
      await byId(page, 'radius-input').fill('100');
      await byId(page, 'radius-input').blur();
      const area = LANGUAGES[code].decimalMark === ',' ? '31.415,93' : '31,415.93';
      await expect(byId(page, 'readout-area-m2')).toContainText(area);
      await page.screenshot({ path: info.outputPath(`${code}.png`) });
      expect(await clippedTexts(page)).toEqual([]);
      const places = await placesInWorking(page, ['π', '100', '²', '=', area]);
      expect(places).toEqual([...places].sort((a, b) => a - b));

      const { script } = LANGUAGES[code];
      const family = `notosans${script === 'latin' ? '' : script}`;
      // The language picker has loaded every script's regular weight.
      expect(fonts.filter((font) => /Bold/.test(font)).map((font) => font.toLowerCase())).toEqual([
        `${family}_700bold`,
      ]);
    });
  });
}

test('a change of language applies at once, where the user is, and Urdu mirrors the page', async ({ page }) => {
  await openApp(page);
  await openTool(page, 'Settings');
  await byId(page, 'language').click();
  await expect(byId(page, 'language-or').getByText('ଓଡ଼ିଆ')).toHaveCSS('font-family', /^NotoSansOriya/);
  await byId(page, 'sheet-close').click();
  for (const code of ['ta', 'ur', 'en'] as const) {
    await choose(page, 'language', code);
    await expect(byId(page, 'language')).toContainText(LANGUAGES[code].name);
    await expect(byId(page, 'erase-all')).toContainText(dictionary(code)['settings.erase']);
    expect((await middleOf(byId(page, 'back'))).x > 180).toBe(code === 'ur');
  }
});
