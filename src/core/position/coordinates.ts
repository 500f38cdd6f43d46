import type { LatLon } from '../geometry/types';
import { withoutMinusZero } from '../units/format';

/** By default to about a tenth of a metre. It has a decimal point in every language, as other apps expect. */
export function formatDecimal({ lat, lon }: LatLon, decimals = 6): string {
  return [lat, lon].map((angle) => withoutMinusZero(angle.toFixed(decimals))).join(', ');
}

function dms(angle: number, sides: 'NS' | 'EW'): string {
  // Rounding before dividing means that the seconds never reach 60.
  const tenths = Math.round(Math.abs(angle) * 36_000);
  const minutes = String(Math.floor(tenths / 600) % 60).padStart(2, '0');
  const seconds = ((tenths % 600) / 10).toFixed(1).padStart(4, '0');
  return `${Math.floor(tenths / 36_000)}°${minutes}′${seconds}″${sides[angle < 0 && tenths > 0 ? 1 : 0]}`;
}

export function formatDms({ lat, lon }: LatLon): string {
  return `${dms(lat, 'NS')} ${dms(lon, 'EW')}`;
}
