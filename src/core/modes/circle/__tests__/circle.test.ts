import fc from 'fast-check';
import { metresPerPixel } from '@/core/projection/viewport';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { circleRules } from '../rules';

const centre = { lat: 23, lon: 79 };
const viewAt = (zoom, at = centre) => ({ centre: at, zoom, width: 360, height: 300 });
const view = viewAt(17);
const circleOf = (radiusM, at = centre) => ({ type: 'circle', centre: at, radiusM });
const run = (state, ...events) => events.reduce(circleRules.step, state);
const start = (shape) => circleRules.start(shape && { shape, source: 'tap' });
const restored = (state) => circleRules.fromStored(JSON.parse(JSON.stringify(circleRules.toStored(state))));
const unit = fc.constantFrom(...Object.values(DISTANCE_UNIT_M));
const check = (...args) => fc.assert(fc.property(...args), { seed: 5, numRuns: 500 });

test('the first tap makes a round radius that suits the zoom', () => {
  check(fc.integer({ min: 8, max: 23 }), unit, (zoom, unitM) => {
    const { radiusM } = run(start(null), { type: 'centre', at: centre, view: viewAt(zoom), unitM }).history.present
      .circle;
    expect(radiusM / metresPerPixel(zoom, 23)).toBeGreaterThan(60);
    expect(radiusM / metresPerPixel(zoom, 23)).toBeLessThan(110);
    expect(Number((radiusM / unitM).toPrecision(2))).toBeCloseTo(radiusM / unitM, 9);
  });
});

test('another tap keeps the radius; a doubled tap is one step; Clear can be undone', () => {
  const tap = { type: 'centre', at: { lat: 23.001, lon: 79 }, view, unitM: 1 };
  const moved = run(start(circleOf(12.345)), tap, tap);
  expect(moved.history.present.circle).toEqual(circleOf(12.345, tap.at));
  expect(run(moved, { type: 'undo' }).history.present.circle).toEqual(circleOf(12.345));
  expect(run(moved, { type: 'undo' }, { type: 'redo' })).toEqual(moved);
  expect(run(moved, { type: 'clear' }).history.present.circle).toBeNull();
  expect(run(moved, { type: 'clear' }, { type: 'undo' }).history.present.circle).toEqual(moved.history.present.circle);
});

test('an angle that is chosen before there is a circle leaves its radius a guess', () => {
  const half = { ...circleOf(120), sector: { startDeg: 0, sweepDeg: 180 } };
  const isGuess = (sized) => !!run(start(null), { type: 'set', circle: half, sized }).history.present.isGuess;
  expect([isGuess(false), isGuess(true)]).toEqual([true, false]);
});

test('nudges stay within the limits', () => {
  for (const unitM of Object.values(DISTANCE_UNIT_M)) {
    const nudged = (from, direction) => run(start(circleOf(from)), { type: 'nudge', direction, unitM });
    expect(nudged(0.1, -1).history.present.circle.radiusM).toBe(0.1);
    expect(nudged(100_000, 1).history.present.circle.radiusM).toBe(100_000);
  }
});

test('plus then minus returns to the start, also where the step changes', () => {
  for (const feet of [1, 1.99, 2, 19.9, 20, 199, 200, 2000]) {
    const nudge = (direction) => ({ type: 'nudge', direction, unitM: 0.3048 });
    const larger = run(start(circleOf(feet * 0.3048)), nudge(1));
    expect(larger.history.present.circle.radiusM).toBeGreaterThan(feet * 0.3048);
    expect(run(larger, nudge(-1)).history.present.circle.radiusM).toBe(feet * 0.3048);
  }
});

test('a circle begun at country zoom takes a size that can be dragged at the next tap, unless it was sized', () => {
  const tapAt = (zoom) => ({ type: 'centre', at: centre, view: viewAt(zoom), unitM: 1 });
  const begun = run(start(null), tapAt(4));
  const { radiusM } = run(begun, tapAt(17)).history.present.circle;
  expect(radiusM / metresPerPixel(17, 23)).toBeGreaterThan(60);
  expect(radiusM / metresPerPixel(17, 23)).toBeLessThan(110);
  const sized = run(begun, { type: 'set', circle: circleOf(5000) }, tapAt(17));
  expect(sized.history.present.circle.radiusM).toBe(5000);
});

describe("a part ring's angles and inner radius", () => {
  const partOf = (startDeg, sweepDeg) => ({ ...circleOf(100), innerRadiusM: 40, sector: { startDeg, sweepDeg } });

  test('stay through a move, a nudge and the store', () => {
    const moved = run(start(partOf(300, 120)), { type: 'centre', at: { lat: 1, lon: 2 }, view, unitM: 1 });
    const nudged = run(moved, { type: 'nudge', direction: 1, unitM: 1 });
    expect(restored(nudged).history).toEqual(nudged.history);
    expect(circleRules.finish(nudged).value.shape).toEqual({
      ...partOf(300, 120),
      centre: { lat: 1, lon: 2 },
      radiusM: 101,
    });
  });
});

test('a typed radius that equals the guess is a chosen one', () => {
  const tapAt = (zoom) => ({ type: 'centre', at: centre, view: viewAt(zoom), unitM: 1 });
  const guessed = run(start(null), tapAt(16));
  const { circle } = guessed.history.present;
  expect(run(guessed, { type: 'set', circle, sized: true }, tapAt(18)).history.present.circle).toEqual(circle);
  const halved = { type: 'set', circle: { ...circle, sector: { startDeg: 0, sweepDeg: 180 } } };
  expect(run(guessed, halved).history.present.isGuess).toBe(true);
});

describe('the edit of a walked circle', () => {
  const walked = { shape: circleOf(20), source: 'walk', marginM2: 150 };
  const after = (...events) => circleRules.finish(run(circleRules.start(walked), ...events)).value;

  test('keeps its margin when it is moved, and has none once a radius is typed, even the same one', () => {
    expect(after({ type: 'centre', at: { lat: 1, lon: 2 }, view, unitM: 1 })).toMatchObject({
      source: 'walk',
      marginM2: expect.closeTo(150, 9),
    });
    for (const shape of [circleOf(21), circleOf(20)]) {
      expect(after({ type: 'set', circle: shape, sized: true })).toEqual({ shape, source: 'tap' });
    }
  });

  test('keeps its margin through a draft of format 2, which stored none', () => {
    const moved = circleOf(20, { lat: 1, lon: 2 });
    const pieces = { past: [{ circle: circleOf(20) }], present: { circle: moved }, future: [] };
    expect(circleRules.finish(circleRules.fromStored(pieces, walked)).value).toEqual({
      ...walked,
      shape: moved,
      marginM2: expect.closeTo(150, 9),
    });
  });
});
