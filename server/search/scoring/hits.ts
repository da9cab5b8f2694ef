import { IntList } from '../../index/arrays';
import { FIELD_COUNT, FIELD_SHIFT, TOKEN_INDEX_MASK } from '../../index/format';
import type { PostingsCursor } from '../../index/postings-cursor';
import type { DocAddress, SegmentReader } from '../../index/segment-reader';
import type { LeafUse, ScoredLeaf } from '../query/query-tree';
import { MultiTermMatcher } from './multi-term-matcher';

/** A token that matches an alternative of a clause. A token that serves several clauses makes one hit for each. */
export interface Hit extends LeafUse {
  /** The index of the token within its field. */
  position: number;
}

/** By field: the hits in a document, in position order. */
export type DocumentHits = Hit[][];

/** Bound the cost of a long document. They apply to each leaf in each field. */
const MAX_POSITIONS = 64;
/** With one clause no distances are measured, so only the earliest positions matter. */
const MAX_POSITIONS_FOR_ONE_CLAUSE = 4;

/** Shared by all fields without hits, and never changed. */
const NO_HITS: Hit[] = [];
const NO_DOCUMENT_HITS: DocumentHits = Array.from({ length: FIELD_COUNT }, () => NO_HITS);

interface Entry extends DocAddress {
  hits: DocumentHits;
}

/** Reads the hits of each of `documents` from the postings. */
export function readHits(leaves: ScoredLeaf[], documents: DocAddress[]): DocumentHits[] {
  if (!documents.length) return [];
  const entries = documents.map(({ segment, docId }) => ({ segment, docId, hits: NO_DOCUMENT_HITS.slice() }));
  const inDocIdOrder = entries.toSorted((first, second) => first.docId - second.docId);
  const hasOneClause = leaves.every(({ uses }) => uses.every(({ clauseIndex }) => clauseIndex === 0));
  const maxPositions = hasOneClause ? MAX_POSITIONS_FOR_ONE_CLAUSE : MAX_POSITIONS;
  const positions = new IntList();
  for (const segment of new Set(entries.map((entry) => entry.segment))) {
    const inSegment = inDocIdOrder.filter((entry) => entry.segment === segment);
    for (const { query, uses } of leaves) {
      const visit = ({ hits }: Entry): void => addHits(hits, positions, uses, maxPositions);
      if (query.kind === 'term') visitTermMatches(segment.openPostings(query.term), inSegment, positions, visit);
      else visitMultiTermMatches(new MultiTermMatcher(segment, query), inSegment, positions, visit);
    }
  }
  return entries.map(({ hits }) => hits);
}

// These two call `visit` for each entry that the leaf matches, with the leaf's ascending positions in `positions`.

function visitTermMatches(
  cursor: PostingsCursor | undefined,
  entries: Entry[],
  positions: IntList,
  visit: (entry: Entry) => void,
): void {
  if (!cursor) return;
  let docId = -1;
  for (const entry of entries) {
    if (docId < entry.docId) docId = cursor.seek(entry.docId);
    if (docId !== entry.docId) continue;
    positions.length = 0;
    cursor.readPositions(positions);
    visit(entry);
  }
}

function visitMultiTermMatches(
  matcher: MultiTermMatcher,
  entries: Entry[],
  positions: IntList,
  visit: (entry: Entry) => void,
): void {
  for (const entry of entries) {
    if (!matcher.matchDocument(entry.docId)) continue;
    positions.length = 0;
    matcher.readPositions(positions);
    positions.getView().sort();
    visit(entry);
  }
}

function addHits(hits: DocumentHits, { values, length }: IntList, uses: LeafUse[], maxPositions: number): void {
  for (let index = 0, fieldStart = 0; index < length; index++) {
    const field = values[index] >> FIELD_SHIFT;
    if (field !== values[fieldStart] >> FIELD_SHIFT) fieldStart = index;
    if (index - fieldStart >= maxPositions) continue;
    if (hits[field] === NO_HITS) hits[field] = [];
    const position = values[index] & TOKEN_INDEX_MASK;
    for (const { clauseIndex, weight } of uses) insertInOrder(hits[field], { position, clauseIndex, weight });
  }
}

function insertInOrder(hits: Hit[], hit: Hit): void {
  let index = hits.push(hit) - 1;
  for (; index > 0 && hits[index - 1].position > hit.position; index--) hits[index] = hits[index - 1];
  hits[index] = hit;
}
