import type { Xy } from '../geometry/plane';
import { ringMeetings } from '../geometry/crossings';
import { landOutside } from './overlap';
import { between, distance, offsetFrom } from './xy';
import type { LocalPlane } from './samples';
import type { Steps, Vertex } from './types';

/** Edges that crossed are set this far apart, which survives rounding. Anything thinner is no land. */
const CLEARANCE_M = 0.01;
/** A loop under this share of the rest is a curl at a corner, or a spur walked out and back. */
const CURL_SHARE = 0.01;
/** More crossings than this make a scribble, not a boundary, and each repair searches the whole ring again. */
const MOST_REPAIRS = 400;

/** Drops repeated vertices, and the tips of spikes that have no width. */
function withoutSpikes(ring: readonly Vertex[]): Vertex[] {
  const isSpike = (a: Xy, tip: Vertex, b: Xy): boolean =>
    distance(a, tip) < CLEARANCE_M / 2 || Math.min(offsetFrom(tip, b, a), offsetFrom(a, tip, b)) < CLEARANCE_M / 2;
  let kept = [...ring];
  for (let count = Infinity; kept.length < count && kept.length >= 3;) {
    count = kept.length;
    const left: Vertex[] = [];
    for (let i = 0; i < count; i++) {
      const [before, after] = [left[left.length - 1] ?? kept[count - 1], kept[i + 1] ?? left[0] ?? kept[0]];
      // Of two vertices at one spot, a placed one is the one that stays.
      const isTwin =
        kept[i].placed &&
        !before.placed &&
        !after.placed &&
        Math.min(distance(before, kept[i]), distance(after, kept[i])) < CLEARANCE_M / 2;
      if (isTwin || !isSpike(before, kept[i], after)) left.push(kept[i]);
    }
    kept = left;
  }
  return kept;
}

/** A point just off `at`, on the bisector of the directions to `a` and `b`. */
function onBisector(at: Xy, a: Xy, b: Xy): Xy {
  const middle = between(between(at, a, 1 / distance(at, a)), between(at, b, 1 / distance(at, b)), 0.5);
  return between(at, middle, CLEARANCE_M / distance(at, middle) || 0);
}

/** Undoes the crossing of edges `first` and `second`, which cuts the ring into two loops. */
function uncross(ring: readonly Vertex[], first: number, second: number, at: Xy): Vertex[] {
  const inner = ring.slice(first + 1, second + 1);
  const outer = ring.slice(second + 1).concat(ring.slice(0, first + 1));
  const [lesser, greater] = [
    [inner, outer],
    [outer, inner],
  ]
    .map(([loop, other]) => ({ loop, ...landOutside([at, ...loop], [at, ...other]) }))
    .sort((a, b) => a.landM2 - b.landM2);
  const isCurl = lesser.landM2 < CURL_SHARE * greater.landM2 && !lesser.loop.some(({ placed }) => placed);
  if (isCurl || lesser.outsideM2 < lesser.landM2 / 2) return [at, ...greater.loop];

  // Both loops are land. Reversing one of them (a 2-opt move) joins them by a neck.
  const [outerEnd, innerEnd] = [outer[outer.length - 1], inner[inner.length - 1]];
  return [...outer, onBisector(at, outerEnd, innerEnd), ...[...inner].reverse(), onBisector(at, inner[0], outer[0])];
}

/** Makes a ring simple and keeps every lobe of land. What it returns still crosses itself if it is a scribble. */
export function* untangle(outline: readonly Vertex[], plane: LocalPlane): Steps<Vertex[]> {
  let ring = withoutSpikes(outline);
  for (let repair = 0; repair < MOST_REPAIRS && ring.length > 3; repair++, yield) {
    const meeting = ringMeetings([ring.map(plane.toLatLon)]).next().value;
    if (!meeting) break;
    const { first, second } = meeting;
    const at = plane.toXy(meeting.points[0]);
    const touching = [first, first + 1, second, (second + 1) % ring.length].find(
      (i) => distance(ring[i], at) < CLEARANCE_M / 10,
    );
    if (touching === undefined) {
      ring = withoutSpikes(uncross(ring, first, second, at));
    } else {
      // Edges that only touch are perturbed, in a new direction each time, until they part or truly cross.
      const { x, y } = ring[touching];
      ring[touching] = { x: x + CLEARANCE_M * Math.cos(repair + 1), y: y + CLEARANCE_M * Math.sin(repair + 1) };
    }
  }
  return ring;
}
