import type { ReactNode } from 'react';
import { View } from 'react-native';
import { RADIUS, SPACE, themedStyles } from '@/theme';
import type { Script } from '@/theme/fonts';
import { InScript } from '../kit/InScript';
import { Text } from '../kit/Text';
import { Touchable } from '../kit/Touchable';

export interface Choice<Value extends string> {
  label: string;
  options: readonly Value[];
  value: Value;
  nameOf(option: Value): string;
  /** For options that are named in other scripts than the interface's, as languages are. */
  scriptOf?(option: Value): Script;
  onChange(option: Value): void;
  /** Each option's testID is this, a hyphen and the option. */
  testID?: string;
}

/** One choice among a few, under a muted label. */
export function Chips<Value extends string>({
  label,
  options,
  value,
  nameOf,
  scriptOf,
  onChange,
  testID,
  hideLabel,
}: Choice<Value> & { hideLabel?: boolean }): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.group}>
      {!hideLabel && <Text tone="muted">{label}</Text>}
      <View role="radiogroup" aria-label={label} style={styles.chips}>
        {options.map((option) => (
          <Touchable
            key={option}
            role="radio"
            aria-checked={option === value}
            style={[styles.chip, option === value && styles.chosen]}
            onPress={() => onChange(option)}
            testID={testID && `${testID}-${option}`}
          >
            <InScript script={scriptOf?.(option)}>
              <Text tone={option === value ? 'onAccent' : 'text'} bold={option === value} centred>
                {nameOf(option)}
              </Text>
            </InScript>
          </Touchable>
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  group: { gap: SPACE.xs },
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s },
  chip: {
    flexGrow: 1,
    maxWidth: '100%',
    justifyContent: 'center',
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.chip,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  chosen: { backgroundColor: colors.accent, borderColor: colors.accent },
}));
