import { toIso } from '@marine/core/time';
import { tripSpan } from '@marine/core/windows/trip';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { TripTimeInput } from '@/reminders/components/TripTimeInput';
import type { useReminderForm } from '@/reminders/hooks/useReminderForm';
import { reminderFormMessages } from '@/reminders/locales/reminderFormMessages';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { fireTimeOf, LEAD_HOURS } from '@/reminders/reminderStore';
import { readLeadHours, readTripMinutes, TRIP_HOURS } from '@/reminders/reminderForm';
import { withZone } from '@/reminders/reminderText';
import { Card } from '@/ui/Card';
import { FormField } from '@/ui/FormField';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

export function TripTimeFields({ form }: { form: ReturnType<typeof useReminderForm> }) {
  const t = useMessages(reminderFormMessages);
  const listWords = useMessages(reminderMessages);
  const format = useFormat();
  const now = useNow();
  const { tripAt } = form.typed;
  const error = form.errors.tripAt?.message;
  useAnnouncement(error);
  const leadHours = readLeadHours(form.typed.leadHours);
  const fireAt = tripAt && leadHours && !error && fireTimeOf({ tripAt: toIso(tripAt), leadHours });
  const hint = fireAt
    ? listWords('firesAt', { time: withZone(format.dayAndTime(fireAt, now), fireAt, format) })
    : t('hourRange', LEAD_HOURS);
  const minutes = readTripMinutes(form.typed.tripLength);
  const lengthHint =
    tripAt && minutes
      ? t('backAt', { time: format.timeFrom(tripSpan(tripAt, minutes).end, tripAt) })
      : t('hourRange', TRIP_HOURS);

  return (
    <Card style={styles.fields}>
      <View style={styles.labelled}>
        <Text variant="label">{t('tripAt')}</Text>
        <TripTimeInput
          label={t('tripAt')}
          value={tripAt}
          invalid={Boolean(error)}
          onChange={(at) => form.choose('tripAt', at)}
        />
        {error ? (
          <Text role="alert" color="redInk">
            {error}
          </Text>
        ) : null}
      </View>
      <FormField
        control={form.control}
        name="tripLength"
        label={t('length')}
        hint={lengthHint}
        inputMode="decimal"
        selectTextOnFocus
        onSubmitEditing={form.save}
      />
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
  labelled: { gap: SPACE.xs },
});
