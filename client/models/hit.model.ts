import type { Helpline, Tab } from '@contract/options';
import type { Marks } from '@contract/results';
import type { PreferenceParams } from '@contract/search-preferences';

/** Dates are the publisher's calendar day, YYYY-MM-DD. */
interface CommonFields {
  id: number;
  /** The page whose visits are counted when the result is opened. */
  pageId: number;
  title: string;
  url: string;
  language: string | null;
}

export interface WebHit extends CommonFields {
  titleMarks: Marks;
  /** The link as people read it: no scheme, and Indic paths in their own script. */
  address: string;
  snippet: string;
  snippetMarks: Marks;
  source: string;
  date: string | null;
  words: number;
  isDocument: boolean;
  /** The value for `site:` and `exclude_sites`. */
  siteHost: string;
  isGovernment: boolean;
  /** The query's key words that the page lacks. */
  missingTerms: string[];
  fileType?: string;
  /** Bytes. */
  fileSize?: number;
  /** The number, from 1, of the PDF page that holds the snippet. */
  matchPage?: number;
}

export interface ImageHit extends CommonFields {
  thumbnail: string;
  preview: string;
  /** A `data:` URL of a few pixels. */
  placeholder?: string;
  alt: string;
  caption: string;
  width: number | null;
  height: number | null;
  pageUrl: string;
  pageTitle: string;
  host: string;
  date: string | null;
}

export interface VideoHit extends CommonFields {
  titleMarks: Marks;
  description: string;
  /** The opening words of the description. */
  snippet: string;
  thumbnail: string | null;
  pageUrl: string;
  /** Seconds. */
  duration: number | null;
  views: number;
  publishedAt: string | null;
  channel: string | null;
  channelUrl: string;
}

export interface NewsHit extends CommonFields {
  titleMarks: Marks;
  address: string;
  description: string;
  descriptionMarks: Marks;
  content: string;
  icon: string | null;
  /** The publisher's picture; `thumbnail` is our small copy of it. */
  image: string | null;
  thumbnail: string | null;
  publishedAt: string | null;
  source: string;
  author: string | null;
  category: string | null;
  visits: number;
  lastUpdate: string | null;
}

export interface HitOf {
  web: WebHit;
  images: ImageHit;
  videos: VideoHit;
  news: NewsHit;
}

export type Hit = HitOf[Tab];

/** What the first page tells about the whole search. */
export interface Findings {
  indexEmpty: boolean;
  totalIsLowerBound: boolean;
  didYouMean?: string;
  correctedQuery?: string;
  related: string[];
  helplines: Helpline[];
  /** The query is about self-harm, sex or violence. */
  isSensitive: boolean;
  /** The codes of the languages that have good results, best first. */
  languages: string[];
}

export interface HitPage {
  hits: Hit[];
  /** Starts at 1. */
  pageNumber: number;
  total: number;
  /** The pages that can be asked for. A very long list has fewer than its total needs. */
  pages: number;
  snapshot: string;
  /** Those with which the page was requested. */
  preferences?: PreferenceParams;
  tookMs: number;
  findings: Findings;
}
