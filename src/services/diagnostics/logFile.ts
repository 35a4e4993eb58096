import { File, Paths } from 'expo-file-system';

const logFile = (): File => new File(Paths.document, 'diagnostics.log');

export const readLogFile = (): string => (logFile().exists ? logFile().textSync() : '');

/** Done when it returns, so that the entry for a crash outlives it. */
export function writeLogFile(text: string): void {
  logFile().write(text);
}
