import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RANK, useMapActions, type MapAction } from '@/components/map/actions';
import { useMapState } from '@/components/map/controller';
import { largestTidyCircle } from '@/core/modes/circle/inField';
import { showNotice } from '@/store/notice';
import { changeCircle, revealCircle, unitM, type CircleScene } from '../actions';
import type { Boundary } from './useFieldAround';

/** On a shorter map the buttons would hide the circle, so they go into its menu. */
const ROOMY_HEIGHT = 290;

interface Props extends CircleScene {
  field: Boundary;
}

/** Offers on the map what can be done with a circle in a field. */
export function FieldButtons({ field, ...scene }: Props): ReactNode {
  const { t } = useTranslation();
  const { map, draft } = scene;
  const roomy = useMapState(map, ({ view }) => view.height >= ROOMY_HEIGHT);

  function placeLargest(): void {
    const largest = largestTidyCircle(field.shape, unitM());
    if (!largest.ok) return showNotice(t(`shape.${largest.fault}`), 'error');
    changeCircle(draft, largest.value);
    revealCircle(scene);
  }

  const place = { corner: 'bottomRight', rank: roomy ? RANK.mode : RANK.menu, worded: true } as const;
  const largest: MapAction = {
    ...place,
    testID: 'largest-fit',
    icon: 'expand',
    label: t('cover.largest'),
    onPress: placeLargest,
  };
  useMapActions(map, 'field', [largest]);
  return null;
}
