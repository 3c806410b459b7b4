import { View, type StyleProp, type ViewStyle } from 'react-native';

import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, SPACE, themedStyles, WRAP } from '@/ui/theme';

export type Option<Value> = { value: Value; label: string; testID?: string };

type Props<Value> = {
  /** Names the group for a screen reader. */
  label: string;
  options: readonly Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
  /** Tabs switch what is shown below; otherwise this is a choice. */
  tabs?: boolean;
  style?: StyleProp<ViewStyle>;
};

export function Segmented<Value extends string | number>(props: Props<Value>) {
  const { label, options, value, onChange, tabs, style } = props;
  const styles = useSegmentStyles();
  return (
    <View role={tabs ? 'tablist' : 'radiogroup'} aria-label={label} style={[styles.track, style]}>
      {options.map((option) => {
        const chosen = option.value === value;
        return (
          <Tappable
            key={option.value}
            testID={option.testID}
            {...(tabs
              ? { role: 'tab', 'aria-selected': chosen }
              : { role: 'radio', 'aria-checked': chosen })}
            onPress={() => onChange(option.value)}
            style={styles.segment}
          >
            <View style={[styles.face, chosen && styles.chosen]}>
              <Text variant={chosen ? 'label' : 'note'} style={styles.label}>
                {option.label}
              </Text>
            </View>
          </Tappable>
        );
      })}
    </View>
  );
}

const useSegmentStyles = themedStyles((colors) => ({
  // Wraps, so that large text pushes segments onto a second line.
  track: { ...WRAP, backgroundColor: colors.fill, borderRadius: RADIUS.control + 3 },
  segment: { flexGrow: 1, maxWidth: '100%', padding: 3 },
  face: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.control,
  },
  chosen: { backgroundColor: colors.raised, boxShadow: '0 1px 3px rgba(8, 14, 24, 0.22)' },
  label: { textAlign: 'center' },
}));
