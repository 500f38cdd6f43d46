import fc from 'fast-check';
import { placeInRing } from '@/core/geometry/inside';
import { FARM, geodesicM, path, place, polygon, SEEDED } from '@/core/geometry/__tests__/plots';
import { makeTrack } from '@/core/track/track';
import { handleRect, layOutHandles } from '../handleLayout';
import { isClear, nearestClear } from '../rects';
import { isOnLabel, sideLabels } from '../sideLabels';
import { drawnPoints, thinnedShape } from '../thinned';
import { pixelGap, toPixel } from '../viewport';

// About 1.1 m to the pixel.
const view = { centre: FARM, zoom: 17, width: 360, height: 350 };
const BUTTONS = [
  { left: 2, top: 2, right: 50, bottom: 98 },
  { left: 310, top: 2, right: 358, bottom: 146 },
  { left: 220, top: 300, right: 358, bottom: 348 },
];
const apart = (a, b) => a.right <= b.left || b.right <= a.left || a.bottom <= b.top || b.bottom <= a.top;
const options = {
  isRing: true,
  hasHandles: false,
  taken: [],
  write: (metres) => metres.toFixed(1),
  sizeOf: () => ({ width: 60, height: 22 }),
};
const metres = fc.integer({ min: -250, max: 250 });

describe('side lengths', () => {
  it.each([FARM, { lat: -17, lon: 180 }])('lie outside a ring that winds either way, at %j', (centre) => {
    const ring = path('-60,-40 60,-40 60,40 -60,40', centre);
    for (const points of [ring, [...ring].reverse()]) {
      const labels = sideLabels(makeTrack(points), { ...view, centre }, options);
      expect(labels.map(({ text }) => text)).toEqual(['120.0', '80.0', '120.0', '80.0']);
      expect(labels.map(({ at }) => placeInRing(ring, at))).toEqual(Array(4).fill('outside'));
    }
  });

  it('are true, on the map, and off each other, the handles and the buttons', () => {
    fc.assert(
      fc.property(fc.array(fc.tuple(metres, metres), { minLength: 2, maxLength: 12 }), (corners) => {
        const points = corners.map((corner) => place(corner));
        const track = makeTrack(points);
        const { corners: onCorners, middles } = layOutHandles(track, true, view, BUTTONS);
        const taken = [...BUTTONS, ...[...onCorners, ...middles].map(handleRect)];
        for (const { index, text, rect } of sideLabels(track, view, { ...options, hasHandles: true, taken })) {
          expect(Math.abs(Number(text) - geodesicM(points[index], points[(index + 1) % points.length]))).toBeLessThan(
            0.06,
          );
          expect(
            Math.min(rect.left, rect.top, view.width - rect.right, view.height - rect.bottom),
          ).toBeGreaterThanOrEqual(0);
          expect(taken.every((other) => apart(rect, other))).toBe(true);
          taken.push(rect);
        }
      }),
      SEEDED,
    );
  });

  it('give way from the shortest, and never lie along another side', () => {
    const texts = (points, more) =>
      sideLabels(makeTrack(path(points)), view, { ...options, ...more }).map(({ text }) => text);
    const sizeOf = () => ({ width: 200, height: 140 });
    expect(
      texts('-40,-10 0,-10 60,-10', { isRing: false, sizeOf, taken: [{ left: 0, top: 0, right: 360, bottom: 180 }] }),
    ).toEqual(['60.0']);
    expect(texts('-190,0 190,0 190,22 -190,22')).toEqual(['380.0', '380.0']);
  });

  it('lie nearer to their own side than to another, in the inner corner of an L', () => {
    const points = path('-80,-80 -80,80 0,80 0,0 80,0 80,-80');
    const pixels = points.map((at) => toPixel(view, at));
    // Every side is level or upright, so it is a rectangle of no thickness.
    const gapToSide = (rect, index) => {
      const [a, b] = [pixels[index], pixels[(index + 1) % pixels.length]];
      const across = Math.max(Math.min(a.x, b.x) - rect.right, rect.left - Math.max(a.x, b.x), 0);
      const down = Math.max(Math.min(a.y, b.y) - rect.bottom, rect.top - Math.max(a.y, b.y), 0);
      return Math.hypot(across, down);
    };
    const track = makeTrack(points);
    const { corners, middles } = layOutHandles(track, true, view, []);
    const taken = [...corners, ...middles].map(handleRect);
    const labels = sideLabels(track, view, { ...options, hasHandles: true, taken });
    expect(labels).toHaveLength(6);
    for (const { index, rect } of labels) {
      const nearest = Math.min(...points.map((_, side) => gapToSide(rect, side)));
      expect(gapToSide(rect, index)).toBeLessThanOrEqual(nearest + 1);
    }
  });

  it('all show round a plain plot of any size that has room, among its handles and the buttons', () => {
    for (let half = 35; half <= 120; half += 5) {
      const track = makeTrack(path(`${-half},${-half} ${half},${-half} ${half},${half} ${-half},${half}`));
      const { corners, middles } = layOutHandles(track, true, view, BUTTONS);
      const taken = [
        ...BUTTONS,
        { left: 310, top: 146, right: 358, bottom: 194 },
        ...[...corners, ...middles].map(handleRect),
      ];
      expect(sideLabels(track, view, { ...options, hasHandles: true, taken })).toHaveLength(4);
    }
  });

  it('take a tap, but never one at the next corner of a square that is being tapped', () => {
    for (let half = 10; half <= 120; half++) {
      for (const turn of [half, -half]) {
        const corners = path(`${-half},${-turn} ${half},${-turn} ${half},${turn} ${-half},${turn}`);
        for (const count of [2, 3, 4]) {
          const track = makeTrack(corners.slice(0, count));
          const taken = Object.values(layOutHandles(track, true, view, []))
            .flat()
            .map(handleRect);
          const labels = sideLabels(track, view, { ...options, isGrowing: true, hasHandles: true, taken });
          if (count < 4)
            expect([half, count, isOnLabel(labels, toPixel(view, corners[count]))]).toEqual([half, count, false]);
          else if (half >= 70) expect(labels.filter(({ at }) => isOnLabel(labels, toPixel(view, at)))).toHaveLength(4);
        }
      }
    }
  });

  it('follow a side whose middle is off the map, and leave out the short steps of a walk', () => {
    const steps = Array.from({ length: 200 }, (_, step) => place([-100 + step / 2, step % 2]));
    const labels = sideLabels(makeTrack([...steps, place([-0.5, 2001])]), view, { ...options, isRing: false });
    expect(labels.map(({ text }) => text)).toEqual(['2000.0']);
  });
});

describe('handles', () => {
  it("stand on each corner and each side's middle, but not off the map or under a button", () => {
    const { corners, middles } = layOutHandles(makeTrack(path('-50,-50 50,-50 180,150 -400,50')), true, view, BUTTONS);
    expect(corners.map(({ index }) => index)).toEqual([0, 1]);
    expect(middles.map(({ index }) => index)).toEqual([1, 2, 3]);
    expect(geodesicM(middles[0].at, place([0, -50]))).toBeLessThan(0.01);
  });

  it("of a narrow strip do not cover each other's middles", () => {
    const { corners, middles } = layOutHandles(makeTrack(path('-100,0 100,0 100,22 -100,22')), true, view, []);
    expect(middles).toHaveLength(2);
    const all = [...corners, ...middles];
    for (const one of all) {
      for (const other of all)
        if (other !== one) expect(pixelGap(one.pixel, other.pixel)).toBeGreaterThan(one.reach / 2 + 5);
    }
  });

  it('are moved to a clear spot, and no nearer one exists', () => {
    const coordinate = fc.integer({ min: -50, max: 400 });
    fc.assert(
      fc.property(coordinate, coordinate, (x, y) => {
        const spot = nearestClear(view, BUTTONS, { x, y });
        const rect = handleRect({ pixel: spot, reach: 48 });
        expect(BUTTONS.every((button) => apart(rect, button))).toBe(true);
        let least = Infinity;
        for (let across = 24; across <= 336; across += 4) {
          for (let down = 24; down <= 326; down += 4) {
            if (isClear(view, BUTTONS, { x: across, y: down }))
              least = Math.min(least, Math.hypot(across - x, down - y));
          }
        }
        expect(pixelGap(spot, { x, y })).toBeLessThan(least + 1);
      }),
      { ...SEEDED, numRuns: 40 },
    );
  });
});

test('a long outline is thinned to what can be seen, and to its share of the points', () => {
  const round = (radiusM, count) =>
    Array.from({ length: count }, (_, i) =>
      place([radiusM * Math.cos((2 * Math.PI * i) / count), radiusM * Math.sin((2 * Math.PI * i) / count)]),
    );
  const shape = polygon(round(100, 5000), round(0.2, 100));
  const fine = thinnedShape(shape, view.zoom, 1000);
  expect(drawnPoints(fine)).toBeLessThan(150);
  expect(fine.holes).toEqual([]);
  fine.vertices.slice(1).forEach((to, i) => {
    const [a, b] = [toPixel(view, fine.vertices[i]), toPixel(view, to)];
    const sag =
      pixelGap({ x: 180, y: 175 }, a) - pixelGap({ x: 180, y: 175 }, { x: (a.x + b.x) / 2, y: (a.y + b.y) / 2 });
    expect(sag).toBeLessThan(1);
  });
  expect(drawnPoints(thinnedShape(shape, 22, 40))).toBeLessThanOrEqual(40);
  expect(shape.holes).toHaveLength(1);
});
