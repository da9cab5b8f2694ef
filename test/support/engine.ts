import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { onTestFinished } from 'vitest';
import { searchRequest } from '@contract/search-request';
import { PageWriter } from '../../server/indexing/page-writer';
import { BulkPreparer, preparePages } from '../../server/indexing/prepare';
import { parseRecordLine } from '../../server/records/record-line';
import { Searcher } from '../../server/search/searcher';
import { openCatalogue, openLedger } from '../../server/storage/database';

const schemas = Object.fromEntries(['web', 'images', 'videos', 'news'].map((tab) => [tab, searchRequest(tab)]));

/** A writer and a searcher on their own connections to a real data directory, for one test. Pages without a `url` each get a site. */
export function openEngine(pages = [], searcherOptions = {}) {
  const directory = mkdtempSync(join(tmpdir(), 'doorbeen-test-'));
  const [db, reader, ledger] = [openCatalogue(directory), openCatalogue(directory), openLedger(directory)];
  onTestFinished(() => {
    [db, reader, ledger].forEach((each) => each.close());
    rmSync(directory, { recursive: true });
  });
  const writer = new PageWriter(db);
  const searcher = new Searcher(reader, ledger, searcherOptions);
  let made = 0;
  const parseRecords = (records) =>
    records.map((record) => parseRecordLine(JSON.stringify({ url: `https://s${++made}.example/page`, ...record })));
  const store = (records) => writer.write(() => writer.store(preparePages(parseRecords(records))));
  /** Stores the records as an import does, in a prebuilt segment. */
  const storeInBulk = (records) =>
    writer.write(() => writer.store(new BulkPreparer().preparePages(parseRecords(records))));
  const search = (q, { tab = 'web', ...parameters } = {}) =>
    searcher.search(tab, schemas[tab].parse({ q, ...parameters }));
  const titles = (q, parameters) =>
    search(q, parameters).results.map((result) => result.site_data_title ?? result.site_videos_title ?? result.title);
  store(pages);
  return {
    directory,
    searcher,
    storeInBulk,
    db,
    ledger,
    writer,
    store,
    search,
    titles,
    suggest: (typed) => searcher.suggest(typed).suggestions,
  };
}

/** Words that no test searches for. */
export const filler = (count, seed = 0) => Array.from({ length: count }, (_, at) => `w${seed}x${at}`).join(' ');

export const marked = (text, marks) => marks.map(([start, end]) => text.slice(start, end));
