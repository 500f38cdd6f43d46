import fc from 'fast-check';
import { measureShape } from '@/core/shapes';
import { AREA_UNITS, areaUnitM2, DISTANCE_UNIT_M, DISTANCE_UNITS } from '@/core/units/units';
import { isUnfinished, readEntry } from '../entry';
import { typedUnits } from '../typedUnits';

const circle = { type: 'circle', centre: { lat: 23, lon: 79 }, radiusM: 400 };
const lengths = (chosen) =>
  typedUnits(
    DISTANCE_UNITS,
    chosen,
    (unit) => DISTANCE_UNIT_M[unit],
    (unit) => (unit === 'ft' ? ['फ़ुट'] : []),
  );
const areas = typedUnits(AREA_UNITS, 'm2', (unit) => areaUnitM2(unit, { bighaM2: 2500, marlaM2: 25 }));
const degrees = typedUnits(['degree'], 'degree', () => 1);
const boxOf = (quantity, units = { area: areas, sweep: degrees, start: degrees }[quantity] ?? lengths('m')) => ({
  quantity,
  units,
  decimalMark: '.',
});
const read = (typed, quantity = 'radius', from = circle) => readEntry(from, typed, boxOf(quantity));
const check = (...args) => fc.assert(fc.property(...args), { seed: 5, numRuns: 300 });

test('a typed area or perimeter is what the circle then measures, at any sweep', () => {
  check(fc.integer({ min: 1, max: 200_000 }), fc.integer({ min: 1, max: 360 }), (size, sweep) => {
    const part = read(String(sweep), 'sweep').value;
    expect(measureShape(read(String(size), 'area', part).value).areaM2 / size).toBeCloseTo(1, 13);
    expect(measureShape(read(String(size), 'circumference', part).value).perimeterM / size).toBeCloseTo(1, 13);
  });
});

test.each([
  ['120 ft', 36.576],
  ['120FT.', 36.576],
  ["120'", 36.576],
  ['१२० फ़ुट', 36.576],
  ['100m', 100],
  ['1,250 metres', 1250],
  ['.5km', 500],
  ['1 mi', 1609.344],
])('%s is read with its unit, whatever the box shows', (typed, radiusM) => {
  for (const chosen of DISTANCE_UNITS) {
    expect(readEntry(circle, typed, boxOf('radius', lengths(chosen))).value.radiusM).toBeCloseTo(radiusM, 9);
  }
});

test.each([
  ['2 bigha', 5000],
  ['500 m²', 500],
  ['500 m2', 500],
  ['43,560 Sq. Ft.', 4046.8564224],
])('an area of %s is read with its unit', (typed, areaM2) => {
  expect(measureShape(read(typed, 'area').value).areaM2).toBeCloseTo(areaM2, 7);
});

test('an angle makes a part circle, and a full turn a whole one', () => {
  const part = read('300°', 'start', read('120', 'sweep').value).value;
  expect(part.sector).toEqual({ startDeg: 300, sweepDeg: 120 });
  expect(read('360', 'sweep', part).value).toEqual(circle);
});

test.each([
  ['200001', 'diameter', 'radiusTooLarge'],
  ['0.02', 'area', 'radiusTooSmall'],
  ['2 acre', 'radius', 'unknownUnit'],
  ['5 ft 6', 'radius', 'unknownUnit'],
  ['1e3', 'radius', 'unknownUnit'],
  ['-4 m', 'radius', 'notPositive'],
  ['abc', 'radius', 'notNumber'],
  ['361', 'sweep', 'badSweep'],
  ['-5', 'start', 'badBearing'],
])('%s as the %s is refused as %s, at once', (typed, quantity, fault) => {
  expect(read(typed, quantity).fault).toBe(fault);
  expect(isUnfinished(circle, typed, boxOf(quantity))).toBe(false);
});

test('nothing that is on the way to a right entry is faulted', () => {
  for (const typed of ['0.5', '.25', '1,00,000', '12,500 feet', '3 yards']) {
    for (let length = 1; length < typed.length; length++) {
      const soFar = typed.slice(0, length);
      expect([soFar, read(soFar).ok || isUnfinished(circle, soFar, boxOf('radius'))]).toEqual([soFar, true]);
    }
  }
});

describe('a ring', () => {
  const ring = read('375', 'innerRadius').value;

  test('is made by an inner radius, and filled in by none', () => {
    expect(ring).toEqual({ ...circle, innerRadiusM: 375 });
    for (const none of ['', ' ', '0', '0 ft']) expect(read(none, 'innerRadius', ring).value).toStrictEqual(circle);
  });

  test('takes its outer radius from a typed area or perimeter, whole or in part', () => {
    check(fc.integer({ min: 376, max: 9000 }), fc.integer({ min: 1, max: 360 }), (outer, sweep) => {
      const part = read(String(sweep), 'sweep', ring).value;
      const angle = (sweep * Math.PI) / 180;
      const area = (angle / 2) * (outer ** 2 - 375 ** 2);
      const circumference = sweep === 360 ? angle * outer : angle * (outer + 375) + 2 * (outer - 375);
      for (const [quantity, value] of Object.entries({ area, circumference, diameter: 2 * outer })) {
        expect(read(value.toFixed(9), quantity, part).value).toEqual({ ...part, radiusM: expect.closeTo(outer, 7) });
      }
    });
  });

  test.each([
    ['400', 'innerRadius', 'badInnerRadius'],
    ['0.05', 'innerRadius', 'badInnerRadius'],
    ['-3', 'innerRadius', 'badInnerRadius'],
    ['375', 'radius', 'withinInnerRadius'],
    ['700', 'diameter', 'withinInnerRadius'],
    ['10', 'circumference', 'withinInnerRadius'],
  ])('refuses %s as its %s, as %s', (typed, quantity, fault) => {
    expect(read(typed, quantity, read('180', 'sweep', ring).value).fault).toBe(fault);
  });

  test('does not fault the first digits of an outer radius', () => {
    for (const soFar of ['4', '41']) expect(isUnfinished(ring, soFar, boxOf('radius'))).toBe(true);
  });
});
