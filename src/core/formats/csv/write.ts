import Papa from 'papaparse';
import { SHAPE_FILE_KEYS, shapePaths } from '@/core/shapes';
import { exportedProperties, formatDegrees } from '../exported';
import { LINK_PROPERTIES } from '../parts';
import type { FileField } from '../types';
import { guardText } from './cells';

/** Without it, Excel reads UTF-8 in the computer's own code page. */
const BYTE_ORDER_MARK = '\ufeff';
const FIGURES = ['area_m2', 'counted_m2', 'perimeter_m', 'length_m', 'margin_m2', ...SHAPE_FILE_KEYS];
const DETAILS = [...FIGURES, 'notes', 'within', ...LINK_PROPERTIES];
const HEADER = ['name', 'lat', 'lon', 'type', 'field_no', 'ring', 'point', ...DETAILS];

function textCell(text: string): string {
  if (text === '') return '';
  // Quoted also for the separators of other locales, where a split could start a cell with `=`.
  return Papa.unparse([[guardText(text)]], { quotes: /[;\t]/.test(text) });
}

/** A row to a vertex. Figures and notes are on a field's first row only, so that a column's sum is right. */
function rows(field: FileField, fieldNumber: number): string[] {
  const { name, shape } = field;
  const properties = exportedProperties(field);
  const nameCell = textCell(name);
  const details = DETAILS.map((key) => properties[key] ?? '').map((value) =>
    typeof value === 'string' ? textCell(value) : value,
  );
  const blanks = ','.repeat(details.length - 1);
  return shapePaths(shape).flatMap((path, ring) =>
    path.map(({ lat, lon }, index) => {
      const corner = `${formatDegrees(lat)},${formatDegrees(lon)},${shape.type},${fieldNumber},${ring},${index + 1}`;
      return `${nameCell},${corner},${ring + index === 0 ? details.join(',') : blanks}\r\n`;
    }),
  );
}

export function* writeCsv(fields: readonly FileField[]): Generator<string, void> {
  yield `${BYTE_ORDER_MARK}${HEADER.join(',')}\r\n`;
  for (const [index, field] of fields.entries()) yield rows(field, index + 1).join('');
}
