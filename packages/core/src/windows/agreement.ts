import { HOUR_MS } from '../time';
import type { Visit } from '../trips/trip';
import { verdictAt } from '../verdict/assess';
import { weightOf } from '../verdict/factor';
import type { MeasuredFactor } from '../verdict/factor';
import { modelValues, valueFactors } from '../verdict/limits';

/** A model whose own values would not leave every hour Green, with the worst of them. */
export type Dissent = {
  readonly model: string;
  readonly time: number;
  readonly factor: MeasuredFactor;
};

export type ModelVotes = {
  readonly agreeing: readonly string[];
  readonly dissenting: readonly Dissent[];
};

/** In a bay there are no wave models: each weather model carries its own wave estimate. */
export type WindowAgreement = { readonly weather: ModelVotes; readonly wave: ModelVotes };

type Vote = { weather: boolean; stalled?: boolean; dissent: Dissent | null };

type Judged = Pick<Visit, 'hours' | 'place'>;

function addVotes(votes: Map<string, Vote>, { hours, place: assessed }: Judged): void {
  const { boat } = assessed;
  for (const { time, conditions } of hours) {
    const nextHour = verdictAt(assessed, time + HOUR_MS).conditions;
    for (const row of conditions?.rows ?? []) {
      const { model, stalled } = row;
      const weather = (row.windKn ?? row.gustKn ?? row.visibilityKm) !== null;
      if (!weather && row.waveM === null) continue;

      let vote = votes.get(model);
      if (!vote) votes.set(model, (vote = { weather, stalled, dissent: null }));
      vote.weather ||= weather;
      const nextRow = nextHour?.rows.find((other) => other.model === model);
      const next = nextRow && modelValues(nextHour!, nextRow, boat);
      for (const factor of valueFactors(time, modelValues(conditions!, row, boat), next, boat)) {
        if (!vote.dissent || weightOf(factor) > weightOf(vote.dissent.factor)) {
          vote.dissent = { model, time, factor };
        }
      }
    }
  }
}

/** Judges each model alone, on the quantities that it supplies. */
export function agreementOver(visits: readonly Judged[]): WindowAgreement {
  const votes = new Map<string, Vote>();
  for (const visit of visits) addVotes(votes, visit);

  const noVotes = () => ({ agreeing: [] as string[], dissenting: [] as Dissent[] });
  const agreement = { weather: noVotes(), wave: noVotes() };
  votes.forEach(({ weather, stalled, dissent }, model) => {
    const { agreeing, dissenting } = weather ? agreement.weather : agreement.wave;
    if (dissent) dissenting.push(dissent);
    else if (!stalled) agreeing.push(model);
  });
  return agreement;
}
