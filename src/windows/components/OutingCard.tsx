import { isLessCertain } from '@marine/core/horizons';
import { assessOuting, homeWindowOf, type OutingTrip } from '@marine/core/outings/home';
import { homeStartOf } from '@marine/core/outings/legs';
import type { AssessedWay, Outing, PickedOuting } from '@marine/core/outings/outing';
import type { OutingDay, OutingPlan } from '@marine/core/outings/plan';
import { stagesOf, type AssessedStage } from '@marine/core/outings/stages';
import { hoursIn, type Span } from '@marine/core/span';
import { HOUR_MS, startOfHour } from '@marine/core/time';
import { isWeather } from '@marine/core/verdict/verdict';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { dotted, useFormat, type Format } from '@/i18n/format';
import { RichText, withoutEmphasis } from '@/ui/RichText';
import { Heading, Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { asOfText, markedLevel, tripVerdictText } from '@/verdict/verdictWords';
import { TripActions } from '@/windows/components/TripActions';
import { TripCard, type TripHeading } from '@/windows/components/TripCard';
import { HazardRow, TripFacts } from '@/windows/components/TripFacts';
import type { TimeField } from '@/windows/components/TripFields';
import { TripSlider } from '@/windows/components/TripSlider';
import { outingMessages } from '@/windows/locales/outingMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import {
  conditionsText,
  homeAdvice,
  obstacleWords,
  paceText,
  stageWords,
} from '@/windows/outingWords';
import { withStart } from '@/windows/pickedTimes';
import { unconfirmedText } from '@/windows/windowWords';

type Props = {
  along: AssessedWay;
  outing: Outing;
  plan: OutingPlan;
  /** The day on which `trip` leaves, or today once it has left. */
  planned: OutingDay;
  trip: OutingTrip;
  picked: boolean;
  onPick: (outing: Outing) => void;
};

function headingOf(
  { along, plan, planned, trip, picked }: Props,
  stages: readonly AssessedStage[],
  format: Format,
): TripHeading {
  const t = windowMessages[format.language];
  const { now } = along.places[0]!;
  const day = format.dayInFull(trip.start, now);
  const heading = {
    level: markedLevel(trip),
    label: day,
    aside: paceText(along, format),
    note: tripVerdictText(trip, now, format),
  };
  if (picked) {
    // "Leave" is advice, and a picked trip may be Red, in doubt or under way.
    const title =
      trip.outing.back.kind === 'later-day'
        ? outingMessages[format.language]('startsAt', { time: format.time(trip.start) })
        : format.timeRange({ start: trip.start, end: stages.at(-1)!.planned.end });
    return { ...heading, label: dotted(t('yourTrip'), format.day(trip.start, now)), title };
  }
  const window = planned.best;
  if (!window) {
    const { answer, reason } = obstacleWords(planned.obstacle!, trip, now, format);
    const { obstacle } = plan;
    const allWeek =
      obstacle?.cause === 'dark' || (obstacle?.cause === 'hazard' && isWeather(obstacle.hazard));
    return {
      ...heading,
      // A trip that only the dark rules out is Green, and yet no window.
      level: trip.level === 'green' ? null : trip.level,
      title: allWeek && !plan.loading ? outingMessages[format.language]('noneThisWeek') : answer,
      plain: true,
      note: reason,
    };
  }
  const unconfirmed = unconfirmedText(window, format);
  if (unconfirmed) {
    const title = t('unconfirmedThatDay');
    const note = dotted(unconfirmed !== title && unconfirmed, asOfText(window, now, format));
    return { ...heading, level: null, title, plain: true, note };
  }
  return {
    ...heading,
    label: dotted(window === plan.best && !plan.loading && t('best'), day),
    title: t('leaveAt', { times: format.timesBetween(window.leave) }),
  };
}

type SliderProps = Pick<Props, 'along' | 'planned' | 'trip'> & { onMove: (start: number) => void };

/** The trip's level for each hour of leaving. The shade is where it would be under way in the dark. */
function StartSlider({ along, planned, trip, onMove }: SliderProps) {
  const format = useFormat();
  const launch = along.places[0]!;
  const plannedIn = (time: number) =>
    planned.hours.find((start) => startOfHour(start.time) === startOfHour(time));
  const hour = startOfHour(trip.start);
  // The plan's levels hold only for its own start home.
  const isAsPlanned = homeStartOf(trip.outing) === planned.trip?.outing.homeStart;
  function levelIn(time: number) {
    if (time === hour) return trip.level;
    if (time + HOUR_MS <= launch.now) return null;
    const known = plannedIn(time);
    if (known && isAsPlanned) return known.level;
    const start = known?.time ?? Math.max(time, launch.now);
    return assessOuting(along, { ...trip.outing, start }).level;
  }
  const hoursWithin = (axis: Span) => hoursIn(axis).map((time) => ({ time, level: levelIn(time) }));
  const lit = planned.starts.filter(({ dark }) => !dark);
  return (
    <View style={styles.slider}>
      <Text variant="axis" color="muted">
        {outingMessages[format.language]('byHour')}
      </Text>
      <TripSlider
        query={launch}
        handle={{ start: hour, end: hour + HOUR_MS }}
        stepMs={HOUR_MS}
        lit={{ start: lit[0]?.time ?? 0, end: lit.at(-1)?.time ?? 0 }}
        hoursWithin={hoursWithin}
        spoken={dotted(format.time(trip.start), tripVerdictText(trip, launch.now, format))}
        onMove={(time) => onMove(plannedIn(time)?.time ?? time)}
      />
    </View>
  );
}

type StageProps = Pick<Props, 'along' | 'trip'> & { stage: AssessedStage };

function StageRow({ along, trip, stage }: StageProps) {
  const format = useFormat();
  const { now } = along.places[0]!;
  const isHome = stage.stage === 'home';
  const run = useMemo(
    () => (isHome ? homeWindowOf(along, trip.outing) : null),
    [isHome, along, trip],
  );
  const { name, times, ...words } = stageWords(stage, trip, now, format);
  const isOver = stage.end <= now;
  const verdict = format.paragraph([
    isOver ? outingMessages[format.language]('passed') : words.verdict,
    !isOver && words.ifSlow,
  ]);
  const advice = homeAdvice(stage, run, format);
  // Advice comes first, and leaves room for less of the weather.
  const text = conditionsText(stage, format, advice !== '');
  const more = isOver ? [] : [advice, text].filter(Boolean);
  const whole = format.sentences([verdict, ...more]);
  const level = isOver ? null : markedLevel(stage);
  // The mark says a plain Green well enough.
  const isPlainGreen = level === 'green' && stage.asOf === null;
  return (
    <HazardRow
      {...{ name, times, level }}
      testID={`leg-${stage.stage}`}
      text={isPlainGreen ? format.sentences(more) : whole}
      spoken={format.list([name, times, withoutEmphasis(whole)])}
    />
  );
}

/** A trip to somewhere: when to leave, then Out, the stay and Home, then every hazard. */
export function OutingCard(props: Props) {
  const { along, outing, planned, trip, picked, onPick } = props;
  const { to, back } = outing;
  const launch = along.places[0]!;
  const { now } = launch;
  const format = useFormat();
  const t = outingMessages[format.language];
  const stages = useMemo(() => stagesOf(trip, along.places), [trip, along]);
  const [out, , home] = stages;
  // Until the user picks a start home, it stays the best that the newest forecast gives.
  const times: PickedOuting = { ...(picked ? outing : { to, back }), start: trip.outing.start };

  function fieldFor(name: 'start' | 'home', time: number): TimeField<PickedOuting> {
    function change(clock: number) {
      const moved = withStart(clock, { start: time, end: time }, now);
      if (typeof moved === 'string') return moved;
      if (name === 'start') return { ...times, start: moved.start };
      return moved.start < out!.planned.end
        ? 'beforeArrival'
        : { ...times, homeStart: moved.start };
    }
    return { name, time, change };
  }
  const fields = [
    fieldFor('start', trip.start),
    ...(back.kind === 'later-day' ? [fieldFor('home', home!.start)] : []),
  ];

  return (
    <TripCard
      testID={planned.best ? 'outing-window' : 'no-window'}
      heading={headingOf(props, stages, format)}
      lessCertain={isLessCertain(trip.end, now)}
      {...{ times, picked, fields }}
      onPick={(next) => onPick(next ?? { to, back })}
      slider={(pick) =>
        trip.start >= planned.day && (
          <StartSlider
            {...{ along, planned, trip }}
            onMove={(start) => pick({ ...times, start })}
          />
        )
      }
      actions={(disabled) =>
        (picked || trip.level !== 'red') && (
          <TripActions {...{ trip, along, disabled }} window={planned.best} assessed={launch} />
        )
      }
    >
      {!picked && !planned.best && (
        <RichText prose testID={planned.closestMiss ? 'closest-miss' : undefined} variant="label">
          {t(planned.closestMiss ? 'closest' : 'leastBad', { time: format.time(trip.start) })}
        </RichText>
      )}
      {stages.map((stage) => (
        <StageRow key={stage.stage} {...{ along, trip, stage }} />
      ))}
      {trip.hazards.length > 0 && (
        <Heading variant="label" color="muted" style={styles.hazards}>
          {t('hazards')}
        </Heading>
      )}
      <TripFacts trip={trip} />
    </TripCard>
  );
}

const styles = StyleSheet.create({ slider: { gap: SPACE.xs }, hazards: { marginTop: SPACE.s } });
