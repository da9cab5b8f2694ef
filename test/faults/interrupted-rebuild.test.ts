import { expect, onTestFinished, test } from 'vitest';
import { pack } from '../../server/storage/packing';
import { filler } from '../support/engine';
import { Instance } from '../support/instance';
import { assertSound, withCatalogue } from './soundness';

// More than one batch of the parallel rebuild.
const PAGE_COUNT = 4000;
const LONG_TEXT = `${filler(3000)}. Saffron grows in Pampore.`;
const RECORDS = Array.from({ length: PAGE_COUNT }, (_, number) => ({
  url: `https://one.example/${number}`,
  title: `Mango ${number}`,
  text: number ? 'ripe' : LONG_TEXT,
  language: 'en',
  images: [`${number}.jpg`, `${number}-cut.jpg`],
}));

test('a rebuild that is killed resumes, keeps IDs, and gives 503 rather than partial results', async () => {
  const doorbeen = new Instance();
  onTestFinished(() => doorbeen.close());
  await doorbeen.import(RECORDS);
  const queryValue = (sql) => withCatalogue(doorbeen.dataDir, (db) => db.prepare(sql).pluck().get());
  // The state that migrating from 0.1.0 leaves: no readable index, no token offsets, and each text in one piece.
  withCatalogue(doorbeen.dataDir, (db) => {
    db.exec(
      `UPDATE index_state SET format_version = 0; DELETE FROM documents; DELETE FROM text_chunks; UPDATE pages SET token_offsets = x''`,
    );
    db.prepare('UPDATE pages SET packed_text = ? WHERE id = 1').run(pack(LONG_TEXT));
  });

  const outcomes = new Set();
  const search = async () => {
    const { status, headers, body } = await doorbeen.call('/api/search?q=mango');
    outcomes.add(
      status === 200 ? `${body.data.total} results` : `${status}, retry after ${headers.get('retry-after')} s`,
    );
    return status;
  };
  await doorbeen.serve();
  await search();
  await expect
    .poll(() => queryValue('SELECT count(*) FROM documents'), { timeout: 120_000, interval: 20 })
    .toBeGreaterThan(0);
  await doorbeen.server.stop('SIGKILL');
  await doorbeen.serve();
  await expect.poll(search, { timeout: 120_000 }).toBe(200);

  expect([...outcomes]).toEqual(['503, retry after 10 s', `${PAGE_COUNT} results`]);
  expect((await doorbeen.call('/api/search?q=saffron')).body.data.results).toMatchObject([
    { id: 1, site_data_description: 'Saffron grows in Pampore.' },
  ]);
  expect((await doorbeen.call('/api/images?q=cut&page_id=1')).body.data.results).toMatchObject([{ id: 2 }]);
  await doorbeen.server.stop();
  assertSound(doorbeen.dataDir);
}, 180_000);
