import { getDocumentAsync, type DocumentPickerAsset } from 'expo-document-picker';

import { readPickedText } from './readPickedText';

export interface PickedFile {
  name: string;
  bytes: number;
  /** Hands the text over in pieces, so that a large file is never in memory whole. */
  readText: (onText: (text: string) => void) => Promise<void>;
}

/** Null if the driver cancels. */
export async function pickTextFile(): Promise<PickedFile | null> {
  const asset = (await getDocumentAsync({ copyToCacheDirectory: true, base64: false })).assets?.[0];
  return asset
    ? { name: asset.name, bytes: asset.size ?? 0, readText: (onText) => readPickedText(asset, onText) }
    : null;
}

/** Null if the driver cancels. Phones know no type for .pmtiles, so any file can be picked. */
export async function pickRegionFile(): Promise<DocumentPickerAsset | null> {
  // Android's picker would make its copy on the main thread, which freezes the app for a large file.
  return (await getDocumentAsync({ copyToCacheDirectory: false, base64: false })).assets?.[0] ?? null;
}
