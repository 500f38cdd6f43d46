// Finds positions in a message. The tokens on either side of a pair must show that it begins and ends there.
import type { LatLon } from '../geometry/types';
import { DOUBTFUL_MINUS, LEADING_TAG, readPair } from './angles';
import { TAG } from './tokens';

/** `beside` is a word, a sign or a number that may belong to the position. */
export type PositionFault = 'unreadable' | 'beside';

const DMS = String.raw`\d+ ?°(?: ?[\d.]+ ?'(?: ?[\d.]+ ?"|[\d.]*\d)?)?`;
const ANGLE = String.raw`[+-]?(?:\d+\.\d+(?: ?°)?|${DMS})`;
const LEADING = `(?:[yx][ ,/&-]*(?=[yx]))?(?:${LEADING_TAG}){0,3}`;
const BETWEEN = `(?:${TAG}\\.?|[ ,;/&:=]|[-~] ){1,12}`;
const TRAILING = '(?: ?[NSEWOL])?(?:[ ,/]*[yx]){0,2}';
const PAIRS = new RegExp(`${LEADING}${ANGLE}${BETWEEN}${ANGLE}${TRAILING}`, 'g');

/** Prices and areas have two decimals at most, and no tags or degree signs. */
const BOTH_EXACT = /\.\d{3}.*\.\d{3}|".*"/;
const BOTH_MARKED = /°.*°|[A-Z].*[A-Z]|[yx].*[yx]/;
/** A number that is likely to belong to a position. */
const STRAY_ANGLE = /\.\d{4}|°.*['"]/;

/** Whether the tokens before a pair may be part of it. */
function mayStartEarlier(before: string, pair: string): boolean {
  if (!/^[\d+-]/.test(pair)) return /\d[.°'"]?$/.test(before);
  const touches = /a$|[\d?+°~-][^a ]*$/.test(before) || DOUBTFUL_MINUS.test(before.slice(-4) + pair.slice(0, 2));
  // A dash is punctuation after a word, as in "Gate - 23.5", and may be a minus anywhere else.
  const mayBeMinus = /(?<!a ?:?)[-~] $/.test(before);
  const hasThirdAngle = /\.\d+[ ,;]+$/.test(before);
  // A space may have broken the first angle: "2 3.0225", "23. 5°". The digits of "P1" or "#1" are a name.
  const [, head, point] = /(?<![a?\d])(\d+)(\.?) $/.exec(before) ?? [];
  const isBroken = point ? /^\d+ ?°(?! ?\d)/.test(pair) : parseInt(head + pair, 10) <= 180 && /^\d/.test(pair);
  return touches || mayBeMinus || hasThirdAngle || isBroken;
}

/** Whether the tokens after a pair may be part of it. */
function mayEndLater(pair: string, after: string): boolean {
  const touches = /^[^a ]*\d/.test(after) || /[\d°'][a?+°~-]|'"/.test(pair.slice(-1) + after.charAt(0));
  const hasThirdAngle = (BOTH_EXACT.test(pair) ? /^[ ,;]+-?\d+\.\d{3}/ : /^[ ,;]+-?\d+[.°]/).test(after);
  // A space may have broken the last angle. A whole number that starts a time or a date is no part of it.
  const isBroken = /[\d'°]$/.test(pair) && /^ \d+(?![.:/]?\d)|^[^a]{0,2}[\d.]+ ?['"]/.test(after);
  return touches || hasThirdAngle || isBroken;
}

/** A lone tag may be just a word, as in "… west of the well" or "how long …". So may one just outside the pair. */
function hasLooseTag(before: string, pair: string, after: string): boolean {
  const letters = pair.replace(/[^A-Z]/g, '').length;
  const isBeside = (letters === 0 && /[SWO][^a\d]*$/.test(before)) || /^[^a\d]*[SWO](?! a)/.test(after);
  return letters === 1 || pair.replace(/[^yx]/g, '').length === 1 || isBeside;
}

/** Enough tokens to judge a pair's surroundings by. */
const CONTEXT = 24;

/** Each position that stands among other words, and a fault for anything that may be one and is not clear. */
export function positionsAmidWords(tokens: string): (LatLon | PositionFault)[] {
  const text = /\d\.\d{3}/.test(tokens) ? tokens : tokens.replace(/(\d),(?=\d{4})/g, '$1.');
  const found: (LatLon | PositionFault)[] = [];
  const rest = text.replace(PAIRS, (pair, start: number) => {
    const isPosition = BOTH_EXACT.test(pair) || BOTH_MARKED.test(pair);
    if (!isPosition && !new RegExp(TAG).test(pair)) return pair;
    const before = text.slice(Math.max(0, start - CONTEXT), start);
    const after = text.slice(start + pair.length, start + pair.length + CONTEXT);
    const isUnclear = mayStartEarlier(before, pair) || mayEndLater(pair, after) || hasLooseTag(before, pair, after);
    found.push(!isPosition ? 'unreadable' : isUnclear ? 'beside' : (readPair(pair) ?? 'unreadable'));
    return ' ';
  });
  return STRAY_ANGLE.test(rest) ? [...found, 'unreadable'] : found;
}
