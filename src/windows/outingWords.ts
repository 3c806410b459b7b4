// The card, the outlook, the float plan and reminders all word a trip to somewhere from here.
import type { AssessedWay, Back, OutingRefusal } from '@marine/core/outings/outing';
import type { Obstacle } from '@marine/core/outings/plan';
import type { RunOfStarts } from '@marine/core/outings/runs';
import { placeOnTrip, type AssessedStage, type Roughest } from '@marine/core/outings/stages';
import { speedOf } from '@marine/core/shapes/boat';
import { roundInward, roundOutward } from '@marine/core/span';
import { MINUTE_MS, pacificDaysBetween, startOfPacificDay } from '@marine/core/time';
import { isBerthed } from '@marine/core/trips/leg';
import type { AssessedTrip } from '@marine/core/trips/trip';
import { gravest, isWeather, type Hazard } from '@marine/core/verdict/verdict';

import { capitalized, type Format } from '@/i18n/format';
import { nauticalMiles, textAt, whereText } from '@/spots/placeWords';
import { strong } from '@/ui/RichText';
import { factorName } from '@/verdict/factorWords';
import { doubtText, levelName, verdictText } from '@/verdict/verdictWords';
import { fromDirection } from '@/windows/conditionWords';
import { outingMessages } from '@/windows/locales/outingMessages';
import { tripMessages } from '@/windows/locales/tripMessages';
import { windowMessages } from '@/windows/locales/windowMessages';

/** "Stay 2 h", "One way", and "Back Sun" for a trip with a `start` or else "1 night". */
export function backText(back: Back, format: Format, start?: number): string {
  const t = outingMessages[format.language];
  switch (back.kind) {
    case 'one-way':
      return t('oneWay');
    case 'after-stay':
      return back.minutes
        ? t('stayFor', { length: format.duration(back.minutes * MINUTE_MS) })
        : t('noStay');
    case 'later-day':
      return start
        ? t('backOn', { day: format.weekday(startOfPacificDay(start, back.days)) })
        : t('nights', { count: back.days });
  }
}

/** "26 nm at 18 kn". */
export const paceText = ({ way, boat }: Omit<AssessedWay, 'places'>, format: Format): string =>
  outingMessages[format.language]('atSpeed', {
    distance: nauticalMiles(way.km, format),
    knots: Number(speedOf(boat).toFixed(1)),
  });

export function refusalText(refusal: OutingRefusal, format: Format): string {
  const t = outingMessages[format.language];
  if (refusal.reason === 'too-long') {
    return t(refusal.reason, { hours: Math.ceil(refusal.hours), limit: refusal.limitHours });
  }
  const limit = 'limitKm' in refusal ? nauticalMiles(refusal.limitKm, format) : '';
  return t(refusal.reason, { limit });
}

const hazardAt = ({ factors, spot }: Hazard, trip: AssessedTrip, format: Format): string =>
  textAt(factorName(factors[0], format), placeOnTrip(trip, spot)!, format);

/** "No window", and "Ruled out by wind mid-channel". Missing data rules nothing out. */
export function obstacleWords(obstacle: Obstacle, trip: AssessedTrip, now: number, format: Format) {
  const [t, windows] = [outingMessages[format.language], windowMessages[format.language]];
  const [none, unconfirmed] = [windows('noneThatDay'), windows('unconfirmedThatDay')];
  switch (obstacle.cause) {
    case 'hazard': {
      const name = hazardAt(obstacle.hazard, trip, format);
      return isWeather(obstacle.hazard)
        ? { answer: none, reason: t('ruledOutBy', { name }) }
        : { answer: unconfirmed, reason: capitalized(name) };
    }
    case 'dark':
      return { answer: none, reason: t('dark') };
    case 'loading':
      return { answer: verdictText(trip, now, format) };
    case 'no-forecast': {
      const where = whereText(placeOnTrip(trip, trip.unratedAt!)!, format);
      const time = format.timeFrom(trip.unratedFrom!, trip.start);
      return { answer: unconfirmed, reason: t('noForecast', { where, time }) };
    }
  }
}

/** "8 kn from W, seas 3.0 ft at 12 s abeam". When `brief`, "8 kn, seas 3.0 ft abeam". */
function weatherText(
  { place, conditions, seas }: Roughest,
  afloat: boolean,
  format: Format,
  brief: boolean,
) {
  const t = outingMessages[format.language];
  const { windKn, windDirDeg, waveM, wavePeriodS } = conditions;
  const wind = fromDirection(format.amount('wind', windKn), brief ? null : windDirDeg, format);
  if (!afloat || waveM === null) return wind;
  const height = format.amount('height', waveM);
  const period = place.spot.water === 'open' && wavePeriodS && format.amount('period', wavePeriodS);
  const size =
    period && !brief ? tripMessages[format.language]('withPeriod', { height, period }) : height;
  return t('windAndSeas', { wind, seas: seas ? t(seas, { seas: size }) : size });
}

const nightsOf = ({ stage, planned }: AssessedStage): number =>
  stage === 'stay' ? pacificDaysBetween(planned.start, planned.end) : 0;

function roughestText(stage: AssessedStage, format: Format, brief: boolean): string | null {
  const t = outingMessages[format.language];
  const { roughest, legs } = stage;
  if (!roughest) return null;
  const weather = weatherText(roughest, !isBerthed(legs[0]!), format, brief);
  if (stage.stage !== 'stay') {
    return t('roughest', { where: whereText(roughest.place, format), weather });
  }
  const time = `${format.weekday(roughest.time)} ${format.time(roughest.conditions.time)}`;
  return t(nightsOf(stage) ? 'upToAt' : 'upTo', { weather, time });
}

/** The roughest place and the current, as whole sentences. */
export const conditionsText = (stage: AssessedStage, format: Format, brief = false): string =>
  format.paragraph([
    roughestText(stage, format, brief),
    stage.current && outingMessages[format.language](stage.current),
  ]);

export type StageWords = {
  /** "Out", "At Avalon Harbor", "Home". */
  name: string;
  /** "7 – 8:30 AM", with the day on a trip of several. */
  times: string;
  /** "Green", "Green as of 7:10 AM", "Yellow for fog". */
  verdict: string;
  /** Qualifies the verdict, so it must follow it directly. */
  ifSlow: string | false | null;
  /** The roughest place and the current, as whole sentences. */
  text: string;
};

/** `stage` is one of `stagesOf(trip)`. */
export function stageWords(
  stage: AssessedStage,
  trip: AssessedTrip,
  now: number,
  format: Format,
): StageWords {
  const t = outingMessages[format.language];
  const { planned } = stage;
  const hazard = gravest(stage.hazards);
  const level = doubtText(stage, now, format) ?? verdictText(stage, now, format);
  // Otherwise a hazard after the times that are shown would look like a mistake.
  const ifSlow =
    hazard &&
    hazard.start >= planned.end &&
    t('ifSlow', { time: format.time(roundOutward(stage).end) });
  return {
    name:
      stage.stage === 'stay'
        ? capitalized(whereText(stage.legs[0]!.onWay!, format))
        : t(stage.stage),
    times: pacificDaysBetween(trip.start, trip.end)
      ? format.dayAndTimes(planned)
      : format.timeRange(planned),
    verdict: hazard ? t('levelFor', { level, name: factorName(hazard.factors[0], format) }) : level,
    ifSlow,
    text: conditionsText(stage, format),
  };
}

/** The latest time to start home and what follows it, or the times that are better than `home`'s. */
export function homeAdvice(home: AssessedStage, run: RunOfStarts | null, format: Format): string {
  const t = outingMessages[format.language];
  if (!run || run.unconfirmedBy) return '';
  const { ending } = run;
  const leave = roundInward(run.leave);
  const { start } = home.planned;
  if (home.level !== 'green' || start < leave.start) {
    // Only a late arrival keeps this start from Green, so no other is better advice.
    if (start >= leave.start && start <= leave.end) return '';
    const [times, count] = [strong(format.timesBetween(leave)), leave.start < leave.end ? 2 : 1];
    return format.paragraph([t('homeBetter', { times, count })]);
  }
  return format.paragraph([
    t(ending.cause === 'sunset' ? 'homeByDark' : 'homeBy', {
      time: strong(format.time(leave.end)),
    }),
    ending.cause === 'hazard' &&
      t('later', {
        level: levelName(ending.hazard.level, format),
        name: hazardAt(ending.hazard, home, format),
      }),
  ]);
}
