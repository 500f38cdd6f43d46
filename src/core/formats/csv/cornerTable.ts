// Sorts the rows of a table that has a row to a corner, by what each row says of itself.
import type { LatLon } from '@/core/geometry/types';
import { LIMITS } from '@/core/limits';
import { checkFeatureCount, faultyGeometry, FileError } from '../faults';
import type { FaultyGeometry } from '../types';
import { cellText, wordKey } from './cells';
import type { Header } from './header';
import { roleOf } from './headings';
import { MIN_CORNERS, ordinalOf, wordIn } from './labels';
import type { Naming } from './names';
import type { Row, RowPlace } from './rows';

const TYPES = {
  area: /^(multi)?polygon$|^circle$/,
  line: /^(multi|poly)?line(string)?$/,
  point: /^(point|poi|(bore|tube)?well)$/,
};
type RowType = keyof typeof TYPES;

/** What people write for "the same as above". */
const DITTO = /^\s*(-* ?(do|ditto|same|idem) ?-*|["“”„〃]+|''|,,)\s*$/i;
const SPREADSHEET_ERROR = /^\s*#(REF|N\/A|VALUE|NAME|DIV|NUM|NULL|ERROR)/;

/** Why a field may be wrong, and the row that shows it. */
export interface Doubt {
  row: number;
  cause: FaultyGeometry;
}

export interface Corner extends RowPlace {
  position?: LatLon;
  label: string;
  ordinal: number;
  ring: number;
  /** A field may begin here: it follows a blank row, or its name is written again, or its crop or area is another. */
  followsBreak: boolean;
  doubt?: Doubt;
  /** The row above it, which is no corner by its own words. It is a doubt only in the middle of a field. */
  interruption?: Doubt & { position?: LatLon };
}

/** Rows in succession that have the same names and type. */
export interface Run {
  /** The same for names that differ only in case, spacing or punctuation. */
  key: string;
  names: string[];
  type?: RowType;
  corners: Corner[];
}

/** A row that does not show whose it is, with the runs and corners on either side of it. */
export interface StrayRow extends Doubt {
  /** The key of its chief name. */
  nameKey: string;
  /** It has the remains of a corner, and not only words. */
  wasCorner: boolean;
  beside: [above?: Run, below?: Run];
  corners: [above?: Corner, below?: Corner];
}

export const standsApart = (row: number): Doubt => ({ row, cause: faultyGeometry('strayRow') });

function typeNamed(cell?: string): RowType | undefined {
  const word = wordKey(cell);
  return (Object.keys(TYPES) as RowType[]).find((type) => TYPES[type].test(word));
}

export class CornerTable {
  readonly runs: Run[] = [];
  readonly strays: StrayRow[] = [];
  /** How many rows are points by their type, among rows of other types. */
  points = 0;
  followsBreak = false;
  private readonly nameColumns: number[];
  private readonly traits: { column: number; cell: string }[];
  private readonly hasOnlyPoints: boolean;
  private readonly hasCaptions: boolean;
  private named: Pick<Run, 'key' | 'names'> = { key: '', names: [] };
  private namesRepeat = false;
  private type?: RowType;
  private typeCell?: string;
  private above: string[] = [];
  private last?: Corner;
  private placedStrays = 0;
  private count = 0;

  constructor(
    private readonly header: Header,
    private readonly naming: Naming,
  ) {
    const { keys, sample, columns, isOurs } = header;
    this.nameColumns = naming.areMidway ? [] : naming.columns;
    const mayDivide = naming.areMidway && naming.label < 0 ? naming.columns : [];
    const isTrait = (key: string, column: number): boolean => roleOf(key) === 'trait' || mayDivide.includes(column);
    this.traits = keys.flatMap((key, column) => (!isOurs && isTrait(key, column) ? { column, cell: '' } : []));
    this.hasOnlyPoints = sample.every(({ cells }) => typeNamed(cells[columns.type]) === 'point');
    this.hasCaptions = !this.nameColumns.length && sample[0]?.cells.filter((cell) => cell.trim()).length === 1;
  }

  /** Adds a row, with what was read as its position. */
  add(row: Row, read: LatLon | FaultyGeometry): void {
    const { header, nameColumns, above, runs, traits, strays } = this;
    const { cells, number, start } = row;
    const { columns } = header;
    if (++this.count > LIMITS.maxTableRows) throw new FileError('tooManyRows');
    const fault = 'fault' in read ? read : undefined;
    const position = fault ? undefined : (read as LatLon);
    let isRenamed = false;
    for (let i = 0; i < nameColumns.length; i++) isRenamed ||= cells[nameColumns[i]] !== above[nameColumns[i]];
    if ((fault || isRenamed) && this.setAside(row, fault)) return;
    // A row that was pasted twice would pass for a name on every row.
    const mayRepeat = position && position.lat === this.last?.position?.lat && !this.followsBreak;
    if (mayRepeat && cells.join().trim() === above.join().trim()) return;

    if (cells[columns.type] !== this.typeCell) this.type = typeNamed((this.typeCell = cells[columns.type]));
    const { type } = this;
    if (type === 'point' && position && !this.hasOnlyPoints) return void this.points++;
    const lacksName = isRenamed && this.followNames(cells);
    this.namesRepeat = !isRenamed;
    for (let i = 0; i < traits.length; i++) {
      const cell = cells[traits[i].column]?.trim();
      if (cell && cell !== traits[i].cell) [traits[i].cell, this.followsBreak] = [cell, true];
    }

    const label = cells[this.naming.label] ?? '';
    const ring = cells[columns.ring];
    const corner: Corner = {
      number,
      start,
      position,
      label,
      ordinal: label ? +label || ordinalOf(label) : NaN,
      ring: !ring || ring === '0' ? 0 : +ring || Number(/inner|interior|hole/i.test(ring)),
      followsBreak: this.followsBreak,
      doubt: fault && { row: number, cause: fault },
    };
    const run = runs[runs.length - 1] as Run | undefined;
    if (run?.key === this.named.key && (!type || type === (run.type ??= type))) run.corners.push(corner);
    else this.startRun({ ...this.named, type, corners: [corner] });
    while (this.placedStrays < strays.length) {
      const stray = strays[this.placedStrays++];
      [stray.beside[1], stray.corners[1]] = [runs[runs.length - 1], corner];
      // Above a blank name, the stray row may have held that field's name and first corner.
      stray.wasCorner ||= nameColumns.length > 0 && !cells[nameColumns[0]]?.trim();
    }
    this.last = corner;
    this.above = cells;
    this.followsBreak = false;
    if (lacksName) this.addStray(standsApart(number), '', true);
  }

  private startRun(run: Run): void {
    const { corners: above = [], key, type } = this.runs.at(-1) ?? {};
    const [first] = run.corners;
    // A row or two with no name at the top of a table may be this field's, and a bad row may be the last one's third.
    if (key === '' && run.key !== '' && above.length < MIN_CORNERS) first.doubt ??= standsApart(above[0].number);
    else if (above.length === 2 && type !== 'line') above[0].doubt ??= first.doubt;
    this.runs.push(run);
  }

  /**
   * Blanks under a name that is written once continue it, as ditto marks do. Returns whether a name that is
   * written on every row is missing from this one.
   */
  private followNames(cells: string[]): boolean {
    const { nameColumns, above, named } = this;
    // Our own table has the very name on each row, which may be only punctuation.
    const keyOf = (cell = ''): string => (this.header.isOurs ? cell.trim() : wordKey(cell));
    const isGiven = (cell = ''): boolean => this.header.isOurs || (keyOf(cell) !== '' && !DITTO.test(cell));
    const names = nameColumns.map((column, i) =>
      isGiven(cells[column]) ? cellText(cells[column]) : (named.names[i] ?? ''),
    );
    const key = names.map(keyOf).join('\n');
    if (key !== named.key) {
      this.named = { key, names };
      return false;
    }
    const isMissing =
      this.namesRepeat && nameColumns.some((column) => isGiven(above[column]) && !cells[column]?.trim());
    this.followsBreak ||= isMissing || (isGiven(cells[nameColumns[0]]) && !isGiven(above[nameColumns[0]]));
    return isMissing;
  }

  /** Takes care of a row that cannot be believed to be a corner of the field that it names. */
  private setAside({ number, cells, damaged }: Row, fault?: FaultyGeometry): boolean {
    const { keys, position, isOurs } = this.header;
    const name = cells[this.nameColumns[0]] ?? '';
    // A lost cell or separator shifts an angle into the name's column.
    const isShifted = fault
      ? /\d[.,]\d\d|\d°/.test(name)
      : /^\s*-?\d+[.,]\d{3,}\s*$/.test(name) && !cells[keys.length - 1]?.trim();
    const isSpoilt = (!isOurs || !!fault) && (isShifted || SPREADSHEET_ERROR.test(name));
    if (!fault && !isSpoilt) return false;

    const texts = cells.map(cellText).filter(Boolean);
    const label = cells[this.naming.label]?.trim() ?? '';
    const hasAngle = !!position?.columns.some((column) => /\d/.test(wordKey(cells[column])));
    const isWhole = !isSpoilt && !damaged && cells.length > Math.max(...(position?.columns ?? []));
    const continues = !damaged && this.nameColumns.length > 0 && !name.trim();
    const wasCorner = cells.some((cell) => /\d\.\d\d/.test(cell) || SPREADSHEET_ERROR.test(cell));
    if (this.hasCaptions && texts.length === 1 && wordIn(texts[0]) && !wasCorner) {
      this.named = { key: wordKey(texts[0]), names: texts };
    } else if ((isWhole || continues) && (hasAngle || ordinalOf(label) >= 0)) {
      return false;
    } else if (label || cells.some((cell, column) => cell.trim() && roleOf(keys[column] ?? '') !== 'remark')) {
      const isCorner = wasCorner || hasAngle || continues;
      const cause = !isCorner
        ? faultyGeometry('onlyWords', texts.join(', '))
        : (fault?.detail && !isShifted && fault) || faultyGeometry('badRow');
      this.addStray({ row: number, cause }, wordKey(name), isCorner);
      this.followsBreak = true;
    }
    return true;
  }

  private addStray(doubt: Doubt, nameKey: string, wasCorner: boolean): void {
    checkFeatureCount(
      this.strays.push({ ...doubt, nameKey, wasCorner, beside: [this.runs.at(-1)], corners: [this.last] }),
    );
  }
}
