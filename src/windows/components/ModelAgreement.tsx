import type { DepartureWindow } from '@marine/core/windows/window';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { modelName } from '@/forecast/modelNames';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Icon } from '@/ui/Icon';
import { RichText, strong } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { factorText } from '@/verdict/verdictWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { agreementText } from '@/windows/windowWords';

/** How many models agree; a tap tells which do not, and why. */
export function ModelAgreement({ window: { agreement, start } }: { window: DepartureWindow }) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const [open, setOpen] = useState(false);
  const { weather, wave } = agreement;
  const agreeing = [...weather.agreeing, ...wave.agreeing];
  return (
    <View style={styles.agreement}>
      <Tappable aria-expanded={open} onPress={() => setOpen(!open)} style={styles.toggle}>
        <Text color="accent" style={styles.words}>
          {agreementText(agreement, format)}
        </Text>
        <Icon name={open ? 'up' : 'down'} size={18} color="accent" />
      </Tappable>
      {open && (
        <View style={styles.detail}>
          {[...weather.dissenting, ...wave.dissenting].map(({ model, time, factor }) => (
            <RichText prose key={model}>
              {t('dissent', {
                model: strong(modelName(model)),
                time: format.time(Math.max(time, start)),
                factor: factorText(factor, format),
              })}
            </RichText>
          ))}
          {agreeing.length > 0 && (
            <Text color="muted">
              {t('agreeing', { models: format.list(agreeing.map(modelName)) })}
            </Text>
          )}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // The target keeps its full height while its line sits as close as the others.
  agreement: { marginVertical: -SPACE.s },
  toggle: { flexDirection: 'row', alignItems: 'center', paddingVertical: SPACE.m },
  words: { flex: 1 },
  detail: { gap: SPACE.xs, paddingBottom: SPACE.m },
});
