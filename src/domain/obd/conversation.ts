import type { AdapterStatus } from './adapter';
import { SEARCH_MS, type ObdReply, type ObdRequest } from './exchange';
import { PID, type Pid } from './pids';

type Script<Result = void> = Generator<ObdRequest, Result, ObdReply>;

const REPLY_MS = 1000;
const toAdapter = (command: string, timeoutMs = REPLY_MS): ObdRequest => ({ command, pid: null, timeoutMs });
const pause = (timeoutMs: number): ObdRequest => ({ command: null, pid: null, timeoutMs });

const RESET = toAdapter('ATZ', 2000);
const ECHO_OFF = toAdapter('ATE0');
/** No line feeds, spaces or headers, so that a reply fits one packet; then find the car's protocol. */
const SET_UP = ['ATL0', 'ATS0', 'ATH0', 'ATSP0'].map((command) => toAdapter(command));
const FIND_CAR: ObdRequest = { command: `01${PID.supported}`, pid: PID.supported, timeoutMs: SEARCH_MS };
const BEFORE_ASKING_AGAIN = pause(2000);
const AFTER_NONSENSE = pause(300);

const CALLS_BEFORE_SILENT = 2;
/** Leaves the driver time for the pairing prompt that a few adapters bring up. */
const FIRST_CALLS_BEFORE_SILENT = 8;
const SPEED_MISSES_BEFORE_NO_CAR = 5;
const RPM_MISSES_BEFORE_NONE = 3;
/** A car with no RPM takes long to say so, and is asked only once in so many rounds. */
const RPM_RECHECK_ROUNDS = 50;
const HURRIED_TRIES = 2;
const MOST_COUNTED_UNITS = 9;

/** One value that is asked for over and over. */
class Poll {
  /** Requests in a row that gave no value. */
  misses = 0;
  private hurried = true;

  constructor(
    private readonly pid: Pid,
    private readonly units: number,
  ) {}

  *ask(): Script<ObdReply> {
    // A last digit lets the adapter stop listening after that many answers. Fewer than there are control units
    // would congest an older bus, and some copies can't take the digit at all.
    const count = this.hurried && this.units <= MOST_COUNTED_UNITS ? this.units : '';
    const command = `01${this.pid}${count}`;
    const reply = yield { command, pid: this.pid, timeoutMs: REPLY_MS };
    this.misses = reply.value === null ? this.misses + 1 : 0;
    if (this.misses >= HURRIED_TRIES) this.hurried = false;
    return reply;
  }
}

/** What to say to an ELM327 next, given its last reply. It only ever sets the adapter up and reads. */
export class Conversation {
  status: AdapterStatus = 'connecting';
  rpm: number | null = null;
  /** The adapter answered the last request to the car, but with no value. */
  isCarMute = false;

  *script(): Script<never> {
    yield RESET;
    yield* this.callUntilAnswered(FIRST_CALLS_BEFORE_SILENT);
    for (const request of SET_UP) yield request;
    for (;;) {
      const reply = yield FIND_CAR;
      if (reply.value !== null) yield* this.readCar(reply.answers);
      if (reply.heard) {
        this.status = 'noCar';
        yield BEFORE_ASKING_AGAIN;
      } else {
        yield* this.callUntilAnswered();
      }
    }
  }

  /**
   * A busy adapter swallows the first character that it is sent. What is left of a request to the car
   * would be some other request, so after a silence only the adapter itself is addressed.
   */
  private *callUntilAnswered(callsBeforeSilent = CALLS_BEFORE_SILENT): Script {
    this.isCarMute = false;
    for (let calls = 1; ; calls++) {
      const reply = yield ECHO_OFF;
      if (reply.ok) break;
      if (calls >= callsBeforeSilent) this.status = 'silent';
      if (reply.heard) yield AFTER_NONSENSE;
    }
    if (this.status === 'connecting' || this.status === 'silent') this.status = 'searching';
  }

  /** Returns when the car stops giving its speed. */
  private *readCar(units: number): Script {
    const speed = new Poll(PID.speed, units);
    const rpm = new Poll(PID.rpm, units);
    this.rpm = null;
    for (let round = 0; speed.misses < SPEED_MISSES_BEFORE_NO_CAR; round++) {
      if (rpm.misses < RPM_MISSES_BEFORE_NONE || round % RPM_RECHECK_ROUNDS === 0) {
        const value = yield* this.read(rpm);
        if (value !== null || rpm.misses >= RPM_MISSES_BEFORE_NONE) this.rpm = value;
      }
      if ((yield* this.read(speed)) !== null) this.status = 'live';
    }
  }

  private *read(poll: Poll): Script<number | null> {
    const reply = yield* poll.ask();
    this.isCarMute = reply.heard && reply.value === null;
    if (!reply.heard) yield* this.callUntilAnswered();
    // An RPM from before a long silence mustn't go out with the first speed after it.
    if (!reply.heard && this.status === 'searching') this.rpm = null;
    return reply.value;
  }
}
