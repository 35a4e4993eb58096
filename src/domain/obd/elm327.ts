import type { AdapterStatus, ObdReading } from './adapter';
import { Conversation } from './conversation';
import { Exchange } from './exchange';
import { PID } from './pids';

const encoder = new TextEncoder();

/** Reads speed and RPM over any byte stream. Each reply sets off the next request, so it needs no timer. */
export class Elm327 {
  private readonly conversation = new Conversation();
  private readonly script = this.conversation.script();
  private exchange: Exchange | null = null;
  private awaitsSpeed = false;

  constructor(private readonly send: (bytes: Uint8Array) => void) {}

  get status(): AdapterStatus {
    return this.conversation.status;
  }

  get isCarMute(): boolean {
    return this.conversation.isCarMute;
  }

  receive(bytes: Uint8Array, t: number): ObdReading | null {
    this.exchange?.add(bytes, t);
    return this.tick(t);
  }

  /** Starts the conversation, and moves it on once a reply is whole or overdue. */
  tick(t: number): ObdReading | null {
    const { exchange } = this;
    const isOver = exchange?.isOver(t) ?? true;
    const reading = exchange && this.takeReading(exchange, isOver);
    if (!isOver) return reading;
    const request = (exchange ? this.script.next(exchange) : this.script.next()).value;
    this.exchange = new Exchange(request, t);
    this.awaitsSpeed = request.pid === PID.speed;
    if (request.command !== null) this.send(encoder.encode(`${request.command}\r`));
    return reading;
  }

  /** A speed goes out ahead of the prompt. A 0 waits for it, since another control unit may know better. */
  private takeReading({ value }: Exchange, isOver: boolean): ObdReading | null {
    if (!this.awaitsSpeed || value === null || (value === 0 && !isOver)) return null;
    this.awaitsSpeed = false;
    return { speedKmh: value, rpm: this.conversation.rpm };
  }
}
