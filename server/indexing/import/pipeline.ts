import { addAbortSignal, type Readable } from 'node:stream';
import { OperatorError } from '../../operator-error';
import type { Database } from '../../storage/database';
import { deleteImportPosition, findImportPosition, type ImportPosition } from '../../storage/import-positions';
import { deleteStaleRedirectTarget, listStaleRedirectTargets } from '../../storage/page-redirects';
import type { PageWriter } from '../page-writer';
import { BatchCommitter } from './batch-committer';
import { BatchSizer, groupIntoBatches, type RecordBatch } from './batches';
import { detectFormat, splitRecords } from './formats/detect-format';
import type { ImportFormat } from './formats/record';
import { ImportPool, MAX_PENDING_TASKS } from './import-pool';
import type { ImportWorkerData, PreparedBatch, RecordFault } from './import.worker';
import { openDecompressed } from './input/decompress';
import { getMemoryBudget } from './memory-budget';
import type { RecordOutcome } from './store-batch';

export interface ImportInput {
  name: string;
  /** Identifies the content, so that an interrupted import can resume. A pipe has none. */
  key?: string;
  /** In bytes. A pipe has none. */
  size?: number;
  openStream(): Readable;
}

export interface ImportListener {
  onResume(input: ImportInput, position: ImportPosition): void;
  onUnsupportedInput(input: ImportInput, cause: string): void;
  onFault(input: ImportInput, format: ImportFormat, fault: RecordFault): void;
  /** Called after each prepared batch with no outcomes, and after each commit with those of its records. */
  onProgress(outcomes: RecordOutcome[]): void;
}

export interface ImportOptions extends ImportWorkerData {
  db: Database;
  writer: PageWriter;
  listener: ImportListener;
  /** Aborting commits the batches that are ready, and keeps the positions from which the next run resumes. */
  signal: AbortSignal;
}

/** A batch in a worker or, without `task`, the end of `input`. */
type PendingStep = { input: ImportInput; format: ImportFormat; task?: Promise<PreparedBatch> };

const REDIRECT_TARGETS_PER_TASK = 200;

/** Imports inputs in order. Every core decompresses, parses and analyses, while this thread splits and stores. */
export class ImportPipeline {
  private readonly pool: ImportPool;
  private readonly committer: BatchCommitter;
  private readonly pending: PendingStep[] = [];

  constructor(private readonly options: ImportOptions) {
    const { db, writer, listener, dataDir, filter } = options;
    this.pool = new ImportPool({ dataDir, filter });
    this.committer = new BatchCommitter(db, writer, (outcomes) => listener.onProgress(outcomes));
  }

  async importInputs(inputs: ImportInput[]): Promise<void> {
    const { db, signal } = this.options;
    try {
      await this.prepareInputs(inputs).catch((error: unknown) => {
        if (!signal.aborted || (error as Error).name !== 'AbortError') throw error;
      });
      await this.committer.commit();
      await this.updateRedirectTargets();
      if (signal.aborted) return;
      for (const { key } of inputs) if (key) deleteImportPosition(db, key);
    } finally {
      await this.committer.close();
      await this.pool.close();
    }
  }

  private async prepareInputs(inputs: ImportInput[]): Promise<void> {
    const knownByteCount = inputs.reduce((sum, { size = 0 }) => sum + size, 0);
    const sizer = new BatchSizer(knownByteCount, getMemoryBudget());
    for (const input of inputs) await this.submitInput(input, sizer);
    while (this.pending.length) await this.finishNextStep();
  }

  private async submitInput(input: ImportInput, sizer: BatchSizer): Promise<void> {
    const { db, listener, signal } = this.options;
    const position = input.key ? findImportPosition(db, input.key) : undefined;
    if (position) listener.onResume(input, position);
    if (position?.isComplete) return;

    const stream = addAbortSignal(signal, input.openStream());
    try {
      const reader = await openDecompressed(stream, (block) => this.pool.runTask('decodeBzip2Block', block));
      const format = await detectFormat(reader).catch((error: unknown) => {
        if (!(error instanceof OperatorError)) throw error;
        listener.onUnsupportedInput(input, error.message);
      });
      if (!format) return;
      for await (const batch of groupIntoBatches(
        splitRecords(reader, format),
        format,
        position?.recordCount ?? 0,
        sizer,
      )) {
        this.pending.push(this.submitBatch(input, batch));
        while (this.pending.length >= MAX_PENDING_TASKS) await this.finishNextStep();
      }
      this.pending.push({ input, format });
    } finally {
      stream.destroy();
    }
  }

  private submitBatch(input: ImportInput, batch: RecordBatch): PendingStep {
    return { input, format: batch.format, task: this.pool.runTask('prepareBatch', batch, [batch.bytes.buffer]) };
  }

  private async finishNextStep(): Promise<void> {
    const { listener, signal } = this.options;
    signal.throwIfAborted();
    const { input, format, task } = this.pending.shift()!;
    const batch = await task;
    if (input.key) this.committer.setPosition(input.key, { recordCount: batch?.endOffset ?? 0, isComplete: !batch });
    if (!batch) return;

    if (batch.remainder) this.pending.unshift(this.submitBatch(input, batch.remainder));
    for (const fault of batch.faults) listener.onFault(input, format, fault);
    listener.onProgress([]);
    this.committer.addBatch({ ...batch, remainder: undefined });
    await this.committer.commitIfDue();
  }

  /** A dump may list a redirect after its article, so articles get such names once all inputs are stored. */
  private async updateRedirectTargets(): Promise<void> {
    const { db, writer, signal } = this.options;
    while (!signal.aborted) {
      const urls = listStaleRedirectTargets(db, MAX_PENDING_TASKS * REDIRECT_TARGETS_PER_TASK);
      if (!urls.length) return;
      const tasks = [];
      for (let start = 0; start < urls.length; start += REDIRECT_TARGETS_PER_TASK)
        tasks.push(this.pool.runTask('prepareRedirectTargets', urls.slice(start, start + REDIRECT_TARGETS_PER_TASK)));
      const batches = await Promise.all(tasks);
      await this.committer.runTransaction(() => {
        for (const pages of batches) writer.store(pages);
        for (const url of urls) deleteStaleRedirectTarget(db, url);
      });
    }
  }
}
