import { Stream, type Block } from '../storage/segments';
import { convertCountsToStarts, IntList } from './arrays';
import { FIELD_SHIFT } from './format';
import { PostingsWriter } from './postings-writer';
import { encodeResidentStream } from './resident-data';
import { buildDictionary } from './segment-dictionary';
import { sortByText } from './string-sort';
import { EMPTY_ID, type Vocabulary } from './vocabulary';

/** A token that only takes up a position. It separates two texts of one field, so that no exact phrase spans them. */
export const POSITION_GAP = EMPTY_ID;

/** An analysed document. */
export interface TokenStream {
  /** The term ID of each token, or `POSITION_GAP`, field after field. */
  termIds: Int32Array;
  /** By field: the index in `termIds` at which the field ends. */
  fieldEnds: number[];
}

/** All tokens of a segment, grouped by term. Those of term ordinal `n` are at `starts[n]` up to `starts[n + 1]`. */
interface Occurrences {
  sortedTermIds: Int32Array;
  starts: Int32Array;
  docIds: Int32Array;
  positions: Int32Array;
}

/** Builds the postings, positions and dictionary of a segment. A document's doc ID is its index in `documents`. */
export function invertDocuments(vocabulary: Vocabulary, documents: TokenStream[], docLanguages: Uint16Array): Block[] {
  const { sortedTermIds, starts, docIds, positions } = groupByTerm(vocabulary, documents);
  const writer = new PostingsWriter(docLanguages);
  for (let ordinal = 0; ordinal < sortedTermIds.length; ordinal++) {
    const termEnd = starts[ordinal + 1];
    for (let start = starts[ordinal], end = start; start < termEnd; start = end) {
      while (end < termEnd && docIds[end] === docIds[start]) end++;
      writer.addPosting(docIds[start], positions, start, end);
    }
    writer.endTerm();
  }
  vocabulary.computeMissingKeys();
  const dictionary = buildDictionary(vocabulary, sortedTermIds, writer.finish());
  return writer.blocks.concat(encodeResidentStream(Stream.Dictionary, dictionary));
}

/** A counting sort, which is stable, so each term's occurrences stay in document and position order. */
function groupByTerm({ terms }: Vocabulary, documents: TokenStream[]): Occurrences {
  // By term ID, `cursors` first holds the occurrence count, and then the next index in the output.
  const cursors = new Int32Array(terms.size);
  const usedTermIds = new IntList();
  for (const { termIds } of documents) countTerms(termIds, cursors, usedTermIds);

  const sortedTermIds = sortByText(terms, usedTermIds.getView());
  const starts = convertCountsToStarts(cursors, sortedTermIds);
  const tokenCount = starts[sortedTermIds.length];
  const occurrences = {
    sortedTermIds,
    starts,
    docIds: new Int32Array(tokenCount),
    positions: new Int32Array(tokenCount),
  };
  documents.forEach((document, docId) => scatterTokens(document, docId, cursors, occurrences));
  return occurrences;
}

function countTerms(termIds: Int32Array, counts: Int32Array, usedTermIds: IntList): void {
  for (let index = 0; index < termIds.length; index++) {
    const termId = termIds[index];
    if (termId !== POSITION_GAP && counts[termId]++ === 0) usedTermIds.push(termId);
  }
}

function scatterTokens(document: TokenStream, docId: number, cursors: Int32Array, occurrences: Occurrences): void {
  const { termIds, fieldEnds } = document;
  const { docIds, positions } = occurrences;
  for (let field = 0, index = 0; field < fieldEnds.length; field++) {
    for (let position = field << FIELD_SHIFT; index < fieldEnds[field]; index++, position++) {
      if (termIds[index] === POSITION_GAP) continue;
      const target = cursors[termIds[index]]++;
      docIds[target] = docId;
      positions[target] = position;
    }
  }
}
