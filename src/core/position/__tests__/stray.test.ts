import fc from 'fast-check';
import { parsePaise } from '../../records/amounts';
import { parseNumber } from '../../units/parseNumber';
import { parseAngle, parsePosition } from '../angles';
import { parseCoordinates } from '../parseCoordinates';

// Digits are left out, since one more always makes another good text.
const STRAYS = [...` .,;:/\\|-+=—–_~()[]°'"#*!?%&@^±²×₹aknsxlOeW\n\t।क📍`];

/** Every text that one more character makes of `text`. */
const withStray = (text) =>
  STRAYS.flatMap((stray) =>
    Array.from({ length: text.length + 1 }, (_, at) => text.slice(0, at) + stray + text.slice(at)),
  );

function misreadings(text, parse, isAnotherGoodText) {
  const { ok, value } = parse(text);
  expect([text, ok]).toEqual([text, true]);
  return withStray(text).filter((strayed) => {
    const read = parse(strayed);
    return read.ok && JSON.stringify(read.value) !== JSON.stringify(value) && !isAnotherGoodText(strayed, read.value);
  });
}

const check = (arbitraries, numRuns, property) =>
  fc.assert(
    fc.property(fc.noShrink(fc.noBias(fc.tuple(...arbitraries))), (values) => property(...values)),
    {
      seed: 23,
      numRuns,
    },
  );

const degrees = (most) => fc.integer({ min: -most * 1e4, max: most * 1e4 }).map((n) => (n / 1e4).toFixed(4));
const size = (angle) => angle.replace('-', '');
const letter = (angle, letters) => letters[angle.startsWith('-') ? 1 : 0];
const sixtieths = (angle) => [angle.slice(-4, -2) % 60, angle.slice(-2) % 60].map((n) => String(n).padStart(2, '0'));
const dms = (angle, [d, m, s]) => `${parseInt(size(angle))}${d}${sixtieths(angle)[0]}${m}${sixtieths(angle)[1]}${s}`;

/** The stray character became a sign or a hemisphere at the edge of an angle, and the digits are read as they were. */
const onlyTurnsASign = (text, original) => (strayed, read) =>
  [read, original].map((at) => Object.values(at).map(Math.abs).join()).every((sizes, _, [first]) => sizes === first) &&
  [/(^|[ ,(=:@d])[-–]\d/g, /(?<![a-z])[swo](?![a-z])/gi].some(
    (sign) => (strayed.match(sign)?.length ?? 0) > (text.match(sign)?.length ?? 0),
  );

/** A point within the last two digits of the seconds gives them a fraction. */
const givesSecondsAFraction = (strayed) => /[': ]\d[.,]\d(?!\d)/.test(strayed);

test.each([
  ['decimals', (lat, lon) => `${lat}, ${lon}`],
  ['decimals in brackets', (lat, lon) => `(${lat} ${lon})`],
  ['decimal commas', (lat, lon) => `${lat}; ${lon}`.replaceAll('.', ',')],
  ['hemispheres', (lat, lon) => `${size(lat)}° ${letter(lat, 'NS')} ${size(lon)}° ${letter(lon, 'EO')}`],
  ['axis words', (lat, lon) => `Lat: ${lat} Long: ${lon}`],
  ['seconds', (lat, lon) => `${dms(lat, `°'"`)}${letter(lat, 'NS')} ${dms(lon, `°'"`)}${letter(lon, 'EW')}`],
  ['seconds with no hemispheres', (lat, lon) => `${dms(lat, `°'"`)} ${dms(lon, `°'"`)}`],
  ['seconds with no marks', (lat, lon) => `${dms(lat, [' ', ' ', ''])}, ${dms(lon, [' ', ' ', ''])}`],
  ['a list', (lat, lon) => `12) ${lat}, ${lon}`],
  ['a message', (lat, lon) => `gate at ${lat}, ${lon} by the tap`],
  ['a geo link', (lat, lon) => `geo:${lat},${lon}`],
  ['a map link', (lat, lon) => `https://maps.google.com/?q=${lat},${lon}`],
])('one stray character in a position written with %s is harmless or refused', (_, write) => {
  check([degrees(89), degrees(179)], 3, (lat, lon) => {
    const text = write(lat, lon);
    const turnsASign = onlyTurnsASign(text, parseCoordinates(text).value);
    // A geo link's third number is an altitude, %39 in a link is a 9, and a dash between spaces is punctuation.
    const otherForms = /^geo:[^,]+,[^,]+,[-\d.]+$|:.*%3\d|at -\s/;
    const isGood = (strayed, read) =>
      turnsASign(strayed, read) || givesSecondsAFraction(strayed) || otherForms.test(strayed);
    expect(misreadings(text, parseCoordinates, isGood)).toEqual([]);
    if (parsePosition(text).ok) expect(misreadings(text, parsePosition, isGood)).toEqual([]);
  });
});

test('one stray character in a cell of degrees is harmless or refused', () => {
  const parse = (text) => ({ ok: parseAngle(text, 'lat') !== null, value: [parseAngle(text, 'lat')] });
  check([degrees(89)], 20, (lat) => {
    for (const text of [lat, `${size(lat)} N`, `${dms(lat, `°'"`)}S`]) {
      const turnsASign = onlyTurnsASign(text, parse(text).value);
      const isGood = (strayed, read) => turnsASign(strayed, read) || givesSecondsAFraction(strayed);
      expect(misreadings(text, parse, isGood)).toEqual([]);
    }
  });
});

test('one stray character in a number or an amount is harmless or refused, unless it is a sign or a decimal mark', () => {
  const locales = fc.constantFrom(['en-IN', '.'], ['en-US', '.'], ['pt-BR', ',']);
  check([fc.nat(1e7), fc.nat(2), fc.boolean(), locales], 60, (digits, decimals, useGrouping, [locale, mark]) => {
    const number = (digits / 10 ** decimals).toLocaleString(locale, { useGrouping });
    // A decimal mark follows whole digits, grouped or not. The other language's mark has at most two digits after it.
    const whole = String.raw`(\d*|\d{1,3}([., ]\d{2,3})*[., ]\d{3})`;
    const decimal = String.raw`${whole}([${mark}]\d+|\.\d{1,2}|(?<!\d)\.\d+|(?<=\d),\d{1,2})`;
    const isGood = (strayed) =>
      new RegExp(`^(₹|Rs\\. )?([-–].*|${decimal})(/-)?$`).test(strayed) && !/^₹[.,]/.test(strayed);
    expect(misreadings(number, (text) => parseNumber(text, mark), isGood)).toEqual([]);
    for (const amount of [`₹${number}`, `Rs. ${number}/-`]) {
      expect(misreadings(amount, (text) => parsePaise(text, mark), isGood)).toEqual([]);
    }
  });
});
