import type { TFunction } from 'i18next';
import { shapeCentre } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { areaUnitM2 } from '@/core/units/units';
import type { Figures } from './figures';

/** Above this share of the area, a walk is a poor way to measure the plot. */
const WIDE_SHARE = 0.1;
const MOST_DECIMALS = 8;

export interface MarginWords {
  /** "1.98 ± 0.15 acre". It reads left to right in every language. */
  figure: string;
  /** What the margin means. */
  meaning: string;
  /** What would be better than walking, or null if the margin is narrow. */
  advice: string | null;
}

/** Both numbers stop at the margin's second digit, since further ones would mean nothing. */
export function describeMargin(
  t: TFunction,
  figures: Figures,
  areaM2: number,
  marginM2: number,
  shape?: Shape,
): MarginWords {
  const unitM2 = areaUnitM2(figures.areaUnit, figures.sizes);
  const margin = marginM2 / unitM2;
  const decimals = Math.min(MOST_DECIMALS, Math.max(0, 1 - Math.floor(Math.log10(margin))));
  return {
    figure: `${figures.fixed(areaM2 / unitM2, decimals)} ± ${figures.fixed(margin, decimals)} ${figures.areaLabel()}`,
    meaning: t('margin.meaning'),
    advice:
      marginM2 > WIDE_SHARE * areaM2 ? t(shape && shapeCentre(shape) ? 'margin.adviceRound' : 'margin.advice') : null,
  };
}
