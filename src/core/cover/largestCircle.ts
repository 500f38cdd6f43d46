import { planeAround, squaredGap, type Xy } from '../geometry/plane';
import { RADIANS, wrapDegrees } from '../geometry/sphere';
import { LIMITS } from '../limits';
import { insidePoint, isOnShape } from '../shapes';
import type { Circle, Shape } from '../shapes/types';
import { contourArea, freeLandBoundary, nearestOnEdge, polar, type Edge, type StraightEdge } from './boundary';
import { largestRadiusM } from './touchingRadii';

// The maximum inscribed circle, by branch and bound along the boundary. A circle larger than the best so far fits only
// if, rolled along the inside of the boundary, it is somewhere clear of every edge, and one edge can block a long
// stretch of that roll at once. So the time follows the number of corners, where polylabel's search of the area in
// cells follows the length of a strip or the teeth of a comb.

/** The radius found is within this share of the greatest. */
const PRECISION = 2e-4;
/** An edge blocks a circle only if it cuts in by more than rounding could. */
const CUTS_IN = 1 - 1e-9;
/** The direction of a shorter edge is mostly rounding. */
const MIN_EDGE_M = 1e-5;
/** Nothing smaller is looked for, so that the search ends where no land is free. */
const LEAST_RADIUS_M = LIMITS.minRadiusM / 2;
/** How many blocking edges are remembered, and how far from one of them the next counts as its neighbour. */
const RECENT_BLOCKERS = 4;
const NEARBY_EDGES = 40;
const MAX_HALVINGS = 40;
const ORIGIN: Xy = { x: 0, y: 0 };
/** Each round takes this many times more of the stretches, so that a good circle is known early. */
const ROUND_GROWTH = 8;

interface Disc extends Xy {
  radius: number;
}

/** Where a rolling circle touches the boundary: `offset` from (x, y) at `angle`, with its centre a radius further. */
interface Contact extends Xy {
  angle: number;
  offset: number;
}

/** A convex region that a circle must keep out of: the points within `radius` of a segment. */
interface Capsule extends StraightEdge {
  radius: number;
}

function discAt({ x, y, angle, offset }: Contact, radius: number): Disc {
  return { x: x + (offset + radius) * Math.cos(angle), y: y + (offset + radius) * Math.sin(angle), radius };
}

function squaredGapTo(edge: Edge, at: Xy): number {
  if (!('centre' in edge)) return squaredGap(at.x, at.y, edge.from, edge.to);
  const { x, y } = nearestOnEdge(edge, at);
  return (x - at.x) ** 2 + (y - at.y) ** 2;
}

/**
 * A convex part of an edge that cuts into the disc, if any does. The next such edge is usually beside a recent one, so
 * the search spreads from each index in `recent`, and puts what it finds first among them.
 */
function findBlocker(edges: readonly Edge[], disc: Disc, recent: number[]): Capsule | undefined {
  const count = edges.length;
  const limit = disc.radius * disc.radius * CUTS_IN;
  for (let tried = 0; tried < count; tried++) {
    const offset = tried % 2 ? count - (tried + 1) / 2 : tried / 2;
    for (let place = 0; place < recent.length; place++) {
      const index = (recent[place] + offset) % count;
      const edge = edges[index];
      if (!(squaredGapTo(edge, disc) < limit)) continue;
      recent.splice(tried < NEARBY_EDGES ? place : RECENT_BLOCKERS - 1, 1);
      recent.unshift(index);
      const point = 'centre' in edge ? nearestOnEdge(edge, disc) : undefined;
      return { from: point ?? edge.from, to: point ?? edge.to, radius: 0 };
    }
  }
  return undefined;
}

function nearestPoint(edges: readonly Edge[], at: Xy): Xy {
  let nearest = edges[0];
  let least = Infinity;
  for (let i = 0; i < edges.length; i++) {
    const gap = squaredGapTo(edges[i], at);
    if (gap < least) [nearest, least] = [edges[i], gap];
  }
  return nearestOnEdge(nearest, at);
}

/**
 * The largest clear disc at a contact, by the shrinking-ball method of medial axes: a disc that is too large
 * shrinks to pass through the boundary's nearest point, until it is clear.
 */
function largestAt(edges: readonly Edge[], contact: Contact, upperRadius: number): Disc {
  const touch = polar(contact, contact.offset, contact.angle);
  for (let disc = discAt(contact, upperRadius); ;) {
    const { x, y } = nearestPoint(edges, disc);
    if (!((x - disc.x) ** 2 + (y - disc.y) ** 2 < disc.radius ** 2 * CUTS_IN)) return disc;
    const [east, north] = [x - touch.x, y - touch.y];
    const inwards = east * Math.cos(contact.angle) + north * Math.sin(contact.angle);
    const radius = (east * east + north * north) / (2 * inwards);
    if (!(radius > 0 && radius < disc.radius)) return discAt(contact, 0);
    disc = discAt(contact, radius);
  }
}

type Stretch = [start: Contact, end: Contact];

function stretchAlong(edge: Edge): Stretch {
  const { from, to } = edge;
  if (!('centre' in edge)) {
    const angle = Math.atan2(to.x - from.x, from.y - to.y);
    return [
      { x: from.x, y: from.y, angle, offset: 0 },
      { x: to.x, y: to.y, angle, offset: 0 },
    ];
  }
  // An anticlockwise arc has the land on the side of its centre.
  const [angle, offset] = edge.sweep > 0 ? [edge.start + Math.PI, -edge.radius] : [edge.start, edge.radius];
  return [
    { ...edge.centre, angle, offset },
    { ...edge.centre, angle: angle + edge.sweep, offset },
  ];
}

/** The stretches of the roll: along each edge, and round each corner that juts into the land. */
function stretchesOf(edges: readonly Edge[]): Stretch[] {
  const along = edges.map(stretchAlong);
  return along.flatMap((stretch, i) => {
    const { angle } = stretch[1];
    const turn = wrapDegrees((along[(i + 1) % along.length][0].angle - angle) / RADIANS) * RADIANS;
    const corner = { ...edges[i].to, angle, offset: 0 };
    return turn < 0 ? [stretch, [corner, { ...corner, angle: angle + turn }]] : [stretch];
  });
}

/** Whether a circle meets the capsule at every place on a stretch. */
function blocksAll(capsule: Capsule, start: Contact, end: Contact, radius: number): boolean {
  // A convex region that blocks both ends blocks the straight line between them. On a curve the centre's path bows
  // out from that line by its sagitta, and the region must cut in by that much more.
  const sagitta = Math.abs(start.offset + radius) * (1 - Math.cos((end.angle - start.angle) / 2));
  const reach = radius + capsule.radius - sagitta;
  const meets = ({ x, y }: Xy): boolean => squaredGap(x, y, capsule.from, capsule.to) < reach * reach * CUTS_IN;
  return reach > 0 && meets(discAt(start, radius)) && meets(discAt(end, radius));
}

/** Of discs that are as large, one at the origin wins. */
function largestDisc(boundary: readonly Edge[][], isFree: (at: Xy) => boolean): Disc {
  const isLong = (edge: Edge): boolean =>
    'centre' in edge || Math.hypot(edge.to.x - edge.from.x, edge.to.y - edge.from.y) > MIN_EDGE_M;
  const contours = boundary.map((contour) => contour.filter(isLong));
  const edges = contours.flat();
  const stretches = contours.flatMap(stretchesOf);
  const upperRadius = Math.sqrt(contourArea(boundary[0]) / Math.PI);
  const nearest = nearestPoint(edges, ORIGIN);
  let best: Disc = { ...ORIGIN, radius: isFree(ORIGIN) ? Math.hypot(nearest.x, nearest.y) : 0 };
  let blocker: Capsule | undefined;
  const recent = [0];

  function roll(start: Contact, end: Contact, halvings: number): void {
    const radius = Math.max(LEAST_RADIUS_M, best.radius * (1 + PRECISION));
    if (halvings > MAX_HALVINGS || (blocker && blocksAll(blocker, start, end, radius))) return;

    const angle = (start.angle + end.angle) / 2;
    const middle = { x: (start.x + end.x) / 2, y: (start.y + end.y) / 2, angle, offset: start.offset };
    blocker = findBlocker(edges, discAt(middle, radius), recent);
    if (!blocker) {
      const disc = largestAt(edges, middle, upperRadius);
      // Where contours cross, a disc can be clear of every edge and yet lie outside the field or on another circle.
      if (!isFree(disc)) blocker = { from: disc, to: disc, radius: disc.radius };
      else if (disc.radius > best.radius) best = disc;
      else return;
    }
    if (blocker && blocksAll(blocker, start, end, radius)) return;
    roll(start, middle, halvings + 1);
    roll(middle, end, halvings + 1);
  }

  for (let taken = ROUND_GROWTH, stride = Infinity; stride > 1; taken *= ROUND_GROWTH) {
    stride = Math.ceil(stretches.length / taken);
    for (let i = 0; i < stretches.length; i += stride) roll(...stretches[i], 0);
  }
  return best;
}

/**
 * The largest whole circle that stays on a field's land and off the other shapes. Where several would do, as in a
 * rectangle, the middle one. Its radius is 0 if no land is free.
 */
export function largestCircle(field: Shape, others: readonly Shape[] = []): Circle {
  const plane = planeAround(insidePoint(field));
  function isFree(at: Xy): boolean {
    const point = plane.toLatLon(at);
    return isOnShape(field, point) && !others.some((other) => isOnShape(other, point));
  }
  const disc = largestDisc(freeLandBoundary(field, others, plane), isFree);
  const circle: Circle = { type: 'circle', centre: plane.toLatLon(disc), radiusM: 0 };
  // Only distances from a plane's origin are true, so the radius is measured again from the centre.
  return disc.radius ? { ...circle, radiusM: largestRadiusM(field, circle, others) } : circle;
}
