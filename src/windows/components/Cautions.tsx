import type { Caution } from '@marine/core/windows/cautions';
import type { DepartureWindow } from '@marine/core/windows/window';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { Icon } from '@/ui/Icon';
import { Notice } from '@/ui/Notice';
import { RichText } from '@/ui/RichText';
import { SPACE } from '@/ui/theme';
import { cautionText } from '@/windows/cautionWords';

// The rest hold for a place day after day, and would drown these out if they were as loud.
const LOUD: Partial<Record<Caution['kind'], 'red' | 'yellow'>> = {
  'red-after': 'red',
  'offshore-wind': 'yellow',
};

export function Cautions({ window }: { window: DepartureWindow }) {
  const format = useFormat();
  return window.cautions.map((caution) => {
    const tone = LOUD[caution.kind];
    const text = cautionText(caution, window.end, format);
    return tone ? (
      <Notice key={caution.kind} tone={tone}>
        <RichText prose>{text}</RichText>
      </Notice>
    ) : (
      <View key={caution.kind} style={styles.quiet}>
        <Icon name="warning" size={18} color="yellowInk" />
        <RichText prose style={styles.words}>
          {text}
        </RichText>
      </View>
    );
  });
}

const styles = StyleSheet.create({
  quiet: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  words: { flex: 1 },
});
