// The lists of positions: a boundary's corners, its exclusions, and the points saved on it.
import type { LatLon } from '@/core/geometry/types';
import { formatDecimal } from '@/core/position/coordinates';
import { exclusionsOf } from '@/core/records/exclusions';
import { measureShape, shapeCorners } from '@/core/shapes';
import { roundHole } from '@/core/shapes/roundHole';
import { listSides, sidedPath } from '@/core/shapes/sides';
import type { Shape } from '@/core/shapes/types';
import type { PdfPoint } from './field';
import { element, type PdfContext } from './html';
import { heading, LINE_PX, type Section } from './pages';
import { HALF_WIDTH, inColumns, list } from './tables';

/** A longer list is a track that no deed describes, and its lengths would add half as many pages again. */
const MOST_SIDES = 1000;
const POSITION_PX = 150;

/** As lines of text, since tables of many thousand rows take seconds to lay out. */
function positionList(title: string, points: readonly LatLon[]): Section {
  const lines = points.map((point, index) => `${index + 1}\t${formatDecimal(point)}`);
  const blocks = inColumns(lines, 3, (column) => ({
    html: element('p', column.join('\n'), 'class="positions" dir="ltr"'),
    height: LINE_PX * column.length,
  }));
  return { head: heading(title), blocks };
}

/** Each corner with the side that leaves it. */
function cornerList(title: string, points: readonly LatLon[], closed: boolean, { figures }: PdfContext): Section {
  if (points.length > MOST_SIDES) return positionList(title, points);
  const sides = listSides(points, closed);
  const rows = points.map((point, index) => {
    const side = sides.at(index);
    const length = side ? [`${side.from + 1}–${side.to + 1}`, figures.distance(side.lengthM)] : ['', ''];
    return [String(index + 1), formatDecimal(point), ...length];
  });
  const numberPx = 7 * String(points.length).length + 7;
  return list(
    title,
    rows,
    [numberPx, POSITION_PX, 2 * numberPx + 4, HALF_WIDTH - POSITION_PX - 3 * numberPx - 4],
    'points',
  );
}

export function boundaryList(shape: Shape, context: PdfContext): Section {
  const { t } = context;
  const { path, closed } = sidedPath(shape);
  if (!path.length) return positionList(t('pdf.corners'), shapeCorners(shape));
  return cornerList(t(path.length > MOST_SIDES ? 'pdf.corners' : 'pdf.sides'), path, closed, context);
}

export function exclusionName(index: number, count: number, { t }: PdfContext): string {
  return t('figure.excluded') + (count > 1 ? ` ${index + 1}` : '');
}

/** An excluded circle is given by its radius and centre, and any other exclusion by its corners. */
export function exclusionLists(shape: Shape, context: PdfContext): Section[] {
  const { t, figures } = context;
  return exclusionsOf(shape).map((hole, index, all) => {
    const round = roundHole(hole);
    const { areaM2 } = measureShape({ type: 'polygon', vertices: hole, holes: [] });
    const title = `${exclusionName(index, all.length, context)}: ${figures.area(areaM2)}`;
    if (!round) return cornerList(title, hole, true, context);
    const rows = [
      [t('figure.centre'), formatDecimal(round.centre)],
      [t('figure.radius'), figures.distance(round.radiusM)],
    ];
    return list(title, rows, [HALF_WIDTH - POSITION_PX, POSITION_PX]);
  });
}

export function pointList(points: readonly PdfPoint[], { t }: PdfContext): Section {
  const rows = points.map((point) => [point.name, formatDecimal(point)]);
  return list(t('point.list'), rows, [HALF_WIDTH - POSITION_PX, POSITION_PX]);
}

/** How many positions the lists of a shape give. */
export function countListed(shape: Shape): number {
  const holes = exclusionsOf(shape).filter((hole) => !roundHole(hole));
  return holes.reduce((sum, hole) => sum + hole.length, shapeCorners(shape).length);
}
