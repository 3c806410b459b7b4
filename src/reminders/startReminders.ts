import { isLoading } from '@marine/core/sources/state';
import { MINUTE_MS } from '@marine/core/time';
import { subscribe } from 'valtio';

import { boatsState } from '@/boats/boats';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { onForeground } from '@/platform/foreground';
import { preferences } from '@/preferences/preferences';
import { startBackgroundRefresh } from '@/reminders/backgroundRefresh';
import {
  REFRESH_EVERY_MINUTES,
  refreshReminders,
  updateNotifications,
} from '@/reminders/notifications';
import { remindersState, tripKey, watchedReminders } from '@/reminders/reminderStore';
import { scheduler } from '@/reminders/scheduler';
import { savedSpotsState } from '@/spots/savedSpots';
import { openOverMap } from '@/ui/sheet/sheetNavigation';

const watchedTrips = (): string =>
  watchedReminders()
    .map((each) => `${tripKey(each)}/${each.leadHours}`)
    .join();

/** Keeps notifications true while the app is open, and opens a tapped one's spot. Returns the way to stop. */
export function startReminders(): () => void {
  let refreshedTrips: string;
  const judgedData = new WeakSet<object>();

  function refresh(): void {
    refreshedTrips = watchedTrips();
    if (refreshedTrips) startBackgroundRefresh();
    refreshReminders();
  }

  // Each refresh writes to the store too, and a failing source would then be asked without end.
  const onRemindersChange = () =>
    watchedTrips() === refreshedTrips ? updateNotifications() : refresh();

  function onDataChange(): void {
    const arrived = watchedReminders()
      .map(({ spotId }) => spotDataOf(spotId))
      .filter((data) => !isLoading(data) && !judgedData.has(data));
    arrived.forEach((data) => judgedData.add(data));
    if (arrived.length > 0) updateNotifications();
  }

  refresh();
  const timer = setInterval(refresh, REFRESH_EVERY_MINUTES * MINUTE_MS);
  const stops = [
    () => clearInterval(timer),
    onForeground(refresh),
    subscribe(remindersState, onRemindersChange),
    subscribe(spotDataState, onDataChange),
    ...[boatsState, preferences, savedSpotsState].map((state) =>
      subscribe(state, updateNotifications),
    ),
    scheduler.onTap((trip) => openOverMap({ pathname: '/reminders/trip', params: trip })),
  ];
  return () => stops.forEach((stop) => stop());
}
