import { MAX_QUALITY } from '../../index/doc-value-codes';
import type { PageRecord } from '../../records/page-record';
import type { TextSketch } from '../../storage/page-sketches';
import { isAdultPage } from './adult-content';
import { scoreKeywordStuffing } from './keyword-stuffing';
import type { PageTokens } from './page-tokens';
import { isParkedPage } from './parked-domain';
import { createTextSketch } from './text-sketch';
import { computeTokenHashes } from './token-hashes';

// Stored pages are assessed again only when `ANALYSIS_VERSION` is raised.

export interface PageAssessment {
  isAdult: boolean;
  /** From 0 to `MAX_QUALITY`. */
  quality: number;
  sketch: TextSketch | undefined;
}

/** Computes the quality signals that follow from one page alone. */
export function assessPage(record: PageRecord, host: string, analyzed: Omit<PageTokens, 'hashes'>): PageAssessment {
  const { texts, starts, wordCount, titleLength } = analyzed;
  const tokens: PageTokens = { texts, hashes: computeTokenHashes(texts), starts, wordCount, titleLength };
  const spamScore = isParkedPage(record, host, wordCount) ? 1 : scoreKeywordStuffing(tokens, record.text);
  return {
    isAdult: isAdultPage(record, host, texts),
    quality: Math.round(MAX_QUALITY * (1 - spamScore)),
    sketch: createTextSketch(tokens, host),
  };
}
