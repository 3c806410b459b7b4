import type { ReactNode } from 'react';
import { View } from 'react-native';

import { useAnnouncement } from '@/platform/useAnnouncement';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

export function FieldError({ error }: { error: string | undefined }) {
  useAnnouncement(error);
  return error ? (
    <Text role="alert" color="redInk">
      {error}
    </Text>
  ) : null;
}

export type FieldWords = { label: string; hint?: string; error?: string };

/** A form's control, with its label above it and its error or hint below. */
export function Field({ label, hint, error, children }: FieldWords & { children: ReactNode }) {
  return (
    <View style={{ gap: SPACE.xs }}>
      <Text variant="label">{label}</Text>
      {children}
      <FieldError error={error} />
      {hint && !error ? <Text color="muted">{hint}</Text> : null}
    </View>
  );
}
