import { useNavigation } from '@react-navigation/native';
import type { TFunction } from 'i18next';
import { useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, IconButton } from '@/components/kit/Button';
import { Screen } from '@/components/kit/Screen';
import { Text } from '@/components/kit/Text';
import { useMap, useMapLayer } from '@/components/map/controller';
import type { Drawing } from '@/components/map/drawings';
import { WithRecord } from '@/components/records/WithRecord';
import type { LatLon } from '@/core/geometry/types';
import { formatDecimal } from '@/core/position/coordinates';
import { isInView, toPixel } from '@/core/projection/viewport';
import { listStops, nearestStop, type Stop } from '@/core/records/stops';
import type { Field } from '@/core/records/types';
import { useField } from '@/hooks/data/useFields';
import type { ScreenProps } from '@/navigation/routes';
import { COLUMN, SPACE, themedStyles, TOUCH_SIZE } from '@/theme';
import { FieldMap, useFieldContents } from './FieldMap';

function nameOf(t: TFunction, stop: Stop): string {
  if (stop.role === 'point') return stop.name;
  const roles = {
    corner: t('field.corner', { n: stop.number }),
    centre: t('figure.centre'),
    arcStart: t('field.arcStart'),
    arcEnd: t('field.arcEnd'),
    innerStart: t('field.innerStart'),
    innerEnd: t('field.innerEnd'),
  };
  return `${roles[stop.role]} · ${stop.owner.name}`;
}

/** The chosen stop, the way to its neighbours without a tap on the map, and the way to it on the ground. */
function StopPanel({ stop, onStep }: { stop?: Stop; onStep(by: 1 | -1): void }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const styles = useStyles();
  function navigateTo(to: Stop): void {
    const fieldId = to.role === 'point' ? undefined : to.owner.id;
    navigation.navigate('Navigate', { target: { ...to.at, name: nameOf(t, to) }, fieldId });
  }
  return (
    <View style={styles.panel}>
      <View style={styles.content}>
        <View style={styles.row}>
          <IconButton
            kind="secondary"
            icon="chevron-left"
            label={t('field.previousStop')}
            repeatable
            onPress={() => onStep(-1)}
            testID="corner-previous"
          />
          <View style={styles.name} aria-live="polite">
            <Text bold centred numberOfLines={1} testID="corner-name">
              {stop ? nameOf(t, stop) : t('field.chooseCorner')}
            </Text>
            <Text size="small" tone="muted" centred ltr numberOfLines={1} testID="corner-place">
              {stop ? formatDecimal(stop.at) : '–'}
            </Text>
          </View>
          <IconButton
            kind="secondary"
            icon="chevron-right"
            label={t('field.nextStop')}
            repeatable
            onPress={() => onStep(1)}
            testID="corner-next"
          />
        </View>
        <Button
          icon="location-arrow"
          label={t('field.navigate')}
          disabled={!stop}
          onPress={() => stop && navigateTo(stop)}
          testID="navigate-corner"
        />
      </View>
    </View>
  );
}

function FullMap({ field }: { field: Field }): ReactNode {
  const map = useMap();
  const contents = useFieldContents(field);
  const stops = useMemo(() => listStops(field, contents), [field, contents]);
  const [tapped, setChosen] = useState<number | null>(null);
  // A shape that is set out from a centre starts with that chosen.
  const chosen = tapped ?? (stops[0].role === 'centre' ? 0 : null);
  const stop = chosen === null ? undefined : stops.at(chosen);
  const mark = useMemo(
    (): Drawing[] => (stop ? [{ id: 'chosen', ink: 'alert', at: stop.at, depth: 'over' }] : []),
    [stop],
  );
  useMapLayer(map, 'chosen', mark);

  function chooseNear(tap: LatLon): void {
    setChosen(nearestStop(map.view(), stops, toPixel(map.view(), tap), TOUCH_SIZE));
  }

  function step(by: 1 | -1): void {
    const next = chosen === null ? 0 : (chosen + by + stops.length) % stops.length;
    setChosen(next);
    if (!isInView(map.view(), toPixel(map.view(), stops[next].at))) map.moveTo(stops[next].at);
  }

  return (
    <Screen title={field.name} layout="full">
      <FieldMap field={field} map={map} interactive onTap={chooseNear} />
      <StopPanel stop={stop} onStep={step} />
    </Screen>
  );
}

export function FieldMapScreen({ route }: ScreenProps<'FieldMap'>): ReactNode {
  return (
    <WithRecord title={useTranslation().t('field.title')} query={useField(route.params.fieldId)}>
      {(field) => <FullMap key={field.id} field={field} />}
    </WithRecord>
  );
}

const useStyles = themedStyles((colors) => ({
  panel: { borderTopWidth: 1, borderTopColor: colors.border, backgroundColor: colors.surface },
  content: { ...COLUMN, gap: SPACE.s, padding: SPACE.m },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  name: { flex: 1 },
}));
