import { endOfForecastWeek } from '@marine/core/horizons';
import { HOUR_MS, startOfHour } from '@marine/core/time';

import type { PointForecast } from '../providers/openMeteo/client';
import type { ModelForecast, Product } from '../providers/openMeteo/products';
import { failure, type Finding, note, ok } from './finding';

export const PRODUCTS_FILE = 'server/providers/openMeteo/products.ts';

/** The fields that a healthy model lacks. A week can pass with no second swell. */
const USUAL_GAPS: [models: RegExp, fields: RegExp][] = [
  [/icon|gem|ifs025/, /^visibility/],
  [/nbm/, /^cloud(Low|Mid|High)/],
  [/ecmwf_wam/, /^(swell|windWave)/],
  [/./, /^secondSwell/],
];
/** Two ids that agree exactly for this long are one model. */
const SAME_HOURS = 48;

/** What was asked for, and the setting that chose the models. */
export type Question = { product: Product; models: string[]; modelsSetting: string };

const isUsualGap = (model: string, field: string) =>
  USUAL_GAPS.some(([models, fields]) => models.test(model) && fields.test(field));

/** The fields that have no value in any of these. Those ending in IsMean only mark another. */
function lackedBy(runs: ModelForecast[]): string[] {
  const columns = runs.flatMap(({ fields }) => Object.entries(fields));
  const isGiven = (field: string) =>
    columns.some(([name, values]) => name === field && values.some((value) => value !== null));
  return Object.keys(runs[0]!.fields).filter((field) => !/IsMean$/.test(field) && !isGiven(field));
}

const firstHours = ({ fields }: ModelForecast) =>
  (fields.windKn ?? fields.waveM)?.slice(0, SAME_HOURS).join();

/** A model's forecast at each of the points where it has one. */
export const runsOf = (model: string, product: Product, points: PointForecast[], now: number) =>
  points
    .flatMap(({ runs }) => runs)
    .filter((run) => run.model === model && product.lastHourOf(run) >= startOfHour(now));

/** A row for each model, and one for what they all leave out. */
export function judgeModels(question: Question, points: PointForecast[], now: number): Finding[] {
  const { product, models, modelsSetting } = question;
  const allRuns = points.flatMap(({ runs }) => runs);

  function judge(model: string): Finding {
    const subject = `${model} ${product.name}`;
    const runs = runsOf(model, product, points, now);
    if (!runs[0]) return failure(subject, 'refused, or has no forecast', modelsSetting);

    const hours = firstHours(runs[0]);
    const twin = hours && allRuns.find((run) => firstHours(run) === hours)!.model;
    if (twin && twin !== model) {
      return failure(subject, `repeats ${twin}, which looks like agreement`, modelsSetting);
    }
    const lacked = lackedBy(runs);
    const reachH = (Math.max(...runs.map(product.lastHourOf)) - startOfHour(now)) / HOUR_MS;
    const text = `${reachH} h ahead, lacks ${lacked.join(', ') || 'nothing'}`;
    if (!lacked.every((field) => isUsualGap(model, field))) {
      return failure(subject, text, `${modelsSetting} or ${PRODUCTS_FILE}`);
    }
    // Near the shore, a coarse grid may have no sea cell.
    return runs.length < points.length
      ? note(subject, `${text}, at ${runs.length} of ${points.length} spots`)
      : ok(subject, text);
  }

  const endsEarly = points.some(({ lastHour }) => lastHour < endOfForecastWeek(now) - HOUR_MS);
  const missed = [
    ...lackedBy(allRuns).filter((field) => field === 'visibilityKm'),
    ...(endsEarly ? ['the whole week'] : []),
  ];
  return [
    ...models.map(judge),
    ...missed.map((what) => failure(`${product.name} models`, `none gives ${what}`, modelsSetting)),
  ];
}
