import { useNavigation } from '@react-navigation/native';
import type { StackNavigationProp } from '@react-navigation/stack';
import { memo, useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Card, Section } from '@/components/kit/Card';
import { FirstFew } from '@/components/kit/FirstFew';
import { Row } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { planOf, type PlanCircle } from '@/core/records/plan';
import { roundSizeOf } from '@/core/records/roundSize';
import type { Field } from '@/core/records/types';
import { useCirclesIn } from '@/hooks/data/useFields';
import { useFigures } from '@/hooks/ui/useFigures';
import { describeRoundSize } from '@/i18n/facts';
import type { Routes } from '@/navigation/routes';
import { SPACE } from '@/theme';

const FIRST_CIRCLES = 8;

function Share({ label, areaM2, testID }: { label: string; areaM2: number; testID: string }): ReactNode {
  const figures = useFigures();
  return (
    <View accessible style={styles.share}>
      <Text tone="muted">{label}</Text>
      <Text tone="accentText" bold>
        <Text size="title" bold testID={testID}>
          {figures.areaNumber(areaM2)}
        </Text>
        {` ${figures.areaLabel()}`}
      </Text>
    </View>
  );
}

const CircleRow = memo(function CircleRow({ circle }: { circle: PlanCircle }): ReactNode {
  const { id, number, name, shape, areaM2, tapes } = circle;
  const { t } = useTranslation();
  const navigation = useNavigation<StackNavigationProp<Routes>>();
  const figures = useFigures();
  const lines = [
    figures.area(areaM2),
    ...describeRoundSize(t, figures, roundSizeOf(shape)),
    ...tapes.map(({ corner, metres }) => t('plan.tape', { corner, distance: figures.distance(metres) })),
  ];
  return (
    <Row
      icon="dot-circle"
      title={`#${number} ${name}`}
      detail={lines.join('\n')}
      onPress={() => navigation.push('FieldDetail', { fieldId: id })}
      testID="area-within"
    />
  );
});

/** The circles in a field: the land that they cover and leave, and how to find each centre with two tapes. */
export function FieldPlanSection({ field }: { field: Field }): ReactNode {
  const { t } = useTranslation();
  const inside = useCirclesIn(field).data;
  const plan = useMemo(() => inside && planOf(field.shape, inside), [field.shape, inside]);
  if (!plan?.circles.length) return null;
  const { circles, coveredM2, leftM2 } = plan;
  return (
    <Section title={t('plan.circles')}>
      <Card style={styles.shares}>
        <Share label={t('plan.covered')} areaM2={coveredM2} testID="field-covered" />
        <Share label={t('cover.left')} areaM2={leftM2} testID="field-left" />
      </Card>
      <FirstFew items={circles} first={FIRST_CIRCLES}>
        {(shown) => (
          <>
            {shown.map((circle) => (
              <CircleRow key={circle.id} circle={circle} />
            ))}
            {shown.some(({ tapes }) => tapes.length > 1) && (
              <Text size="small" tone="muted">
                {t('plan.tapesHint')}
              </Text>
            )}
          </>
        )}
      </FirstFew>
    </Section>
  );
}

const styles = StyleSheet.create({
  shares: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.m },
  share: { flexGrow: 1, minWidth: '40%', maxWidth: '100%' },
});
