// A browser keeps a recording only until the page is closed.
let parts: string[] = [];

export const hasRecording = (): boolean => parts.length > 0;

export function writeRecordingPart(index: number, lines: string): void {
  parts[index] = lines;
}

export const readRecording = async (): Promise<string> => parts.join('');

export function deleteRecording(): void {
  parts = [];
}
