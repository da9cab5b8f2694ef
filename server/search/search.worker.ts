import { workerData } from 'piscina';
import type { Success } from '@contract/envelope';
import { replyBytes, type Encoding } from '../reply-bytes';
import { openCatalogue, openLedger } from '../storage/database';
import type { SearchTask } from './search-pool';
import { Searcher } from './searcher';
import { createSharedLoader } from './sharing/shared-segments';

const dataDir = workerData as string;
const catalogue = openCatalogue(dataDir);
// Few pages are read twice, and a small cache is reused while the processor still holds it.
catalogue.pragma('cache_size = -2000');
// A mapped page is read in half the time. SQLite maps at most the first 2 GB.
catalogue.pragma(`mmap_size = ${2 ** 31}`);
const searcher = new Searcher(catalogue, openLedger(dataDir), { loadResidentData: createSharedLoader(dataDir) });
// Loads the index and the spelling tables before the pool counts this thread as ready.
searcher.suggest('भारत doorbeen');

export default function answer([task, encoding]: [SearchTask, Encoding]): Uint8Array {
  const data = 'typed' in task ? searcher.suggest(task.typed) : searcher.search(task.tab, task.request);
  return replyBytes(JSON.stringify({ success: true, data } satisfies Success<unknown>), encoding);
}
