import { BroadcastChannel, receiveMessageOnPort, threadId, Worker, type MessagePort } from 'node:worker_threads';
import { loadResidentData, type ResidentData, type ResidentDataLoader } from '../../index/resident-data';
import type { SegmentInfo } from '../../storage/segments';

// One loader thread reads the dictionaries and doc values of large segments into shared memory, for all search threads.

export interface SegmentRequest {
  segmentId: number;
  /** The name of the channel on which to answer with the `ResidentData`, or with null if the segment is not live. */
  replyChannel: string;
  /** Its only element is set to 1 once the answer is posted. */
  isAnswered: Int32Array;
}

/** A smaller segment costs less to load again than to ask for. */
const MIN_SHARED_BYTES = 200_000;
/** A request that is posted before the loader thread listens is lost, so it is repeated. */
const RETRY_INTERVAL_MS = 50;
const REQUEST_TIMEOUT_MS = 10_000;
const RESTART_DELAY_MS = 1000;

export const getRequestChannelName = (dataDir: string): string => `segment requests ${dataDir}`;

export const isShared = ({ byteCount }: SegmentInfo): boolean => byteCount >= MIN_SHARED_BYTES;

/** Starts the loader thread, and restarts it if it fails. Returns a function that stops it. */
export function startSegmentLoader(dataDir: string, onError: (error: Error) => void): () => Promise<unknown> {
  let worker: Worker;
  let restartTimer: NodeJS.Timeout | undefined;
  const startWorker = (): void => {
    worker = new Worker(new URL('./segment-loader.worker.js', import.meta.url), { workerData: dataDir });
    worker.on('error', (error) => {
      onError(error);
      restartTimer = setTimeout(startWorker, RESTART_DELAY_MS);
    });
  };
  startWorker();
  return () => worker.terminate().finally(() => clearTimeout(restartTimer));
}

/** Returns a loader for a search thread. If the loader thread cannot supply a segment, it reads a private copy. */
export const createSharedLoader =
  (dataDir: string): ResidentDataLoader =>
  (db, segment) =>
    (isShared(segment) ? requestSegment(dataDir, segment.id) : undefined) ?? loadResidentData(db, segment);

/** Blocks the calling thread, which is in the middle of a synchronous search, until the loader answers. */
function requestSegment(dataDir: string, segmentId: number): ResidentData | null | undefined {
  const requests = new BroadcastChannel(getRequestChannelName(dataDir));
  const replies = new BroadcastChannel(`segment ${segmentId} for thread ${threadId}`);
  const isAnswered = new Int32Array(new SharedArrayBuffer(4));
  try {
    for (let waitedMs = 0; waitedMs < REQUEST_TIMEOUT_MS; waitedMs += RETRY_INTERVAL_MS) {
      requests.postMessage({ segmentId, replyChannel: replies.name, isAnswered } satisfies SegmentRequest);
      if (Atomics.wait(isAnswered, 0, 0, RETRY_INTERVAL_MS) !== 'timed-out') break;
    }
    // Node.js documents that this accepts a BroadcastChannel, but its type declarations do not.
    return receiveMessageOnPort(replies as unknown as MessagePort)?.message as ResidentData | null | undefined;
  } finally {
    requests.close();
    replies.close();
  }
}
