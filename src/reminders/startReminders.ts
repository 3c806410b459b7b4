import { isLoading } from '@marine/core/sources/state';
import { MINUTE_MS } from '@marine/core/time';
import { subscribe } from 'valtio';

import { boatsState } from '@/boats/boats';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { onForeground } from '@/platform/foreground';
import { preferences } from '@/preferences/preferences';
import { startBackgroundRefresh } from '@/reminders/backgroundRefresh';
import { updateNotifications } from '@/reminders/notifications';
import { REFRESH_EVERY_MINUTES, refreshReminders } from '@/reminders/refreshReminders';
import { remindersState, waitingReminders } from '@/reminders/reminderStore';
import { scheduler } from '@/reminders/scheduler';
import { savedSpotsState } from '@/spots/savedSpots';
import { openOverMap } from '@/ui/sheet/sheetNavigation';

function refresh(): void {
  if (waitingReminders().length > 0) startBackgroundRefresh();
  refreshReminders();
}

function rewriteOnceLoaded(): void {
  const open = remindersState.reminders.filter(({ passed }) => !passed);
  if (open.some(({ spotId }) => !isLoading(spotDataOf(spotId)))) updateNotifications();
}

/** Keeps notifications true while the app is open, and opens a tapped one's spot. Returns the way to stop. */
export function startReminders(): () => void {
  refresh();
  const timer = setInterval(refresh, REFRESH_EVERY_MINUTES * MINUTE_MS);
  const stops = [
    () => clearInterval(timer),
    onForeground(refresh),
    subscribe(remindersState, refresh),
    subscribe(spotDataState, rewriteOnceLoaded),
    ...[boatsState, preferences, savedSpotsState].map((state) =>
      subscribe(state, updateNotifications),
    ),
    scheduler.onTap((trip) => openOverMap({ pathname: '/reminders/trip', params: trip })),
  ];
  return () => stops.forEach((stop) => stop());
}
