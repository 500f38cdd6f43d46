import { FARM, path, relativeError } from '@/core/geometry/__tests__/plots';
import { distanceM } from '@/core/geometry/sphere';
import { fitWalkedRim } from '../rim';
import { arc, route, simulate } from './simulate';
import { median, recorded, seeds, shareOf } from './support';

function fit(points) {
  const rim = fitWalkedRim(points);
  if (!rim.ok) throw new Error(rim.fault);
  return rim.value;
}

it('goes exactly through tapped points, and gives them no margin', () => {
  const { centre, radiusM, marginM2 } = fit(path('30,40 -50,0 0,-50'));
  expect([distanceM(centre, FARM), radiusM, marginM2]).toEqual([expect.closeTo(0, 2), expect.closeTo(50, 2), null]);
});

it.each([
  [20, 360],
  [100, 180],
  [400, 90],
])('finds a radius of %d m from %d° of its rim through jumps, within its margin', (radiusM, degrees) => {
  const rims = seeds(100).map((seed) =>
    fit(
      recorded(
        simulate(arc(radiusM, degrees), {
          seed,
          jumps: [
            [0, 2],
            [0.5, 8],
          ],
        }),
      ),
    ),
  );
  expect(median(rims.map((rim) => relativeError(rim.radiusM, radiusM)))).toBeLessThan(0.03);
  const holds = (share: number) =>
    shareOf(rims.map((rim) => Math.PI * Math.abs(rim.radiusM ** 2 - radiusM ** 2) <= share * rim.marginM2!));
  expect(holds(1)).toBeGreaterThan(0.9);
  expect(holds(0.4)).toBeLessThan(0.8);
});

it('leaves out the way to the rim and back', () => {
  const road = route('0,80');
  const radiiM = seeds(40).map(
    (seed) => fit(recorded(simulate([...road, ...arc(40, 360), ...road], { seed }))).radiusM,
  );
  expect(relativeError(median(radiiM), 40)).toBeLessThan(0.025);
});

it('says why there is no circle', () => {
  expect(fitWalkedRim(path('0,0 10,0'))).toEqual({ ok: false, fault: 'tooFewPoints' });
  const straight = recorded(simulate(route('0,0 200,0'), { driftM: 0.3, jumps: [[0.5, 3]] }));
  expect(fitWalkedRim(straight)).toEqual({ ok: false, fault: 'inLine' });
});
