import { StyleSheet, View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { Segmented } from '@/ui/Segmented';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { windowMessages } from '@/windows/locales/windowMessages';
import { setTripHours, TRIP_HOURS, useTripHours } from '@/windows/tripLength';

export function TripPicker() {
  const t = useMessages(windowMessages);
  return (
    <View style={styles.row}>
      <Text color="muted">{t('trip')}</Text>
      <Segmented
        label={t('tripLength')}
        options={TRIP_HOURS.map((value) => ({ value, label: t('tripHours', { count: value }) }))}
        value={useTripHours()}
        onChange={setTripHours}
        style={styles.lengths}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, paddingLeft: 2 },
  lengths: { flex: 1 },
});
