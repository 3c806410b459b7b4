import { PACIFIC_ZONE } from '@marine/core/time';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { Platform, StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { Button } from '@/ui/Button';
import { SPACE } from '@/ui/theme';

export type TripTimeProps = {
  label: string;
  /** Epoch ms. Null is a date that is half typed, which only a browser allows. */
  value: number | null;
  invalid: boolean;
  onChange: (value: number | null) => void;
};

/** The system's date and time pickers, on Pacific time whatever the phone's zone. */
export function TripTimeInput({ label, value, onChange }: TripTimeProps) {
  const format = useFormat();
  const now = useNow();
  const at = value ?? now;
  const picker = {
    value: new Date(at),
    timeZoneName: PACIFIC_ZONE,
    onValueChange: (_: unknown, date: Date) => onChange(date.getTime()),
  };

  if (Platform.OS === 'ios') {
    return (
      <View style={styles.row}>
        <DateTimePicker
          {...picker}
          testID="trip-time"
          mode="datetime"
          locale={format.language}
          aria-label={label}
        />
      </View>
    );
  }
  // Android has a dialog for each half.
  return (
    <View style={styles.row}>
      {(['date', 'time'] as const).map((mode) => (
        <Button
          key={mode}
          label={format[mode](at)}
          aria-label={`${label}: ${format[mode](at)}`}
          onPress={() =>
            DateTimePickerAndroid.open({ ...picker, mode, is24Hour: format.language !== 'en' })
          }
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ row: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s } });
