import { setLogWriter } from '@/lib/log';
import { LISTENER_FAILED } from '@/lib/signal';

const entries: string[] = [];
setLogWriter((entry) => entries.push(entry));

/** What was logged since the last call. A test that makes a listener fail on purpose takes the entry here. */
export const takeLog = () => entries.splice(0);

// The app survives a listener's failure, so without this no test would see one.
afterEach(() => expect(takeLog().filter((entry) => entry.startsWith(LISTENER_FAILED))).toEqual([]));
