import { PACIFIC_ZONE } from '@marine/core/time';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { Platform, StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { Button } from '@/ui/Button';
import { useScheme } from '@/ui/scheme';
import { SPACE, WRAP } from '@/ui/theme';

export type TimePickerProps = {
  testID: string;
  /** `time` keeps the date of `value`. */
  mode: 'time' | 'datetime';
  label: string;
  /** Epoch ms. Null is one that is half typed, which only a browser allows. */
  value: number | null;
  invalid: boolean;
  onChange: (value: number | null) => void;
};

/** The system's date and time pickers, on Pacific time whatever the phone's zone. */
export function TimePicker({ testID, mode, label, value, onChange }: TimePickerProps) {
  const scheme = useScheme();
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
          testID={testID}
          mode={mode}
          themeVariant={scheme}
          locale={format.language}
          aria-label={label}
        />
      </View>
    );
  }
  // Android has a dialog for each half.
  const dialogs = mode === 'time' ? [mode] : (['date', 'time'] as const);
  return (
    <View style={styles.row}>
      {dialogs.map((dialog) => (
        <Button
          key={dialog}
          testID={dialog === 'time' ? testID : undefined}
          label={format[dialog](at)}
          aria-label={`${label}: ${format[dialog](at)}`}
          onPress={() =>
            DateTimePickerAndroid.open({
              ...picker,
              mode: dialog,
              is24Hour: format.language !== 'en',
            })
          }
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ row: { ...WRAP, gap: SPACE.s } });
