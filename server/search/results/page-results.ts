import { proxiedPicture } from '@contract/pictures';
import type { NewsResult, WebResult } from '@contract/results';
import { findPageNumber } from '../../index/token-offsets';
import { siteHost } from '../../records/address';
import { fileTypeOfPage, wordsOfFileName } from '../../records/file-names';
import { mediaOfPage } from '../../storage/media';
import type { SearchContext } from '../context';
import { isKeyTerm, type ExpandedQuery } from '../query/expand';
import { isGovernmentHost } from '../ranking/boosts';
import type { DocumentHits } from '../scoring/hits';
import { limitQuotation, readOpening } from '../snippets/excerpts';
import type { SnippetPage } from '../snippets/snippet-pages';
import type { TextMatcher } from '../snippets/text-matcher';
import { formatDay, truncateLabel } from './labels';

const ARTICLE_OPENING_LENGTH = 80;

/** Returns the key words, as typed, of which the page has no variant. */
function findMissingTerms({ terms }: ExpandedQuery, hits: DocumentHits): string[] {
  const isMatched = (index: number): boolean =>
    hits.some((fieldHits) => fieldHits.some((hit) => hit.clauseIndex === index));
  const missingTerms = terms.filter((term, index) => isKeyTerm(term) && !isMatched(index));
  return [...new Set(missingTerms.map(({ surface }) => surface))];
}

export function createWebResult(
  { sites, visits }: SearchContext,
  query: ExpandedQuery,
  { page, hits, snippet }: SnippetPage,
  matcher: TextMatcher,
): WebResult {
  const { url, kind, wordCount, tokenOffsets } = page;
  const { maxSnippet, fileType, fileSize, pageOffsets } = page.attributes;
  const site = sites.findSite(page.siteId)!;
  const title = truncateLabel(page.title) || wordsOfFileName(url) || site.host;
  const { bodyPosition } = snippet;
  return {
    id: page.id,
    site_data_id: page.id,
    site_data_title: title,
    site_data_link: url,
    site_data_description: snippet.text,
    site_data_meta_description: limitQuotation(truncateLabel(page.description), maxSnippet),
    site_data_article: limitQuotation(readOpening(page.text, 0, ARTICLE_OPENING_LENGTH), maxSnippet),
    site_data_date: formatDay(page.published),
    site_data_visit: visits.getCount(page.id),
    // Until it is crawled again, a document that 0.1.0 found on another host is stored under the linking site.
    site_title: (page.kind !== 'document' || siteHost(page.url) === site.host ? site.title : null) ?? page.siteTitle,
    word_count: wordCount,
    title_marks: matcher.findHighlights(title),
    description_marks: matcher.findHighlights(snippet.text),
    language: page.language,
    category: page.category ?? site.category,
    country: page.country ?? site.country,
    kind,
    missing_terms: findMissingTerms(query, hits),
    is_government: isGovernmentHost(site.host),
    file_type: kind === 'document' || fileType ? fileTypeOfPage({ kind, url, fileType }) : undefined,
    file_size: fileSize,
    match_page:
      pageOffsets && bodyPosition !== undefined ? findPageNumber(tokenOffsets, wordCount, bodyPosition) : undefined,
  };
}

export function createNewsResult(
  context: SearchContext,
  query: ExpandedQuery,
  snippetPage: SnippetPage,
  matcher: TextMatcher,
): NewsResult {
  const { page } = snippetPage;
  const { site_data_article, category, ...sharedFields } = createWebResult(context, query, snippetPage, matcher);
  const imageUrl = mediaOfPage(context.reader.db, page.id).find((medium) => medium.picture)?.picture ?? null;
  return {
    ...sharedFields,
    site_data_content: site_data_article,
    site_data_image: imageUrl,
    site_data_thumbnail: imageUrl && proxiedPicture(imageUrl),
    site_data_last_update: formatDay(page.published),
    site_category: category,
    author: page.author,
  };
}
