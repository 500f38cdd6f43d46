import { failure, success, type Result } from '../result';
import { toLatinDigits } from './digits';

export type DecimalMark = '.' | ',';

const NUMBER_FAULTS = ['empty', 'notNumber', 'grouping', 'notPositive'] as const;
export type NumberFault = (typeof NUMBER_FAULTS)[number];

/** Each of these is worded by the key `number.<fault>`. */
export function isNumberFault(fault: string): fault is NumberFault {
  return NUMBER_FAULTS.some((known) => known === fault);
}

/** Western (1,250,000) or Indian (12,50,000) grouping, with one mark throughout. */
const GROUPED = /^[1-9]\d{0,2}([., '’])(?:(?:\d{3}\1)*|(?:\d{2}\1)*)\d{3}$/;

/** Whether `mark` can stand for the decimal mark between these digits, in a language whose own is the other one. */
function mayBeDecimal(whole: string, mark: string, fraction: string): boolean {
  // At either end it may be punctuation: ",50", or "1.250," in a list.
  if (fraction === '' ? /\D/.test(whole) : whole === '' && mark === ',') return false;
  // Nobody groups a last one or two digits. Before more, it is a grouping with a mark left out: 1,50000.
  if (fraction.length < 3) return true;
  // A keypad may have only the point, so it is taken where it cannot be a grouping: 0.125, or 1,234.567.
  return mark === '.' && (Number(whole) === 0 || whole.includes(','));
}

/** NaN if it is no number. */
function readUnsigned(text: string, decimalMark: DecimalMark): number {
  const groupMark = GROUPED.exec(text)?.[1];
  // A single mark before three digits is the only ambiguous form, and the language settles it.
  const isDecimal = groupMark === decimalMark && text.indexOf(decimalMark) === text.length - 4;
  if (groupMark && !isDecimal) return Number(text.replace(/\D/g, ''));

  const [, whole = text, mark = decimalMark, fraction = ''] = /^(.*)([.,])(\d*)$/.exec(text) ?? [];
  const wholeIsValid = /^\d*$/.test(whole) || (GROUPED.test(whole) && !whole.includes(mark));
  const markIsValid = mark === decimalMark || mayBeDecimal(whole, mark, fraction);
  return wholeIsValid && markIsValid ? Number(`${whole.replace(/\D/g, '')}.${fraction}`) : NaN;
}

function faultOf(text: string, decimalMark: DecimalMark): NumberFault {
  const onlyDigitsAndMarks = /^[\d., '’]+$/.test(text) && /\d/.test(text);
  return onlyDigitsAndMarks && text.includes(decimalMark === '.' ? ',' : '.') ? 'grouping' : 'notNumber';
}

/** Reads a number as people type it. `decimalMark` is the interface language's. */
export function parseNumber(typed: string, decimalMark: DecimalMark): Result<number, NumberFault> {
  // Keyboards put a space after a comma or a point by themselves.
  const text = toLatinDigits(typed)
    .replace(/\s+/g, ' ')
    .trim()
    .replace(/ ?([.,+-]) ?/g, '$1');
  if (text === '') return failure('empty');
  const unsigned = text.replace(/^[+-]/, '');
  const size = readUnsigned(unsigned, decimalMark);
  if (!Number.isFinite(size)) return failure(faultOf(unsigned, decimalMark));
  return success(text.startsWith('-') ? -size : size);
}

export function parsePositive(typed: string, decimalMark: DecimalMark): Result<number, NumberFault> {
  const parsed = parseNumber(typed, decimalMark);
  return parsed.ok && parsed.value <= 0 ? failure('notPositive') : parsed;
}

/** Cuts "120 ft" after its number. The unit is empty if there is none, and no character is left out of the two. */
export function numberAndUnit(typed: string): { number: string; unit: string } {
  const text = toLatinDigits(typed);
  const [, number, unit] = /^(\D*\d(?:[\s.,'’]*\d)*[.,]?)([^]*)$/.exec(text) ?? ['', text, ''];
  return { number, unit: unit.trim() };
}
