import { isLessCertain } from '@marine/core/horizons';
import { daylightOn } from '@marine/core/sun/times';
import { HOUR_MS } from '@marine/core/time';
import { verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import { memo } from 'react';
import { View } from 'react-native';

import { VerdictStrip, type RatedHour } from '@/verdict/components/VerdictStrip';

const PALE = { opacity: 0.55 };

/** A day is less certain when its last daylight is. */
export const isDayLessCertain = (
  { spot, now }: Pick<AssessedSpot, 'spot' | 'now'>,
  day: number,
): boolean => isLessCertain(daylightOn(spot, day).end, now);

export function SmallStrip({ hours, pale }: { hours: readonly RatedHour[]; pale: boolean }) {
  return (
    <View style={pale && PALE}>
      <VerdictStrip hours={hours} height={14} joined />
    </View>
  );
}

/** One day's verdicts from sunrise to sunset, small. Hours that have passed are left blank. */
export const DayStrip = memo(function DayStrip({
  assessed,
  day,
}: {
  assessed: AssessedSpot;
  day: number;
}) {
  const hours = verdictsWithin(assessed, daylightOn(assessed.spot, day)).map((hour) =>
    hour.time + HOUR_MS <= assessed.now ? { ...hour, level: null } : hour,
  );
  return <SmallStrip hours={hours} pale={isDayLessCertain(assessed, day)} />;
});
