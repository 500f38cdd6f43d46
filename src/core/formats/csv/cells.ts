import { toLatinDigits } from '@/core/units/digits';

/** A spreadsheet would run such a cell as a formula. Apostrophes already there count, so the guard can be undone. */
const FORMULA = /^'*\s*[=+\-@\t\r]/;
// eslint-disable-next-line no-control-regex -- Fixed-width exports pad with control characters.
const SPACING_AND_PUNCTUATION = /[\s\x00-*,-/:-@[-`{-~\u00a1\u00bf\u0964\u06d4\u2000-\u206f]+/g;

export function guardText(text: string): string {
  return FORMULA.test(text) ? `'${text}` : text;
}

/** A cell's text, without padding or a guard. */
export function cellText(cell = ''): string {
  const text = cell.trim();
  return text.startsWith("'") && FORMULA.test(text) ? text.slice(1) : text;
}

/** The same for words that differ only in case, spacing or punctuation. Numbers stay apart: `1/23` is not `12/3`. */
export function wordKey(cell = ''): string {
  if (/^[a-z]*$/.test(cell)) return cell;
  return toLatinDigits(cell.normalize('NFKC'))
    .toLowerCase()
    .replace(/^\s*(\d+)\.0\s*$/, '$1')
    .replace(SPACING_AND_PUNCTUATION, ' ')
    .replace(/(\d )(?=\d)| /g, '$1');
}

/** A blank row, or a rule or code fence that was drawn across the table. */
export function isBlank(cells: string[]): boolean {
  return cells.every((cell) => /^\s*(`{3}|[-=_]{3,})?\s*$/.test(cell));
}
