import { path, relativeError } from '@/core/geometry/__tests__/plots';
import { measureShape } from '@/core/shapes';
import { splitAtGaps } from '../splitAtGaps';
import { areaOf, EXACT, lengthOf, route, type Conditions } from './simulate';
import { median, shareOf, walk, walks } from './support';

const SQUARE = '0,0 100,0 100,100 0,100 0,0';
const CUT = '0,0 100,0 100,60 60,100 0,100 0,0';
const KITE = '0,0 70,-20 130,30 40,80 0,0';
const TWO_PLOTS = '-40,0 100,0 100,100 -40,100 -40,0';
const RIDDEN = { speed: 6, driftM: 2, jitterM: 0.2 };

describe.each<[string, string, string, Conditions?]>([
  ['a way home round more land than the plot', `${SQUARE} -150,0 -150,-200`, SQUARE],
  ['a way home from a little short of the start', '0,0 100,0 100,100 0,100 0,25 -200,45 -200,300', SQUARE],
  ['a way home across the plot', `${KITE} 200,60 260,300`, KITE],
  ['a way home that begins along the boundary', `${KITE} 70,-20 280,-80 280,-300`, KITE],
  ['a ride home', `${SQUARE} -900,-100 -1000,-1200`, SQUARE, RIDDEN],
  ['a way there', `-150,-200 -150,0 ${SQUARE}`, SQUARE],
  ['a way there across the plot', `90,40 ${KITE}`, KITE],
  ['one way there and another back', `-150,-100 ${SQUARE} 0,-150 100,-200`, SQUARE],
  ['a way there and back by one road', `-100,-50 ${SQUARE} -100,-50`, SQUARE],
  ['a way there, a lap and a half, and a way on', `-100,-50 ${SQUARE} 100,0 100,100 200,150`, SQUARE],
  ['a cut corner and then a whole lap', `${CUT} ${SQUARE}`, SQUARE],
  ['a cut corner and then a lap the other way', `${CUT} 0,100 100,100 100,0 0,0`, SQUARE],
  ['half a lap more and a short cut back', `${SQUARE} 100,0 100,100 0,0`, SQUARE],
  ['a second lap that ends short', `${SQUARE} 100,0 100,100 0,100 0,30`, SQUARE],
  ['a plot beside the first', `${SQUARE} -40,0 -40,100 0,100 0,0`, TWO_PLOTS],
  ['a plot beside the first, turning the same way', `${SQUARE} 0,100 -40,100 -40,0 0,0`, TWO_PLOTS],
  ['a jump that slides back', SQUARE, SQUARE, { jumps: [[0.4, 5]], jumpM: 30, slides: true }],
  ['two slides close together', KITE, KITE, { jumps: [0.1, 0.16].map((at) => [at, 6]), jumpM: 70, slides: true }],
])('%s', (_, walked, boundary, conditions = {}) => {
  const [rightM2, rightM] = [areaOf(route(boundary)), lengthOf(route(boundary))];

  it('gives the plot exactly with no noise', () => {
    const { areaM2, perimeterM, droppedM2 } = walk(route(walked), { ...conditions, ...EXACT });
    expect(relativeError(areaM2, rightM2)).toBeLessThan(2e-3);
    expect(relativeError(perimeterM, rightM)).toBeLessThan(1e-2);
    expect(droppedM2).toBeLessThan(10);
  });

  it('gives it within the margin with noise, and raises no question', () => {
    const isRight = walks(route(walked), conditions).map(
      ({ areaM2, perimeterM, marginM2, droppedM2, unwalkedM }) =>
        Math.abs(areaM2 - rightM2) < marginM2! &&
        marginM2! < 0.13 * rightM2 &&
        relativeError(perimeterM, rightM) < 0.06 &&
        droppedM2 < 0.05 * rightM2 &&
        unwalkedM < 0.1 * rightM,
    );
    expect(shareOf(isRight)).toBeGreaterThanOrEqual(0.85);
  });
});

it.each([
  ['a plot beside the first that ends on its boundary', `${SQUARE} -40,0 -40,100 0,100`, 4000],
  ['a first lap that the second corrects', `0,0 100,0 140,50 100,100 0,100 ${SQUARE}`, 2000],
  ['a smaller plot some way off', `${SQUARE} -200,0 -240,0 -240,40 -200,40 -200,0`, 1600],
])('says how much land it leaves out of %s', (_, text, leftOutM2) => {
  const { areaM2, droppedM2 } = walk(route(text), EXACT);
  expect(relativeError(areaM2, 10_000)).toBeLessThan(2e-3);
  expect(relativeError(droppedM2, leftOutM2)).toBeLessThan(0.06);
});

it.each([
  ['a way round a tree', '0,0 50,0 58,0 58,8 50,8 50,0 100,0 100,100 0,100'],
  ['the far side of a strip', '100,0 200,0 200,12 0,12 0,0 60,0'],
  ['the waist of a figure of eight', '0,0 100,100 100,0 0,100 0,30'],
])('a walk that ends short of its start is not closed at %s', (_, text) => {
  const points = route(text);
  const results = walks(points);
  const rightM = lengthOf([...points, points[0]]);
  expect(shareOf(results.map(({ perimeterM }) => relativeError(perimeterM, rightM) < 0.12))).toBeGreaterThan(0.9);
  expect(results.filter(({ gaps }) => gaps.length !== 1)).toEqual([]);
});

it.each<[string, string, Conditions['lost']]>([
  ['a corner', SQUARE, [100, 100, 45]],
  ['a sharp corner', '0,0 150,0 0,80 0,0', [150, 0, 50]],
  ['the end of a strip', '0,0 200,0 200,25 0,25 0,0', [200, 12, 40]],
])('a signal lost at %s is over a tenth unwalked, and the margin holds the truth', (_, text, lost) => {
  const rightM2 = areaOf(route(text));
  const results = walks(route(text), { lost });
  expect(shareOf(results.map(({ areaM2, marginM2 }) => Math.abs(areaM2 - rightM2) < marginM2!))).toBeGreaterThan(0.9);
  expect(median(results.map(({ areaM2, marginM2 }) => marginM2! / Math.abs(areaM2 - rightM2)))).toBeLessThan(3.5);
  expect(shareOf(results.map(({ unwalkedM, perimeterM }) => unwalkedM > 0.1 * perimeterM))).toBeGreaterThan(0.9);
});

it.each<[string, Conditions]>([
  ['standing at its corners', { standS: 120, jitterM: 0.8 }],
  ['on a poor receiver', { driftM: 4, jitterM: 1 }],
  ['with a fix every ten seconds', { everyS: 10 }],
])('a small plot that was walked all round %s has no gap', (_, conditions) => {
  const results = walks(route('0,0 30,0 30,20 0,20 0,0'), conditions);
  expect(shareOf(results.map(({ gaps }) => !gaps.length))).toBeGreaterThanOrEqual(0.9);
});

it.each([
  ['along a side', '21,1 60,-1', [21, -39, 340]],
  ['over a corner that was added', '100,70 70,100', [170, -60, 170]],
  ['past the first vertex', '0,30 10,0', [-10, 360, -30]],
])('an outline is dashed where a gap lies %s', (_, gap, lengthsM) => {
  const sections = splitAtGaps(path('0,0 100,0 100,100 0,100'), true, [path(gap)]);
  expect(
    sections.map(({ vertices, isWalked }) => measureShape({ type: 'line', vertices }).lengthM! * (isWalked ? 1 : -1)),
  ).toEqual(lengthsM.map((metres) => expect.closeTo(metres, 1)));
});
