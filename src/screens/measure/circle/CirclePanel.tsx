import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { FieldError } from '@/components/forms/TextField';
import { IconButton } from '@/components/kit/Button';
import type { EntryFault, Quantity } from '@/core/modes/circle/entry';
import { isNumberFault } from '@/core/units/parseNumber';
import { useKeyboardOpen } from '@/hooks/device/useKeyboardOpen';
import { useFigures } from '@/hooks/ui/useFigures';
import { SPACE } from '@/theme';
import { Panel } from '../Panel';
import { nudgeRadius, type CircleProps } from './actions';
import { CircleReadout } from './CircleReadout';
import { useCircle } from './liveCircle';
import { SizeInput } from './SizeInput';
import { SizeTiles } from './SizeTiles';
import { SweepChips } from './SweepChips';
import { useCircleEntry } from './useCircleEntry';

/** Circle mode's readout and inputs. */
export function CirclePanel({ map, draft, finishLabel, onFinish }: CircleProps): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const circle = useCircle(draft);
  const entry = useCircleEntry({ map, draft });
  const typing = useKeyboardOpen();
  /** The quantity whose tile was tapped. `sweep` is the Part tile. */
  const [opened, setOpened] = useState<Quantity | null>(null);
  const hide = (): void => setOpened(null);

  function close(): void {
    entry.close();
    hide();
  }
  function finish(): void {
    Keyboard.dismiss();
    close();
    const finished = draft.rules.finish(draft.get());
    if (finished.ok) onFinish(finished.value);
  }
  function describe(fault: EntryFault): string {
    if (isNumberFault(fault)) return t(`number.${fault}`);
    if (fault === 'unknownUnit' || fault === 'badBearing') return t(`circle.${fault}`);
    if (fault !== 'withinInnerRadius') return t(`shape.${fault}`);
    return t('circle.withinInnerRadius', { inner: figures.exactDistance(circle?.innerRadiusM ?? 0) });
  }

  const nudge = (direction: 1 | -1, name: 'larger' | 'smaller'): ReactNode => (
    <IconButton
      kind="secondary"
      icon={direction > 0 ? 'plus' : 'minus'}
      label={t(`circle.${name}`)}
      disabled={!circle}
      repeatable
      onPress={() => nudgeRadius(draft, direction)}
      testID={`radius-${name}`}
    />
  );
  const input = { draft, entry, onEntered: hide };
  const isPart = opened === 'sweep';

  return (
    <Panel map={map}>
      <CircleReadout
        draft={draft}
        button={{ label: finishLabel, disabled: !circle || entry.refusing, onPress: finish, testID: 'finish' }}
      />
      <View style={styles.line}>
        {nudge(-1, 'smaller')}
        <SizeInput draft={draft} quantity="radius" entry={entry} />
        {nudge(1, 'larger')}
      </View>
      {isPart && (
        <View style={styles.line}>
          <SweepChips map={map} draft={draft} onChosen={close} />
          <SizeInput {...input} quantity="sweep" />
        </View>
      )}
      {opened && (
        <View style={styles.line}>
          <SizeInput key={opened} {...input} quantity={isPart ? 'innerRadius' : opened} autoFocus={!isPart} />
          {isPart && circle?.sector && <SizeInput {...input} quantity="start" />}
          <IconButton kind="primary" icon="check" label={t('common.done')} onPress={close} testID="entry-done" />
        </View>
      )}
      <FieldError error={entry.fault ? describe(entry.fault) : undefined} />
      {!typing && <SizeTiles draft={draft} onChoose={setOpened} />}
    </Panel>
  );
}

const styles = StyleSheet.create({ line: { flexDirection: 'row', gap: SPACE.xs } });
