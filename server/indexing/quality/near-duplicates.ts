import type { Database } from '../../storage/database';
import { listPagesWithLookupKeys, readSketchedPage, type TextSketch } from '../../storage/page-sketches';
import { estimateSimilarity } from './text-sketch';

/** Two texts of equal length have this Jaccard similarity if they share four fifths of their shingles. */
const MIN_SIMILARITY = 2 / 3;

/** Returns the ID of the indexed page that is most similar to a new one, if it is a near-duplicate of it. */
export function findNearDuplicate(db: Database, sketch: TextSketch, siteId: number, title: string): number | undefined {
  const candidateIds = listPagesWithLookupKeys(db, sketch.lookupKeys);
  let bestPageId: number | undefined;
  let bestSimilarity = MIN_SIMILARITY;
  for (const pageId of new Set(candidateIds)) {
    const candidate = readSketchedPage(db, pageId);
    // Within a site, similar pages with different titles are one template filled in for different subjects.
    const isSameTemplate = candidate.siteId === siteId && candidate.title !== title;
    if (isSameTemplate || candidate.numberDigest !== sketch.numberDigest) continue;
    const similarity = estimateSimilarity(sketch.signature, candidate.signature);
    if (similarity < bestSimilarity) continue;
    bestPageId = pageId;
    bestSimilarity = similarity;
  }
  return bestPageId;
}
