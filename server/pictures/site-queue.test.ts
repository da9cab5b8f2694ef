import { expect, test } from 'vitest';
import { MAX_JOBS_PER_SITE, MAX_QUEUED_JOBS } from './limits';
import { SiteQueue } from './site-queue';

const succeed = async () => 'done';

function addStalledJobs(queue, host, count) {
  for (let index = 0; index < count; index++) void queue.runJob(host, () => new Promise(() => {}));
}

test('a site that has filled the queue is refused more jobs', async () => {
  const queue = new SiteQueue();
  addStalledJobs(queue, 'stalled.example', MAX_JOBS_PER_SITE + MAX_QUEUED_JOBS);
  await expect(queue.runJob('stalled.example', succeed)).rejects.toMatchObject({ reason: 'busy' });
});

test('another site gets a whole grid of jobs while a stalled site fills the queue', async () => {
  const queue = new SiteQueue();
  addStalledJobs(queue, 'stalled.example', MAX_JOBS_PER_SITE + MAX_QUEUED_JOBS);
  const jobs = Array.from({ length: 100 }, () => queue.runJob('healthy.example', succeed));
  expect(await Promise.all(jobs)).toEqual(Array(100).fill('done'));
});

test('thirty stalled sites leave a running slot to another site', async () => {
  const queue = new SiteQueue();
  for (let index = 0; index < 30; index++) addStalledJobs(queue, `stalled-${index}.example`, 20);
  expect(await queue.runJob('healthy.example', succeed)).toBe('done');
});

test("an urgent job starts before its site's queued jobs", async () => {
  const queue = new SiteQueue();
  const startOrder = [];
  const runJob = (name, options) => queue.runJob('a.example', async () => startOrder.push(name), options);
  const thumbnails = Array.from({ length: 20 }, () => runJob('thumbnail'));
  await Promise.all([...thumbnails, runJob('viewer', { urgent: true })]);
  expect(startOrder.indexOf('viewer')).toBe(MAX_JOBS_PER_SITE);
});
