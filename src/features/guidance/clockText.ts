const MINUTE_MS = 60_000;

const clock = new Intl.DateTimeFormat(undefined, { hour: 'numeric', minute: '2-digit' });
let last = { minute: NaN, text: '' };

/** The time of day in the phone's own way. Formatting is slow on Hermes, and the minute seldom changes. */
export function clockText(atMs: number): string {
  const minute = Math.round(atMs / MINUTE_MS);
  if (minute !== last.minute) last = { minute, text: clock.format(minute * MINUTE_MS) };
  return last.text;
}
