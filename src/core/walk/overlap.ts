import type { Xy } from '../geometry/plane';

/** This many give an area to a few percent, in time that is linear in the vertices. */
const SCAN_LINES = 48;

interface Crossing {
  x: number;
  isOther: boolean;
  way: number;
}

/**
 * About how much land a ring goes round, and how much of that lies outside another ring. Either may cross itself. It is
 * a scanline fill by the nonzero winding rule, which is exact enough to choose between repairs and to ask about one.
 */
export function landOutside(ring: readonly Xy[], other: readonly Xy[]): { landM2: number; outsideM2: number } {
  const south = ring.reduce((least, { y }) => Math.min(least, y), Infinity);
  const north = ring.reduce((most, { y }) => Math.max(most, y), -Infinity);
  const bandM = (north - south) / SCAN_LINES;
  if (!(bandM > 0)) return { landM2: 0, outsideM2: 0 };

  const lines = Array.from({ length: SCAN_LINES }, (): Crossing[] => []);
  const lineAbove = (y: number): number => Math.max(0, Math.min(SCAN_LINES, Math.ceil((y - south) / bandM - 0.5)));
  for (const path of [ring, other]) {
    path.forEach((from, i) => {
      const to = path[(i + 1) % path.length];
      const end = lineAbove(Math.max(from.y, to.y));
      for (let line = lineAbove(Math.min(from.y, to.y)); line < end; line++) {
        const share = (south + (line + 0.5) * bandM - from.y) / (to.y - from.y);
        lines[line].push({ x: from.x + (to.x - from.x) * share, isOther: path === other, way: to.y > from.y ? 1 : -1 });
      }
    });
  }

  let landM = 0;
  let outsideM = 0;
  for (const crossings of lines) {
    let [winding, otherWinding, lastX] = [0, 0, 0];
    for (const { x, isOther, way } of crossings.sort((a, b) => a.x - b.x)) {
      if (winding) landM += x - lastX;
      if (winding && !otherWinding) outsideM += x - lastX;
      if (isOther) otherWinding += way;
      else winding += way;
      lastX = x;
    }
  }
  return { landM2: landM * bandM, outsideM2: outsideM * bandM };
}
