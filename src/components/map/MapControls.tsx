import { useEffect, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { LatLon } from '@/core/geometry/types';
import { shapeOutline } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';
import { useLocator } from '@/hooks/device/useLocation';
import { showNotice } from '@/store/notice';
import { LocationPrompt } from '../location/LocationPrompt';
import { Sheet } from '../kit/Sheet';
import { RANK, useMapActions } from './actions';
import { FIELD_ZOOM, useMapLayer, type MapController } from './controller';
import type { Drawing } from './drawings';
import { MapOptions } from './MapOptions';

/** For a map on which one point is placed: My location and Go to move that point, and leave no dot of their own. */
export interface Placing {
  locating: boolean;
  locate(): void;
  placeAt(at: LatLon): void;
}

/** The controls that every map has: zoom, my location, go to coordinates or a field, and the map's type. */
export function MapControls({ map, placing }: { map: MapController; placing?: Placing }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const locator = useLocator();
  const [optionsOpen, setOptionsOpen] = useState(false);
  const [goneTo, setGoneTo] = useState<LatLon | null>(null);
  useMapLayer(
    map,
    'goneTo',
    useMemo((): Drawing[] => (goneTo ? [{ id: 'place', ink: 'second', at: goneTo }] : []), [goneTo]),
  );

  // No signal is a notice, not a sheet: it comes after a long wait, and iOS cannot present a sheet over another.
  const noSignal = locator.problem === 'noSignal';
  useEffect(() => {
    if (noSignal) showNotice(t('location.noSignal'), 'error');
  }, [noSignal, t]);

  const zoomBy = (levels: number): void => map.moveTo(map.view().centre, map.view().zoom + levels);
  function goTo(at: LatLon): void {
    setOptionsOpen(false);
    (placing?.placeAt ?? setGoneTo)(at);
    map.moveTo(at, Math.max(map.view().zoom, FIELD_ZOOM));
  }
  function goToField(shape: Shape): void {
    setOptionsOpen(false);
    map.fit(shapeOutline(shape));
  }
  async function goToMe(): Promise<void> {
    const fix = await locator.locate();
    if (!fix) return;
    goTo(fix);
    if (fix.accuracyM) showNotice(t('location.accuracy', { distance: figures.roughDistance(fix.accuracyM) }));
  }

  const corner = 'topRight';
  useMapActions(map, 'controls', [
    {
      testID: 'zoom-in',
      icon: 'search-plus',
      label: t('map.zoomIn'),
      corner,
      rank: RANK.zoom,
      repeatable: true,
      onPress: () => zoomBy(1),
    },
    {
      testID: 'zoom-out',
      icon: 'search-minus',
      label: t('map.zoomOut'),
      corner,
      rank: RANK.zoom,
      repeatable: true,
      onPress: () => zoomBy(-1),
    },
    {
      testID: 'my-location',
      icon: 'location-arrow',
      label: t('map.myLocation'),
      corner,
      rank: RANK.myLocation,
      busy: placing?.locating ?? locator.busy,
      onPress: placing?.locate ?? (() => void (locator.busy || goToMe())),
    },
    {
      testID: 'map-options',
      icon: 'map',
      label: t('map.options'),
      corner,
      rank: RANK.menu,
      onPress: () => setOptionsOpen(true),
    },
  ]);

  return (
    <>
      <Sheet title={t('map.options')} visible={optionsOpen} onClose={() => setOptionsOpen(false)}>
        <MapOptions onType={() => setOptionsOpen(false)} onCoordinates={goTo} onField={goToField} />
      </Sheet>
      <Sheet title={t('map.myLocation')} visible={locator.problem !== null && !noSignal} onClose={locator.dismiss}>
        {locator.problem && <LocationPrompt problem={locator.problem} onAllow={() => void goToMe()} />}
      </Sheet>
    </>
  );
}
