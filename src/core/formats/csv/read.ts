// A table is read by three rules:
// 1. Its own words decide. Headings, names, labels and types are believed.
// 2. A field is in doubt only on evidence in its own rows or next to them.
// 3. Doubt is a question: the field is kept, with its cause, for the user to import anyway.
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { faultyGeometry, FileError } from '../faults';
import type { FeatureReader } from '../types';
import { isBlank } from './cells';
import { readCorners } from './corners';
import { CornerTable } from './cornerTable';
import { findHeader, type Header } from './header';
import { findNaming } from './names';
import { wholeRowReader } from './wholeRows';

/** The sums under a table may well pass for degrees. */
const TOTAL = /^\s*((grand |sub ?)?totals?|कुल)\s*:?\s*$/i;
/** Characters read between two chances to pause. */
const BATCH = 32 * 1024;

/** People type a space after each comma, which would hide the quote that opens a cell. */
function withoutSpacesBeforeQuotes(text: string): string {
  return /^[^\n"]*, /.test(text) && !text.includes(',"') ? text.replace(/, "/g, ',"') : text;
}

/** A blank row or a repeated heading, either of which may stand between fields. */
function isBreak(cells: string[], { cells: headings, columns, position, corners }: Header): boolean {
  const column = (position ?? corners.at(0))?.columns[0] ?? columns.shape;
  const heading = headings[column]?.trim();
  return isBlank(cells) || (!!heading && cells[column]?.trim() === heading);
}

/** Reads a table with a row to a corner, or to a whole field. */
export function* readCsv(typed: string): FeatureReader {
  const text = withoutSpacesBeforeQuotes(typed);
  const header = findHeader(text);
  const { readRow, position, isOurs, keys } = header;
  const naming = findNaming(header);
  const readWholeRow = wholeRowReader(header, naming);
  const table = position && new CornerTable(header, naming);
  // Most cells of our own table are blanks after a corner's, and splitting those off would double the time.
  const used = [...Object.values(header.columns), ...naming.columns, ...(position?.columns ?? [])];
  const maxCells = isOurs && !readWholeRow ? Math.max(...used) + 1 : undefined;

  const maxRows = header.lastRow.number + LIMITS.maxTableRows;
  let pauseAt = 0;
  let firstCell = '';
  let isTotal = false;
  for (let row = header.lastRow; row.end < text.length;) {
    row = readRow(row.number + 1, row.end, maxCells);
    const { cells } = row;
    // Extra cells mean that a separator was typed inside a value, which shifts the ones after it.
    if (cells.length > keys.length && !isBlank(cells.slice(keys.length))) row.damaged = true;
    const read = row.damaged || !position ? faultyGeometry('badRow') : position.read(cells);
    const fault = 'fault' in read ? read : undefined;
    if (cells[0] !== firstCell) isTotal = !isOurs && TOTAL.test((firstCell = cells[0]));
    if (isTotal || (fault && isBreak(cells, header))) {
      table?.addBreak();
    } else {
      if (row.number > maxRows) throw new FileError('tooManyRows');
      const feature = readWholeRow?.(row);
      if (feature) yield feature;
      else table?.add(row, fault ? undefined : (read as LatLon), fault);
    }
    if (row.end > pauseAt) {
      pauseAt = row.end + BATCH;
      yield row.end / text.length / 2;
    }
  }

  if (!table) return;
  for (const item of readCorners(table, header, position, naming))
    yield typeof item === 'number' ? (1 + item) / 2 : item;
}
