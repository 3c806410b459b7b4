import { router } from 'expo-router';

import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { PermissionNotice } from '@/reminders/components/PermissionNotice';
import { ReminderRow } from '@/reminders/components/ReminderRow';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { usePermission } from '@/reminders/permission';
import { isOver, spanOf, useReminders, type Reminder } from '@/reminders/reminderStore';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { Group } from '@/ui/Group';
import { Sheet } from '@/ui/sheet/Sheet';

export function RemindersSheet() {
  const t = useMessages(reminderMessages);
  const permission = usePermission();
  const now = useNow();
  const reminders = useReminders().sort((a, b) => spanOf(a).start - spanOf(b).start);
  const coming = reminders.filter((reminder) => !isOver(reminder, now));
  const past = reminders.filter((reminder) => isOver(reminder, now)).reverse();
  const row = (reminder: Reminder) => (
    <ReminderRow key={reminder.id} reminder={reminder} now={now} />
  );

  return (
    <Sheet title={t('title')}>
      <PermissionNotice state={permission} />
      {coming.length > 0 && <Group testID="reminders">{coming.map(row)}</Group>}
      {reminders.length === 0 && <EmptyState icon="bell" title={t('none')} text={t('noneText')} />}
      <Button
        kind="primary"
        icon="add"
        label={t('add')}
        onPress={() => router.push('/reminders/edit')}
      />
      {past.length > 0 && (
        <Group testID="past-reminders" title={t('past')}>
          {past.map(row)}
        </Group>
      )}
    </Sheet>
  );
}
