import { once } from 'node:events';
import { fileURLToPath } from 'node:url';
import { Worker } from 'node:worker_threads';
import { readFile } from '../extract/files/read-file';
import { MODEL_DIRECTORY_NAME } from '../extract/ocr/models';
import { OcrEngine } from '../extract/ocr/ocr-engine';
import { getLimits, type ReadRequest, type ReadResponse } from './reader-protocol';

// The entry point of the child process that `ReaderProcess` starts.

const watchdog = new Worker(new URL('./watchdog.worker.js', import.meta.url));
const ocrEngine = new OcrEngine(fileURLToPath(new URL(MODEL_DIRECTORY_NAME, import.meta.url)));

async function handleRequest(request: ReadRequest): Promise<void> {
  watchdog.postMessage(getLimits(request));
  await once(watchdog, 'message');
  const outcome = await readFile(request.file, request.useOcr ? ocrEngine : undefined);
  watchdog.postMessage(null);
  process.send!({ outcome, residentBytes: process.memoryUsage.rss() } satisfies ReadResponse);
}

process.on('message', (request: ReadRequest) => void handleRequest(request));
process.on('disconnect', () => process.exit());
// The parent may have been killed while this module was loading.
if (!process.connected) process.exit();
// A signal to the whole process group is the parent's to handle. Exiting first would count as a crash on this file.
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => undefined);
