import { router } from 'expo-router';

import { useBoats } from '@/boats/boats';
import { boatName } from '@/boats/boatWords';
import { dotted, useFormat } from '@/i18n/format';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { deleteReminder, useRefused } from '@/reminders/notifications';
import { askPermission } from '@/reminders/permission';
import { boatWithId } from '@/reminders/remindedTrip';
import {
  changeReminder,
  fireTimeOf,
  hasFired,
  isOver,
  type Reminder,
} from '@/reminders/reminderStore';
import { placeWords, tripTimes } from '@/reminders/reminderText';
import { canNotify } from '@/reminders/schedulerContract';
import { useSpotNamer } from '@/spots/spotWords';
import { askToConfirm } from '@/ui/dialog';
import { RoundButton } from '@/ui/RoundButton';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import { showProblem } from '@/ui/toast';
import { Toggle } from '@/ui/Toggle';

export function ReminderRow({ reminder, now }: { reminder: Reminder; now: number }) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const { id, enabled } = reminder;
  const refused = useRefused(id);
  const boat = boatWithId(useBoats(), reminder.profileId);
  const [place = '', water] = placeWords(reminder, useSpotNamer(), format);
  const time = tripTimes(reminder, format, now);
  const coming = !isOver(reminder, now);
  const next = hasFired(reminder, now)
    ? t('watching')
    : t('firesAt', { time: format.dayAndTime(fireTimeOf(reminder), now) });
  const problem = refused ? t('refused') : !boat && t('pickAnotherBoat');

  async function switchTo(on: boolean) {
    if (on && !canNotify(await askPermission())) showProblem(t('notAllowed'));
    else changeReminder(id, { enabled: on });
  }

  async function confirmDeletion() {
    const question = { title: t('deleteTitle'), text: `${place}\n${time}` };
    if (coming && !(await askToConfirm(question))) return;
    await deleteReminder(id).catch(() => showProblem(t('notDeleted')));
  }

  const controls = (
    <>
      {coming && (
        <Toggle label={t('switchLabel', { place, time })} on={enabled} onChange={switchTo} />
      )}
      <RoundButton
        icon="trash"
        color="muted"
        label={t('deleteLabel', { place, time })}
        onPress={confirmDeletion}
      />
    </>
  );

  return (
    <Row
      title={place}
      detail={dotted(water, boat ? boatName(boat, format) : t('boatDeleted'))}
      accessory={null}
      controls={controls}
      onPress={() => router.push({ pathname: '/reminders/edit', params: { id } })}
    >
      <Text color="muted">{t('tripLine', { time })}</Text>
      {coming && (
        <Text variant="label" color={enabled ? 'accent' : 'muted'}>
          {enabled ? next : t('off')}
        </Text>
      )}
      {coming && problem ? <Text color="redInk">{problem}</Text> : null}
    </Row>
  );
}
