import { boxAround } from '@/core/geometry/box';
import { placeInRing } from '@/core/geometry/inside';
import { placeLabels, type LabelCandidates, type Rect } from '@/core/projection/rects';
import { drawnPoints, thinnedShape } from '@/core/projection/thinned';
import { pixelsPerDegree, toGround, toPixel, type Pixel, type Size, type Viewport } from '@/core/projection/viewport';
import { insidePoint, shapeOutline } from '@/core/shapes';
import type { FieldShape } from '@/hooks/data/useFieldsInBox';
import type { MarkDrawing, ShapeDrawing } from './drawings';
import { memoized } from './memoized';

/** A shape of up to this many points is drawn as it is. Longer ones are simplified, to `MOST_POINTS` in all. */
const FEW_POINTS = 40;
const MOST_POINTS = 4000;
const MOST_NAMES = 16;
/** On a smaller field, a name would hide the outline. */
const LEAST_NAMED_PIXELS = 36;

/** Leaves out the field `id` and its parts, at any depth. */
export function withoutFamily(fields: FieldShape[], id: string | undefined): FieldShape[] {
  if (!id) return fields;
  const parents = new Map(fields.map((field) => [field.id, field.parentId]));
  const isFamily = (member?: string | null): boolean => !!member && (member === id || isFamily(parents.get(member)));
  return fields.filter((field) => !isFamily(field.id));
}

const outlines = new WeakMap<FieldShape, { detail: string; drawing: ShapeDrawing }>();

/** An outline that needs no new detail is the same object as before, which the map does not draw again. */
export function outlineDrawings(fields: readonly FieldShape[], zoom: number): ShapeDrawing[] {
  const isLong = ({ shape }: FieldShape): boolean => drawnPoints(shape) > FEW_POINTS;
  // The budget is divided by a power of two, so that a field that comes into view seldom changes the others' share.
  const shares = 2 ** Math.ceil(Math.log2(fields.filter(isLong).length));
  const mostPoints = Math.max(FEW_POINTS, MOST_POINTS / shares);
  return fields.map((field) => {
    const detail = isLong(field) ? `${zoom}/${mostPoints}` : 'whole';
    const before = outlines.get(field);
    if (before?.detail === detail) return before.drawing;
    const shape = isLong(field) ? thinnedShape(field.shape, zoom, mostPoints) : field.shape;
    const drawing: ShapeDrawing = { id: field.id, depth: 'under', ink: 'saved', shape };
    outlines.set(field, { detail, drawing });
    return drawing;
  });
}

const outlineOf = memoized(({ shape }: FieldShape) => shapeOutline(shape));

const degreesAcross = memoized((field: FieldShape) => {
  const { west, south, east, north } = boxAround(outlineOf(field));
  return Math.max(east - west, north - south);
});

const nameOf = memoized((field: FieldShape): MarkDrawing => ({
  id: field.id,
  depth: 'under',
  at: insidePoint(field.shape),
  label: field.name,
  testID: 'saved-name',
}));

/** Labels the fields that have room, the largest first. A split field's name gives way to those of its parts. */
export function nameDrawings(
  fields: readonly FieldShape[],
  view: Viewport,
  taken: readonly Rect[],
  sizeOf: (text: string) => Size,
): MarkDrawing[] {
  const large = fields.filter((field) => degreesAcross(field) * pixelsPerDegree(view.zoom) >= LEAST_NAMED_PIXELS);
  const split = new Set(large.map(({ parentId }) => parentId));
  const named = large.filter(({ id }) => !split.has(id)).sort((a, b) => degreesAcross(b) - degreesAcross(a));
  const candidates = named.map((field): LabelCandidates => {
    const size = sizeOf(field.name);
    const middle = toPixel(view, nameOf(field).at);
    const aside = [1, -1, 2, -2].map((lines) => ({ x: middle.x, y: middle.y + lines * (size.height + 2) }));
    const isOnField = (spot: Pixel): boolean => placeInRing(outlineOf(field), toGround(view, spot)) === 'inside';
    const hasRoom = degreesAcross(field) * pixelsPerDegree(view.zoom) >= 2 * LEAST_NAMED_PIXELS;
    return {
      size,
      spots: hasRoom ? [middle, ...aside] : [middle],
      suits: (spot) => spot === middle || isOnField(spot),
    };
  });
  return placeLabels(view, taken, candidates)
    .flatMap((spot, index) => {
      if (!spot) return [];
      const name = nameOf(named[index]);
      return spot === candidates[index].spots[0] ? name : { ...name, at: toGround(view, spot) };
    })
    .slice(0, MOST_NAMES);
}
