import { IntList } from '../../index/arrays';
import { Field, FIELD_SHIFT, NO_MORE_DOCS } from '../../index/format';
import type { IndexReader } from '../../index/index-reader';
import { findCheckpointRange } from '../../index/token-offsets';
import { mediumById } from '../../storage/media';
import { readResultPages } from '../../storage/result-pages';
import { scanTokens } from '../tokens';

const MAX_DOCUMENTS_READ = 3;

/** Returns `term` as a document spells it. Folding removes dots and letters that readers expect: `পড়া`, `സർക്കാർ`. */
export function findSurfaceForm(reader: IndexReader, term: string): string {
  if (/^[a-z]+$/.test(term)) return term;
  let remainingReads = MAX_DOCUMENTS_READ;
  for (const segment of reader.segments) {
    const cursor = segment.openPostings(term);
    if (!cursor) continue;
    for (let docId = cursor.seek(0); docId < NO_MORE_DOCS; docId = cursor.seek(docId + 1)) {
      if (segment.isDeleted(docId)) continue;
      const positions = new IntList();
      cursor.readPositions(positions);
      const text = readTextAround(reader, segment.docValues.itemId[docId], positions.values[0]);
      const token = scanTokens(text).find((candidate) => candidate.term === term);
      if (token) return text.slice(token.start, token.end).toLowerCase();
      if (--remainingReads === 0) return term;
    }
  }
  return term;
}

function readTextAround({ db, collection }: IndexReader, itemId: number, position: number): string {
  if (collection !== 'pages') {
    const medium = mediumById(db, itemId);
    return medium ? `${medium.pageTitle} ${medium.details}` : '';
  }
  const [page] = readResultPages(db, [itemId]);
  if (position >> FIELD_SHIFT !== Field.Body) return `${page.title} ${page.description ?? ''}`;
  const { start, end } = findCheckpointRange(page.tokenOffsets, page.wordCount, position);
  return page.text.decode(start, end);
}
