// iOS prints with WebKit, which has no CSS page headers or counters. So the pages are broken here, by the height that
// each block is expected to have. A wrong estimate cuts nothing off: the page then runs on to a further sheet.
import { element } from './html';

/** In CSS pixels: A4 within margins of 14 mm, less a little height for estimates that fall short. */
export const PAGE = { width: 687, height: 995 };
export const LINE_PX = 14;
export const FONT_PX = 11;
export const HEADING_PX = 25;
export const RUNNING_HEAD_PX = 22;

/** HTML that stays on one page. */
export interface Block {
  html: string;
  height: number;
}

/** Blocks that may run over several pages. The head is repeated on each, and `tail` closes what the head opened. */
export interface Section {
  head?: Block;
  blocks: readonly Block[];
  tail?: string;
}

/** In ems. Nine in ten of the app's strings are narrower than this in Noto Sans. */
const CHARACTER_EMS = { narrow: 0.3, usual: 0.57, wide: 0.75 };
const NARROW = /[ .,()]/g;
/** Tamil, Malayalam, and the scripts and emoji that come after ours. */
const WIDE = /[\u0b80-\u0bff]|[\u0d00-\uffff]/g;

export function textWidth(text: string, fontPx = FONT_PX): number {
  const [narrow, wide] = [NARROW, WIDE].map((characters) => text.match(characters)?.length ?? 0);
  const usual = text.length - narrow - wide;
  return fontPx * (narrow * CHARACTER_EMS.narrow + usual * CHARACTER_EMS.usual + wide * CHARACTER_EMS.wide);
}

export function countLines(text: string, width: number, fontPx = FONT_PX): number {
  return text.split('\n').reduce((lines, line) => lines + Math.max(1, Math.ceil(textWidth(line, fontPx) / width)), 0);
}

export function paragraph(text: string, width: number, attributes = ''): Block {
  return { html: element('p', text, attributes), height: LINE_PX * countLines(text, width) };
}

export function heading(text: string): Block {
  return { html: element('h2', text), height: HEADING_PX };
}

export function stack(blocks: readonly Block[]): Block {
  return { html: blocks.map(({ html }) => html).join(''), height: blocks.reduce((sum, { height }) => sum + height, 0) };
}

/** Columns of equal width, unless `className` gives them others. */
export function sideBySide(blocks: readonly Block[], className = ''): Block {
  const html = `<div class="columns ${className}">${blocks.map((block) => `<div>${block.html}</div>`).join('')}</div>`;
  return { html, height: Math.max(...blocks.map(({ height }) => height)) };
}

export function heightOf(sections: readonly Section[]): number {
  return stack(sections.flatMap(({ head, blocks }) => (head && blocks.length ? [head, ...blocks] : blocks))).height;
}

/** The HTML of each page that the sections fill. Every page but the first leaves room for a running head. */
export function paginate(sections: readonly Section[]): string[] {
  const pages = [''];
  let used = 0;
  function write({ html, height }: Block): void {
    pages[pages.length - 1] += html;
    used += height;
  }

  for (const { head = stack([]), blocks, tail = '' } of sections) {
    blocks.forEach((block, index) => {
      const overflows = used > 0 && used + (index ? 0 : head.height) + block.height > PAGE.height;
      if (overflows) {
        if (index) write({ html: tail, height: 0 });
        pages.push('');
        used = RUNNING_HEAD_PX;
      }
      if (overflows || !index) write(head);
      write(block);
    });
    if (blocks.length) write({ html: tail, height: 0 });
  }
  return pages;
}
