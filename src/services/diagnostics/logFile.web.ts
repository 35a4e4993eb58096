const KEY = 'diagnostics.log';

export const readLogFile = (): string => localStorage.getItem(KEY) ?? '';

export function writeLogFile(text: string): void {
  localStorage.setItem(KEY, text);
}
