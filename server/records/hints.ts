/** What links, feeds and sitemaps said of an address before it was fetched. */
export interface Hints {
  linkText?: string;
  title?: string;
  published?: string;
  news?: boolean;
  image?: string;
  /** A link or an embedding element declares a document's media type. */
  document?: boolean;
}
