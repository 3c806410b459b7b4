import { BoatsSheet } from '@/boats/components/BoatsSheet';
import { countRemindersForBoat } from '@/reminders/reminderStore';

export default function BoatsRoute() {
  return <BoatsSheet countReminders={countRemindersForBoat} />;
}
