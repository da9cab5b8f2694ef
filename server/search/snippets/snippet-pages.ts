import type { Database } from '../../storage/database';
import { readResultPages, type ResultPage } from '../../storage/result-pages';
import type { Clause, ScoredLeaf } from '../query/query-tree';
import { getItemId, type RankedDocument } from '../ranking/relevance';
import { readHits, type DocumentHits } from '../scoring/hits';
import type { Question } from './answer-sentence';
import { createSnippet, type Snippet } from './snippet';

export interface SnippetPage {
  page: ResultPage;
  hits: DocumentHits;
  snippet: Snippet;
}

/** Finding an answer reads several passages, so only the first results of a page get one. */
const ANSWERED_RESULT_COUNT = 5;

/** Reads the stored page of each document, and the hits that ranking has not read, and cuts the snippets. */
export function readSnippetPages(
  db: Database,
  documents: RankedDocument[],
  clauses: Clause[],
  leaves: ScoredLeaf[],
  question?: Question,
): SnippetPage[] {
  const missingHits = readHits(
    leaves,
    documents.filter(({ hits }) => !hits),
  );
  return readResultPages(db, documents.map(getItemId)).map((page, rank) => {
    const hits = documents[rank].hits ?? missingHits.shift()!;
    return {
      page,
      hits,
      snippet: createSnippet(page, hits, clauses, rank < ANSWERED_RESULT_COUNT ? question : undefined),
    };
  });
}
