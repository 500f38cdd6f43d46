import { FARM, geodesicM, path, place, polygon } from '@/core/geometry/__tests__/plots';
import { measureShape } from '@/core/shapes';
import { splitShape } from '@/core/shapes/split';
import { snappedToBoundary } from '../snap';

// About 1.1 m to the pixel, so a point snaps from 13 m.
const view = { centre: FARM, zoom: 17, width: 360, height: 350 };
const mapWith = (...shapes) => ({
  view: () => view,
  store: { getState: () => ({ neighbours: shapes.map((shape) => ({ shape })) }) },
});
const square = polygon(path('0,0 100,0 100,100 0,100'));
const half = { type: 'circle', centre: place([0, 0]), radiusM: 100, sector: { startDeg: 0, sweepDeg: 180 } };

test.each([
  ['a corner before its nearer side', square, [92, -1], [100, 0]],
  ['a side', square, [106, 40], [100, 40]],
  ['the closing side', square, [-6, 40], [0, 40]],
  ['nothing from afar', square, [120, 40], [120, 40]],
  ['no closing side of a line', { type: 'line', vertices: square.vertices }, [-6, 40], [-6, 40]],
  ["a half circle's straight side", half, [-6, -50], [0, -50]],
  ['no rim', { ...half, sector: undefined }, [0, 104], [0, 104]],
])("a path's point snaps to %s", (_, shape, tap, expected) => {
  expect(geodesicM(snappedToBoundary(mapWith(shape), place(tap)), place(expected))).toBeLessThan(0.01);
});

test("a cut snaps to its own field's corners and slanting sides, before a neighbour's", () => {
  const map = mapWith(polygon(path('-3,-2 -50,-2 -50,-50')));
  const areas = (shape, taps) =>
    splitShape(
      shape,
      path(taps).map((at) => snappedToBoundary(map, at, shape)),
    ).value.map((part) => Math.round(measureShape(part).areaM2));
  expect(areas(square, '-4,-1 96,93')).toEqual([5000, 5000]);
  expect(areas(polygon(path('0,0 100,0 0,100')), '2,2 47,47')).toEqual([2500, 2500]);
});
