import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useHoldSave } from '@/components/forms/saveHold';
import { FieldError } from '@/components/forms/TextField';
import { Button } from '@/components/kit/Button';
import { Text } from '@/components/kit/Text';
import { LocationPrompt } from '@/components/location/LocationPrompt';
import { useMap } from '@/components/map/controller';
import type { LatLon } from '@/core/geometry/types';
import { formatDecimal } from '@/core/position/coordinates';
import { useLocator } from '@/hooks/device/useLocation';
import { useFigures } from '@/hooks/ui/useFigures';
import { showNotice } from '@/store/notice';
import { PointMap } from './PointMap';

interface Props {
  fieldId: string | null;
  /** Where the point is stored. */
  stored?: LatLon;
  value: LatLon | null;
  invalid: boolean;
  onChange(at: LatLon): void;
}

/** Where a point lies, given by the map or by the phone's position, whichever was used last. */
export function PositionField({ fieldId, stored, value, invalid, onChange }: Props): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const map = useMap();
  const locator = useLocator();
  const holdSave = useHoldSave();

  async function takeFix(): Promise<boolean> {
    const fix = await locator.locate();
    if (!fix) return false;
    onChange(fix);
    map.moveTo(fix);
    if (fix.accuracyM !== null) showNotice(t('location.accuracy', { distance: figures.roughDistance(fix.accuracyM) }));
    return true;
  }

  const placeHere = (): void => holdSave(takeFix());

  function placeAt(at: LatLon): void {
    locator.dismiss();
    onChange(at);
  }

  return (
    <>
      {value ? (
        <Text ltr selectable testID="point-place">
          {formatDecimal(value)}
        </Text>
      ) : invalid ? (
        <FieldError error={t('point.placeNeeded')} />
      ) : (
        <Text tone="muted">{t('point.placeNeeded')}</Text>
      )}
      <PointMap
        map={map}
        fieldId={fieldId}
        stored={stored}
        at={value}
        placing={{ placeAt, locate: placeHere, locating: locator.busy }}
      />
      <Button
        kind="secondary"
        icon="crosshairs"
        label={t('point.here')}
        busy={locator.busy}
        onPress={placeHere}
        testID="point-here"
      />
      {locator.problem && <LocationPrompt problem={locator.problem} onAllow={placeHere} />}
    </>
  );
}
