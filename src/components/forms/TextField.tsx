import { useContext, type ReactNode, type Ref } from 'react';
import { TextInput, View, type TextInputProps, type TextStyle } from 'react-native';
import { useDirection } from '@/hooks/ui/useDirection';
import { RADIUS, SPACE, themedStyles, TOUCH_SIZE, TYPE, useColors } from '@/theme';
import { FontContext } from '@/theme/fonts';
import { Text } from '../kit/Text';
import { useErrorRef } from './FirstErrorInView';

/** The filled box of every input and picker. */
export const useInputStyles = themedStyles((colors) => ({
  field: { gap: SPACE.xs },
  box: {
    minHeight: TOUCH_SIZE,
    paddingHorizontal: SPACE.m,
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.panel,
  },
  text: { fontSize: TYPE.control, color: colors.text },
  multiline: { minHeight: 96, paddingVertical: SPACE.m, textAlignVertical: 'top' },
  invalid: { borderColor: colors.error },
}));

/** An input aligns by its own text, so typed digits would stand apart from an Urdu label. */
export function useInputFont(weight: 'regular' | 'bold'): TextStyle {
  return { fontFamily: useContext(FontContext)[weight], textAlign: useDirection() === 'rtl' ? 'right' : 'left' };
}

export function FieldError({ error }: { error?: string }): ReactNode {
  const ref = useErrorRef();
  if (!error) return null;
  return (
    <View ref={ref} collapsable={false}>
      <Text role="alert" tone="error">
        {error}
      </Text>
    </View>
  );
}

export interface TextFieldProps extends TextInputProps {
  label: string;
  /** For a search box, whose placeholder says what it is. */
  hideLabel?: boolean;
  error?: string;
  ref?: Ref<TextInput>;
}

export function TextField({ label, hideLabel, error, style, ...props }: TextFieldProps): ReactNode {
  const styles = useInputStyles();
  const font = useInputFont('regular');
  return (
    <View style={styles.field}>
      {!hideLabel && <Text tone="muted">{label}</Text>}
      <TextInput
        aria-label={label}
        placeholderTextColor={useColors().muted}
        style={[styles.box, styles.text, font, props.multiline && styles.multiline, !!error && styles.invalid, style]}
        {...props}
      />
      <FieldError error={error} />
    </View>
  );
}
