import { isLoading } from '@marine/core/sources/state';
import { MINUTE_MS } from '@marine/core/time';
import { subscribe } from 'valtio';

import { boatsState } from '@/boats/boats';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { onForeground } from '@/platform/foreground';
import { preferences } from '@/preferences/preferences';
import { startBackgroundRefresh } from '@/reminders/backgroundRefresh';
import { updateNotifications, updateReminders } from '@/reminders/notifications';
import { REFRESH_EVERY_MINUTES, refreshReminders } from '@/reminders/refreshReminders';
import { spotsOf } from '@/reminders/remindedTrip';
import { remindersState, tripKey, watchedReminders } from '@/reminders/reminderStore';
import { scheduler } from '@/reminders/scheduler';
import { savedSpotsState } from '@/spots/savedSpots';
import { openOverMap } from '@/ui/sheet/sheetNavigation';

const watchedTrips = (): string =>
  watchedReminders()
    .map((each) => `${each.id}/${tripKey(each)}/${each.leadHours}`)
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
  const onRemindersChange = () => watchedTrips() !== refreshedTrips && refresh();

  function onDataChange(): void {
    // A way is not searched for before its launch has been read, so that not all are at once.
    const arrivals = watchedReminders()
      .filter(({ spotId }) => spotId in spotDataState)
      .flatMap((each) => spotsOf(each).map((spot) => ({ id: each.id, data: spotDataOf(spot.id) })))
      .filter(({ data }) => !isLoading(data) && !judgedData.has(data));
    arrivals.forEach(({ data }) => judgedData.add(data));
    if (arrivals.length > 0) updateReminders(arrivals.map(({ id }) => id));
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
