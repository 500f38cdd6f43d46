import { isAnticlockwise } from '../geometry/ring';
import { RADIANS } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { insidePoint, isOnShape } from '../shapes';
import { sidedPath } from '../shapes/sides';
import type { Shape } from '../shapes/types';
import { makeTrack } from '../track/track';
import { placeLabels, rectAround, type LabelCandidates, type Rect } from './rects';
import { sideLabels } from './sideLabels';
import { isInView, pixelGap, toGround, toPixel, type Pixel, type Size, type Viewport } from './viewport';

// Greedy point-feature label placement: each label has a list of candidate positions, and takes the first that is free.

/** With more corners than this in view, only a few are numbered. */
const MOST_CORNERS = 40;
const FEW_CORNERS = 8;
const MOST_NAMES = 60;
const CORNER_DOT: Size = { width: 5, height: 5 };
/** Candidate positions lie at these angles, in degrees, from a label's preferred direction. */
const CANDIDATE_ANGLES = [0, 40, -40, 80, -80, 130, -130, 180];
/** The gaps that are tried between a label and its anchor, in pixels. */
const NAME_GAPS = [1, 12, 24, 36];
const CORNER_GAPS = [5, 16, 30];
const DOWN = 90 * RADIANS;

export interface Named {
  at: LatLon;
  text: string;
  /** The label's middle stays on this area, so that it is not read as a neighbour's. */
  land?: Shape;
}

export function nameOn(area: Shape, text: string): Named {
  return { at: insidePoint(area), text, land: area };
}

/** A saved shape, and what its labels need. */
export interface Plan {
  shape: Shape;
  /** Each is centred on its anchor, or stands beside it if something is there already. */
  names: readonly Named[];
  /** The numbers, from 1, of corners that other text refers to. They are labelled however many corners there are. */
  neededCorners?: readonly number[];
  lengthText(metres: number): string;
  sizeOf(text: string): Size;
  /** Rectangles that no label may cover. */
  taken: readonly Rect[];
  /** Whether a leader line joins each name to its anchor. A name with no room on its area may then stand off it. */
  hasLeaders?: boolean;
}

export interface PlanLabel {
  kind: 'corner' | 'name' | 'side';
  /** Its place among the corners, the names or the sides. */
  index: number;
  text: string;
  size: Size;
  /** The point that it labels. For a side's length, this is the same as `at`. */
  anchor: Pixel;
  /** The label's middle. */
  at: Pixel;
}

type UnplacedLabel = Omit<PlanLabel, 'at'> & LabelCandidates;

/** `angle` is in radians, as `Math.atan2` gives it. */
function translate({ x, y }: Pixel, angle: number, distance: number): Pixel {
  return { x: x + distance * Math.cos(angle), y: y + distance * Math.sin(angle) };
}

/** The middle of a label that leaves `gap` between its edge and `anchor`. */
function beside(anchor: Pixel, angle: number, { width, height }: Size, gap: number): Pixel {
  const halfExtent = (Math.abs(Math.cos(angle)) * width + Math.abs(Math.sin(angle)) * height) / 2;
  return translate(anchor, angle, halfExtent + gap);
}

function positionsAround(anchor: Pixel, angle: number, size: Size, gaps: readonly number[]): Pixel[] {
  return gaps.flatMap((gap) => CANDIDATE_ANGLES.map((turn) => beside(anchor, angle + turn * RADIANS, size, gap)));
}

/**
 * The direction of a corner's outward normal, from the sides of `path` that meet there. The longer side weighs more,
 * which leaves the short end of a narrow strip free for the label of its length.
 */
function outwardAngle(path: readonly Pixel[], anticlockwise: boolean): number {
  let sum = { x: 0, y: 0 };
  for (let end = 1; end < path.length; end++) {
    const [from, to] = [path[end - 1], path[end]];
    const normal = Math.atan2(to.y - from.y, to.x - from.x) + (anticlockwise ? 90 : -90) * RADIANS;
    sum = translate(sum, normal, Math.sqrt(pixelGap(from, to)));
  }
  return Math.atan2(sum.y, sum.x);
}

function cornerLabels(view: Viewport, { shape, neededCorners = [], sizeOf }: Plan): UnplacedLabel[] {
  const { path: corners, closed } = sidedPath(shape);
  if (!corners.length) return [];
  const anticlockwise = isAnticlockwise(corners);
  const pixels = corners.map((corner) => toPixel(view, corner));
  const withNeighbours = (index: number): Pixel[] =>
    closed
      ? [-1, 0, 1].map((by) => pixels[(index + by + pixels.length) % pixels.length])
      : pixels.slice(Math.max(0, index - 1), index + 2);

  const isVisible = (index: number): boolean => isInView(view, pixels[index]);
  const visible = [...pixels.keys()].filter(isVisible);
  const step = Math.ceil(visible.length / FEW_CORNERS);
  const numbered =
    visible.length <= MOST_CORNERS
      ? visible
      : new Set([...neededCorners.map((n) => n - 1).filter(isVisible), ...visible.filter((_, i) => i % step === 0)]);
  return [...numbered].map((index) => {
    const text = String(index + 1);
    const [anchor, size] = [pixels[index], sizeOf(text)];
    const spots = positionsAround(anchor, outwardAngle(withNeighbours(index), anticlockwise), size, CORNER_GAPS);
    return { kind: 'corner', index, text, size, anchor, spots };
  });
}

function nameLabels(view: Viewport, { names, sizeOf, hasLeaders }: Plan): UnplacedLabel[] {
  return names
    .map(({ at, text, land }, index) => ({ index, text, land, anchor: toPixel(view, at) }))
    .filter(({ anchor }) => isInView(view, anchor))
    .slice(0, MOST_NAMES)
    .map(({ index, text, land, anchor }) => {
      const size = sizeOf(text);
      // Positions below and above come first, because a name that moves sideways soon reaches the next part.
      const vertical = NAME_GAPS.flatMap((gap) => [DOWN, -DOWN].map((angle) => beside(anchor, angle, size, gap)));
      const spots = [anchor, ...vertical, ...positionsAround(anchor, DOWN, size, NAME_GAPS)];
      const label: UnplacedLabel = { kind: 'name', index, text, size, anchor, spots };
      if (!land) return label;
      const isOnLand = (position: Pixel): boolean => isOnShape(land, toGround(view, position));
      return hasLeaders ? { ...label, spots: [...spots.filter(isOnLand), ...spots] } : { ...label, suits: isOnLand };
    });
}

function lengthLabels(view: Viewport, { shape, lengthText, sizeOf }: Plan, taken: readonly Rect[]): PlanLabel[] {
  const { path, closed } = sidedPath(shape);
  if (!path.length) return [];
  const options = { isRing: closed, hasHandles: false, taken, write: lengthText, sizeOf };
  return sideLabels(makeTrack(path), view, options).map(({ index, text, at }) => {
    const middle = toPixel(view, at);
    return { kind: 'side', index, text, size: sizeOf(text), anchor: middle, at: middle };
  });
}

/** Places names, then corner numbers, then side lengths. A label with no free position in the view is left out. */
export function planLabels(view: Viewport, plan: Plan): PlanLabel[] {
  const corners = cornerLabels(view, plan);
  const unplaced = [...nameLabels(view, plan), ...corners];
  const taken = [...plan.taken, ...corners.map(({ anchor }) => rectAround(anchor, CORNER_DOT))];
  const labels = placeLabels(view, taken, unplaced).flatMap((at, i): PlanLabel[] => {
    const { kind, index, text, size, anchor } = unplaced[i];
    return at ? [{ kind, index, text, size, anchor, at }] : [];
  });
  return [...labels, ...lengthLabels(view, plan, [...taken, ...labels.map(({ at, size }) => rectAround(at, size))])];
}
