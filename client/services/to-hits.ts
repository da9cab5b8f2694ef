import type { Tab } from '@contract/options';
import type { ImageResult, NewsResult, ResultsPage, VideoResult, WebResult } from '@contract/results';
import { formatHost, formatUrl, getSiteHost } from '@models/display-url';
import type { HitOf, HitPage, ImageHit, NewsHit, VideoHit, WebHit } from '@models/hit.model';
import { apiAddress } from './http/api-address';

/** Other names under which a backend may send a video's or a story's fields. */
type Alternatives = Partial<
  Record<
    'title' | `site_data_${'title' | 'description' | 'meta_description' | 'icon' | 'og_image' | 'date'}`,
    string | null
  >
>;

export interface RecordOf {
  web: WebResult;
  images: ImageResult;
  videos: VideoResult;
  news: NewsResult;
}

const PAST_THIRTY_WORDS = /^(\S+(?:\s+\S+){29})\s+\S.*/s;

const MAPPERS: { [T in Tab]: (record: RecordOf[T]) => HitOf[T] } = {
  web: toWebHit,
  images: toImageHit,
  videos: toVideoHit,
  news: toNewsHit,
};

/** The one place where the backend's records become display models. */
export function toHitPage<T extends Tab>(tab: T, reply: ResultsPage<RecordOf[T]>): HitPage {
  return {
    hits: reply.results.map(MAPPERS[tab]),
    pageNumber: reply.page,
    total: reply.total,
    pages: reply.total_pages,
    snapshot: reply.snapshot,
    tookMs: reply.took_ms,
    findings: {
      indexEmpty: reply.index_empty,
      totalIsLowerBound: reply.total_is_lower_bound,
      didYouMean: reply.did_you_mean,
      correctedQuery: reply.corrected_query,
      related: reply.related ?? [],
      helplines: reply.helplines,
      isSensitive: reply.is_sensitive,
      languages: reply.result_languages ?? [],
    },
  };
}

function toWebHit(record: WebResult): WebHit {
  const address = formatUrl(record.site_data_link);
  const siteHost = getSiteHost(record.site_data_link);
  // The server gives an untitled home page its ASCII host as the title.
  const hasTitle = record.site_data_title && record.site_data_title !== siteHost;
  return {
    id: record.id,
    pageId: record.site_data_id,
    title: hasTitle ? record.site_data_title : address,
    titleMarks: hasTitle ? record.title_marks : [],
    url: record.site_data_link + (record.match_page ? `#page=${record.match_page}` : ''),
    siteHost,
    address,
    snippet: record.site_data_description || record.site_data_meta_description,
    snippetMarks: record.description_marks,
    source: sourceName(record),
    date: record.site_data_date,
    words: record.word_count || countWords(`${record.site_data_description} ${record.site_data_article}`),
    language: record.language,
    isDocument: record.kind === 'document',
    isGovernment: record.is_government ?? false,
    missingTerms: record.missing_terms ?? [],
    fileType: record.file_type,
    fileSize: record.file_size,
    matchPage: record.match_page,
  };
}

export function toImageHit({ page_id, page_url, page_title, ...record }: ImageResult): ImageHit {
  return {
    ...record,
    thumbnail: apiAddress(record.thumbnail),
    preview: apiAddress(record.preview),
    pageId: page_id,
    pageUrl: page_url,
    pageTitle: page_title,
    host: formatHostname(page_url),
  };
}

function toVideoHit(record: VideoResult & Alternatives): VideoHit {
  const description =
    record.site_videos_description || record.site_data_description || record.site_data_meta_description || '';
  return {
    id: record.id ?? record.site_videos_id ?? record.site_data_id,
    pageId: record.site_data_id,
    title: record.site_videos_title || record.site_data_title || record.title || '',
    titleMarks: record.title_marks,
    description,
    snippet: description.replace(PAST_THIRTY_WORDS, '$1…'),
    thumbnail: pictureAddress(record.site_videos_thumbnail) ?? record.site_data_icon ?? null,
    url: record.url || record.site_videos_link || record.site_data_link,
    pageUrl: record.site_data_link,
    duration: record.site_videos_duration,
    views: record.site_data_visit,
    publishedAt: record.site_videos_created ?? record.site_data_date ?? null,
    channel: record.site_videos_provider || record.site_title,
    channelUrl: record.channel_url,
    language: record.language,
  };
}

function toNewsHit(record: NewsResult & Alternatives): NewsHit {
  return {
    id: record.id ?? record.site_data_id,
    pageId: record.site_data_id,
    title: record.site_data_title,
    titleMarks: record.title_marks,
    url: record.site_data_link,
    address: formatUrl(record.site_data_link),
    description: record.site_data_description || record.site_data_meta_description,
    descriptionMarks: record.description_marks,
    content: record.site_data_content,
    icon: record.site_data_icon ?? null,
    image: record.site_data_image ?? record.site_data_og_image ?? null,
    thumbnail: pictureAddress(record.site_data_thumbnail),
    publishedAt: record.site_data_date,
    source: sourceName(record),
    author: record.author,
    category: record.site_category,
    visits: record.site_data_visit,
    lastUpdate: record.site_data_last_update,
    language: record.language,
  };
}

const pictureAddress = (proxied: string | null): string | null => (proxied ? apiAddress(proxied) : null);

const formatHostname = (url: string): string => formatHost(getSiteHost(url)).replace(/:\d+$/, '');

const countWords = (text: string): number => text.match(/\S+/g)?.length ?? 0;

/** The site's title, else the first part of its host name. A numeric address has no such part and stays whole. */
const sourceName = (record: WebResult | NewsResult): string =>
  record.site_title || formatHostname(record.site_data_link).replace(/\..*\p{L}.*/u, '');
