import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { isIndexReady } from '../../index/readiness';
import { checkIndex } from '../check';
import { IndexWriter } from '../index-writer';
import { BulkPreparer } from '../prepare';
import { readStaleBatch, writeStaleBatch } from './stale-batch';

const PAGE_COUNT = 700;
const PAGES = Array.from({ length: PAGE_COUNT }, (_, number) => ({
  url: `https://one.example/${number}`,
  title: `Mango ${number}`,
  images: [`${number}.jpg`],
}));

test('results stay complete at every step of a change of analysis', () => {
  const { db, search, writer } = openEngine(PAGES);
  db.exec('UPDATE index_state SET analysis_version = 0');
  let stepCount = 0;
  for (; writer.runMaintenanceStep(); stepCount++) {
    expect(isIndexReady(db)).toBe(true);
    expect([search('mango').total, search('mango', { tab: 'images' }).total]).toEqual([PAGE_COUNT, PAGE_COUNT]);
  }
  expect(stepCount).toBeGreaterThan(3);
  expect(
    db.prepare('SELECT count(*) FROM documents, index_state WHERE serial < first_current_serial').pluck().get(),
  ).toBe(0);
});

test('after a change of format, the index is not ready until it has every page', () => {
  const { db, search, writer } = openEngine(PAGES);
  db.exec('UPDATE index_state SET format_version = 0');
  do expect(isIndexReady(db)).toBe(search('mango').total === PAGE_COUNT);
  while (writer.runMaintenanceStep());
  expect([isIndexReady(db), checkIndex(db)]).toEqual([true, []]);
});

test('a page that changes or is removed while its batch is analysed is not overwritten', () => {
  const { db, store, titles, writer } = openEngine(PAGES.slice(0, 3));
  db.exec('UPDATE index_state SET analysis_version = 0');
  writer.write(() => undefined);
  const batch = readStaleBatch(db, 0, { documentCount: 100, characterCount: 1000 });
  const prepared = new BulkPreparer().preparePages(batch.records, batch.reputations);
  store([{ ...PAGES[0], title: 'Guava' }]);
  writer.write(() => writer.remove(PAGES[1].url));

  const indexWriter = new IndexWriter(db);
  indexWriter.runTransaction(() => writeStaleBatch(db, indexWriter.openBatch(prepared), batch, prepared));
  expect({ mango: titles('mango'), guava: titles('guava') }).toEqual({ mango: ['Mango 2'], guava: ['Guava'] });
  expect(checkIndex(db)).toEqual([]);
});

test('a page that is imported in bulk gets the text of earlier links to it', async () => {
  const { storeInBulk, titles, writer } = openEngine([
    { title: 'Forms', links: [{ url: PAGES[0].url, text: 'pension' }] },
  ]);
  storeInBulk(PAGES.slice(0, 3));
  await writer.runMaintenance();
  expect(titles('pension')).toEqual(['Mango 0']);
});
