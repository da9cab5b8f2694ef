export const MAX_SOURCE_BYTES = 15e6;
export const MAX_SOURCE_PIXELS = 52e6;
/** Over all frames. A longer animation could not be encoded in time, so its first frame stands for it. */
export const MAX_ANIMATION_PIXELS = 12e6;

/** Limit on the buffer of a decoder that holds the whole frame. It admits a 4:4:4 JPEG of `MAX_SOURCE_PIXELS`. */
export const MAX_RENDER_MEMORY_BYTES = 320e6;
/** Renders that need more memory than this run one at a time. */
export const HEAVY_RENDER_MEMORY_BYTES = 40e6;

/** Measured from the request, so it includes the time in the queue. */
export const FETCH_TIMEOUT_MS = 15_000;
export const RENDER_TIMEOUT_SECONDS = 10;
/**
 * A thumbnail request fails once its site has been silent for this long, while the fetch continues for the cache.
 * Browsers open six HTTP/1.1 connections, so a pending request delays the thumbnails of other sites.
 */
export const THUMBNAIL_TIMEOUT_MS = 4000;
/** The timeout of a thumbnail whose site is already silent. */
export const MIN_THUMBNAIL_TIMEOUT_MS = 300;

export const MAX_JOBS_PER_SITE = 6;
/** Each running job holds its source file in memory until it is rendered. */
export const MAX_RUNNING_JOBS = 64;
/** Beyond this many running jobs, only a site that has none may start one. */
export const SHARED_RUNNING_JOBS = 24;
/** Beyond this many queued jobs, a site that has at least an equal share of them is refused more. */
export const MAX_QUEUED_JOBS = 1000;

export const KEEP_SECONDS = 30 * 24 * 3600;
