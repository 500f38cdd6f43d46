import { FARM, geodesicM, path, place, reach, relativeError } from '@/core/geometry/__tests__/plots';
import { metresPerPixel } from '@/core/projection/viewport';
import { measureShape } from '@/core/shapes';
import { arc, route, simulate } from '@/core/walk/__tests__/simulate';
import { median, seeds, shareOf } from '@/core/walk/__tests__/support';
import { readEdge } from '../edge';
import { circleRules } from '../rules';

const ZOOM = 17;
const PIXEL_M = metresPerPixel(ZOOM, FARM.lat);
const [DONE, UNDO, REDO] = [{ type: 'edgeDone', unitM: 1 }, { type: 'undo' }, { type: 'redo' }];
const circleOf = (radiusM) => ({ type: 'circle', centre: FARM, radiusM });
const run = (state, ...events) => events.reduce(circleRules.step, state);
const begin = (shape = circleOf(5)) => run(circleRules.start({ shape, source: 'tap' }), { type: 'edge' });
const restored = (state) => circleRules.fromStored(JSON.parse(JSON.stringify(circleRules.toStored(state))));
const saved = (state) => circleRules.finish(state).value;
const reading = ({ history }) => readEdge(history.present.rim, null, 1);

const taps = (points) => points.map((at) => ({ type: 'edgeTap', at, zoom: ZOOM }));
const tapped = (points) => run(begin(), ...taps(points));
const walked = (metres, conditions?) =>
  run(begin(), { type: 'start' }, ...simulate(metres, conditions).map((fix) => ({ type: 'fix', fix })));
const onRim = (radiusM, bearings) => bearings.map((bearing) => reach(FARM, radiusM, bearing));
const evenly = (count) => [...Array(count).keys()].map((n) => (360 * n) / count);
const oval = (long, short) => arc(1, 360).map(([east, north]) => [(east * long) / 2, (north * short) / 2]);
/** Errors of about `pixels`, with no pattern round a rim. */
const shaky = (points, pixels, seed) =>
  points.map((at, n) => reach(at, 2 * pixels * PIXEL_M * Math.sin(seed * 71 + n * n * 13), seed * 97 + n ** 3 * 53));

describe('marks', () => {
  test('three give an ordinary circle on a tidy radius', () => {
    const { shape, source, marginM2 } = saved(run(tapped(onRim(22.004, [10, 100, 250])), DONE));
    expect([shape.radiusM, source, marginM2]).toEqual([22, 'tap', undefined]);
    expect(geodesicM(shape.centre, FARM)).toBeLessThan(0.001);
  });

  test.each(['0,0 50,0.1 100,0', '0,0 50,50', '0,0 20,4 40,-4 60,4 80,-4 100,4 120,0'])(
    '%s give nothing, and are kept',
    (points) => {
      const marked = tapped(path(points));
      expect(run(marked, DONE)).toBe(marked);
      expect(circleRules.finish(marked).ok).toBe(false);
    },
  );

  test('a double tap with a slip is one point', () => {
    const [first, second] = onRim(60, [0, 120]);
    const { rim } = tapped([first, second, reach(second, 3 * PIXEL_M, 40)]).history.present;
    expect(rim).toHaveLength(2);
  });

  test.each([4, 5, 8, 30])('one slip beside %d good taps is left out only among five or more', (count) => {
    for (const metres of [5, 25, 95, 200]) {
      const good = onRim(count > 8 ? 90 : 60, evenly(count));
      const slip = reach(FARM, count > 8 ? 1.5 * metres : metres, 20);
      const state = tapped([...good.slice(0, 2), slip, ...good.slice(2)]);
      expect(reading(state).outliers).toMatchObject([slip]);
      expect(saved(run(state, DONE)).shape.radiusM).toBe(count > 8 ? 90 : 60);
    }
    expect(reading(tapped([...onRim(60, evenly(3)), reach(FARM, 95, 50)])).outliers).toEqual([]);
  });

  test('a lone mark across from a short arc is no slip', () => {
    const nearSide = [-30, -10, 10, 30].map((bearing) => reach(FARM, Math.abs(bearing) < 20 ? 102 : 100, bearing));
    const { outliers, found } = reading(tapped([...nearSide, reach(FARM, 100, 180)]));
    expect(outliers).toEqual([]);
    expect(found.value.circle.radiusM).toBeCloseTo(100.5, 0);
  });

  test.each([4, 6, 12])('%d shaky taps round a circle are round, and all count', (count) => {
    const readings = seeds(50).map((seed) => reading(tapped(shaky(onRim(70, evenly(count)), 3, seed))));
    expect(readings.filter(({ isRough, outliers }) => isRough || outliers.length)).toEqual([]);
  });

  test('taps round an oval, in any order, are kept as a tapped boundary', () => {
    const corners = [0, 180, 90, 270, 45, 225, 135, 315].map((degrees) => place(oval(120, 60)[degrees]));
    const { shape, source, marginM2 } = saved(run(tapped(corners), DONE));
    expect([shape.vertices.length, source, marginM2]).toEqual([8, 'tap', undefined]);
    expect(measureShape(shape).areaM2).toBeCloseTo(4 * 60 * 30 * Math.SQRT1_2, 0);
  });

  test.each([6, 7, 8])('%d taps round an oval are not taken for a circle and a slip', (count) => {
    const turned = [0, 10, 20, 30, 40, 50].map((start) =>
      evenly(count).map((degrees) => Math.round(start + degrees) % 360),
    );
    const readings = turned.map((bearings) =>
      reading(tapped(bearings.map((degrees) => place(oval(120, 60)[degrees])))),
    );
    expect(readings.filter(({ outline }) => !outline)).toEqual([]);
  });

  test('places that were stood on round an oval keep a margin', () => {
    const stood = evenly(8).map((degrees) => ({ ...place(oval(120, 60)[degrees]), accuracyM: 4 }));
    const { shape, source, marginM2 } = saved(run(begin(), ...stood.map((at) => ({ type: 'edgePoint', at })), DONE));
    expect([shape.type, source]).toEqual(['polygon', 'walk']);
    expect(marginM2).toBeGreaterThan(100);
  });

  test.each([
    [{ sector: { startDeg: 90, sweepDeg: 180 } }, (Math.PI * 46 ** 2) / 2],
    [{ innerRadiusM: 40 }, Math.PI * (46 ** 2 - 40 ** 2)],
    [{ innerRadiusM: 50 }, Math.PI * 46 ** 2],
  ])('a circle found from the edge keeps the cut %j where it can', (cut, areaM2) => {
    const { shape } = saved(run(begin({ ...circleOf(80), ...cut }), ...taps(onRim(46, [100, 180, 260])), DONE));
    expect(measureShape(shape).areaM2).toBeCloseTo(areaM2, 6);
  });
});

describe('a walk', () => {
  test.each([
    ['120 × 60 m oval', oval(120, 60), Math.PI * 60 * 30],
    ['120 × 48 m oval', oval(120, 48), Math.PI * 60 * 24],
    ['square', route('0,0 100,0 100,100 0,100 0,0'), 10_000],
    [
      'pond with one straight bank',
      [...arc(70, 220), [0, 70]],
      70 ** 2 * (0.5 * (220 * (Math.PI / 180) - Math.sin(220 * (Math.PI / 180)))),
    ],
  ])('round a %s is kept as a walked boundary', (_, metres, areaM2) => {
    const all = seeds(12).map((seed) => saved(run(walked(metres, { seed, jumps: [[0.4, 2]] }), DONE)));
    expect(all.filter(({ shape, source }) => shape.type !== 'polygon' || source !== 'walk')).toEqual([]);
    const errorsM2 = all.map(({ shape }) => Math.abs(measureShape(shape).areaM2 - areaM2));
    expect(median(errorsM2) / areaM2).toBeLessThan(0.04);
    expect(shareOf(all.map(({ marginM2 }, i) => errorsM2[i] <= marginM2))).toBeGreaterThan(0.8);
  });

  test.each([25, 150])('round a circle of %d m, from a road and back, is a circle', (radiusM) => {
    const metres = [[0, radiusM + 80], ...arc(radiusM, 360), [0, radiusM + 80]];
    const radiiM = seeds(12).map((seed) => saved(run(walked(metres, { seed }), DONE)).shape.radiusM);
    expect(shareOf(radiiM.map((found) => Math.abs(found - radiusM) < 3))).toBeGreaterThan(0.7);
  });

  test.each([50, 200, 400])('most of the way round a circle of %d m is a circle: its gap is no bank', (radiusM) => {
    const types = [305, 315, 330].flatMap((degrees) =>
      seeds(4).map((seed) => saved(run(walked(arc(radiusM, degrees), { seed }), DONE)).shape.type),
    );
    expect(new Set(types)).toEqual(new Set(['circle']));
  });

  test('half way round an oval is no outline yet, and out and back along a road is nothing', () => {
    expect(reading(walked(oval(240, 150).slice(0, 250)))).toMatchObject({ isRough: true, found: { ok: true } });
    expect(reading(walked(oval(240, 150).slice(0, 250))).outline).toBeUndefined();
    const road = walked(route('0,0 150,0 0,2'));
    expect(run(road, DONE)).toBe(road);
  });

  test.each([60, 30])('round an oval %d m wide can be taken as a circle, within its margin', (widthM) => {
    const { shape, marginM2 } = saved(run(walked(oval(120, widthM)), { ...DONE, asCircle: true }));
    expect(shape.type).toBe('circle');
    expect(Math.abs(measureShape(shape).areaM2 - Math.PI * 30 * widthM)).toBeLessThan(marginM2);
  });

  test('half way round is closed by taps: as a circle if they lie on it, and as a boundary if not', () => {
    const closed = (metres) => {
      const rest = taps([225, 270, 315].map((degrees) => place(metres[degrees])));
      return saved(run(walked(metres.slice(0, 181)), { type: 'pause', by: 'user' }, ...rest, DONE)).shape.type;
    };
    expect([closed(arc(80, 360)), closed(oval(240, 100))]).toEqual(['circle', 'polygon']);
  });

  test('leaves out a stray tap, and marks it', () => {
    const [slip] = path('10,10');
    const { outliers, found } = reading(run(walked(arc(80, 200)), { type: 'pause', by: 'user' }, ...taps([slip])));
    expect(outliers).toEqual([slip]);
    expect(relativeError(found.value.circle.radiusM, 80)).toBeLessThan(0.05);
  });

  test('keeps its margin as long as its radius, in proportion to its sweep', () => {
    const done = run(walked(arc(100, 180)), DONE);
    const { shape, source, marginM2 } = saved(done);
    expect([source, done.recorder.status]).toEqual(['walk', 'idle']);
    const after = (event) => saved(run(done, event)).marginM2;
    expect(after({ type: 'set', circle: { ...shape, sector: { startDeg: 0, sweepDeg: 180 } } })).toBeCloseTo(
      marginM2 / 2,
      6,
    );
    expect(after({ type: 'set', circle: { ...shape, innerRadiusM: 90 }, sized: true })).toBeCloseTo(marginM2, 6);
    expect(after({ type: 'nudge', direction: 1, unitM: 1 })).toBeUndefined();
  });

  test('comes back whole after a restart, and knows who paused it', () => {
    const state = walked(arc(100, 180));
    expect(restored(state).history).toEqual(state.history);
    expect(restored(state).recorder).toEqual({ status: 'paused', by: 'background' });
    expect(restored(run(state, { type: 'pause', by: 'user' })).recorder).toEqual({ status: 'paused', by: 'user' });
  });
});

describe('Undo', () => {
  const three = tapped(onRim(30, [0, 90, 180]));
  const shown = ({ history: { present } }) => [present.rim?.length, present.circle?.radiusM];

  test('goes back through a circle and its points, and Redo brings each step back, also after a restart', () => {
    let state = run(three, DONE, { type: 'set', circle: circleOf(31), sized: true });
    const steps = [
      [undefined, 5],
      [0, 5],
      [1, 5],
      [2, 5],
      [3, 5],
      [undefined, 30],
      [undefined, 31],
    ];
    for (const step of [...steps].reverse()) {
      expect(shown(state)).toEqual(step);
      state = run(state, UNDO);
    }
    for (const step of steps) {
      expect(shown(state)).toEqual(step);
      state = run(restored(state), REDO);
    }
  });

  test('leaves no point to redo once another is marked, or Done is pressed', () => {
    const four = run(three, ...taps(onRim(30, [270])));
    expect(shown(run(four, UNDO, UNDO, ...taps(onRim(30, [220])), REDO))).toEqual([3, 5]);
    expect(shown(run(four, UNDO, DONE, UNDO, REDO))).toEqual([undefined, 30]);
  });

  test('goes back through the edits of a kept outline to its points, and an edit survives a restart', () => {
    const kept = run(tapped(evenly(8).map((degrees) => place(oval(120, 60)[degrees]))), DONE);
    const edited = run(kept, { type: 'outline', event: { type: 'drop', index: 0, to: place([0, 50]) } });
    expect(saved(restored(edited)).shape.vertices[0]).toEqual(place([0, 50]));
    expect(saved(run(edited, UNDO))).toEqual(saved(kept));
    expect(shown(run(edited, UNDO, UNDO))).toEqual([8, 5]);
    expect(saved(run(edited, UNDO, UNDO, REDO))).toEqual(saved(kept));
    expect(saved(run(restored(run(edited, UNDO, UNDO)), REDO, REDO))).toEqual(saved(edited));
    expect(saved(run(edited, { type: 'clear' }, UNDO))).toEqual(saved(edited));
  });
});
