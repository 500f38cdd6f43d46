import fc from 'fast-check';
import { parsePaise, parseQuantity } from '../amounts';

test.each([
  ['500', 50_000],
  ['0.10', 10],
  ['19.99', 1999],
  ['1,25,000.5', 12_500_050],
  ['५००', 50_000],
  ['Rs.50', 5000],
  ['₹ 250', 25_000],
  ['Rs. 1,250/-', 125_000],
  ['25, 000', 2_500_000],
  ['0', 0],
  ['  ', null],
])('%p is %p paise', (typed, value) => {
  expect(parsePaise(typed, '.')).toEqual({ ok: true, value });
});

test.each([
  ['five', 'notNumber'],
  ['1,50000', 'grouping'],
  ['₹.500', 'pointAfterSign'],
  ['$ .50', 'pointAfterSign'],
  ['12.500', 'tooPrecise'],
  ['₹', 'notNumber'],
  ['-5', 'negative'],
  ['1.005', 'tooPrecise'],
  ['1000000000.01', 'tooLarge'],
])('%p is refused as %s', (typed, fault) => {
  expect(parsePaise(typed, '.')).toEqual({ ok: false, fault });
});

test('every amount with two decimals reads as its digits', () => {
  fc.assert(
    fc.property(fc.integer({ min: 100, max: 100_000_000_000 }), (value) => {
      expect(parsePaise(String(value).replace(/\d\d$/, '.$&'), '.')).toEqual({ ok: true, value });
    }),
    { seed: 1 },
  );
});

test('a quantity may have more decimals', () => {
  expect(parseQuantity('0.125', '.')).toEqual({ ok: true, value: 0.125 });
});
