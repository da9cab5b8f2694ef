import fc from 'fast-check';
import { expect, test } from 'vitest';
import { openEngine } from '../../test/support/engine';
import { indexedPicture } from '../storage/media';
import { allRecords, pageCounts } from '../storage/pages';
import { listSegments } from '../storage/segments';
import { markSiteDeleted, siteByHost, updateSite } from '../storage/sites';
import { checkIndex } from './check';

const picture = 'https://cdn.example/lotus.jpg';
const pond = {
  url: 'https://pond.example/lotus',
  title: 'Lotus pond',
  text: 'The lotus opens at dawn.',
  kind: 'news',
  language: 'en',
  images: [{ url: picture, alt: 'A pink lotus' }],
  videos: [{ url: 'https://pond.example/lotus.mp4', title: 'Lotus opening', thumbnail: picture }],
};
const totals = ({ search }, q) =>
  ['web', 'images', 'videos', 'news'].map((tab) => search(q, { tab, exact: 'true' }).total);

test('after any run of stores, changes and removals, a word finds just the pages that hold it', () => {
  const words = ['101', '202', '303', '404', '505'];
  const change = fc.record({ page: fc.nat(25), words: fc.option(fc.subarray(words, { minLength: 1 }), { freq: 4 }) });
  const property = fc.property(
    fc.array(fc.array(change, { minLength: 1 }), { minLength: 10, maxLength: 25 }),
    (commits) => {
      const { db, writer, store, titles } = openEngine();
      const model = new Map();
      for (const [step, changes] of commits.entries()) {
        const urlOf = ({ page }) => `https://one.example/${page}`;
        const [stored, removed] = [changes.filter((each) => each.words), changes.filter((each) => !each.words)];
        store(stored.map((each) => ({ url: urlOf(each), title: `p${each.page}`, text: each.words.join(' ') })));
        writer.write(() => removed.forEach((each) => writer.remove(urlOf(each))));
        stored.forEach((each) => model.set(`p${each.page}`, each.words));
        removed.forEach((each) => model.delete(`p${each.page}`));
        if (step % 3 === 0) writer.runMaintenanceStep();

        const word = words[step % words.length];
        const expected = [...model].filter(([, held]) => held.includes(word)).map(([title]) => title);
        expect(titles(`"${word}"`, { per_page: 100 }).sort()).toEqual(expected.sort());
      }
      expect(checkIndex(db)).toEqual([]);
    },
  );
  fc.assert(property, { seed: 7, numRuns: 12 });
});

test('segments stay few however small the commits', () => {
  const { db, store, search } = openEngine();
  for (let page = 0; page < 100; page++) store([{ title: `Mango ${page}`, text: 'ripe' }]);
  expect(listSegments(db, 'pages').length).toBeLessThan(8);
  expect(search('mango').total).toBe(100);
});

test('a changed page keeps its ids, and an unchanged one is left alone', () => {
  const engine = openEngine([pond]);
  const ids = () => ['web', 'images'].map((tab) => engine.search('lotus', { tab }).results[0].id);
  const before = ids();
  expect(engine.store([pond, { ...pond, text: 'The lotus closes at dusk.' }])).toEqual(['unchanged', 'changed']);
  expect(ids()).toEqual(before);
  expect([totals(engine, 'dawn')[0], totals(engine, 'dusk')[0]]).toEqual([0, 1]);
  expect(siteByHost(engine.db, 'pond.example')).toMatchObject({ pages: 1, images: 1, videos: 1, news: 1 });
  expect(pageCounts(engine.db)).toEqual([{ language: 'en', kind: 'news', pages: 1 }]);
});

test('a failed transaction leaves no trace, and its words can be used later', () => {
  const { db, writer, store, titles } = openEngine();
  const failing = () => {
    store([{ title: 'Lost', text: 'jackfruit' }]);
    throw new Error('full');
  };
  expect(() => writer.write(failing)).toThrow('full');
  store([
    { title: 'Other', text: 'guava papaya' },
    { title: 'Kept', text: 'jackfruit' },
  ]);
  expect(titles('jackfruit')).toEqual(['Kept']);
  expect(checkIndex(db)).toEqual([]);
});

test('a deleted site leaves every search at once, and the disk soon after', async () => {
  const engine = openEngine([pond]);
  expect(engine.suggest('lot')).toContain('lotus');
  markSiteDeleted(engine.db, siteByHost(engine.db, 'pond.example').id);
  expect(totals(engine, 'lotus')).toEqual([0, 0, 0, 0]);
  expect([engine.suggest('lot'), indexedPicture(engine.db, picture), [...allRecords(engine.db)]]).toEqual([
    [],
    undefined,
    [],
  ]);
  await engine.writer.runMaintenance();
  for (const table of ['sites', 'pages', 'media', 'documents', 'segments', 'segment_blocks', 'document_changes']) {
    expect(engine.db.prepare(`SELECT count(*) FROM ${table}`).pluck().get(), table).toBe(0);
  }
});

test('a site added again before its purge keeps its new pages', async () => {
  const engine = openEngine([pond]);
  markSiteDeleted(engine.db, siteByHost(engine.db, 'pond.example').id);
  expect(engine.store([pond])).toEqual(['added']);
  await engine.writer.runMaintenance();
  expect(totals(engine, 'lotus')).toEqual([1, 1, 1, 1]);
});

test('link text finds a page whether the link comes before or after it, and goes with the link', async () => {
  const form = { url: 'https://office.example/f12.pdf', title: 'F12', text: '', kind: 'document' };
  const linking = (name, text) => ({
    url: `https://office.example/${name}`,
    title: name,
    text: 'List',
    links: [{ url: form.url, text }],
  });
  const { writer, store, titles } = openEngine([
    linking('early', 'pension form'),
    form,
    linking('late', 'widow allowance'),
  ]);
  await writer.runMaintenance();
  expect([titles('pension'), titles('allowance')]).toEqual([['F12'], ['F12']]);
  store([{ ...linking('late'), links: [] }]);
  await writer.runMaintenance();
  expect([titles('pension'), titles('allowance')]).toEqual([['F12'], []]);
});

test('a renamed site is found by its new name', async () => {
  const { db, writer, titles } = openEngine([{ url: 'https://kv.example/', title: 'Welcome', text: 'Notices' }]);
  updateSite(db, siteByHost(db, 'kv.example'), { title: 'Krishi Vigyan' });
  await writer.runMaintenance();
  expect(titles('krishi vigyan')).toEqual(['Welcome']);
});

test('an index made by an older analysis is rebuilt, and one made by a newer is left alone', async () => {
  const engine = openEngine([pond]);
  engine.db.exec('UPDATE index_state SET analysis_version = 0');
  await engine.writer.runMaintenance();
  expect([totals(engine, '"lotus"'), checkIndex(engine.db)]).toEqual([[1, 1, 1, 1], []]);
  engine.db.exec('UPDATE index_state SET analysis_version = 9999');
  expect(() => engine.store([pond])).toThrow('newer Doorbeen');
});

test('the check notices a page that the index lacks', () => {
  const { db } = openEngine([pond]);
  db.exec(`DELETE FROM segments WHERE collection = 'pages'`);
  expect(checkIndex(db)).toEqual(['pages 1 is stored but not indexed']);
});
