import { Field, FORMAT_VERSION } from '../index/format';
import { POSITION_GAP, type TokenStream } from '../index/inverter';
import { ANALYSIS_VERSION } from '../language';
import { OperatorError } from '../operator-error';
import type { Database } from '../storage/database';
import { insertDocument, insertHomeName } from '../storage/documents';
import { beginReanalysis, discardIndex, markPageStale, readIndexState, reserveSerials } from '../storage/index-state';
import { insertPageSketch } from '../storage/page-sketches';
import { markChangeForReplicas } from '../storage/replicated-state';
import { mapCollections, type Collection } from '../storage/segments';
import { insertAdultPage } from '../storage/site-ratings';
import { Analyzer } from './analyzer';
import type { AnalyzedBatch, InvertedBatch, PreparedMedium, PreparedPage, PreparedPages } from './prepare';
import { findNearDuplicate } from './quality/near-duplicates';
import { NO_REPUTATION, type Reputation } from './reputation';
import { DocumentBuffer, PrebuiltSegmentBuffer, type AssignedValues } from './segment-buffers';

interface PageIds {
  pageId: number;
  siteId: number;
}

/** Adds chosen documents of one prepared batch to the index. */
export interface BatchWriter {
  addPage(page: PreparedPage, ids: PageIds, reputation: Reputation): void;
  addMedium(medium: PreparedMedium, itemId: number, ids: PageIds): void;
}

interface NewDocument extends PageIds {
  collection: Collection;
  documentIndex: number;
  itemId: number;
  reputation: Reputation;
  /** The digest of the reputation that the document was analysed with. */
  analyzedDigest: number;
  nearDuplicatePageId?: number;
}

type AddDocument = (document: NewDocument) => void;

/** Adds documents to the index, in the transaction that stores the pages that they come from. */
export class IndexWriter {
  private readonly analyzer = new Analyzer();
  private readonly documentBuffers = mapCollections((collection) => new DocumentBuffer(collection));
  private prebuiltBuffers: PrebuiltSegmentBuffer[] = [];

  constructor(private readonly db: Database) {}

  /** Whether the next transaction will queue all pages, because the format or the analysis has changed. */
  get isOutdated(): boolean {
    const { formatVersion, analysisVersion } = readIndexState(this.db);
    if (formatVersion > FORMAT_VERSION || analysisVersion > ANALYSIS_VERSION)
      throw new OperatorError(`${this.db.name} was indexed by a newer Doorbeen. Upgrade Doorbeen to change it.`);
    return formatVersion < FORMAT_VERSION || analysisVersion < ANALYSIS_VERSION;
  }

  runTransaction<Result>(work: () => Result): Result {
    const { db, analyzer } = this;
    const transaction = db.transaction(() => {
      markChangeForReplicas(db);
      if (this.isOutdated) this.beginUpgrade();
      const result = work();
      for (const buffer of this.prebuiltBuffers) buffer.flush(db);
      for (const buffer of Object.values(this.documentBuffers)) buffer.flush(db, analyzer.vocabulary);
      return result;
    });
    try {
      return transaction.immediate();
    } finally {
      this.prebuiltBuffers = [];
      for (const buffer of Object.values(this.documentBuffers)) buffer.clear();
      analyzer.trimVocabulary();
    }
  }

  openBatch({ index }: PreparedPages): BatchWriter {
    const { db } = this;
    const addDocument = 'segments' in index ? this.openInvertedBatch(index) : this.openAnalyzedBatch(index);
    return {
      addPage({ documentIndex, reputationDigest, content, isAdult, sketch }, { pageId, siteId }, reputation) {
        addDocument({
          collection: 'pages',
          documentIndex,
          itemId: pageId,
          pageId,
          siteId,
          reputation,
          analyzedDigest: reputationDigest,
          nearDuplicatePageId: sketch && findNearDuplicate(db, sketch, siteId, content.title),
        });
        if (sketch) insertPageSketch(db, pageId, sketch);
        if (isAdult) insertAdultPage(db, pageId, siteId);
      },
      addMedium({ medium: { collection }, documentIndex }, itemId, { pageId, siteId }) {
        const reputation = NO_REPUTATION;
        addDocument({
          collection,
          documentIndex,
          itemId,
          pageId,
          siteId,
          reputation,
          analyzedDigest: reputation.digest,
        });
      },
    };
  }

  private openAnalyzedBatch({ terms, documents }: AnalyzedBatch): AddDocument {
    const termIds = this.analyzer.vocabulary.terms.internAll(terms);
    return (document) => {
      const { collection, documentIndex, reputation } = document;
      const { tokens, values, clusterKey } = documents[collection][documentIndex];
      const ownTermIds = tokens.termIds.map((id) => termIds[id]);
      const withAnchors = this.appendAnchors({ termIds: ownTermIds, fieldEnds: tokens.fieldEnds }, reputation.anchors);
      const assigned = this.registerDocument(document, reserveSerials(this.db, 1), clusterKey, reputation.digest);
      this.documentBuffers[collection].add({ tokens: withAnchors, values, clusterKey }, assigned);
    };
  }

  private openInvertedBatch({ segments }: InvertedBatch): AddDocument {
    const { db } = this;
    const buffers = mapCollections((collection) => {
      // The serial ranges of a collection's segments must not overlap.
      this.documentBuffers[collection].flush(db, this.analyzer.vocabulary);
      return new PrebuiltSegmentBuffer(db, collection, segments[collection]);
    });
    this.prebuiltBuffers.push(...Object.values(buffers));
    return (document) => {
      const { collection, documentIndex, pageId, reputation, analyzedDigest } = document;
      const serial = buffers[collection].firstSerial + documentIndex;
      const clusterKey = segments[collection].clusterKeys[documentIndex];
      buffers[collection].accept(documentIndex, this.registerDocument(document, serial, clusterKey, analyzedDigest));
      if (reputation.digest !== analyzedDigest) markPageStale(db, pageId);
    };
  }

  /** Inserts the document's rows, which also assigns its duplicate cluster. */
  private registerDocument(
    document: NewDocument,
    serial: number,
    clusterKey: number,
    reputationDigest: number,
  ): AssignedValues {
    const { collection, itemId, pageId, siteId, reputation, nearDuplicatePageId } = document;
    const row = { serial, collection, pageId, reputationDigest, clusterKey };
    const clusterId = insertDocument(this.db, row, nearDuplicatePageId);
    for (const nameKey of reputation.homeNames) insertHomeName(this.db, nameKey, pageId, siteId, serial);
    return { serial, itemId, pageId, siteId, clusterId, referrerCount: reputation.referrers };
  }

  private appendAnchors(tokens: TokenStream, anchors: string[]): TokenStream {
    if (!anchors.length) return tokens;
    this.analyzer.beginDocument();
    this.analyzer.addTextField(anchors);
    const anchorTermIds = this.analyzer.finishDocument().termIds;
    const termIds = new Int32Array(tokens.termIds.length + 1 + anchorTermIds.length).fill(POSITION_GAP);
    termIds.set(tokens.termIds);
    termIds.set(anchorTermIds, tokens.termIds.length + 1);
    return { termIds, fieldEnds: tokens.fieldEnds.with(Field.Anchors, termIds.length) };
  }

  private beginUpgrade(): void {
    if (readIndexState(this.db).formatVersion < FORMAT_VERSION) discardIndex(this.db, FORMAT_VERSION);
    beginReanalysis(this.db, ANALYSIS_VERSION);
  }
}
