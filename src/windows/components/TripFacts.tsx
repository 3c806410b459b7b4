import type { Caution } from '@marine/core/trips/cautions';
import type { AssessedTrip } from '@marine/core/trips/trip';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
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
import { SPACE, useColors } from '@/ui/theme';
import { cautionText } from '@/verdict/cautionWords';
import { LevelMark } from '@/verdict/components/LevelMark';
import { factorText } from '@/verdict/factorWords';
import { hazardWords } from '@/verdict/verdictWords';
import { factsOf, isWindow } from '@/windows/conditionWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { agreementText } from '@/windows/windowWords';

// The rest hold for a place day after day, and would drown these out if they were as loud.
const LOUD: Partial<Record<Caution['kind'], 'red' | 'yellow'>> = {
  'red-after': 'red',
  'offshore-wind': 'yellow',
  'wind-against-current': 'yellow',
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

type HazardProps = {
  testID?: string;
  level: Level | null;
  name: string;
  times?: string;
  text: string;
  /** For a screen reader, where only the mark shows the level. */
  spoken?: string;
};

/** A hazard, or a leg of a trip. */
export function HazardRow({ testID = 'hazard', level, name, times, text, spoken }: HazardProps) {
  return (
    <View
      testID={testID}
      {...(spoken && { accessible: true, role: 'group', 'aria-label': spoken })}
      style={[styles.hazard, { borderColor: useColors().line }]}
    >
      <LevelMark level={level} size={20} />
      <View style={styles.words}>
        <View style={styles.wrapping}>
          <RichText prose variant="label" style={styles.text}>
            {name}
          </RichText>
          {times ? <Text>{times}</Text> : null}
        </View>
        {text ? (
          <RichText prose color="muted">
            {text}
          </RichText>
        ) : null}
      </View>
    </View>
  );
}

/** A trip's hazards or, with none, the conditions at the spot that it stays `around`. Then what else to beware of. */
export function TripFacts({ trip, around }: { trip: AssessedTrip; around?: AssessedSpot }) {
  const format = useFormat();
  const scale = useTextScale();
  const hazards = hazardWords(trip, format);
  return (
    <>
      {hazards.map(({ where, text, advice, ...hazard }, index) => (
        <HazardRow key={index} {...hazard} text={format.paragraph([where, text, advice])} />
      ))}
      {around && hazards.length === 0 && (
        <View style={styles.facts}>
          {factsOf(trip, around, format).map(({ label, text }) => (
            // A value moves below its label when large text leaves it no room.
            <View key={label} style={styles.wrapping}>
              <Text color="muted" style={styles.label}>
                {label}
              </Text>
              <RichText prose style={[styles.text, { flexBasis: `${55 * scale}%` }]}>
                {text}
              </RichText>
            </View>
          ))}
        </View>
      )}
      {trip.cautions.map((caution) => {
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
      {isWindow(trip) && <ModelAgreement window={trip} />}
    </>
  );
}

const styles = StyleSheet.create({
  facts: { gap: SPACE.xs },
  hazard: { flexDirection: 'row', gap: SPACE.s, paddingTop: SPACE.s, borderTopWidth: 1 },
  label: { minWidth: '18%' },
  wrapping: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
  text: { flexGrow: 1, flexShrink: 1 },
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  words: { flex: 1 },
  agreement: { marginVertical: -SPACE.s },
  votes: { gap: SPACE.xs, paddingBottom: SPACE.m },
});
