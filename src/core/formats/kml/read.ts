import { checkFeatureCount, faultyFeature, FileError, tryGeometry } from '../faults';
import { Properties } from '../properties';
import type { FeatureReader, FilePlace, SourceFeature } from '../types';
import { readGeometries } from './geometry';
import { tracksAsLines } from './tracks';
import { childElements, findAll, htmlToText, localName, parseElement, textOf, type XmlElement } from './xml';

/** The text of one Placemark, or the reason that it has no end. */
type Span = { start: number; end: number } | 'damaged' | 'cutShort';

const ROOT = /<(?:[\w.-]+:)?(kml|Document|Folder|Placemark)[\s>/]/;

/** Finds the Placemarks without parsing them, so that a broken one costs only itself. */
function* findPlacemarks(text: string, root: string): Generator<number, Span[]> {
  const marks = /<(?:!--|!\[CDATA\[|(\/?)(?:[\w.-]+:)?Placemark(?:\s[^<>]*)?>)/g;
  const spans: Span[] = [];
  let start = -1;
  let lastEnd = 0;
  for (let mark = marks.exec(text); mark; mark = marks.exec(text)) {
    if (mark[0][1] === '!') {
      const end = text.indexOf(mark[0] === '<!--' ? '-->' : ']]>', marks.lastIndex);
      if (end < 0) return [...spans, 'cutShort'];
      marks.lastIndex = end;
    } else if (mark[1]) {
      spans.push(start < 0 ? 'damaged' : { start, end: marks.lastIndex });
      start = -1;
      lastEnd = mark.index;
      yield 0;
    } else if (!mark[0].endsWith('/>')) {
      if (start >= 0) spans.push('damaged');
      start = mark.index;
    }
    checkFeatureCount(spans.length);
  }
  const closed = new RegExp(`</([\\w.-]+:)?${root}\\s*>|<${root}\\b[^<>]*/>`).test(text.slice(lastEnd));
  if (start >= 0 || !closed) spans.push(closed ? 'damaged' : 'cutShort');
  return spans;
}

function readProperties(placemark: XmlElement): Properties {
  const properties = new Properties();
  const children = childElements(placemark).filter(({ tagName }) => !tagName.startsWith('atom:'));
  const tags = children.map(localName);
  const child = (tag: string): XmlElement[] => children.filter((_, index) => tags[index] === tag);
  for (const name of child('name')) properties.add('name', textOf(name));
  for (const html of child('description')) properties.add('description', htmlToText(textOf(html)));
  for (const extended of child('ExtendedData')) {
    for (const data of findAll(extended, 'Data')) {
      properties.add(data.attributes.name ?? '', findAll(data, 'value').map(textOf).join(''));
    }
    for (const data of findAll(extended, 'SimpleData')) properties.add(data.attributes.name ?? '', textOf(data));
  }
  // Our description of a part is a caption. Its notes, if it has any, are in the data.
  if (properties.has('partofname')) properties.delete('description');
  return properties;
}

function readPlacemark(xml: string, place: FilePlace): SourceFeature {
  const feature = tryGeometry(() => {
    const placemark = parseElement(tracksAsLines(xml));
    return { place, properties: readProperties(placemark), geometries: readGeometries(placemark) };
  });
  return 'fault' in feature ? faultyFeature(place, feature.fault) : feature;
}

export function* readKml(text: string): FeatureReader {
  const root = ROOT.exec(text)?.[1];
  if (!root) throw new FileError('unknownFormat');
  const spans = yield* findPlacemarks(text, root);
  for (const [index, span] of spans.entries()) {
    const place: FilePlace = { unit: 'feature', number: index + 1 };
    yield index / spans.length;
    yield typeof span === 'string'
      ? faultyFeature(place, span)
      : readPlacemark(text.slice(span.start, span.end), place);
  }
}
