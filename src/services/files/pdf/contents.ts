// The tables of what lies in a field: its circles and its parts.
import { formatDecimal } from '@/core/position/coordinates';
import type { DividingLine } from '@/core/records/dividingLines';
import type { FieldPlan, PlanCircle } from '@/core/records/plan';
import { measureShape, shapeFacts } from '@/core/shapes';
import type { ShapeFact } from '@/core/shapes/types';
import { describeFact } from '@/i18n/facts';
import { partLetter, type PdfPart } from './field';
import type { PdfContext } from './html';
import { PAGE, paragraph, type Section } from './pages';
import { HALF_WIDTH, list, longTable, type Row } from './tables';

/** Of the number, name, centre, radii, angles, area and tapes, in pixels. */
const CIRCLE_COLUMNS = [26, 100, 74, 92, 72, 105, 218];
const PART_COLUMNS = [327, 160, 200];

function circleRow({ number, name, shape, centre, areaM2, tapes }: PlanCircle, { t, figures }: PdfContext): Row {
  const facts = shapeFacts(shape);
  const values = (...names: ShapeFact['name'][]): string =>
    facts.flatMap((fact) => (names.includes(fact.name) ? [describeFact(t, figures, fact)[1]] : [])).join('\n');
  return [
    String(number),
    name,
    formatDecimal(centre).replace(' ', '\n'),
    values('radius', 'innerRadius'),
    values('sweep', 'start') || figures.angle(360),
    figures.areaNumber(areaM2) + (figures.areaUnit === 'm2' ? '' : `\n${figures.area(areaM2, 'm2')}`),
    tapes.map(({ corner, metres }) => t('plan.tape', { corner, distance: figures.distance(metres) })).join('\n'),
  ];
}

export function circleTable({ circles }: FieldPlan, context: PdfContext): Section[] {
  const { t, figures } = context;
  const given = new Set(circles.flatMap(({ shape }) => shapeFacts(shape).map(({ name }) => name)));
  const withSecond = (first: 'radius' | 'sweep', second: 'innerRadius' | 'start'): string =>
    t(`figure.${first}`) + (given.has(second) ? `\n${t(`figure.${second}`)}` : '');
  const rows = circles.map((circle) => circleRow(circle, context));
  const hasTapes = rows.some((row) => row.at(-1));
  const names = [
    '',
    t('common.name'),
    t('figure.centre'),
    withSecond('radius', 'innerRadius'),
    withSecond('sweep', 'start'),
    `${t('figure.area')}, ${figures.areaLabel()}`,
    hasTapes ? t('pdf.tapes') : '',
  ];
  return [
    longTable(t('plan.circles'), rows, CIRCLE_COLUMNS, 'circles', names),
    { blocks: hasTapes ? [paragraph(t('plan.tapesHint'), PAGE.width, 'class="small"')] : [] },
  ];
}

export function partTables(parts: readonly PdfPart[], lines: readonly DividingLine[], context: PdfContext): Section[] {
  if (!parts.length) return [];
  const { t, figures, deeds } = context;
  const row = (label: string, areaM2: number): Row => {
    const second = deeds.line(areaM2) ?? (figures.areaUnit === 'm2' ? '' : figures.area(areaM2, 'm2'));
    return [label, figures.area(areaM2), second];
  };
  const areasM2 = parts.map(({ shape }) => measureShape(shape).areaM2);
  const totalM2 = areasM2.reduce((sum, areaM2) => sum + areaM2);
  const rows = parts.map(({ name }, index) => row(`${partLetter(index)} · ${name}`, areasM2[index]));
  const lengths = lines.map(({ between, lengthM }) => [between.map(partLetter).join(' / '), figures.distance(lengthM)]);
  return [
    longTable(t('field.parts'), [...rows, row(t('pdf.partsTotal'), totalM2)], PART_COLUMNS, 'parts'),
    list(t('pdf.dividing'), lengths, [HALF_WIDTH / 2, HALF_WIDTH / 2]),
  ];
}
