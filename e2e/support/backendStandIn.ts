import { answerSchemas, FEED_NAMES } from '../../packages/core/src/shapes/answers';

/**
 * Answers a page's data requests with fixed JSON. `answers` holds, by feed, the JSON, a status
 * such as 500, 'hang', or a promise of one; it may also be a function of the spot's id.
 */
export async function standInForBackend(page, initialAnswers) {
  let answers = initialAnswers;
  let reachable = true;
  const requests = [];

  await page.route(
    (url) => url.pathname.slice(1) in answerSchemas,
    async (route) => {
      const url = new URL(route.request().url());
      const [feed, spotId] = [url.pathname.slice(1), url.searchParams.get('spotId')];
      if (FEED_NAMES.includes(feed)) requests.push({ feed, spotId });
      if (!reachable) return route.abort('internetdisconnected');
      const answer = await (typeof answers === 'function' ? answers(spotId) : answers)[feed];
      if (answer === 'hang') return;
      await route.fulfill(
        typeof answer === 'number' ? { status: answer, json: {} } : { json: answer },
      );
    },
  );

  return {
    /** Those of a spot's load, without the forecaster's text that follows it. */
    requests,
    answerWith(next) {
      answers = next;
    },
    /** The data requests fail while the page itself can still be reloaded. */
    setReachable(value) {
      reachable = value;
    },
  };
}
