import { expect, onTestFinished, test, vi } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { PostingsWriter } from '../../index/postings-writer';
import { openCatalogue } from '../../storage/database';
import { listSegments } from '../../storage/segments';
import { checkIndex } from '../check';
import { mergeFully } from './merge-policy';
import { MergeScheduler } from './merge-scheduler';

const PAGE_COUNT = 2400;
const PRELOAD_DELAY_MS = 1000;

const createPage = (number) => ({ url: `https://one.example/${number}`, title: `Mango ${number}`, text: 'ripe' });
const countSegments = (db, state) => listSegments(db, 'pages', state).length;

function openTwoSegments() {
  const pages = Array.from({ length: PAGE_COUNT }, (_, number) => createPage(number));
  const engine = openEngine(pages.slice(0, PAGE_COUNT / 2));
  engine.store(pages.slice(PAGE_COUNT / 2));
  return engine;
}

/** Runs a merge up to the point where its segment is written but not live. */
function startMerge(db) {
  vi.useFakeTimers({ toFake: ['Date'] });
  onTestFinished(() => vi.useRealTimers());
  const scheduler = new MergeScheduler(db, PRELOAD_DELAY_MS);
  scheduler.runStep(mergeFully);
  expect(countSegments(db, 'merging')).toBe(1);
  return scheduler;
}

test('another connection can write while a merge encodes postings', () => {
  const { directory, writer } = openTwoSegments();
  const other = openCatalogue(directory);
  other.pragma('busy_timeout = 0');
  const { finish } = PostingsWriter.prototype;
  const spy = vi.spyOn(PostingsWriter.prototype, 'finish').mockImplementation(function () {
    other.exec(`UPDATE sites SET category = 'science'`);
    return finish.call(this);
  });
  onTestFinished(() => (spy.mockRestore(), other.close()));
  writer.compact();
  expect(spy).toHaveReturnedTimes(1);
});

test('deletions and duplicates that arrive during a merge apply to its result', () => {
  const { db, search, store, writer } = openTwoSegments();
  const scheduler = startMerge(db);
  writer.write(() => writer.remove(createPage(5).url));
  store([{ ...createPage(6), url: 'https://mirror.example/6' }]);
  vi.advanceTimersByTime(PRELOAD_DELAY_MS);
  scheduler.runStep(() => undefined);
  expect(listSegments(db, 'pages')).toMatchObject([{ docCount: PAGE_COUNT, deletedCount: 1 }, { docCount: 1 }]);
  expect(search('mango').total).toBe(PAGE_COUNT - 1);
  expect(checkIndex(db)).toEqual([]);
});

test('a second writer leaves leased segments alone', () => {
  const { db, writer } = openTwoSegments();
  startMerge(db);
  expect(writer.compact()).toBe(false);
});

test('a merge whose lease has expired is discarded and done again', () => {
  const { db, search, writer } = openTwoSegments();
  const stalled = startMerge(db);
  vi.advanceTimersByTime(3_600_000);
  while (writer.compact());
  stalled.runStep(mergeFully);
  expect({ live: countSegments(db, 'live'), merging: countSegments(db, 'merging') }).toEqual({ live: 1, merging: 0 });
  expect(search('mango').total).toBe(PAGE_COUNT);
});
