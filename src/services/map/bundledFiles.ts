import type { RangeFile } from '@/domain/map/region';
import index from '@assets/generated/map/index.txt';
import page from '@assets/generated/map/page.html';
import region from '@assets/maps/bundled.pmtiles';

import { assetFile } from '../files/assetFile';
import { rangeFileOf } from './rangeFile';

export async function readMapPage(): Promise<string> {
  return (await assetFile(page)).text();
}

/** The map host's index as the build found it. Empty where it found none. */
export async function readBundledIndex(): Promise<string> {
  return (await assetFile(index)).text();
}

export async function openBundledRegion(): Promise<RangeFile> {
  return rangeFileOf(await assetFile(region));
}
