import type { BrowserContextOptions, LaunchOptions } from '@playwright/test';

import { findChromium } from '../programs';

export const LAUNCH: LaunchOptions = {
  executablePath: findChromium(),
  args: ['--autoplay-policy=no-user-gesture-required', '--enable-unsafe-swiftshader', '--disable-quic'],
};

export const PHONE = {
  viewport: { width: 390, height: 844 },
  locale: 'en-IE',
  hasTouch: true,
} satisfies BrowserContextOptions;
