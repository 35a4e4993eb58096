import type { Page, Response } from '@playwright/test';

import { metresBetween, travel } from '@/domain/geo/geo';
import type { Path } from '@/domain/geo/path';
import { pathOf } from '@/domain/guidance/route/route';
import { readRoutes } from '@/domain/guidance/route/routeReply';
import { runAtOnce } from '@/lib/sliced';

import { expect, type BrowserApp } from './app';

export const SPEED_MPS = 14;

/** A headless browser has no voices, so this one notes what it is asked to say. */
export async function listen(page: Page): Promise<string[]> {
  const said: string[] = [];
  await page.exposeFunction('noteSpeech', (text: string) => said.push(text));
  await page.addInitScript(`speechSynthesis.speak = (utterance) => {
    noteSpeech(utterance.text);
    setTimeout(() => utterance.onend(), 1000);
  }`);
  return said;
}

export async function routeIn(response: Promise<Response>, index = 0) {
  const route = runAtOnce(readRoutes(await (await response).text(), ''))[index]!;
  return { route, path: pathOf(route) };
}

/** One fix a second, under the fast clock. */
export async function driveAlong(app: BrowserApp, path: Path, toM: number, fromM = 0) {
  for (let alongM = fromM; alongM < toM + SPEED_MPS; alongM += SPEED_MPS) {
    const atM = Math.min(alongM, toM);
    await app.fix(path.pointAt(atM), SPEED_MPS * 3.6, path.headingAt(atM - 1));
    await app.page.clock.fastForward(1000);
  }
}

/** Goes straight on until the app asks for a new route, and gives the reply. */
export async function missTurn(app: BrowserApp, headingDeg: number): Promise<Response> {
  const turn = app.position;
  let isAsked = false;
  void app.page.waitForRequest('**/route').then(() => (isAsked = true));
  const reply = app.page.waitForResponse('**/route');
  while (!isAsked) {
    expect(metresBetween(app.position, turn)).toBeLessThan(400);
    await app.fix(travel(app.position, headingDeg, SPEED_MPS), SPEED_MPS * 3.6, headingDeg);
    await app.pass(1000);
  }
  return reply;
}
