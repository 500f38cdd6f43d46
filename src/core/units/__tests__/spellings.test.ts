import { angleUnitNamed, areaUnitNamed, distanceUnitNamed, spellingsOf, unitKey } from '../spellings';
import { AREA_UNITS, DISTANCE_UNITS } from '../units';

test.each([
  ['Mtrs.', 'm'],
  ['metros', 'm'],
  ["'", 'ft'],
  ['\u092b\u093cुट', 'ft'],
  ['\u095eीट', 'ft'],
  ['गज़', 'yd'],
  ['Sq. Ft.', 'ft2'],
  ['square metres', 'm2'],
  ['M²', 'm2'],
  ['एकड़', 'acre'],
  ['Deg.', 'degree'],
  ['bigha (Bihar)', undefined],
  ['m (approx)', undefined],
  ['', undefined],
])('%j is the unit %s', (word, unit) => {
  expect(distanceUnitNamed(word) ?? areaUnitNamed(word) ?? angleUnitNamed(word)).toBe(unit);
});

test('each spelling is its own key, and names one unit', () => {
  const all = [...DISTANCE_UNITS, ...AREA_UNITS, 'degree'].flatMap(spellingsOf);
  expect([...new Set(all.map(unitKey))]).toEqual(all);
});
