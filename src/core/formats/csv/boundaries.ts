// Joins and cuts a table's runs of rows into the boundaries of fields.
import { placeInRing } from '@/core/geometry/inside';

import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { wordKey } from './cells';
import { coincide, standsApart, type Corner, type Run } from './cornerTable';
import { inSeries, MIN_CORNERS } from './labels';

/** The rows of one field, line or point: the outer ring and then the holes, or a line's one path. */
export type Boundary = Omit<Run, 'corners'> & { rings: Corner[][] };

export function positionsOf(corners: Corner[]): LatLon[] {
  const positions: LatLon[] = [];
  for (let i = 0; i < corners.length; i++) {
    const { position, onward } = corners[i];
    if (position) positions.push(position);
    if (onward) for (let j = 0; j < onward.length; j++) positions.push(onward[j]);
  }
  return positions;
}

const isShort = ({ length }: Corner[]): boolean => length < MIN_CORNERS;
export const isClosed = (ring: Corner[]): boolean =>
  ring.length > MIN_CORNERS && coincide(ring[0], ring[ring.length - 1]);

/** Whether the corners count up by one in one ring, as those of most fields do. */
export function countUp(corners: Corner[]): boolean {
  const { ordinal = NaN, ring } = corners[0];
  return corners.every((corner, i) => corner.ordinal === ordinal + i && corner.ring === ring);
}

/** The corners in the order of their numbers, which undoes a spreadsheet's sort. Undefined unless each has its own. */
function inNumberedOrder(corners: Corner[]): Corner[] | undefined {
  if (!corners.every(({ label, ordinal }) => +label === ordinal)) return undefined;
  const compare = (a: Corner, b: Corner): number => a.ring - b.ring || +a.label - +b.label;
  const sorted = [...corners].sort(compare);
  return sorted.every((corner, i) => i === 0 || compare(sorted[i - 1], corner) < 0) ? sorted : undefined;
}

/** Whether the labels are of pillars that neighbours share, `1, 2, 5, 6` beside `2, 3, 4, 5`, and so count nothing. */
export function sharePillars(runs: Run[]): boolean {
  const pillars = new Map<string, { corner: Corner; key: string }>();
  let isShared = false;
  const hasOnePlace = (corner: Corner, key: string): boolean => {
    const pillar = pillars.get(corner.label);
    if (!pillar || !corner.label.trim()) return !!pillars.set(corner.label, { corner, key });
    isShared ||= pillar.key !== key;
    return coincide(pillar.corner, corner);
  };
  return runs.every(({ corners, key }) => corners.every((corner) => hasOnePlace(corner, key))) && isShared;
}

/** Whether fields take turns row by row: `A, B, A, B, A, B`. */
function takeTurns(runs: Run[]): boolean {
  const cycle = runs.findIndex(({ key }, i) => i > 0 && key === runs[0].key);
  const isInTurn = ({ key, corners }: Run, i: number): boolean => corners.length === 1 && key === runs[i % cycle].key;
  return cycle > 0 && runs.length >= MIN_CORNERS * cycle && runs.slice(0, MIN_CORNERS * cycle).every(isInTurn);
}

/**
 * Joins the runs of one name that are one field: those of a table that was sorted by something else, those that go on
 * after another name's row, and a corner or two that stand apart. A name that returns with a whole ring is a new field.
 */
export function joinRuns(runs: Run[], isOurs: boolean, plotOf: (run: Run) => string): Run[] {
  const namesakes = new Map<string, Run[]>();
  for (const run of runs) if (!namesakes.get(run.key)?.push(run)) namesakes.set(run.key, [run]);
  const areInTurns = takeTurns(runs);
  const isSorted = new Map<string, boolean>();
  for (const [key, list] of namesakes) {
    const numbered = list.length > 1 && inNumberedOrder(list.flatMap(({ corners }) => corners));
    isSorted.set(key, areInTurns || (!!numbered && (isOurs || countUp(numbered))));
  }

  const kept: Run[] = [];
  const lastOfName = new Map<string, Run>();
  function continues({ corners: earlier, ...namesake }: Run, { corners, key, type }: Run, above: Corner[]): boolean {
    if (type && type !== namesake.type) return false;
    if (key === namesake.key && isSorted.get(key)) return true;
    if (isClosed(earlier) || isClosed(corners) || earlier.length + corners.length < MIN_CORNERS) return false;
    if (isShort(above) && kept.at(-2)?.corners === earlier) {
      corners[0].interruption = { ...standsApart(above[0].number), position: above[0].position };
      return (corners[0].followsBreak = true);
    }
    if (isShort(earlier) === isShort(corners)) return false;
    corners[0].doubt ??= standsApart((isShort(corners) ? corners : earlier)[0].number);
    return true;
  }
  for (const [index, run] of runs.entries()) {
    const last = kept.at(-1);
    // A row or two under another holder of the same plot may only spell that holder in another way.
    const isOfPlot =
      last && isShort(last.corners) !== isShort(run.corners) && plotOf(run) && plotOf(run) === plotOf(last);
    const namesake = isOfPlot ? last : lastOfName.get(run.key);
    if (namesake && continues(namesake, run, runs[index - 1].corners))
      run.corners.forEach((one) => namesake.corners.push(one));
    else lastOfName.set(run.key, kept[kept.push(run) - 1]);
  }
  return kept;
}

function cutBefore(corners: Corner[], startsAt: (index: number, start: number) => boolean): Corner[][] {
  const stretches: Corner[][] = [];
  let start = 0;
  for (let i = 1; i < corners.length; i++) {
    if (startsAt(i, start)) stretches.push(corners.slice(start, (start = i)));
  }
  return [...stretches, corners.slice(start)];
}

/**
 * Cuts at breaks, unless they only interrupt one ring, as a page's end does. Stretches are rings of their own if one is
 * closed, if closing each takes less fence than joining them, or if each starts on or shares a side with the last.
 */
function cutAtBreaks(corners: Corner[]): Corner[][] {
  const stretches: Corner[][] = [];
  for (const stretch of cutBefore(corners, (i) => !!corners[i].followsBreak)) {
    const last = stretches.at(-1);
    const closesLast = last && !isClosed(last) && coincide(last[0], stretch[stretch.length - 1]) && !isClosed(stretch);
    stretches.push(closesLast ? stretches.pop()!.concat(stretch) : stretch);
  }
  const paths = stretches.length > 1 ? stretches.map(positionsOf).filter(({ length }) => length >= MIN_CORNERS) : [];
  if (paths.length < 2) return [corners];
  let savedM = 0;
  const adjoin = paths.map((path, index) => {
    const next = paths[(index + 1) % paths.length];
    savedM += distanceM(path[path.length - 1], next[0]) - distanceM(path[path.length - 1], path[0]);
    const spots = new Set(path.map(({ lat, lon }) => `${lat} ${lon}`));
    const isShared = next.map(({ lat, lon }) => spots.has(`${lat} ${lon}`));
    return index === paths.length - 1 || isShared[0] || isShared.filter(Boolean).length > 1;
  });
  if (savedM <= 0 && adjoin.includes(false) && !stretches.some(isClosed)) return [corners];
  // A stretch that is too short for a ring may be of either neighbour.
  stretches.forEach((stretch, i) => {
    const short = [stretches[i - 1], stretches[i + 1]].find((other) => other && isShort(other));
    if (short && !isShort(stretch) && !isClosed(stretch)) stretch[0].doubt ??= standsApart(short[0].number);
  });
  return stretches;
}

/** Cuts where the ring's number changes, where the labels start over, and after a row that closes its ring. */
function cutIntoRings(corners: Corner[], mayClose: boolean): Corner[][] {
  const countAt = (i: number): number | string => corners[i].ordinal || wordKey(corners[i].label);
  return cutBefore(corners, (i, start) => {
    const first = corners[start];
    if (corners[i].ring !== first.ring) return true;
    const isBack = corners[i - 1].position?.lat === first.position?.lat && coincide(corners[i - 1], first);
    if (isBack && mayClose && i - start > MIN_CORNERS) return true;
    if (!corners[i].label || i - start < MIN_CORNERS || i === corners.length - 1) return false;
    return countAt(i) === countAt(start) && countAt(i + 1) === countAt(start + 1) && countAt(i) !== countAt(i + 1);
  });
}

/** A ring is a hole by a column of rings, or by being closed and inside the last ring of its name. */
function isHoleOf(outer: Corner[], ring: Corner[]): boolean {
  if (ring[0].ring > outer[0].ring) return true;
  const path = isClosed(ring) ? positionsOf(outer) : [];
  return path.length >= MIN_CORNERS && positionsOf(ring).every((point) => placeInRing(path, point) === 'inside');
}

/** The boundaries of each run in turn. A row that is labelled as something other than a corner is a point. */
export function* cutRuns(
  runs: Run[],
  isOurs: boolean,
  hasLabels: boolean,
  labelsCount: boolean,
): Generator<Boundary, void> {
  const lastOfName = new Map<string, Boundary>();
  for (const { corners: rows, ...run } of runs) {
    const isInOrder = countUp(rows) && +rows[rows.length - 1].label > 0;
    const isCorner = isInOrder || !hasLabels ? [] : inSeries(rows.map(({ label }) => label));
    const points = isCorner.includes(true) ? rows.filter((_, i) => !isCorner[i]) : [];
    const listed = points.length ? rows.filter((_, i) => isCorner[i]) : rows;
    // Triangles are rare, so a tree or a pole beside one may well be its fourth corner.
    const isOffLand = ({ position }: Corner): boolean =>
      !!position && placeInRing(positionsOf(listed), position) === 'outside';
    const offLand = listed.length === MIN_CORNERS && points.find(isOffLand);
    if (offLand) listed[0].doubt ??= standsApart(offLand.number);
    const corners = (labelsCount && !isInOrder && inNumberedOrder(listed)) || listed;
    const mayClose = !isOurs && run.type !== 'line';
    const rings = (isOurs ? [corners] : cutAtBreaks(corners)).flatMap((stretch) => cutIntoRings(stretch, mayClose));
    for (const [index, ring] of rings.entries()) {
      const last = run.type === 'line' ? undefined : lastOfName.get(run.key);
      // Some tools come back to the first corner once more, after the holes.
      if (last && index > 0 && ring.every((corner) => coincide(corner, last.rings[0][0]))) continue;
      if (last && isHoleOf(last.rings[0], ring)) last.rings.push(ring);
      else yield lastOfName.set(run.key, { ...run, rings: [ring] }).get(run.key)!;
    }
    for (const point of points) yield { ...run, type: undefined, rings: [[point]] };
  }
}
