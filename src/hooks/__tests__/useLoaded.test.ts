import { act, renderHook } from '@testing-library/react-native';

import { useLoaded } from '../useLoaded';

function deferred() {
  const job = { load: () => new Promise((resolve, reject) => Object.assign(job, { resolve, reject })) };
  return job;
}

test("another loader never shows the one before's value, however late that comes", async () => {
  const [first, second, third] = [deferred(), deferred(), deferred()];
  const { result, rerender } = renderHook(useLoaded, { initialProps: first.load });
  await act(async () => first.resolve('first'));
  expect(result.current[0]).toBe('first');
  rerender(second.load);
  expect(result.current[0]).toBe('loading');
  rerender(third.load);
  await act(async () => third.resolve('third'));
  await act(async () => second.resolve('second'));
  expect(result.current[0]).toBe('third');
});

test('a failure can be tried again', async () => {
  const job = deferred();
  const { result } = renderHook(useLoaded, { initialProps: job.load });
  await act(async () => job.reject(new Error('No disk')));
  expect(result.current[0]).toBe('failed');
  await act(async () => result.current[1]());
  await act(async () => job.resolve('here'));
  expect(result.current[0]).toBe('here');
});
