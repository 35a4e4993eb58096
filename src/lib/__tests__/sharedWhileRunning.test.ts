import { sharedWhileRunning } from '../sharedWhileRunning';

test('callers share a run, and the next one starts anew, also after a failure', async () => {
  const work = jest.fn().mockRejectedValueOnce(new Error('No disk')).mockResolvedValueOnce('second');
  const load = sharedWhileRunning(work);

  await expect(Promise.all([load(), load()])).rejects.toThrow('No disk');
  expect(await Promise.all([load(), load()])).toEqual(['second', 'second']);
  expect(work).toHaveBeenCalledTimes(2);
});
