// Makes features of a table that has a row to a corner.
import { checkFeatureCount } from '../faults';
import { Properties } from '../properties';
import type { FeatureReader, Geometry, SourceFeature } from '../types';
import { cutRuns, joinRuns, sharePillars, type Boundary } from './boundaries';
import { cellText } from './cells';
import { standsApart, type CornerTable, type Named } from './cornerTable';
import { doubtNeighbours, lostCorner, readBoundary, statedAreaReader } from './doubts';
import { propertiesOf, type Header } from './header';
import { roleOf } from './headings';
import { MIN_CORNERS } from './labels';
import type { Naming } from './names';
import type { PositionColumns } from './position';

/** Gives each boundary its chief name, with its number or its holder added where that name is shared. */
function namer(boundaries: Boundary[], { columns }: Naming, { keys, isOurs }: Header): (named: Named) => string {
  const chiefOf = (key: string): string => key.split('\n', 1)[0];
  const uses = new Map<string, number>();
  for (const { key } of boundaries) uses.set(chiefOf(key), (uses.get(chiefOf(key)) ?? 0) + 1);
  const tellsApart = columns.map(
    (column, i) =>
      roleOf(keys[column] ?? '') !== 'id' && boundaries.some(({ names }) => names[i] !== boundaries[0].names[i]),
  );
  return ({ key, names }) =>
    isOurs || (names[0] && uses.get(chiefOf(key)) === 1)
      ? names[0]
      : names.filter((name, i) => name && (!i || tellsApart[i])).join(' ');
}

function bareFeature(row: number, geometry: Geometry): SourceFeature {
  return { place: { unit: 'row', number: row }, properties: new Properties(), geometries: [geometry] };
}

/** The features of a table's rows, with progress from 0 to 1. */
export function* readCorners(
  table: CornerTable,
  header: Header,
  { quote }: PositionColumns,
  naming: Naming,
): FeatureReader {
  const { isOurs, decimalMark, readRow } = header;
  const ownerless = table.strays.filter((stray) => !doubtNeighbours(stray));
  const labelsCount = isOurs || naming.label < 0 || !sharePillars(table.runs);
  const isSerial = roleOf(header.keys[naming.label] ?? '') === 'id';
  const isHolder = naming.columns.map((column) => roleOf(header.keys[column] ?? '') === 'holder');
  const plotOf = ({ key }: Named): string =>
    key
      .split('\n')
      .filter((_, i) => !isHolder[i])
      .join('\n')
      .trim();
  const boundaries: Boundary[] = [];
  for (const boundary of cutRuns(joinRuns(table.runs, isOurs, plotOf), isOurs, naming.label >= 0, labelsCount)) {
    checkFeatureCount(boundaries.push(boundary));
    yield 0;
  }
  const readStatedArea = statedAreaReader(header);
  const nameOf = namer(boundaries, naming, header);

  let points = 0;
  const reported = new Set<number | undefined>();
  for (const [index, boundary] of boundaries.entries()) {
    const [outer] = boundary.rings;
    const { geometry, doubt: ownDoubt } = readBoundary(boundary, quote, isOurs);
    const midway = (naming.areMidway ? outer : [])
      .map(({ number, start }) => ({ number, name: cellText(readRow(number, start).cells[naming.columns[0]]) }))
      .filter(({ name }) => name);
    const gap = labelsCount ? lostCorner(boundary, isSerial, isOurs) : undefined;
    const doubt = ownDoubt ?? gap ?? (midway.length > 1 ? standsApart(midway[1].number) : undefined);
    const name = midway.at(0)?.name ?? (boundary.names.length ? nameOf(boundary) : undefined);
    points = geometry.type === 'point' ? points + 1 : 0;
    reported.add(doubt?.row);
    const feature: SourceFeature = {
      place: { unit: 'row', number: doubt?.row ?? outer[0].number },
      // A field's other details are on the row of its first corner.
      properties: propertiesOf(readRow(outer[0].number, outer[0].start).cells, header, name),
      geometries: [geometry],
      decimalMark,
      doubt: doubt?.cause,
      hint: points === MIN_CORNERS ? { hint: 'oneName' } : undefined,
    };
    feature.statedSize = readStatedArea(feature);
    yield index / boundaries.length;
    yield feature;
  }

  for (const { row, cause, beside } of ownerless) {
    const [above, below] = beside.map((run) => run && nameOf(run));
    if (!reported.has(row)) yield { ...bareFeature(row, cause), between: above && below ? [above, below] : undefined };
  }
  for (let point = 0; point < table.points; point++) yield bareFeature(0, { type: 'point' });
}
