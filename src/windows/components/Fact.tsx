import { StyleSheet, View } from 'react-native';

import { unbroken } from '@/i18n/unbroken';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';

const LABEL_WIDTH = 42;
const LEAST_TEXT_WIDTH = 160;

/** A label and its value, which moves below the label when large text leaves it no room. */
export function Fact({ label, children }: { label: string; children: string }) {
  const scale = useTextScale();
  return (
    <View style={styles.fact}>
      <Text color="muted" style={{ minWidth: LABEL_WIDTH * scale }}>
        {label}
      </Text>
      <Text style={[styles.text, { flexBasis: LEAST_TEXT_WIDTH * scale }]}>
        {unbroken(children)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  fact: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
  text: { flexGrow: 1, flexShrink: 1 },
});
