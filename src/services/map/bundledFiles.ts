import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';

import type { RangeFile } from '@/domain/map/region';
import page from '@assets/generated/map/page.html';
import region from '@assets/maps/bundled.pmtiles';

import { rangeFileOf } from './rangeFile';

/** In an Android release an asset is a resource with no path, until "downloading" copies it to the cache. */
async function fileOf(module: number): Promise<File> {
  const asset = await Asset.fromModule(module).downloadAsync();
  return new File(asset.localUri ?? asset.uri);
}

export async function readMapPage(): Promise<string> {
  return (await fileOf(page)).text();
}

export async function openBundledRegion(): Promise<RangeFile> {
  return rangeFileOf(await fileOf(region));
}
