import { RECORD_DAYS } from '@marine/core/horizons';
import { hasStalled } from '@marine/core/sources/values';
import { startOfPacificDay } from '@marine/core/time';
import { pino } from 'pino';

import { type Allowance, UNLIMITED } from '../providers/openMeteo/allowance';
import type { RequestQueue } from '../providers/openMeteo/batches';
import { createOpenMeteoClient } from '../providers/openMeteo/client';
import { fetchRun, newestRun, runFileUrl } from '../providers/openMeteo/modelRuns';
import {
  MARINE,
  PAST_WAVES,
  PAST_WIND,
  type Product,
  SKY,
  WEATHER,
} from '../providers/openMeteo/products';
import { skyModels } from '../weather/forecastSources';
import { type CheckContext, failure, type Finding, hoursAgo, ok, unreadable } from './finding';
import { judgeModels, PRODUCTS_FILE, runsOf } from './models';

const HOSTS = {
  weather: {
    week: WEATHER,
    past: PAST_WIND,
    originSetting: 'OPEN_METEO_URL',
    modelsSetting: 'WEATHER_MODELS',
  },
  marine: {
    week: MARINE,
    past: PAST_WAVES,
    originSetting: 'OPEN_METEO_MARINE_URL',
    modelsSetting: 'WAVE_MODELS',
  },
} as const;

type HostContext = CheckContext & { host: keyof typeof HOSTS; requestQueue: RequestQueue };

const suspectsOf = ({ host }: HostContext) =>
  `${HOSTS[host].originSetting}, OPEN_METEO_API_KEY, ${HOSTS[host].modelsSetting} or ${PRODUCTS_FILE}`;

function clientFor(
  context: HostContext,
  product: Product,
  models: string[],
  allowance = UNLIMITED,
) {
  const { settings, origins, host, requestQueue, now } = context;
  const plan = { apiKey: settings.OPEN_METEO_API_KEY, allowance, requestQueue };
  const log = pino({ enabled: false });
  return createOpenMeteoClient({ ...plan, product, origin: origins[host], models, now, log });
}

const askAtFirstSpot = (context: HostContext, product: Product, models: string[]) =>
  clientFor(context, product, models)(context.spots[0]!.forecastPoint, 'bundled');

async function checkRun(context: HostContext, model: string): Promise<Finding> {
  const { settings, origins, host, now } = context;
  const subject = `${model} run`;
  const run = await newestRun(model, (name) =>
    fetchRun(runFileUrl(origins[host], name), settings.OPEN_METEO_API_KEY).catch(() => undefined),
  );
  if (!run) {
    const change = 'RUN_FILES in server/providers/openMeteo/modelRuns.ts';
    return failure(subject, 'no run time, so a stall would go unseen', change);
  }
  const text = `started ${hoursAgo(run.startedAt, now())}`;
  return hasStalled({ model, run }, now())
    ? failure(subject, `stalled: ${text}`, HOSTS[host].modelsSetting)
    : ok(subject, text);
}

async function checkSky(context: HostContext): Promise<Finding[]> {
  const models = skyModels(context.settings.WEATHER_MODELS);
  const point = await askAtFirstSpot(context, SKY, models);
  return judgeModels({ ...HOSTS.weather, product: SKY, models }, [point], context.now());
}

/** Not every model is kept for as long as a record, so most of it from one is enough. */
async function checkPastHours(context: HostContext, models: string[]): Promise<Finding> {
  const { host, now } = context;
  const [start, end] = [startOfPacificDay(now(), -RECORD_DAYS), startOfPacificDay(now())];
  const { runs } = await askAtFirstSpot(context, HOSTS[host].past, models);
  const days = models.map((model) => {
    const { times = [], fields = {} } = runs.find((run) => run.model === model) ?? {};
    const values = fields.windKn ?? fields.waveM;
    const hours = times.filter((time, i) => time >= start && time < end && values?.[i] !== null);
    return Math.round(hours.length / 24);
  });
  const text = models.map((model, i) => `${model} ${days[i]} d`).join(', ');
  return Math.max(...days) > RECORD_DAYS / 2
    ? ok('past hours', text)
    : failure('past hours', text, `${HOSTS[host].modelsSetting} or ${PRODUCTS_FILE}`);
}

/** The client hides a bad batch by asking again in halves, which shows only in what it spends. */
async function askAtEverySpot(context: HostContext, product: Product, models: string[]) {
  let requests = 0;
  const spend: Allowance['spend'] = (weight, share) => {
    if (share === 'passage') requests++;
    return UNLIMITED.spend(weight, share);
  };
  const ask = clientFor(context, product, models, { ...UNLIMITED, spend });
  // The first goes at once. The rest wait and go together, under a share that tells them apart.
  const points = await Promise.all(
    context.spots.map(({ forecastPoint }, i) => ask(forecastPoint, i ? 'passage' : 'bundled')),
  );
  const batch =
    requests === 1
      ? ok('batch', `${points.length - 1} points in one request, in order`)
      : failure(
          'batch',
          'refused or out of order, though each point answers alone',
          'parseLocations in server/providers/openMeteo/parseHourly.ts',
        );
  return { points, batch };
}

async function checkHost(context: HostContext): Promise<Finding[]> {
  const { settings, host, now } = context;
  const { week: product, modelsSetting } = HOSTS[host];
  const models = settings[modelsSetting];
  const { points, batch } = await askAtEverySpot(context, product, models);
  const answering = models.filter((model) => runsOf(model, product, points, now()).length > 0);
  const rest = await Promise.all([
    host === 'weather' ? checkSky(context).catch(unreadable('sky', suspectsOf(context))) : [],
    ...answering.map((model) => checkRun(context, model)),
    batch,
    checkPastHours(context, answering).catch(unreadable('past hours', suspectsOf(context))),
  ]);
  return [...judgeModels({ product, models, modelsSetting }, points, now()), ...rest.flat()];
}

export const checkOpenMeteo = (context: HostContext): Promise<Finding[]> =>
  checkHost(context).catch((error) => [unreadable('forecast', suspectsOf(context))(error)]);
