import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Row } from '@/components/kit/Row';
import { wasLeft } from '@/core/modes/walk/recorder';
import type { WalkState } from '@/core/modes/walk/state';
import { useStartMeasuring } from '@/hooks/ui/useStartMeasuring';
import { useDraft } from '@/store/drafts';
import { MODE_DRAFTS, MODE_NAMES, MODES, type Mode } from '../measure/modes';

/** Takes the state of any mode. */
const hasResult = (state: unknown): boolean => !!(state as Partial<WalkState>).tidied;

function PausedWalk({ slot }: { slot: Mode }): ReactNode {
  const { t } = useTranslation();
  const open = useStartMeasuring();
  const draft = MODE_DRAFTS[slot];
  const detail = useDraft(draft, (state) => {
    if (hasResult(state)) return 'walk.unsaved';
    return wasLeft(draft.rules.recorder?.(state)) ? 'walk.pausedAway' : null;
  });
  if (!detail) return null;
  return (
    <Row
      icon={MODES[slot].icon}
      title={t(`mode.${slot}`)}
      detail={t(detail)}
      onPress={() => open(slot)}
      testID="paused-walk"
    />
  );
}

/** A killed app starts again on the Dashboard, where a walk that it cut short, or that is not saved, would seem lost. */
export function PausedWalks(): ReactNode {
  return MODE_NAMES.map((slot) => <PausedWalk key={slot} slot={slot} />);
}
