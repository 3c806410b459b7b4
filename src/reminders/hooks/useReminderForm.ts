import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { newRecordId } from '@/platform/recordId';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { saveReminder } from '@/reminders/notifications';
import { askPermission, usePermission } from '@/reminders/permission';
import { findReminder, fireTimeOf } from '@/reminders/reminderStore';
import { reminderFormSchema, type ReminderFormValues } from '@/reminders/reminderForm';
import { withZone } from '@/reminders/reminderText';
import { canNotify } from '@/reminders/schedulerContract';
import { goBack } from '@/ui/sheet/sheetNavigation';
import { showDone, showProblem } from '@/ui/toast';
import { useLeaveGuard } from '@/ui/useLeaveGuard';

export function useReminderForm(start: ReminderFormValues, savedId: string | undefined) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const now = useNow();
  const permission = usePermission();
  const [id] = useState(() => savedId ?? newRecordId());
  const [savedUnder, setSavedUnder] = useState<typeof permission>();
  const form = useForm({
    resolver: zodResolver(reminderFormSchema(format, findReminder(id))),
    defaultValues: start,
  });
  const { control, trigger } = form;
  const { errors, isDirty, isSubmitting } = form.formState;
  const typed = useWatch({ control }) as ReminderFormValues;
  const [choosingSpot, setChoosingSpot] = useState(false);
  const release = useLeaveGuard(isDirty && !choosingSpot);

  // The two decide together whether the reminder is past, and a link can give a time that is.
  useEffect(() => void trigger(['tripAt', 'leadHours']), [trigger, typed.tripAt, typed.leadHours]);
  useEffect(() => void trigger('outing'), [trigger, typed.spotId, typed.profileId]);

  const save = form.handleSubmit(async (choices) => {
    const answer = await askPermission();
    // The system's question can stay open for any length of time.
    if (!(await trigger())) return;
    const enabled = canNotify(answer);
    const accepted = await saveReminder({ ...choices, id, enabled });
    form.reset(form.getValues());
    if (!accepted) return showProblem(t('notScheduled'));

    const fireAt = fireTimeOf(choices);
    const time = withZone(format.dayAndTime(fireAt, now), fireAt, format);
    if (enabled) showDone(findReminder(id)?.passed ? t('savedWatching') : t('savedOn', { time }));
    else showProblem(t('savedOff'));
    // A refusal that the form has not shown yet keeps it open, with its way out.
    if (answer !== permission && answer !== 'granted') return setSavedUnder(answer);
    release();
    goBack();
  });

  const choose = (name: keyof ReminderFormValues, value: string | number | null) =>
    form.setValue(name, value, { shouldDirty: true, shouldValidate: true });

  const done = savedUnder === permission && !isDirty;
  return {
    control,
    typed,
    errors,
    permission,
    busy: isSubmitting,
    done,
    choosingSpot,
    setChoosingSpot,
    choose,
    save: () => save(),
  };
}
