import { findSpot } from '@marine/core/catalogue/spots';
import { forecastTimeOf } from '@marine/core/sources/values';
import { verdictAt } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import { planDay } from '@marine/core/windows/plan';

import { useLaunchFilter } from '@/boats/launches';
import { useSavedData } from '@/forecast/hooks/useSpotData';
import { useFormat } from '@/i18n/format';
import { usePreferences } from '@/preferences/preferences';
import { useRememberedSides } from '@/spots/spotNavigation';
import { usePlanner } from '@/windows/hooks/usePlan';
import { dayAnswer } from '@/windows/windowWords';

/** As `usePinLevels`, for a day: each pin has the level of its row in the week's table. */
export function useDayLevels(pinIds: readonly string[], day: number): (Level | null)[] {
  const { safetyAcknowledged } = usePreferences();
  const format = useFormat();
  const planner = usePlanner();
  const isLaunch = useLaunchFilter();
  const ids = pinIds.map(useRememberedSides());
  return useSavedData(ids).map((data, index) => {
    const spot = findSpot(ids[index]!)!;
    if (!safetyAcknowledged || !isLaunch(spot) || forecastTimeOf(data) === null) return null;
    const { assessed, plan } = planner(spot, data);
    const planned = planDay(assessed, plan, day);
    const { asOf } = planned.best ?? verdictAt(assessed, planned.daylight.start);
    return asOf === null ? dayAnswer(planned, format).level : null;
  });
}
