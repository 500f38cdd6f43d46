// Which columns name a table's fields, and which label their corners.
import { findNameKey } from '../properties';
import { wordKey } from './cells';
import type { Header } from './header';
import { isNaming, roleOf, type Role } from './headings';
import { MIN_CORNERS, pointTypesAmong, wordIn } from './labels';

export interface Naming {
  /** The columns that name or number the fields, the chief one first. */
  columns: number[];
  /** The column that numbers or names each field's corners, or −1. */
  label: number;
  /** Other columns that are the same all over a field, such as its crop. */
  traits: number[];
  /** Names stand beside the middle or the last corner, as merged cells do, so they do not show where a field begins. */
  areMidway: boolean;
  /** Most rows go on with the field above them. */
  areSteady: boolean;
  /** Each name has a row of its own, above its corners. */
  hasCaptions?: boolean;
  /** Matches the types that make a row a point among corners. */
  pointTypes?: RegExp;
}

interface Column {
  index: number;
  role: Role;
  /** The `wordKey` of each sampled row. */
  values: string[];
  /** The share of those rows that go on with the value above them, by repeating it or by leaving a blank. */
  steadiness: number;
}

const CHANGES_EVERY_ROW = 0.25;
const STEADY = 0.5;

const holdsLabels = ({ values }: Column): boolean => values.every((value) => wordIn(value) === '');

const holdsNumbers = ({ values }: Column): boolean => values.some((value) => /^\d/.test(value));
const holdsWords = (column: Column): boolean =>
  !holdsNumbers(column) && column.values.some((value) => wordIn(value) || /[^ -~]/.test(value));

/** Whether a column that changes on every row labels corners. If not, each row is a point with a name of its own. */
function labelsCorners(column: Column, others: Column[]): boolean {
  const { role, values, steadiness } = column;
  if (role === 'plot' || steadiness >= CHANGES_EVERY_ROW) return false;
  // A village's wells share their village, and are still no field.
  if (others.some((other) => other.role !== 'holder' && other.steadiness >= STEADY)) return true;
  const startsOver = holdsLabels(column) && values.indexOf(values[0], 1) >= MIN_CORNERS;
  return startsOver || (role === 'id' && others.some((other) => other.role !== 'id'));
}

export function findNaming({ keys, sample, position, columns: { label, ring, type }, isOurs }: Header): Naming {
  if (isOurs)
    return {
      columns: [keys.indexOf('name'), keys.indexOf('fieldno')],
      label,
      traits: [],
      areMidway: false,
      areSteady: true,
    };
  const rows = sample.filter(({ cells }) => position && !('fault' in position.read(cells)));
  const all = keys.flatMap((key, index): Column[] => {
    const role = roleOf(key);
    if (index === ring || position?.columns.includes(index) || role === 'remark') return [];
    const values = rows.map(({ cells }) => wordKey(cells[index]));
    const steadiness = values.slice(1).filter((value, above) => !value || value === values[above]).length / rows.length;
    // A serial number is a field's, unless it counts the rows.
    return index !== label || (role === 'id' && steadiness >= STEADY) ? [{ index, role, values, steadiness }] : [];
  });

  const named = all.filter(({ role }) => isNaming(role));
  // Failing a heading that we know, the first column of words names the fields.
  const worded = all.find((one) => one.role === 'unknown' && holdsWords(one));
  const isNeeded = !named.some(({ role }) => role === 'plot' || role === 'name');
  if (worded && isNeeded && (!named.length || worded.steadiness >= CHANGES_EVERY_ROW)) named.push(worded);

  const ofCorners = named.filter((one) =>
    labelsCorners(
      one,
      named.filter((other) => other !== one),
    ),
  );
  const ofFields = named.filter((one) => !ofCorners.includes(one));
  const chiefKey = findNameKey(ofFields.map(({ index }) => keys[index]));
  const rank = ({ index, role }: Column): number => (keys[index] === chiefKey ? 0 : role === 'id' ? 2 : 1);
  const columns = ofFields.sort((a, b) => rank(a) - rank(b)).map(({ index }) => index);
  const labelling = ofCorners.find(({ role }) => role !== 'id') ?? (label < 0 ? ofCorners.at(0) : undefined);

  const isNamed = rows.map((_, row) => ofFields.some(({ values }) => values[row] !== ''));
  const first = isNamed.indexOf(true);
  const startsOver = first > 0 && label >= 0 && rows[first].cells[label] === rows[0].cells[label];
  const areMidway = first > 0 && rows[0] === sample[0] && !isNamed[first + 1] && !startsOver;
  // Numbers under a heading that we do not know may be heights, unless the heading calls them numbers.
  const isTrait = (one: Column): boolean =>
    named.includes(one)
      ? areMidway && label < 0
      : one.role === 'trait' ||
        (one.steadiness >= STEADY && (!holdsNumbers(one) || /(no|num|number|id|code)$/.test(keys[one.index])));
  return {
    columns,
    traits: all.filter(isTrait).map(({ index }) => index),
    label: labelling?.index ?? (columns.includes(label) ? -1 : label),
    areMidway,
    areSteady: ofFields.length > 0 && ofFields.every(({ steadiness }) => steadiness > STEADY),
    hasCaptions: !columns.length && sample[0]?.cells.filter((cell) => cell.trim()).length === 1,
    pointTypes: pointTypesAmong(rows.map(({ cells }) => wordKey(cells[type]))),
  };
}
