import type { Page } from '@playwright/test';

import { mapFrame } from '../../tools/browser/mapProbe';

export const map = (page: Page, title = 'Live map') => page.frameLocator(`iframe[title="${title}"]`);
export const names = (page: Page, title?: string) => map(page, title).getByRole('listitem');
export const currentRoad = (page: Page) => map(page).locator('#road');

/** How many px of the map show one of its palette's colours. */
export async function pixelsOf(page: Page, color: 'road' | 'majorRoad' | 'route', title = 'Live map') {
  const frame = await mapFrame(page, title);
  const hex = await frame.evaluate((name) => document.body.style.getPropertyValue(`--${name}`), color);
  const clip = (await page.locator(`iframe[title="${title}"]`).boundingBox())!;
  const png = (await page.screenshot({ clip })).toString('base64');
  return page.evaluate(
    async ({ png, hex }) => {
      const image = await createImageBitmap(new Blob([Uint8Array.from(atob(png), (c) => c.charCodeAt(0))]));
      const pen = new OffscreenCanvas(image.width, image.height).getContext('2d')!;
      pen.drawImage(image, 0, 0);
      const pixels = new DataView(pen.getImageData(0, 0, image.width, image.height).data.buffer);
      let count = 0;
      for (let at = 0; at < pixels.byteLength; at += 4)
        if (pixels.getUint32(at) >>> 8 === parseInt(hex.slice(1), 16)) count++;
      return count;
    },
    { png, hex },
  );
}
