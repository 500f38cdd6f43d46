import { pixelGap, type Pixel, type Size } from './viewport';

/** Pixels from the map's top left corner. */
export interface Rect {
  left: number;
  top: number;
  right: number;
  bottom: number;
}

/** A handle takes touches over this width and height. */
export const HANDLE_SIZE = 48;
/** Crowded handles shrink down to this, so that each is still grabbed by its own knob. */
export const LEAST_HANDLE_SIZE = 24;

export function rectAround({ x, y }: Pixel, { width, height }: Size): Rect {
  'worklet';
  return { left: x - width / 2, top: y - height / 2, right: x + width / 2, bottom: y + height / 2 };
}

/** Rectangles that only touch do not overlap. */
export function rectsOverlap(a: Rect, b: Rect): boolean {
  'worklet';
  return a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
}

/** Whether a handle, or anything else of `size`, centred on `pixel` is wholly on the map and off all that is `taken`. */
export function isClear(map: Size, taken: readonly Rect[], pixel: Pixel, size?: Size): boolean {
  'worklet';
  const rect = rectAround(pixel, size ?? { width: HANDLE_SIZE, height: HANDLE_SIZE });
  const onMap = rect.left >= 0 && rect.top >= 0 && rect.right <= map.width && rect.bottom <= map.height;
  return onMap && !taken.some((other) => rectsOverlap(rect, other));
}

/** The nearest spot at which a handle is clear. On a map with no such spot, it is the map's middle. */
export function nearestClear(map: Size, taken: readonly Rect[], pixel: Pixel, size?: Size): Pixel {
  'worklet';
  if (isClear(map, taken, pixel, size)) return pixel;
  // Along each axis the nearest spot is level with the pixel, or just beside an edge of the map or of a rectangle.
  const across = (size?.width ?? HANDLE_SIZE) / 2 + 0.5;
  const down = (size?.height ?? HANDLE_SIZE) / 2 + 0.5;
  const xs = [pixel.x, across, map.width - across];
  const ys = [pixel.y, down, map.height - down];
  for (const { left, top, right, bottom } of taken) {
    xs.push(left - across, right + across);
    ys.push(top - down, bottom + down);
  }
  let nearest = { x: map.width / 2, y: map.height / 2 };
  let nearestGap = Infinity;
  for (const x of xs) {
    for (const y of ys) {
      const gap = pixelGap(pixel, { x, y });
      if (gap < nearestGap && isClear(map, taken, { x, y }, size)) {
        nearest = { x, y };
        nearestGap = gap;
      }
    }
  }
  return nearest;
}

/** A label's size and its candidate positions. */
export interface LabelCandidates {
  size: Size;
  /** Where the label's middle may be, the best first. */
  spots: readonly Pixel[];
  /** A further test of a spot. It may be slow, so it is asked only of one that is clear. */
  suits?(spot: Pixel): boolean;
}

/** Greedy label placement: each in turn takes its first spot that is clear of `taken` and of those before it, or null. */
export function placeLabels(map: Size, taken: readonly Rect[], labels: readonly LabelCandidates[]): (Pixel | null)[] {
  const filled = [...taken];
  return labels.map(({ size, spots, suits }) => {
    const spot = spots.find((pixel) => isClear(map, filled, pixel, size) && (suits?.(pixel) ?? true));
    if (spot) filled.push(rectAround(spot, size));
    return spot ?? null;
  });
}
