import { fork, type ChildProcess } from 'node:child_process';
import { constants, setPriority } from 'node:os';
import type { Readable } from 'node:stream';
import { text } from 'node:stream/consumers';
import type { FileFailureReason, FileOutcome } from '../extract/files/file-content';
import type { Logger } from '../log';
import { getLimits, WATCHDOG_FD, type ReadRequest, type ReadResponse } from './reader-protocol';

const IDLE_TIMEOUT_MS = 30_000;
/** Ends a reader that hangs without using the processor. */
const WALL_CLOCK_TIMEOUT_MS = 3_600_000;
const MAX_REUSED_MEMORY_SHARE = 0.7;
const LOGGED_STDERR_LENGTH = 2000;

/**
 * Reads one file at a time in a child process, which starts on demand and ends when idle. It has the caller's priority,
 * or the lowest for OCR. A worker thread would not do: its `resourceLimits` cover neither buffers nor WebAssembly memory.
 */
export class ReaderProcess {
  private child?: ChildProcess;
  private timer?: NodeJS.Timeout;
  private settleRequest?: (outcome: FileOutcome) => void;

  constructor(private readonly log?: Logger) {}

  /** Never rejects: a process that exits gives a failed outcome. */
  async readFile(request: ReadRequest): Promise<FileOutcome> {
    const outcome = await new Promise<FileOutcome>((resolve) => {
      this.settleRequest = resolve;
      this.stopAfter(WALL_CLOCK_TIMEOUT_MS);
      this.child ??= this.startChild(request);
      this.child.once('message', ({ outcome, residentBytes }: ReadResponse) => {
        resolve(outcome);
        // WebAssembly memory never shrinks, and a failure may leave it corrupt.
        if (outcome.status === 'failed' || residentBytes > MAX_REUSED_MEMORY_SHARE * getLimits(request).memoryBytes)
          this.stop();
      });
      if (this.child.connected) this.child.send(request);
    });
    this.stopAfter(IDLE_TIMEOUT_MS);
    return outcome;
  }

  /** Kills the process. A request in progress fails with `reason`. */
  stop(reason: FileFailureReason = 'crashed'): void {
    this.child?.kill('SIGKILL');
    this.child = undefined;
    this.settleRequest?.({ status: 'failed', reason });
  }

  private stopAfter(delayMs: number): void {
    clearTimeout(this.timer);
    this.timer = setTimeout(() => this.stop(), delayMs).unref();
  }

  private startChild({ useOcr }: ReadRequest): ChildProcess {
    const child = fork(new URL('./file-reader.worker.js', import.meta.url), {
      execArgv: [],
      serialization: 'advanced',
      stdio: ['ignore', 'ignore', 'pipe', 'ipc', 'pipe'],
    });
    let stderr = '';
    const handleExit = (reason: FileFailureReason, error?: Error): void => {
      if (this.child !== child) return;
      if (reason === 'crashed') this.log?.error({ err: error, stderr }, 'the document reader crashed');
      this.stop(reason);
    };
    child.on('error', (error) => handleExit('crashed', error));
    if (!child.pid) return child;
    if (useOcr) setPriority(child.pid, constants.priority.PRIORITY_LOW);
    child.stderr!.on('data', (chunk: Buffer) => (stderr = (stderr + chunk.toString()).slice(-LOGGED_STDERR_LENGTH)));
    // The pipe ends when the process exits.
    text(child.stdio[WATCHDOG_FD] as Readable).then(
      (reason) => handleExit((reason || 'crashed') as FileFailureReason),
      (error: Error) => handleExit('crashed', error),
    );
    return child;
  }
}
