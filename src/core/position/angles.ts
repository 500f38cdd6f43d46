// The grammar of an angle and of a pair of them, over the symbols of `tokenize`. It must match every token.
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { TAG, tokenize } from './tokens';
import { HEMISPHERES, type Axis, type HemisphereLetter } from './words';

/** A tag before its angle, with what joins them: "Lat: ", "N ", "Long:- ". */
export const LEADING_TAG = String.raw`${TAG}\.? ?(?:[:=] ?|:?[-~] )?`;
const TAGS = new RegExp(TAG, 'g');
const NUMBER = String.raw`(\d+(?:\.\d+)?)`;
const SIXTIETHS = String.raw`([0-5]?\d(?:\.\d+)?)`;
const MINUTES = `(?: ?[°:] ?| )${SIXTIETHS}(?:(?: ?[':] ?| )${SIXTIETHS}( ?")?|( ?')?)`;
const ANGLE = new RegExp(`^((?:${LEADING_TAG})*)([+-]?)${NUMBER}(?:${MINUTES}| ?°)?((?: ?${TAG}\\.?)*)$`);

/** In India "Lat:-23" and "Lat-23" are punctuation, and elsewhere a minus. */
export const DOUBTFUL_MINUS = /[a-zA-Z]\.?(?: ?:)?-\d/;
/** A letter O or l that touches a digit may be a mistyped 0 or 1. */
const LETTER_FOR_DIGIT = /\d[OL]|[OL]\d/;
/** "1) " or "12. " before an angle with a fraction or minutes, which the "5" of "23. 5" is not. */
const LIST_NUMBER = /^\(?\d{1,4}[.)] (?=\D*\d+(?:\.|° ?)\d)/;
/** Both axis words together, before or after the pair: "Long/Lat: ". */
const HEADING = /^([yx])[ ,/&-]*([yx])\.? ?(?:[:=] ?|:?[-~] )?|[ ,]*([yx])[ ,/&-]*([yx])$/;
/** Where a pair may be cut in two, the surest first: at a separator, at a space, or beside a tag or a mark. */
const CUTS = [/ ?(?:[,;] &|[,;/&]) ?/g, / /g, new RegExp(`(?=${TAG})|(?<=${TAG}|['"°])(?=\\d)`, 'g')];
/** Twice what a pair takes with every word written out. */
const MAX_LENGTH = 200;

interface Angle {
  degrees: number;
  /** The axis that its tags name. */
  axis?: Axis;
  /** 1 for decimal degrees, 2 with minutes, and 3 with seconds. */
  parts: number;
  /** Its last part lacks a mark, as in "23 30.5", so only the other angle shows that it has minutes. */
  isUnmarked: boolean;
}

function readAngle(tokens: string): Angle | null {
  const match = ANGLE.exec(tokens);
  if (!match || DOUBTFUL_MINUS.test(tokens)) return null;
  const [, leading, sign, degrees, minutes, seconds, secondsMark, minutesMark, trailing] = match;
  const [letter, ...moreLetters] = (leading + trailing).match(/[A-Z]/g) ?? [];
  const [label, ...moreLabels] = (leading + trailing).match(/[yx]/g) ?? [];
  const hemisphere = letter ? HEMISPHERES[letter as HemisphereLetter] : undefined;
  const labelled = label ? (label === 'y' ? 'lat' : 'lon') : undefined;
  const signed = sign === '-' ? -1 : 1;
  const parts = [degrees, minutes, seconds].filter(Boolean);
  const isUnmarked = parts.length > 1 && !secondsMark && !minutesMark;

  const contradicts =
    hemisphere && ((labelled && labelled !== hemisphere.axis) || (sign && signed !== hemisphere.sign));
  const hasEarlyFraction = parts.slice(0, -1).some((part) => part.includes('.'));
  if (moreLetters.length || moreLabels.length || contradicts || hasEarlyFraction) return null;
  const size = Number(degrees) + Number(minutes ?? 0) / 60 + Number(seconds ?? 0) / 3600;
  const axis = hemisphere?.axis ?? labelled;
  return { degrees: size * (hemisphere?.sign ?? signed), axis, parts: parts.length, isUnmarked };
}

const otherAxis = (axis: Axis): Axis => (axis === 'lat' ? 'lon' : 'lat');

function readHalves(left: string, right: string, usualFirst: Axis): LatLon | null {
  const [first, second] = [readAngle(left), readAngle(right)];
  if (!first || !second) return null;
  if ((first.isUnmarked || second.isUnmarked) && first.parts !== second.parts) return null;
  const firstAxis = first.axis ?? (second.axis ? otherAxis(second.axis) : usualFirst);
  if (second.axis === firstAxis) return null;
  // One letter alone may name a corner, as in "E 23.5, 72.25", so it does not change the order.
  const hasLoneLetter = (left + right).match(TAGS)?.length === 1 && /[A-Z]/.test(left + right);
  if (hasLoneLetter && (firstAxis !== usualFirst || /^[SWO] ?[:~-]/.test(left))) return null;
  if (hasLoneLetter && LETTER_FOR_DIGIT.test(`${left} ${right}`)) return null;
  const [lat, lon] = firstAxis === 'lat' ? [first, second] : [second, first];
  return { lat: lat.degrees, lon: lon.degrees };
}

/** Reads tokens that are two angles and nothing else. Null unless exactly one way of cutting them gives a position. */
export function readPair(tokens: string, usualFirst: Axis = 'lat'): LatLon | null {
  if (tokens.length > MAX_LENGTH || DOUBTFUL_MINUS.test(tokens)) return null;
  const heading = HEADING.exec(tokens);
  const labels = heading ? heading.slice(1).filter(Boolean) : ['', ''];
  const pair = tokens.replace(HEADING, '').replace(/^\( ?(.*?) ?\)$/, '$1');
  for (const cut of CUTS) {
    const readings = Array.from(pair.matchAll(cut), ({ 0: gap, index }) =>
      readHalves(pair.slice(0, index) + labels[0], pair.slice(index + gap.length) + labels[1], usualFirst),
    ).filter((reading) => reading !== null);
    if (readings.length) return readings.length === 1 ? readings[0] : null;
  }
  return null;
}

/** Drops a list number. Degrees have no thousands, so a comma between digits is the decimal mark if no point is. */
function normalised(tokens: string): string {
  return (/\d\.\d/.test(tokens) ? tokens : tokens.replace(/(\d),(?=\d)/g, '$1.')).replace(LIST_NUMBER, '');
}

/** Reads tokens that are a position alone, or one in a numbered list. */
export function readAlone(tokens: string, usualFirst?: Axis): LatLon | null {
  return readPair(normalised(tokens), usualFirst);
}

/** Nearly every cell of a table is this, which needs no tokens. */
const PLAIN_PAIR = /^(-?\d+\.\d+)(?:, ?| )(-?\d+\.\d+)$/;

/** One latitude or longitude, decimal or in degrees, minutes and seconds. Null with a tag of the other axis. */
export function parseAngle(typed: string, axis: Axis): number | null {
  if (typed.length > MAX_LENGTH) return null;
  const tokens = normalised(tokenize(typed));
  // With no second angle to show that it has minutes, "2 3.0225" may be a broken 23.0225.
  const [, degrees, minutes] = /^\D*(\d+)[ °:]+(\d\.\d+)[^'\d]*$/.exec(tokens) ?? [];
  const mayBeBroken = Number(degrees + minutes) <= (axis === 'lat' ? 90 : 180);
  const angle = mayBeBroken || LETTER_FOR_DIGIT.test(tokens) ? null : readAngle(tokens);
  return angle && (angle.axis ?? axis) === axis ? angle.degrees : null;
}

/** A text that is a position and nothing else, such as a table's cell. The range of its angles is not checked. */
export function parsePosition(typed: string, usualFirst: Axis = 'lat'): Result<LatLon, 'unreadable'> {
  const plain = PLAIN_PAIR.exec(typed);
  if (plain) {
    const [lat, lon] = usualFirst === 'lat' ? [plain[1], plain[2]] : [plain[2], plain[1]];
    return success({ lat: Number(lat), lon: Number(lon) });
  }
  const position = typed.length > MAX_LENGTH ? null : readAlone(tokenize(typed), usualFirst);
  return position ? success(position) : failure('unreadable');
}
