import type { LatLon } from '../geometry/types';
import { localPlane } from './samples';
import { between, distance, nearestOn, offsetFrom } from './xy';

export interface Section {
  vertices: LatLon[];
  isWalked: boolean;
}

/**
 * Cuts a tidied outline into the sections that were walked and those that were not. A gap's ends are placed on it by
 * linear referencing, so the sections follow the outline when its corners are edited.
 */
export function splitAtGaps(vertices: readonly LatLon[], isRing: boolean, gaps: readonly LatLon[][]): Section[] {
  if (vertices.length < 2) return [];
  const plane = localPlane(vertices[0]);
  const line = (isRing ? [...vertices, vertices[0]] : vertices).map(plane.toXy);
  const edges = line.slice(1).map((to, i) => [line[i], to] as const);
  // A chainage is a distance along the outline from its first vertex.
  const chainages = [0];
  for (const edge of edges) chainages.push(chainages[chainages.length - 1] + distance(...edge));
  const totalM = chainages[edges.length];

  function chainageOf(end: LatLon): number {
    const point = plane.toXy(end);
    const offsets = edges.map((edge) => offsetFrom(...edge, point));
    const i = offsets.reduce((nearest, offM, other) => (offM < offsets[nearest] ? other : nearest), 0);
    return chainages[i] + distance(line[i], nearestOn(...edges[i], point));
  }

  function pointAt(chainage: number): LatLon {
    const next = chainages.findIndex((atM, i) => i === edges.length || (i > 0 && atM >= chainage));
    const edge = edges[next - 1];
    return plane.toLatLon(between(...edge, (chainage - chainages[next - 1]) / distance(...edge) || 0));
  }

  const spans = gaps.flatMap((gap) => {
    const [from, to] = gap.map(chainageOf).sort((a, b) => a - b);
    // On a ring a gap takes the shorter way, which may pass the first vertex.
    return isRing && to - from > totalM / 2
      ? [
          [0, from],
          [to, totalM],
        ]
      : [[from, to]];
  });
  const cuts = [...new Set([0, totalM, ...spans.flat()])].sort((a, b) => a - b);
  return cuts.slice(1).map((to, i) => {
    const from = cuts[i];
    const corners = vertices.filter((_, k) => chainages[k] > from && chainages[k] < to);
    return {
      vertices: [pointAt(from), ...corners, pointAt(to)],
      isWalked: !spans.some(([start, end]) => start <= from && to <= end),
    };
  });
}
