import type { ComponentProps } from 'react';
import { StyleSheet } from 'react-native';

import { Box } from '@/ui/elements/Box';
import { Segmented } from '@/ui/Segmented';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

type Props<Value extends string> = ComponentProps<typeof Segmented<Value>> & { hint?: string };

/** A choice in a form, with its label above it. */
export function ChoiceField<Value extends string>({ hint, ...choice }: Props<Value>) {
  return (
    <Box style={styles.field}>
      <Text variant="label">{choice.label}</Text>
      <Segmented {...choice} />
      {hint ? <Text color="muted">{hint}</Text> : null}
    </Box>
  );
}

const styles = StyleSheet.create({ field: { gap: SPACE.xs } });
