import type { ComponentProps } from 'react';
import { StyleSheet, View } from 'react-native';

import { Segmented } from '@/ui/Segmented';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

type Props<Value extends string> = ComponentProps<typeof Segmented<Value>> & { hint?: string };

/** A choice in a form, with its label above it. */
export function ChoiceField<Value extends string>({ hint, ...choice }: Props<Value>) {
  return (
    <View style={styles.field}>
      <Text variant="label">{choice.label}</Text>
      <Segmented {...choice} />
      {hint ? <Text color="muted">{hint}</Text> : null}
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: SPACE.xs } });
