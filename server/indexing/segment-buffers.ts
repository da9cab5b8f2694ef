import { IS_CLUSTERED } from '../index/doc-value-codes';
import { toDocValues, type DocValueRow, type DocValues } from '../index/doc-values';
import { invertDocuments } from '../index/inverter';
import { encodeDocValues } from '../index/resident-data';
import type { Vocabulary } from '../index/vocabulary';
import type { Database } from '../storage/database';
import { insertChange } from '../storage/documents';
import { reserveSerials } from '../storage/index-state';
import { insertBlocks, insertSegment, publishSegment, type Block, type Collection } from '../storage/segments';
import type { AnalyzedDocument, ContentValues } from './document-analysis';
import type { PrebuiltSegment } from './prepare';

// The two kinds of segment that a write transaction fills, and flushes before it commits.

/** The doc values that the writer assigns. */
export type AssignedValues = Omit<DocValueRow, keyof ContentValues>;

function assignValues(docValues: DocValues, docId: number, values: AssignedValues): void {
  docValues.serial[docId] = values.serial;
  docValues.itemId[docId] = values.itemId;
  docValues.pageId[docId] = values.pageId;
  docValues.siteId[docId] = values.siteId;
  docValues.clusterId[docId] = values.clusterId;
  docValues.referrerCount[docId] = values.referrerCount;
  if (values.clusterId) docValues.flags[docId] |= IS_CLUSTERED;
}

function saveSegment(db: Database, collection: Collection, blocks: Block[], docValues: DocValues): void {
  const { serial } = docValues;
  const id = insertSegment(db, collection, serial[0], serial.at(-1)!);
  insertBlocks(db, id, blocks.concat(encodeDocValues(docValues)));
  publishSegment(db, id, serial.length);
}

/** Collects analysed documents in ascending serial order, and inverts them when it is flushed. */
export class DocumentBuffer {
  private entries: { document: AnalyzedDocument; assigned: AssignedValues }[] = [];

  constructor(private readonly collection: Collection) {}

  add(document: AnalyzedDocument, assigned: AssignedValues): void {
    this.entries.push({ document, assigned });
  }

  flush(db: Database, vocabulary: Vocabulary): void {
    const entries = this.entries.splice(0);
    if (!entries.length) return;
    const docValues = toDocValues(entries.map(({ document }) => document.values));
    entries.forEach(({ assigned }, docId) => assignValues(docValues, docId, assigned));
    const tokenStreams = entries.map(({ document }) => document.tokens);
    saveSegment(db, this.collection, invertDocuments(vocabulary, tokenStreams, docValues.language), docValues);
  }

  clear(): void {
    this.entries = [];
  }
}

/** Completes a prebuilt segment. Its documents that are never accepted, such as unchanged pages, start out deleted. */
export class PrebuiltSegmentBuffer {
  readonly firstSerial: number;
  private readonly isAccepted: Uint8Array;

  constructor(
    db: Database,
    private readonly collection: Collection,
    private readonly segment: PrebuiltSegment,
  ) {
    this.isAccepted = new Uint8Array(segment.clusterKeys.length);
    this.firstSerial = reserveSerials(db, segment.clusterKeys.length);
  }

  accept(docId: number, assigned: AssignedValues): void {
    assignValues(this.segment.docValues, docId, assigned);
    this.isAccepted[docId] = 1;
  }

  flush(db: Database): void {
    const { blocks, docValues } = this.segment;
    if (!this.isAccepted.includes(1)) return;
    this.isAccepted.forEach((isAccepted, docId) => {
      if (isAccepted) return;
      docValues.serial[docId] = this.firstSerial + docId;
      insertChange(db, this.collection, [this.firstSerial + docId, 'deleted']);
    });
    saveSegment(db, this.collection, blocks, docValues);
  }
}
