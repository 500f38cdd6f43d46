import { comb, path, place, polygon } from '@/core/geometry/__tests__/plots';
import { screenPath } from '../screenPath';
import { cameraAround } from '../viewport';

const SIZE = { width: 300, height: 200 };
const drawnCorners = (ring) => screenPath({ ...cameraAround(ring, SIZE), ...SIZE }, polygon(ring)).split('L').length;

test('both sides of a neck that is narrower than a pixel are drawn', () => {
  expect(drawnCorners(path('0,0 100,49.99 200,0 200,100 100,50.01 0,100'))).toBe(6);
});

test('a comb whose teeth are narrower than a pixel is drawn with a few passes over each', () => {
  const corners = drawnCorners(comb(80_000, 4000, 10).map((corner) => place(corner)));
  expect(corners).toBeGreaterThan(SIZE.width);
  expect(corners).toBeLessThan(10 * SIZE.width);
});
