import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { Shape } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';
import { describeMargin } from '@/i18n/margin';
import { Text } from '../kit/Text';

interface Props {
  areaM2: number;
  /** Without one, nothing is shown. */
  marginM2: number | null | undefined;
  /** What was walked, which the advice has to suit. Without it, the advice is for a plot with corners. */
  shape?: Shape;
  /** Of the figure alone. */
  testID: string;
}

/** A walked area with its margin, and under it what the margin means or, if it is wide, what would be better. */
export function Margin({ areaM2, marginM2, shape, testID }: Props): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  if (!marginM2) return null;
  const { figure, meaning, advice } = describeMargin(t, figures, areaM2, marginM2, shape);
  return (
    <View>
      <Text bold ltr testID={testID}>
        {figure}
      </Text>
      <Text size="small" tone={advice ? 'accentText' : 'muted'} testID={advice ? 'margin-advice' : undefined}>
        {advice ?? meaning}
      </Text>
    </View>
  );
}
