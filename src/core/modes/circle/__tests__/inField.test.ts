import { coverOf } from '@/core/cover';
import { geodesicM, HECTARE, path, place, polygon } from '@/core/geometry/__tests__/plots';
import { clingRadiiM, fieldAround, firstCircleIn, largestThatFits, otherCircles, pointsPassedOver } from '../inField';

const circleAt = (east, north, radiusM = 10) => ({ type: 'circle', centre: place([east, north]), radiusM });
const village = { id: 'village', parentId: null, shape: polygon(path('-500,-500 500,-500 500,500 -500,500')) };
const whole = { id: 'whole', parentId: null, shape: polygon(HECTARE) };
const west = { id: 'west', parentId: 'whole', shape: polygon(path('0,0 50,0 50,100 0,100')) };
const east = { id: 'east', parentId: 'whole', shape: polygon(path('50,0 100,0 100,100 50,100')) };
const family = [whole, west, east];

test('a circle is in the field that it was opened over, else in the smallest whole one', () => {
  const around = (circle, preferredId) => fieldAround(circle, [village, ...family], preferredId)?.id;
  expect([null, 'west', 'east', 'village'].map((id) => around(circleAt(20, 20), id))).toEqual([
    'whole',
    'west',
    'whole',
    'village',
  ]);
  expect(around(circleAt(900, 0), 'whole')).toBeUndefined();
});

test('a half circle just over the fence, and a pivot on an excluded well, are in the field', () => {
  const half = { ...circleAt(-0.5, 50, 40), sector: { startDeg: 0, sweepDeg: 180 } };
  expect(fieldAround(half, [whole], null)).toBe(whole);
  const withWell = { ...whole, shape: polygon(HECTARE, path('45,45 55,45 55,55 45,55')) };
  expect(fieldAround(circleAt(50, 50, 40), [withWell], null)).toBe(withWell);
});

test('a circle is in the smallest field that is larger than it, or else in the largest that it has outgrown', () => {
  const pond = { id: 'pond', parentId: null, shape: polygon(path('45,45 55,45 55,55 45,55')) };
  const around = (radiusM) => fieldAround(circleAt(50, 50, radiusM), [pond, whole], null).id;
  expect([3, 30, 90].map(around)).toEqual(['pond', 'whole', 'whole']);
});

test("a part's own whole, and the circle that is being edited, are not in the way", () => {
  const saved = [circleAt(50, 50, 200), circleAt(20, 20), circleAt(20, 80), circleAt(-190, 50, 200)];
  const fields = saved.map((shape, id) => ({ id: `${id}`, parentId: null, shape }));
  expect(otherCircles(west.shape, [...fields, whole], '2')).toEqual([saved[1], saved[3]]);
});

describe('in a field of 600 × 300 m', () => {
  const field = polygon(path('0,0 600,0 600,300 0,300'));
  const pivot = circleAt(150, 150, 150);

  test('the largest circle is 150 m, or a tidy number of feet', () => {
    expect(largestThatFits(field, [], 1).radiusM).toBe(150);
    expect(largestThatFits(field, [], 0.3048).radiusM / 0.3048).toBeCloseTo(492.1, 9);
  });

  test('the largest circle keeps off a saved one, and there is none on covered land', () => {
    const second = largestThatFits(field, [pivot], 1, circleAt(150, 150));
    expect(second.radiusM).toBe(150);
    expect(geodesicM(second.centre, place([450, 150]))).toBeLessThan(0.5);
    expect(largestThatFits(field, [circleAt(300, 150, 400)], 1)).toBeUndefined();
  });

  test('a part circle and a ring grow about their own centres', () => {
    const half = { ...circleAt(400, 0), sector: { startDeg: 270, sweepDeg: 180 } };
    expect(largestThatFits(field, [], 1, half)).toEqual({ ...half, radiusM: 200 });
    const ring = { ...circleAt(500, 200, 50), innerRadiusM: 40 };
    expect(largestThatFits(field, [circleAt(500, 200, 40)], 1, ring)).toEqual({ ...ring, radiusM: 100 });
    expect(largestThatFits(field, [], 1, { ...ring, centre: place([590, 200]) })).toBeUndefined();
  });

  test('a rim clings where it first touches the boundary and each circle', () => {
    expect(clingRadiiM(circleAt(380, 150), field, [pivot], 1).sort((a, b) => a - b)).toEqual([80, 150]);
  });

  test("a second circle starts on free land, at the last one's radius if that fits", () => {
    for (const [last, isGuess] of [
      [pivot, false],
      [circleAt(100, 100, 90), false],
      [circleAt(300, 150, 150), true],
    ]) {
      const first = firstCircleIn(field, [last], 1);
      expect([first.isGuess, first.circle.radiusM === last.radiusM]).toEqual([isGuess, !isGuess]);
      expect(coverOf(field, first.circle, [last])).toMatchObject({ outsideM2: 0, overlapM2: 0 });
    }
  });
});

test('the first circle in a field starts off its pond', () => {
  const field = polygon(path('0,0 300,0 300,200 0,200'), path('90,76 210,76 210,124 90,124'));
  expect(coverOf(field, firstCircleIn(field, [], 1).circle, []).outsideM2).toBe(0);
});

test('a circle passes over the points that it sweeps, and not the one that it turns on', () => {
  const [well, pole, behind, beyond] = path('0,0 30,0 -30,0 60,0');
  const points = [well, pole, behind, beyond];
  expect(pointsPassedOver(circleAt(0, 0, 50), points)).toEqual([pole, behind]);
  expect(pointsPassedOver({ ...circleAt(0, 0, 50), sector: { startDeg: 0, sweepDeg: 180 } }, points)).toEqual([pole]);
  expect(pointsPassedOver({ ...circleAt(0, 0, 70), innerRadiusM: 40 }, points)).toEqual([beyond]);
});
