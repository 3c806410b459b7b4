import { buoyReading, differenceFromModel } from '@marine/core/conditions/buoys';
import { hoursOf } from '@marine/core/sources/values';
import { isReadingStale } from '@marine/core/freshness';
import type { BuoyObs, BuoyQuantity } from '@marine/core/shapes/weather';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { useSpotFormat } from '@/boats/launches';
import { buoyMessages } from '@/buoys/locales/buoyMessages';
import type { Format } from '@/i18n/format';
import type { Measure } from '@/i18n/measureFormat';
import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';

const MEASURES: Record<BuoyQuantity, Measure> = {
  windKn: 'wind',
  gustKn: 'wind',
  waveM: 'height',
  periodS: 'period',
  waterTempC: 'temp',
};

type Props = { query: SpotQuery; buoy: BuoyObs; quantity: BuoyQuantity };

function comparison({ query: { spot, data }, buoy, quantity }: Props, format: Format) {
  const measure = MEASURES[quantity];
  if (spot.water === 'sheltered' && measure !== 'wind') return null;
  const difference = differenceFromModel(buoy, quantity, hoursOf(data));
  if (difference === null) return null;
  const t = buoyMessages[format.language];
  const amount = format.amount(measure, Math.abs(difference));
  if (amount === format.amount(measure, 0)) return t('same');
  return t(difference > 0 ? 'above' : 'below', { amount });
}

/** One measured value, with its own age and its difference from the model at that hour. */
export function ReadingRow(props: Props) {
  const { query, buoy, quantity } = props;
  const format = useSpotFormat(query.spot);
  const t = buoyMessages[format.language];
  const reading = buoyReading(buoy, quantity);
  const stale = reading !== null && isReadingStale(reading.observedAt, query.now);
  const difference = comparison(props, format);
  return (
    <View accessible testID={`buoy-${buoy.buoyId}-${quantity}`} style={styles.row}>
      <View style={styles.line}>
        <Text color={reading ? 'text' : 'muted'}>{t(quantity)}</Text>
        <Text
          variant="heading"
          style={styles.value}
          color={reading && !stale ? 'text' : 'muted'}
          {...(!reading && { role: 'img', 'aria-label': t('missing') })}
        >
          {format.readout.amount(MEASURES[quantity], reading?.value)}
        </Text>
      </View>
      {reading && (
        <View style={styles.line}>
          <Text color="muted">
            {stale && <Text variant="label" color="yellowInk">{`${t('stale')} · `}</Text>}
            {format.ago(reading.observedAt, query.now)}
          </Text>
          {difference && <Text color="muted">{difference}</Text>}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: SPACE.m, paddingVertical: SPACE.s },
  value: { marginLeft: 'auto' },
  line: { ...WRAP, alignItems: 'center', justifyContent: 'space-between', columnGap: SPACE.m },
});
