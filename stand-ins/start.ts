import { setTimeout as pause } from 'node:timers/promises';

import type { ScenarioName } from './climate/scenarios';
import { answerAsCoops } from './coops';
import {
  htmlReply,
  type StandInRequest,
  type Fault,
  type FaultTarget,
  type ProviderEnv,
  type ProviderName,
  type Reply,
  type Responder,
} from './exchange';
import { listenAsProviders } from './listen';
import { answerAsNdbc } from './ndbc/answer';
import { answerAsNws } from './nws/answer';
import { isTextRequest } from './nws/textProduct';
import { createAllowance } from './openMeteo/allowance';
import { answerAsOpenMeteo } from './openMeteo/answer';
import { MARINE_API } from './openMeteo/marineApi';
import { WEATHER_API } from './openMeteo/weatherApi';

export type LoggedRequest = {
  provider: ProviderName;
  url: string;
  /** Null until it is answered. */
  status: number | null;
  /** Open-Meteo's weighted cost; 0 for the other providers. */
  cost: number;
};

export type StandIns = {
  env: ProviderEnv;
  /** In order of arrival. */
  requests: LoggedRequest[];
  setScenario(name: ScenarioName): void;
  setFault(target: FaultTarget, fault: Fault | null): void;
  /** The old code is no longer listed, and has no alerts. */
  renumberZone(from: string, to: string): void;
  close(): Promise<void>;
};

type Options = {
  scenario?: ScenarioName;
  now?: () => number;
  /** How long Open-Meteo takes over each request, which it serves one at a time. */
  serviceMs?: number;
};

const SLOW_MS = 7000;

/** These faults look the same at every provider; the rest are each provider's own. */
async function deliver(respond: Responder, asked: StandInRequest): Promise<Reply> {
  if (asked.fault === 'hang') return new Promise(() => {});
  if (asked.fault === 'html') return htmlReply(200, 'Down for maintenance');
  if (asked.fault === '503') return htmlReply(503, 'Service Unavailable');
  if (asked.fault === 'slow') await pause(SLOW_MS);
  const reply = await respond(asked);
  return asked.fault === 'cut-off' ? { ...reply, cutOff: true } : reply;
}

export async function startStandIns({
  scenario = 'typical',
  now = Date.now,
  serviceMs,
}: Options = {}): Promise<StandIns> {
  const withinAllowance = createAllowance(serviceMs);
  const responders: Record<ProviderName, Responder> = {
    weather: withinAllowance((asked) => answerAsOpenMeteo(WEATHER_API, asked)),
    marine: withinAllowance((asked) => answerAsOpenMeteo(MARINE_API, asked)),
    nws: answerAsNws,
    ndbc: answerAsNdbc,
    coops: answerAsCoops,
  };
  const faults = new Map<FaultTarget, Fault | null>();
  // The NWS has retired this one. Its successor's code is made up.
  const renumbered: StandInRequest['renumbered'] = { CAZ018: 'CAZ918' };
  const requests: LoggedRequest[] = [];

  const { env, close } = await listenAsProviders(async (provider, incoming) => {
    const logged: LoggedRequest = { provider, url: incoming.url.href, status: null, cost: 0 };
    requests.push(logged);
    const textFault = isTextRequest(incoming.url) ? faults.get('nws-text') : null;
    const fault = textFault ?? faults.get(provider) ?? null;
    const asked = { ...incoming, now: now(), scenario, fault, renumbered };
    const reply = await deliver(responders[provider], asked);
    logged.status = reply.status;
    logged.cost = reply.cost ?? 0;
    return reply;
  });

  return {
    env,
    requests,
    setScenario: (name) => void (scenario = name),
    setFault: (target, fault) => void faults.set(target, fault),
    renumberZone: (from, to) => void (renumbered[from] = to),
    close,
  };
}
