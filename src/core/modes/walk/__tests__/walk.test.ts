import { HECTARE, path, place, relativeError } from '@/core/geometry/__tests__/plots';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { canUndoPath, readPath } from '@/core/modes/path/reading';
import { measureShape } from '@/core/shapes';
import { lastPoint } from '@/core/track/track';
import { EXACT, route, simulate } from '@/core/walk/__tests__/simulate';
import { runToEnd } from '@/core/walk/tidy';
import { walkRules } from '../rules';
import { rawTrack, shownPath, stepWalk, tidying, type WalkState } from '../state';

const play = (state, ...events): WalkState => events.reduce(stepWalk, state);
const taps = (points: string) => path(points).map((at) => ({ type: 'tap', at, slopM: 1 }));
const fix = (at: LatLon, accuracyM: number | null = 5) => ({ type: 'fix', fix: { time: 1000, accuracyM, ...at } });
const fixes = (points: string) => path(points).map((at) => fix(at));
const along = (points: string, conditions = {}) => simulate(route(points), conditions).map((at) => fix(at));
const read = (state) => readPath(shownPath(state));
const countOf = (state) => read(state).count;
const questionsOf = (state) => state.tidied.questions;
const tidyEvent = (state) => ({ type: 'tidy', of: rawTrack(state), result: runToEnd(tidying(state)) });
const tidy = (state) => play(state, tidyEvent(state));

function saved(state) {
  const finished = walkRules(state.type).finish(state);
  if (!finished.ok) throw new Error(finished.fault);
  return finished.value;
}

function restarted(state) {
  const rules = walkRules(state.type);
  return rules.fromStored(JSON.parse(JSON.stringify(rules.toStored(state))));
}

const [START, UNDO, UNTIDY] = ['start', 'undo', 'untidy'].map((type) => ({ type }));
const PAUSE = { type: 'pause', by: 'user' };
const [YES, NO] = [true, false].map((agreed) => ({ type: 'answer', agreed }));
const SQUARE = '0,0 100,0 100,100 0,100 0,0';
const walking = play(walkRules('polygon').start(), START);
const noisy = play(walking, ...along(`${SQUARE} 20,0`, { standS: 30, jitterM: 0.8 }));

describe('recording', () => {
  it('takes a fix good to 20 m that is 2 m from the last point taken', () => {
    const accuracies = [20, 20.1, 0, -1, null].map((accuracyM) => countOf(play(walking, fix(HECTARE[0], accuracyM))));
    expect(accuracies).toEqual([1, 0, 0, 0, 0]);
    expect(countOf(play(walking, ...fixes('0,0 1,0 1.99,0 2.01,0 3,0 4.02,0')))).toBe(3);
  });

  it('takes nothing before Start or while paused, and no tap while recording', () => {
    expect(countOf(play(walkRules('polygon').start(), ...fixes('0,0')))).toBe(0);
    const paused = play(walking, ...fixes('0,0 10,0'), PAUSE, ...fixes('30,0 60,0'));
    expect([countOf(paused), countOf(play(paused, START, ...fixes('60,0')))]).toEqual([2, 3]);
    expect(play(walking, ...taps('5,5'))).toBe(walking);
  });

  it('undoes one point at a time, past the history, and records again from none', () => {
    let state = play(walking, ...Array.from({ length: 250 }, (_, i) => fix(place([3 * i, 0]))));
    for (let left = 249; left >= 0; left--) {
      state = play(state, UNDO);
      expect(countOf(state)).toBe(left);
    }
    expect(canUndoPath(state.raw)).toBe(false);
    expect(countOf(play(state, ...fixes('0,0 5,0')))).toBe(2);
  });

  it('warns of no crossing, and repairs nothing halfway', () => {
    expect(read(noisy)).toMatchObject({ crossings: [], canFinish: true });
    const halfway = play(walking, ...along('100,50 50,50 50,100 0,100', EXACT), PAUSE, { type: 'removeLoops' });
    const { shape } = saved(play(halfway, START, ...along('0,100 0,0 100,0 100,50', EXACT)));
    expect(measureShape(shape).areaM2).toBeCloseTo(7500, 0);
  });

  it('asks before it joins a far fix after a pause, and holds what comes meanwhile', () => {
    const asking = play(walking, ...fixes('0,0 248,0'), PAUSE, START, ...fixes('5900,0 5910,0'));
    expect([countOf(asking), asking.held]).toMatchObject([2, path('5900,0 5910,0')]);
    expect(countOf(play(asking, YES, ...fixes('5920,0')))).toBe(5);
    const refused = play(asking, NO);
    expect(refused).toMatchObject({ held: [], recorder: { status: 'paused' } });
    expect(read(play(refused, { type: 'redo' })).lengthM).toBeCloseTo(5910, 1);
    expect(read(play(refused, START, ...fixes('260,0'))).lengthM).toBeCloseTo(260, 1);
  });

  it('asks the same when a lost signal comes back far away, and loses nothing to a restart', () => {
    const asking = play(walking, ...along('0,0 2030,0 2030,200', { ...EXACT, lost: [1020, 0, 1000] }));
    expect(read(asking).lengthM).toBeLessThan(20);
    expect(read(play(restarted(asking), YES)).lengthM).toBeCloseTo(2230, -1);
  });

  it('records on when a signal was lost along most of one side, and asks about that gap at Finish', () => {
    const state = play(walking, ...along('0,0 300,0 300,100 0,100 0,0', { ...EXACT, lost: [150, -900, 909] }));
    expect(state.held).toEqual([]);
    expect(relativeError(read(tidy(state)).areaM2, 30_000)).toBeLessThan(0.01);
    expect(questionsOf(tidy(state))).toMatchObject([{ about: 'unwalked' }]);
  });

  it('asks before a second lap that cut a corner replaces a proper one', () => {
    for (let seed = 1; seed <= 8; seed++) {
      const state = tidy(play(walking, ...along(`${SQUARE} 60,0 100,40 100,100 0,100 0,0`, { seed, driftM: 1.2 })));
      const isWithinMargin = Math.abs(read(state).areaM2 - 10_000) <= state.tidied.marginM2;
      expect(isWithinMargin || questionsOf(state).length > 0).toBe(true);
    }
  });

  it('does not ask about a far jump that comes back, a stale first position, or a slow receiver on a road', () => {
    const walks = [
      along('0,0 200,0', { jumps: [[0.5, 8]], jumpM: 600 }),
      along('0,0 200,0', { jumps: [[0, 8]], jumpM: 600 }),
      along('0,0 3000,0', { speed: 15, everyS: 20 }),
    ];
    for (const events of walks) {
      const state = play(walking, ...events);
      expect([state.held, distanceM(lastPoint(rawTrack(state))!, events.at(-1)!.fix) < 2]).toEqual([[], true]);
    }
  });

  it.each([1.2, 10])('measures a fence once where it was resumed behind the last point, at %d m/s', (speed) => {
    const paused = play(walkRules('line').start(), START, ...along('0,0 80,0', { ...EXACT, speed }), PAUSE, START);
    const lengthAfter = (points: string) =>
      measureShape(saved(play(paused, ...along(points, { ...EXACT, speed }))).shape).lengthM;
    expect(lengthAfter('65,0 200,0')).toBeCloseTo(200, -0.6);
    expect(lengthAfter('65,0 0,0')).toBeCloseTo(160, -0.8);
  });
});

describe('finishing', () => {
  it('saves what it showed, with a margin', () => {
    const tidied = tidy(noisy);
    expect(relativeError(read(noisy).perimeterM, 400)).toBeGreaterThan(0.2);
    expect(relativeError(read(tidied).perimeterM, 400)).toBeLessThan(0.04);
    const { shape, source, marginM2 } = saved(tidied);
    expect([measureShape(shape).areaM2, source]).toEqual([expect.closeTo(read(tidied).areaM2), 'walk']);
    expect(Math.abs(measureShape(shape).areaM2 - 10_000)).toBeLessThan(marginM2!);
    expect(saved(noisy)).toEqual(saved(tidied));
  });

  it('undoes an edit of the result, then the tidying, and walks on', () => {
    const tidied = tidy(noisy);
    const dragged = play(tidied, { type: 'drop', index: 0, to: place([-9, -9]) });
    expect(saved(dragged).shape).toMatchObject({ vertices: expect.arrayContaining([place([-9, -9])]) });
    expect(read(play(dragged, UNDO))).toEqual(read(tidied));
    expect(read(play(dragged, UNDO, UNDO))).toEqual(read(noisy));
    expect(countOf(play(dragged, UNDO, UNDO, START, ...fixes('40,0')))).toBe(countOf(noisy) + 1);
  });

  it('ignores a result for a track that has changed since', () => {
    expect(play(noisy, UNDO, tidyEvent(noisy)).tidied).toBeNull();
  });

  it('says why a walk encloses nothing, and keeps it', () => {
    const refused = tidy(play(walking, ...fixes('0,0 50,0 100,0')));
    expect([refused.raw.notice, refused.tidied, countOf(refused)]).toEqual([{ fault: 'zeroArea' }, null, 3]);
  });

  it('asks before it leaves out over 5% of the land', () => {
    const withTail = (tail: string) => tidy(play(walking, ...along(`${SQUARE} ${tail}`, EXACT)));
    expect(questionsOf(withTail('0,-20 -20,-20 -20,0'))).toEqual([]);
    expect(questionsOf(withTail('-150,0 -150,-200'))).toEqual([]);
    const asking = withTail('0,-40 -40,-40 -40,0');
    expect(questionsOf(asking)).toEqual([{ about: 'dropped', areaM2: expect.closeTo(1600, -2.3) }]);
    expect([questionsOf(play(asking, YES)), play(asking, NO).tidied]).toEqual([[], null]);
  });

  it('asks when over a tenth of the boundary was not walked', () => {
    const endingAt = (north: number) => tidy(play(walking, ...along(`0,0 100,0 100,100 0,100 0,${north}`, EXACT)));
    expect(questionsOf(endingAt(35))).toEqual([]);
    const asking = endingAt(45);
    expect(questionsOf(restarted(asking))).toEqual([{ about: 'unwalked', lengthM: expect.closeTo(45, -0.6) }]);
    expect([questionsOf(play(asking, YES)), play(asking, NO).tidied]).toEqual([[], null]);
  });

  it('asks before walking on loses the edits of a result', () => {
    const edited = play(tidy(noisy), { type: 'drop', index: 0, to: place([-9, -9]) });
    for (const asking of [play(edited, UNTIDY), play(restarted(edited), UNDO)]) {
      expect(questionsOf(asking)).toEqual([{ about: 'edits' }]);
      expect(saved(play(asking, NO))).toEqual(saved(edited));
      expect(read(play(asking, YES))).toEqual(read(noisy));
    }
    expect([play(edited, UNDO, UNTIDY).tidied, play(restarted(tidy(noisy)), UNTIDY).tidied]).toEqual([null, null]);
  });

  it('moves no tapped point of a line, and calls one that was only tapped so', () => {
    const tapped = play(walkRules('line').start(), ...taps('-50,1 -25,0 0,1'));
    expect(saved(tapped)).toEqual({ shape: { type: 'line', vertices: path('-50,1 -25,0 0,1') }, source: 'tap' });
    const { shape, source } = saved(play(tapped, START, ...along('0,0 200,0')));
    expect([source, shape.type === 'line' && shape.vertices.slice(0, 3)]).toEqual(['walk', path('-50,1 -25,0 0,1')]);
  });
});

describe('after a restart', () => {
  it('a walk tidies as it would have, and a result keeps its edits', () => {
    expect(saved(restarted(noisy))).toEqual(saved(noisy));
    const edited = play(tidy(noisy), { type: 'drop', index: 0, to: place([-9, -9]) });
    expect(saved(restarted(edited))).toEqual(saved(edited));
  });

  it('a result of stored format 2 keeps its corners, its margin and its question', () => {
    const points = HECTARE.map((at) => ({ ...at, accuracyM: 5 }));
    const result = { marginM2: 400, unagreedM2: 900 };
    const state = walkRules('polygon').fromStored({ walk: { left: false }, 0: points, result, corners: HECTARE });
    expect(saved(state)).toMatchObject({ shape: { vertices: HECTARE }, marginM2: 400 });
    expect(questionsOf(state)).toEqual([{ about: 'dropped', areaM2: 900 }]);
    expect(state.recorder).toEqual({ status: 'paused', by: 'user' });
  });

  it('only a walk that was cut short says that the app was left', () => {
    const left = { type: 'pause', by: 'background' };
    const states = [noisy, play(noisy, left), play(noisy, PAUSE), play(noisy, PAUSE, left)];
    expect(states.map((state) => restarted(restarted(state)).recorder)).toEqual(
      ['background', 'background', 'user', 'user'].map((by) => ({ status: 'paused', by })),
    );
  });

  it('a walk whose fixes have no time or accuracy finishes', () => {
    const points = simulate(route(SQUARE), { everyS: 2 }).map(({ lat, lon }) => ({ lat, lon, accuracyM: null }));
    const { shape, marginM2 } = saved(walkRules('polygon').fromStored({ walk: { left: true }, 0: points }));
    expect(relativeError(measureShape(shape).perimeterM, 400)).toBeLessThan(0.04);
    expect(marginM2).toBeGreaterThan(0);
  });
});
