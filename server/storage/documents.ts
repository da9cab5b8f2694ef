import { sql, type Database } from './database';
import type { Collection, SegmentInfo } from './segments';

/** The row of a live document: one indexed version of a page, image or video. */
export interface DocumentRow {
  serial: number;
  collection: Collection;
  pageId: number;
  /** The digest of the reputation that a page was indexed with. */
  reputationDigest: number;
  /** Documents with equal keys are duplicates. */
  clusterKey: number;
}

/** A change to a document of an existing segment. `clustered` means that a duplicate of it was indexed. */
export type DocumentChange = [serial: number, kind: 'deleted' | 'clustered'];

interface ClusterMember {
  pageId: number;
  serial: number;
  clusterId: number;
}

type SerialRange = Pick<SegmentInfo, 'collection' | 'firstSerial' | 'lastSerial'>;

const CHANGES_IN_RANGE =
  'FROM document_changes WHERE collection = :collection AND serial BETWEEN :firstSerial AND :lastSerial';
const MAX_HOME_PAGES = 10;

/**
 * The document joins the duplicate cluster of a live document with the same `clusterKey`, or else that of the page
 * `nearDuplicatePageId`. Returns the cluster's ID, or 0 if it joins none.
 */
export function insertDocument(db: Database, document: DocumentRow, nearDuplicatePageId?: number): number {
  const { serial, collection, pageId, reputationDigest, clusterKey } = document;
  let member = findMemberByKey(db, collection, clusterKey);
  if (nearDuplicatePageId) member ??= findMemberByPage(db, nearDuplicatePageId);
  const clusterId = member ? joinCluster(db, collection, member) : 0;
  const insert = sql(db, 'INSERT OR FAIL INTO documents VALUES (?, ?, ?, ?, ?, ?)');
  insert.run(pageId, serial, collection, reputationDigest, clusterKey, clusterId);
  return clusterId;
}

const findMemberByKey = (db: Database, collection: Collection, clusterKey: number): ClusterMember | undefined =>
  sql<ClusterMember>(
    db,
    'SELECT page_id AS pageId, serial, cluster_id AS clusterId FROM documents WHERE cluster_key = ? AND collection = ?',
  ).get(clusterKey, collection);

const findMemberByPage = (db: Database, pageId: number): ClusterMember | undefined =>
  sql<ClusterMember>(
    db,
    `SELECT page_id AS pageId, serial, cluster_id AS clusterId FROM documents WHERE page_id = ? AND collection = 'pages'`,
  ).get(pageId);

function joinCluster(db: Database, collection: Collection, member: ClusterMember): number {
  if (member.clusterId) return member.clusterId;
  sql(db, 'UPDATE documents SET cluster_id = serial WHERE page_id = :pageId AND serial = :serial').run(member);
  insertChange(db, collection, [member.serial, 'clustered']);
  return member.serial;
}

/** Returns the document of a page itself, or undefined if the page is not indexed. */
export const findPageDocument = (
  db: Database,
  pageId: number,
): Pick<DocumentRow, 'serial' | 'reputationDigest'> | undefined =>
  sql<DocumentRow>(
    db,
    `SELECT serial, reputation_digest AS reputationDigest FROM documents WHERE page_id = ? AND collection = 'pages'`,
  ).get(pageId);

/** Deletes the documents of a page and of its media, or only those in `collection`. */
export function deleteDocuments(db: Database, pageId: number, collection: Collection | null = null): void {
  const rows = 'FROM documents WHERE page_id = ? AND collection = ifnull(?, collection)';
  sql(db, `INSERT INTO document_changes SELECT NULL, collection, serial, 'deleted' ${rows}`).run(pageId, collection);
  sql(db, `DELETE ${rows}`).run(pageId, collection);
  sql(db, 'DELETE FROM home_names WHERE page_id = ?').run(pageId);
}

export function insertChange(db: Database, collection: Collection, change: DocumentChange): void {
  sql(db, 'INSERT INTO document_changes VALUES (NULL, ?, ?, ?)').run(collection, change);
}

export const getChangeRevision = (db: Database): number =>
  sql<number>(db, 'SELECT ifnull(max(revision), 0) FROM document_changes').pluck().get()!;

/** A segment can have many changes, and one JSON value crosses the driver far faster than as many rows. */
function selectChanges(db: Database, rows: string, parameters: object): DocumentChange[] {
  const json = sql<string>(db, `SELECT json_group_array(json_array(serial, kind)) ${rows}`).pluck().get(parameters)!;
  return JSON.parse(json) as DocumentChange[];
}

export const listChangesSince = (db: Database, collection: Collection, revision: number): DocumentChange[] =>
  selectChanges(db, 'FROM document_changes WHERE revision > :revision AND +collection = :collection', {
    revision,
    collection,
  });

export const listChangesInSegment = (db: Database, segment: SerialRange): DocumentChange[] =>
  selectChanges(db, CHANGES_IN_RANGE, segment);

/** Deletes the changes up to `revision`, which a merge has applied. */
export function deleteChanges(db: Database, range: SerialRange, revision: number): void {
  sql(db, `DELETE ${CHANGES_IN_RANGE} AND +revision <= :revision`).run({ ...range, revision });
}

export function insertHomeName(db: Database, nameKey: string, pageId: number, siteId: number, serial: number): void {
  sql(db, 'INSERT OR IGNORE INTO home_names VALUES (?, ?, ?, ?)').run(nameKey, pageId, siteId, serial);
}

/** Returns the serials of the home pages whose site has this name. */
export const findHomePages = (db: Database, nameKey: string): number[] =>
  sql<number>(db, `SELECT serial FROM home_names WHERE name = ? LIMIT ${MAX_HOME_PAGES}`).pluck().all(nameKey);
