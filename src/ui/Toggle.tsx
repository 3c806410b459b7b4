import { Host, Switch } from '@expo/ui';
import { View } from 'react-native';

import { useScheme } from '@/ui/scheme';
import { Tappable } from '@/ui/Tappable';
import { useColors } from '@/ui/theme';

// The switch cannot be given a spoken name or a thumb's room, so the control around it takes its part.
const PICTURE_ONLY = {
  'aria-hidden': true,
  inert: true,
  style: { pointerEvents: 'none' },
} as const;

type Props = { label: string; on: boolean; onChange: (on: boolean) => void };

/** The system's switch, in the accent colour: green is kept for the verdict. */
export function Toggle({ label, on, onChange }: Props) {
  const scheme = useScheme();
  const { accent } = useColors();
  return (
    <Tappable
      repeatable
      role="switch"
      aria-label={label}
      aria-checked={on}
      onPress={() => onChange(!on)}
    >
      <View {...PICTURE_ONLY}>
        <Host matchContents ignoreSafeArea="all" colorScheme={scheme} seedColor={accent}>
          <Switch value={on} onValueChange={onChange} />
        </Host>
      </View>
    </Tappable>
  );
}
