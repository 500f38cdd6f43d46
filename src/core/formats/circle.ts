// Circles as other apps and people write them: a point, with sizes and angles among its properties.
import type { LatLon } from '../geometry/types';
import { FULL_TURN, withInnerRadius, withSweep, wrapBearing } from '../shapes/circle';
import type { Circle } from '../shapes/types';
import { numberAndUnit } from '../units/parseNumber';
import { angleUnitNamed, distanceUnitNamed } from '../units/spellings';
import { DISTANCE_UNIT_M, type DistanceUnit } from '../units/units';
import { faultyGeometry, GeometryError, tryGeometry } from './faults';
import { propertyKey, readNumber } from './properties';
import { readSizeHeading, type SizeHeading } from './sizeHeading';
import type { FaultyGeometry, SourceFeature } from './types';

const UNIT_KEYS = ['radiusunit', 'radiusunits', 'unit', 'units', 'uom'];
/** Two columns give one size if they differ by less than this share, as a radius in metres and in feet do. */
const SAME_SIZE_SHARE = 0.01;

function angleHeading(words: string, others: string): RegExp {
  const angle = '(angle|bearing|azimuth|az|direction|heading)';
  return new RegExp(`^((arc|sector)?(${words})${angle}?|${angle}(${words})|${others})((in)?deg(rees)?)?$`);
}

/** A part circle's angles, as we, Leaflet's semicircles, Turf's sectors and people's tables name them. */
const START = angleHeading('start|starting|from|begin', '(bearing|angle)1');
const END = angleHeading('end|ending|to|stop', '(bearing|angle)2');
const SWEEP = angleHeading('sweep', 'arc|(arc|central|sector)angle');
/** Headings that would change the area, in a way that they do not spell out. */
const OTHER_ANGLE = /^(?!.*(tri|rect)angle).*angle|bearing|azimuth|sweep|^rotation|^arc(len|$)|^deg(rees)?$|^कोण/;
const OTHER_SIZE = /^(ring|band|bund|beam)?(width|thickness)|^fraction|^(inner|outer|inside|outside)(m|ft)?$/;
/** Degrees under these headings say nothing of the circle. */
const OTHER_DEGREES = /lat|lon|lng|^[xy]$|slope|temp/;
const PART_IN_WORDS = /^((half|(three.?)?quarter|semi)[ -]?(circle|pivot)?|[½¼¾])$/i;

/** All of a circle but its centre. */
export interface CircleDescription {
  around(centre: LatLon): Circle;
  /** Undefined if the file gives none, and metres were assumed. */
  unit?: DistanceUnit;
  /** Names a size or an angle that the circle leaves out of account. */
  doubt?: FaultyGeometry;
}

interface Size extends SizeHeading {
  key: string;
  metres: number;
  unit?: DistanceUnit;
}

function readSize(key: string, heading: SizeHeading, { properties, decimalMark }: SourceFeature): Size {
  const text = properties.get(key) ?? '';
  const plain = readNumber(text, decimalMark);
  const cell = Number.isNaN(plain) ? numberAndUnit(text) : { number: text, unit: '' };
  const word = cell.unit || heading.unitWord || UNIT_KEYS.map((one) => properties.get(one)).find(Boolean);
  const unit = distanceUnitNamed(word ?? '');
  const size = readNumber(cell.number, decimalMark);
  if (size !== 0 && (Number.isNaN(size) || (word && !unit))) {
    throw new GeometryError('badRadius', cell.unit || !word ? text : `${text} ${word}`);
  }
  return { ...heading, key, unit, metres: (size * DISTANCE_UNIT_M[unit ?? 'm']) / (heading.isDiameter ? 2 : 1) };
}

function degreesAt(key: string, { properties, decimalMark }: SourceFeature): number {
  const text = properties.get(key) ?? '';
  const { number, unit } = numberAndUnit(text);
  return readNumber(angleUnitNamed(unit) ? number : text, decimalMark);
}

/** Whether a property may be a size, an angle or a share of the circle. A bare `Sector 12` is an address. */
function mayBeMeasure(heading: string, text: string): boolean {
  const key = propertyKey(heading);
  if (/^(part|portion|coverage)$/.test(key))
    return /^\d\/\d$/.test(text) || /%.*=\d\d?(\.|$)|=\d\d?%/.test(`${heading}=${text}`);
  const isInDegrees = /[([](deg|°)/i.test(heading) || !!angleUnitNamed(numberAndUnit(text).unit);
  return OTHER_ANGLE.test(key) || OTHER_SIZE.test(key) || (isInDegrees && !OTHER_DEGREES.test(key));
}

/** A part circle's angles, and the keys of any that could not be placed. */
function readSector(feature: SourceFeature): { startDeg: number; sweepDeg: number; unplaced: string[] } {
  const { properties } = feature;
  const keys = [...properties.keys()];
  // A bare `from` or `end` may as well be a date or a place, and no bearing is as large as a year.
  const isAngle = (key: string): boolean =>
    !/^(start|begin|from|to|end|stop)$/.test(key) || Math.abs(degreesAt(key, feature)) <= FULL_TURN;
  const placed = [START, END, SWEEP].map((heading) => keys.find((key) => heading.test(key) && isAngle(key)));
  const [start, end, sweep] = placed.map((key) => (key === undefined ? undefined : degreesAt(key, feature)));
  const spanDeg = wrapBearing((end ?? 0) - (start ?? 0)) || FULL_TURN;
  const sweepDeg = sweep ?? (start === undefined || end === undefined ? FULL_TURN : spanDeg);

  // A start or an end alone does not say how far the sector runs, and an end may disagree with a sweep.
  const agrees = Math.abs(spanDeg - sweepDeg) < 1;
  const fits = [agrees || sweep !== undefined, agrees, true];
  const unplaced = keys.filter((key) => {
    const degrees = degreesAt(key, feature);
    if (placed.includes(key)) return Number.isNaN(degrees) || !fits[placed.indexOf(key)];
    if (PART_IN_WORDS.test(properties.get(key) ?? '')) return sweepDeg === FULL_TURN;
    return mayBeMeasure(properties.headingOf(key), properties.get(key) ?? '') && degrees !== 0 && degrees !== FULL_TURN;
  });
  return { startDeg: start ?? 0, sweepDeg, unplaced };
}

function describe(feature: SourceFeature): CircleDescription | FaultyGeometry | undefined {
  const { properties } = feature;
  const sizes = [...properties.keys()]
    .flatMap((key) => {
      const heading = readSizeHeading(key);
      const isNone = /^\s*(-+|n\/?a|nil)\s*$/i.test(properties.get(key) ?? '');
      return heading && !(heading.rim === 'inner' && isNone) ? readSize(key, heading, feature) : [];
    })
    .filter(({ metres }) => metres !== 0);
  if (!sizes.length) return undefined;

  const outers = sizes.filter(({ rim }) => rim === 'outer');
  const outer = outers.find(({ isPlain }) => isPlain) ?? outers.at(0);
  const inner = sizes.find(({ rim }) => rim === 'inner');
  const others = sizes.filter(({ rim, metres }) => {
    const placed = rim === 'unknown' ? undefined : { outer, inner }[rim];
    return !placed || Math.abs(metres / placed.metres - 1) > SAME_SIZE_SHARE;
  });
  const unplacedAt = (key: string): FaultyGeometry => faultyGeometry('unplaced', properties.headingOf(key));
  // Of `pivot radius` and `end gun radius`, neither says that it is the circle's own.
  if (!outer || (others.length && !outer.isPlain)) return unplacedAt((others.at(0) ?? sizes[0]).key);

  const { startDeg, sweepDeg, unplaced } = readSector(feature);
  const doubted = others.at(0)?.key ?? unplaced.at(0);
  // A radius with no unit is in the other one's.
  const unit = outer.unit ?? inner?.unit;
  const [radiusM, innerM] = [outer, inner].map(
    (size) => (size?.metres ?? 0) * (size?.unit ? 1 : DISTANCE_UNIT_M[unit ?? 'm']),
  );
  return {
    around: (centre) => withSweep(withInnerRadius({ type: 'circle', centre, radiusM }, innerM), startDeg, sweepDeg),
    unit,
    doubt: doubted === undefined ? undefined : unplacedAt(doubted),
  };
}

/** The circle that a point's properties describe. Undefined if it is only a point. */
export function describeCircle(feature: SourceFeature): CircleDescription | FaultyGeometry | undefined {
  // Leaflet sizes a circle marker in pixels.
  const isMarker = [...feature.properties.values()].some((value) => /^circle_?marker$/i.test(value));
  return isMarker ? undefined : tryGeometry(() => describe(feature));
}
