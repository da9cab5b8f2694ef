import type { Category, PageKind } from '@contract/options';

/** Optional attributes that few pages have. They are stored together, as JSON. */
export interface PageAttributes {
  /** A document's format, as a lower-case file extension such as `pdf`. */
  fileType?: string;
  /** Bytes. */
  fileSize?: number;
  /** For each page of a PDF, the UTF-16 offset in `text` at which it starts. */
  pageOffsets?: number[];
  /** The longest snippet that the publisher allows, in characters. 0 forbids snippets. */
  maxSnippet?: number;
  /** Text that is searchable but never shown (`data-nosnippet`). It is not part of `text`. */
  unquotableText?: string;
  /** From this time on, the page is hidden. The format is that of `published`. */
  unavailableAfter?: string;
  /** One URL shared by all `hreflang` translations of the page. */
  translationGroup?: string;
  /** Alternative titles, such as Wikipedia redirects. */
  otherNames?: string[];
  /** True if the page labels itself as adult content. */
  adultLabel?: boolean;
}

/** What Doorbeen knows of one page, whether crawled or imported. Every address is absolute http or https. */
export interface PageRecord extends PageAttributes {
  url: string;
  title: string;
  /** The main text, one paragraph to a line. */
  text: string;
  kind: PageKind;
  description?: string;
  /** ISO 639 code in lower case. */
  language?: string;
  category?: Category;
  /** Two capital letters, with `UK` for `GB`. */
  country?: string;
  /** `YYYY-MM-DD`, or an ISO 8601 time with the publisher's offset. Either way it starts with the publisher's day. */
  published?: string;
  siteTitle?: string;
  author?: string;
  /** When an archive captured this version, in epoch milliseconds. Undefined means at the time of storing. */
  capturedAt?: number;
  images: ImageRecord[];
  videos: VideoRecord[];
  links: LinkRecord[];
}

export interface ImageRecord {
  url: string;
  alt?: string;
  title?: string;
  caption?: string;
  width?: number;
  height?: number;
  /** Equal for files that hold the same picture, where the crawler has looked inside them. */
  fingerprint?: string;
}

export interface VideoRecord {
  url: string;
  title?: string;
  description?: string;
  thumbnail?: string;
  /** Seconds. */
  duration?: number;
}

export interface LinkRecord {
  url: string;
  text?: string;
}
