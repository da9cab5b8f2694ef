import type { ImageRecord, VideoRecord } from './page-record';

/** What links, feeds and sitemaps state about a URL before it is fetched. Stored as JSON in `frontier.hints`. */
export interface Hints {
  linkText?: string;
  title?: string;
  published?: string;
  /** A feed or a news sitemap lists it. */
  news?: boolean;
  /** A news sitemap lists it. */
  declaredNews?: boolean;
  /** The feed that lists it publishes as rarely as a blog. */
  infrequentFeed?: boolean;
  /** The lead image in a feed. */
  image?: string;
  /** The entries of an image or video sitemap. */
  images?: ImageRecord[];
  videos?: VideoRecord[];
  /** A link or an embedding element declares a document's media type. */
  document?: boolean;
}
