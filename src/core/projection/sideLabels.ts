import { distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { isClockwise, sidesInView } from '../track/sides';
import type { Track } from '../track/track';
import { HANDLE_SIZE, LEAST_HANDLE_SIZE, placeLabels, rectAround, rectsOverlap, type Rect } from './rects';
import {
  pixelGap,
  pixelsPerDegree,
  toGround,
  toPixel,
  visibleBox,
  type Pixel,
  type Size,
  type Viewport,
} from './viewport';

/** A path of more points than this is a walk or a curve, whose short sides mean nothing to a deed. */
const MOST_CORNERS = 36;
/** The shortest side that gets a label, on a plot with corners and on a curve. */
const LEAST_PIXELS = { corners: 2, curve: 60 };
const MOST_LABELS = 24;
/** Pixels between a label and its side. */
const LINE_GAP = 5;
/** Shares of a side's length by which its label may slide from the middle. */
const SLIDES = [0, 0.2, -0.2, 0.35, -0.35];
/** A side of fewer pixels has no middle handle, and its label slides as far as if it were this long. */
const SHORT_SIDE = 60;

function pixelAlong(from: Pixel, to: Pixel, share: number): Pixel {
  return { x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share };
}

/** The part of a line that is within a rectangle (Liang and Barsky's clipping), or null. */
function clipped({ left, top, right, bottom }: Rect, from: Pixel, to: Pixel): [Pixel, Pixel] | null {
  let enters = 0;
  let leaves = 1;
  for (const [start, run, end] of [
    [from.x - left, to.x - from.x, right - left],
    [from.y - top, to.y - from.y, bottom - top],
  ]) {
    if (run === 0) {
      if (start < 0 || start > end) return null;
      continue;
    }
    const shares = [-start / run, (end - start) / run];
    enters = Math.max(enters, Math.min(...shares));
    leaves = Math.min(leaves, Math.max(...shares));
  }
  return enters < leaves ? [pixelAlong(from, to, enters), pixelAlong(from, to, leaves)] : null;
}

/** The candidate positions of a side's label: on its right before its left, and by its middle before its ends. */
function spotsBeside(from: Pixel, to: Pixel, { width, height }: Size, hasHandles: boolean): Pixel[] {
  const length = pixelGap(from, to);
  const right = { x: (from.y - to.y) / length, y: (to.x - from.x) / length };
  const [across, down] = [Math.abs(right.x), Math.abs(right.y)];
  const offLine = (width * across + height * down) / 2 + LINE_GAP;
  // The distance from the side at which the label clears a handle on it.
  const past = (handleSize: number): number =>
    Math.max(offLine, Math.min((handleSize + width) / 2 / across, (handleSize + height) / 2 / down) + 1);
  const gaps = [offLine, past(LEAST_HANDLE_SIZE), past(HANDLE_SIZE)];
  const slideScale = Math.max(1, SHORT_SIDE / length);

  const spot = (slide: number, away: number): Pixel => {
    const { x, y } = pixelAlong(from, to, 0.5 + slide * slideScale);
    return { x: x + right.x * away, y: y + right.y * away };
  };
  const spots = [1, -1].flatMap((sign) => SLIDES.flatMap((slide) => gaps.map((gap) => spot(slide, sign * gap))));
  // The handle in a side's middle goes during a drag, and the label must not jump into its place.
  return hasHandles && length >= SHORT_SIDE ? [spot(0, past(HANDLE_SIZE)), ...spots] : spots;
}

/** A label's rectangle, grown evenly to a pixel short of its own side. Any side that meets it is nearer than that one. */
function grownToSide(spot: Pixel, { width, height }: Size, from: Pixel, to: Pixel): Rect {
  const [runX, runY] = [to.x - from.x, to.y - from.y];
  const offLine = Math.abs((spot.x - from.x) * runY - (spot.y - from.y) * runX);
  const ownReach = (width * Math.abs(runY) + height * Math.abs(runX)) / 2;
  const growth = (offLine - ownReach) / (Math.abs(runX) + Math.abs(runY)) - 1;
  return rectAround(spot, { width: width + 2 * growth, height: height + 2 * growth });
}

export interface SideLabel {
  index: number;
  text: string;
  at: LatLon;
  rect: Rect;
  /** It had no room but where the next corner is likely to be tapped, so it must let that tap through. */
  isInTheWay: boolean;
}

export interface SideLabelOptions {
  isRing: boolean;
  /** The ring is still being tapped. Its next corner mostly lies outside the closing side, so that label goes inside. */
  isGrowing?: boolean;
  hasHandles: boolean;
  /** Buttons, messages and handles. */
  taken: readonly Rect[];
  write(metres: number): string;
  sizeOf(text: string): Size;
}

/** The length of each side in view, outside a ring if it can be. The longest sides are placed first. */
export function sideLabels(track: Track, view: Viewport, options: SideLabelOptions): SideLabel[] {
  const { isRing, isGrowing = false, hasHandles, taken, write, sizeOf } = options;
  const leastPixels = track.count > MOST_CORNERS ? LEAST_PIXELS.curve : LEAST_PIXELS.corners;
  const landOnRight = isRing && isClockwise(track);
  const whole = { left: 0, top: 0, right: view.width, bottom: view.height };
  const sides = sidesInView(track, isRing, visibleBox(view), leastPixels / pixelsPerDegree(view.zoom))
    .flatMap(({ index, from, to }) => {
      const seen = clipped(whole, toPixel(view, from), toPixel(view, to));
      return seen ? [{ index, seen, metres: distanceM(from, to) }] : [];
    })
    .sort((a, b) => b.metres - a.metres)
    .slice(0, MOST_LABELS);

  const candidates = sides.map(({ index, seen, metres }) => {
    const text = write(metres);
    const size = sizeOf(text);
    const goesInside = isGrowing && index === track.count - 1;
    const [from, to] = landOnRight !== goesInside ? [seen[1], seen[0]] : seen;
    // Nearer to another side than to its own, a label would pass for that side's.
    const suits = (spot: Pixel): boolean => {
      const around = grownToSide(spot, size, from, to);
      return !sides.some((side) => clipped(around, ...side.seen));
    };
    const isOnLeft = ({ x, y }: Pixel): boolean => (x - from.x) * (to.y - from.y) > (y - from.y) * (to.x - from.x);
    // A short side's label is about as far from it as the next corner will be.
    const isInTheWay = (spot: Pixel): boolean =>
      (isGrowing && pixelGap(from, to) < SHORT_SIDE) || (goesInside && isOnLeft(spot));
    return { index, text, size, suits, isInTheWay, spots: spotsBeside(from, to, size, hasHandles) };
  });
  const spots = placeLabels(view, taken, candidates);
  return candidates
    .flatMap(({ index, text, size, isInTheWay }, order) => {
      const spot = spots[order];
      if (!spot) return [];
      return { index, text, at: toGround(view, spot), rect: rectAround(spot, size), isInTheWay: isInTheWay(spot) };
    })
    .sort((a, b) => a.index - b.index);
}

/** Whether a tap is on a side's length, and so is not meant for the ground under it. */
export function isOnLabel(labels: readonly SideLabel[], tap: Pixel): boolean {
  const point = rectAround(tap, { width: 0, height: 0 });
  return labels.some(({ rect, isInTheWay }) => !isInTheWay && rectsOverlap(rect, point));
}
