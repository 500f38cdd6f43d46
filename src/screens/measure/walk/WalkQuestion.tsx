import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet } from '@/components/kit/ConfirmSheet';
import { distanceM } from '@/core/geometry/sphere';
import { rawTrack, type WalkEvent, type WalkState } from '@/core/modes/walk/state';
import { lastPoint } from '@/core/track/track';
import { useFigures } from '@/hooks/ui/useFigures';

/** Asks before far fixes are joined to a walk, and whatever is open about its result. */
export function WalkQuestion({ state, send }: { state: WalkState; send(event: WalkEvent): void }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const [farFix] = state.held;
  const last = lastPoint(rawTrack(state));
  const question = state.tidied?.questions[0];
  const ask = (title: string, confirmLabel: string, message?: string): ReactNode => (
    <ConfirmSheet
      visible
      title={title}
      message={message}
      confirmLabel={confirmLabel}
      onConfirm={() => send({ type: 'answer', agreed: true })}
      onClose={() => send({ type: 'answer', agreed: false })}
    />
  );

  if (farFix && last) {
    const distance = figures.roughDistance(distanceM(last, farFix));
    return ask(t('walk.farTitle', { distance }), t('walk.join'), t('walk.farMessage'));
  }
  switch (question?.about) {
    case 'dropped':
      return ask(t('walk.dropTitle', { area: figures.area(question.areaM2) }), t('walk.drop'), t('walk.dropMessage'));
    case 'unwalked': {
      const distance = figures.roughDistance(question.lengthM);
      return ask(t('walk.gapTitle', { distance }), t('walk.gapStraight'), t('walk.gapMessage'));
    }
    case 'edits':
      return ask(t('common.discardTitle'), t('common.discard'));
    default:
      return null;
  }
}
