import { useSettings } from '@/store/settings';
import { i18n } from '..';
import { createFigures } from '../figures';
import { describeMargin } from '../margin';

const t = i18n.getFixedT('en');
const words = (areaUnit, areaM2: number, marginM2: number, shape?) =>
  describeMargin(t, createFigures(t, 'en', { ...useSettings.getState(), areaUnit }), areaM2, marginM2, shape);

it('writes both numbers to the second digit of the margin', () => {
  expect(words('acre', 8012, 607).figure).toBe('1.98 ± 0.15 acre');
  expect(words('m2', 8012.34, 607.2).figure).toBe('8,012 ± 607 m²');
  expect(words('ha', 412, 83).figure).toBe('0.0412 ± 0.0083 ha');
});

it('advises another way only when the margin is over a tenth of the area', () => {
  expect([words('m2', 1000, 100).advice, words('m2', 1000, 101).advice]).toEqual([null, expect.stringMatching(/tape/)]);
});

it('advises a rope for a circle, which has no corners', () => {
  const { advice } = words('m2', 1000, 200, { type: 'circle', centre: { lat: 23, lon: 79 }, radiusM: 18 });
  expect(advice).toMatch(/rope/);
  expect(advice).not.toMatch(/corner/);
});
