import { readPragma, sql, type Database } from './database';
import { visitsSince } from './visits';

/** Litestream creates its table `_litestream_seq` in every database that it replicates. */
export function isReplicated(catalogue: Database): boolean {
  return sql(catalogue, `SELECT 1 FROM sqlite_schema WHERE name = '_litestream_seq'`).get() !== undefined;
}

/**
 * Makes the current transaction rewrite the database's first page. Litestream 0.5.10 tells a replica's connections
 * to drop their caches only when an update includes that page.
 */
export function markChangeForReplicas(catalogue: Database): void {
  if (!isReplicated(catalogue)) return;
  const version = readPragma(catalogue, 'user_version');
  catalogue.pragma(`user_version = ${version}`);
}

/** Copies new visit counts from `ledger`, which is never sent to replicas, into `catalogue`, and renews the heartbeat. */
export function publishReplicatedState(catalogue: Database, ledger: Database): void {
  const readChanges = ledger.transaction((revision: number) => ({
    counts: visitsSince(ledger, revision),
    logEntries: sql(ledger, 'SELECT revision, page_id AS pageId FROM visit_log WHERE revision > ?').all(revision),
  }));
  const publish = catalogue.transaction(() => {
    // A ledger restored from an older backup reuses revisions, so the copy starts again.
    if (getVisitRevision(catalogue) > getVisitRevision(ledger))
      catalogue.exec('DELETE FROM visits; DELETE FROM visit_log');
    const { counts, logEntries } = readChanges(getVisitRevision(catalogue));
    for (const count of counts) sql(catalogue, 'REPLACE INTO visits VALUES (:revision, :pageId, :visits)').run(count);
    for (const entry of logEntries) sql(catalogue, 'INSERT INTO visit_log VALUES (:revision, :pageId)').run(entry);
    const firstLoggedRevision = sql(ledger, 'SELECT min(revision) FROM visit_log').pluck().get();
    sql(catalogue, 'DELETE FROM visit_log WHERE revision < ?').run(firstLoggedRevision);
    sql(catalogue, 'UPDATE heartbeat SET written_at = ?').run(Date.now());
    markChangeForReplicas(catalogue);
  });
  publish.immediate();
}

function getVisitRevision(db: Database): number {
  return sql<number>(db, 'SELECT ifnull(max(revision), 0) FROM visits').pluck().get()!;
}

/** Returns when the primary last renewed the heartbeat, in epoch milliseconds. */
export function getHeartbeatTime(catalogue: Database): number {
  return sql<number>(catalogue, 'SELECT written_at FROM heartbeat').pluck().get()!;
}
