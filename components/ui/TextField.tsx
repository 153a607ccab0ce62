import type { ReactElement, ReactNode, Ref } from 'react';
import { StyleSheet, TextInput, type TextInputProps } from 'react-native';
import { Field, type FieldProps } from './Field';
import { Row } from './Row';
import { colors, fieldBox, space } from './theme';

/** Keeps the keyboard from correcting an address into one that bounces. */
export const EMAIL_INPUT = { inputMode: 'email', autoCapitalize: 'none', autoCorrect: false } as const;

export type TextFieldProps = TextInputProps &
  FieldProps & { value: string; onChangeText: (text: string) => void; trailing?: ReactNode; ref?: Ref<TextInput> };

export function TextField({ label, hint, error, trailing, multiline, style, ...rest }: TextFieldProps): ReactElement {
  return (
    <Field label={label} hint={hint} error={error}>
      <Row>
        <TextInput
          aria-label={label}
          aria-invalid={!!error}
          accessibilityHint={error ?? hint}
          maxLength={multiline ? 4000 : 200}
          multiline={multiline}
          placeholderTextColor={colors.muted}
          {...rest}
          style={[styles.input, multiline && styles.multiline, !!error && styles.invalid, style]}
        />
        {trailing}
      </Row>
    </Field>
  );
}

const styles = StyleSheet.create({
  input: { ...fieldBox, flex: 1, minWidth: 0, fontSize: 16, color: colors.ink },
  multiline: { minHeight: 112, maxHeight: 200, paddingVertical: space.md, textAlignVertical: 'top' },
  invalid: { borderColor: colors.redText },
});
