import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet, View } from 'react-native';
import { FieldError } from '@/components/forms/TextField';
import { IconButton } from '@/components/kit/Button';
import { Text } from '@/components/kit/Text';
import { Margin } from '@/components/shape/Margin';
import type { LiveArea } from '@/components/shape/Readout';
import { quantityOf, type EntryFault, type Quantity } from '@/core/modes/circle/entry';
import type { Circle } from '@/core/shapes/types';
import { isNumberFault } from '@/core/units/parseNumber';
import { useKeyboardOpen } from '@/hooks/device/useKeyboardOpen';
import { useDeeds } from '@/hooks/ui/useDeeds';
import { useFigures } from '@/hooks/ui/useFigures';
import type { TextKey } from '@/i18n';
import { useDraft } from '@/store/drafts';
import { SPACE } from '@/theme';
import { Panel } from '../Panel';
import { nudgeRadius, type CircleProps } from './actions';
import { CircleHeadline } from './CircleHeadline';
import { Live } from './Live';
import { SweepChips } from './SweepChips';
import { SizeInput } from './SizeInput';
import { SizeTiles } from './SizeTiles';
import { useCircleEntry } from './useCircleEntry';

function textOf(fault: EntryFault): TextKey {
  if (isNumberFault(fault)) return `number.${fault}`;
  return fault === 'unknownUnit' || fault === 'badBearing' ? `circle.${fault}` : `shape.${fault}`;
}

const areaOf = (circle: Circle): number => quantityOf(circle, 'area');

/** Circle mode's readout and inputs. */
export function CirclePanel({ map, draft, finishLabel, onFinish }: CircleProps): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const deeds = useDeeds();
  const { circle, marginShare } = useDraft(draft).history.present;
  const entry = useCircleEntry({ map, draft });
  const typing = useKeyboardOpen();
  /** The quantity whose tile was tapped. */
  const [opened, setOpened] = useState<Quantity | null>(null);
  /** Of the area, its working and the radius, which always stay in view. */
  const [mainHeight, setMainHeight] = useState(0);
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
  const live: LiveArea = {
    number: <Live draft={draft} write={(now) => figures.areaNumber(areaOf(now))} />,
    working: <Live draft={draft} write={figures.working} none="" />,
    squareMetres: <Live draft={draft} write={(now) => figures.area(areaOf(now), 'm2')} none={figures.area(0, 'm2')} />,
  };
  const input = { draft, entry, onEntered: hide };

  return (
    <Panel map={map} leastHeight={opened || entry.fault ? undefined : mainHeight + SPACE.m}>
      <View style={styles.main} onLayout={({ nativeEvent }) => setMainHeight(nativeEvent.layout.height)}>
        <CircleHeadline
          circle={circle}
          live={live}
          button={{ label: finishLabel, disabled: !circle || entry.refusing, onPress: finish, testID: 'finish' }}
        />
        {deeds.line(0) !== null && (
          <Text size="small" bold testID="readout-deed">
            <Live draft={draft} write={(now) => deeds.line(areaOf(now)) ?? ''} />
          </Text>
        )}
        {circle && marginShare && (
          <Margin areaM2={areaOf(circle)} marginM2={marginShare * areaOf(circle)} testID="readout-margin" />
        )}
        <View style={styles.line}>
          {nudge(-1, 'smaller')}
          <SizeInput draft={draft} quantity="radius" entry={entry} />
          {nudge(1, 'larger')}
        </View>
      </View>
      {opened && (
        <View style={styles.line}>
          <SizeInput key={opened} {...input} quantity={opened} autoFocus={opened !== 'sweep'} />
          {opened === 'sweep' && circle?.sector && <SizeInput {...input} quantity="start" />}
          <IconButton kind="primary" icon="check" label={t('common.done')} onPress={close} testID="entry-done" />
        </View>
      )}
      <FieldError error={entry.fault ? t(textOf(entry.fault)) : undefined} />
      {opened === 'sweep' && !typing && <SweepChips map={map} draft={draft} onChosen={close} />}
      {!typing && <SizeTiles draft={draft} onChoose={setOpened} />}
    </Panel>
  );
}

const styles = StyleSheet.create({ main: { gap: 3 }, line: { flexDirection: 'row', gap: SPACE.xs } });
