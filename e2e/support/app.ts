import { test as base, expect } from '@playwright/test';

import { LISTENER_FAILED } from '@/lib/signal';
import { BrowserApp } from '../../tools/browser/app';

export * from '../../tools/browser/app';

export const test = base.extend<{ app: BrowserApp }>({
  app: async ({ page, context }, provide) => {
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.stack ?? error.message));
    // The app survives a listener's failure, so only its log shows one.
    page.on('console', (line) => line.text().startsWith(LISTENER_FAILED) && errors.push(line.text()));
    await provide(new BrowserApp(page, await context.newCDPSession(page)));
    expect(errors).toEqual([]);
  },
});

export { expect };
