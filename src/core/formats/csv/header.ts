import type { DecimalMark } from '@/core/units/parseNumber';
import { areaUnitNamed, distanceUnitNamed } from '@/core/units/spellings';
import { FileError } from '../faults';
import { Properties, propertyKey } from '../properties';
import { cellText, isBlank } from './cells';
import { findColumn } from './headings';
import { findAxes, findCornerColumns, findPosition, holdsPosition, type PositionColumns } from './position';
import { rowReader, type Row, type RowReader } from './rows';
import { holdsShape } from './shapeCell';

const DELIMITERS = [',', ';', '\t', '|'];
const MAX_COLUMNS = 2000;
const MAX_TITLE_ROWS = 50;
/** How much of a table is read to find its headings, and to see what its columns hold. */
const SAMPLE = { rows: 250, characters: 128 * 1024 };

const ANGLE_UNIT = /^(|-|°[nsew]?|[nsew]|d|dd|(decimal )?deg(rees)?( [nsew])?|min(ute)?s?|sec(ond)?s?)$/i;

export interface Header {
  readRow: RowReader;
  /** The last row above the data, since a row of units may follow the headings. */
  lastRow: Row;
  /** As the heading row has them. */
  cells: string[];
  /** With their units. */
  headings: string[];
  keys: string[];
  /** The first rows of data. */
  sample: Row[];
  position?: PositionColumns;
  corners: PositionColumns[];
  /** Each is a column's index, or −1. */
  columns: Record<'shape' | 'type' | 'ring' | 'label', number>;
  /** As the table's degrees have it, which have no thousands to confuse it with. */
  decimalMark: DecimalMark;
  /** Whether this app wrote the table. */
  isOurs: boolean;
}

function firstRows(text: string, delimiter: string): Row[] {
  const start = text.slice(0, SAMPLE.characters);
  const readRow = rowReader(start, delimiter);
  const rows: Row[] = [];
  for (let at = 0; at < start.length && rows.length < SAMPLE.rows; at = rows[rows.length - 1].end) {
    rows.push(readRow(rows.length + 1, at));
  }
  return rows.map((row) => ({ ...row, cells: row.cells.slice(0, MAX_COLUMNS) }));
}

function unitsIn({ cells }: Row): string[] | undefined {
  const units = cells.map((cell) => cell.trim().replace(/^[([]|[)\]]$/g, ''));
  const isUnit = (unit: string): boolean => ANGLE_UNIT.test(unit) || !!(distanceUnitNamed(unit) ?? areaUnitNamed(unit));
  return units.every(isUnit) ? units : undefined;
}

function readHeader([row, ...below]: Row[], readRow: RowReader): Header {
  const units = below.length ? unitsIn(below[0]) : undefined;
  const headings = row.cells.map((cell, column) =>
    units?.[column] && !/(min|sec)\w*\W*$/i.test(cell) ? `${cell.trim()} (${units[column]})` : cell,
  );
  const keys = headings.map(propertyKey);
  const sample = below.slice(units ? 1 : 0).filter(({ cells }) => !isBlank(cells));
  const [shape, type, ring, label] = (['shape', 'type', 'ring', 'label'] as const).map((one) => findColumn(keys, one));
  const columns = { shape, type, ring, label };
  const isOurs = keys.includes('fieldno') && Math.min(ring, label, type) >= 0;
  if (shape < 0 && !isOurs) {
    columns.shape = keys.findIndex((_, column) => sample.some(({ cells }) => holdsShape(cells[column] ?? '')));
  }
  const single = findPosition(headings, sample);
  const hasMinutes = !!single && single.columns.length > 2;
  const corners = columns.shape < 0 && !hasMinutes ? findCornerColumns(headings, sample) : [];
  const position = corners.length ? undefined : single;
  const degreeColumns = position && position.columns.length > 1 ? position.columns : [];
  const hasCommas = sample.some(({ cells }) => degreeColumns.some((column) => /\d,\d/.test(cells[column] ?? '')));
  const decimalMark = hasCommas ? ',' : '.';
  const lastRow = units ? below[0] : row;
  return {
    readRow,
    lastRow,
    cells: row.cells,
    headings,
    keys,
    sample,
    position,
    corners,
    columns,
    decimalMark,
    isOurs,
  };
}

function rowNamingPositions(rows: Row[]): number {
  const namesPositions = ({ cells }: Row): boolean =>
    findColumn(cells.map(propertyKey), 'shape') >= 0 || !!findAxes(cells) || findCornerColumns(cells, []).length > 0;
  return rows.slice(0, MAX_TITLE_ROWS).findIndex(namesPositions);
}

/** The row of words that stands over the first cell with a whole shape or position in it. */
function rowOverPositions(rows: Row[], delimiter: string): number {
  const holdsOne = (cell: string): boolean => holdsShape(cell) || holdsPosition(cell);
  const first = rows.find(({ cells }) => cells.some(holdsOne));
  if (!first) return -1;
  const column = first.cells.findIndex(holdsOne);
  const isHeading = ({ cells }: Row): boolean =>
    /[^\s\d]/.test(cells[column] ?? '') &&
    !/\d\.\d/.test(cells[column]) &&
    (first.damaged || cells.length >= first.cells.length);
  const index = rows.slice(0, rows.indexOf(first)).map(isHeading).lastIndexOf(true);
  // Under the wrong separator a whole line is one cell, and its order of angles would be a guess.
  return delimiter !== ',' && rows[index]?.cells.length === 1 && rows[index].cells[0].includes(',') ? -1 : index;
}

/** The first row that heads positions, under the separator that gives it the most columns. */
export function findHeader(text: string): Header {
  const readings = DELIMITERS.map((delimiter) => ({ delimiter, rows: firstRows(text, delimiter) }));
  for (const find of [rowNamingPositions, rowOverPositions]) {
    const [best] = readings
      .map(({ delimiter, rows }) => ({ delimiter, rows, index: find(rows, delimiter) }))
      .filter(({ index }) => index >= 0)
      .sort((a, b) => b.rows[b.index].cells.length - a.rows[a.index].cells.length);
    if (best) return readHeader(best.rows.slice(best.index), rowReader(text, best.delimiter));
  }
  throw new FileError('noColumns');
}

/** A row's cells as a feature's properties. `name`, if it is given, comes before any column's. */
export function propertiesOf(
  cells: string[],
  { headings, keys, columns, position }: Header,
  name?: string,
): Properties {
  const properties = new Properties();
  if (name !== undefined) properties.set('name', name);
  keys.forEach((key, column) => {
    const isGeometry = !cells[column] || column === columns.shape || position?.columns.includes(column);
    if (!isGeometry) properties.add(headings[column], cellText(cells[column]), key);
  });
  return properties;
}
