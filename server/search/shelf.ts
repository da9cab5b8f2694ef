import { lowerBound, withRoom } from '../indexing/arrays';
import { emptyColumns, LENGTH_CLASSES, lengthOfClass } from '../indexing/facts';
import type { PostingList } from '../indexing/postings';
import { openSegments, sizeOf, type SegmentReader } from '../indexing/segment';
import { decodeTerms, type Terms } from '../indexing/terms';
import type { TermDictionary } from '../language';
import type { Database } from '../storage/database';
import { retiredSince, retirementRevision, termsOfDocument, type Collection } from '../storage/documents';
import { listSegments, retiredIn, type SegmentRow } from '../storage/segments';
import { Copies } from './copies';
import { SlotSet } from './slot-set';
import { StoredLexicon } from './stored-lexicon';

/** One collection as a searcher sees it: its segments side by side, with each document in a numbered slot. */
export class Shelf {
  readonly columns = emptyColumns();
  readonly copies = new Copies();
  readonly retired = new SlotSet();
  /** The few documents that other sites link to. */
  readonly referred = new SlotSet();
  /** A new object after each change, so that what was learnt from the old one is not used again. */
  lexicon: TermDictionary;
  size = 0;
  highestItem = 0;
  meanLength = 1;
  private segments: SegmentReader[] = [];
  private documentsByTerm = new Int32Array(0);
  private readonly documentsByScript = new Int32Array(32);
  private readonly documentsByLength = new Int32Array(LENGTH_CLASSES);
  private retirementRevision = 0;

  constructor(
    readonly db: Database,
    readonly collection: Collection,
  ) {
    this.lexicon = this.newLexicon();
  }

  /** Catches up with the database. Only new segments, and those behind them, are read. */
  refresh(): void {
    const rows = listSegments(this.db, this.collection);
    let kept = 0;
    while (kept < rows.length && rows[kept].id === this.segments.at(kept)?.row.id) kept++;
    if (kept < Math.max(rows.length, this.segments.length)) {
      this.close(kept);
      this.open(rows.slice(kept));
      this.lexicon = this.newLexicon();
      const words = this.documentsByLength.reduce(
        (sum, count, lengthClass) => sum + count * lengthOfClass(lengthClass),
        0,
      );
      this.meanLength = Math.ceil(words / this.size) || 1;
    }
    this.retire(retiredSince(this.db, this.collection, this.retirementRevision));
    this.retirementRevision = retirementRevision(this.db);
  }

  /** Appends to `list`. */
  readPostings(term: number, list: PostingList): void {
    for (const segment of this.segments) {
      const entry = segment.find(term);
      if (entry >= 0) segment.readPostings(entry, list);
    }
  }

  /** Good until the next call. */
  termsAt(slot: number): Terms {
    return decodeTerms(termsOfDocument(this.db, this.columns.document[slot]));
  }

  private close(from: number): void {
    for (const segment of this.segments.splice(from)) this.count(segment, -1);
    this.copies.shrink(this.columns.fingerprint, this.size);
  }

  private open(rows: SegmentRow[]): void {
    const first = this.size;
    for (const set of [this.retired, this.referred]) set.resize(first, first + sizeOf(rows));
    for (const segment of openSegments(this.db, rows, this.columns, this.size)) {
      this.segments.push(segment);
      this.count(segment, 1);
      this.retire(retiredIn(this.db, segment.row));
    }
    for (let slot = first; slot < this.size; slot++) if (this.columns.referrers[slot]) this.referred.add(slot);
    this.copies.extend(this.columns.fingerprint, this.size);
  }

  private count({ terms, counts, base, row }: SegmentReader, sign: 1 | -1): void {
    const byTerm = (this.documentsByTerm = withRoom(this.documentsByTerm, (terms.at(-1) ?? 0) + 1));
    for (let entry = 0; entry < terms.length; entry++) byTerm[terms[entry]] += sign * counts[entry];
    const { script, lengthClass, item } = this.columns;
    for (let slot = base; slot < base + row.size; slot++) {
      this.documentsByScript[script[slot]] += sign;
      this.documentsByLength[lengthClass[slot]] += sign;
      this.highestItem = Math.max(this.highestItem, item[slot]);
    }
    this.size += sign * row.size;
  }

  private retire(documents: number[]): void {
    for (const document of documents) this.retired.add(lowerBound(this.columns.document, document, this.size));
  }

  private newLexicon(): TermDictionary {
    return new StoredLexicon(this.db, this.documentsByTerm, this.documentsByScript);
  }
}
