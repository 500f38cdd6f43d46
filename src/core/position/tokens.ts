// The lexer for typed positions. Each token is written as one symbol, so that the grammar can be regular expressions:
//
//   digits . , ; / & : = + - ° ' " ( )   themselves, whichever way they were spelt
//   N S E W O L   a hemisphere        y x   the words for latitude and longitude        a   any other word
//   ~   a dash that is no minus       !     a sign that only decorates text             ?   any other character
import { toLatinDigits } from '../units/digits';
import { symbolOf } from './words';

/** A tag says which axis an angle is on: it is a hemisphere or an axis word. */
export const TAG = '[NSEWOLyx]';

const LETTERS = String.raw`[A-Za-z\u00c0-\u024f\u0620-\u06d3\u0900-\u0963\u0970-\u0d7f\u200c\u200d]+`;
/** An apostrophe stays in "it's", and Urdu's word for an axis has a space. */
const WORD = `${LETTERS}(?:['’][A-Za-z]+| (?:ال)?بلد)?`;

const SPELLINGS: [symbol: string, pattern: string][] = [
  [' ', String.raw`\s+`],
  ['°', '[°º˚]'],
  ['"', `["″”“]|['′’‘´]{2}`],
  ["'", "['′’‘´`]"],
  ['-', '[-‐‑‒]'],
  ['~', '[—―─➖]'],
  ['(', '[([{]'],
  [')', String.raw`[)\]}]`],
  ['!', String.raw`[!?*@|…।۔\u2600-\u27bf\ufe0f\ud800-\udfff]`],
  ['?', String.raw`[^\d.,;/&:=+]`],
];
const TOKEN = new RegExp(`(${WORD})|${SPELLINGS.map(([, pattern]) => `(${pattern})`).join('|')}`, 'g');

/** Brackets add nothing to tags or to one decimal: "6.2 (S)", "(lon, lat)", "Lat(23.5)". */
const BRACKETED = new RegExp(String.raw`\((°?(?:${TAG}[ ,/]*)+|[+-]?\d+\.\d+°?)\)`, 'g');

export function tokenize(typed: string): string {
  return (
    toLatinDigits(typed)
      .replace(TOKEN, (_, word: string | undefined, ...groups: unknown[]) =>
        word ? (symbolOf(word) ?? 'a') : SPELLINGS[groups.findIndex(Boolean)][0],
      )
      .replace(BRACKETED, ' $1 ')
      // After a JSON key, the colon cannot be the start of ":-".
      .replace(/"([yx])" ?:/g, '$1=')
      // Surveyors put the mark before the fraction: 23°.0225 is 23.0225°.
      .replace(/(\d)([°'"])(\.\d+)/g, '$1$3$2')
      .replace(/ +/g, ' ')
      .trim()
  );
}
