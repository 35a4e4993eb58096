import { Fault } from './fault';

const STACK_FRAMES = 6;
const CAUSES = 3;
const LONGEST_MESSAGE = 300;
/**
 * Whatever in a library's message could hold a position, a search or a key: quoted text, addresses and paths,
 * `name=value` pairs, and numbers longer than a status code.
 */
const PRIVATE = /["“«{[].*|(?:^|\s)['`‘].*|\S*[/\\=]\S*|\S*(?:\d[.,_-]\d|\d{4})\S*/g;

let write: (entry: string) => void = () => undefined;

/** Sets where entries go. Without it, as in the tools, they go nowhere. */
export function setLogWriter(writer: typeof write): void {
  write = writer;
}

function redact(message: string): string {
  const [firstLine = ''] = message.slice(0, LONGEST_MESSAGE).split('\n');
  return firstLine.replace(PRIVATE, ' …').replace(/ +/g, ' ').trim();
}

/** "at feed (index.bundle:1:2345)", without the bundle's address. */
function framesOf({ stack = '', message }: Error): string[] {
  const frames = stack.replace(message, '').match(/^\s+at .*/gm) ?? [];
  return frames.slice(0, STACK_FRAMES).map((frame) => `  ${frame.trim().replace(/[^\s(]*\/|\?[^:]*/g, '')}`);
}

function describe(error: unknown, causesLeft = CAUSES): string {
  if (!(error instanceof Error))
    return typeof error === 'string' ? redact(error) : `a thrown ${typeof error}`;
  // A fault's words are for the driver, and may name a place.
  const summary = error instanceof Fault ? `${error.kind} fault` : `${error.name}: ${redact(error.message)}`;
  const cause =
    error.cause !== undefined && causesLeft > 0 ? [`  from ${describe(error.cause, causesLeft - 1)}`] : [];
  return [summary, ...framesOf(error), ...cause].join('\n');
}

/** `what` is the code's own words, such as "Location access: denied". It must hold nothing of the driver's. */
export function logEvent(what: string): void {
  write(what);
}

/** `what` names the job that failed, under the same rule as in `logEvent`. */
export function logError(what: string, error: unknown): void {
  write(`${what}: ${describe(error)}`);
}

/** A handler for `.catch`, where a failure needs nothing but a trace. */
export function logAs(what: string): (error: unknown) => undefined {
  return (error) => void logError(what, error);
}
