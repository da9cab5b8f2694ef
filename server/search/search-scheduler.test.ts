import { expect, test } from 'vitest';
import { SearchScheduler } from './search-scheduler';

/**
 * Submits jobs at once to a scheduler with one slot, and returns the names of those that ran, in order.
 * The first letter of a name is the requester's address.
 */
async function runJobs(names, { queueCapacity = 10, disconnected = [] } = {}) {
  const scheduler = new SearchScheduler(1, queueCapacity);
  const started = [];
  const submit = (name) =>
    scheduler.runJob({ address: name[0], hasDisconnected: () => disconnected.includes(name) }, async () =>
      started.push(name),
    );
  await Promise.all(names.map(submit));
  return started;
}

test('addresses are served in rotation', async () => {
  expect(await runJobs(['a1', 'a2', 'a3', 'a4', 'b1', 'b2'])).toEqual(['a1', 'a2', 'b1', 'a3', 'b2', 'a4']);
});

test('a job whose requester has disconnected does not run', async () => {
  expect(await runJobs(['a1', 'a2', 'a3'], { disconnected: ['a2'] })).toEqual(['a1', 'a3']);
});

test('a full queue refuses the address that filled it', async () => {
  expect(await runJobs(['a1', 'a2', 'a3', 'a4'], { queueCapacity: 2 })).toEqual(['a1', 'a2', 'a3']);
});

test('a full queue admits another address, at the cost of the busiest', async () => {
  expect(await runJobs(['a1', 'a2', 'a3', 'b1'], { queueCapacity: 2 })).toEqual(['a1', 'a2', 'b1']);
});

test('a failed job releases its slot', async () => {
  const scheduler = new SearchScheduler(1, 0);
  const requester = { address: 'a', hasDisconnected: () => false };
  await expect(scheduler.runJob(requester, () => Promise.reject(new Error('failed')))).rejects.toThrow('failed');
  expect(await scheduler.runJob(requester, async () => 'done')).toBe('done');
});
