import { IntList } from '../index/arrays';
import { addOccurrence, Field, FIELD_SHIFT, FORMAT_VERSION, NO_MORE_DOCS } from '../index/format';
import { loadResidentData } from '../index/resident-data';
import { SegmentReader } from '../index/segment-reader';
import type { Database } from '../storage/database';
import { findDocumentWordCount, listExpectedItems } from '../storage/index-audit';
import { readIndexState } from '../storage/index-state';
import { COLLECTIONS, listSegments, type Collection, type SegmentInfo } from '../storage/segments';

/** Lists the ways in which the index disagrees with the stored pages. An index in an older format is not checked. */
export const checkIndex = (db: Database): string[] =>
  db.transaction(() =>
    readIndexState(db).formatVersion === FORMAT_VERSION
      ? COLLECTIONS.flatMap((collection) => checkCollection(db, collection))
      : [],
  )();

function checkCollection(db: Database, collection: Collection): string[] {
  const unseenItems = new Set(listExpectedItems(db, collection));
  const faults = listSegments(db, collection).flatMap((info) => {
    try {
      return checkSegment(db, info, unseenItems);
    } catch (error) {
      return `segment ${info.id} cannot be read: ${(error as Error).message}`;
    }
  });
  return [...faults, ...Array.from(unseenItems, (itemId) => `${collection} ${itemId} is stored but not indexed`)];
}

/** Removes the segment's items from `unseenItems`. */
function checkSegment(db: Database, info: SegmentInfo, unseenItems: Set<number>): string[] {
  const segment = new SegmentReader(db, info, loadResidentData(db, info));
  const { itemId, pageId, serial } = segment.docValues;
  const faults: string[] = [];
  sumBodyPositions(segment).forEach((positionSum, docId) => {
    if (segment.isDeleted(docId)) return;
    const item = `${info.collection} ${itemId[docId]}`;
    const wordCount = findDocumentWordCount(db, pageId[docId], serial[docId]);
    if (!unseenItems.delete(itemId[docId]) || wordCount === undefined)
      faults.push(`${item} is indexed twice, or indexed but not stored`);
    else if (
      Number.isNaN(positionSum) ||
      (info.collection === 'pages' && positionSum !== (wordCount * (wordCount + 1)) / 2)
    )
      faults.push(`${item} has wrong postings`);
  });
  return faults;
}

/**
 * Returns, by doc ID, the sum of the one-based body positions of all terms. A body of `n` tokens gives 1 + … + `n`.
 * The sum is NaN if the payload of a posting disagrees with its positions.
 */
function sumBodyPositions(segment: SegmentReader): Float64Array {
  const sums = new Float64Array(segment.info.docCount);
  const positions = new IntList();
  for (let ordinal = 0; ordinal < segment.dictionary.terms.size; ordinal++) {
    const cursor = segment.openTermRange(ordinal, ordinal + 1);
    for (let docId = cursor.seek(0); docId < NO_MORE_DOCS; docId = cursor.seek(docId + 1)) {
      positions.length = 0;
      cursor.readPositions(positions);
      let payload = 0;
      for (let index = 0; index < positions.length; index++) {
        const position = positions.values[index];
        payload = addOccurrence(payload, position);
        if (position >> FIELD_SHIFT === Field.Body) sums[docId] += position + 1;
      }
      if (payload !== cursor.getPayload()) sums[docId] = NaN;
    }
  }
  return sums;
}
