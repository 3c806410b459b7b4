import { MINUTE_MS, toIso } from '@marine/core/time';
import { tripSpan } from '@marine/core/trips/trip';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import type { useReminderForm } from '@/reminders/hooks/useReminderForm';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { fireTimeOf, LEAD_HOURS, spanOf } from '@/reminders/reminderStore';
import { choicesOf, readLeadHours } from '@/reminders/reminderForm';
import { withZone } from '@/reminders/reminderText';
import { Card } from '@/ui/Card';
import { Field } from '@/ui/Field';
import { FormField } from '@/ui/FormField';
import { PickerButton } from '@/ui/PickerButton';
import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';
import { TimePicker } from '@/ui/TimePicker';
import { askTripMinutes } from '@/windows/askTripMinutes';

type Props = { form: ReturnType<typeof useReminderForm> };

function LengthField({ form }: Props) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const { tripAt, tripMinutes } = form.typed;

  async function chooseLength() {
    const minutes = await askTripMinutes(t('length'), tripMinutes, format);
    if (minutes) form.choose('tripMinutes', minutes);
  }

  return (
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
  );
}

/** A trip to somewhere takes its length from its way. */
function ReturnFields({ form }: Props) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const { tripAt, homeAt } = form.typed;
  if (tripAt === null) return null;
  const choices = choicesOf(form.typed, tripAt, LEAD_HOURS.min);
  const { back, homeStart } = choices.outing!;
  const label = homeStart && t('homeAt', { day: format.date(homeStart) });
  const error = form.errors.homeAt?.message;
  return (
    <View style={styles.return}>
      {label ? (
        <Field label={label} error={error}>
          <TimePicker
            testID="home-time"
            mode="time"
            label={label}
            value={homeAt}
            invalid={Boolean(error)}
            onChange={(at) => form.choose('homeAt', at)}
          />
        </Field>
      ) : null}
      <Text color="muted">
        {t(back.kind === 'one-way' ? 'thereBy' : 'backBy', {
          time: format.timeFrom(spanOf(choices).end, tripAt),
        })}
      </Text>
    </View>
  );
}

export function TripTimeFields({ form }: Props) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const now = useNow();
  const { tripAt, outing } = form.typed;
  const error = form.errors.tripAt?.message;
  const leadHours = readLeadHours(form.typed.leadHours);
  const fireAt = tripAt && leadHours && !error && fireTimeOf({ tripAt: toIso(tripAt), leadHours });
  const hint = fireAt
    ? t('firesAt', { time: withZone(format.dayAndTime(fireAt, now), fireAt, format) })
    : t('hourRange', LEAD_HOURS);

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
      {outing ? <ReturnFields form={form} /> : <LengthField form={form} />}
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
  return: { gap: SPACE.xs },
  length: { ...WRAP, alignItems: 'center', columnGap: SPACE.m },
});
