import type { Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';

import { useAnnouncement } from '@/platform/useAnnouncement';
import { moveSheet } from '@/ui/sheet/sheetLayout';
import { Text, TYPE } from '@/ui/Text';
import { RADIUS, SPACE, themedStyles, useColors } from '@/ui/theme';

export type TextFieldProps = TextInputProps & {
  label: string;
  hint?: string;
  error?: string;
  ref?: Ref<TextInput>;
};

export function FieldError({ error }: { error: string | undefined }) {
  useAnnouncement(error);
  return error ? (
    <Text role="alert" color="redInk">
      {error}
    </Text>
  ) : null;
}

export function TextField({ label, hint, error, style, ...props }: TextFieldProps) {
  const styles = useFieldStyles();
  const colors = useColors();
  return (
    <View style={styles.field}>
      <Text variant="label">{label}</Text>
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
      <FieldError error={error} />
      {hint && !error ? <Text color="muted">{hint}</Text> : null}
    </View>
  );
}

const useFieldStyles = themedStyles((colors) => ({
  field: { gap: SPACE.xs },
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
