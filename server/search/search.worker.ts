import { workerData } from 'piscina';
import type { Success } from '@contract/envelope';
import { replyBytes, type Encoding } from '../reply-bytes';
import { isReplicaDirectory, openLedger, type Database } from '../storage/database';
import { openCatalogueForReading } from '../storage/replica';
import type { SearchFailure, SearchTask, SearchWorkerData } from './search-pool';
import { Searcher } from './searcher';
import { createSharedLoader } from './sharing/shared-segments';

const { dataDir, synonyms } = workerData as SearchWorkerData;
let catalogue: Database | undefined;
let searcher: Searcher | undefined;

/** Opens the databases on first use, so that after a failure the next task tries again. */
function getSearcher(): Searcher {
  if (searcher) return searcher;
  catalogue ??= openCatalogueForReading(dataDir);
  // Few pages are read twice, and a small cache is reused while the processor still holds it.
  catalogue.pragma('cache_size = -2000');
  // A mapped page is read in half the time. SQLite maps at most the first 2 GB.
  catalogue.pragma(`mmap_size = ${2 ** 31}`);
  searcher = new Searcher(catalogue, openLedger(dataDir), {
    synonyms,
    loadResidentData: createSharedLoader(dataDir),
    isReplica: isReplicaDirectory(dataDir),
  });
  return searcher;
}

function answerTask(searcher: Searcher, task: SearchTask): unknown {
  if ('tab' in task) return searcher.search(task.tab, task.request);
  if ('typed' in task) return searcher.suggest(task.typed, task.readLanguages, task.includesAdult);
  return searcher.getOverview(task.overviewLanguage);
}

export default function runTask([task, encoding]: [SearchTask, Encoding]): Uint8Array | SearchFailure {
  try {
    const data = answerTask(getSearcher(), task);
    return replyBytes(JSON.stringify({ success: true, data } satisfies Success<unknown>), encoding);
  } catch (error) {
    const { name, code, message, stack } = error as NodeJS.ErrnoException;
    return { name, code, message, stack };
  }
}

// Loads the index and the spelling tables before the pool counts this thread as ready. A failure here is ignored,
// because it recurs in the first search, which reports it.
runTask([{ typed: 'भारत doorbeen' }, 'identity']);
