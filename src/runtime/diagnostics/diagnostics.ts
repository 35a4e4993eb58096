import { RollingLog } from '@/domain/diagnostics/rollingLog';
import { logError, logEvent, setLogWriter } from '@/lib/log';
import { readLogFile, writeLogFile } from '@/services/diagnostics/logFile';
import { describeApp } from '@/services/diagnostics/system';
import { logUncaught } from '@/services/diagnostics/uncaught';
import { shareTextFile } from '@/services/files/shareTextFile';

const log = new RollingLog('');

function append(entry: string): void {
  if (!log.add(entry, Date.now())) return;
  // For a developer with a cable, or a browser's console.
  console.info(entry);
  try {
    writeLogFile(log.text);
  } catch (error) {
    log.add(`The log can't be saved: ${(error as Error).name}`, Date.now());
  }
}

/** Keeps the log from here on, after what earlier runs left in it. */
export function startLog(): void {
  setLogWriter(append);
  try {
    log.text = readLogFile();
  } catch (error) {
    logError('Reading the log failed', error);
  }
  logUncaught();
  logEvent(`Started ${describeApp()}`);
}

/** The only way that the log leaves the phone. */
export function shareDiagnostics(): Promise<void> {
  return shareTextFile({
    name: 'diagnostics.txt',
    mimeType: 'text/plain',
    text: `${describeApp()}\n\n${log.text}`,
  });
}
