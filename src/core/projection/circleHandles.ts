import { wrapBearing } from '../shapes/circle';
import type { Circle } from '../shapes/types';
import { radiusInPixels, rimPixel } from './circleOnScreen';
import { HANDLE_SIZE, isClear, nearestClear, rectAround, type Rect } from './rects';
import { isInView, pixelGap, toPixel, type Pixel, type Viewport } from './viewport';

/** Where a circle's handles are. Only a ring has an inner one, only a part has ends, and what is out of sight has no handle. */
export type HandleSpots = Partial<Record<'centre' | 'radius' | 'inner' | 'start' | 'end', Pixel>>;

/** Keeps a handle clear of the centre's, however small the circle is. */
const LEAST_REACH = 56;
const HANDLE = { width: HANDLE_SIZE, height: HANDLE_SIZE };

export function pixelAlong(from: Pixel, bearing: number, pixels: number): Pixel {
  'worklet';
  const angle = (bearing * Math.PI) / 180;
  return { x: from.x + pixels * Math.sin(angle), y: from.y - pixels * Math.cos(angle) };
}

/** On the rim, or beyond it when the circle is tiny. */
function rimHandlePixel(view: Viewport, circle: Circle, bearing: number): Pixel {
  const centre = toPixel(view, circle.centre);
  const rim = rimPixel(view, circle, bearing);
  return pixelGap(centre, rim) >= LEAST_REACH ? rim : pixelAlong(centre, bearing, LEAST_REACH);
}

/** Spots along the rim, those nearest to the bearing `best` first. */
function spotsAlongRim(view: Viewport, circle: Circle, best: number): Pixel[] {
  const { sector } = circle;
  const bearings = [best];
  for (let turn = 2; turn <= 180; turn += 2) bearings.push(best + turn, best - turn);
  return bearings
    .filter((bearing) => !sector || wrapBearing(bearing - sector.startDeg) <= sector.sweepDeg)
    .map((bearing) => rimHandlePixel(view, circle, bearing));
}

/** Spots at one bearing from the centre, from the rim inwards and outwards by turns. */
function spotsAlongBearing(view: Viewport, circle: Circle, bearing: number): Pixel[] {
  const centre = toPixel(view, circle.centre);
  const rim = radiusInPixels(view, circle);
  const spots = [rimHandlePixel(view, circle, bearing)];
  for (let off = 8; off <= 2 * LEAST_REACH; off += 8) {
    const reaches = [rim - off, Math.max(rim, LEAST_REACH) + off].filter((reach) => reach >= LEAST_REACH);
    spots.push(...reaches.map((reach) => pixelAlong(centre, bearing, reach)));
  }
  return spots;
}

/** The bearing at which the handle of each rim of a whole circle would best rest. */
export type RimBearings = Record<'radius' | 'inner', number>;

/** How far along a part's arc each rests instead. They differ, so that the radius's label is not read as the inner's. */
const SHARE_OF_ARC = { radius: 0.5, inner: 0.8 };

/** Rests each handle wholly on the map, off what covers it and off the other handles, as near as can be to what it moves. */
export function restHandles(view: Viewport, covered: readonly Rect[], circle: Circle, best: RimBearings): HandleSpots {
  const { innerRadiusM, sector } = circle;
  const taken = [...covered];

  function rest(candidates: Pixel[], needed = false): Pixel | undefined {
    const inSight = candidates.find((spot) => isInView(view, spot)) ?? (needed ? candidates[0] : undefined);
    const clear = candidates.find((spot) => isClear(view, taken, spot));
    const spot = clear ?? (inSight && nearestClear(view, taken, inSight));
    if (spot) taken.push(rectAround(spot, HANDLE));
    return spot;
  }
  const bestBearing = (handle: keyof RimBearings): number =>
    sector ? sector.startDeg + SHARE_OF_ARC[handle] * sector.sweepDeg : best[handle];

  const spots: HandleSpots = { centre: rest([toPixel(view, circle.centre)]) };
  const isCentreInSight = spots.centre !== undefined;
  spots.radius = rest(spotsAlongRim(view, circle, bestBearing('radius')), isCentreInSight);
  if (sector) {
    const { startDeg, sweepDeg } = sector;
    spots.start = rest(spotsAlongBearing(view, circle, startDeg));
    spots.end = rest(spotsAlongBearing(view, circle, startDeg + sweepDeg));
  }
  if (innerRadiusM) {
    // On a crowded arc it rests further along its bearing, and never on the radius's label.
    const inner = { ...circle, radiusM: innerRadiusM };
    const candidates = [
      ...spotsAlongRim(view, inner, bestBearing('inner')),
      ...spotsAlongBearing(view, inner, bestBearing('inner')),
    ];
    taken.push(...handleRects(view, spots));
    spots.inner = rest(candidates, isCentreInSight);
  }
  return spots;
}

const LABEL_HALF = { width: 56, height: 16 };
const BESIDE_LINE = { x: 48, y: 32 };
const FINGER_CLEARANCE = 64;

/** The middle of a handle's label, by its line to the centre. Under a finger it rises, or steps aside at the map's top. */
export function handleLabelPixel(view: Viewport, centre: Pixel, handle: Pixel, held: boolean): Pixel {
  'worklet';
  // Measured from the handle, so that it stays in sight when the centre is not.
  const length = pixelGap(centre, handle) || 1;
  const along = Math.min(0.5, 80 / length);
  // A step to the upper side of the line.
  const side = (handle.x < centre.x ? -1 : 1) / length;
  let x = handle.x + (centre.x - handle.x) * along + BESIDE_LINE.x * side * (handle.y - centre.y);
  let y = handle.y + (centre.y - handle.y) * along - BESIDE_LINE.y * side * (handle.x - centre.x);
  if (held) y = Math.min(y, handle.y - FINGER_CLEARANCE);
  if (y < LABEL_HALF.height) {
    y = LABEL_HALF.height;
    x = handle.x + (handle.x > view.width / 2 ? -1 : 1) * (FINGER_CLEARANCE + LABEL_HALF.width);
  }
  return { x: Math.max(LABEL_HALF.width, Math.min(view.width - LABEL_HALF.width, x)), y };
}

/** What the handles at rest, and the radius's label, hide of the map. */
export function handleRects(view: Viewport, spots: HandleSpots): Rect[] {
  const rects = Object.values(spots).flatMap((spot) => (spot ? [rectAround(spot, HANDLE)] : []));
  if (!spots.centre || !spots.radius) return rects;
  const label = { width: 2 * LABEL_HALF.width, height: 2 * LABEL_HALF.height };
  return [...rects, rectAround(handleLabelPixel(view, spots.centre, spots.radius, false), label)];
}
