import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { activeBoatOf, useBoats } from '@/boats/boats';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { ReminderForm } from '@/reminders/components/ReminderForm';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { boatWithId } from '@/reminders/remindedTrip';
import {
  existingReminder,
  linkedChoices,
  formValuesOf,
  type ReminderLink,
} from '@/reminders/reminderForm';
import { tripKey, useReminders } from '@/reminders/reminderStore';
import { tripTimes } from '@/reminders/reminderText';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { Notice } from '@/ui/Notice';
import { Sheet } from '@/ui/sheet/Sheet';

/** Edits the reminder with `id`, or the one already set for the linked trip, or else makes one. */
export function EditReminderSheet() {
  const link = useLocalSearchParams<ReminderLink>();
  return <LinkedReminder key={JSON.stringify(link)} link={link} />;
}

function LinkedReminder({ link }: { link: ReminderLink }) {
  const t = useMessages(reminderMessages);
  const format = useFormat();
  const boats = useBoats();
  const now = useNow();
  const reminders = useReminders();
  const boatId = (id?: string) => (boatWithId(boats, id) ?? activeBoatOf(boats)).id;
  const asked = linkedChoices({ ...link, profileId: boatId(link.profileId) }, now);
  // Chosen once, or saving a new reminder would make it the existing one.
  const [id] = useState(() => link.id ?? existingReminder(reminders, asked, link, now)?.id);
  const [moved, setMoved] = useState(false);
  const saved = reminders.find((reminder) => reminder.id === id);

  if (!id) return <ReminderForm start={formValuesOf(asked)} />;
  if (!saved) {
    return (
      <Sheet title={t('editTitle')}>
        <EmptyState icon="bell" title={t('gone')}>
          <Button label={t('showReminders')} onPress={() => router.dismissTo('/reminders')} />
        </EmptyState>
      </Sheet>
    );
  }
  const shown = {
    ...saved,
    profileId: boatId(saved.profileId),
    ...(moved && { tripAt: asked.tripAt, tripMinutes: asked.tripMinutes, outing: asked.outing }),
  };
  return (
    <ReminderForm key={String(moved)} id={id} start={formValuesOf(shown)}>
      {!link.id && !moved && (
        <Notice icon="bell" text={t(saved.enabled ? 'alreadySet' : 'alreadySetButOff')}>
          {link.tripAt && tripKey(asked) !== tripKey(saved) ? (
            <Button
              kind="link"
              label={t('moveTo', { time: tripTimes(asked, format, now) })}
              onPress={() => setMoved(true)}
            />
          ) : null}
        </Notice>
      )}
    </ReminderForm>
  );
}
