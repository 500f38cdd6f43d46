import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { RANK, useMapActions, type MapAction } from '@/components/map/actions';
import { useRestedView, type MapController } from '@/components/map/controller';
import type { LatLon } from '@/core/geometry/types';
import { isInView, toPixel } from '@/core/projection/viewport';

/** Offers Show circle for as long as none of `points` is on the map, and says whether it does. Memoise them. */
export function useWayBack(map: MapController, points: readonly LatLon[], show: () => void): boolean {
  const { t } = useTranslation();
  const view = useRestedView(map);
  const isAway = useMemo(
    () => !!view && points.length > 0 && !points.some((at) => isInView(view, toPixel(view, at))),
    [view, points],
  );
  const action: MapAction = {
    testID: 'show-circle',
    icon: 'dot-circle',
    label: t('circle.show'),
    corner: 'bottomRight',
    rank: RANK.mode,
    worded: true,
    onPress: show,
  };
  useMapActions(map, 'wayBack', isAway ? [action] : []);
  return isAway;
}
