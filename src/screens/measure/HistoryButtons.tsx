import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RANK, useMapActions } from '@/components/map/actions';
import type { MapController } from '@/components/map/controller';
import type { HistoryAction } from '@/core/modes/history';

const ICONS = { undo: 'undo', redo: 'redo', clear: 'trash-alt' } as const;

interface Props {
  map: MapController;
  can: Record<HistoryAction, boolean>;
  /** Puts Clear in the menu, where a mode needs its room. */
  foldsClear?: boolean;
  onAction(action: HistoryAction): void;
}

/** Offers Undo, Redo and Clear on the map. */
export function HistoryButtons({ map, can, foldsClear, onAction }: Props): ReactNode {
  const { t } = useTranslation();
  useMapActions(
    map,
    'history',
    (['undo', 'redo', 'clear'] as const).map((action) => ({
      testID: action,
      icon: ICONS[action],
      label: t(`draft.${action}`),
      corner: 'topLeft',
      rank: action === 'clear' && foldsClear ? RANK.menu : RANK[action],
      repeatable: true,
      disabled: !can[action],
      onPress: () => onAction(action),
    })),
  );
  return null;
}
