import { Stream, type Block } from '../storage/segments';
import { IntList } from './arrays';
import { COLUMN_NAMES, createDocValues, type DocValues } from './doc-values';
import { DOC_SHIFT, POSTINGS_PER_GROUP } from './format';
import { copyKeys } from './key-index';
import type { PostingsCursor } from './postings-cursor';
import { PostingsWriter } from './postings-writer';
import { encodeDocValues, encodeResidentStream } from './resident-data';
import { buildDictionary } from './segment-dictionary';
import type { SegmentReader } from './segment-reader';
import { sortByText } from './string-sort';
import { KEY_KINDS, Vocabulary } from './vocabulary';

const DROPPED = -1;
/** About 8 MB. */
const BLOCKS_PER_STEP = 1000;

/** The read state of one source segment. */
interface MergeInput {
  segment: SegmentReader;
  /** By old doc ID: the new doc ID, or `DROPPED`. */
  docIdMap: Int32Array;
  /** By term ordinal: the term ID in the merged vocabulary. */
  termIds: Int32Array;
  nextOrdinal: number;
  cursor: PostingsCursor;
}

/**
 * Merges adjacent segments, dropping their deleted documents and the terms that only those contain. Each step does a
 * bounded amount of work and yields the blocks that it completed. The return value holds the remaining blocks.
 */
export function* mergeSegments(segments: SegmentReader[]): Generator<Block[], { blocks: Block[]; docCount: number }> {
  const vocabulary = new Vocabulary();
  const inputs: MergeInput[] = [];
  let docCount = 0;
  for (const segment of segments) {
    const { terms, data } = segment.dictionary;
    const docIdMap = new Int32Array(segment.info.docCount).map((_, docId) =>
      segment.isDeleted(docId) ? DROPPED : docCount++,
    );
    const termIds = vocabulary.terms.internAll(data.terms);
    // A later segment overwrites the keys of an earlier one, so those of the latest analysis version win.
    for (const kind of KEY_KINDS)
      copyKeys(data.keyIndexes[kind], termIds, vocabulary.keys[kind], vocabulary.terms.size);
    inputs.push({ segment, docIdMap, termIds, nextOrdinal: 0, cursor: segment.openTermRange(0, terms.size) });
  }
  if (docCount === 0) return { blocks: [], docCount };

  const docValues = mergeDocValues(inputs, docCount);
  const writer = new PostingsWriter(docValues.language);
  const allTermIds = new Int32Array(vocabulary.terms.size).map((_, termId) => termId);
  const keptTermIds = new IntList();
  for (const termId of sortByText(vocabulary.terms, allTermIds)) {
    for (const input of inputs) if (input.termIds[input.nextOrdinal] === termId) copyNextTerm(input, writer);
    if (writer.endTerm()) keptTermIds.push(termId);
    if (writer.blocks.length < BLOCKS_PER_STEP) continue;
    for (const segment of segments) segment.blocks.clearCache();
    yield writer.blocks.splice(0);
  }
  const dictionary = buildDictionary(vocabulary, keptTermIds.getView(), writer.finish());
  const blocks = writer.blocks.concat(encodeResidentStream(Stream.Dictionary, dictionary), encodeDocValues(docValues));
  return { blocks, docCount };
}

function mergeDocValues(inputs: MergeInput[], docCount: number): DocValues {
  const merged = createDocValues(docCount);
  for (const { segment, docIdMap } of inputs) {
    // Copies each run of documents that are kept.
    for (let start = 0, end = 0; start < docIdMap.length; start = ++end) {
      while (end < docIdMap.length && docIdMap[end] !== DROPPED) end++;
      if (end === start) continue;
      for (const name of COLUMN_NAMES) merged[name].set(segment.docValues[name].subarray(start, end), docIdMap[start]);
    }
  }
  return merged;
}

function copyNextTerm(input: MergeInput, writer: PostingsWriter): void {
  const { cursor, docIdMap } = input;
  for (let remaining = input.segment.dictionary.getDocFrequency(input.nextOrdinal++); remaining > 0;) {
    if (cursor.index === cursor.end) cursor.readNextBlock();
    const { block, index } = cursor;
    const maxCount = Math.min(remaining, cursor.getGroupStart() + POSTINGS_PER_GROUP - index, writer.groupCapacity);
    let keptCount = 0;
    while (keptCount < maxCount && docIdMap[block[index + keptCount] >> DOC_SHIFT] !== DROPPED) keptCount++;
    if (keptCount) writer.copyPostings(cursor, keptCount, docIdMap);
    // If nothing is kept, the current posting is a dropped one.
    cursor.index += keptCount || 1;
    remaining -= keptCount || 1;
  }
}
