import type { AreaUnit, DistanceUnit } from './units';

export const AREA_DECIMALS: Record<AreaUnit, number> = {
  m2: 2,
  ft2: 2,
  yd2: 2,
  guntha: 2,
  marla: 2,
  kanal: 4,
  bigha: 4,
  acre: 4,
  ha: 4,
  km2: 4,
};

export const DISTANCE_DECIMALS: Record<DistanceUnit, number> = { m: 2, ft: 2, yd: 2, km: 4, mi: 4 };

/** A small negative value that rounds to zero is written "0", not "-0". */
export function withoutMinusZero(figure: string): string {
  return figure.replace(/^-(?=[0.,]+$)/, '');
}

const formats = new Map<string, Intl.NumberFormat>();

/** `locale` decides the separators, and must be one that writes Latin digits. */
export function formatFixed(value: number, decimals: number, locale: string, useGrouping = true): string {
  const key = `${locale}${decimals}${useGrouping}`;
  let format = formats.get(key);
  if (!format) {
    format = new Intl.NumberFormat(locale, {
      minimumFractionDigits: decimals,
      maximumFractionDigits: decimals,
      useGrouping,
    });
    formats.set(key, format);
  }
  return withoutMinusZero(format.format(value));
}

const MOST_DECIMALS = 20;

/** At least `decimals`, and more where a small value needs them to show three digits. */
export function readableDecimals(value: number, decimals: number): number {
  if (!(value > 0)) return decimals;
  return Math.min(MOST_DECIMALS, Math.max(decimals, 2 - Math.floor(Math.log10(value))));
}

/** The decimals that write `value` in full, or null when it runs past 12 digits, as a converted or derived one does. */
export function exactDecimals(value: number): number | null {
  // Fifteen digits drop the last-bit noise of converting to metres and back.
  const [mantissa, exponent] = value.toExponential(14).split('e');
  const digits = mantissa.replace('.', '').replace(/0+$/, '').length;
  return digits > 12 ? null : Math.min(MOST_DECIMALS, Math.max(0, digits - 1 - Number(exponent)));
}
