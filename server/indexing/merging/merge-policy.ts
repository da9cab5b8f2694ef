import { MAX_SEGMENT_DOCS } from '../../index/format';
import type { SegmentInfo } from '../../storage/segments';

/** Chooses adjacent segments to merge from `segments`, which are adjacent and in serial order. */
export type MergePolicy = (segments: SegmentInfo[]) => SegmentInfo[] | undefined;

/** Bounds the disk space that a merge needs. Position pointers limit a segment's positions to 4 GiB. */
const MAX_SEGMENT_BYTES = 3 * 2 ** 30;
const MAX_DELETED_SHARE = 0.25;
const MAX_SIZE_SKEW = 100;
const MAX_BULK_LOAD_SEGMENTS = 55;

const countDocuments = (segments: SegmentInfo[]): number => segments.reduce((sum, { docCount }) => sum + docCount, 0);

const fitsOneSegment = (segments: SegmentInfo[]): boolean =>
  countDocuments(segments) <= MAX_SEGMENT_DOCS &&
  segments.reduce((sum, { byteCount }) => sum + byteCount, 0) <= MAX_SEGMENT_BYTES;

/** Returns the longest prefix of `segments` that fits one segment, if it has several segments. */
function takeWhileFitting(segments: SegmentInfo[]): SegmentInfo[] | undefined {
  const fitting = segments.filter((_, index) => fitsOneSegment(segments.slice(0, index + 1)));
  return fitting.length > 1 ? fitting : undefined;
}

/**
 * Merges a segment with the newer ones once those hold `ratio` times its documents. The segment count, and the number
 * of times that a document is rewritten, are then logarithmic in the size of the index.
 */
const createLogarithmicPolicy =
  (ratio: number): MergePolicy =>
  (segments) => {
    for (let start = 0; start < segments.length; start++) {
      if (countDocuments(segments.slice(start + 1)) < segments[start].docCount * ratio) continue;
      // A much larger segment ends the run: absorbing a few documents is not worth rewriting it.
      const end = segments.findIndex(
        ({ docCount }, index) =>
          index > start && docCount > MAX_SIZE_SKEW * countDocuments(segments.slice(start, index)),
      );
      const sources = takeWhileFitting(segments.slice(start, end < 0 ? undefined : end));
      if (sources) return sources;
    }
    return undefined;
  };

export const mergeIncrementally = createLogarithmicPolicy(3);

const mergeLazily = createLogarithmicPolicy(20);

/** For bulk loads, which end with a compaction: it only keeps the segment count from growing without bound. */
export const mergeDuringBulkLoad: MergePolicy = (segments) =>
  segments.length > MAX_BULK_LOAD_SEGMENTS ? mergeLazily(segments) : undefined;

const mergeEagerly = createLogarithmicPolicy(0.25);

/** For maintenance. It leaves fewer segments than `mergeIncrementally`, and rewrites one with many deletions. */
export const mergeWhenIdle: MergePolicy = (segments) => {
  const sparse = segments.find(({ docCount, deletedCount }) => deletedCount > docCount * MAX_DELETED_SHARE);
  return mergeEagerly(segments) ?? (sparse && [sparse]);
};

/** Merges into as few segments as possible. Each term of a query costs a read in every segment. */
export const mergeFully: MergePolicy = (segments) => {
  for (let start = 0; start < segments.length; start++) {
    const sources = takeWhileFitting(segments.slice(start));
    if (sources) return sources;
  }
  return undefined;
};
