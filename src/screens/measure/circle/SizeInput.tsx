import { useEffect, useRef, type ReactNode, type RefObject } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, TextInput, View, type TextInputProps } from 'react-native';
import { useInputFont, useInputStyles } from '@/components/forms/TextField';
import { Text } from '@/components/kit/Text';
import { isAngle, type Quantity } from '@/core/modes/circle/entry';
import type { Circle } from '@/core/shapes/types';
import { useFigures } from '@/hooks/ui/useFigures';
import { RADIUS, SPACE, themedStyles, TOUCH_SIZE, TYPE } from '@/theme';
import type { CircleDraft } from './actions';
import { inputFigure, labelOf } from './labels';
import { Live } from './Live';
import { useCircle, useHeldHandle, useLiveText } from './liveCircle';
import { UnitButton } from './UnitButton';
import type { CircleEntry } from './useCircleEntry';

interface LiveInputProps extends TextInputProps {
  ref: RefObject<TextInput | null>;
  draft: CircleDraft;
  typed: string | null;
  write(circle: Circle): string;
}

function LiveInput({ draft, typed, write, ...input }: LiveInputProps): ReactNode {
  const live = useLiveText({ draft, write, none: '' });
  return <TextInput {...input} value={typed ?? live} />;
}

interface Props {
  draft: CircleDraft;
  quantity: Quantity;
  entry: CircleEntry;
  autoFocus?: boolean;
  onEntered?(): void;
}

/** A box that shows one of the circle's sizes or angles and takes a new one, with its label and unit inside. */
export function SizeInput({ draft, quantity, entry, autoFocus, onEntered }: Props): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const box = useInputStyles();
  const input = useRef<TextInput>(null);
  // A drag overrules what is being typed, also while the box keeps the focus.
  const typed = useHeldHandle(draft) ? null : entry.textOf(quantity);
  const figures = useFigures();
  const label = t(labelOf(quantity, useCircle(draft))) + (isAngle(quantity) ? ' (°)' : '');

  // Android's Back key hides the keyboard and leaves the focus.
  useEffect(() => {
    const hidden = Keyboard.addListener('keyboardDidHide', () => input.current?.blur());
    return () => hidden.remove();
  }, []);

  function submit(): void {
    if (!entry.submit(quantity)) return;
    input.current?.blur();
    onEntered?.();
  }

  return (
    // Unflattened, so that the input's own frame stays put: Android selects all its text when that first moves.
    <View collapsable={false} style={[box.box, styles.box, typed !== null && entry.fault !== null && box.invalid]}>
      <View style={styles.label} aria-hidden>
        <Text size="caption" tone="muted" numberOfLines={1} maxFontSizeMultiplier={1.2}>
          <Live
            draft={draft}
            none={label}
            write={(circle) =>
              typed === null && inputFigure(figures, circle, quantity).rounded ? `${label} ≈` : label
            }
          />
        </Text>
      </View>
      <LiveInput
        draft={draft}
        ref={input}
        aria-label={label}
        typed={typed}
        write={(circle) => inputFigure(figures, circle, quantity).text}
        onChangeText={(text) => entry.type(quantity, text)}
        onSubmitEditing={submit}
        onBlur={entry.end}
        submitBehavior="submit"
        blurOnSubmit={false}
        inputMode="decimal"
        returnKeyType="done"
        autoFocus={autoFocus}
        selectTextOnFocus
        maxFontSizeMultiplier={1.5}
        style={[styles.input, useInputFont('bold')]}
        testID={`${quantity === 'innerRadius' ? 'inner-radius' : quantity}-input`}
      />
      {!isAngle(quantity) && <UnitButton area={quantity === 'area'} entry={entry} />}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  box: { flex: 1, flexDirection: 'row', paddingHorizontal: 0 },
  label: { position: 'absolute', top: 1, start: SPACE.m, end: 0, pointerEvents: 'none' },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_SIZE,
    // Over the box's border, so that the box is no higher than a button.
    marginVertical: -1,
    paddingHorizontal: SPACE.m,
    paddingTop: SPACE.page,
    paddingBottom: 0,
    borderRadius: RADIUS.input,
    fontSize: TYPE.title,
    color: colors.text,
  },
}));
