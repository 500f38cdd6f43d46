import AxeBuilder from '@axe-core/playwright';
import { expect, test } from './support/app';
import { atRest, TOURS } from './support/tour';

test.use({ permissions: ['geolocation', 'camera'], geolocation: { latitude: 23.5, longitude: 72.25, accuracy: 6 } });

for (const [topic, tour] of Object.entries(TOURS)) {
  test(`axe finds nothing serious in either theme on the screens of ${topic}`, async ({ page }, testInfo) => {
    const found: string[] = [];
    const schemes: ('light' | 'dark')[] = ['light', 'dark'];
    await tour(page, async (name) => {
      for (const [turn, colorScheme] of schemes.entries()) {
        await page.emulateMedia({ colorScheme });
        await atRest(page);
        await page.screenshot({ path: testInfo.outputPath(`${name}-${colorScheme}.png`) });
        // The themes differ in colour alone, so the other rules are run once.
        const axe = new AxeBuilder({ page }).setLegacyMode().options({ resultTypes: ['violations'] });
        const { violations } = await (turn ? axe.withRules('color-contrast') : axe).analyze();
        for (const { id, impact, nodes } of violations) {
          if (impact === 'serious' || impact === 'critical')
            found.push(`${name}, ${colorScheme}: ${id}: ${nodes[0].html}`);
        }
      }
      // The next screen starts in the theme that is showing.
      schemes.reverse();
    });
    expect(found).toEqual([]);
  });
}
