import { test as base, expect, type Locator, type Page } from '@playwright/test';

export { expect };

/** A press with no position, like one from a keyboard, raises no `TapShield` for the next click to wait out. */
function hidePressPositions() {
  addEventListener('click', (event) => Object.defineProperty(event, 'pageX', { value: 0 }), true);
}

type Tracked = typeof window & { unansweredRequests: Set<number> };

/** Keeps the ids of the requests that expo-sqlite's worker has not answered. */
function trackDatabaseRequests() {
  const unanswered = ((window as Tracked).unansweredRequests = new Set());
  window.Worker = class extends Worker {
    constructor(url: string | URL, options?: WorkerOptions) {
      super(url, options);
      this.addEventListener('message', ({ data }) => unanswered.delete(data.id));
    }
    postMessage(message: { id: number }) {
      unanswered.add(message.id);
      super.postMessage(message);
    }
  };
}

/**
 * Fails on an uncaught error, and has no weather unless the test routes the request itself.
 * A test of double taps on a control needs `test.use({ doubleTapGuard: true })`.
 */
export const test = base.extend<{ doubleTapGuard: boolean }>({
  doubleTapGuard: [false, { option: true }],
  page: async ({ page, doubleTapGuard }, run) => {
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.stack ?? error.message));
    await page.context().route('https://api.open-meteo.com/**', (route) => route.abort());
    await page.addInitScript(trackDatabaseRequests);
    if (!doubleTapGuard) await page.addInitScript(hidePressPositions);
    await run(page);
    expect(errors).toEqual([]);
  },
});

/** Waits until every read and write that the app has queued is done, as before a reload or a jump of the clock. */
export const databaseAtRest = (page: Page) =>
  expect.poll(() => page.evaluate(() => (window as Tracked).unansweredRequests.size), { intervals: [20] }).toBe(0);

/** Screens under the top one stay mounted, so an id can occur more than once. */
export const byId = (page: Page, id: string) => page.getByTestId(id).filter({ visible: true }).last();

/** Waits until no sheet is on the screen. */
export const sheetClosed = (page: Page) => expect(page.getByTestId('sheet-close')).toHaveCount(0);

export async function choose(page: Page, setting: string, option: string) {
  await byId(page, setting).click();
  await byId(page, `${setting}-${option}`).click();
  await sheetClosed(page);
}

/** Opens a new install and passes onboarding, choosing any units given. */
export async function openApp(
  page: Page,
  units: { areaUnit?: string; distanceUnit?: string; bighaState?: string } = {},
) {
  await page.goto('/');
  const next = () => byId(page, 'onboarding-next').dispatchEvent('click');
  await next();
  for (const [setting, option] of Object.entries(units)) await choose(page, setting, option);
  for (let step = 0; step < 4; step++) await next();
  await expect(byId(page, 'tab-dashboard')).toBeVisible();
}

/** The first number in an element's text, written in English. */
export async function numberIn(locator: Locator) {
  return Number(/\d[\d,]*(\.\d+)?/.exec(await locator.innerText())![0].replaceAll(',', ''));
}
