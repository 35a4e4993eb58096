import { existsSync } from 'node:fs';
import { join } from 'node:path';

import { SPANISH } from '@/domain/guidance/language/phrasebooks/spanish';

import { ROOT } from '../tools/command';
import { serveOnLoopback, type Served } from '../tools/loopback';
import { createRoutingHandler } from '../tools/routing/routingHandler';
import { ROUTING_PATH } from '../tools/start/webBuild';
import { expect, test } from './support/app';
import { driveAlong, listen, missTurn, routeIn } from './support/routes';

const ANDORRA = join(ROOT, '../shared/data/osm/andorra.osm.pbf');
const ESCALDES = { lat: 42.509, lng: 1.5404 };
const HOME = { name: 'Home', place: { label: 'Santa Coloma', lat: 42.4984, lng: 1.506 } };

let andorra: Served;

test.skip(!existsSync(ANDORRA), 'Needs ../shared/data');
test.use({ locale: 'es-ES' });
test.beforeAll(async () => void (andorra = await serveOnLoopback(await createRoutingHandler(ANDORRA), 0)));
test.afterAll(() => void andorra?.server.close());

test('across Andorra in Spanish: the second route, a fuel stop, a missed turn and home', async ({
  app,
  page,
}) => {
  test.slow();
  // Another origin, as an owner's server is, so the browser holds each call to its rules.
  await page.addInitScript(`{
    const send = fetch;
    window.fetch = (url, init) => send(typeof url === 'string' ? url.replace(/^\\${ROUTING_PATH}/, '${andorra.url}') : url, init);
  }`);
  const said = await listen(page);
  const banner = page.getByTestId('guidance');
  const nextReply = () => page.waitForResponse('**/route');
  await app.open({ fastClock: true, stored: { savedPlaces: [HOME] } });
  await app.fix(ESCALDES, 0);
  await app.button('Navigate').click();

  const choices = nextReply();
  await app.button('Routes to Home').click();
  const [first, second] = [await routeIn(choices), await routeIn(choices, 1)];
  expect(second.route.mainRoad).not.toBe(first.route.mainRoad);
  await app.pass(500);
  await page.getByRole('radiogroup', { name: 'Routes' }).getByRole('radio').nth(1).click();
  await page.getByRole('button', { name: 'Start', exact: true }).click();
  await driveAlong(app, second.path, 700);
  expect(said.join()).not.toContain(SPANISH.rerouting);

  await app.button('Navigate').click();
  const nearby = page.waitForRequest('**/reverse?*');
  await page.getByRole('radio', { name: 'Fuel' }).click();
  expect((await nearby).headers()['accept-language']).toMatch(/^es/);
  const withStop = nextReply();
  await app
    .button(/Fuel station.*\d km$/)
    .first()
    .click();
  const { route, path } = await routeIn(withStop);
  await app.pass(500);

  const turn = route.maneuvers.find(({ action, turn }) => action === 'turn' && /^(left|right)$/.test(turn))!;
  const turnM = path.offsetsM[turn.offsetIndex]!;
  await driveAlong(app, path, turnM);
  const reroute = missTurn(app, path.headingAt(turnM - 5));
  const detour = await routeIn(reroute);
  expect((await reroute).request().postDataJSON().locations).toHaveLength(3);
  await app.pass(500);

  const limit = detour.route.limits.find(({ fromM, toM }) => toM - fromM > 200)!;
  const limitedM = (limit.fromM + limit.toM) / 2;
  await driveAlong(app, detour.path, limitedM);
  await expect(page.getByTestId('road-limit')).toHaveText(String(limit.limitKmh));
  await driveAlong(app, detour.path, detour.path.lengthM, limitedM + 14);
  await app.drive([0]);

  await expect(banner).toBeHidden();
  const prompts = said.join('\n');
  expect(prompts).toMatch(
    new RegExp(`${SPANISH.rerouting}[^]*${SPANISH.arrivedAtStop}[^]*${SPANISH.arrived}`),
  );
  expect(prompts).not.toMatch(/\b(turn|onto|metres|then|roundabout|continue)\b/i);
});
