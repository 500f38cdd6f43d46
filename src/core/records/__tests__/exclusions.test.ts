import fc from 'fast-check';
import { between, FARM, HECTARE, origins, path, place, polygon, SEEDED } from '@/core/geometry/__tests__/plots';
import { measureShape } from '@/core/shapes';
import { excludeFromFamily, fieldToExcludeFrom, removeFromRelatives } from '../exclusions';

const circleAt = (metres, radiusM, origin = FARM) => ({ type: 'circle', centre: place(metres, origin), radiusM });
const field = (id, shape, parentId = null) => ({ id, parentId, shape });
const whole = field('whole', polygon(HECTARE));
const west = field('west', polygon(path('0,0 50,0 50,100 0,100')), 'whole');
const east = field('east', polygon(path('50,0 100,0 100,100 50,100')), 'whole');
const areaOf = ({ shape }) => measureShape(shape).areaM2;

it('excludes from the smallest whole boundary that is round a shape and larger than it', () => {
  const village = field('village', polygon(path('-500,-500 500,-500 500,500 -500,500')));
  const fields = [village, west, field('pivot', circleAt([30, 30], 28)), whole];
  const shapes = [circleAt([30, 30], 5), circleAt([30, 30], 200), circleAt([900, 0], 5)];
  expect(shapes.map((shape) => fieldToExcludeFrom(shape, fields)?.id)).toEqual(['whole', 'village', undefined]);
});

it('takes exactly the area of a circle or a part circle', () => {
  const sectors = fc.option(fc.record({ startDeg: between(0, 359), sweepDeg: between(1, 359) }), { freq: 2 });
  fc.assert(
    fc.property(origins, between(0, 4), sectors, (origin, power, sector) => {
      const farm = field('farm', polygon(path('-2e4,-2e4 2e4,-2e4 2e4,2e4 -2e4,2e4', origin)));
      const circle = { ...circleAt([300, -800], 10 ** power, origin), ...(sector && { sector }) };
      const [after] = excludeFromFamily(circle, farm, []).value;
      expect(areaOf(farm) - areaOf(after)).toBeCloseTo((Math.PI * 100 ** power * (sector?.sweepDeg ?? 360)) / 360, 2);
    }),
    { ...SEEDED, numRuns: 40 },
  );
});

it('takes a tapped pond out of the whole and of the part that holds it', () => {
  const { value } = excludeFromFamily(polygon(path('10,10 30,10 30,30 10,30')), whole, [west, east]);
  expect(value.map((member) => [member.id, Math.round(areaOf(member))])).toEqual([
    ['whole', 9600],
    ['west', 4600],
  ]);
});

it.each([
  ['over the boundary', circleAt([95, 50], 10), 'notInside'],
  ['round the field', circleAt([50, 50], 200), 'notInside'],
  ['over a hole', circleAt([38, 30], 10), 'meetsHole'],
  ['in a hole', circleAt([30, 30], 5), 'meetsHole'],
  ['round a hole', circleAt([30, 30], 15), 'meetsHole'],
  ['already excluded', circleAt([30, 30], 10), 'meetsHole'],
  ['across two parts', circleAt([50, 70], 10), 'crossesParts'],
])('refuses a circle %s', (_, circle, fault) => {
  const [withPond, part] = excludeFromFamily(circleAt([30, 30], 10), whole, [west, east]).value;
  expect(excludeFromFamily(circle, withPond, [part, east])).toEqual({ ok: false, fault });
});

it("removes a relative's copy of an exclusion, whichever way a file wound it, and no other hole", () => {
  const [pond, shed] = [path('10,10 30,10 30,30 10,30'), path('10,60 20,60 20,70')];
  const part = field('west', polygon(west.shape.vertices, shed, [...pond].reverse()), 'whole');
  expect(removeFromRelatives(polygon(HECTARE, pond, shed), polygon(HECTARE, shed), [part, east])).toEqual([
    field('west', polygon(west.shape.vertices, shed), 'whole'),
  ]);
});
