import fc from 'fast-check';
import { HECTARE, path, place, polygon, SEEDED } from '../../geometry/__tests__/plots';
import { measureShape } from '../../shapes';
import { splitShape } from '../../shapes/split';
import { dividingLines } from '../dividingLines';

const listed = (whole, parts) =>
  dividingLines(whole, parts)
    .map(({ between, lengthM }) => `${between.join('|')} ${lengthM.toFixed(1)}`)
    .sort();

test('a line is broken wherever another meets it, from either side', () => {
  const bricks = [
    '0,0 60,0 60,50 0,50',
    '60,0 100,0 100,50 60,50',
    '0,50 30,50 30,100 0,100',
    '30,50 100,50 100,100 30,100',
  ];
  expect(
    listed(
      polygon(HECTARE),
      bricks.map((corners) => polygon(path(corners))),
    ),
  ).toEqual(['0|1 50.0', '0|2 30.0', '0|3 30.0', '1|3 40.0', '2|3 50.0']);
});

test('the rim of a circle is no dividing line', () => {
  const pivot = { type: 'circle', centre: place([0, 0]), radiusM: 500 };
  expect(listed(pivot, splitShape(pivot, path('-600,300 600,300')).value)).toEqual(['0|1 800.0']);
});

test("the lines are half of what a cut adds to the parts' perimeters", () => {
  const across = fc.integer({ min: 5, max: 95 });
  fc.assert(
    fc.property(across, across, across, (bottom, bend, top) => {
      const whole = polygon(HECTARE);
      const parts = splitShape(whole, path(`${bottom},-1 ${bend},50 ${top},101`)).value;
      const addedM = parts.reduce((sum, part) => sum + measureShape(part).perimeterM, -measureShape(whole).perimeterM);
      expect(dividingLines(whole, parts).reduce((sum, { lengthM }) => sum + lengthM, 0)).toBeCloseTo(addedM / 2, 3);
    }),
    { ...SEEDED, numRuns: 50 },
  );
});
