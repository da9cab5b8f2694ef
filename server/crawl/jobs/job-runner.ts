import { availableParallelism } from 'node:os';
import { sleepUnlessAborted } from '../../abort';
import type { FileOutcome } from '../../extract/files/file-content';
import { buildFileFields, NO_CONTENT } from '../../extract/files/file-fields';
import { ReaderProcess } from '../../file-reader/reader-process';
import {
  deleteJob,
  finishJob,
  listNextJobs,
  readJobFile,
  renewJobLease,
  requeueJob,
  startAttempt,
  type DocumentJob,
  type JobStage,
} from '../../storage/document-jobs';
import type { CrawlContext } from '../context';
import { createLeaseOwner, isAvailableTo } from '../scheduling/leases';
import { recordJobFailure, storeFileFields } from './store-document';

const OCR_PROCESS_COUNT = Math.min(Math.ceil(availableParallelism() / 2), 4);
const MAX_ATTEMPTS = 3;
const JOB_LEASE_MS = 60_000;
/** More than the number of jobs that all processes on one data directory can hold at once. */
const CANDIDATE_COUNT = 32;
const IDLE_POLL_MS = 250;
const DELAY_AFTER_ERROR_MS = 5000;

type JobContext = Pick<CrawlContext, 'db' | 'writer' | 'log'>;

/** Works through the document jobs until it is closed. Text jobs have a process of their own, and never wait for OCR. */
export class JobRunner {
  private readonly closing = new AbortController();
  private readonly loops: Promise<void>[];

  /** With `getSiteIds`, only the jobs of those sites are run. */
  constructor(
    private readonly context: JobContext,
    private readonly getSiteIds?: () => number[],
  ) {
    const stages: JobStage[] = ['text', ...Array<JobStage>(OCR_PROCESS_COUNT).fill('ocr')];
    this.loops = stages.map((stage) => this.runLoop(stage));
  }

  /** Interrupts the running jobs and returns them to the queue. */
  async close(): Promise<void> {
    this.closing.abort();
    await Promise.all(this.loops);
  }

  private async runLoop(stage: JobStage): Promise<void> {
    const { signal } = this.closing;
    const reader = new ReaderProcess(this.context.log);
    signal.addEventListener('abort', () => reader.stop());
    while (!signal.aborted) {
      try {
        const job = this.leaseNextJob(stage);
        await (job ? this.runJob(job, reader) : sleepUnlessAborted(IDLE_POLL_MS, signal));
      } catch (error) {
        this.context.log.error({ err: error }, 'a document job could not be recorded');
        await sleepUnlessAborted(DELAY_AFTER_ERROR_MS, signal);
      }
    }
  }

  private leaseNextJob(stage: JobStage): (DocumentJob & { body: Buffer }) | undefined {
    const { db, writer } = this.context;
    const leaseOwner = createLeaseOwner();
    const findAvailableJob = (): DocumentJob | undefined =>
      listNextJobs(db, stage, CANDIDATE_COUNT, this.getSiteIds?.()).find((job) => isAvailableTo(leaseOwner, job));
    // An idle poll must not take the write lock.
    if (!findAvailableJob()) return undefined;
    return writer.write(() => {
      const job = findAvailableJob();
      if (!job) return undefined;
      startAttempt(db, job.id, leaseOwner, Date.now() + JOB_LEASE_MS);
      return { ...job, leaseOwner, attempts: job.attempts + 1, body: readJobFile(db, job.id) };
    });
  }

  private async runJob(job: DocumentJob & { body: Buffer }, reader: ReaderProcess): Promise<void> {
    const { db, writer } = this.context;
    const { id, url, stage, attempts, fileType, hints, body } = job;
    const file = { url, fileType, hints, body, fetchedAt: new Date(job.fetchedAt) };
    const outcome: FileOutcome =
      attempts > MAX_ATTEMPTS
        ? { status: 'failed', reason: 'crashed' }
        : await this.holdLeaseDuring(job, reader.readFile({ file, useOcr: stage === 'ocr' }));
    // If nothing can be read, the text of an earlier version must go. If only OCR fails, the text layer stays.
    const emptyFields = outcome.status === 'failed' && stage === 'text' && (await buildFileFields(file, NO_CONTENT));

    writer.write(() => {
      if (!this.renewLease(job)) return;
      if (outcome.status !== 'failed') {
        if (!storeFileFields(this.context, job, outcome.fields)) deleteJob(db, url);
        else if (outcome.status === 'needs-ocr') requeueJob(db, id, 'ocr', 0);
        else finishJob(db, id);
      } else if (this.closing.signal.aborted) requeueJob(db, id, stage, attempts - 1);
      else if (outcome.reason === 'crashed' && attempts < MAX_ATTEMPTS) requeueJob(db, id, stage, attempts);
      else {
        if (emptyFields) storeFileFields(this.context, job, emptyFields);
        recordJobFailure(db, job, outcome.reason);
      }
    });
  }

  private async holdLeaseDuring(job: DocumentJob, reading: Promise<FileOutcome>): Promise<FileOutcome> {
    const timer = setInterval(() => {
      try {
        this.renewLease(job);
      } catch (error) {
        this.context.log.error({ err: error }, 'the lease of a document job could not be renewed');
      }
    }, JOB_LEASE_MS / 3);
    return reading.finally(() => clearInterval(timer));
  }

  private renewLease({ id, leaseOwner }: DocumentJob): boolean {
    return renewJobLease(this.context.db, id, leaseOwner!, Date.now() + JOB_LEASE_MS);
  }
}
