import { decode, parseAnswer, type Pid } from './pids';

export interface ObdRequest {
  /** Null to send nothing and only wait. */
  command: string | null;
  /** What it asks of the car; null for a command to the adapter itself. */
  pid: Pid | null;
  timeoutMs: number;
}

export interface ObdReply {
  /** False where nothing that could answer the request came in time. */
  readonly heard: boolean;
  readonly ok: boolean;
  /** The highest that any control unit gave, since one that doesn't measure it may always say 0. */
  readonly value: number | null;
  /** How many control units gave one. */
  readonly answers: number;
}

/** Trying every protocol on a car that is switched off takes about this long. */
export const SEARCH_MS = 20_000;
/** Some adapters leave the prompt out. One that is still listening to the car sends it sooner than this. */
const QUIET_MS = 400;
const LONGEST_LINE = 100;
const STILL_WORKING = /^(SEARCHING|BUSINIT(?!.*ERROR))/;

/** One request and the bytes that come back, up to the adapter's prompt. */
export class Exchange implements ObdReply {
  heard = false;
  ok = false;
  value: number | null = null;
  answers = 0;
  private line = '';
  private prompted = false;
  private lastLineT = Infinity;
  private timeoutMs: number;

  constructor(
    readonly request: ObdRequest,
    private readonly sentT: number,
  ) {
    this.timeoutMs = request.timeoutMs;
  }

  add(bytes: Uint8Array, t: number): void {
    if (this.request.command === null) return;
    for (const byte of bytes) {
      const character = String.fromCharCode(byte);
      if (character === '\r' || character === '\n' || character === '>') this.endLine(t);
      else if (character !== ' ' && character !== '\0' && this.line.length < LONGEST_LINE)
        this.line += character;
      // A prompt with nothing before it is the late end of an earlier reply.
      if (character === '>' && this.heard) this.prompted = true;
    }
    if (STILL_WORKING.test(this.line)) this.timeoutMs = SEARCH_MS;
  }

  isOver(t: number): boolean {
    return this.prompted || t - this.lastLineT >= QUIET_MS || t - this.sentT >= this.timeoutMs;
  }

  private endLine(t: number): void {
    const line = this.line.toUpperCase();
    this.line = '';
    if (STILL_WORKING.test(line)) this.timeoutMs = SEARCH_MS;
    else if (line !== '' && line !== this.request.command && this.accept(line)) {
      this.heard = true;
      this.lastLineT = t;
    }
  }

  /** False for a line that answers some other request. */
  private accept(line: string): boolean {
    const { pid } = this.request;
    if (line === 'OK') {
      this.ok = pid === null;
      return this.ok;
    }
    const answer = parseAnswer(line);
    if (answer === null) return true;
    if (answer.pid !== pid) return false;
    const value = decode(pid, answer.data);
    if (value === null) return true;
    this.value = Math.max(value, this.value ?? 0);
    this.answers++;
    return true;
  }
}
