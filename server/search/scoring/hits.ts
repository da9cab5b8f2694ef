import { IntList } from '../../index/arrays';
import { FIELD_COUNT, FIELD_SHIFT, TOKEN_INDEX_MASK } from '../../index/format';
import type { PostingsCursor } from '../../index/postings-cursor';
import type { DocAddress } from '../../index/segment-reader';
import type { LeafUse, ScoredLeaf } from '../query/query-tree';
import { MultiTermMatcher } from './multi-term-matcher';

/** A token that matches an alternative of a clause. A token that serves several clauses makes one hit for each. */
export interface Hit extends LeafUse {
  /** The index of the token within its field. */
  position: number;
}

/** By field: the hits in a document, in position order. */
export type DocumentHits = Hit[][];

/*
 * So that a long document costs no more than a short one, only the first occurrences of a leaf in a field always make
 * hits. A later one does if it is near a hit of another clause, and leaves are visited from the fewest occurrences up.
 */
const UNCONDITIONAL_HIT_COUNT = 10;
const MAX_HIT_COUNT = 32;
const NEAR_DISTANCE = 15;

/** Shared by all fields without hits, and never changed. */
const NO_HITS: Hit[] = [];
const NO_DOCUMENT_HITS: DocumentHits = Array.from({ length: FIELD_COUNT }, () => NO_HITS);

/** The ascending positions of one leaf in one document, as a range of a shared list. */
interface Occurrences {
  uses: LeafUse[];
  start: number;
  end: number;
}

interface Entry extends DocAddress {
  leaves: Occurrences[];
}

/** Reads the hits of each of `documents` from the postings. */
export function readHits(leaves: ScoredLeaf[], documents: DocAddress[]): DocumentHits[] {
  if (!documents.length) return [];
  const entries = documents.map(({ segment, docId }): Entry => ({ segment, docId, leaves: [] }));
  const inDocIdOrder = entries.toSorted((first, second) => first.docId - second.docId);
  const positions = new IntList();
  positions.reserve(documents.length * MAX_HIT_COUNT);
  for (const segment of new Set(entries.map((entry) => entry.segment))) {
    const inSegment = inDocIdOrder.filter((entry) => entry.segment === segment);
    for (const { query, uses } of leaves) {
      if (query.kind === 'term') readTermPositions(segment.openPostings(query.term), uses, inSegment, positions);
      else readMultiTermPositions(new MultiTermMatcher(segment, query), uses, inSegment, positions);
    }
  }
  return entries.map((entry) => selectHits(entry.leaves, positions.values));
}

function readTermPositions(
  cursor: PostingsCursor | undefined,
  uses: LeafUse[],
  entries: Entry[],
  positions: IntList,
): void {
  if (!cursor) return;
  let nextDocId = -1;
  for (const { docId, leaves } of entries) {
    if (nextDocId < docId) nextDocId = cursor.seek(docId);
    if (nextDocId !== docId) continue;
    const start = positions.length;
    cursor.readPositions(positions);
    insertByCount(leaves, { uses, start, end: positions.length });
  }
}

function readMultiTermPositions(
  matcher: MultiTermMatcher,
  uses: LeafUse[],
  entries: Entry[],
  positions: IntList,
): void {
  for (const { docId, leaves } of entries) {
    if (!matcher.matchDocument(docId)) continue;
    const start = positions.length;
    matcher.readPositions(positions);
    positions.getView().subarray(start).sort();
    insertByCount(leaves, { uses, start, end: positions.length });
  }
}

function insertByCount(leaves: Occurrences[], added: Occurrences): void {
  let index = leaves.push(added) - 1;
  for (; index > 0 && leaves[index - 1].end - leaves[index - 1].start > added.end - added.start; index--)
    leaves[index] = leaves[index - 1];
  leaves[index] = added;
}

function selectHits(leaves: Occurrences[], positions: Int32Array): DocumentHits {
  const hits = NO_DOCUMENT_HITS.slice();
  for (const { uses, start, end } of leaves) {
    for (let fieldStart = start, fieldEnd = start; fieldStart < end; fieldStart = fieldEnd) {
      const field = positions[fieldStart] >> FIELD_SHIFT;
      while (fieldEnd < end && positions[fieldEnd] >> FIELD_SHIFT === field) fieldEnd++;
      hits[field] = mergeHits(hits[field], uses, positions, fieldStart, fieldEnd);
    }
  }
  return hits;
}

/** Returns `existing` merged with the hits selected from `positions[start]` up to `positions[end]`. */
function mergeHits(existing: Hit[], uses: LeafUse[], positions: Int32Array, start: number, end: number): Hit[] {
  const merged: Hit[] = [];
  const ownClause = uses[0].clauseIndex;
  let next = 0;
  for (let index = start, count = 0; index < end && count < MAX_HIT_COUNT; index++) {
    const position = positions[index] & TOKEN_INDEX_MASK;
    while (next < existing.length && existing[next].position <= position) merged.push(existing[next++]);
    const isSelected =
      count < UNCONDITIONAL_HIT_COUNT ||
      (next > 0 && isNearOtherClause(existing[next - 1], position, ownClause)) ||
      (next < existing.length && isNearOtherClause(existing[next], position, ownClause));
    if (!isSelected) continue;
    for (const { clauseIndex, weight } of uses) merged.push({ position, clauseIndex, weight });
    count++;
  }
  while (next < existing.length) merged.push(existing[next++]);
  return merged;
}

const isNearOtherClause = (hit: Hit, position: number, clauseIndex: number): boolean =>
  hit.clauseIndex !== clauseIndex && Math.abs(hit.position - position) <= NEAR_DISTANCE;
