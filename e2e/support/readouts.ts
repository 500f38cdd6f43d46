import type { Page } from '@playwright/test';

const READOUTS = {
  working: 'working',
  area: 'readout-area',
  deed: 'readout-deed',
  innerArea: 'readout-inner-area-m2',
  radius: 'radius-input',
  diameter: 'readout-diameter',
  perimeter: 'readout-perimeter',
  sweep: 'readout-sweep',
  label: 'radius-label',
};

/** Circle mode's readouts at one animation frame. One that is not on the screen is empty. */
export type ReadoutFrame = Record<keyof typeof READOUTS, string> & { time: number };

/** Records every frame until the function that it returns is called. */
export async function watchReadouts(page: Page): Promise<() => Promise<ReadoutFrame[]>> {
  const watch = await page.evaluateHandle((ids) => {
    const elements = Object.entries(ids).map(
      ([name, id]) => [name, document.querySelector<HTMLInputElement>(`[data-testid="${id}"]`)] as const,
    );
    const state = { frames: [] as object[], stopped: false };
    requestAnimationFrame(function record(time) {
      const texts = elements.map(([name, element]) => [name, element?.value ?? element?.textContent ?? '']);
      state.frames.push({ ...Object.fromEntries(texts), time });
      if (!state.stopped) requestAnimationFrame(record);
    });
    return state;
  }, READOUTS);
  return () =>
    watch.evaluate((state) => {
      state.stopped = true;
      return state.frames as ReadoutFrame[];
    });
}

const ACRE_M2 = 43_560 * 0.3048 ** 2;
const UNIT_M2: Record<string, number> = { acre: ACRE_M2, guntha: ACRE_M2 / 40 };

const numbersIn = (text: string): number[] => (text.replaceAll(',', '').match(/\d+(\.\d+)?/g) ?? []).map(Number);

/** Whether each readout is what the working's radii and angle give. It reads English, in metres and acres or gunthas. */
function agrees(frame: ReadoutFrame): boolean {
  const terms = /^π × \(?([\d.]+)²(?: − ([\d.]+)²\))?(?: × ([\d.]+)\/360)? = ([\d.,]+) m²$/.exec(frame.working);
  if (!terms) return false;
  const [outer, inner = 0, sweep = 360, shownM2] = terms.slice(1).map((term) => numbersIn(term ?? '')[0]);
  const angle = (sweep * Math.PI) / 180;
  const areaM2 = (angle / 2) * (outer ** 2 - inner ** 2);
  const perimeterM = sweep === 360 ? angle * outer : angle * (outer + inner) + 2 * (outer - inner);
  const [acres, gunthas] = numbersIn(frame.deed);
  const near = (shown: number, exact: number): boolean => Math.abs(shown - exact) < 0.0051;
  return (
    near(shownM2, areaM2) &&
    near(numbersIn(frame.area)[0], areaM2 / UNIT_M2[frame.area.split(' ')[1]]) &&
    (frame.deed === '' || near(40 * acres + gunthas, areaM2 / UNIT_M2.guntha)) &&
    (inner === 0 || near(numbersIn(frame.innerArea)[0], (angle / 2) * inner ** 2)) &&
    Number(frame.radius) === outer &&
    numbersIn(frame.diameter)[0] === 2 * outer &&
    near(numbersIn(frame.perimeter)[0], perimeterM) &&
    (numbersIn(frame.sweep)[0] ?? 360) === sweep &&
    [`${outer} m`, `${inner} m`, `${sweep}°`].includes(frame.label)
  );
}

export const disagreements = (frames: ReadoutFrame[]): ReadoutFrame[] => frames.filter((frame) => !agrees(frame));
