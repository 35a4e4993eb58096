import { chromium, type BrowserContextOptions } from '@playwright/test';
import { existsSync } from 'node:fs';

import { buildWeb, WEB_DIR } from '../start/webBuild';
import { serveWeb } from '../start/webServer';
import { BrowserApp } from './app';
import { LAUNCH, PHONE } from './browserOptions';

/** Serves the last browser build and hands `work` a fresh install of it, not yet opened. */
export async function withApp<T>(
  work: (app: BrowserApp) => Promise<T>,
  options: BrowserContextOptions = {},
): Promise<T> {
  if (!existsSync(WEB_DIR)) buildWeb();
  const { url, server } = await serveWeb(0);
  const browser = await chromium.launch(LAUNCH);
  try {
    const context = await browser.newContext({ ...PHONE, baseURL: url, ...options });
    // tsx wraps named functions in this helper, also those that are sent to the page.
    await context.addInitScript('globalThis.__name = (value) => value');
    const page = await context.newPage();
    return await work(new BrowserApp(page, await context.newCDPSession(page)));
  } finally {
    await browser.close();
    server.close();
  }
}
