import { expect, test } from './support/fixtures';

const message = (page) => page.getByText(/not under a sub-path/);

test('behind a sub-path the page names the cause', async ({ page, baseURL }) => {
  // A proxy that passes on /weather/ and nothing else.
  await page.route('**', async (route) => {
    const path = new URL(route.request().url()).pathname.match(/^\/weather(\/.*)/)?.[1];
    await route.fulfill(
      path ? { response: await route.fetch({ url: baseURL + path }) } : { status: 404 },
    );
  });
  await page.goto('/weather/');
  await expect(message(page)).toBeVisible();
});

test('a script that fails to arrive is not blamed on a sub-path', async ({ page }) => {
  await page.route('**/*.js', (route) => route.abort());
  await page.goto('/');
  await expect(message(page)).toBeAttached();
  await expect(message(page)).toBeHidden();
});
