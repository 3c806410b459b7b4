import { crashlytics } from '@/platform/crashlytics';
import { log } from '@/platform/logger';

// A short word, a path of such words, or an HTTP status. No position, email or token fits.
const FIXED_WORD = /^(?:[1-5]\d\d|\/?(?:[A-Za-z[\]()+-]{1,16}(?:\/|:?$))*)$/;

const fixedWordsOf = (text: string): string =>
  text.replace(/\S+/g, (word) => (FIXED_WORD.test(word) ? word : '…'));

/**
 * Pass fixed words only; any other is left out. An error's own message is never sent: it can hold
 * a URL, and a custom spot's URL holds a position.
 */
export function reportFailedFetch(what: string, cause: string): void {
  const message = fixedWordsOf(`${what} failed: ${cause}`);
  log.warn(message);
  crashlytics.recordError(new Error(message));
}

export function leaveBreadcrumb(what: string): void {
  const message = fixedWordsOf(what);
  log.debug(message);
  crashlytics.log(message);
}
