import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Text } from '@/components/kit/Text';
import { Margin } from '@/components/shape/Margin';
import { circleMarginM2 } from '@/core/modes/circle/state';
import { innerAreaM2, measureCircle } from '@/core/shapes/circle';
import type { Circle } from '@/core/shapes/types';
import type { AreaUnit } from '@/core/units/units';
import { useDeeds } from '@/hooks/ui/useDeeds';
import { useFigures } from '@/hooks/ui/useFigures';
import { useDraft } from '@/store/drafts';
import { SPACE } from '@/theme';
import type { CircleDraft } from './actions';
import { CircleHeadline, type HeadlineButton } from './CircleHeadline';
import { Live } from './Live';
import { useCircle, useHeldHandle, useIsGuess } from './liveCircle';

const areaOf = (circle: Circle): number => measureCircle(circle).areaM2;

/** A margin is of the circle at rest, so it is hidden, in its place, while a handle may change the area. */
function RestingMargin({ draft, circle }: { draft: CircleDraft; circle: Circle }): ReactNode {
  const marginM2 = useDraft(draft, ({ history }) => circleMarginM2(history.present));
  const held = useHeldHandle(draft);
  if (!marginM2) return null;
  return (
    <View style={held && held !== 'centre' && styles.hidden}>
      <Margin areaM2={areaOf(circle)} marginM2={marginM2} shape={circle} testID="readout-margin" />
    </View>
  );
}

/** The area inside a ring, in the chosen unit and in square metres. */
function InnerArea({ draft, muted }: { draft: CircleDraft; muted: boolean }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  // Two texts, since in one the numbers either side of an Urdu unit would change places.
  const inUnit = (unit: AreaUnit, testID: string): ReactNode => (
    <Text size="small" tone={muted ? 'muted' : 'text'} bold={unit === figures.areaUnit} testID={testID}>
      <Live draft={draft} write={(circle) => figures.area(innerAreaM2(circle), unit)} />
    </Text>
  );
  return (
    <View style={styles.inside} accessible>
      <Text size="small" tone="muted">
        {t('figure.innerArea')}
      </Text>
      {figures.areaUnit !== 'm2' && inUnit(figures.areaUnit, 'readout-inner-area')}
      {inUnit('m2', 'readout-inner-area-m2')}
    </View>
  );
}

/** The area of the circle as it is at this moment, with its working and whatever else is known of it. */
export function CircleReadout({ draft, button }: { draft: CircleDraft; button: HeadlineButton }): ReactNode {
  const figures = useFigures();
  const deeds = useDeeds();
  const circle = useCircle(draft);
  const muted = useIsGuess(draft);
  const live = {
    number: <Live draft={draft} write={(now) => figures.areaNumber(areaOf(now))} />,
    working: <Live draft={draft} write={figures.working} none="" />,
    squareMetres: <Live draft={draft} write={(now) => figures.area(areaOf(now), 'm2')} none={figures.area(0, 'm2')} />,
  };
  return (
    <>
      <CircleHeadline circle={circle} live={live} muted={muted} button={button} />
      {deeds.line(0) !== null && (
        <Text size="small" tone={muted ? 'muted' : 'text'} bold testID="readout-deed">
          <Live draft={draft} write={(now) => deeds.line(areaOf(now)) ?? ''} />
        </Text>
      )}
      {circle?.innerRadiusM && <InnerArea draft={draft} muted={muted} />}
      {circle && <RestingMargin draft={draft} circle={circle} />}
    </>
  );
}

const styles = StyleSheet.create({
  hidden: { opacity: 0 },
  inside: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
});
