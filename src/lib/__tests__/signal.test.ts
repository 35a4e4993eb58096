import { setLogWriter } from '../log';
import { Signal, stopAll } from '../signal';

const fail = () => {
  throw new Error('broken');
};
let entries: string[];
beforeEach(() => {
  entries = [];
  setLogWriter((entry) => entries.push(entry));
});

test('a listener that throws is logged, and starves neither those after it nor the sender', () => {
  const signal = new Signal<number>();
  const heard: number[] = [];
  signal.subscribe(fail);
  signal.subscribe((value) => heard.push(value));
  signal.emit(1);
  signal.emit(2);
  expect(heard).toEqual([1, 2]);
  expect(entries).toEqual(
    Array(2).fill(expect.stringMatching(/^A listener failed: Error: broken\n  at fail/)),
  );
});

test('a stop that throws leaves nothing else running', () => {
  const stop = jest.fn();
  stopAll(fail, stop)();
  expect(stop).toHaveBeenCalledTimes(1);
});
