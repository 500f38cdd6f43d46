import { path, place, polygon } from '@/core/geometry/__tests__/plots';
import { partsExcessM2 } from '../partsExcess';
import { planOf } from '../plan';
import { listStops } from '../stops';
import { tapesIn } from '../tapes';

const FARM = polygon(path('0,0 300,0 300,200 0,200'));
const disc = (centre, radiusM, more = {}) => ({ type: 'circle', centre: place(centre), radiusM, ...more });
const named = (shape, name = '') => ({ id: name, name, shape });
const tape = (corner, metres) => ({ corner, metres: expect.closeTo(metres, 1) });

test('land under two circles counts once, and land beyond the boundary not at all', () => {
  const { coveredM2, leftM2 } = planOf(
    FARM,
    [disc([100, 100], 50), disc([150, 100], 50), disc([300, 200], 40)].map((shape) => named(shape)),
  );
  const lensM2 = 50 ** 2 * ((2 * Math.PI) / 3 - Math.sqrt(3) / 2);
  expect(coveredM2).toBeCloseTo(2 * Math.PI * 50 ** 2 - lensM2 + (Math.PI * 40 ** 2) / 4, 0);
  expect(coveredM2 + leftM2).toBeCloseTo(60_000, -1);
});

describe('the tapes to a centre', () => {
  test('come from the ends of the near side, with the centre on the right', () => {
    expect(tapesIn(FARM)(place([220, 100]))).toEqual([tape(3, Math.hypot(80, 100)), tape(2, Math.hypot(80, 100))]);
  });

  test('do not run along a side that the centre is on', () => {
    expect(tapesIn(FARM)(place([100, 0]))).toEqual([tape(1, 100), tape(4, Math.hypot(100, 200))]);
  });

  test('are one for a centre on a corner, and none in a round field', () => {
    expect(tapesIn(FARM)(place([300, 0]))).toEqual([tape(2, 0)]);
    expect(tapesIn(disc([0, 0], 100))(place([10, 0]))).toEqual([]);
  });

  test('start at real corners, and not at the points of a straight side', () => {
    const south = Array.from({ length: 300 }, (_, x) => `${x},0`).join(' ');
    const corners = tapesIn(polygon(path(`${south} 300,0 300,200 0,200`)))(place([150, 60])).map(
      ({ corner }) => corner,
    );
    expect([1, 301, 302, 303]).toEqual(expect.arrayContaining(corners));
  });

  test('cross at 30° to 150°, and give the centre back, in random fields', () => {
    let state = 20;
    const random = () => (state = (state * 48_271) % 2_147_483_647) / 2_147_483_647;
    for (let round = 0; round < 200; round++) {
      const count = 4 + Math.floor(random() ** 3 * 200);
      const corners = Array.from({ length: count }, (_, i) => {
        const [angle, reach] = [((round % 2 ? 2 : -2) * Math.PI * (i + random() / 2)) / count, 150 + 100 * random()];
        return [reach * Math.cos(angle), reach * Math.sin(angle)];
      });
      const centre = [80 * random() - 40, 80 * random() - 40];
      const [first, second] = tapesIn(polygon(corners.map((corner) => place(corner))))(place(centre));

      // The intersection of two circles, taken on the right of the line from the first corner to the second.
      const [[ax, ay], [bx, by]] = [corners[first.corner - 1], corners[second.corner - 1]];
      const base = Math.hypot(bx - ax, by - ay);
      const along = (base ** 2 + first.metres ** 2 - second.metres ** 2) / (2 * base);
      const right = Math.sqrt(first.metres ** 2 - along ** 2);
      const x = ax + (along * (bx - ax) + right * (by - ay)) / base;
      const y = ay + (along * (by - ay) - right * (bx - ax)) / base;
      expect(Math.hypot(x - centre[0], y - centre[1])).toBeLessThan(0.05);
      expect((base * right) / (first.metres * second.metres)).toBeGreaterThan(0.499);
    }
  });
});

test('the stops are the corners, the ends of a cut, and the centres and ends of circles, each once', () => {
  const parts = ['0,0 150,0 150,200 0,200', '150,0 300,0 300,200 150,200'].map((ring) => named(polygon(path(ring))));
  const { circles } = planOf(FARM, [named(disc([50, 50], 20, { sector: { startDeg: 0, sweepDeg: 90 } }))]);
  const stops = listStops(named(FARM), { parts, circles, points: [] });
  expect(stops.slice(0, 7).map(({ at }) => at)).toEqual(path('0,0 300,0 300,200 0,200 150,0 150,200 50,50'));
  expect(stops.slice(6).map(({ role }) => role)).toEqual(['centre', 'arcStart', 'arcEnd']);
});

test.each([
  [[], 0],
  [[4000, 6000.01], 0],
  [[4000, 6100], 100],
  [[4000], -6000],
])('parts of %j m² exceed a hectare by %d m²', (areas, excessM2) => {
  expect(
    partsExcessM2(
      { areaM2: 10_000 },
      areas.map((areaM2) => ({ areaM2 })),
    ),
  ).toBe(excessM2);
});

test('a tape does not run over a pond where another corner will do', () => {
  const boundary = path('0,0 200,0 200,200 0,200');
  const cornersUsed = (...holes) =>
    tapesIn(polygon(boundary, ...holes))(place([100, 70]))
      .map(({ corner }) => corner)
      .sort();
  expect(cornersUsed()).toEqual([1, 2]);
  expect(cornersUsed(path('40,25 60,25 60,45 40,45'))).toEqual([2, 3]);
});
