import { StyleSheet, View } from 'react-native';

import { unbroken } from '@/i18n/unbroken';
import { useDragging } from '@/outlook/cursor';
import { useHeight } from '@/outlook/hooks/useHeight';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';

const LINE_HEIGHT = 20;

type Props = { reasons: string[]; exploring: boolean };

/**
 * Every factor, one to a line. The timeline below must not move under a finger, so the list keeps its
 * height during a drag, counting what it leaves out, and does not shrink until the cursor is back at now.
 */
export function FactorList({ reasons, exploring }: Props) {
  const dragging = useDragging();
  const [height, measure] = useHeight();
  const room = Math.max(1, Math.round(height / (LINE_HEIGHT * useTextScale())));
  const shown = dragging ? reasons.slice(0, room) : reasons;
  const leftOut = reasons.length - shown.length;

  return (
    <View
      testID="factors"
      onLayout={measure}
      style={(dragging || exploring) && { minHeight: height }}
    >
      {shown.map((reason, index) => (
        <View key={index} style={styles.line}>
          <Text numberOfLines={dragging ? 1 : undefined} style={styles.reason}>
            {dragging ? reason : unbroken(reason)}
          </Text>
          {leftOut > 0 && index === shown.length - 1 && <Text variant="label">+{leftOut}</Text>}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: SPACE.s },
  reason: { flex: 1 },
});
