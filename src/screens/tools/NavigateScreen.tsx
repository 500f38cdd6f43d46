import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Fact } from '@/components/kit/Row';
import { Screen } from '@/components/kit/Screen';
import { Text } from '@/components/kit/Text';
import { wholeBearing } from '@/core/position/compass';
import { formatDecimal } from '@/core/position/coordinates';
import { bearingDeg, distanceM } from '@/core/geometry/sphere';
import { rimOffset, type RimOffset } from '@/core/shapes/rimOffset';
import type { Shape } from '@/core/shapes/types';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { useFigures } from '@/hooks/ui/useFigures';
import { useLiveFix } from '@/hooks/device/useLiveFix';
import { useTarget, type Target } from '@/hooks/data/useTarget';
import type { Figures } from '@/i18n/figures';
import type { ScreenProps } from '@/navigation/routes';
import type { Fix } from '@/services/location/fix';
import { Compass } from './Compass';
import { NoFix } from './NoFix';
import { TargetChoices } from './TargetChoices';

/** However rough the fix, nobody is told that they have arrived from farther than this. */
const ARRIVED_WITHIN_M = 10;

const FAR_M = 10_000;

function wayToGo(metres: number, figures: Figures): string {
  if (metres < FAR_M) return figures.roughDistance(metres);
  const unit = figures.distanceUnit === 'm' || figures.distanceUnit === 'km' ? 'km' : 'mi';
  return `${figures.fixed(metres / DISTANCE_UNIT_M[unit], 1)} ${figures.distanceLabel(unit)}`;
}

/** Someone who pegs a rim walks until this says that they are on it. */
function RimDistance({ rim, offsetM, isBeyondEnds }: RimOffset): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const distance = wayToGo(Math.abs(offsetM), figures);
  const isOnRim = distance === wayToGo(0, figures);
  const notes = [rim === 'inner' && t('navigate.innerRim'), isBeyondEnds && t('navigate.beyondEnds')].filter(Boolean);
  return (
    <View testID="rim-distance">
      <Text size="title" tone="accentText" centred>
        {isOnRim ? t('navigate.onRim') : t(offsetM < 0 ? 'navigate.insideRim' : 'navigate.outsideRim', { distance })}
      </Text>
      {notes.length > 0 && <Text centred>{notes.join(' ')}</Text>}
    </View>
  );
}

function Guidance({ fix, target, shape }: { fix: Fix; target: Target; shape?: Shape }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const metres = distanceM(fix, target);
  const bearing = bearingDeg(fix, target);
  const rim = shape && rimOffset(shape, fix);
  const arrived = metres <= Math.min(fix.accuracyM ?? 0, ARRIVED_WITHIN_M);
  return (
    <>
      <Text size="readout" centred testID="navigate-distance">
        {wayToGo(metres, figures)}
      </Text>
      {rim && <RimDistance {...rim} />}
      <Compass bearing={bearing} />
      {arrived && <Banner icon="flag-checkered" text={t('navigate.arrived')} testID="navigate-arrived" />}
      <Card>
        <Fact label={t('navigate.bearing')} value={`${wholeBearing(bearing)}°`} ltr testID="navigate-bearing" />
        {fix.accuracyM !== null && (
          <Fact label={t('place.accuracy')} value={`±${figures.roughDistance(fix.accuracyM)}`} />
        )}
      </Card>
    </>
  );
}

export function NavigateScreen({ route }: ScreenProps<'Navigate'>): ReactNode {
  const { t } = useTranslation();
  const { target, shape, isLoading, aimAt } = useTarget(route.params);
  const { fix, problem } = useLiveFix();

  // Each page has its own key, so that it opens at its top however far the other was scrolled.
  if (!target) {
    return (
      <Screen key="choices" title={t('field.navigate')}>
        {problem && <NoFix problem={problem} />}
        {!isLoading && <TargetChoices aimAt={aimAt} />}
      </Screen>
    );
  }
  return (
    <Screen key="guidance" title={target.name}>
      <Text tone="muted" centred ltr selectable testID="navigate-target">
        {formatDecimal(target)}
      </Text>
      {fix ? <Guidance fix={fix} target={target} shape={shape} /> : <NoFix problem={problem} />}
      <Button kind="secondary" label={t('navigate.change')} onPress={() => aimAt({})} testID="navigate-change" />
    </Screen>
  );
}
