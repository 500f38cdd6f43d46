import { toLatinDigits } from '../units/digits';

/** Latin accents, Arabic vowel marks and stretching, the Indic nukta, and joiners: all are often left untyped. */
const OPTIONAL_MARKS = /[\u0300-\u036f\u064b-\u065f\u093c\u09bc\u0a3c\u0abc\u0b3c]|[\u0640\u200b-\u200d]/g;

/** Letters that look the same and that Arabic and Urdu keyboards type differently. */
const URDU_FORMS: Record<string, string> = { ي: 'ی', ى: 'ی', ك: 'ک', ه: 'ہ' };

/** The same for every way of typing a name. SQLite's own case folding knows only ASCII. */
export function searchKey(name: string): string {
  return toLatinDigits(name)
    .normalize('NFKD')
    .toLowerCase()
    .replace(OPTIONAL_MARKS, '')
    .replace(/[يىكه]/g, (letter) => URDU_FORMS[letter])
    .replace(/\s+/g, ' ')
    .trim();
}

/** Runs of spaces and punctuation, with the danda and the Arabic comma, semicolon, question mark and full stop. */
const GAPS = /[ !"#'()*,\-./:;?[\\\]_{|}\u2010-\u2027\u0964\u0965\u060c\u061b\u061f\u06d4]+/g;
/** More words than this cannot narrow a search, and SQLite limits the length of a condition. */
const MOST_WORDS = 20;

/** Replaces each gap, telling `replace` whether it lies between two digits, and puts a # before each number. */
function rewrite(text: string, replace: (gap: string, isInNumber: boolean) => string): string {
  return searchKey(text)
    .replace(GAPS, (gap, at: number, key: string) =>
      replace(gap, /\d\d/.test(key.charAt(at - 1) + key.charAt(at + gap.length))),
    )
    .replace(/\d+/g, '#$&');
}

/**
 * The text in which a search looks for its words: "R.S. 142-3" becomes "rs #142/#3". Punctuation goes, but any between
 * two digits is written as a slash, so that survey 12/2 is neither 122 nor 12/1.
 */
export function searchableText(text: string): string {
  return rewrite(text, (gap, isInNumber) => (isInNumber ? '/' : gap.includes(' ') ? ' ' : ''));
}

/**
 * The words of a search, each of which must be somewhere in a `searchableText`. Among other words a number must start
 * a number, so that "plot 37" does not find plot 137. Alone, it may be any part of one.
 */
export function searchWords(typed: string): string[] {
  const words = rewrite(typed, (gap, isInNumber) => (isInNumber && gap !== ' ' ? '/' : ' '))
    .split(' ')
    .filter(Boolean);
  return words.length === 1 ? [words[0].replace(/^#/, '')] : words.slice(0, MOST_WORDS);
}

/** Puts "Plot 2" before "Plot 10". */
export function sortKey(name: string): string {
  return searchKey(name).replace(/\d+/g, (digits) => digits.padStart(10, '0'));
}

/** Cuts text to a number of characters, counted as the forms count them. */
export function shorten(text: string, length: number): string {
  return text.length <= length ? text : [...text.slice(0, 2 * length)].slice(0, length).join('');
}

/** The first `most` names, and how many more there are: "Well, Pole +2". */
export function listNames(names: readonly string[], most: number): string {
  return names.slice(0, most).join(', ') + (names.length > most ? ` +${names.length - most}` : '');
}
