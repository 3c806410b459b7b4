/** Call before the page opens. Its requests then time out only when the test says so. */
export async function holdRequestTimeouts(page) {
  // The clock replaces `AbortSignal.timeout` when it is first used, so it has to go first.
  await page.clock.install();
  await page.addInitScript(() => {
    AbortSignal.timeout = (ms) => {
      const controller = new AbortController();
      return Object.assign(controller.signal, { ms, controller });
    };
    const send = window.fetch;
    window.signals = {};
    window.fetch = (url, init) => {
      window.signals[new URL(url, location.href).pathname] = init?.signal;
      return send(url, init);
    };
  });
}

/** As if the latest request to `path` had waited this long. */
export const waitOnRequest = (page, path, waitedMs) =>
  page.evaluate(
    ([key, waited]) => {
      const { ms, controller } = window.signals[key];
      if (ms <= waited) controller.abort(new DOMException('Timed out', 'TimeoutError'));
    },
    [path, waitedMs],
  );
