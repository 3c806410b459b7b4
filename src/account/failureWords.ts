import { ACCOUNT_LIMITS } from '@marine/core/shapes/account';

import type { Failure } from '@/account/accountRequests';
import { FAILURE_CODES, accountMessages } from '@/account/locales/accountMessages';
import type { Language } from '@/preferences/preferences';

/** Words for a refusal by the server, or by the form's own schema, which uses the same codes. */
export function failureText(
  { code, retryAfterS }: Omit<Failure, 'ok'>,
  language: Language,
): string {
  const t = accountMessages[language];
  if (code === 'rate_limited' && retryAfterS) {
    return t('rateLimitedFor', { minutes: Math.ceil(retryAfterS / 60) });
  }
  return t(FAILURE_CODES.find((known) => known === code) ?? 'server_error', {
    ...ACCOUNT_LIMITS.passwordLength,
    spots: ACCOUNT_LIMITS.savedSpots,
  });
}
