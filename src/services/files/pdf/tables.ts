import { element } from './html';
import { countLines, heading, LINE_PX, PAGE, sideBySide, stack, type Block, type Section } from './pages';

/** The text of each cell, which may have line breaks. */
export type Row = readonly string[];

export const COLUMN_GAP = 16;
export const HALF_WIDTH = (PAGE.width - COLUMN_GAP) / 2;
export const CELL_PADDING = 6;
const RULE_PX = 1;
/** A long list is set in blocks of this many rows, each of which is read down its columns. */
const BLOCK_ROWS = 12;

function tableRow(cells: Row, widths: readonly number[], tag = 'td'): Block {
  // Each line finds its own direction, so that a position reads left to right on an Urdu page.
  const lines = (text: string): string =>
    text
      .split('\n')
      .map((line) => element('bdi', line))
      .join('<br>');
  const lineCounts = cells.map((text, column) => countLines(text, widths[column] - CELL_PADDING));
  return {
    html: `<tr>${cells.map((text) => `<${tag}>${lines(text)}</${tag}>`).join('')}</tr>`,
    height: LINE_PX * Math.max(...lineCounts) + RULE_PX,
  };
}

/** `widths` are in pixels. The last column is set against the far edge, as figures are. */
function opening(widths: readonly number[], className: string): Block {
  const columns = widths.map((width) => `<col style="width:${width}px">`).join('');
  return { html: `<table class="${className}">${columns}`, height: RULE_PX };
}

/** A table that stays on one page. */
export function table(rows: readonly Row[], widths: readonly number[], className = ''): Block {
  const { html, height } = stack([opening(widths, className), ...rows.map((row) => tableRow(row, widths))]);
  return { html: `${html}</table>`, height };
}

/** A table that may run on to further pages, with its title and its columns' names on each. */
export function longTable(
  title: string,
  rows: readonly Row[],
  widths: number[],
  className: string,
  names?: Row,
): Section {
  return {
    head: stack([heading(title), opening(widths, className), ...(names ? [tableRow(names, widths, 'th')] : [])]),
    blocks: rows.map((row) => tableRow(row, widths)),
    tail: '</table>',
  };
}

/** Items dealt into `count` columns, as blocks of a list that may run on to further pages. */
export function inColumns<Item>(items: readonly Item[], count: number, write: (column: Item[]) => Block): Block[] {
  return Array.from({ length: Math.ceil(items.length / count / BLOCK_ROWS) }, (_, index) => {
    const block = items.slice(index * count * BLOCK_ROWS, (index + 1) * count * BLOCK_ROWS);
    const rows = Math.ceil(block.length / count);
    const columns = Array.from({ length: count }, (_, column) => block.slice(column * rows, (column + 1) * rows));
    const { html, height } = sideBySide(columns.map(write), index ? 'further' : '');
    return { html, height: height + (index ? CELL_PADDING : 0) };
  });
}

/** A list of short rows, in two columns. */
export function list(title: string, rows: readonly Row[], widths: readonly number[], className = ''): Section {
  return { head: heading(title), blocks: inColumns(rows, 2, (column) => table(column, widths, className)) };
}
