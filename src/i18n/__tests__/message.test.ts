import { parseCoordinates } from '@/core/position/parseCoordinates';
import { useSettings } from '@/store/settings';
import { applyLanguage, i18n } from '..';
import { createDeeds } from '../deed';
import { createFigures } from '../figures';
import { LANGUAGE_CODES } from '../languages';
import { fieldMessage } from '../message';

const centre = { lat: -6.208812, lon: 106.845599 };
const band = { type: 'circle', centre, radiusM: 400, innerRadiusM: 375, sector: { startDeg: 90, sweepDeg: 180 } };

function message(shape, units = {}, language = 'en') {
  applyLanguage(language);
  const t = i18n.getFixedT(language);
  const figures = createFigures(t, language, { ...useSettings.getState(), ...units });
  return fieldMessage(t, figures, createDeeds(t, figures, 'up'), { name: 'Pond 2', shape, marginM2: null });
}

test('a circle is sent with its area in both units, its working, its radius, a link and the disclaimer', () => {
  expect(message({ type: 'circle', centre, radiusM: 100 }).split('\n')).toEqual([
    'Pond 2',
    'Area: 7.7630 acre',
    'π × 100² = 31,415.93 m²',
    'Radius: 100 m',
    'Diameter: 200 m',
    'Circumference: 628.32 m',
    'https://maps.google.com/?q=-6.208812,106.845599',
    i18n.t('app.disclaimer'),
  ]);
  expect(message(band)).toContain('π × (400² − 375²) × 180/360 = 30,434.18 m²\nRadius: 400 m\nInner radius: 375 m');
});

test('a line is sent with its length and no area', () => {
  const text = message({ type: 'line', vertices: [centre, { ...centre, lat: centre.lat + 0.001 }] });
  expect(text).toMatch(/^Pond 2\nLength: 111\.20 m\nhttps/);
});

test.each(LANGUAGE_CODES)('a coordinates box reads the centre from a whole message in %s', (language) => {
  for (const units of [{}, { areaUnit: 'bigha', distanceUnit: 'km' }]) {
    const text = message(band, units, language);
    // A box of one line turns line breaks into spaces.
    for (const pasted of [text, text.replaceAll('\n', ' ')]) expect(parseCoordinates(pasted).value).toEqual(centre);
  }
});
