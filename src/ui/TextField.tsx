import type { Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';

import { Field, type FieldWords } from '@/ui/Field';
import { moveSheet } from '@/ui/sheet/sheetLayout';
import { TYPE } from '@/ui/Text';
import { RADIUS, SPACE, themedStyles, useColors } from '@/ui/theme';

export type TextFieldProps = TextInputProps & FieldWords & { ref?: Ref<TextInput> };

export function TextField({ label, hint, error, style, ...props }: TextFieldProps) {
  const styles = useFieldStyles();
  const colors = useColors();
  return (
    <Field label={label} hint={hint} error={error}>
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        placeholderTextColor={colors.muted}
        {...props}
        onFocus={(event) => {
          // The keyboard would cover a sheet at half height.
          moveSheet('full');
          props.onFocus?.(event);
        }}
        style={[TYPE.body, styles.input, error ? styles.invalid : null, style]}
      />
    </Field>
  );
}

const useFieldStyles = themedStyles((colors) => ({
  input: {
    minHeight: 48,
    paddingHorizontal: SPACE.m,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: RADIUS.control,
    backgroundColor: colors.card,
    color: colors.text,
  },
  invalid: { borderColor: colors.red },
}));
