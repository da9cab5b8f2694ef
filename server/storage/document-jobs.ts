import { createHash } from 'node:crypto';
import type { ReadableFileType } from '../records/file-types';
import type { Hints } from '../records/hints';
import { sql, type Database } from './database';

/** A job reads the file's own text first, and then runs OCR if that is needed. */
export type JobStage = 'text' | 'ocr';

export interface NewDocumentJob {
  url: string;
  /** The site whose crawl fetched the file, which need not be the site of `url`. */
  siteId: number;
  fileType: ReadableFileType;
  hints: Hints;
  fetchedAt: number;
  body: Uint8Array;
}

export interface DocumentJob extends Omit<NewDocumentJob, 'body'> {
  id: number;
  stage: JobStage;
  /** How often the current stage has been started. */
  attempts: number;
  leaseOwner: string | null;
  leaseExpiresAt: number;
}

type JobInput = Pick<NewDocumentJob, 'url' | 'body' | 'hints'>;

const hashInput = ({ hints, body }: JobInput): string =>
  createHash('sha1').update(JSON.stringify(hints)).update(body).digest('base64');

/** Whether a pending or finished job has this very input. */
export const hasJob = (db: Database, input: JobInput): boolean =>
  !!sql(db, 'SELECT 1 FROM document_jobs WHERE url = ? AND input_digest = ?').get(input.url, hashInput(input));

/** Replaces any job for the same URL. Positions interleave the sites, so that no site's backlog delays the others. */
export function enqueueJob(db: Database, job: NewDocumentJob, stage: JobStage): void {
  deleteJob(db, job.url);
  const { lastInsertRowid } = sql(
    db,
    `INSERT INTO document_jobs (url, site_id, input_digest, file_type, hints, fetched_at, stage, position)
     VALUES (:url, :siteId, :inputDigest, :fileType, :hints, :fetchedAt, :stage, coalesce(
       (SELECT max(position) + 1 FROM document_jobs WHERE site_id = :siteId AND stage NOT NULL),
       (SELECT min(position) FROM document_jobs WHERE stage = 'ocr'), 0))`,
  ).run({ ...job, stage, inputDigest: hashInput(job), hints: JSON.stringify(job.hints) });
  sql(db, 'INSERT INTO document_job_files VALUES (?, ?)').run(lastInsertRowid, job.body);
}

export function deleteJob(db: Database, url: string): void {
  sql(db, 'DELETE FROM document_jobs WHERE url = ?').run(url);
}

/** The first jobs in a stage's queue, leased or not. Without `siteIds`, those of all sites. */
export function listNextJobs(db: Database, stage: JobStage, limit: number, siteIds?: number[]): DocumentJob[] {
  return sql<Omit<DocumentJob, 'hints'> & { hints: string }>(
    db,
    `SELECT id, url, site_id AS siteId, file_type AS fileType, hints, fetched_at AS fetchedAt, stage, attempts,
       lease_owner AS leaseOwner, lease_expires_at AS leaseExpiresAt
     FROM document_jobs
     WHERE stage = :stage AND (:siteIds IS NULL OR site_id IN (SELECT value FROM json_each(:siteIds)))
     ORDER BY position, id LIMIT :limit`,
  )
    .all({ stage, limit, siteIds: siteIds ? JSON.stringify(siteIds) : null })
    .map((row) => ({ ...row, hints: JSON.parse(row.hints) as Hints }));
}

export const countPendingJobs = (db: Database, siteIds: number[]): number =>
  sql<number>(
    db,
    'SELECT count(*) FROM document_jobs WHERE stage NOT NULL AND site_id IN (SELECT value FROM json_each(?))',
  )
    .pluck()
    .get(JSON.stringify(siteIds))!;

export const readJobFile = (db: Database, id: number): Buffer =>
  sql<Buffer>(db, 'SELECT body FROM document_job_files WHERE job_id = ?').pluck().get(id)!;

/** Leases a job, and counts the attempt before the work starts, so that one which kills the process is counted too. */
export function startAttempt(db: Database, id: number, owner: string, leaseExpiresAt: number): void {
  sql(db, 'UPDATE document_jobs SET attempts = attempts + 1, lease_owner = ?, lease_expires_at = ? WHERE id = ?').run(
    owner,
    leaseExpiresAt,
    id,
  );
}

/** Returns false if the job has been replaced, deleted or leased to another owner. */
export const renewJobLease = (db: Database, id: number, owner: string, leaseExpiresAt: number): boolean =>
  sql(db, 'UPDATE document_jobs SET lease_expires_at = ? WHERE id = ? AND lease_owner = ?').run(
    leaseExpiresAt,
    id,
    owner,
  ).changes > 0;

/** Releases a job's lease and puts it in the queue of `stage`. */
export function requeueJob(db: Database, id: number, stage: JobStage, attempts: number): void {
  sql(db, 'UPDATE document_jobs SET stage = ?, attempts = ?, lease_owner = NULL WHERE id = ?').run(stage, attempts, id);
}

/** Deletes a job's file. Its row stays, so that the same input is not read again. */
export function finishJob(db: Database, id: number): void {
  sql(db, 'UPDATE document_jobs SET stage = NULL, lease_owner = NULL WHERE id = ?').run(id);
  sql(db, 'DELETE FROM document_job_files WHERE job_id = ?').run(id);
}
