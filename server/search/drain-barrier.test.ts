import { setImmediate } from 'node:timers/promises';
import { expect, test, vi } from 'vitest';
import { DrainBarrier } from './drain-barrier';

/** Starts a job that runs until `finishFirstJob` is called, and then submits `secondJob`. */
async function submitTwoJobs(intervalMs) {
  const barrier = new DrainBarrier(intervalMs);
  let finishFirstJob;
  void barrier.runJob(() => new Promise((resolve) => (finishFirstJob = resolve)));
  await setImmediate();
  const secondJob = vi.fn(async () => 'second');
  const secondResult = barrier.runJob(secondJob);
  await setImmediate();
  return { finishFirstJob, secondJob, secondResult };
}

test('jobs overlap within an interval', async () => {
  const { secondJob } = await submitTwoJobs(Infinity);
  expect(secondJob).toHaveBeenCalled();
});

test('after the interval, a new job waits for the running ones', async () => {
  const { finishFirstJob, secondJob, secondResult } = await submitTwoJobs(0);
  expect(secondJob).not.toHaveBeenCalled();
  finishFirstJob();
  expect(await secondResult).toBe('second');
});
