import { isLessCertain } from '@marine/core/horizons';
import { lengthOf, roundInward, type Span } from '@marine/core/span';
import { MINUTE_MS, toIso } from '@marine/core/time';
import { assessTripAt, tripSpan, type AssessedTrip } from '@marine/core/trips/trip';
import { verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import type { WeekEntry } from '@marine/core/windows/plan';
import { router } from 'expo-router';

import { dotted, useFormat, type Format } from '@/i18n/format';
import { withoutEmphasis } from '@/ui/RichText';
import { asOfText, markedLevel, tripVerdictText } from '@/verdict/verdictWords';
import { pickTrip, useTripMinutes } from '@/windows/chosenTrip';
import { WhyNoWindow } from '@/windows/components/NoWindowCard';
import { TripActions } from '@/windows/components/TripActions';
import { TripCard, type TripHeading } from '@/windows/components/TripCard';
import { TripFacts } from '@/windows/components/TripFacts';
import { TripSlider } from '@/windows/components/TripSlider';
import { testIdOf } from '@/windows/components/WindowRow';
import { momentLines } from '@/windows/conditionWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import { withEnd, withStart } from '@/windows/pickedTimes';
import { dayAnswer, leaveTimes, unconfirmedText } from '@/windows/windowWords';

type Props = {
  entry: WeekEntry;
  /** A trip on the entry's day, which the card shows in its place. */
  picked: AssessedTrip | null;
  assessed: AssessedSpot;
  best: boolean;
  onPick: (start: number) => void;
};

function headingOf(
  { entry, picked, assessed: { now }, best }: Props,
  minutes: number,
  format: Format,
): TripHeading {
  const t = windowMessages[format.language];
  if (picked) {
    return {
      level: markedLevel(picked),
      label: t('yourTrip'),
      aside: format.dayInFull(picked.start, now),
      title: format.timeRange(picked),
      note: tripVerdictText(picked, now, format),
    };
  }
  const { level, answer } = dayAnswer(entry, format);
  const label = dotted(best && t('best'), format.dayInFull(entry.daylight.end, now));
  const window = entry.best;
  if (!window) return { level, label, title: answer, plain: true };

  const asOf = asOfText(window, now, format);
  const unconfirmed = unconfirmedText(window, format);
  if (unconfirmed || !window.leave) {
    const tooShort =
      !window.leave && t('tooShort', { length: format.duration(minutes * MINUTE_MS) });
    return { level, label, title: answer, note: dotted(unconfirmed, tooShort, asOf) };
  }
  return {
    level,
    label,
    aside: answer,
    title: t('leaveAt', { times: withoutEmphasis(leaveTimes(window, format)) }),
    note: dotted(t('backBy', { time: format.time(roundInward(window).end) }), asOf),
  };
}

/** On a day with no window, the trip starts with the closest miss or with the daylight. */
function suggestedTrip(entry: WeekEntry, minutes: number): Span {
  if (entry.best) return entry.best.suggested;
  const hours = (entry.status === 'none' && entry.noWindow.closestMiss) || entry.daylight;
  return tripSpan(roundInward(hours).start, minutes);
}

/** The picked trip, the window or the day without one that heads the screen. */
export function WindowCard(props: Props) {
  const { entry, picked, assessed, onPick } = props;
  const { spot, now } = assessed;
  const format = useFormat();
  const minutes = useTripMinutes();
  const window = entry.best;
  const trip = picked ?? window;
  const span: Span = picked ?? suggestedTrip(entry, minutes);

  function pick(next: Span | null) {
    pickTrip(spot, next);
    onPick((next ?? span).start);
  }
  const showHours = () =>
    router.dismissTo({
      pathname: '/spot/[id]',
      params: { id: spot.id, at: toIso((trip ?? span).start) },
    });
  const fields = (['start', 'end'] as const).map((name) => ({
    name,
    time: span[name],
    // The last minute on the water, since the hour that follows is not part of the trip.
    hints: () => momentLines(Math.min(span[name], span.end - 1), assessed, format),
    change: (clock: number) => (name === 'start' ? withStart : withEnd)(clock, span, now),
  }));

  return (
    <TripCard
      testID={testIdOf(entry, now)}
      heading={headingOf(props, minutes, format)}
      lessCertain={isLessCertain((trip ?? entry.daylight).end, now)}
      onShowHours={showHours}
      times={span}
      picked={picked !== null}
      onPick={pick}
      fields={fields}
      slider={(move) => (
        <TripSlider
          query={assessed}
          handle={span}
          hoursWithin={(axis) => verdictsWithin(assessed, axis)}
          spoken={dotted(
            format.timeRange(span),
            tripVerdictText(assessTripAt(assessed, span), now, format),
          )}
          onMove={(start) => move({ start, end: start + lengthOf(span) })}
        />
      )}
      actions={(disabled) =>
        trip &&
        (picked || window?.leave) && <TripActions {...{ trip, window, assessed, disabled }} />
      }
    >
      {!picked && entry.status === 'none' && (
        <WhyNoWindow noWindow={entry.noWindow} assessed={assessed} />
      )}
      {trip && <TripFacts trip={trip} around={assessed} />}
    </TripCard>
  );
}
