// What is written on the plan, and where.
import { bearingDeg, destination } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { nameOn, planLabels, type Named } from '@/core/projection/planLabels';
import { placeLabels, rectAround } from '@/core/projection/rects';
import { toPixel, type Pixel, type Size, type Viewport } from '@/core/projection/viewport';
import type { DividingLine } from '@/core/records/dividingLines';
import { exclusionsOf } from '@/core/records/exclusions';
import { shorten } from '@/core/records/names';
import { insidePoint, shapeArcs } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { isCrowded, partLetter, type PdfField, type PdfPart } from './field';
import type { PdfContext } from './html';
import { textWidth } from './pages';
import { exclusionName } from './points';

/** With more parts or a longer name than this, the plan gives a part's letter alone. */
const NAMED_ON_PLAN = { parts: 6, nameLength: 20 };
export const LABEL_FONT_PX = 10;
const DOT: Size = { width: 7, height: 7 };

export interface Mark {
  kind: 'corner' | 'name' | 'side' | 'circle';
  text: string;
  /** The spot that it names, and its own middle. */
  anchor: Pixel;
  at: Pixel;
  size: Size;
}

const sizeOf = (text: string): Size => ({ width: Math.max(15, textWidth(text, LABEL_FONT_PX) + 6), height: 15 });

function partLabel({ name, shape }: PdfPart, index: number, parts: readonly PdfPart[]): Named {
  const isNamed = parts.length <= NAMED_ON_PLAN.parts && name.length <= NAMED_ON_PLAN.nameLength;
  return nameOn(shape, isNamed ? `${partLetter(index)} · ${name}` : partLetter(index));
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
  const southernTips = exclusionsOf(shape).map((ring) => ring.reduce((tip, at) => (at.lat < tip.lat ? at : tip)));

  // Among many circles a number that is moved aside would be taken for a neighbour's, so it is left out instead.
  const numbers = circles.map(({ number, shape }) => ({ text: String(number), at: insidePoint(shape) }));
  const fixed = (isCrowded(field) ? numbers : []).map(({ text, at }) => {
    const anchor = toPixel(view, at);
    return { kind: 'circle' as const, text, size: sizeOf(text), anchor, at: anchor, spots: [anchor] };
  });
  const clear = placeLabels(view, [], fixed);
  const crowd = fixed.filter((_, index) => clear[index]);

  const all = (kind: Mark['kind'], labels: Named[]): (Named & Pick<Mark, 'kind'>)[] =>
    labels.map((label) => ({ ...label, kind }));
  const names = [
    ...all('circle', isCrowded(field) ? [] : numbers),
    ...all('name', parts.map(partLabel)),
    ...all('side', [
      ...radiiOf(shape).map(({ middle, metres }) => ({ text: figures.exactDistance(metres), at: middle })),
      ...lines.map(({ from, to, lengthM }) => ({
        text: figures.distance(lengthM),
        at: destination(from, lengthM / 2, bearingDeg(from, to)),
      })),
      ...southernTips.map((at, index) => ({ text: exclusionName(index, southernTips.length, context), at })),
      ...points.map((at) => ({ text: shorten(at.name, NAMED_ON_PLAN.nameLength), at })),
    ]),
  ];
  // An exclusion's tip counts as taken, so that its name stands below and does not hide it.
  const taken = [
    ...[...dots, ...southernTips].map((dot) => rectAround(toPixel(view, dot), DOT)),
    ...crowd.map(({ at, size }) => rectAround(at, size)),
  ];
  const neededCorners = isCrowded(field) ? [] : circles.flatMap(({ tapes }) => tapes.map(({ corner }) => corner));
  const labels = planLabels(view, {
    shape,
    names,
    neededCorners,
    lengthText: figures.distance,
    sizeOf,
    taken,
    hasLeaders: true,
  });
  return [
    ...crowd,
    ...labels.map((label) => (label.kind === 'name' ? { ...label, kind: names[label.index].kind } : label)),
  ];
}
