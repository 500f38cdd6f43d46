import type { TFunction } from 'i18next';
import { formatDecimal } from '@/core/position/coordinates';
import type { RoundSize } from '@/core/records/types';
import type { ShapeFact } from '@/core/shapes/types';
import type { Figures } from './figures';

function valueOf(fact: ShapeFact, figures: Figures): string {
  if ('at' in fact) return formatDecimal(fact.at);
  if ('areaM2' in fact) return figures.area(fact.areaM2);
  if ('degrees' in fact) return figures.angle(fact.degrees);
  const isTyped = fact.name === 'radius' || fact.name === 'innerRadius' || fact.name === 'diameter';
  return isTyped ? figures.exactDistance(fact.metres) : figures.distance(fact.metres);
}

export function describeFact(t: TFunction, figures: Figures, fact: ShapeFact): [label: string, value: string] {
  return [t(`figure.${fact.name}`), valueOf(fact, figures)];
}

/** "Ring" or "Part circle, 120°". A whole circle needs no name, and nor does any other shape. */
export function describeKind(t: TFunction, figures: Figures, { innerRadiusM, sweepDeg }: RoundSize): string | null {
  if (sweepDeg === null) return innerRadiusM === null ? null : t('field.ring');
  return t(innerRadiusM === null ? 'field.partCircle' : 'field.partRing', { angle: figures.angle(sweepDeg) });
}

/** The lines of a list's row that give a round shape's kind and radii. */
export function describeRoundSize(t: TFunction, figures: Figures, size: RoundSize): string[] {
  const { radiusM, innerRadiusM } = size;
  return [
    describeKind(t, figures, size),
    radiusM && t('field.radius', { radius: figures.exactDistance(radiusM) }),
    innerRadiusM && `${t('figure.innerRadius')} ${figures.exactDistance(innerRadiusM)}`,
  ].filter((line) => typeof line === 'string');
}
