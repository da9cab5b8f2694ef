import type { Tab } from './options';

export const PAGE_SIZES: Record<Tab, number> = { web: 20, images: 100, videos: 20, news: 20 };
export const MAX_PAGE_SIZE = 100;
/** Paging ends at this result. */
export const MAX_DEPTH = 10_000;
/** The most base-36 digits that one value of a `snapshot` token has. */
export const SNAPSHOT_VALUE_DIGITS = 8;
export const MAX_QUERY_LENGTH = 500;
export const MAX_QUERY_WORDS = 64;
export const MAX_EXCLUDED_SITES = 50;
