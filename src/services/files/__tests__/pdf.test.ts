import fc from 'fast-check';
import { destination } from '@/core/geometry/sphere';
import { path, place, polygon, SEEDED } from '@/core/geometry/__tests__/plots';
import { planOf } from '@/core/records/plan';
import { shapeOutline } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { i18n } from '@/i18n';
import { createDeeds } from '@/i18n/deed';
import { createFigures } from '@/i18n/figures';
import { useSettings } from '@/store/settings';
import { fitsPdf, PDF_LIMITS, pdfDocument } from '../pdf/document';
import type { PdfField } from '../pdf/field';

const { t } = i18n;
const centre = { lat: 20, lon: 74 };
const ring = (sides: number, radiusM: number) =>
  Array.from({ length: sides }, (_, i) => destination(centre, radiusM, (360 * i) / sides));
const hectare: Shape = { type: 'polygon', vertices: ring(4, 50 * Math.SQRT2), holes: [] };

function html(field: Partial<PdfField>) {
  const figures = createFigures(t, 'en', { ...useSettings.getState(), bighaState: 'westBengal' });
  const pages = [{ name: 'A', notes: '', shape: hectare, ...field }];
  return pdfDocument(pages[0].name, pages, {
    t,
    figures,
    deeds: createDeeds(t, figures, 'westBengal'),
    language: 'en',
    date: '6 Jan 2027',
  });
}
const words = (field: Partial<PdfField>) =>
  html(field)
    .replace(/^[^]*<body>/, '')
    .replace(/(<[^>]+>)+/g, '|');

test('a polygon has its area in all units, the bigha used, perimeter, date and disclaimer', () => {
  const text = words({});
  for (const part of ['|m²|10,000.00|', '|bigha (West Bengal)|7.47', '|acre|2.47', '|Perimeter|400.0', '6 Jan 2027']) {
    expect(text).toContain(part);
  }
  expect(text).toContain('1 bigha (West Bengal)| = |1,337.80 m²');
  expect(text).toContain(t('app.disclaimer'));
});

test('every vertex is listed in order, those of holes too', () => {
  const text = words({ shape: { type: 'polygon', vertices: ring(500, 100), holes: [ring(3, 10)] } });
  const numbers = [...text.matchAll(/\|(\d+)\|\d+\.\d+, \d+\.\d+/g)].map(([, number]) => Number(number));
  expect(numbers).toEqual([...Array.from({ length: 500 }, (_, i) => i + 1), 1, 2, 3]);
});

test('a circle has its working in place of vertices', () => {
  const text = words({ shape: { type: 'circle', centre, radiusM: 100 } });
  for (const part of [
    '|Centre|20.0',
    '|Radius|100 m|',
    '|Diameter|200 m|',
    '|Circumference|628.3',
    'π × 100² = 31,415.93 m²',
  ]) {
    expect(text).toContain(part);
  }
  expect(text).not.toContain(t('pdf.corners'));
});

test('a straight line has a length, a drawing and no area', () => {
  const field: Partial<PdfField> = { shape: { type: 'line', vertices: [centre, destination(centre, 250, 0)] } };
  expect(words(field)).toContain('|Length|250.0');
  expect(html(field)).not.toMatch(/NaN|Infinity|acre/);
});

test("the map's picture stands beside the plan, where there is one", () => {
  expect(html({})).not.toContain('<img');
  expect(html({ snapshot: 'AAAA' })).toMatch(/<svg.*<img alt="" src="data:image\/jpeg;base64,AAAA"/);
});

test('a ring has both radii and its working, and its middle is no exclusion', () => {
  const text = words({ shape: { type: 'circle', centre, radiusM: 46, innerRadiusM: 40 }, within: 'Farm' });
  for (const part of ['|Ring · In Farm|', 'π × (46² − 40²) = 1,621.06 m²', '|Radius|46 m|Inner radius|40 m|']) {
    expect(text).toContain(part);
  }
  expect(text).not.toMatch(/Excluded|Points/);
});

describe('a field with circles', () => {
  const circle = (east, north, radiusM, more = {}) => ({
    type: 'circle',
    centre: place([east, north]),
    radiusM,
    ...more,
  });
  const farm = polygon(path('0,0 600,0 600,400 0,400'), shapeOutline(circle(200, 200, 20)));
  const planned = (shapes) => ({
    name: 'Farm',
    shape: farm,
    plan: planOf(
      farm,
      shapes.map((shape, index) => ({ id: String(index), name: `Pivot ${index + 1}`, shape })),
    ),
  });

  test('is one page with six of them, a pond, a pole and the map', () => {
    const band = circle(500, 300, 80, { innerRadiusM: 60, sector: { startDeg: 90, sweepDeg: 180 } });
    const whole = [
      [90, 120],
      [300, 100],
      [500, 100],
      [100, 300],
      [300, 300],
    ].map((at) => circle(...at, 80));
    const field = { ...planned([...whole, band]), points: [{ name: 'Pole', ...place([400, 200]) }], snapshot: 'AAAA' };
    const [page, text] = [html(field), words(field)];
    expect(
      [/<section>/g, /class="inside"/g, /class="circle"/g, /class="pin"/g].map((one) => page.match(one)?.length),
    ).toEqual([1, 6, 6, 1]);
    // 90, 120 and 150 m are the sides of a right triangle.
    expect(text).toMatch(
      /\|1\|Pivot 1\|[\d.]+,\|[\d.]+\|80 m\|360°\|4\.9683\|20,106\.19 m²\|150\.00 m from corner 1\|/,
    );
    expect(text).toMatch(/\|6\|Pivot 6\|.*\|80 m\|60 m\|180°\|90°\|1\.0868\|4,398\.23 m²\|/);
    expect(text).toContain(`|Covered|${((Math.PI * (5 * 6400 + 1400)) / 4046.8564224).toFixed(4)} acre|`);
    expect(text).toMatch(/\|Points of interest\|Pole\|23\.05/);
  });

  test('runs on to pages that carry its name, their numbers and the heads of the table', () => {
    const grid = Array.from({ length: 200 }, (_, i) => circle(15 + 30 * (i % 20), 20 + 40 * Math.floor(i / 20), 9));
    const pages = html(planned(grid)).split('<section>').slice(1);
    expect(pages.length).toBeGreaterThan(5);
    pages.forEach((page, index) => {
      expect(page).toContain(`>${index + 1} / ${pages.length}<`);
      expect(page).toMatch(index ? /^<header><bdi>Farm</ : /^<h1><bdi>Farm</);
      expect(page.includes('>Centre by tape<')).toBe(page.includes('>Pivot '));
      expect(page.split('<table').length).toBe(page.split('</table>').length);
    });
    expect(
      pages
        .join()
        .match(/(?<=>Pivot )\d+/g)
        .map(Number),
    ).toEqual(grid.map((_, i) => i + 1));
  });
});

test('the area is also given as deeds write it', () => {
  expect(words({})).toContain('|2 acre 18.84 guntha|19 kanal 15.37 marla|7 bigha 9.5 katha (West Bengal)|');
});

test('each corner has the length of the side that leaves it, but not on a long track', () => {
  const text = words({ shape: polygon(path('0,0 40,0 40,30')) });
  const sides = [...text.matchAll(/\|(\d–\d)\|([\d.]+) m/g)].map(([, side, metres]) => `${side} ${metres}`);
  expect(sides).toEqual(['1–2 40.00', '2–3 30.00', '3–1 50.00']);
  expect(words({ shape: { type: 'line', vertices: path('0,0 40,0 40,30') } })).not.toContain('|3–1|');
  const track = words({ shape: polygon(ring(1001, 100)) });
  expect(track).not.toContain('1–2');
  expect(track.match(/\d+(?=\t\d+\.\d+, )/g)?.map(Number)).toEqual(Array.from({ length: 1001 }, (_, i) => i + 1));
});

test('a strip at any angle has all four corner numbers, and none covers another', () => {
  const sizes = fc.tuple(fc.integer({ min: 0, max: 359 }), fc.double({ min: 0.1, max: 50, noNaN: true }), fc.boolean());
  fc.assert(
    fc.property(sizes, ([bearing, widthM, clockwise]) => {
      const ends = [centre, destination(centre, 400, bearing)];
      const across = ends.map((end) => destination(end, widthM, bearing + (clockwise ? 90 : -90)));
      const page = html({ shape: polygon([...ends, ...across.reverse()]) });
      const badges = [...page.matchAll(/r="2.5"\/><rect transform="translate\((\S+) (\S+)\)"/g)].map(([, x, y]) => [
        +x,
        +y,
      ]);
      expect(badges).toHaveLength(4);
      const gaps = badges.flatMap(([x, y], i) => badges.slice(0, i).map(([u, v]) => Math.hypot(x - u, y - v)));
      expect(Math.min(...gaps)).toBeGreaterThan(14.8);
    }),
    SEEDED,
  );
});

test('a part circle is named, and has its exact working', () => {
  const text = words({ shape: { type: 'circle', centre, radiusM: 400, sector: { startDeg: 300, sweepDeg: 120 } } });
  for (const part of ['|Part circle, 120°|', '|Perimeter|1,637.76 m|', 'π × 400² × 120/360 = 167,551.61 m²']) {
    expect(text).toContain(part);
  }
});

test('an excluded pond is given by its centre and radius, with the gross and net areas', () => {
  const pond = shapeOutline({ type: 'circle', centre, radiusM: 20 });
  const text = words({ shape: { ...hectare, holes: [pond] } });
  expect(text).toContain('|Gross area|2.4711 acre|Excluded|0.3105 acre|Net area|2.1605 acre|');
  expect(text).toMatch(/\|Excluded: 0\.3105 acre\|Centre\|20\.0+, 74\.0+\|Radius\|20\.00 m\|$/);

  const dented = pond.map((point, index) => (index === 7 ? destination(centre, 19.9, -7) : point));
  expect(words({ shape: { ...hectare, holes: [dented] } })).toContain('|360–1|');
});

test('a divided field draws and lists its parts, and a part says whose it is', () => {
  const parts = [
    { name: 'Asha', shape: polygon(path('0,0 25,0 25,100 0,100')) },
    { name: 'Ravi <b>', shape: polygon(path('25,0 100,0 100,100 25,100')) },
  ];
  const field = { shape: polygon(path('0,0 100,0 100,100 0,100')), parts };
  expect(html(field).match(/class="part"/g)).toHaveLength(2);
  expect(html(field)).not.toContain('<b>');
  expect(words(field)).toMatch(
    /\|Parts\|A · Asha\|0\.6178 acre\|.*\|1\.8533 acre\|.*\|All parts together\|2\.471\d acre/,
  );
  expect(words(field)).toMatch(/\|100\.00 m\|.*\|Dividing lines\|A \/ B\|100\.00 m\|/);
  expect(words({ parentName: 'Paddy' })).toContain('Part of Paddy. This land is already counted');
});

test('a walked area has its margin', () => {
  expect(words({ marginM2: 600 })).toContain('|2.47 ± 0.15 acre|');
  expect(words({})).not.toContain('±');
});

test('names and notes stay text', () => {
  const circles = [{ id: '1', name: '<b>', shape: { type: 'circle', centre, radiusM: 9 } }];
  const others = { within: '<b>', points: [{ name: '<b>', ...centre }], plan: planOf(hectare, circles) };
  const page = html({ name: '</title><b>]]>', notes: '<script>x</script>\n'.repeat(90), ...others });
  expect(page).not.toMatch(/<b>|<script>/);
  expect(page).toContain('&lt;/title&gt;&lt;b&gt;]]&gt;');
});

test('a report has a limit on fields', () => {
  const fields = (count: number) => Array(count).fill({ name: 'A', notes: '', shape: hectare });
  expect([fitsPdf(fields(PDF_LIMITS.fields)), fitsPdf(fields(PDF_LIMITS.fields + 1))]).toEqual([true, false]);
});
