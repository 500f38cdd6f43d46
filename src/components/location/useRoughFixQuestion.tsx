import { useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WALK_RULE } from '@/core/modes/walk/recorder';
import { useFigures } from '@/hooks/ui/useFigures';
import { Button } from '../kit/Button';
import { Sheet } from '../kit/Sheet';
import { Text } from '../kit/Text';

interface RoughFixQuestion {
  /** Whether to store a position of this accuracy. Only a rough one is asked about. */
  accepts(accuracyM: number | null | undefined): Promise<boolean>;
  sheet: ReactNode;
}

/** A stored point keeps no accuracy, so one from a rough fix would pass for exact ever after. */
export function useRoughFixQuestion(): RoughFixQuestion {
  const { t } = useTranslation();
  const figures = useFigures();
  const [asked, setAsked] = useState<{ accuracyM: number; resolve(isAccepted: boolean): void }>();
  const [visible, setVisible] = useState(false);
  const isAccepted = useRef(false);

  async function accepts(accuracyM: number | null | undefined): Promise<boolean> {
    if (!accuracyM || accuracyM <= WALK_RULE.maxAccuracyM) return true;
    setVisible(true);
    return new Promise((resolve) => setAsked({ accuracyM, resolve }));
  }

  const answer = (yes: boolean) => (): void => {
    isAccepted.current = yes;
    setVisible(false);
  };

  const distance = figures.roughDistance(asked?.accuracyM ?? 0);
  const sheet = (
    <Sheet
      title={t('location.accuracy', { distance })}
      visible={visible}
      onClose={answer(false)}
      // Saving closes the sheet or the screen underneath, which iOS can do only once this one has gone.
      onHidden={() => asked?.resolve(isAccepted.current)}
    >
      <Text testID="rough-fix">{t('point.rough', { distance })}</Text>
      <Button kind="danger" label={t('point.useAnyway')} onPress={answer(true)} testID="confirm" />
      <Button kind="secondary" label={t('common.cancel')} onPress={answer(false)} testID="confirm-cancel" />
    </Sheet>
  );
  return { accepts, sheet };
}
