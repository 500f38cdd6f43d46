import { MAP_INK, PALETTES } from '@/theme/colors';
import { LABEL_FONT_PX } from './marks';
import { ASIDE_PX, FIGURE, SNAPSHOT_PX } from './measurements';
import { FONT_PX, HEADING_PX, LINE_PX, PAGE, RUNNING_HEAD_PX } from './pages';
import { CELL_PADDING, COLUMN_GAP } from './tables';

const { text, muted, border, accent, accentText, mapLine, surface } = PALETTES.light;
/** The map's blue for circles, darkened for paper. */
const CIRCLE_INK = '#0369A1';

/** A title leaves room for the page's number. */
export const TITLE = { fontPx: 21, linePx: 28, width: PAGE.width - 70 };
/** The space above the plan, and above and within the disclaimer's box. */
export const BOX_PX = 6;

// Every height is fixed in pixels, whatever the font, because `paginate` adds them up. WebKit scales a body of fixed
// width to the paper, so a page has the same room on iOS.
export const PDF_STYLE = `
@page { size: A4; margin: 14mm; }
body { width: ${PAGE.width}px; margin: 0; font: ${FONT_PX}px/${LINE_PX}px 'Noto Sans', sans-serif; color: ${text}; overflow-wrap: anywhere; -webkit-text-size-adjust: none; -webkit-print-color-adjust: exact; }
section { position: relative; }
article + article, section + section { page-break-before: always; }
h1, header { width: ${TITLE.width}px; margin: 0; font-weight: bold; }
h1 { font-size: ${TITLE.fontPx}px; line-height: ${TITLE.linePx}px; }
header { min-height: ${RUNNING_HEAD_PX}px; }
h2 { margin: ${HEADING_PX - LINE_PX - 3}px 0 3px; padding-inline-start: 6px; border-inline-start: 4px solid ${accent}; font-size: 13px; }
p { margin: 0; }
.number { position: absolute; top: 0; width: 100%; text-align: end; }
.figure { font-size: ${FIGURE.fontPx}px; line-height: ${FIGURE.linePx}px; }
.figure span { display: inline-block; font-size: ${FIGURE.unitPx}px; line-height: ${LINE_PX}px; }
.figure, .strong, .name, .circle, .circles td:first-child, .parts tr:last-child td { font-weight: bold; }
.small, .number, th, .labelled td:first-child { color: ${muted}; }
.small, .disclaimer, th { font-size: ${FONT_PX - 1}px; }
.disclaimer { margin-top: ${BOX_PX}px; padding: ${BOX_PX / 2 - 1}px ${BOX_PX - 1}px; border: 1px solid ${accent}; }
.notes { min-height: ${LINE_PX}px; white-space: pre-wrap; }
.positions { white-space: pre; tab-size: 4em; }
.columns { display: flex; align-items: flex-start; }
.columns > * { flex: 1; min-width: 0; }
.columns > * + * { margin-inline-start: ${COLUMN_GAP}px; }
.aside > * + * { flex: 0 0 ${ASIDE_PX}px; }
.further { margin-top: ${CELL_PADDING}px; }
table { width: 100%; table-layout: fixed; border-spacing: 0; font-variant-numeric: tabular-nums; }
th, td { padding: 0; padding-inline-end: ${CELL_PADDING}px; border-bottom: 1px solid ${border}; font-weight: normal; text-align: start; vertical-align: top; }
th:last-child, td:last-child { padding: 0; text-align: end; }
.circles td:first-child { color: ${CIRCLE_INK}; }
img { display: block; width: 100%; height: ${SNAPSHOT_PX - BOX_PX}px; margin-top: ${BOX_PX}px; object-fit: contain; }
svg { display: block; margin-top: ${BOX_PX}px; outline: 1px solid ${border}; outline-offset: -1px; }
.grid { stroke: ${mapLine}; stroke-width: 0.6; }
.shape, .inside, .part { fill-rule: evenodd; stroke-linejoin: round; }
.shape { fill: ${MAP_INK.fill}; stroke: ${accentText}; stroke-width: 2; }
.inside { fill: ${MAP_INK.secondFill}; stroke: ${CIRCLE_INK}; }
.open, .part { fill: none; }
.part, .leader, .tape { stroke: ${text}; }
.leader, .tape { stroke-width: 0.6; }
.tape { stroke-dasharray: 4 3; }
rect, .corner text { fill: ${surface}; }
circle, text, .pin, .corner rect { fill: ${text}; }
.circle rect { stroke: ${CIRCLE_INK}; }
.circle text { fill: ${CIRCLE_INK}; }
text { font-size: ${LABEL_FONT_PX}px; text-anchor: middle; unicode-bidi: plaintext; }
`;
