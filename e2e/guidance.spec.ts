import type { Page, Response } from '@playwright/test';

import { metresBetween, travel, turnDeg } from '@/domain/geo/geo';
import { Path } from '@/domain/geo/path';
import { parseRouteReply } from '@/domain/guidance/route/routeReply';

import { expect, HELSINKI, steady, test, type BrowserApp } from './support/app';

const UNAVAILABLE = 'No connection, routing unavailable';
const SPEED_MPS = 14;
const STOCKMANN = { label: 'Stockmann, Helsinki', lat: 60.1683, lng: 24.94208 };

/** A headless browser has no voices, so this one notes what it is asked to say. */
async function listen(page: Page): Promise<string[]> {
  const said: string[] = [];
  await page.exposeFunction('noteSpeech', (text: string) => said.push(text));
  await page.addInitScript(`speechSynthesis.speak = (utterance) => {
    noteSpeech(utterance.text);
    setTimeout(() => utterance.onend(), 1000);
  }`);
  return said;
}

async function search(app: BrowserApp, query: string) {
  const field = app.page.getByRole('textbox', { name: 'Destination' });
  await field.fill(query);
  await field.press('Enter');
}

async function routeIn(response: Promise<Response>) {
  const route = parseRouteReply(await (await response).text(), '');
  return { route, path: new Path(route.polyline) };
}

async function driveAlong(app: BrowserApp, path: Path, toM: number) {
  for (let alongM = 0; alongM < toM + SPEED_MPS; alongM += SPEED_MPS) {
    const atM = Math.min(alongM, toM);
    await app.fix(path.pointAt(atM), SPEED_MPS * 3.6, path.headingAt(atM - 1));
    await app.page.clock.fastForward(1000);
  }
}

test('search, route through Valhalla, miss a turn, be rerouted and arrive', async ({ app, page }) => {
  test.slow();
  const said = await listen(page);
  await app.open({ fastClock: true });
  await app.fix(HELSINKI, 0);
  await app.button('Navigate').click();
  await search(app, 'Stockmann');
  const firstReply = page.waitForResponse('**/route');
  await app
    .button(/^Stockmann/)
    .first()
    .click();
  const { route, path } = await routeIn(firstReply);
  await expect(page.getByText(/^[\d.]+ k?m · \d+ min$/)).toBeVisible();
  await page.getByRole('button', { name: 'Start', exact: true }).click();
  await app.pass(500);

  const banner = page.getByTestId('guidance');
  const turn = route.maneuvers[1]!;
  await expect(banner).toContainText(turn.instruction);
  expect(said[0]).toContain(route.maneuvers[0]!.instruction);

  const turnM = path.offsetsM[turn.offsetIndex]!;
  const heading = path.headingAt(turnM - 5);
  await driveAlong(app, path, turnM);
  const secondReply = page.waitForResponse('**/route');
  while (!said.includes('Rerouting.')) {
    expect(metresBetween(app.position, path.pointAt(turnM))).toBeLessThan(400);
    await app.fix(travel(app.position, heading, SPEED_MPS), SPEED_MPS * 3.6, heading);
    await app.pass(1000);
  }
  const asked = (await secondReply).request().postDataJSON();
  expect(Math.abs(turnDeg(asked.locations[0].heading, heading))).toBeLessThan(1);

  const detour = await routeIn(secondReply);
  await expect(banner).not.toContainText('Off route');
  await driveAlong(app, detour.path, detour.path.lengthM - 40);
  await expect(banner).toContainText('Arrive at your destination');
  await app.fix(detour.path.pointAt(detour.path.lengthM - 20), SPEED_MPS * 3.6);
  await app.pass(1000);
  await app.fix(detour.path.pointAt(detour.path.lengthM), 20);
  await app.pass(500);

  await expect(banner).toBeHidden();
  await expect(page.getByText('You have arrived')).toBeVisible();
  expect(said.at(-1)).toMatch(/^You have arrived/);
  expect(said.filter((text) => text === 'Rerouting.')).toHaveLength(1);
});

test('acceptance 10: offline routing', async ({ app, page, context }) => {
  await app.open({ fastClock: true });
  await app.fix(HELSINKI, 0);
  await app.button('Navigate').click();
  await context.setOffline(true);
  await search(app, 'Stockmann');
  await expect(page.getByText(UNAVAILABLE)).toBeVisible();
  await expect(app.button('Try again')).toBeVisible();

  await app.button('Back').click();
  await app.drive([10, 20, ...steady(30, 5)]);
  await expect(app.speed).toHaveText('30');
});

test('a silent server, an error page and an empty answer each say what happened', async ({ app, page }) => {
  await app.open({ fastClock: true });
  await app.button('Navigate').click();
  await search(app, 'qqqzzz');
  await expect(page.getByText('No results')).toBeVisible();

  await page.route('**/api?*', () => undefined);
  const asked = page.waitForRequest('**/api?*');
  await search(app, 'Stockmann');
  await asked;
  await page.clock.fastForward(8000);
  await expect(page.getByText(UNAVAILABLE)).toBeVisible();

  await page.route('**/api?*', (call) =>
    call.fulfill({ contentType: 'text/html', body: '<h1>Sign in</h1>' }),
  );
  await app.button('Try again').click();
  await expect(page.getByText('It is an HTML page')).toBeVisible();
});

test('while moving, search is off and one tap starts a recent destination', async ({ app, page }) => {
  const said = await listen(page);
  await app.open({ fastClock: true, settings: { unit: 'mph' }, stored: { recentDestinations: [STOCKMANN] } });
  await app.drive(steady(20, 3));
  await app.button('Navigate').click();
  await expect(page.getByRole('textbox', { name: 'Destination' })).not.toBeEditable();

  await app.button(/^Stockmann/).click();
  const banner = page.getByTestId('guidance');
  await expect(banner).toBeVisible();
  await app.drive(steady(20, 1));
  await expect(banner).toContainText(/\d ft/);
  expect(said).not.toEqual([]);

  await app.button('Mute voice').click();
  await expect.poll(async () => (await app.storedSettings()).voiceMuted).toBe(true);
  await app.button('End guidance').click();
  await expect(banner).toBeHidden();
});

test('with no position, the demo car drives the route that was searched for', async ({ app, page }) => {
  await app.open();
  await app.button('Navigate').click();
  await app.button('Try a demo drive').click();
  await search(app, 'Stockmann');
  await app
    .button(/^Stockmann/)
    .first()
    .click();
  await page.getByRole('button', { name: 'Start', exact: true }).click();

  await expect(app.speed).toHaveText(/^[2-9]\d$/);
  const banner = page.getByTestId('guidance');
  await expect(banner).toContainText(/\d m/);
  await expect(banner).not.toHaveText(await banner.innerText(), { useInnerText: true });
  expect(await page.evaluate(() => localStorage.getItem('recentDestinations'))).toBeNull();
});
