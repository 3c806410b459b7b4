/**
 * `held-back`: nothing was sent, since the provider is paused, busy or out of allowance.
 * `absent`: the provider works, and has nothing for this station or model.
 */
type FailureKind = 'timeout' | 'failed' | 'held-back' | 'absent';

const DETAIL_LENGTH = 500;

export const briefly = (detail: unknown): string => String(detail).slice(0, DETAIL_LENGTH);

/** Its message is safe to show to a caller. */
export class ProviderError extends Error {
  constructor(
    message: string,
    readonly kind: FailureKind = 'failed',
    /** For the log alone. */
    readonly detail = '',
  ) {
    super(message);
  }
}

/** The provider answered with an HTTP error. */
export class StatusError extends ProviderError {
  constructor(
    readonly status: number,
    body: string,
    readonly retryAfter: string | null,
  ) {
    super(`it answered with status ${status}`, 'failed', body);
  }
}

/** The provider's request quota is used up, by our own count or by its 429. */
export class AllowanceError extends ProviderError {
  constructor(
    allowance: string,
    readonly renewedAt: number,
    refusal?: StatusError,
  ) {
    const detail = refusal && `Status ${refusal.status}: ${refusal.detail}`;
    super(`${allowance} is used up for now`, refusal ? 'failed' : 'held-back', detail);
  }
}

export const hasStatus = (error: unknown, status: number): error is StatusError =>
  error instanceof StatusError && error.status === status;

/** A timeout, or an overloaded service or gateway: nothing in the request can be to blame. */
export const isOutage = (error: ProviderError): boolean =>
  error.kind === 'timeout' || [502, 503, 504].some((status) => hasStatus(error, status));

export const toProviderError = (error: unknown): ProviderError =>
  error instanceof ProviderError
    ? error
    : new ProviderError('its answer could not be read', 'failed', briefly(error));
