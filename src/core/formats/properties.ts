import { parseNumber, type DecimalMark } from '../units/parseNumber';
import { isSizeWord } from './sizeHeading';

/** A cell that is tried as a heading may be a whole shape, megabytes long. */
const KEY_LENGTH = 200;

/**
 * `Field Name`, `field_name` and `Latitude (°N)` become `fieldname`, `fieldname` and `latitude`.
 * A radius keeps its unit, and so does an angle in radians.
 */
export function propertyKey(label: string): string {
  if (/^[a-z0-9]*$/.test(label)) return label;
  const key = label
    .slice(0, KEY_LENGTH)
    .toLowerCase()
    .replace(/\(['’′]\)/, '(ft)')
    .replace(/[\s_:.\-#*°"']/g, '');
  const bare = key.replace(/\(.*\)|\[.*\]/g, '');
  if (bare === key) return key;
  return isSizeWord(bare) || /[([]rad/.test(key) ? key.replace(/[()[\]]/g, '') : bare;
}

/** A feature's values by `propertyKey`. */
export class Properties extends Map<string, string> {
  private readonly headings = new Map<string, string>();

  /** Keeps the first value under each key that is text or a number, and not blank. */
  add(heading: string, value: unknown, key = propertyKey(heading)): void {
    const text = typeof value === 'string' || typeof value === 'number' ? String(value) : '';
    if (text.trim() === '' || this.has(key)) return;
    this.set(key, text);
    this.headings.set(key, heading);
  }

  /** As the file writes it. */
  headingOf(key: string): string {
    return this.headings.get(key)?.trim() ?? key;
  }
}

const NAME_KEYS = [
  ...['name', 'fieldname', 'plotname', 'title', 'label', 'field', 'plot', 'parcel'],
  ...['nombre', 'nome', 'nama', 'नाम', 'नाव', 'نام', 'নাম', 'નામ'],
];
const NUMBER_KEY = /^(field|plot|parcel|survey|khasra|gat|dag|polygon)(no|num|number|id)?$/;
const NOTES_KEYS = ['notes', 'note', 'description', 'desc', 'remarks', 'comment', 'comments'];

/** Whether a key is about whoever recorded a field, and not about the field. */
export function isCollectorKey(key: string): boolean {
  return /user|collector|contributor|surveyor|enumerator|creator|editor/.test(key);
}

/** Of `keys`, the one most likely to hold a field's name. */
export function findNameKey(keys: string[]): string | undefined {
  return (
    NAME_KEYS.find((key) => keys.includes(key)) ??
    keys.find(
      (key) => key.endsWith('name') && !/^(point|vertex|corner|file|partof)/.test(key) && !isCollectorKey(key),
    ) ??
    keys.find((key) => NUMBER_KEY.test(key))
  );
}

/** On one line, without the control characters that pad some exports. */
function plainName(text: string): string {
  // eslint-disable-next-line no-control-regex -- They are what it removes.
  return text.replace(/[\x00-\x1f]+/g, ' ').trim();
}

export function nameOf(properties: Properties): string {
  return plainName(properties.get(findNameKey([...properties.keys()]) ?? 'name') ?? '');
}

export function notesOf(properties: Properties): string {
  return properties.get(NOTES_KEYS.find((key) => properties.has(key)) ?? 'notes') ?? '';
}

/** NaN unless the text is a number. */
export function readNumber(text: string, decimalMark: DecimalMark = '.'): number {
  if (decimalMark === '.' && /^\d+(\.\d+)?$/.test(text)) return Number(text);
  // Programs write 1e-7, which nobody types.
  if (/^-?[\d.,]+e[+-]?\d+$/i.test(text)) return Number(text.replace(',', '.'));
  const parsed = parseNumber(text, decimalMark);
  return parsed.ok ? parsed.value : NaN;
}

/** Undefined if the feature lacks the property, and NaN if that is not a number. */
export function numberOf(
  { properties, decimalMark }: { properties: Properties; decimalMark?: DecimalMark },
  key: string,
): number | undefined {
  const text = properties.get(key);
  return text === undefined ? undefined : readNumber(text, decimalMark);
}
