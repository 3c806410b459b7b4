import { RateLimiterMemory, type RateLimiterRes } from 'rate-limiter-flexible';

import { refusal } from './refusals';

const HOUR_S = 3600;
const QUARTER_HOUR_S = 900;

async function spend(limiter: RateLimiterMemory, key: string): Promise<void> {
  await limiter.consume(key).catch(({ msBeforeNext }: RateLimiterRes) => {
    const seconds = Math.ceil(msBeforeNext / 1000);
    throw refusal('rate_limited', {
      detail: `Try again in ${Math.ceil(seconds / 60)} min.`,
      headers: { 'Retry-After': String(seconds) },
    });
  });
}

export function createRateLimits(signUpsPerHour: number) {
  const signUps = new RateLimiterMemory({ points: signUpsPerHour, duration: HOUR_S });
  const signInsByCaller = new RateLimiterMemory({ points: 200, duration: QUARTER_HOUR_S });
  const guessesByCaller = new RateLimiterMemory({ points: 10, duration: QUARTER_HOUR_S });
  const guessesByAnyone = new RateLimiterMemory({ points: 100, duration: QUARTER_HOUR_S });

  return {
    admitSignUp: (caller: string) => spend(signUps, caller),

    /** An attempt counts as a guess until it succeeds, so a burst cannot outrun the limit. */
    async guardSignIn<Result>(caller: string, email: string, attempt: () => Promise<Result>) {
      const pair = `${caller} ${email}`;
      await spend(signInsByCaller, caller);
      // The caller's own limit is checked first, so that one caller cannot lock the owner out.
      await spend(guessesByCaller, pair);
      await spend(guessesByAnyone, email);
      const result = await attempt();
      await Promise.all([guessesByCaller.delete(pair), guessesByAnyone.reward(email)]);
      return result;
    },
  };
}
