import { test as base, expect } from '@playwright/test';

import { BrowserApp } from '../../tools/browser/app';

export * from '../../tools/browser/app';

export const test = base.extend<{ app: BrowserApp }>({
  app: async ({ page, context }, provide) => {
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.stack ?? error.message));
    await provide(new BrowserApp(page, await context.newCDPSession(page)));
    expect(errors).toEqual([]);
  },
});

export { expect };
