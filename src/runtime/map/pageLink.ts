import { fromByteArray } from 'base64-js';

import type { PageOrder, PageReport } from '@/domain/map/protocol';
import { logAs } from '@/lib/log';
import { stopAll, type Stop } from '@/lib/signal';
import { readMapPage } from '@/services/map/bundledFiles';
import { watch } from '@/store/store';

import { Outbox } from './outbox';
import { loadBundledRegion, readRegion, selectRegions } from './regions';

let page: string | null = null;

export async function loadMapPage(): Promise<string> {
  [page] = await Promise.all([page ?? readMapPage(), loadBundledRegion()]);
  return page;
}

/** The app's end of one loaded page. It keeps the page's regions current and serves their bytes. */
export class PageLink {
  private readonly outbox: Outbox;
  private readonly stop: Stop;
  private isOpen = true;

  constructor(post: (message: string) => void) {
    this.outbox = new Outbox(post);
    this.stop = stopAll(
      watch(selectRegions, (regions) => this.send({ type: 'regions', regions })),
      () => this.outbox.close(),
    );
  }

  send(order: PageOrder): void {
    if (this.isOpen) this.outbox.send(order);
  }

  close(): void {
    this.isOpen = false;
    this.stop();
  }

  async serve({ request, regionId, offset, length }: PageReport & { type: 'read' }): Promise<void> {
    const base64 = await readRegion(regionId, offset, length).then(
      fromByteArray,
      logAs('Reading a region failed'),
    );
    this.send({ type: 'bytes', request, base64: base64 ?? null });
  }
}
