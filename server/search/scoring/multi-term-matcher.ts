import { IntList } from '../../index/arrays';
import { addOccurrence, FREQUENCY_MASK, NO_MORE_DOCS, PAYLOAD_MASK } from '../../index/format';
import type { SegmentReader } from '../../index/segment-reader';
import type { ConjunctionQuery, PhraseQuery } from '../query/query-tree';
import { TermSetCursor } from './term-set-cursor';

/**
 * Evaluates a phrase or a conjunction on one segment, in two phases: `seekCandidate` finds a document that has every
 * part, and `matchCandidate` checks its fields and positions. Doc IDs must not decrease from call to call.
 */
export class MultiTermMatcher {
  /** The postings and positions visited so far. */
  workDone = 0;
  private readonly parts: TermSetCursor[];
  private readonly partsRarestFirst: TermSetCursor[];
  private readonly rarestIndex: number;
  /** By part: its positions in the current document that can still belong to a phrase match. */
  private readonly positions: IntList[];

  constructor(
    segment: SegmentReader,
    private readonly query: PhraseQuery | ConjunctionQuery,
  ) {
    this.parts = query.parts.map((terms) => new TermSetCursor(segment, terms));
    this.partsRarestFirst = this.parts.toSorted((first, second) => first.docFrequency - second.docFrequency);
    this.rarestIndex = this.parts.indexOf(this.partsRarestFirst[0]);
    this.positions = this.parts.map(() => new IntList());
  }

  /** Returns the first doc ID from `target` on that has every part, or `NO_MORE_DOCS`. */
  seekCandidate(target: number): number {
    const parts = this.partsRarestFirst;
    let docId = parts[0].seek(target);
    for (let index = 1; index < parts.length && docId < NO_MORE_DOCS; index++) {
      const partDocId = parts[index].seek(docId);
      this.workDone++;
      if (partDocId === docId) continue;
      docId = parts[0].seek(partDocId);
      index = 0;
    }
    return docId;
  }

  /** Returns the payload of the match in `docId`, or 0 if there is none. */
  matchDocument(docId: number): number {
    for (const part of this.partsRarestFirst) if (part.seek(docId) !== docId) return 0;
    return this.matchCandidate();
  }

  /** Like `matchDocument`, for the document that `seekCandidate` has just found. */
  matchCandidate(): number {
    return this.query.kind === 'phrase' ? this.matchPhrase(this.query.slop + 1) : this.matchConjunction();
  }

  /** Appends the positions of the matched tokens, in no particular order. Call it after `matchDocument` succeeded. */
  readPositions(target: IntList): void {
    const { parts, positions, query } = this;
    for (let index = parts.length - 1; index >= 0; index--) {
      if (query.kind === 'conjunction') parts[index].readPositions(positions[index]);
      else if (index < parts.length - 1) retainNear(positions[index], positions[index + 1], 1, query.slop + 1);
      for (const position of positions[index].getView()) target.push(position);
    }
  }

  private matchConjunction(): number {
    let fieldMask = PAYLOAD_MASK & ~FREQUENCY_MASK;
    let frequency = FREQUENCY_MASK;
    for (const part of this.parts) {
      const payload = part.getPayload();
      fieldMask &= payload;
      frequency = Math.min(frequency, payload & FREQUENCY_MASK);
    }
    return fieldMask | frequency;
  }

  /** Works outwards from the rarest part, so that most documents are rejected before a frequent part is decoded. */
  private matchPhrase(maxDistance: number): number {
    const { positions, rarestIndex } = this;
    this.readPartPositions(rarestIndex);
    for (let index = rarestIndex - 1; index >= 0; index--) {
      this.readPartPositions(index);
      if (!retainNear(positions[index], positions[index + 1], 1, maxDistance)) return 0;
    }
    for (let index = 1; index < positions.length; index++) {
      if (index > rarestIndex) this.readPartPositions(index);
      if (!retainNear(positions[index], positions[index - 1], -maxDistance, -1)) return 0;
    }
    const phraseEnds = positions[positions.length - 1];
    let payload = 0;
    for (let index = 0; index < phraseEnds.length; index++) payload = addOccurrence(payload, phraseEnds.values[index]);
    return payload;
  }

  private readPartPositions(index: number): void {
    this.parts[index].readPositions(this.positions[index]);
    this.workDone += this.positions[index].length;
  }
}

/**
 * Keeps each position `p` of `positions` for which `others` has one in `[p + minOffset, p + maxOffset]`. Both lists
 * are ascending. Returns whether any is kept.
 */
function retainNear(positions: IntList, others: IntList, minOffset: number, maxOffset: number): boolean {
  const { values, length } = positions;
  let keptCount = 0;
  for (let index = 0, otherIndex = 0; index < length && otherIndex < others.length;) {
    const offset = others.values[otherIndex] - values[index];
    if (offset < minOffset) otherIndex++;
    else if (offset > maxOffset) index++;
    else values[keptCount++] = values[index++];
  }
  positions.length = keptCount;
  return keptCount > 0;
}
