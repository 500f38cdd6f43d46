// Which headings give a circle's size. Keys are as `propertyKey` leaves them.
import { distanceUnitNamed } from '../units/spellings';

const RADIUS_WORDS = 'radius|jarijari|त्रिज्या|ત્રિજ્યા|ব্যাসার্ধ|ਅਰਧਵਿਆਸ|ஆரம்|వ్యాసార్థం|ತ್ರಿಜ್ಯ|ആരം|ବ୍ୟାସାର୍ଦ୍ଧ|رداس';
const DIAMETER_WORDS = 'di[aáâ]met(?:er|re|ro)';
/** What it is the size of, the word, and its unit: `pond` `radius` `ft`. */
const IN_FULL = new RegExp(`^(.*?)(?:${RADIUS_WORDS}|(${DIAMETER_WORDS}))(?:in(?=.))?[,/]?(.*)$`);
/** These are also the start of other words, so nothing but a unit may go with them. */
const SHORT = /^()(?:radio|raio|rad|r|buffer|(diam|dia(?=.)|व्यास))(.*)$/;
/** The radius of something other than land, or a column about the radius. */
const NOT_A_SIZE = /accura|precis|error|uncertain|search|marker|icon|corner|pipe|borehole|nozzle|casing|units?$/;

const INNER = /inner|inside|intern(al|[oa])|interior|^hole|^in(?=rad|dia)|dalam|भीतरी|आंतरिक|आतील/;
const OUTER = /outer|outside|extern(al|[oa])|exterior|^out(?=rad|dia)|luar|बाहरी|बाह्य|बाहेरील/;
/** An ellipse's axes, or the ends of a range. */
const ONE_OF_TWO = /major|minor|semi|^m(in|ax)(imum)?$|^(long|short|x|y)$/;

export interface SizeHeading {
  /** `unknown` where the heading says that it is one of two sizes, and not which rim it is. */
  rim: 'outer' | 'inner' | 'unknown';
  isDiameter: boolean;
  /** As written, and empty if the heading has none. */
  unitWord: string;
  /** False where it may be of something else: `end gun radius`, or `R`, which is also the are. */
  isPlain: boolean;
}

export function readSizeHeading(key: string): SizeHeading | undefined {
  const rest = key.replace(INNER, '').replace(OUTER, '');
  const inFull = IN_FULL.exec(rest);
  const match = inFull ?? SHORT.exec(rest === key ? key : rest.replace(/^dia$/, 'diam'));
  if (!match || NOT_A_SIZE.test(key)) return undefined;
  const [, before, diameter, after] = match;
  if (!inFull && after && !distanceUnitNamed(after)) return undefined;
  return {
    rim: INNER.test(key) ? 'inner' : ONE_OF_TWO.test(before) ? 'unknown' : 'outer',
    isDiameter: !!diameter,
    unitWord: after || (distanceUnitNamed(before) ? before : ''),
    isPlain: rest !== key || (!!inFull && !before),
  };
}

/** Whether a key would give a circle's size if a unit followed it, as one in brackets may. */
export function isSizeWord(key: string): boolean {
  return readSizeHeading(`${key}ft`)?.unitWord === 'ft';
}
