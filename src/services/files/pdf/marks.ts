// What is written on the plan, and where.
import { bearingDeg, destination } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { nameOn, planLabels } from '@/core/projection/planLabels';
import { placeLabels, rectAround, type Rect } from '@/core/projection/rects';
import { isInView, toPixel, type Pixel, type Size, type Viewport } from '@/core/projection/viewport';
import type { DividingLine } from '@/core/records/dividingLines';
import { shorten } from '@/core/records/names';
import { insidePoint, shapeArcs } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { isCrowded, partLetter, type PdfField } from './field';
import type { PdfContext } from './html';
import { textWidth } from './pages';
import { exclusionName, exclusionsOf } from './points';

/** With more parts or a longer name than this, the plan gives a part's letter alone. */
const NAMED_ON_PLAN = { parts: 6, nameLength: 20 };
export const LABEL_FONT_PX = 10;
/** Beside its spot, a label tries these steps right and down (above first, then below) at each of these gaps. */
const DIRECTIONS = [
  [0, -1],
  [0, 1],
  [1, 0],
  [-1, 0],
  [1, -1],
  [-1, -1],
  [1, 1],
  [-1, 1],
];
const GAPS = [4, 14, 26];
const DOT: Size = { width: 7, height: 7 };

export interface Mark {
  kind: 'corner' | 'name' | 'side' | 'circle' | 'point';
  text: string;
  /** The spot that it names, and its own middle. */
  anchor: Pixel;
  at: Pixel;
  size: Size;
}

interface Wanted extends Pick<Mark, 'kind' | 'text'> {
  spot: LatLon;
  /** Where it may stand: by default on its spot, or else beside it. */
  stands?: 'on' | 'below';
}

const sizeOf = (text: string): Size => ({ width: Math.max(15, textWidth(text, LABEL_FONT_PX) + 6), height: 15 });
const rectOf = ({ at, size }: Mark): Rect => rectAround(at, size);

/** A label with no room is left out. */
function place(view: Viewport, taken: readonly Rect[], wanted: readonly Wanted[]): Mark[] {
  const labels = wanted
    .map(({ spot, ...label }) => ({ ...label, size: sizeOf(label.text), anchor: toPixel(view, spot) }))
    .filter(({ anchor }) => isInView(view, anchor))
    .map((label) => {
      const { anchor, size } = label;
      const around = GAPS.flatMap((gap) =>
        DIRECTIONS.map(([right, down]) => ({
          x: anchor.x + right * (size.width / 2 + gap),
          y: anchor.y + down * (size.height / 2 + gap),
        })),
      );
      const spots = { on: [anchor], below: around.slice(1), anywhere: [anchor, ...around] };
      return { ...label, spots: spots[label.stands ?? 'anywhere'] };
    });
  return placeLabels(view, taken, labels).flatMap((at, index) => (at ? [{ ...labels[index], at }] : []));
}

/** A line from the centre to each arc, a quarter of the way along it, which keeps a ring's two radii apart. */
export function radiiOf(shape: Shape): { from: LatLon; to: LatLon; middle: LatLon; metres: number }[] {
  return shapeArcs(shape).map(({ centre, radiusM, startDeg, sweepDeg }) => {
    const [to, middle] = [1, 0.6].map((share) => destination(centre, share * radiusM, startDeg + sweepDeg / 4));
    return { from: centre, to, middle, metres: radiusM };
  });
}

/** The labels in order of need: none covers another, or one of `dots`. */
export function planMarks(
  view: Viewport,
  field: PdfField,
  lines: readonly DividingLine[],
  dots: readonly LatLon[],
  context: PdfContext,
): Mark[] {
  const { figures } = context;
  const { shape, parts = [], points = [] } = field;
  const circles = field.plan?.circles ?? [];
  const dotRects = dots.map((dot) => rectAround(toPixel(view, dot), DOT));
  const middleOf = ({ from, to, lengthM }: DividingLine): LatLon =>
    destination(from, lengthM / 2, bearingDeg(from, to));

  const inner = place(view, dotRects, [
    ...circles.map((circle): Wanted => ({
      kind: 'circle',
      text: String(circle.number),
      spot: insidePoint(circle.shape),
      stands: isCrowded(field) ? 'on' : undefined,
    })),
    ...radiiOf(shape).map(({ middle, metres }): Wanted => ({
      kind: 'side',
      text: figures.exactDistance(metres),
      spot: middle,
    })),
    ...lines.map((line): Wanted => ({ kind: 'side', text: figures.distance(line.lengthM), spot: middleOf(line) })),
  ]);
  const names = parts.map((part, index) => {
    const isNamed = parts.length <= NAMED_ON_PLAN.parts && part.name.length <= NAMED_ON_PLAN.nameLength;
    return nameOn(part.shape, isNamed ? `${partLetter(index)} · ${part.name}` : partLetter(index));
  });
  const taken = [...dotRects, ...inner.map(rectOf)];
  const neededCorners = isCrowded(field) ? [] : circles.flatMap(({ tapes }) => tapes.map(({ corner }) => corner));
  const plan = { shape, names, neededCorners, lengthText: figures.distance, sizeOf, taken, hasLeaders: true };
  const outline = planLabels(view, plan);
  const rest = place(
    view,
    [...taken, ...outline.map(rectOf)],
    [
      ...points.map((point): Wanted => ({
        kind: 'point',
        text: shorten(point.name, NAMED_ON_PLAN.nameLength),
        spot: point,
      })),
      ...exclusionsOf(shape).map((vertices, index, all): Wanted => ({
        kind: 'side',
        // Under its southern tip, the name does not hide it.
        stands: 'below',
        text: exclusionName(index, all.length, context),
        spot: vertices.reduce((lowest, vertex) => (vertex.lat < lowest.lat ? vertex : lowest)),
      })),
    ],
  );
  return [...inner, ...outline, ...rest];
}
