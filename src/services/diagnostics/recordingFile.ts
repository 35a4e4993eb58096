import { Directory, File, Paths } from 'expo-file-system';

// In the cache, which no backup takes. It is kept in parts, since appending on a full disk crashes iOS.
const folder = (): Directory => new Directory(Paths.cache, 'recording');
const partFile = (index: number): File => new File(folder(), `${index}.jsonl`);

export const hasRecording = (): boolean => partFile(0).exists;

export function writeRecordingPart(index: number, lines: string): void {
  folder().create({ idempotent: true });
  partFile(index).write(lines);
}

export async function readRecording(): Promise<string> {
  const parts: string[] = [];
  while (partFile(parts.length).exists) {
    const text = await partFile(parts.length).text();
    // A kill or a full disk may have cut the last line short.
    parts.push(text.slice(0, text.lastIndexOf('\n') + 1));
  }
  return parts.join('');
}

export function deleteRecording(): void {
  if (folder().exists) folder().delete();
}
