import type { Database } from '../../storage/database';
import { readResultPages, type ResultPage } from '../../storage/result-pages';
import type { Clause, ScoredLeaf } from '../query/query-tree';
import { getItemId, type RankedDocument } from '../ranking/relevance';
import { readHits, type DocumentHits } from '../scoring/hits';
import { createSnippet, type Snippet } from './snippet';

export interface SnippetPage {
  page: ResultPage;
  hits: DocumentHits;
  snippet: Snippet;
}

/** Reads the stored page of each document, and the hits that ranking has not read, and cuts the snippets. */
export function readSnippetPages(
  db: Database,
  documents: RankedDocument[],
  clauses: Clause[],
  leaves: ScoredLeaf[],
): SnippetPage[] {
  const missingHits = readHits(
    leaves,
    documents.filter(({ hits }) => !hits),
  );
  return readResultPages(db, documents.map(getItemId)).map((page, rank) => {
    const hits = documents[rank].hits ?? missingHits.shift()!;
    return { page, hits, snippet: createSnippet(page, hits, clauses) };
  });
}
