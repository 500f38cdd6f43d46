import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RANK, useMapActions } from '@/components/map/actions';
import { largestThatFits } from '@/core/modes/circle/inField';
import type { Circle } from '@/core/shapes/types';
import { showNotice } from '@/store/notice';
import { changeCircle, revealCircle, unitM, type CircleScene } from '../actions';
import type { Planning } from './usePlanning';

interface Props extends CircleScene {
  circle: Circle;
  planning: Planning;
  /** It waits in the map's menu, while another button has its place. */
  folded: boolean;
}

/** Offers Largest that fits on the map. */
export function LargestButton({ circle, planning: { field, others }, folded, ...scene }: Props): ReactNode {
  const { t } = useTranslation();

  function placeLargest(): void {
    const largest = others && largestThatFits(field.shape, others, unitM(), circle);
    if (!largest) return showNotice(t('cover.noRoom'), 'error');
    changeCircle(scene.draft, largest, true);
    revealCircle(scene);
  }

  useMapActions(scene.map, 'field', [
    {
      testID: 'largest-fit',
      icon: 'expand',
      label: t('cover.largest'),
      corner: 'bottomRight',
      rank: folded ? RANK.menu : RANK.mode,
      worded: true,
      disabled: !others,
      onPress: placeLargest,
    },
  ]);
  return null;
}
