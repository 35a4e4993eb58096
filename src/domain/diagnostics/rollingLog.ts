export const MAX_LOG_LENGTH = 50_000;
/** A listener that fails on every frame would otherwise push all else out within seconds. */
const REPEAT_MS = 60_000;
const REMEMBERED_ENTRIES = 50;

/** The newest entries, as text that never outgrows `MAX_LOG_LENGTH`. An entry's later lines are indented. */
export class RollingLog {
  private readonly recent = new Map<string, { epochMs: number; repeats: number }>();

  constructor(public text: string) {}

  /** False for a repeat, which is only counted. */
  add(entry: string, epochMs: number): boolean {
    const last = this.recent.get(entry);
    if (last && Math.abs(epochMs - last.epochMs) < REPEAT_MS) {
      last.repeats++;
      return false;
    }
    if (this.recent.size >= REMEMBERED_ENTRIES) this.recent.clear();
    this.recent.set(entry, { epochMs, repeats: 0 });
    const count = last?.repeats ? `\n  and ${last.repeats} more times since it was last logged` : '';
    const text = `${this.text}${new Date(epochMs).toISOString()} ${entry}${count}\n`;
    this.text =
      text.length > MAX_LOG_LENGTH ? text.slice(-MAX_LOG_LENGTH).replace(/^.*\n( .*\n)*/, '') : text;
    return true;
  }
}
