import * as turf from '@turf/turf';
import fc from 'fast-check';
import { between, origins, path, place, relativeError, SEEDED } from '@/core/geometry/__tests__/plots';
import { measureShape } from '@/core/shapes';
import { runToEnd, tidyInSteps } from '../tidy';
import { arc, areaOf, EXACT, lengthOf, route, simulate, type Conditions } from './simulate';
import { median, recorded, seeds, shareOf, tidy, walk, walks } from './support';

const SQUARE = route('0,0 100,0 100,100 0,100 0,0');
const ELL = route('100,50 50,50 50,100 0,100 0,0 100,0 100,50');
const NOTCHED = route('0,0 40,0 40,12 52,12 52,0 100,0 100,80 0,80 0,0');
const NECKED = route('0,0 60,0 60,29 100,29 100,0 160,0 160,60 100,60 100,31 60,31 60,60 0,60 0,0');

describe('with no noise', () => {
  it.each([
    ['an L', ELL, 6],
    ['a notch', NOTCHED, 8],
    ['a plot of 20 m', route('0,0 20,0 20,20 0,20 0,0'), 4],
    ['a sharp triangle', route('0,0 120,0 0,30 0,0'), 3],
    ['a strip', route('50,0 200,0 200,12 0,12 0,0 50,0'), 4],
  ])('%s is exact, although no fix falls on a corner', (_, points, corners) => {
    const { areaM2, perimeterM, vertices } = walk(points, EXACT);
    expect(relativeError(areaM2, areaOf(points))).toBeLessThan(1e-4);
    expect(relativeError(perimeterM, lengthOf(points))).toBeLessThan(1e-4);
    expect(vertices).toHaveLength(corners);
  });

  it('any rectangle is exact, anywhere, from any start, at any speed and with any overshoot', () => {
    const sizes = fc.tuple(between(40, 200), between(40, 200), between(0, 1), between(0.8, 5));
    fc.assert(
      fc.property(sizes, origins, fc.integer({ min: 0, max: 5 }), ([w, h, start, speed], origin, extra) => {
        const lap = route(`${w},0 ${w},${h} 0,${h} 0,0`);
        const from = route(`${(0.3 + 0.4 * start) * w},0`);
        const points = [...from, ...lap, ...from, ...[...lap, ...lap].slice(0, extra)];
        const { areaM2, perimeterM } = walk(points, { ...EXACT, speed, origin });
        expect(relativeError(areaM2, w * h)).toBeLessThan(2e-3);
        expect(relativeError(perimeterM, 2 * (w + h))).toBeLessThan(5e-3);
      }),
      { ...SEEDED, numRuns: 100 },
    );
  });

  it('fixes at the corners alone stay where they are, however many and however fast they come', () => {
    const star = fc.array(between(60, 200), { minLength: 4, maxLength: 24 });
    fc.assert(
      fc.property(star, fc.constantFrom(0, 50, 60_000), (radii, everyMs) => {
        const turn = (2 * Math.PI) / radii.length;
        const corners = radii.map((r, i): [number, number] => [r * Math.sin(i * turn), r * Math.cos(i * turn)]);
        const { areaM2 } = tidy(corners.map((at, i) => ({ ...place(at), time: i * everyMs, accuracyM: 5 })));
        expect(relativeError(areaM2, areaOf([...corners, corners[0]]))).toBeLessThan(1e-4);
      }),
      SEEDED,
    );
  });

  it.each([0, 12, 40])('sides known only by their corners stay, beside fixes that came in a burst: %d', (split) => {
    const close = recorded(simulate(ELL.slice(0, 4), EXACT));
    const points = [...close.slice(split), ...path('0,0 100,0'), ...close.slice(0, split)];
    const { areaM2 } = tidy(points.map((point) => ({ ...point, time: 0 })));
    expect(relativeError(areaM2, 7500)).toBeLessThan(0.01);
  });

  it('a circle stays round', () => {
    const { areaM2, perimeterM } = walk(arc(30, 360), EXACT);
    expect(relativeError(areaM2, Math.PI * 900)).toBeLessThan(2e-3);
    expect(relativeError(perimeterM, Math.PI * 60)).toBeLessThan(1e-3);
  });

  it.each([
    ['a figure of eight', '0,0 100,100 100,0 0,100 0,0', 5000],
    ['a figure of eight begun at its waist', '50,50 100,100 100,0 0,100 0,0 50,50', 5000],
    ['two plots that touch at a corner', '0,0 50,0 50,50 100,50 100,100 50,100 50,50 0,50 0,0', 5000],
    ['two plots walked from the corner that they share', '0,0 50,0 50,50 0,50 0,0 -50,0 -50,-50 0,-50 0,0', 5000],
    ['two plots joined by a path of no width', '0,0 50,0 90,0 140,0 140,50 90,50 90,0 50,0 50,50 0,50 0,0', 5000],
  ])('%s keeps both lobes', (_, text, expectedM2) => {
    for (const { areaM2, droppedM2 } of [walk(route(text), EXACT), tidy(path(text))]) {
      expect(relativeError(areaM2, expectedM2)).toBeLessThan(5e-3);
      expect(droppedM2).toBeLessThan(50);
    }
  });

  it.each([
    ['a spur walked out and back', '0,0 100,0 100,50 140,50 100,50 100,100 0,100 0,0'],
    ['the way home', '0,0 100,0 100,100 0,100 0,0 0,-60'],
    ['the way from the road', '-60,-30 0,0 100,0 100,100 0,100 0,0'],
  ])('%s adds no fence', (_, text) => {
    expect(walk(route(text), EXACT)).toMatchObject({
      perimeterM: expect.closeTo(400, -0.5),
      droppedM2: expect.closeTo(0, -1),
    });
  });

  it('says how much land an unclosed second loop would have added', () => {
    const { areaM2, droppedM2 } = walk([...SQUARE, ...route('0,-50 -60,-50 -60,0')], EXACT);
    expect(relativeError(areaM2, 10_000)).toBeLessThan(1e-3);
    expect(relativeError(droppedM2, 3000)).toBeLessThan(0.05);
  });
});

describe('with noise', () => {
  const jumps: Conditions['jumps'] = [
    [0, 3],
    [0.4, 2],
    [0.7, 20],
    [1, 2],
  ];

  it.each<[string, Conditions]>([
    ['walked steadily', {}],
    ['with a minute at each corner', { standS: 60, jitterM: 0.8 }],
    ['with ten minutes at each corner', { standS: 600, jitterM: 0.8 }],
    ['with jumps at the start, on the way and at the end', { jumps }],
    ['with jumps of only 10 m', { jumps: [0.1, 0.4, 0.6, 0.9].map((share) => [share, 2]), jumpM: 10 }],
    ['with a jitter of 2 m', { jitterM: 2, standS: 40 }],
    ['walked slowly', { speed: 0.4 }],
    ['ridden', { speed: 7, jumps: [[0.5, 2]] }],
    ['with a fix every ten seconds', { everyS: 10 }],
    ['with an accuracy that is reported too well', { accuracyM: 1.5 }],
    ['with an accuracy that is reported too badly', { accuracyM: 15 }],
  ])('a hectare %s has its area and its fence', (_, conditions) => {
    const results = walks(SQUARE, conditions);
    const fences = results.map(({ perimeterM }) => relativeError(perimeterM, 400));
    const areas = results.map(({ areaM2 }) => relativeError(areaM2, 10_000));
    expect([median(fences) < 0.025, Math.max(...fences) < 0.08]).toEqual([true, true]);
    expect([median(areas) < 0.04, Math.max(...areas) < 0.14]).toEqual([true, true]);
    expect(results.filter(({ droppedM2 }) => droppedM2 > 500)).toEqual([]);
  });

  it.each([
    ['some steps retraced', '0,0 70,0 45,0 100,0 100,100 0,100 0,0'],
    ['a corner that was missed', '0,0 125,0 100,0 100,100 0,100 0,0'],
    ['a false start', '0,0 0,25 0,0 100,0 100,100 0,100 0,0'],
    ['a detour out and back', '0,0 50,0 50,-30 50,0 100,0 100,100 0,100 0,0'],
    ['a second lap the other way', '0,0 100,0 100,100 0,100 0,0 0,100 100,100 100,0 0,0'],
  ])('%s adds no fence and loses no land', (_, text) => {
    const results = walks(route(text));
    expect(shareOf(results.map(({ perimeterM }) => relativeError(perimeterM, 400) < 0.05))).toBeGreaterThan(0.85);
    expect(Math.max(...results.map(({ areaM2 }) => relativeError(areaM2, 10_000)))).toBeLessThan(0.14);
    expect(results.filter(({ droppedM2 }) => droppedM2 > 500)).toEqual([]);
  });

  it.each([
    ['an arm 7 m wide', '0,0 40,0 40,-30 47,-30 47,0 100,0 100,100 0,100 0,0'],
    ['a sharp tip', '0,0 200,0 0,30 0,0'],
    ['a strip 3 m wide', '0,0 150,0 150,3 0,3 0,0'],
  ])('%s is not taken for a detour', (_, text) => {
    const errors = walks(route(text)).map(({ perimeterM }) => relativeError(perimeterM, lengthOf(route(text))));
    expect(shareOf(errors.map((error) => error < 0.07))).toBeGreaterThan(0.85);
  });

  it('a ride with a fix every ten seconds loses its jump', () => {
    const ride = route('0,0 800,0 800,600 0,600 0,0');
    const conditions = { speed: 7, everyS: 10, jumps: [[0.1, 10]], jumpM: 300 } satisfies Conditions;
    for (const { perimeterM } of walks(ride, conditions)) expect(relativeError(perimeterM, 2800)).toBeLessThan(0.02);
  });

  it('a walk of a dozen points is straightened', () => {
    expect(median(walks(route('0,0 30,0'), {}, 'line').map(({ vertices }) => vertices.length))).toBe(2);
  });

  it('gaps in a walk with no times are not taken for jumps', () => {
    for (const seed of seeds(20)) {
      const patchy = recorded(simulate(NOTCHED, { seed })).filter((_, i) => i % 10 < 6);
      const { areaM2 } = tidy(patchy.map(({ lat, lon }) => ({ lat, lon })));
      expect(relativeError(areaM2, areaOf(NOTCHED))).toBeLessThan(0.12);
    }
  });

  it('a walk that is delivered ten fixes a second keeps its margin', () => {
    const points = recorded(simulate(route('0,0 25,0 25,25 0,25 0,0')));
    const hurried = points.map((fix, i) => ({ ...fix, time: 100 * i }));
    expect(relativeError(tidy(hurried).marginM2!, tidy(points).marginM2!)).toBeLessThan(0.15);
  });

  it('a square has four corners, a notch stays, and a curve keeps its length', () => {
    expect(median(walks(SQUARE).map(({ vertices }) => vertices.length))).toBe(4);
    const pit = [place([46, 3]), place([46, 40])].map(({ lat, lon }) => [lon, lat]);
    const isNotched = walks(NOTCHED, { driftM: 1 }).map(({ vertices }) => {
      const plot = turf.polygon([[...vertices, vertices[0]].map(({ lat, lon }) => [lon, lat])]);
      return !turf.booleanPointInPolygon(pit[0], plot) && turf.booleanPointInPolygon(pit[1], plot);
    });
    expect(shareOf(isNotched)).toBeGreaterThan(0.9);
    expect(median(walks(arc(60, 360)).map(({ perimeterM }) => relativeError(perimeterM, 120 * Math.PI)))).toBeLessThan(
      0.02,
    );
  });

  it('more laps give the area once, with a narrower margin', () => {
    const [once, thrice] = [SQUARE, [...SQUARE, ...SQUARE.slice(1), ...SQUARE.slice(1)]].map((points) => walks(points));
    expect(shareOf(thrice.map(({ areaM2 }) => relativeError(areaM2, 10_000) < 0.04))).toBeGreaterThan(0.9);
    expect(median(thrice.map(({ marginM2 }) => marginM2!))).toBeLessThan(
      0.7 * median(once.map(({ marginM2 }) => marginM2!)),
    );
  });

  it('both plots stay when the sides of the path between them cross', () => {
    for (const { areaM2, vertices } of walks(NECKED)) {
      expect(relativeError(areaM2, areaOf(NECKED))).toBeLessThan(0.15);
      expect(turf.kinks(turf.polygon([[...vertices, vertices[0]].map(({ lat, lon }) => [lon, lat])])).features).toEqual(
        [],
      );
    }
  });

  it.each([
    ['straight', route('0,0 300,0')],
    ['doubled back', route('0,0 150,0 0,0')],
    ['curved', arc(100, 180)],
  ])('a %s line keeps its length through jumps', (_, points) => {
    const errors = walks(points, { jumps: jumps.slice(1, -1) }, 'line').map(({ lengthM }) =>
      relativeError(lengthM!, lengthOf(points)),
    );
    expect(median(errors)).toBeLessThan(0.03);
  });

  it.each([
    ['a plot of 25 m', route('0,0 25,0 25,25 0,25 0,0')],
    ['an L', ELL],
    ['a strip', route('0,0 250,0 250,20 0,20 0,0')],
  ])('the margin of %s holds the truth about 95 times in 100, and is no wider than that needs', (_, points) => {
    const results = seeds(200).map((seed) => walk(points, { seed }));
    const holds = (share: number) =>
      shareOf(results.map(({ areaM2, marginM2 }) => Math.abs(areaM2 - areaOf(points)) <= share * marginM2!));
    expect(holds(1)).toBeGreaterThan(0.91);
    expect(holds(0.5)).toBeLessThan(0.85);
  });

  it('fixes with no time or accuracy, or all with one time, are tidied too', () => {
    const points = recorded(simulate(SQUARE, { jumps: [[0.5, 2]] }));
    for (const stripped of [points.map(({ lat, lon }) => ({ lat, lon })), points.map((fix) => ({ ...fix, time: 0 }))]) {
      const { perimeterM, areaM2, marginM2 } = tidy(stripped);
      expect(relativeError(perimeterM, 400)).toBeLessThan(0.04);
      expect(Math.abs(areaM2 - 10_000)).toBeLessThan(marginM2!);
    }
  });

  it('a placed point is never moved or dropped', () => {
    const placings = fc.tuple(fc.nat(1000), between(0, 1), between(-60, 160), between(-60, 160));
    fc.assert(
      fc.property(placings, ([seed, share, east, north]) => {
        const points: object[] = recorded(simulate(SQUARE.slice(0, 4), { seed }));
        points.splice(Math.round(share * points.length), 0, { ...place([east, north]), placed: true });
        expect(tidy(points, 'line').vertices).toContainEqual(place([east, north]));
      }),
      { ...SEEDED, numRuns: 100 },
    );
  });
});

it('gives a valid shape or a reason for any scribble', () => {
  const points = fc.array(fc.tuple(fc.nat(8), fc.nat(8)), { minLength: 3, maxLength: 14 });
  fc.assert(
    fc.property(points, fc.constantFrom(EXACT, {}), (cells, conditions) => {
      const fixes = recorded(
        simulate(
          cells.map(([x, y]) => [10 * x, 10 * y]),
          conditions,
        ),
      );
      const tidied = runToEnd(tidyInSteps(fixes, 'polygon'));
      if (!tidied.ok) return expect(['tooFewPoints', 'zeroArea']).toContain(tidied.fault);
      expect(measureShape(tidied.value.shape).areaM2).toBeLessThan(100 * 100);
      expect([tidied.value.marginM2! > 0, tidied.value.droppedM2 >= 0]).toEqual([true, true]);
    }),
    SEEDED,
  );
});
