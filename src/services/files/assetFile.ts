import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';

/** In an Android release an asset is a resource with no path, until "downloading" copies it to the cache. */
export async function assetFile(module: number): Promise<File> {
  const asset = await Asset.fromModule(module).downloadAsync();
  return new File(asset.localUri ?? asset.uri);
}
