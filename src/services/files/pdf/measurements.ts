import { escapeMarkup } from '@/core/formats/markup';
import { measureShape, shapeFacts } from '@/core/shapes';
import { AREA_UNITS, areaUnitM2 } from '@/core/units/units';
import { describeFact } from '@/i18n/facts';
import { describeMargin } from '@/i18n/margin';
import type { PdfField } from './field';
import { element, type PdfContext } from './html';
import { countLines, heading, LINE_PX, PAGE, paragraph, sideBySide, stack, textWidth, type Block } from './pages';
import { CELL_PADDING, COLUMN_GAP, table } from './tables';

/** The column beside the plan. */
export const ASIDE_PX = 250;
export const MAIN_PX = PAGE.width - COLUMN_GAP - ASIDE_PX;
export const SNAPSHOT_PX = 128;
export const FIGURE = { fontPx: 22, unitPx: 12, linePx: 30 };

/** A large number, with its unit in smaller type. */
function mainFigure(number: string, unit: string): Block {
  const width = textWidth(`${number} `, FIGURE.fontPx) + textWidth(unit, FIGURE.unitPx);
  const html = `<p class="figure">${element('bdi', number)} ${element('span', unit)}</p>`;
  return { html, height: FIGURE.linePx * Math.ceil(width / ASIDE_PX) };
}

/** A formula or a margin, which reads left to right in every language. */
function equation(text: string): Block {
  return {
    html: `<p class="strong">${element('bdi', text, 'dir="ltr"')}</p>`,
    height: LINE_PX * countLines(text, ASIDE_PX),
  };
}

function margin({ shape, marginM2 }: PdfField, areaM2: number, { t, figures }: PdfContext): Block[] {
  if (!marginM2) return [];
  const { figure, meaning, advice } = describeMargin(t, figures, areaM2, marginM2, shape);
  return [equation(figure), paragraph(advice ? `${meaning} ${advice}` : meaning, ASIDE_PX, 'class="small"')];
}

/** The area or the length, and what else was measured. */
export function summary(field: PdfField, context: PdfContext): Block {
  const { t, figures, deeds } = context;
  const { shape, plan } = field;
  const { areaM2, lengthM } = measureShape(shape);
  if (lengthM !== undefined)
    return stack([heading(t('figure.length')), mainFigure(figures.distanceNumber(lengthM), figures.distanceLabel())]);

  const rows: string[][] = shapeFacts(shape).map((fact) => describeFact(t, figures, fact));
  if (plan?.circles.length) {
    rows.push([t('plan.covered'), figures.area(plan.coveredM2)], [t('cover.left'), figures.area(plan.leftM2)]);
  }
  const valuePx = Math.min(0.7 * ASIDE_PX, Math.max(...rows.map(([, value]) => textWidth(value) + 2 * CELL_PADDING)));
  const inMetres = figures.working(shape) + figures.area(areaM2, 'm2');
  return stack([
    heading(t('figure.area')),
    mainFigure(figures.areaNumber(areaM2), figures.areaLabel()),
    ...(inMetres === figures.area(areaM2) ? [] : [equation(inMetres)]),
    ...margin(field, areaM2, context),
    table(rows, [ASIDE_PX - valuePx, valuePx], 'labelled'),
    heading(t('deed.title')),
    ...deeds.all(areaM2).map((line) => paragraph(line, ASIDE_PX)),
  ]);
}

function allUnits(areaM2: number, width: number, { t, figures }: PdfContext): Block {
  const rows = AREA_UNITS.map((unit) => [figures.areaLabel(unit), figures.areaNumber(areaM2, unit)]);
  const halves = [rows.slice(0, rows.length / 2), rows.slice(rows.length / 2)];
  const halfWidth = (width - COLUMN_GAP) / 2;
  // The first half has the long names, and the second the long figures.
  const tables = halves.map((half, index) => {
    const nameWidth = halfWidth * (index ? 0.45 : 0.62);
    return table(half, [nameWidth, halfWidth - nameWidth], 'labelled');
  });
  const localSizes = (['bigha', 'marla'] as const).map((unit) => {
    const size = figures.area(areaUnitM2(unit, figures.sizes), 'm2');
    return `${element('bdi', `1 ${figures.areaLabel(unit)}`)} = ${element('bdi', size)}`;
  });
  const sizes = { html: `<p class="small">${localSizes.join(' · ')}</p>`, height: LINE_PX };
  return stack([heading(t('figure.allUnits')), sideBySide(tables), sizes]);
}

/** The area in all units, beside the map's picture if there is one. */
export function unitsAndMap({ shape, snapshot }: PdfField, context: PdfContext): Block {
  const { areaM2, lengthM } = measureShape(shape);
  const units = lengthM === undefined ? allUnits(areaM2, snapshot ? MAIN_PX : PAGE.width, context) : stack([]);
  if (!snapshot) return units;
  const html = `<img alt="" src="data:image/jpeg;base64,${escapeMarkup(snapshot)}">`;
  return sideBySide([units, { html, height: SNAPSHOT_PX }], 'aside');
}
