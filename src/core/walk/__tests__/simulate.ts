import { place, type Metres } from '@/core/geometry/__tests__/plots';
import type { LatLon } from '@/core/geometry/types';

// A walker and a receiver. The receiver is not the one that the margin assumes: it has a slow drift and a quick one.

export interface SimulatedFix extends LatLon {
  time: number;
  accuracyM: number;
}

export interface Conditions {
  seed?: number;
  /** In metres a second. It varies by a fifth as the walk goes on. */
  speed?: number;
  everyS?: number;
  /** How long the walker stands at each point of the route. */
  standS?: number;
  driftM?: number;
  jitterM?: number;
  /** Each is thrown `jumpM` for some seconds, from a share of the way through the walk. */
  jumps?: [share: number, seconds: number][];
  jumpM?: number;
  /** Each jump fades back over its seconds, as a phone's own filter makes it. */
  slides?: boolean;
  /** No fix comes from within this many metres of a spot. */
  lost?: [east: number, north: number, radiusM: number];
  /** Reported in place of the true accuracy. */
  accuracyM?: number;
  origin?: LatLon;
}

export const EXACT = { driftM: 0, jitterM: 0, accuracyM: 5 };

/** Points written as "east,north east,north …". */
export const route = (text: string): Metres[] => text.split(' ').map((pair) => pair.split(',').map(Number) as Metres);

export const arc = (radiusM: number, degrees: number): Metres[] =>
  Array.from({ length: degrees + 1 }, (_, i) => [
    radiusM * Math.sin((i * Math.PI) / 180),
    radiusM * Math.cos((i * Math.PI) / 180),
  ]);

const apart = (a: Metres, b: Metres): number => Math.hypot(a[0] - b[0], a[1] - b[1]);

export const lengthOf = (points: Metres[]): number =>
  points.slice(1).reduce((sum, to, i) => sum + apart(points[i], to), 0);

/** The shoelace formula, on a route that ends where it began. */
export const areaOf = (points: Metres[]): number =>
  Math.abs(points.slice(1).reduce((sum, [x, y], i) => sum + points[i][0] * y - x * points[i][1], 0)) / 2;

/** Park and Miller's generator, through the Box–Muller transform. */
function normals(seed: number): () => number {
  let state = 1 + (((seed + 1) ** 2 * 7_919_311) % 2_147_483_646);
  const uniform = (): number => (state = (state * 48_271) % 2_147_483_647) / 2_147_483_647;
  return () => Math.sqrt(-2 * Math.log(uniform())) * Math.cos(2 * Math.PI * uniform());
}

function placeEachSecond(points: Metres[], speed: number, standS: number): Metres[] {
  const places: Metres[] = [];
  let alongM = 0;
  points.slice(1).forEach((to, i) => {
    const from = points[i];
    for (let second = 0; second < standS; second++) places.push(from);
    const sideM = apart(from, to);
    for (; alongM < sideM; alongM += speed * (1 + 0.2 * Math.sin(places.length / 9))) {
      places.push([from[0] + ((to[0] - from[0]) * alongM) / sideM, from[1] + ((to[1] - from[1]) * alongM) / sideM]);
    }
    alongM -= sideM;
  });
  return [...places, points[points.length - 1]];
}

/** Every fix that a phone would give along a route. */
export function simulate(points: Metres[], conditions: Conditions = {}): SimulatedFix[] {
  const { seed = 1, speed = 1.2, everyS = 1, standS = 0, driftM = 2.5, jitterM = 0.4, jumps = [] } = conditions;
  const { accuracyM = 1.51 * Math.hypot(driftM, jitterM), jumpM = 40, slides, lost, origin } = conditions;
  const normal = normals(seed);
  const drifts = [
    { sigmaM: 0.95 * driftM, kept: Math.exp(-1 / 180) },
    { sigmaM: 0.31 * driftM, kept: Math.exp(-1 / 30) },
  ].map((drift) => ({ ...drift, now: [drift.sigmaM * normal(), drift.sigmaM * normal()] }));

  const places = placeEachSecond(points, speed, standS);
  const fixes = places.map((truth, second) => {
    const seen = truth.map((metres, axis) => {
      for (const { sigmaM, kept, now } of drifts)
        now[axis] = kept * now[axis] + sigmaM * Math.sqrt(1 - kept ** 2) * normal();
      return metres + drifts[0].now[axis] + drifts[1].now[axis] + jitterM * normal();
    });
    jumps.forEach(([share, seconds], i) => {
      const first = Math.floor(share * (places.length - seconds));
      if (second < first || second >= first + seconds) return;
      const offM = slides ? jumpM * (1 - (second - first) / seconds) : jumpM;
      seen[0] += offM * Math.sin(seed + 2 * i);
      seen[1] += offM * Math.cos(seed + 2 * i);
    });
    return { ...place(seen as Metres, origin), time: 1.8e12 + 1000 * second, accuracyM };
  });
  const isLost = (second: number): boolean => !!lost && apart(places[second], [lost[0], lost[1]]) < lost[2];
  return fixes.filter((_, second) => second % everyS === 0 && !isLost(second));
}
