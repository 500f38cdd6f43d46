// Sorts the rows of a table that has a row to a corner, by what each row says of itself.
import { samePoint } from '@/core/geometry/segment';
import type { LatLon } from '@/core/geometry/types';

import { checkFeatureCount, faultyGeometry } from '../faults';
import type { FaultyGeometry } from '../types';
import { cellText, wordKey } from './cells';
import type { Header } from './header';
import { roleOf } from './headings';
import { isGeometryType, MIN_CORNERS, ordinalOf, ringNamed, typeNamed, wordIn, type RowType } from './labels';
import type { Naming } from './names';
import type { Row, RowPlace } from './rows';

/** What people write for "the same as above". */
const DITTO = /^\s*(-* ?(do|ditto|same|idem) ?-*|["“”„〃]+|''|,,)\s*$/i;
/** Two decimal numbers, or one with more decimals than a date or a price has. */
const LIKE_DEGREES = /\d\.\d\d+\D+\d+\.\d\d|(^|[^\d.])\d{1,3}\.\d{4}/;
const SPREADSHEET_ERROR = /^\s*#(REF|N\/A|VALUE|NAME|DIV|NUM|NULL|ERROR)/;

/** Why a field may be wrong, and the row that shows it. */
export interface Doubt {
  row: number;
  cause: FaultyGeometry;
}

export interface Corner extends RowPlace {
  position?: LatLon;
  label: string;
  /** What its label counts, if anything. */
  ordinal?: number;
  ring: number;
  /** A field may begin here: it follows a blank row, or its name is written again, or its crop or area is another. */
  followsBreak?: boolean;
  /** In our own table, the positions of the rows that count on from it. Its stated area vouches for those. */
  onward?: LatLon[];
  doubt?: Doubt;
  /** The row above it, which is no corner by its own words. It is a doubt only in the middle of a field. */
  interruption?: Doubt & { position?: LatLon };
}

export interface Named {
  /** A value for each naming column. */
  names: string[];
  /** A line for each of them, the same for names that differ only in case, spacing or punctuation. */
  key: string;
}

/** Rows in succession that have the same names and type. */
export interface Run extends Named {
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

export const coincide = ({ position: a }: Corner, { position: b }: Corner): boolean => !!a && !!b && samePoint(a, b);
export const standsApart = (row: number): Doubt => ({ row, cause: faultyGeometry('strayRow') });

export class CornerTable {
  readonly runs: Run[] = [];
  readonly strays: StrayRow[] = [];
  /** How many rows are points by their type, among rows of other types. */
  points = 0;
  private readonly labelColumn: number;
  private readonly ringColumn: number;
  private readonly nameColumns: number[];
  /** The columns in which a change may start a field. Most rows have none, and are only added to the last run. */
  private readonly watched: number[];
  private readonly lastTraits: string[] = [];
  /** Runs of one name share its entry, since a sorted table has a run to a row. */
  private readonly known = new Map<string, Named>();
  private named: Named = { key: '', names: [] };
  private followsBreak = false;
  /** The cells of the last row that had a change. */
  private above: string[] = [];
  /** That row's corner, and whether its names were those of the row above it. */
  private changed?: { corner: Corner; namesRepeat: boolean };
  /** The last run's corners, while nothing stands between them and the next row. */
  private open?: Corner[];

  constructor(
    private readonly header: Header,
    private readonly naming: Naming,
  ) {
    this.labelColumn = naming.label;
    this.ringColumn = header.columns.ring;
    this.nameColumns = naming.areMidway ? [] : naming.columns;
    this.watched = [...this.nameColumns, ...naming.traits, header.columns.type].filter((column) => column >= 0);
  }

  /** Adds a row, with its position or why that cannot be read. */
  add(row: Row, position?: LatLon, fault?: FaultyGeometry): void {
    const { watched, above, open, labelColumn, ringColumn } = this;
    const { cells } = row;
    let run = position && open;
    for (let i = watched.length - 1; i >= 0; i--) if (cells[watched[i]] !== above[watched[i]]) run = undefined;
    if (!run && this.setAside(row, fault)) return;

    const label = labelColumn < 0 ? '' : (cells[labelColumn] ?? '');
    const ring = ringColumn < 0 || cells[ringColumn] === '0' ? 0 : ringNamed(cells[ringColumn]);
    const ordinal = label ? +label || ordinalOf(label) : undefined;
    const last = run?.[run.length - 1];
    if (last?.onward && last.ring === ring && ordinal === (last.ordinal ?? NaN) + last.onward.length + 1) {
      return void last.onward.push(position as LatLon);
    }

    const corner: Corner = { number: row.number, start: row.start, position, label, ordinal, ring };
    if (this.header.isOurs && /polygon|circle|line/.test(cells[this.header.columns.type])) corner.onward = [];
    if (!run || !last) return this.addChanged(corner, cells, fault);
    // A row that was pasted twice would pass for a name on every row.
    if (last.label !== label || last.position?.lat !== position?.lat || !coincide(last, corner)) run.push(corner);
  }

  /** A field may begin under a blank row, a repeated heading or a total. */
  addBreak(): void {
    this.followsBreak = true;
    this.open = undefined;
  }

  /** Adds a corner that may start a run. */
  private addChanged(corner: Corner, cells: string[], fault?: FaultyGeometry): void {
    const { runs, strays, nameColumns, lastTraits } = this;
    if (fault) corner.doubt = { row: corner.number, cause: fault };
    if (this.followsBreak) corner.followsBreak = true;
    const lacksName = this.followNames(corner, cells);
    for (const column of this.naming.traits) {
      const trait = cells[column]?.trim() || lastTraits[column];
      if (trait !== lastTraits[column]) corner.followsBreak = true;
      lastTraits[column] = trait;
    }
    const type = typeNamed(cells[this.header.columns.type]);
    const run = runs.at(-1);
    if (run?.key === this.named.key && (!type || type === (run.type ??= type))) {
      run.corners.push(corner);
    } else {
      runs.push({ key: this.named.key, names: this.named.names, type, corners: [corner] });
      // A row or two with no name at the top may be this field's, and a bad row may be the third of the field above.
      if (run?.key === '' && this.named.key && run.corners.length < MIN_CORNERS)
        corner.doubt ??= standsApart(run.corners[0].number);
      else if (run?.corners.length === 2 && run.type !== 'line') run.corners[0].doubt ??= corner.doubt;
    }
    for (let i = strays.length - 1; i >= 0 && !strays[i].corners[1]; i--) {
      [strays[i].beside[1], strays[i].corners[1]] = [runs.at(-1), corner];
      // Above a blank name, the stray row may have held that field's name and first corner.
      strays[i].wasCorner ||= nameColumns.length > 0 && !cells[nameColumns[0]]?.trim();
    }
    this.above = cells;
    this.followsBreak = false;
    this.open = runs.at(-1)?.corners;
    if (lacksName) this.addStray(standsApart(corner.number), '', true);
  }

  /**
   * Blanks under a name that is written once continue it, as ditto marks do. Returns whether a name that is
   * written on every row is missing from this one.
   */
  private followNames(corner: Corner, cells: string[]): boolean {
    const { nameColumns, above, named, changed } = this;
    const { isOurs } = this.header;
    const namesRepeat = changed?.namesRepeat || changed?.corner !== this.runs.at(-1)?.corners.at(-1);
    this.changed = { corner, namesRepeat: nameColumns.every((column) => cells[column] === above[column]) };
    if (this.changed.namesRepeat) return false;
    // Our own table has the very name on each row, which may be only punctuation.
    const keyOf = isOurs ? cellText : wordKey;
    const isGiven = (cell = ''): boolean => isOurs || (wordKey(cell) !== '' && !DITTO.test(cell));
    const names = nameColumns.map((column, i) =>
      isGiven(cells[column]) ? cellText(cells[column]) : (named.names[i] ?? ''),
    );
    const wentBlank = nameColumns.map((column) => namesRepeat && isGiven(above[column]) && !cells[column]?.trim());
    const keyOfAll = (texts: string[]): string => (texts.some(Boolean) ? texts.map(keyOf).join('\n') : '');
    const isMissing = wentBlank.includes(true);
    const continuedKey = keyOfAll(names);
    if (continuedKey !== named.key) {
      const own = names.map((name, i) => (wentBlank[i] ? '' : name));
      const key = isMissing ? keyOfAll(own) : continuedKey;
      this.named = this.known.get(key) ?? { key, names: own };
      checkFeatureCount(this.known.set(key, this.named).size);
      return false;
    }
    corner.followsBreak ||= isMissing || (isGiven(cells[nameColumns[0]]) && !isGiven(above[nameColumns[0]]));
    return isMissing;
  }

  /** Takes care of a row that is no corner by its type, or that cannot be believed to be one of the field it names. */
  private setAside({ number, cells, damaged }: Row, fault?: FaultyGeometry): boolean {
    const { keys, position, columns, isOurs } = this.header;
    const name = cells[this.nameColumns[0]] ?? '';
    // A lost cell or separator shifts an angle into the name's column.
    const isShifted = fault
      ? /\d[.,]\d\d|\d°/.test(name)
      : /^\s*-?\d+[.,]\d{3,}\s*$/.test(name) && !cells[keys.length - 1]?.trim();
    const isSpoilt = (!isOurs || !!fault) && (isShifted || SPREADSHEET_ERROR.test(name));
    if (!fault && !isSpoilt) {
      const type = wordKey(cells[columns.type]);
      // Under a field's rows of type `corner`, one of type `tree` is none.
      const isOfAbove = !name.trim() || name === this.above[this.nameColumns[0]];
      const isOtherThing = !!type && isOfAbove && isGeometryType(this.above[columns.type]) && !isGeometryType(type);
      const isPoint = isOtherThing || !!this.naming.pointTypes?.test(type);
      if (isPoint) this.points++;
      return isPoint;
    }

    const texts = cells.map(cellText).filter(Boolean);
    const label = cells[this.naming.label]?.trim() ?? '';
    const angles = position?.columns ?? [];
    const isCounted = ordinalOf(label) >= 0 && (texts.length > 1 || !wordIn(label));
    const isMeantAsCorner =
      isCounted || angles.some((column) => /\d/.test(wordKey(cells[column])) || SPREADSHEET_ERROR.test(cells[column]));
    const isUnnamed = this.nameColumns.length > 0 && !name.trim();
    if (isMeantAsCorner && !isSpoilt && !damaged && (isUnnamed || cells.length > Math.max(...angles))) return false;

    const hasRemains = texts.some((text) => LIKE_DEGREES.test(text) || SPREADSHEET_ERROR.test(text));
    if (this.naming.hasCaptions && texts.length === 1 && wordIn(texts[0]) && !hasRemains) {
      this.named = { key: wordKey(texts[0]), names: texts };
    } else if (label || cells.some((cell, column) => cell.trim() && roleOf(keys[column] ?? '') !== 'remark')) {
      const wasCorner = hasRemains || isUnnamed || (isMeantAsCorner && texts.length > 1);
      const cause = fault?.detail && !isShifted ? fault : faultyGeometry('badRow');
      this.addStray(
        { row: number, cause: wasCorner ? cause : faultyGeometry('onlyWords', texts.join(', ')) },
        wordKey(name),
        wasCorner,
      );
    }
    this.addBreak();
    return true;
  }

  private addStray(doubt: Doubt, nameKey: string, wasCorner: boolean): void {
    const run = this.runs.at(-1);
    checkFeatureCount(
      this.strays.push({ ...doubt, nameKey, wasCorner, beside: [run], corners: [run?.corners.at(-1)] }),
    );
    this.open = undefined;
  }
}
