import type { TFunction } from 'i18next';
import { mapLink } from '@/core/position/mapLinks';
import type { Field } from '@/core/records/types';
import { measureShape, shapeFacts, shapeTarget } from '@/core/shapes';
import { markDirection } from './bidi';
import type { Deeds } from './deed';
import { describeFact } from './facts';
import type { Figures } from './figures';
import { describeMargin } from './margin';

type Sent = Pick<Field, 'name' | 'shape' | 'marginM2'>;

/** Its figures in the user's unit and in square metres, with the working of a shape that has one. */
function areaLines(t: TFunction, figures: Figures, deeds: Deeds, { shape, marginM2 }: Sent): string[] {
  const { areaM2, lengthM } = measureShape(shape);
  if (lengthM !== undefined) return [`${t('figure.length')}: ${figures.distance(lengthM)}`];
  const inMetres = figures.working(shape) + figures.area(areaM2, 'm2');
  const margin = marginM2 ? describeMargin(t, figures, areaM2, marginM2).figure : '';
  return [
    `${t('figure.area')}: ${figures.area(areaM2)}`,
    deeds.line(areaM2) ?? '',
    inMetres === figures.area(areaM2) ? '' : markDirection(inMetres, 'ltr'),
    markDirection(margin, 'ltr'),
  ];
}

/** A field as a short text for a chat. The link is its only position, so a coordinates box reads the whole text. */
export function fieldMessage(t: TFunction, figures: Figures, deeds: Deeds, field: Sent): string {
  const facts = shapeFacts(field.shape).filter((fact) => !('at' in fact));
  return [
    field.name,
    ...areaLines(t, figures, deeds, field),
    ...facts.map((fact) => describeFact(t, figures, fact).join(': ')),
    mapLink(shapeTarget(field.shape)),
    t('app.disclaimer'),
  ]
    .filter(Boolean)
    .join('\n');
}
