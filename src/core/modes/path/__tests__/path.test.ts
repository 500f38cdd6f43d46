import { HECTARE, path, place, polygon } from '@/core/geometry/__tests__/plots';
import { distanceM } from '@/core/geometry/sphere';
import { holeAt } from '../holes';
import { losesMuch } from '../loops';
import { canUndoPath, finishPath, readPath } from '../reading';
import { pathRules } from '../rules';
import { canClose, editPath, reducePath, startPath, type PathEvent, type PathState } from '../state';

const play = (state: PathState, ...events: PathEvent[]): PathState => events.reduce(reducePath, state);
const taps = (points: string): PathEvent[] => path(points).map((at) => ({ type: 'tap', at, slopM: 1 }));
const countOf = (state: PathState): number => readPath(state).count;

const UNDO: PathEvent = { type: 'undo' };
const square = play(startPath('polygon'), ...taps('0,0 100,0 100,100 0,100'));

describe('tapping', () => {
  it('reads a hectare, and finishes with the corners', () => {
    expect(readPath(square)).toMatchObject({ areaM2: expect.closeTo(10_000, 0), perimeterM: expect.closeTo(400, 1) });
    expect(finishPath(square)).toEqual({ ok: true, value: polygon(HECTARE) });
  });

  it('adds one point for a doubled tap', () => {
    expect(play(square, ...taps('0.5,100.5'))).toBe(square);
  });

  it('needs three points for an area and two for a line', () => {
    const two = taps('0,0 30,40');
    expect(readPath(play(startPath('polygon'), ...two)).canFinish).toBe(false);
    expect(readPath(play(startPath('line'), ...two))).toMatchObject({
      canFinish: true,
      lengthM: expect.closeTo(50, 3),
    });
  });

  it('follows a drag, and undoes all of it in one step', () => {
    const moving = play(square, ...path('110,100 200,100').map((to): PathEvent => ({ type: 'drag', index: 2, to })));
    expect(readPath(moving).areaM2).toBeCloseTo(15_000, 0);
    const dropped = play(moving, { type: 'drop', index: 2, to: place([200, 100]) });
    expect(finishPath(play(dropped, UNDO))).toEqual(finishPath(square));
    expect(finishPath(play(dropped, UNDO, { type: 'redo' }))).toEqual(finishPath(dropped));
  });

  it('deletes the chosen point and no other', () => {
    const deleted = play(square, { type: 'select', index: 1 }, { type: 'delete' }, { type: 'delete' });
    expect(finishPath(deleted)).toEqual({ ok: true, value: polygon(path('0,0 100,100 0,100')) });
  });

  it('undoes Clear', () => {
    expect(countOf(play(square, { type: 'clear' }))).toBe(0);
    expect(countOf(play(square, { type: 'clear' }, UNDO))).toBe(4);
  });

  it('marks a crossing of the closing edge, which a line may have', () => {
    const bowTie = taps('0,0 100,0 0,100 100,100');
    const { crossings, canFinish } = readPath(play(startPath('polygon'), ...bowTie));
    expect(crossings.map((at) => distanceM(at, place([50, 50])))).toEqual([expect.closeTo(0, 5)]);
    expect(canFinish).toBe(false);
    expect(readPath(play(startPath('line'), ...bowTie)).canFinish).toBe(true);
  });

  it.each(['0,0 50,0 100,0', '0,0 100,0 50,0', '0,0 30,30.1 60,59.9 100,100'])('does not say that %s cross', (row) => {
    const reading = readPath(play(startPath('polygon'), ...taps(row)));
    expect(reading).toMatchObject({ crossings: [], inARow: true, canFinish: false });
  });

  it('still marks the crossing of a narrow strip', () => {
    expect(readPath(play(startPath('polygon'), ...taps('0,0 400,0 0,8 400,8'))).crossings).toHaveLength(1);
  });

  it('makes a forgotten corner by one drag, which is one step', () => {
    const move = { index: 2, to: place([130, 50]), isNew: true };
    const moving = play(square, { type: 'drag', ...move, to: place([110, 50]) }, { type: 'drag', ...move });
    expect(readPath(moving)).toMatchObject({ count: 5, areaM2: expect.closeTo(11_500, 0) });
    const dropped = play(moving, { type: 'drop', ...move });
    expect(finishPath(dropped)).toEqual({ ok: true, value: polygon(path('0,0 100,0 130,50 100,100 0,100')) });
    expect(countOf(play(dropped, UNDO))).toBe(4);
  });

  it('closes only a whole boundary, which then takes a tap on its nearest side', () => {
    expect(canClose(play(startPath('polygon'), ...taps('0,0 100,0')))).toBe(false);
    expect(canClose(play(startPath('line'), ...taps('0,0 100,0 0,100')))).toBe(false);
    const closed = play(square, { type: 'close' });
    expect([canClose(square), canClose(closed)]).toEqual([true, false]);
    expect(readPath(play(closed, ...taps('50,-20'))).areaM2).toBeCloseTo(11_000, 0);
    expect(canClose(play(closed, UNDO))).toBe(true);
  });

  it('counts a loss of over 5% to Remove loops as much', () => {
    expect([49, 51].map((droppedM2) => losesMuch({ keptM2: 1000 - droppedM2, droppedM2 }))).toEqual([false, true]);
  });

  it('refuses a point past the limits, and keeps the rest', () => {
    const far = play(square, ...taps('501000,0'));
    expect([countOf(far), far.notice]).toEqual([4, { fault: 'tooWide' }]);
    const longest = Array.from({ length: 100_000 }, (_, i) => place([i, 0]));
    const full = play(startPath('line', longest), ...taps('0,50'));
    expect([countOf(full), full.notice]).toEqual([100_000, { fault: 'tooManyPoints' }]);
  });
});

describe('editing a saved field', () => {
  const pond = path('70,70 90,70 90,90 70,90');
  const editing = editPath({ shape: polygon(HECTARE, pond), source: 'tap' });

  it('puts a tap on the nearest side, and keeps the holes', () => {
    const widened = play(editing, ...taps('120,50'));
    expect(readPath(widened).areaM2).toBeCloseTo(10_600, 0);
    expect(finishPath(widened)).toEqual({ ok: true, value: polygon(path('0,0 100,0 120,50 100,100 0,100'), pond) });
  });

  it('keeps the holes and takes corners in order after Clear, and on the nearest side again after Undo', () => {
    const corners = '0,0 95,0 95,95 60,95 60,30 30,30 30,90 0,90';
    const cleared = play(editing, { type: 'clear' });
    expect(finishPath(play(cleared, ...taps(corners)))).toEqual({ ok: true, value: polygon(path(corners), pond) });
    expect(readPath(play(cleared, UNDO, ...taps('120,50'))).areaM2).toBeCloseTo(10_600, 0);
  });

  it('finds a hole by a tap in it or beside a tiny one, and removes it in a step that can be undone', () => {
    const well = path('10,10 11,10 11,11');
    const two = editPath({ shape: polygon(HECTARE, pond, well), source: 'tap' });
    expect(path('80,80 13,13 68,80').map((at) => holeAt([pond, well], at, 5))).toEqual([0, 1, null]);
    const filled = play(two, { type: 'removeHole', index: 0 });
    expect(readPath(filled).areaM2).toBeCloseTo(9_999.5, 0);
    expect(finishPath(filled)).toEqual({ ok: true, value: polygon(HECTARE, well) });
    expect(finishPath(play(filled, UNDO))).toEqual(finishPath(two));
  });

  it('undoes no further than the saved shape', () => {
    expect(canUndoPath(editing)).toBe(false);
    expect(countOf(play(editing, UNDO))).toBe(4);
  });

  it.each([
    ['outside', [60, 60], 6000],
    ['across a side', [80, 80], 8000],
  ])('does not subtract a hole that is left %s, and cannot finish until it is removed', (_, to, grossM2) => {
    const shed = path('10,10 20,10 20,20 10,20');
    const two = editPath({ shape: polygon(HECTARE, shed, pond), source: 'tap' });
    const shrunk = play(two, { type: 'drop', index: 2, to: place(to) });
    expect(shrunk.history.present.strayHoles).toEqual([pond]);
    expect(readPath(shrunk)).toMatchObject({ areaM2: expect.closeTo(grossM2 - 100, 0), canFinish: false });
    expect(finishPath(shrunk)).toEqual({ ok: false, fault: 'badHole' });
    expect(readPath(play(shrunk, { type: 'removeHole', index: 1 })).canFinish).toBe(true);
    expect(readPath(play(shrunk, UNDO))).toEqual(readPath(two));
  });

  it('does not subtract a hole in a dropped loop from the area that Remove loops keeps', () => {
    const tangled = startPath('polygon', path('-60,-40 60,-40 -30,80 30,80'), { holes: [path('-5,60 5,60 0,70')] });
    expect(play(tangled, { type: 'removeLoops' }).notice.keptM2).toBeCloseTo(4800, 0);
  });

  describe('that was walked', () => {
    const rules = pathRules('polygon');
    const saved = { shape: polygon(HECTARE), source: 'walk', marginM2: 400 } as const;
    const finishRestarted = (state: PathState) => rules.finish(rules.fromStored(rules.toStored(state), saved)).value;

    it('keeps its source, and scales its margin by the root of the perimeter', () => {
      const wider = play(
        rules.start(saved),
        { type: 'drop', index: 1, to: place([350, 0]) },
        { type: 'drop', index: 2, to: place([350, 100]) },
      );
      expect(finishRestarted(wider)).toMatchObject({ source: 'walk', marginM2: expect.closeTo(600, 1) });
    });

    it('has no margin once it is cleared and tapped afresh', () => {
      const tapped = play(rules.start(saved), { type: 'clear' }, ...taps('0,0 100,0 100,100 0,100'));
      expect(finishRestarted(tapped)).toEqual({ shape: polygon(HECTARE), source: 'tap' });
    });
  });
});
