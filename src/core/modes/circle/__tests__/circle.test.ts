import fc from 'fast-check';
import { metresPerPixel } from '@/core/projection/viewport';
import { geodesicM, path, reach } from '@/core/geometry/__tests__/plots';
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

describe('the ends of a part circle', () => {
  const partOf = (startDeg, sweepDeg) => ({ ...circleOf(100), sector: { startDeg, sweepDeg } });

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

describe('from the edge', () => {
  const onRim = (radiusM, bearings) => bearings.map((bearing) => reach(centre, radiusM, bearing));
  const taps = (points) => points.map((at) => ({ type: 'edgePoint', at }));
  const DONE = { type: 'edgeDone', unitM: 1 };
  const begun = run(start(circleOf(5)), { type: 'edge' });
  const fixes = onRim(
    100,
    [...Array(120).keys()].map((n) => 1.5 * n),
  ).map((at, n) => ({
    type: 'fix',
    fix: { ...at, accuracyM: 5, time: 2000 * n },
  }));
  const walked = run(begun, { type: 'start' }, ...fixes);

  test('three points give an ordinary circle on a tidy radius', () => {
    const { shape, source, marginM2 } = circleRules.finish(
      run(begun, ...taps(onRim(22.004, [10, 100, 250])), DONE),
    ).value;
    expect([shape.radiusM, source, marginM2]).toEqual([22, 'tap', undefined]);
    expect(geodesicM(shape.centre, centre)).toBeLessThan(0.001);
  });

  test('points in a line, or too few, give no circle and are kept', () => {
    for (const points of [path('0,0 50,0.1 100,0'), path('0,0 50,50')]) {
      const marked = run(begun, ...taps(points));
      expect(run(marked, DONE)).toBe(marked);
      expect(circleRules.finish(marked).ok).toBe(false);
    }
  });

  test('Undo goes back from the circle to its points, takes them off one by one, and ends at the earlier circle', () => {
    let state = run(begun, ...taps(onRim(30, [0, 90, 180])), DONE);
    for (const left of [3, 2, 1, 0, undefined]) {
      state = run(state, { type: 'undo' });
      expect(state.history.present.rim?.length).toBe(left);
    }
    expect(state.history.present.circle).toEqual(circleOf(5));
  });

  test('a walked rim keeps its margin as long as its radius, in proportion to its sweep', () => {
    const done = run(walked, DONE);
    const { shape, source, marginM2 } = circleRules.finish(done).value;
    expect([shape.radiusM, source, done.recorder.status]).toEqual([100, 'walk', 'idle']);
    const half = run(done, { type: 'set', circle: { ...shape, sector: { startDeg: 0, sweepDeg: 180 } } });
    expect(circleRules.finish(half).value.marginM2).toBeCloseTo(marginM2 / 2, 6);
    expect(circleRules.finish(run(done, { type: 'nudge', direction: 1, unitM: 1 })).value.marginM2).toBeUndefined();
  });

  test('a walk comes back whole after a restart, and knows who paused it', () => {
    expect(restored(walked).history).toEqual(walked.history);
    expect(restored(walked).recorder).toEqual({ status: 'paused', by: 'background' });
    expect(restored(run(walked, { type: 'pause', by: 'user' })).recorder).toEqual({ status: 'paused', by: 'user' });
  });
});
