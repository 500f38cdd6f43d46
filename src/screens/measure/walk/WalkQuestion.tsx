import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmSheet } from '@/components/kit/ConfirmSheet';
import { distanceM } from '@/core/geometry/sphere';
import { rawTrack, type WalkEvent, type WalkState } from '@/core/modes/walk/state';
import { lastPoint } from '@/core/track/track';
import { useFigures } from '@/hooks/ui/useFigures';

/** Asks before a straight line stands for a stretch that nobody walked. */
export function GapQuestion({
  lengthM,
  ...answers
}: {
  lengthM: number;
  onConfirm(): void;
  onClose(): void;
}): ReactNode {
  const { t } = useTranslation();
  const title = t('walk.gapTitle', { distance: useFigures().roughDistance(lengthM) });
  return (
    <ConfirmSheet
      visible
      title={title}
      message={t('walk.gapMessage')}
      confirmLabel={t('walk.gapStraight')}
      {...answers}
    />
  );
}

/** Asks before far fixes are joined to a walk, and whatever is open about its result. */
export function WalkQuestion({ state, send }: { state: WalkState; send(event: WalkEvent): void }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const [farFix] = state.held;
  const last = lastPoint(rawTrack(state));
  const question = state.tidied?.questions[0];
  const answers = {
    onConfirm: () => send({ type: 'answer', agreed: true }),
    onClose: () => send({ type: 'answer', agreed: false }),
  };
  const ask = (title: string, confirmLabel: string, message?: string): ReactNode => (
    <ConfirmSheet visible title={title} message={message} confirmLabel={confirmLabel} {...answers} />
  );

  if (farFix && last) {
    const distance = figures.roughDistance(distanceM(last, farFix));
    return ask(t('walk.farTitle', { distance }), t('walk.join'), t('walk.farMessage'));
  }
  switch (question?.about) {
    case 'dropped':
      return ask(t('walk.dropTitle', { area: figures.area(question.areaM2) }), t('walk.drop'), t('walk.dropMessage'));
    case 'unwalked':
      return <GapQuestion lengthM={question.lengthM} {...answers} />;
    case 'edits':
      return ask(t('common.discardTitle'), t('common.discard'));
    default:
      return null;
  }
}
