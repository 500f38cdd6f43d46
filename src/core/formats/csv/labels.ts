// What a row's label or type says that it is. Labels stand in a column (`1`, `P2`, `NE`) or in headings (`lat1`).
import { wordKey } from './cells';

/** The fewest corners that make an area. */
export const MIN_CORNERS = 3;

/** Surveyors often skip I, so the letters after H do not count corners. */
const LETTERS = [...'abcdefgh'];
const LAST_LETTER = /[ -][a-z]\s*$/i;
/** What follows a label's own letter or stands in brackets after it: `A near well`, `SW corner (gate)`. */
const REMARK = /^\s*([A-Z]{1,2}(?= )|[^(]+(?=\()).*/;
const CORNER_WORDS = /point|corner|vertex|pillar|peg|location|position|coord(inate)?s?|gps/g;
const ORDINAL_WORD = /^(first|second|third|(four|fif|six|seven|eigh|nin|ten)th|last)$/;
const COMPASS_OR_ROMAN = /^((north|south|east|west|top|bottom|upper|lower|left|right){1,2}|[nsew]{3}|[ivx]+)$/;

/** `3`, `P3`, `12-3` and `C` all label a third corner. NaN for a label that does not count. */
export function ordinalOf(label: string): number {
  const digits = /(\d{1,9})\W*$/.exec(label);
  return digits ? +digits[1] : LETTERS.indexOf(label.trim().toLowerCase()) + 1 || NaN;
}

/** The word in a label, if it has one of its own: `well` in `Well 2`, and none in `P2`, `Corner B` or `North-east`. */
export function wordIn(label: string): string {
  const word = wordKey(label.replace(REMARK, '$1').replace(LAST_LETTER, ''))
    .replace(CORNER_WORDS, '')
    .replace(/\d.*/, '');
  return word.length <= 2 || COMPASS_OR_ROMAN.test(word) || ORDINAL_WORD.test(word) ? '' : word;
}

/**
 * Which of some labels are numbered, lettered or compass-named as one series. Beside `1`, `2` and `3`, or beside
 * `Stone 1`, `Stone 2` and `Stone 3`, a `Well` or a `Well 1` is not.
 */
export function inSeries(labels: string[]): boolean[] {
  const words = labels.map(wordIn);
  const counts = new Map<string, number>();
  words.forEach((word, index) => {
    const isCounted =
      word === '' ? labels[index].trim() !== '' : /\d/.test(labels[index]) || LAST_LETTER.test(labels[index]);
    if (isCounted) counts.set(word, (counts.get(word) ?? 0) + 1);
  });
  const [series, count] = [...counts].sort(([, a], [, b]) => b - a)[0] ?? ['', 0];
  const isSeries = count >= MIN_CORNERS || count > labels.length / 2;
  return words.map((word) => isSeries && (word === '' || word === series));
}

const TYPES = {
  area: /^(multi)?polygon$|^circle$/,
  line: /^(multi|poly)?line(string)?$/,
  point: /^(point|poi)$/,
};
export type RowType = keyof typeof TYPES;

/** What a cell in a column of types says that its row is part of. */
export function typeNamed(cell?: string): RowType | undefined {
  const word = wordKey(cell);
  return (Object.keys(TYPES) as RowType[]).find((type) => TYPES[type].test(word));
}

/** What a cell in a column of rings says: 0 for the outer ring, and more for a hole. */
export function ringNamed(cell = ''): number {
  return +cell || Number(/inner|interior|hole/i.test(cell));
}

/** Whether a type speaks of the shape, and not of a crop or a marker. */
export function isGeometryType(cell?: string): boolean {
  return !!typeNamed(cell) || /^(corner|vertex|boundary)/.test(wordKey(cell));
}

/** Which types set a row apart as a point. None does if all rows are points, and a `well` may be a field's water. */
export function pointTypesAmong(types: string[]): RegExp | undefined {
  if (types.every((type) => TYPES.point.test(type))) return undefined;
  return types.some(isGeometryType) ? /^(point|poi|(bore|tube)?well)$/ : TYPES.point;
}
