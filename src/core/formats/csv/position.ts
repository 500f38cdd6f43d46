// Which columns hold a table's positions, and how a row's position is read from them.
import type { LatLon } from '@/core/geometry/types';
import { parseAngle, parsePosition } from '@/core/position/angles';
import { sideNamed, type Axis } from '@/core/position/words';
import { distanceUnitNamed } from '@/core/units/spellings';
import { faultyGeometry, FileError } from '../faults';
import { degrees, isInDegrees } from '../positions';
import { propertyKey } from '../properties';
import type { FaultyGeometry } from '../types';
import { wordKey } from './cells';
import { findColumn } from './headings';
import { inSeries, MIN_CORNERS, ordinalOf } from './labels';
import type { Row } from './rows';
import { holdsShape } from './shapeCell';

/** Two angles in one cell: with decimals, or with the letters of their hemispheres. */
const POSITION = /^[\s(]*-?\d+\.\d+°?\s*[,\s]\s*-?\d+\.\d+|\d[^a-z]*[NS][^a-z]*\d[^a-z]*[EW]\W*$|^N[^a-z]*\dE/i;
const MAX_POSITION_LENGTH = 100;
/** ODK and KoboToolbox follow a position with a height and an accuracy. */
const FORM_POINT = /^(-?\d+\.\d+[,\s]\s*-?\d+\.\d+)(?:\s+-?[\d.]+){1,2}$/;
const AXIS_WORDS = { lat: 'lat(?:itude)?', lon: '(?:lon|lng|long|longitude)' };
/** The headings of an angle's minutes, seconds and hemisphere, where each has a column. */
const ANGLE_PARTS = ['m|mins?|minutes?', 's|secs?|seconds?', 'dir|direction|ref|hem|hemisphere|ns|ew'];

export interface PositionColumns {
  columns: number[];
  read(cells: string[]): LatLon | FaultyGeometry;
  /** In the order of the table's own columns. */
  quote(position: LatLon): string;
}

export function holdsPosition(cell = ''): boolean {
  return cell.length <= MAX_POSITION_LENGTH && !holdsShape(cell) && POSITION.test(cell);
}

const quoteFrom = (first: Axis) => (position: LatLon) =>
  first === 'lat' ? `${position.lat}, ${position.lon}` : `${position.lon}, ${position.lat}`;

const unreadable = (text: string): FaultyGeometry => faultyGeometry(text ? 'notNumber' : 'badRow', text);

function onEarth(position: LatLon, quote: PositionColumns['quote']): LatLon | FaultyGeometry {
  const { lat, lon } = position;
  // A receiver with no fix writes 0, 0.
  if (lat === 0 && lon === 0) return faultyGeometry('farCorner', quote(position));
  return isInDegrees(lon, lat) ? degrees(lon, lat) : faultyGeometry('notDegrees', quote(position));
}

function inOneCell(column: number, headings: string[]): PositionColumns {
  const first = /lo?ng?.*lat|^xy$/.test(wordKey(headings[column])) ? 'lon' : 'lat';
  const quote = quoteFrom(first);
  function read(cells: string[]): LatLon | FaultyGeometry {
    const text = cells[column]?.trim() ?? '';
    const parsed = parsePosition(text.replace(FORM_POINT, '$1'), first);
    return parsed.ok ? onEarth(parsed.value, quote) : unreadable(text);
  }
  return { columns: [column], read, quote };
}

/** An angle's columns from its degrees on, and whether its heading puts it in the south or the west. */
function angleColumns(axis: Axis, column: number, headings: string[]): { columns: number[]; isNegative: boolean } {
  const words = headings.map(wordKey);
  const columns = [column];
  for (const [index, part] of ANGLE_PARTS.entries()) {
    const spelling = new RegExp(`^(.*${AXIS_WORDS[axis]})?(?:${part})\\d?$`);
    const found = words.findIndex((word, other) => {
      const match = !columns.includes(other) && spelling.exec(word);
      // A bare `Min` is of the angle that it follows, and `lat_min` beside `lat_max` is no angle's minutes.
      return match && (match[1] ? !words.includes(`${match[1]}max`) : other === column + columns.length);
    });
    if (found >= 0 && (index !== 1 || columns.length > 1)) columns.push(found);
  }
  const notes = headings[column].split(/[\s_()[\]°.,+-]+|^lat(?:itude)?|^lo?ng?(?:itude)?/i).slice(1);
  // In `(D M S)` the M is no metre and the S is not south, and `(N or S)` names no side.
  const said = /^d(eg)?/i.test(notes.find(Boolean) ?? '') && notes.some((note) => /^m$/i.test(note)) ? [] : notes;
  if (said.some(distanceUnitNamed)) throw new FileError('notAngles', headings[column].trim());
  const sides = said.map(sideNamed).filter((side) => side?.axis === axis);
  return { columns, isNegative: sides.length > 0 && sides.every((side) => side?.sign === -1) };
}

function inTwoCells(latColumn: number, lonColumn: number, headings: string[]): PositionColumns {
  const axes = { lat: angleColumns('lat', latColumn, headings), lon: angleColumns('lon', lonColumn, headings) };
  // Both angles are written alike, so a `Direction` or a `Ref` that follows only one of them is about something else.
  const [fewer, more] = [axes.lat.columns, axes.lon.columns].sort((a, b) => a.length - b.length);
  if (more.length > fewer.length && /^(dir|direction|ref|m)$/.test(wordKey(headings[more[more.length - 1]])))
    more.pop();
  const columns = [...axes.lat.columns, ...axes.lon.columns];
  const isPlain = columns.length === 2 && !axes.lat.isNegative && !axes.lon.isNegative;
  const quote = quoteFrom(latColumn < lonColumn ? 'lat' : 'lon');

  function readAngle(cells: string[], axis: Axis): number | FaultyGeometry {
    const parts = axes[axis].columns.map(
      (column) => cells[column]?.trim().replace(/^'|\s*(min|sec)[a-z.]*$/gi, '') ?? '',
    );
    if (parts.includes('')) return unreadable('');
    // `19.0` is whole degrees. Minutes get two digits, since `8 5.5` in one cell may be a broken 85.5.
    const numbers = parts.map((part) => (+part > 0 ? String(+part) : part.replace(/[.,]0+$/, '')));
    const text = numbers.map((part, index) => (index ? part.replace(/^(?=\d\b)/, '0') : part)).join(' ');
    // Degrees have no thousands, so a comma in them is always the decimal mark.
    const plain = Number(text.replace(',', '.'));
    const angle = Number.isNaN(plain) ? parseAngle(text, axis) : plain;
    if (angle === null) return unreadable(text);
    return axes[axis].isNegative && !/[NE]/i.test(text) ? -Math.abs(angle) : angle;
  }

  function read(cells: string[]): LatLon | FaultyGeometry {
    // Nearly every row has two plain numbers. A blank cell would read as zero, so zeros take the long way.
    const y = +cells[latColumn];
    const x = +cells[lonColumn];
    if (isPlain && y && x && y >= -90 && y <= 90 && x >= -180 && x <= 180) return { lat: y, lon: x };
    const lat = readAngle(cells, 'lat');
    const lon = readAngle(cells, 'lon');
    return typeof lat !== 'number' ? lat : typeof lon !== 'number' ? lon : onEarth({ lat, lon }, quote);
  }
  return { columns, read, quote };
}

/** The columns that are headed as a latitude and a longitude, if there are both. */
export function findAxes(headings: string[]): [lat: number, lon: number] | undefined {
  const words = headings.map(wordKey);
  // `lat_s` is a southern latitude, unless it stands beside `lat_m`.
  const isPart = (word: string): boolean =>
    /^(?!.*deg).*(min|sec)(ute|ond)?s?$/.test(word) || (word.endsWith('s') && words.includes(word.replace(/s$/, 'm')));
  const keys = headings.map((heading, column) => (isPart(words[column]) ? '' : propertyKey(heading)));
  const [lat, lon] = [findColumn(keys, 'lat'), findColumn(keys, 'lon')];
  return lat >= 0 && lon >= 0 ? [lat, lon] : undefined;
}

function columnsOfPositions(headings: string[], sample: Row[]): number[] {
  return [...headings.keys()].filter((column) => sample.some(({ cells }) => holdsPosition(cells[column])));
}

/** A row's one position. Forms call a column of positions anything, so without headed axes its cells decide. */
export function findPosition(headings: string[], sample: Row[]): PositionColumns | undefined {
  const axes = findAxes(headings);
  if (axes) return inTwoCells(...axes, headings);
  const column = columnsOfPositions(headings, sample).at(0);
  return column === undefined ? undefined : inOneCell(column, headings);
}

/** Of columns with these labels, those that are numbered or compass-named, or that repeat one heading. */
function cornersAmong<Column extends { label: string }>(columns: Column[]): Column[] {
  const labels = columns.map(({ label }) => label);
  const isCorner = inSeries(labels);
  const ordinals = labels.map(ordinalOf);
  // In `lat`, `lat2`, `lat3` the first is a corner too. Beside `lat1`, it is the place of the field as a whole.
  const lacksFirst = ordinals.includes(2) && !ordinals.includes(1);
  const corners = columns.filter(({ label }, index) => {
    if (labels.indexOf(label) !== labels.lastIndexOf(label)) return true;
    if (lacksFirst && labels.includes(`${label}2`)) return true;
    return isCorner[index] && !/^(gps)?(location|position|coord(inate)?s?)?$/.test(label);
  });
  return corners.length >= MIN_CORNERS ? corners : [];
}

/** Each corner's columns, in a table that has a row to a field. Otherwise empty. */
export function findCornerColumns(headings: string[], sample: Row[]): PositionColumns[] {
  // Data tools number a repeated heading: `lat`, `lat.1`, `lat.2`.
  const keys = headings.map((heading) => propertyKey(heading.trim().replace(/\.\d+$/, '')));
  const lonLabels = keys.map((key) => /lon|lng|^x\d+$/.test(key) && key.replace(/longitude|long|lon|lng|^x/, ''));
  const pairs = keys.flatMap((key, lat) => {
    const label = key.replace(/lat(itude)?|^y(?=\d+$)/, '');
    const lon = label === key ? -1 : lonLabels.indexOf(label);
    if (lon < 0 || /(min|sec)$/.test(label)) return [];
    lonLabels[lon] = false;
    return { label, lat, lon };
  });
  // Here `lat S` is the southern corner, so only what stands in brackets tells of the angle.
  const notes = headings.map((heading) => heading.replace(/^[^([]*/, ''));
  const corners = cornersAmong(pairs).map(({ lat, lon }) => inTwoCells(lat, lon, notes));
  if (corners.length) return corners;

  // A later corner may be blank all through the sample, so any column that is headed like a filled one counts too.
  const stems = keys.map((key) => key.replace(/\d+/, '#'));
  const filled = new Set(columnsOfPositions(headings, sample).map((column) => stems[column]));
  const cells = keys.map((label, column) => ({ label, column })).filter(({ column }) => filled.has(stems[column]));
  return cornersAmong(cells).map(({ column }) => inOneCell(column, headings));
}
