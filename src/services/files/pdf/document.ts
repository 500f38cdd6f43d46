import { LIMITS } from '@/core/limits';
import type { Size } from '@/core/projection/viewport';
import { dividingLines, type DividingLine } from '@/core/records/dividingLines';
import { roundSizeOf } from '@/core/records/roundSize';
import { describeKind } from '@/i18n/facts';
import { LANGUAGES } from '@/i18n/languages';
import { circleTable, partTables } from './contents';
import { isCrowded, type PdfField } from './field';
import { element, type PdfContext } from './html';
import { MAIN_PX, summary, unitsAndMap } from './measurements';
import {
  countLines,
  heading,
  heightOf,
  PAGE,
  paginate,
  paragraph,
  sideBySide,
  stack,
  type Block,
  type Section,
} from './pages';
import { drawPlan } from './plan';
import { boundaryList, countListed, exclusionLists, pointList } from './points';
import { BOX_PX, PDF_STYLE, TITLE } from './style';

/** The phone lays the whole document out in memory. */
export const PDF_LIMITS = { fields: 500, points: LIMITS.maxPoints };
/** The plan shrinks as far as this to keep a field on one page. */
const PLAN_HEIGHT = { least: 220, most: 440, crowded: 600 };

function title(field: PdfField, context: PdfContext): Block {
  const { t, figures, date } = context;
  const { name, shape, parentName, within } = field;
  const about = [describeKind(t, figures, roundSizeOf(shape)), within && t('field.within', { name: within })]
    .filter(Boolean)
    .join(' · ');
  return stack([
    { html: `<h1>${element('bdi', name)}</h1>`, height: TITLE.linePx * countLines(name, TITLE.width, TITLE.fontPx) },
    ...(about ? [paragraph(about, PAGE.width)] : []),
    ...(parentName ? [paragraph(t('pdf.partOf', { name: parentName }), PAGE.width, 'class="strong"')] : []),
    paragraph(`${t('app.name')} · ${date}`, PAGE.width, 'class="small"'),
  ]);
}

function planFigure(
  field: PdfField,
  lines: readonly DividingLine[],
  { width, height }: Size,
  context: PdfContext,
): Block {
  const { t, figures } = context;
  const caption = (cellM: number): Block =>
    paragraph(t('pdf.grid', { distance: figures.exactDistance(cellM) }), width, 'class="small"');
  // The caption's room is needed before the plan's scale is known, so it is measured with a long figure.
  const drawnHeight = height - caption(1 / 3).height - BOX_PX;
  const { svg, cellM } = drawPlan(field, lines, { width, height: drawnHeight }, context);
  return { html: `<div dir="ltr">${svg}</div>${caption(cellM).html}`, height };
}

/** The HTML of each of a field's pages. */
function fieldPages(field: PdfField, context: PdfContext): string[] {
  const { t } = context;
  const { shape, notes, plan, parts = [], points = [] } = field;
  const lines = dividingLines(
    shape,
    parts.map((part) => part.shape),
  );
  const top = title(field, context);
  const figures = summary(field, context);
  const disclaimer = paragraph(t('app.disclaimer'), PAGE.width - 2 * BOX_PX, 'class="disclaimer"');
  const noteLines = notes
    ? notes.split('\n').map((line) => paragraph(line, PAGE.width, 'class="notes" dir="auto"'))
    : [];
  const below: Section[] = [
    { blocks: [{ ...disclaimer, height: disclaimer.height + 2 * BOX_PX }] },
    ...(plan ? circleTable(plan, context) : []),
    ...partTables(parts, lines, context),
    pointList(points, context),
    { blocks: [unitsAndMap(field, context)] },
    { head: heading(t('common.notes')), blocks: noteLines },
    boundaryList(shape, context),
    ...exclusionLists(shape, context),
  ];
  if (isCrowded(field)) {
    const wide = planFigure(field, lines, { width: PAGE.width, height: PLAN_HEIGHT.crowded }, context);
    return paginate([{ blocks: [top, wide, figures] }, ...below]);
  }
  const room = PAGE.height - top.height - heightOf(below);
  const height =
    room >= Math.max(PLAN_HEIGHT.least, figures.height) ? Math.min(room, PLAN_HEIGHT.most) : PLAN_HEIGHT.most;
  const figure = planFigure(field, lines, { width: MAIN_PX, height }, context);
  return paginate([{ blocks: [top, sideBySide([figure, figures], 'aside')] }, ...below]);
}

export function fitsPdf(fields: readonly PdfField[]): boolean {
  if (fields.length > PDF_LIMITS.fields) return false;
  const listed = ({ shape, points, plan }: PdfField): number =>
    countListed(shape) + (points?.length ?? 0) + (plan?.circles.length ?? 0);
  return fields.reduce((sum, field) => sum + listed(field), 0) <= PDF_LIMITS.points;
}

/** The HTML that is printed on A4. Each field starts a page, and its later pages carry its name. */
export function pdfDocument(documentTitle: string, fields: readonly PdfField[], context: PdfContext): string {
  const { language } = context;
  const pagesOfFields = fields.map((field) => fieldPages(field, context));
  const total = pagesOfFields.flat().length;
  let written = 0;
  const articles = pagesOfFields.map((pages, field) => {
    const sheets = pages.map((html, page) => {
      const number = total > 1 ? `<p class="number">${element('bdi', `${++written} / ${total}`, 'dir="ltr"')}</p>` : '';
      const runningHead = page ? `<header>${element('bdi', fields[field].name)}</header>` : '';
      return `<section>${runningHead}${html}${number}</section>`;
    });
    return `<article>${sheets.join('')}</article>`;
  });
  return (
    `<!DOCTYPE html><html lang="${language}" dir="${LANGUAGES[language].direction}"><head><meta charset="utf-8">` +
    `${element('title', documentTitle)}<style>${PDF_STYLE}</style></head>` +
    `<body>${articles.join('')}</body></html>`
  );
}
