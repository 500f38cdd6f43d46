import { parse, type TNode } from 'txml/txml';
import { GeometryError } from '../faults';

export type XmlElement = TNode;

/** txml loops for ever on a `script` or `style` element that is never closed. This makes it throw instead. */
const BACKSTOP = '</script></style></>';

/** More tags than a Placemark within the limits has a use for. A tree of millions would not fit in memory. */
const MAX_TAGS = 600_000;

export function parseElement(xml: string): XmlElement {
  if (xml.length > MAX_TAGS && xml.split('<', MAX_TAGS + 1).length > MAX_TAGS) throw new GeometryError('tooManyPoints');
  const options = { parseNode: true, decodeEntities: xml.includes('&'), keepWhitespace: true };
  // Joined, because txml reads a character at a time, which is slower in a string made with `+`.
  return parse([xml, BACKSTOP].join(''), options) as unknown as XmlElement;
}

export function localName({ tagName }: XmlElement): string {
  return tagName.slice(tagName.indexOf(':') + 1);
}

export function childElements(parent: XmlElement): XmlElement[] {
  return parent.children.filter((child) => typeof child !== 'string');
}

/** The outermost elements below `parent` that have this name, whatever their prefix. */
export function findAll(parent: XmlElement, name: string, found: XmlElement[] = []): XmlElement[] {
  const { children } = parent;
  for (let i = 0; i < children.length; i++) {
    const child = children[i];
    if (typeof child === 'string') continue;
    if (child.tagName === name || (child.tagName.length > name.length && localName(child) === name)) found.push(child);
    else findAll(child, name, found);
  }
  return found;
}

export function textOf(element: XmlElement): string {
  const { children } = element;
  let text = '';
  for (let i = 0; i < children.length; i++) {
    const child = children[i];
    text += typeof child === 'string' ? child : textOf(child);
  }
  return text;
}

/** The words of a KML description, which may be HTML. */
export function htmlToText(html: string): string {
  if (!/[<&]/.test(html)) return html.trim();
  const words = html
    .replace(/<(head|script|style)\b[^]*?(<\/\1>|$)|<!--[^]*?(-->|$)/gi, '')
    .replace(/<(br|\/p|\/div|\/tr|\/li|\/h\d)\b[^<>]*>/gi, '\n')
    .replace(/<\/t[dh]>|&nbsp;/gi, ' ')
    .replace(/<\/?[a-z][^<>]*>/gi, '')
    .replace(/</g, '&lt;');
  return textOf(parseElement(`<text>${words}</text>`))
    .split('\n')
    .map((line) => line.trim())
    .filter(Boolean)
    .join('\n');
}
