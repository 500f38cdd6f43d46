import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/kit/Button';
import { Card, Section } from '@/components/kit/Card';
import { Fact } from '@/components/kit/Row';
import { countSides, listSides, sidedPath } from '@/core/shapes/sides';
import type { Shape } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';

const FIRST_SIDES = 12;

/** Each side's length, by the corner numbers on the map. A round shape has none. */
export function SideList({ shape }: { shape: Shape }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const [most, setMost] = useState(FIRST_SIDES);
  const { path, closed } = sidedPath(shape);
  if (!path.length) return null;
  return (
    <Section title={t('field.sides')}>
      <Card>
        {listSides(path, closed, most).map(({ from, to, lengthM }) => (
          <Fact key={from} label={`${from + 1}–${to + 1}`} value={figures.distance(lengthM)} testID="field-side" />
        ))}
        {countSides(path, closed) > most && (
          <Button kind="quiet" label={t('record.showMore')} onPress={() => setMost(2 * most)} testID="more-sides" />
        )}
      </Card>
    </Section>
  );
}
