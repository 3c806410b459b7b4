import { contains, type Span } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Caution } from '@marine/core/windows/cautions';
import type { Outing } from '@marine/core/windows/trip';
import type { DepartureWindow } from '@marine/core/windows/window';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { modelName } from '@/forecast/modelNames';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Icon } from '@/ui/Icon';
import { Notice } from '@/ui/Notice';
import { RichText, strong } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { factorText } from '@/verdict/verdictWords';
import { barText, cautionText, factsOf } from '@/windows/conditionWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { agreementText } from '@/windows/windowWords';

const LABEL_WIDTH = { en: 56, 'zh-Hans': 34 };
const LEAST_TEXT_WIDTH = 160;

// The rest hold for a place day after day, and would drown these out if they were as loud.
const LOUD: Partial<Record<Caution['kind'], 'red' | 'yellow'>> = {
  'red-after': 'red',
  'offshore-wind': 'yellow',
};

/** How many models agree; a tap tells which do not, and why. */
function ModelAgreement({ window: { agreement, start } }: { window: DepartureWindow }) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const [open, setOpen] = useState(false);
  const { weather, wave } = agreement;
  const agreeing = [...weather.agreeing, ...wave.agreeing];
  return (
    <View style={styles.agreement}>
      <Tappable repeatable aria-expanded={open} onPress={() => setOpen(!open)} style={styles.line}>
        <Text color="accent" style={styles.words}>
          {agreementText(agreement, format)}
        </Text>
        <Icon name={open ? 'up' : 'down'} size={18} color="accent" />
      </Tappable>
      {open && (
        <View style={styles.votes}>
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

type Props = { span: Span; outing: Outing; assessed: AssessedSpot };

/** The conditions through a window or a trip, and what to beware of. */
export function WindowFacts({ span, outing: { window, cautions, barCrossing }, assessed }: Props) {
  const format = useFormat();
  const scale = useTextScale();
  return (
    <>
      <View style={styles.facts}>
        {factsOf(span, window, assessed, format).map(({ label, text }) => (
          <View key={label} style={styles.fact}>
            <Text color="muted" style={{ minWidth: LABEL_WIDTH[format.language] * scale }}>
              {label}
            </Text>
            <RichText prose style={[styles.text, { flexBasis: LEAST_TEXT_WIDTH * scale }]}>
              {text}
            </RichText>
          </View>
        ))}
      </View>
      {barCrossing && (
        <Notice testID="bar-advice" tone="yellow" icon="clock">
          <RichText prose>{barText(barCrossing, format)}</RichText>
        </Notice>
      )}
      {cautions.map((caution) => {
        const tone = LOUD[caution.kind];
        const text = cautionText(caution, format);
        return tone ? (
          <Notice key={caution.kind} tone={tone}>
            <RichText prose>{text}</RichText>
          </Notice>
        ) : (
          <View key={caution.kind} style={styles.line}>
            <Icon name="warning" size={18} color="yellowInk" />
            <RichText prose style={styles.words}>
              {text}
            </RichText>
          </View>
        );
      })}
      {window && contains(window, span) && <ModelAgreement window={window} />}
    </>
  );
}

const styles = StyleSheet.create({
  facts: { gap: SPACE.xs },
  // A value moves below its label when large text leaves it no room.
  fact: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
  text: { flexGrow: 1, flexShrink: 1 },
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  words: { flex: 1 },
  agreement: { marginVertical: -SPACE.s },
  votes: { gap: SPACE.xs, paddingBottom: SPACE.m },
});
