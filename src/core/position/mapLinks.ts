import type { LatLon } from '../geometry/types';
import { readPair } from './angles';
import { formatDecimal } from './coordinates';
import { tokenize } from './tokens';

/** A `geo:` or web address, with or without its scheme. It runs on over a space in or between its angles. */
export const LINKS =
  /(?:\bgeo:(?=[-+\d])|https?:\/\/|\b(?:[a-z]+\.){1,3}[a-z]{2,6}\/)(?:, (?=[-+\d])|(?<=[=:])[-\d.]+\s(?=\d)|[\d.]\s[\d.]+$|\S)+/gi;

const SHORT_HOST = /^((maps\.app\.)?goo\.gl|g\.co|g\.page|share\.google|maps\.apple|bit\.ly|tinyurl\.com)$/;
/** Other sites may put the longitude first. */
const MAP_HOST = /(^|\.)google(\.[a-z]{2,3}){1,2}$|^maps\.apple\.com$/;

const DEGREES = String.raw`[-+]?\d+(?:\.\d+)?`;
/** What may follow a link's longitude. */
const END = '(?=$|[,;?&/#(! ])';
/** One of those within the longitude's own digits. */
const BROKEN_END = /(?:,|!4d) ?-?[\d.]+[;?&/#(!\s][\d.]+$/;
const PAIR = `(${DEGREES}), *(${DEGREES})${END}`;
const GEO = new RegExp(`^geo:${PAIR}`);
const PIN = new RegExp(`^!3d(${DEGREES})!4d(${DEGREES})${END}`);
const VIEW = new RegExp(`(?:/@|[?&](?:ll|center|viewpoint)=)${PAIR}`);
/** Where a link names what it points at, which may be a position or a name. */
const QUERIES =
  /(?:[?&](?:q|query|destination|daddr|coordinate)=|\/(?:place|search)\/)(?:loc:|(?![-\d., ]+@)[^&/]*@)?([^&/?#(]*)/g;

function decoded(link: string): string {
  const text = link.replace(/[.,;)\]>!]+$/, '').replace(/\+|%2b/gi, ' ');
  try {
    return decodeURIComponent(text).toLowerCase();
  } catch {
    // A link that was cut short may have lost its pin, or digits of it.
    return '';
  }
}

function hostOf(link: string): string {
  return link.replace(/^https?:\/\/|[/?#].*$/gi, '').toLowerCase();
}

function pairIn(match: RegExpMatchArray | null | undefined): LatLon | null {
  return match ? { lat: Number(match[1]), lon: Number(match[2]) } : null;
}

/** Undefined if the link asks for a name or for nothing, and null if the position that it asks for is damaged. */
function queried(link: string): LatLon | null | undefined {
  const queries = Array.from(link.matchAll(QUERIES), ([, query]) => query);
  const position = queries.map((query) => readPair(tokenize(query))).find(Boolean);
  return position ?? (queries.some((query) => /\d\.\d{3}/.test(query)) ? null : undefined);
}

function geoPosition(link: string): LatLon | null {
  if (/;crs=(?!wgs84)/.test(link)) return null;
  const own = pairIn(GEO.exec(link));
  // Android writes 0,0 where the query alone says where.
  const asked = queried(link);
  return asked !== undefined ? asked : own?.lat === 0 && own.lon === 0 ? null : own;
}

/** A link that opens a map with a pin, on any phone or computer. */
export function mapLink(at: LatLon): string {
  return `https://maps.google.com/?q=${formatDecimal(at).replace(' ', '')}`;
}

/** Only the site itself knows where such a link leads. */
export function isShortLink(link: string): boolean {
  return SHORT_HOST.test(hostOf(link));
}

/** A link's pin, or failing that the middle of its view. */
export function linkPosition(typed: string): LatLon | null {
  const link = decoded(typed);
  if (BROKEN_END.test(link)) return null;
  if (link.startsWith('geo:')) return geoPosition(link);
  if (!MAP_HOST.test(hostOf(link))) return null;
  // A route's view is neither of its ends.
  if (/\/dir\/[^?]/.test(link)) return null;
  // Places that were looked at earlier come before the chosen one.
  if (link.includes('!4d')) return pairIn(PIN.exec(link.slice(link.lastIndexOf('!3d'))));
  const asked = queried(link);
  return asked !== undefined ? asked : pairIn(VIEW.exec(link));
}
