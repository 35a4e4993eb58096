import AxeBuilder from '@axe-core/playwright';
import type { Frame, Page } from '@playwright/test';

import { expect, test } from './support/app';
import { tour } from './support/tour';

/** The colours of the grounds that are light, in the page and its maps. A switch's thumb and a road sign don't count. */
async function lightGrounds(page: Page) {
  const inFrame = (frame: Frame) =>
    frame.evaluate(() =>
      [...document.querySelectorAll(':not([data-testid=road-limit])')]
        .filter((view) => view.clientWidth * view.clientHeight > 1000)
        .map((view) => getComputedStyle(view).backgroundColor)
        .filter((ground) => /^rgb\(2\d\d, 2\d\d, 2\d\d\)/.test(ground)),
    );
  return (await Promise.all(page.frames().map(inFrame))).flat();
}

test('no screen has an axe violation in either mode, nor a light ground in the dark', async ({
  app,
  page,
}) => {
  test.setTimeout(300_000);
  await tour(app, async (place) => {
    for (const colorScheme of ['dark', 'light'] as const) {
      await page.emulateMedia({ colorScheme });
      if (colorScheme === 'dark') await expect.poll(() => lightGrounds(page), place).toEqual([]);
      const { violations } = await new AxeBuilder({ page }).analyze();
      const found = violations.flatMap(({ id, nodes }) =>
        nodes.map((node) => `${id}: ${node.html.slice(0, 200)}`),
      );
      expect.soft(found, `${place}, ${colorScheme}`).toEqual([]);
    }
  });
});

test("the page is dark before the app has loaded, and the driver's choice overrules the phone's", async ({
  app,
  page,
}) => {
  await page.route('**/*.js', (script) => script.abort(), { times: 1 });
  await page.goto('/');
  await expect(page.locator('html')).toHaveCSS('background-color', 'rgb(23, 32, 51)');

  await app.open();
  await app.tab('Settings');
  await expect.poll(() => lightGrounds(page)).not.toEqual([]);
  await page.getByRole('radio', { name: 'Dark' }).click();
  await expect.poll(() => lightGrounds(page)).toEqual([]);
});

test("a full run asks only for the app's own files and the configured endpoints", async ({
  app,
  page,
  context,
  baseURL,
}) => {
  const requests: { url: string; body: string }[] = [];
  context.on('request', (request) => requests.push({ url: request.url(), body: request.postData() ?? '' }));
  page.on('websocket', (socket) => requests.push({ url: socket.url(), body: '' }));
  await tour(app, async () => undefined);

  const sent = requests
    .filter(({ url }) => !/^(blob|data):/.test(url))
    .map(({ url, body }) => url.replace(baseURL!, '') + body);
  const others = sent.filter((request) => !/^\/(|favicon\.ico|(assets|_expo)\/[^?{]+)$/.test(request));
  expect(new Set(others.map((request) => request.split(/[?{]/)[0]))).toEqual(
    new Set(['/routing/api', '/routing/route', '/maps/index.json']),
  );
  // The map host is asked only on a tap, and is told nothing.
  expect(others.filter((request) => request.startsWith('/maps'))).toEqual(['/maps/index.json']);
  // NetInfo's probe would ask for the page again and again.
  expect(sent.filter((request) => request === '/')).toHaveLength(1);
  expect(others.find((request) => request.startsWith('/routing/api'))).toMatch(/lat=60\.17&lon=24\.95$/);
});
