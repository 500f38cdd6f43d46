import type { Drawing } from '@/components/map/drawings';
import type { LatLon } from '@/core/geometry/types';
import { isUnwalked } from '@/core/modes/walk/breaks';
import { lastPoint, pointAt, type Stretch, type Track } from '@/core/track/track';
import { splitAtGaps, type Section } from '@/core/walk/splitAtGaps';

function sectionDrawing(id: string, { vertices, isWalked }: Section): Drawing {
  const shape = { type: 'line', vertices } as const;
  return isWalked ? { id, ink: 'field', shape } : { id, ink: 'dashed', shape, testID: 'unwalked' };
}

function splitAtBreaks(line: readonly LatLon[]): Section[] {
  const sections: Section[] = [];
  for (let i = 1; i < line.length; i++) {
    const isWalked = !isUnwalked(line[i - 1], line[i]);
    if (sections[sections.length - 1]?.isWalked !== isWalked) sections.push({ vertices: [line[i - 1]], isWalked });
    sections[sections.length - 1].vertices.push(line[i]);
  }
  return sections;
}

/** A stretch that has not changed gives the same objects, which the map does not draw again. */
const drawn = new WeakMap<Stretch, { index: number; drawings: Drawing[] }>();

function stretchDrawings(stretch: Stretch, index: number): Drawing[] {
  const known = drawn.get(stretch);
  if (known?.index === index) return known.drawings;
  const drawings = splitAtBreaks(stretch.line).map((section, i) => sectionDrawing(`stretch${index}-${i}`, section));
  drawn.set(stretch, { index, drawings });
  return drawings;
}

/** The edges of a walk before Finish. Its breaks and its closing side are dashed. */
export function recordedEdges(track: Track, isRing: boolean): Drawing[] {
  const edges = track.stretches.flatMap(stretchDrawings);
  if (!isRing || track.count < 3) return edges;
  return [...edges, sectionDrawing('closing', { vertices: [lastPoint(track)!, pointAt(track, 0)!], isWalked: false })];
}

/** The edges of a tidied walk, dashed along its gaps. */
export function resultEdges(vertices: readonly LatLon[], isRing: boolean, gaps: readonly LatLon[][]): Drawing[] {
  return splitAtGaps(vertices, isRing, gaps).map((section, i) => sectionDrawing(`section${i}`, section));
}
