import type { LatLon } from '../geometry/types';
import { formatDecimal } from './coordinates';

const MOST_DECIMALS = 6;

/**
 * Decimal degrees that go no finer than the second digit of their accuracy: six decimals (0.1 m) within 10 m, five
 * within 100 m, and so on. With no accuracy known, all six are kept.
 */
export function formatRoughPosition(at: LatLon, accuracyM: number | null): string {
  const lostDecimals = Math.floor(Math.log10(Math.max(1, accuracyM ?? 1)));
  return formatDecimal(at, Math.max(0, MOST_DECIMALS - lostDecimals));
}
