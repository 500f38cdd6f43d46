import { LIMITS } from '@/core/limits';
import { GeometryError } from '../faults';

const TRACK_OR_SKIPPED = /<!--|<!\[CDATA\[|<(?:[\w.-]+:)?Track(?:\s[^<>]*)?>/g;
const COORD_OR_END = /<(?:[\w.-]+:)?coord(?:\s[^<>]*)?>([^<]*)|<!--[^]*?-->|(<\/(?:[\w.-]+:)?Track\s*>)/g;

/**
 * Rewrites each `gx:Track` as a LineString. A track has several elements for each point, and a tree of them all
 * would take many times the memory of its text. One past the limit on points keeps just enough of them to be refused.
 */
export function tracksAsLines(xml: string): string {
  if (!xml.includes('Track')) return xml;
  const marks = new RegExp(TRACK_OR_SKIPPED);
  const coords = new RegExp(COORD_OR_END);
  let rewritten = '';
  let copied = 0;
  for (let mark = marks.exec(xml); mark; mark = marks.exec(xml)) {
    if (mark[0][1] === '!') {
      marks.lastIndex = xml.indexOf(mark[0] === '<!--' ? '-->' : ']]>', mark.index) + 1 || xml.length;
      continue;
    }
    if (mark[0].endsWith('/>')) continue;
    const tuples: string[] = [];
    coords.lastIndex = marks.lastIndex;
    let coord = coords.exec(xml);
    for (; coord && !coord[2] && tuples.length < LIMITS.maxPoints + 2; coord = coords.exec(xml)) {
      const tuple = coord[1]?.trim();
      if (tuple) tuples.push(tuple.replace(/\s+/g, ','));
    }
    if (!coord) throw new GeometryError('damaged');
    const end = coord[2] ? coords.lastIndex : xml.indexOf('>', xml.indexOf('Track', coord.index)) + 1;
    rewritten += `${xml.slice(copied, mark.index)}<LineString><coordinates>${tuples.join(' ')}</coordinates></LineString>`;
    copied = marks.lastIndex = end || xml.length;
  }
  return rewritten + xml.slice(copied);
}
