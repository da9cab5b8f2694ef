import { writeSync } from 'node:fs';
import { parentPort } from 'node:worker_threads';
import type { FileFailureReason } from '../extract/files/file-content';
import { WATCHDOG_FD, type ResourceLimits } from './reader-protocol';

// A thread of the reader process that enforces its limits while the main thread is blocked in a parser. It receives
// the limits when a file is started, and null when it is done.

const POLL_MS = 20;

const parentPid = process.ppid;
let timer: NodeJS.Timeout | undefined;

function killProcess(reason: FileFailureReason): void {
  try {
    writeSync(WATCHDOG_FD, reason);
  } finally {
    process.kill(process.pid, 'SIGKILL');
  }
}

parentPort!.on('message', (limits: ResourceLimits | null) => {
  clearInterval(timer);
  if (!limits) return;
  const usageAtStart = process.cpuUsage();
  timer = setInterval(() => {
    const { user, system } = process.cpuUsage(usageAtStart);
    if (process.memoryUsage.rss() > limits.memoryBytes) killProcess('memory-limit');
    else if ((user + system) / 1000 > limits.cpuMs) killProcess('time-limit');
    else if (process.ppid !== parentPid) killProcess('crashed');
  }, POLL_MS);
  parentPort!.postMessage('watching');
});
