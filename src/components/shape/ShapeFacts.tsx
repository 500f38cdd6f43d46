import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { roundSizeOf } from '@/core/records/roundSize';
import { measureShape, shapeFacts } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';
import { describeFact, describeKind } from '@/i18n/facts';
import { Card } from '../kit/Card';
import { DeedLine } from './DeedLine';
import { Disclaimer } from './Disclaimer';
import { Margin } from './Margin';
import { AreaFigure, BigFigure, SquareMetres } from './Readout';
import { Fact } from '../kit/Row';
import { Text } from '../kit/Text';

interface Props {
  shape: Shape;
  marginM2?: number | null;
  /** Of the area in square metres. */
  testID: string;
}

/** A finished shape's figures, with the disclaimer. */
export function ShapeFacts({ shape, marginM2, testID }: Props): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const { areaM2, lengthM } = useMemo(() => measureShape(shape), [shape]);
  const facts = useMemo(() => shapeFacts(shape), [shape]);
  const kind = describeKind(t, figures, roundSizeOf(shape));
  return (
    <Card>
      {lengthM === undefined ? (
        <>
          {kind !== null && (
            <Text tone="muted" testID="field-kind">
              {kind}
            </Text>
          )}
          <AreaFigure areaM2={areaM2} testID="field-area" />
          <DeedLine areaM2={areaM2} testID="field-deed" />
          <Margin areaM2={areaM2} marginM2={marginM2} shape={shape} testID="field-margin" />
          <SquareMetres areaM2={areaM2} shape={shape} testID={testID} />
          {facts.map((fact) => {
            const [label, value] = describeFact(t, figures, fact);
            const name = fact.name === 'circumference' ? 'perimeter' : fact.name;
            return <Fact key={name} label={label} value={value} ltr={'at' in fact} testID={`field-${name}`} />;
          })}
        </>
      ) : (
        <BigFigure number={figures.distanceNumber(lengthM)} unit={figures.distanceLabel()} testID="field-length" />
      )}
      <Disclaimer />
    </Card>
  );
}
