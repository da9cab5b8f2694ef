import { TopKThreshold } from '../../index/top-k-threshold';

/** A match, by its index in a `MatchList`, with its sort key. */
export interface KeyedMatch {
  index: number;
  key: number;
}

/** Selects the `k` matches with the highest keys, in one pass. */
export class TopKCollector {
  private readonly entries: KeyedMatch[] = [];
  private readonly threshold: TopKThreshold;

  constructor(private readonly k: number) {
    this.threshold = new TopKThreshold(k);
  }

  /** A match with a lower key is ignored. */
  get minKey(): number {
    return this.threshold.value;
  }

  add(index: number, key: number): void {
    if (key < this.threshold.value) return;
    this.entries.push({ index, key });
    this.threshold.add(key);
  }

  /** Returns the top matches in order. `compareTied` takes two match indexes, and is negative if the first ranks higher. */
  getTop(compareTied: (first: number, second: number) => number): KeyedMatch[] {
    const { k, minKey } = this;
    const compare = (first: KeyedMatch, second: KeyedMatch): number =>
      second.key - first.key || compareTied(first.index, second.index);
    // Any number of matches can tie with the k-th, so the list is cut back to k whenever it has doubled.
    let top: KeyedMatch[] = [];
    let lastKept: KeyedMatch | undefined;
    for (const entry of this.entries) {
      if (entry.key < minKey || (lastKept && compare(entry, lastKept) > 0)) continue;
      if (top.push(entry) < 2 * k) continue;
      top = top.sort(compare).slice(0, k);
      lastKept = top.at(-1);
    }
    return top.sort(compare).slice(0, k);
  }
}
