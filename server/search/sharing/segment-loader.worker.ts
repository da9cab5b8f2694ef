import { BroadcastChannel, workerData } from 'node:worker_threads';
import { loadResidentData, type ResidentData } from '../../index/resident-data';
import { openCatalogueForReading } from '../../storage/replica';
import { COLLECTIONS, listSegments } from '../../storage/segments';
import { getRequestChannelName, isShared, type SegmentRequest } from './shared-segments';

const POLL_INTERVAL_MS = 100;

const dataDir = workerData as string;
const db = openCatalogueForReading(dataDir);
// Every page is read once.
db.pragma('cache_size = -500');
const loadedSegments = new Map<number, ResidentData>();

/** Releases the segments that are gone, and loads `requestedId` or else any one segment that is not loaded yet. */
const synchronize = db.transaction((requestedId?: number): void => {
  const segments = COLLECTIONS.flatMap((collection) => [
    ...listSegments(db, collection),
    ...listSegments(db, collection, 'merging').filter(({ docCount }) => docCount > 0),
  ]).filter(isShared);
  for (const id of loadedSegments.keys()) if (!segments.some((segment) => segment.id === id)) loadedSegments.delete(id);
  const missing = segments.find(({ id }) => !loadedSegments.has(id) && id === (requestedId ?? id));
  if (missing) loadedSegments.set(missing.id, loadResidentData(db, missing, SharedArrayBuffer));
});

function answerRequest({ segmentId, replyChannel, isAnswered }: SegmentRequest): void {
  if (Atomics.load(isAnswered, 0)) return;
  try {
    synchronize(segmentId);
  } finally {
    const replies = new BroadcastChannel(replyChannel);
    replies.postMessage(loadedSegments.get(segmentId) ?? null);
    replies.close();
    Atomics.store(isAnswered, 0, 1);
    Atomics.notify(isAnswered, 0);
  }
}

new BroadcastChannel(getRequestChannelName(dataDir)).onmessage = (event) =>
  answerRequest((event as { data: SegmentRequest }).data);
setInterval(() => synchronize(), POLL_INTERVAL_MS);
