import type { ObdReading } from '../adapter';
import { Elm327 } from '../elm327';
import { inPieces } from '../standInAdapter';

export const bytesOf = (text: string) => Uint8Array.from(text, (character) => character.charCodeAt(0));

/** A client wired to `answer`, which has 50 ms to reply to each command. */
export class Wire {
  t = 0;
  readonly sent: string[] = [];
  readonly readings: ObdReading[] = [];
  readonly client = new Elm327((bytes) => this.sent.push(String.fromCharCode(...bytes)));
  private answered = 0;

  constructor(
    public answer: (command: string) => string,
    private readonly split: (reply: string) => Uint8Array[] = inPieces,
  ) {}

  run(ms: number) {
    for (const end = this.t + ms; this.t < end; this.t += 50) {
      const commands = this.sent.slice(this.answered);
      this.answered = this.sent.length;
      for (const piece of commands.flatMap((command) => this.split(this.answer(command)))) {
        const reading = this.client.receive(piece, this.t);
        if (reading) this.readings.push(reading);
      }
      const overdue = this.client.tick(this.t);
      if (overdue) this.readings.push(overdue);
    }
    return this;
  }
}
