import { isAngle, quantityOf, type Quantity } from '@/core/modes/circle/entry';
import type { Circle } from '@/core/shapes/types';
import { AREA_DECIMALS } from '@/core/units/format';
import { areaUnitM2 } from '@/core/units/units';
import type { TextKey } from '@/i18n';
import type { ExactFigure, Figures } from '@/i18n/figures';

export function labelOf(quantity: Quantity, circle: Circle | null): TextKey {
  return quantity === 'circumference' && circle?.sector ? 'figure.perimeter' : `figure.${quantity}`;
}

/** A quantity as its input holds it. */
export function inputFigure(figures: Figures, circle: Circle, quantity: Quantity): ExactFigure {
  const value = quantityOf(circle, quantity);
  if (quantity === 'innerRadius' && value === 0) return { text: '', rounded: false };
  if (isAngle(quantity)) return figures.exact(value, 2);
  if (quantity !== 'area') return figures.exactLength(value);
  return figures.exact(value / areaUnitM2(figures.areaUnit, figures.sizes), AREA_DECIMALS[figures.areaUnit]);
}
