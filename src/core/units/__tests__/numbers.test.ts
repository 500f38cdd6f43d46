import fc from 'fast-check';
import { exactDecimals, formatFixed, readableDecimals } from '../format';
import { parseNumber, parsePositive } from '../parseNumber';
import { areaUnitM2, DEFAULT_MARLA_M2 } from '../units';

test.each([
  ['12,5', '.', 12.5],
  ['12.5', ',', 12.5],
  ['1,250', '.', 1250],
  ['1,250', ',', 1.25],
  ['1.250', '.', 1.25],
  ['1.250', ',', 1250],
  ['0.125', ',', 0.125],
  ['1234,567', ',', 1234.567],
  ['25, 000', '.', 25_000],
  ['1 ,25 , 000. 50', '.', 125_000.5],
  ['25. 000', ',', 25_000],
  ['12, 5', '.', 12.5],
  ['1,234.567', ',', 1234.567],
  ['1,00,000', '.', 100_000],
  ['1,00,000', ',', 100_000],
  ['12,34,567.89', '.', 1_234_567.89],
  ['1.234.567,89', '.', 1_234_567.89],
  [' 1\u00a0250,5 ', '.', 1250.5],
  ['१२५', '.', 125],
  ['১২.৫', '.', 12.5],
  ['۱۲٫۵', '.', 12.5],
  ['.5', '.', 0.5],
  ['5.', '.', 5],
  ['−3', '.', -3],
])('%j with the decimal mark %s is %d', (typed, mark, value) => {
  expect(parseNumber(typed, mark)).toEqual({ ok: true, value });
});

test.each(['abc', '12 m', '1e3', '0x10', '1.2.3', '12 5', '.', '-', '--1', 'Infinity', '9'.repeat(400)])(
  '%j is not a number',
  (typed) => expect(parseNumber(typed, '.')).toEqual({ ok: false, fault: 'notNumber' }),
);

test.each([
  ...[
    '1,50000',
    '2,00000',
    '1234,567',
    '0,125',
    ',125',
    ',50',
    '1.250,',
    '1.234,567',
    '1 250,500',
    '1,2,3',
    '1,250,5',
    '1,50000.25',
  ].map((typed) => [typed, '.']),
  ['2.00000', ','],
  ['1250.000', ','],
])('%j with the decimal mark %s has a mark out of place', (typed, mark) => {
  expect(parseNumber(typed, mark)).toEqual({ ok: false, fault: 'grouping' });
});

test('wherever grouping marks and spaces fall before the last three digits, it is those digits or refused', () => {
  const gaps = fc.array(fc.constantFrom('', '', '', '_', '_ ', ' _', ' '), { minLength: 9, maxLength: 9 });
  fc.assert(
    fc.property(fc.integer({ min: 1000, max: 1e9 }), gaps, fc.constantFrom('.,', ',.'), (value, gaps, marks) => {
      const [decimalMark, groupMark] = marks;
      const head = [...String(value).slice(0, -3)].map((digit, index) => digit + gaps[index]).join('');
      const typed = head.replaceAll('_', groupMark) + String(value).slice(-3);
      const refusal = { ok: false, fault: typed.includes(groupMark) ? 'grouping' : 'notNumber' };
      expect([{ ok: true, value }, refusal]).toContainEqual(parseNumber(typed, decimalMark));
    }),
    { seed: 3, numRuns: 3000 },
  );
});

test('a space beside a mark changes nothing', () => {
  fc.assert(
    fc.property(fc.stringMatching(/^[0-9.,]{1,12}$/), fc.constantFrom('$& ', ' $&', ' $& '), (typed, spaced) => {
      for (const mark of '.,')
        expect(parseNumber(typed.replace(/[.,]/g, spaced), mark)).toEqual(parseNumber(typed, mark));
    }),
    { seed: 4, numRuns: 1000 },
  );
});

test('nothing, zero and less are told apart', () => {
  expect([' ', '0', '-2'].map((typed) => parsePositive(typed, '.').fault)).toEqual([
    'empty',
    'notPositive',
    'notPositive',
  ]);
});

test('reads back whatever Intl writes, in each script and grouping', () => {
  const scripts = ['deva', 'beng', 'guru', 'gujr', 'orya', 'tamldec', 'telu', 'knda', 'mlym', 'arabext'];
  const locales = [
    ...['en-US', ...scripts.map((script) => `en-IN-u-nu-${script}`)].map((locale) => [locale, '.']),
    ...['es', 'pt-BR', 'id', 'fr'].map((locale) => [locale, ',']),
  ];
  fc.assert(
    fc.property(fc.constantFrom(...locales), fc.nat(2e9), fc.nat(4), ([locale, mark], digits, decimals) => {
      const value = digits / 10 ** decimals;
      const typed = new Intl.NumberFormat(locale, { maximumFractionDigits: 4 }).format(value);
      expect(parseNumber(typed, mark)).toEqual({ ok: true, value });
    }),
    { seed: 1, numRuns: 1000 },
  );
});

test('a typed length shows its own digits after a trip through metres', () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 1, max: 1e9 }),
      fc.nat(6),
      fc.constantFrom(0.3048, 0.9144, 1609.344),
      (digits, decimals, unitM) => {
        const typed = digits / 10 ** decimals;
        const back = (typed * unitM) / unitM;
        expect(Number(formatFixed(back, exactDecimals(back), 'en-US', false))).toBe(typed);
      },
    ),
    { seed: 2, numRuns: 1000 },
  );
  expect(exactDecimals(100 / 0.3048)).toBeNull();
});

test('no figure reads "-0"', () => {
  expect([formatFixed(-0, 0, 'en-US'), formatFixed(-0.004, 2, 'es'), formatFixed(-0.006, 2, 'en-IN')]).toEqual([
    '0',
    '0,00',
    '-0.01',
  ]);
});

test('a small value keeps three digits', () => {
  expect(formatFixed(0.0000314159, readableDecimals(0.0000314159, 4), 'en-US')).toBe('0.0000314');
});

test('the fixed units round to their published sizes, and nest', () => {
  const size = (unit) => areaUnitM2(unit, { bighaM2: 1, marlaM2: DEFAULT_MARLA_M2 });
  expect(['acre', 'guntha', 'kanal', 'marla'].map((unit) => size(unit).toFixed(2))).toEqual([
    '4046.86',
    '101.17',
    '505.86',
    '25.29',
  ]);
  expect(size('acre') / size('guntha')).toBeCloseTo(40, 12);
  expect(size('acre') / size('kanal')).toBeCloseTo(8, 12);
});
