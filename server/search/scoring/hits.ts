import { IntList } from '../../index/arrays';
import { FIELD_COUNT, FIELD_SHIFT, TOKEN_INDEX_MASK } from '../../index/format';
import type { DocAddress, SegmentReader } from '../../index/segment-reader';
import type { LeafQuery, LeafUse, ScoredLeaf } from '../query/query-tree';
import { MultiTermMatcher } from './multi-term-matcher';

/** A token that matches an alternative of a clause. A token that serves several clauses makes one hit for each. */
export interface Hit extends LeafUse {
  /** The index of the token within its field. */
  position: number;
}

/** By field: the hits in a document, in position order. */
export type DocumentHits = Hit[][];

/** Bounds the cost of a long document. It applies to each leaf in each field. */
const MAX_POSITIONS = 64;

/** Appends the positions of a leaf in a document, if it matches. Doc IDs must ascend from call to call. */
type PositionReader = (docId: number, positions: IntList) => void;

/** Reads the hits of each of `documents` from the postings. */
export function readHits(leaves: ScoredLeaf[], documents: DocAddress[]): DocumentHits[] {
  const entries = documents.map(({ segment, docId }) => ({ segment, docId, hits: createEmptyHits() }));
  const inDocIdOrder = entries.toSorted((first, second) => first.docId - second.docId);
  const positions = new IntList();
  for (const segment of new Set(entries.map((entry) => entry.segment))) {
    const inSegment = inDocIdOrder.filter((entry) => entry.segment === segment);
    for (const { query, uses } of leaves) {
      const readPositions = openPositions(segment, query);
      if (!readPositions) continue;
      for (const { docId, hits } of inSegment) {
        positions.length = 0;
        readPositions(docId, positions);
        addHits(hits, positions, uses);
      }
    }
  }
  return entries.map(({ hits }) => hits);
}

function createEmptyHits(): DocumentHits {
  const hits: DocumentHits = [];
  for (let field = 0; field < FIELD_COUNT; field++) hits.push([]);
  return hits;
}

function openPositions(segment: SegmentReader, query: LeafQuery): PositionReader | undefined {
  if (query.kind !== 'term') {
    const matcher = new MultiTermMatcher(segment, query);
    return (docId, positions) => {
      if (!matcher.matchDocument(docId)) return;
      matcher.readPositions(positions);
      positions.getView().sort();
    };
  }
  const cursor = segment.openPostings(query.term);
  if (!cursor) return undefined;
  return (docId, positions) => {
    if (cursor.seek(docId) === docId) cursor.readPositions(positions);
  };
}

function addHits(hits: DocumentHits, { values, length }: IntList, uses: LeafUse[]): void {
  for (let index = 0, fieldStart = 0; index < length; index++) {
    const field = values[index] >> FIELD_SHIFT;
    if (field !== values[fieldStart] >> FIELD_SHIFT) fieldStart = index;
    if (index - fieldStart >= MAX_POSITIONS) continue;
    const position = values[index] & TOKEN_INDEX_MASK;
    for (const { clauseIndex, weight } of uses) insertInOrder(hits[field], { position, clauseIndex, weight });
  }
}

function insertInOrder(hits: Hit[], hit: Hit): void {
  let index = hits.push(hit) - 1;
  for (; index > 0 && hits[index - 1].position > hit.position; index--) hits[index] = hits[index - 1];
  hits[index] = hit;
}
