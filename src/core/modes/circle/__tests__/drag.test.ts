import fc from 'fast-check';
import { handleLabelPixel, restHandles } from '@/core/projection/circleHandles';
import { isInView, metresPerPixel, toGround } from '@/core/projection/viewport';
import { checkShape } from '@/core/shapes';
import { exactDecimals } from '@/core/units/format';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { withEndAngle } from '../arc';
import { dragFrame } from '../drag';
import { nudgedRadiusM } from '../radius';

const centre = { lat: 0, lon: 79 };
const viewAt = (zoom, at = centre) => ({ centre: at, zoom, width: 360, height: 300 });
/** On the equator, a pixel of this view is a metre. */
const view = viewAt(Math.log2((2 * Math.PI * 6371008.8) / 256));
const circleOf = (radiusM, at = centre) => ({ type: 'circle', centre: at, radiusM });
const ringOf = (radiusM, innerRadiusM) => ({ ...circleOf(radiusM), innerRadiusM });
const partOf = (startDeg, sweepDeg) => ({ ...ringOf(100, 60), sector: { startDeg, sweepDeg } });
const NO_SNAPS = { centres: [], radiiM: [] };
const east = (pixels) => ({ x: 180 + pixels, y: 150 });
const dragged = (circle, handle, from, to, more) =>
  dragFrame({ circle, spots: {}, held: null }, handle, { view, from, to, unitM: 1, snaps: NO_SNAPS, ...more }).circle;
const unit = fc.constantFrom(...Object.values(DISTANCE_UNIT_M));
const check = (...args) => fc.assert(fc.property(...args), { seed: 5, numRuns: 500 });

test('a rim lands within a pixel of the finger, on a radius that can be shown in full', () => {
  const reach = fc.integer({ min: 20, max: 140 });
  const place = fc.tuple(fc.integer({ min: -60, max: 60 }), fc.integer({ min: 9, max: 22 }));
  check(place, reach, reach, unit, ([lat, zoom], x, y, unitM) => {
    const pixelM = metresPerPixel(zoom, lat);
    const at = { lat, lon: 180 };
    const move = [east(60), { x: 180 - x, y: 150 + y }, { view: viewAt(zoom, at), unitM }];
    const outer = dragged(circleOf(60 * pixelM, at), 'radius', ...move);
    const ring = dragged({ ...circleOf(220 * pixelM, at), innerRadiusM: 60 * pixelM }, 'inner', ...move);
    expect(ring.radiusM).toBe(220 * pixelM);
    for (const metres of [outer.radiusM, ring.innerRadiusM]) {
      expect(Math.abs(metres / pixelM - Math.hypot(x, y))).toBeLessThan(1.2);
      expect(exactDecimals(metres / unitM)).toBeLessThanOrEqual(6);
    }
  });
});

test('no drag of a rim leaves the limits or makes the rims meet', () => {
  const circles = [circleOf(0.1), circleOf(1e5), ringOf(0.11, 0.1), ringOf(46, 40), ringOf(1e5, 99_999.9)];
  check(fc.integer({ min: 3, max: 27 }), fc.nat(180), unit, (zoom, x, unitM) => {
    const more = { view: viewAt(zoom), unitM, snaps: { centres: [], radiiM: [0, 0.05, 40, 100_001] } };
    for (const circle of circles) {
      for (const handle of circle.innerRadiusM ? ['radius', 'inner'] : ['radius']) {
        expect(checkShape(dragged(circle, handle, east(60), east(x), more)).ok).toBe(true);
      }
    }
  });
});

test('a rim that is dragged past the other stops a step short of it', () => {
  expect(dragged(ringOf(46, 40), 'radius', east(46), east(10))).toEqual(ringOf(41, 40));
  expect(dragged(ringOf(46, 40), 'inner', east(40), east(90))).toEqual(ringOf(46, 45));
});

test('a nudge stays within the limits', () => {
  for (const unitM of Object.values(DISTANCE_UNIT_M)) {
    expect([nudgedRadiusM(0.1, -1, unitM), nudgedRadiusM(1e5, 1, unitM)]).toEqual([0.1, 1e5]);
  }
});

test('the rim clings to the nearest radius at which it touches, and lets go beyond it', () => {
  const snaps = { centres: [], radiiM: [103.27, 110.5] };
  const radii = [95, 99, 106, 108, 115, 120].map((x) => dragged(circleOf(50), 'radius', east(50), east(x), { snaps }));
  expect(radii.map(({ radiusM }) => radiusM)).toEqual([95, 103.27, 103.27, 110.5, 110.5, 120]);
});

test('the centre snaps to a saved place, and takes its handles there', () => {
  const well = toGround(view, east(40));
  const resting = { circle: ringOf(46, 40), spots: { centre: east(0), inner: east(-56) }, held: null };
  const frameAt = (x) =>
    dragFrame(resting, 'centre', { view, from: east(0), to: east(x), snaps: { centres: [well], radiiM: [] } });
  expect(frameAt(32).circle).toEqual({ ...ringOf(46, 40), centre: well });
  expect(frameAt(32).spots.inner.x).toBeCloseTo(east(-16).x, 6);
  expect(frameAt(20).spots.centre.x).toBeCloseTo(east(20).x, 6);
});

describe('a part', () => {
  const toward = (degrees) => ({
    x: 180 + 100 * Math.sin((degrees * Math.PI) / 180),
    y: 150 - 100 * Math.cos((degrees * Math.PI) / 180),
  });

  test('turns as a whole by its start, through north too, and clings to the compass', () => {
    check(fc.nat(359), fc.nat(359), fc.integer({ min: 1, max: 359 }), (from, to, sweepDeg) => {
      const offCompass = Math.abs(to - 45 * Math.round(to / 45));
      fc.pre(offCompass !== 2);
      const startDeg = offCompass < 2 ? (45 * Math.round(to / 45)) % 360 : to;
      expect(dragged(partOf(from, sweepDeg), 'start', toward(from), toward(to))).toEqual(partOf(startDeg, sweepDeg));
    });
  });

  test.each([
    [94, 90],
    [176, 180],
    [181, 180],
    [267, 270],
    [170, 170],
    [357, 357],
    [0.2, 1],
    [359.8, 359],
  ])('has its angle set by its end: %d° from the start gives %d°', (reached, sweepDeg) => {
    expect(dragged(partOf(317, 120), 'end', toward(77), toward(317 + reached))).toEqual(partOf(317, sweepDeg));
  });

  test('stays a part when its end is stepped to its start', () => {
    expect(withEndAngle(partOf(10, 1), 'end', 0)).toEqual(partOf(10, 1));
    expect(withEndAngle(partOf(10, 359), 'end', 360)).toEqual(partOf(10, 359));
    expect(withEndAngle(partOf(0, 180), 'start', -1)).toEqual(partOf(359, 180));
  });
});

test('handles rest on the map, off its buttons and off each other, and only a ring has an inner one', () => {
  const buttons = [
    { left: 2, top: 2, right: 50, bottom: 98 },
    { left: 310, top: 2, right: 358, bottom: 146 },
    { left: 220, top: 250, right: 358, bottom: 298 },
  ];
  const optional = (value) => fc.option(value, { nil: undefined, freq: 2 });
  const sector = optional(fc.record({ startDeg: fc.nat(359), sweepDeg: fc.integer({ min: 1, max: 359 }) }));
  const pixel = fc.record({ x: fc.integer({ min: 1, max: 359 }), y: fc.integer({ min: 1, max: 299 }) });
  const percent = optional(fc.integer({ min: 10, max: 99 }));
  check(pixel, fc.integer({ min: 1, max: 600 }), sector, percent, (at, radiusM, sector, percent) => {
    const innerRadiusM = percent && (radiusM * percent) / 100;
    const circle = { ...circleOf(radiusM, toGround(view, at)), sector, innerRadiusM };
    const spots = restHandles(view, buttons, circle, { radius: 90, inner: 270 });
    expect([spots.centre, spots.radius]).not.toContain(undefined);
    expect(spots.inner !== undefined).toBe(innerRadiusM !== undefined);
    const boxes = Object.values(spots)
      .filter(Boolean)
      .map(({ x, y }) => ({ left: x - 24, top: y - 24, right: x + 24, bottom: y + 24 }));
    for (const box of boxes) {
      expect(Math.min(box.left, box.top, 360 - box.right, 300 - box.bottom)).toBeGreaterThanOrEqual(0);
      const meets = (other) =>
        box.left < other.right && other.left < box.right && box.top < other.bottom && other.top < box.bottom;
      expect([...buttons, ...boxes].filter(meets)).toEqual([box]);
    }
  });
});

test("a held handle's label stays on the map and clear of the finger", () => {
  check(fc.nat(360), fc.nat(300), (x, y) => {
    const label = handleLabelPixel(view, east(0), { x, y }, true);
    expect(Math.hypot(label.x - x, label.y - y)).toBeGreaterThan(63);
    expect(isInView(view, label, 16)).toBe(true);
  });
});
