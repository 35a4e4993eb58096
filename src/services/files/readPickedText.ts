import type { DocumentPickerAsset } from 'expo-document-picker';
import { File, FileMode } from 'expo-file-system';

const PIECE_BYTES = 2 ** 16;

export async function readPickedText(
  { uri }: DocumentPickerAsset,
  onText: (text: string) => void,
): Promise<void> {
  const copy = new File(uri);
  const handle = copy.open(FileMode.ReadOnly);
  const decoder = new TextDecoder();
  try {
    for (let piece = handle.readBytes(PIECE_BYTES); piece.length > 0; piece = handle.readBytes(PIECE_BYTES)) {
      onText(decoder.decode(piece, { stream: true }));
      // The gauge runs on the same thread.
      await new Promise((resolve) => setTimeout(resolve));
    }
  } finally {
    handle.close();
    // The picker's copy in the cache holds someone's route, and can take 200 MB.
    copy.delete();
  }
}
