import { Asset } from 'expo-asset';
import type { RangeFile } from '@/domain/map/region';
import index from '@assets/generated/map/index.txt';
import page from '@assets/generated/map/page.html';
import region from '@assets/maps/bundled.pmtiles';

import { blobFileOf } from './blobFile';

async function fetchAsset(module: number): Promise<Response> {
  const response = await fetch(Asset.fromModule(module).uri);
  if (!response.ok) throw new Error(`${response.url} answered ${response.status}`);
  return response;
}

export async function readMapPage(): Promise<string> {
  return (await fetchAsset(page)).text();
}

/** The map host's index as the build found it. Empty where it found none. */
export async function readBundledIndex(): Promise<string> {
  return (await fetchAsset(index)).text();
}

export async function openBundledRegion(): Promise<RangeFile> {
  return blobFileOf(await (await fetchAsset(region)).blob());
}
