// Rows that are each a whole field: a shape in one cell, a circle's centre, or corners side by side.
import { faultyGeometry } from '../faults';
import { findNameKey } from '../properties';
import { readSizeHeading } from '../sizeHeading';
import type { SourceFeature } from '../types';
import type { Corner } from './cornerTable';
import { readBoundary } from './doubts';
import { propertiesOf, type Header } from './header';
import { isNaming, roleOf } from './headings';
import type { Naming } from './names';
import type { Row } from './rows';
import { holdsShape, readShapeCell } from './shapeCell';

type Reading = Pick<SourceFeature, 'geometries' | 'doubt'>;

/** Only the last corners may be blank, for a field that has fewer than the table allows. */
function cornersAlong({ cells, number, start }: Row, { corners: all }: Header): Reading {
  const isFilled = all.map(({ columns }) => columns.some((column) => /[^\s-]/.test(cells[column] ?? '')));
  const corners = all.slice(0, isFilled.lastIndexOf(true) + 1).map((columns): Corner => {
    const read = columns.read(cells);
    const reading = 'fault' in read ? { doubt: { row: number, cause: read } } : { position: read };
    return { number, start, label: '', ring: 0, ...reading };
  });
  if (!corners.length) return { geometries: [faultyGeometry('noGeometry')] };
  const { geometry, doubt } = readBoundary({ rings: [corners], type: 'area' }, all[0].quote, false);
  return { geometries: [geometry], doubt: doubt?.cause };
}

/** The columns that make a row a circle's centre. In a table of corners, an `R` is a number of ares. */
function sizeColumns({ keys, columns }: Header, { areSteady }: Naming): number[] {
  // Our own table repeats a circle's radius, but its rows lie on the rim.
  if (columns.ring >= 0) return [];
  return [...keys.keys()].filter((column) => {
    const heading = readSizeHeading(keys[column]);
    return heading && (heading.isPlain || !areSteady);
  });
}

/** Undefined if the table has no whole rows. The reader that it returns gives undefined for a row that is a corner. */
export function wholeRowReader(header: Header, naming: Naming): ((row: Row) => SourceFeature | undefined) | undefined {
  const { position, corners, decimalMark } = header;
  const { shape, type } = header.columns;
  const sizes = sizeColumns(header, naming);

  function read(row: Row): Reading | undefined {
    const { cells } = row;
    const bad = row.damaged ? faultyGeometry('badRow') : undefined;
    if (corners.length) return bad ? { geometries: [bad] } : cornersAlong(row, header);
    const cell = cells[shape] ?? '';
    if (!position || holdsShape(cell)) return { geometries: bad ? [bad] : readShapeCell(cell) };
    // With no names to group them, a table of centres has only points among its other rows.
    const isCentre = sizes.some((column) => !naming.columns.length || /[^\s0.,]/.test(cells[column] ?? ''));
    if (!isCentre || /polygon|line/i.test(cells[type] ?? '')) return undefined;
    return { geometries: [{ type: 'point', at: bad ?? position.read(cells) }] };
  }

  if (position && shape < 0 && !sizes.length) return undefined;
  return (row) => {
    const reading = read(row);
    if (!reading) return undefined;
    const properties = propertiesOf(row.cells, header);
    const filled = [...properties.keys()];
    const nameKey = findNameKey(filled) ?? filled.find((key) => isNaming(roleOf(key)));
    properties.set('name', properties.get(nameKey ?? '') ?? '');
    return { place: { unit: 'row', number: row.number }, properties, decimalMark, ...reading };
  };
}
