import { distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { positionsAmidWords, type PositionFault } from './amidWords';
import { readAlone } from './angles';
import { isShortLink, linkPosition, LINKS } from './mapLinks';
import { tokenize } from './tokens';

export type CoordinatesFault = PositionFault | 'empty' | 'dash' | 'several' | 'shortLink' | 'latitude' | 'longitude';

/** A message often gives one position twice, as a link and rounded in words. */
const SAME_PLACE_M = 25;
/** Far more than a message with a link takes. */
const MAX_LENGTH = 4000;
/** WKT, GeoJSON, KML and an x, y pair put the longitude first without saying so. */
const LONGITUDE_FIRST = /POINT ?Z? ?\( ?[-\d.]+ [-\d]|["<]coordinates[">]|\bx[ ,/]*y\b/i;

/** `alter` is applied to the tokens of the words, and not to links. */
function findPosition(typed: string, alter = (tokens: string) => tokens): Result<LatLon, CoordinatesFault> {
  const alone = readAlone(alter(tokenize(typed)));
  if (alone) return success(alone);

  const links = typed.match(LINKS) ?? [];
  const linked = links.map(linkPosition).filter((at) => at !== null);
  const words = typed.replace(LINKS, ' link ');
  const written = LONGITUDE_FIRST.test(words) ? [] : positionsAmidWords(alter(tokenize(words)));
  const positions = [...linked, ...written.filter((at) => typeof at !== 'string')];
  const fault = written.find((at) => typeof at === 'string');
  const [first] = positions;
  if (!first) return failure(links.some(isShortLink) ? 'shortLink' : (fault ?? 'unreadable'));
  if (positions.some((other) => distanceM(first, other) > SAME_PLACE_M)) return failure('several');
  return fault && !linked.length ? failure(fault) : success(first);
}

/**
 * Reads one position as people type or paste it: decimal degrees, or degrees, minutes and seconds, alone or among
 * other words, or a `geo:` or Google Maps link. Whatever could be read in two ways is refused.
 */
export function parseCoordinates(typed: string): Result<LatLon, CoordinatesFault> {
  if (typed.trim() === '') return failure('empty');
  if (typed.length > MAX_LENGTH) return failure('unreadable');
  const found = findPosition(typed);
  // If it can be read with its dashes taken out, a dash was the fault.
  if (!found.ok)
    return findPosition(typed, (tokens) => tokens.replace(/ ?[-~]+ ?/g, ' ').trim()).ok ? failure('dash') : found;
  if (Math.abs(found.value.lat) > 90) return failure('latitude');
  if (Math.abs(found.value.lon) > 180) return failure('longitude');
  return found;
}
