import { orient2d } from 'robust-predicates';
import { unwrapLon } from './box';
import { foldPoints, meetingPoints } from './segment';
import type { LatLon } from './types';

// Shamos and Hoey's test. A north–south line moves east over the vertices, and keeps the edges that it cuts in order.
// Two edges are neighbours on that line before they meet, so only neighbours are tested, whatever the shape.

interface Vertex {
  point: LatLon;
  x: number;
  y: number;
  ring: number;
  before: Vertex;
  after: Vertex;
  isPassed: boolean;
  /** A chain whose edge leads here. */
  chain: Chain | null;
}

/** A run of edges that keeps going east, at the edge that the line now cuts. */
interface Chain {
  tail: Vertex;
  head: Vertex;
  below: Chain | null;
  above: Chain | null;
  /** By the even-odd rule. */
  hasInsideAbove: boolean;
}

function linkVertices(rings: readonly (readonly LatLon[])[]): Vertex[] {
  const nearLon = rings[0][0].lon;
  const vertices: Vertex[] = [];
  rings.forEach((points, ring) => {
    const first = vertices.length;
    for (let i = 0; i < points.length; i++) {
      const point = points[i];
      const x = unwrapLon(point.lon, nearLon);
      // Its neighbours are filled in below, once they all exist.
      vertices.push({ point, x, y: point.lat, ring, before: null!, after: null!, isPassed: false, chain: null });
    }
    for (let i = first, before = vertices[vertices.length - 1]; i < vertices.length; before = vertices[i++]) {
      before.after = vertices[i];
      vertices[i].before = before;
    }
  });
  return vertices;
}

function isLeftOf(from: Vertex, to: Vertex, vertex: Vertex): boolean {
  return orient2d(from.x, from.y, to.x, to.y, vertex.x, vertex.y) < 0;
}

function meetingOf(lower: Chain | null, upper: Chain | null): LatLon | undefined {
  if (!lower || !upper) return undefined;
  const { tail: a, head: b } = lower;
  const { tail: c, head: d } = upper;
  const top = a.y > b.y ? a.y : b.y;
  if (top < c.y && top < d.y) return undefined;
  if (a === c) return foldPoints(b.point, a.point, d.point)[0];
  if (b === d) return foldPoints(a.point, b.point, c.point)[0];
  return meetingPoints(a.point, b.point, c.point, d.point)[0];
}

/** Makes two chains neighbours, and gives a point where they meet. */
function join(lower: Chain | null, upper: Chain | null): LatLon | undefined {
  if (lower) lower.above = upper;
  if (upper) upper.below = lower;
  return meetingOf(lower, upper);
}

function startChain(tail: Vertex, head: Vertex, hasInsideAbove: boolean): Chain {
  return (head.chain = { tail, head, below: null, above: null, hasInsideAbove });
}

function isBelow({ tail, head }: Chain, vertex: Vertex): boolean {
  return head !== vertex && isLeftOf(tail, head, vertex);
}

/** A comb puts thousands of chains on the line at once. In blocks, adding or removing one moves only a few others. */
const BLOCK = 128;

/** The chains that the line cuts, from south to north. Each change gives a point where new neighbours meet. */
class SweepLine {
  /** No block is empty, unless it is the only one. */
  private readonly blocks: Chain[][] = [[]];

  /** The block that holds the first chain which is not below the vertex, or else the last block. */
  private blockAt(vertex: Vertex): number {
    const { blocks } = this;
    let low = 0;
    for (let high = blocks.length - 1; low < high;) {
      const middle = (low + high) >> 1;
      if (isBelow(blocks[middle][blocks[middle].length - 1], vertex)) low = middle + 1;
      else high = middle;
    }
    return low;
  }

  private static countBelow(block: readonly Chain[], vertex: Vertex): number {
    let low = 0;
    for (let high = block.length; low < high;) {
      const middle = (low + high) >> 1;
      if (isBelow(block[middle], vertex)) low = middle + 1;
      else high = middle;
    }
    return low;
  }

  /** At a vertex whose edges both lead east. The lower of its two chains is left in `vertex.chain`. */
  open(vertex: Vertex): LatLon | undefined {
    const index = this.blockAt(vertex);
    const block = this.blocks[index];
    const place = SweepLine.countBelow(block, vertex);
    const above: Chain | null = block[place] ?? null;
    const below = above ? above.below : (block[place - 1] ?? null);
    const isInside = below !== null && below.hasInsideAbove;
    const { before, after } = vertex;
    const isBeforeUpper = isLeftOf(vertex, after, before);
    const lower = startChain(vertex, isBeforeUpper ? after : before, !isInside);
    const upper = startChain(vertex, isBeforeUpper ? before : after, isInside);
    vertex.chain = lower;
    block.splice(place, 0, lower, upper);
    if (block.length > 2 * BLOCK) this.blocks.splice(index + 1, 0, block.splice(BLOCK));
    return join(below, lower) ?? join(lower, upper) ?? join(upper, above);
  }

  private removeAt(vertex: Vertex): Chain {
    const index = this.blockAt(vertex);
    const block = this.blocks[index];
    const [chain] = block.splice(SweepLine.countBelow(block, vertex), 1);
    if (!block.length && this.blocks.length > 1) this.blocks.splice(index, 1);
    return chain;
  }

  /** At a vertex whose edges both come from the west. */
  close(vertex: Vertex): LatLon | undefined {
    return join(this.removeAt(vertex).below, this.removeAt(vertex).above);
  }
}

/** A point where edges meet. If there is none, whether each ring lies within an odd number of the others. */
export type Swept = { meeting: LatLon } | { meeting: null; isNested: boolean[] };

/** The rings must be open, with no repeated points and at least three vertices each. */
export function sweepRings(rings: readonly (readonly LatLon[])[]): Swept {
  const vertices = linkVertices(rings).sort((a, b) => a.x - b.x || a.y - b.y);
  const line = new SweepLine();
  const isNested: boolean[] = [];
  for (let i = 0, last: Vertex | null = null; i < vertices.length; last = vertices[i++]) {
    const vertex = vertices[i];
    const { before, after, chain } = vertex;
    let meeting: LatLon | undefined;
    vertex.isPassed = true;
    if (last?.x === vertex.x && last.y === vertex.y) {
      meeting = vertex.point;
    } else if (!chain) {
      meeting = line.open(vertex);
      isNested[vertex.ring] ??= !vertex.chain!.hasInsideAbove;
    } else if (before.isPassed && after.isPassed) {
      meeting = line.close(vertex);
    } else {
      chain.tail = vertex;
      chain.head = before.isPassed ? after : before;
      chain.head.chain = chain;
      meeting = meetingOf(chain.below, chain) ?? meetingOf(chain, chain.above);
    }
    if (meeting) return { meeting };
  }
  return { meeting: null, isNested };
}
