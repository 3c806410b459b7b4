import { MINUTE_MS, toIso } from '@marine/core/time';
import { tripSpan } from '@marine/core/trips/trip';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import type { useReminderForm } from '@/reminders/hooks/useReminderForm';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { fireTimeOf, LEAD_HOURS } from '@/reminders/reminderStore';
import { readLeadHours } from '@/reminders/reminderForm';
import { withZone } from '@/reminders/reminderText';
import { Card } from '@/ui/Card';
import { Field } from '@/ui/Field';
import { FormField } from '@/ui/FormField';
import { PickerButton } from '@/ui/PickerButton';
import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';
import { TimePicker } from '@/ui/TimePicker';
import { askTripMinutes } from '@/windows/askTripMinutes';

export function TripTimeFields({ form }: { form: ReturnType<typeof useReminderForm> }) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const now = useNow();
  const { tripAt, tripMinutes } = form.typed;
  const error = form.errors.tripAt?.message;
  const leadHours = readLeadHours(form.typed.leadHours);
  const fireAt = tripAt && leadHours && !error && fireTimeOf({ tripAt: toIso(tripAt), leadHours });
  const hint = fireAt
    ? t('firesAt', { time: withZone(format.dayAndTime(fireAt, now), fireAt, format) })
    : t('hourRange', LEAD_HOURS);

  async function chooseLength() {
    const minutes = await askTripMinutes(t('length'), tripMinutes, format);
    if (minutes) form.choose('tripMinutes', minutes);
  }

  return (
    <Card style={styles.fields}>
      <Field label={t('tripAt')} error={error}>
        <TimePicker
          testID="trip-time"
          mode="datetime"
          label={t('tripAt')}
          value={tripAt}
          invalid={Boolean(error)}
          onChange={(at) => form.choose('tripAt', at)}
        />
      </Field>
      <View>
        <Text variant="label">{t('length')}</Text>
        <View style={styles.length}>
          <PickerButton
            testID="reminder-length"
            accessibilityHint={t('length')}
            value={format.duration(tripMinutes * MINUTE_MS)}
            onPress={chooseLength}
          />
          {tripAt !== null && (
            <Text color="muted">
              {t('backAt', { time: format.timeFrom(tripSpan(tripAt, tripMinutes).end, tripAt) })}
            </Text>
          )}
        </View>
      </View>
      <FormField
        control={form.control}
        name="leadHours"
        label={t('lead')}
        hint={hint}
        inputMode="numeric"
        selectTextOnFocus
        onSubmitEditing={form.save}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  fields: { gap: SPACE.m },
  length: { ...WRAP, alignItems: 'center', columnGap: SPACE.m },
});
