import Sqlite from 'better-sqlite3';
import { expect, onTestFinished, test } from 'vitest';
import { searchRequest } from '@contract/search-request';
import { openEngine } from '../../test/support/engine';
import { Searcher } from './searcher';
import { SEARCH_STAGES } from './stage-timer';

const createRequest = (q) => searchRequest('web').parse({ q });

test('a searcher on read-only connections follows additions, deletions and merges', () => {
  const { db, ledger, store, writer } = openEngine([{ url: 'https://one.example/a', title: 'Mango' }]);
  const connections = [db, ledger].map(({ name }) => new Sqlite(name, { readonly: true }));
  onTestFinished(() => connections.forEach((connection) => connection.close()));
  const searcher = new Searcher(...connections);
  const getTitles = () =>
    searcher.search('web', createRequest('mango')).results.map((result) => result.site_data_title);

  expect(getTitles()).toEqual(['Mango']);
  store([{ title: 'Mango pickle' }]);
  expect(getTitles()).toEqual(['Mango', 'Mango pickle']);
  writer.write(() => writer.remove('https://one.example/a'));
  expect(getTitles()).toEqual(['Mango pickle']);
  while (writer.compact());
  expect(getTitles()).toEqual(['Mango pickle']);
});

test('the stage listener hears of every stage', () => {
  const { db, ledger } = openEngine([{ title: 'Mango' }]);
  const stages = [];
  new Searcher(db, ledger, { onStage: (stage) => stages.push(stage) }).search('web', createRequest('mango'));
  expect(stages).toEqual(SEARCH_STAGES);
});

test.each(['weight = 1.5', 'authority = 1'])(
  'a site with %s ranks higher at once, without reindexing',
  (assignment) => {
    const { db, titles } = openEngine(
      ['first', 'second'].map((name) => ({ url: `https://${name}.example/a`, title: name, text: 'mango' })),
    );
    expect(titles('mango')).toEqual(['first', 'second']);
    db.exec(`UPDATE sites SET ${assignment} WHERE host = 'second.example'`);
    expect(titles('mango')).toEqual(['second', 'first']);
  },
);
