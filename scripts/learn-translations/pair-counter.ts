import { getPhraseKey } from '../../server/language/thesaurus/phrases';

export interface CountedPair {
  native: string;
  english: string;
  count: number;
}

const MIN_COUNT = 0.6;
/** A pair is dropped unless it has this share of the count of the best pair of one of its two sides. */
const MIN_SHARE_OF_BEST = 0.2;

/** Sums the evidence for translation pairs by their stems. */
export class PairCounter {
  /** By the two phrase keys, then by the two spellings. */
  private readonly counts = new Map<string, Map<string, number>>();

  add(native: string[], english: string[], count: number): void {
    const key = `${getPhraseKey(native)}\t${getPhraseKey(english)}`;
    const spelling = `${native.join(' ')}\t${english.join(' ')}`;
    const spellings = this.counts.get(key) ?? new Map<string, number>();
    this.counts.set(key, spellings.set(spelling, (spellings.get(spelling) ?? 0) + count));
  }

  /** The well-attested pairs, each in its most frequent spelling. */
  getPairs(): CountedPair[] {
    const bestCounts = new Map<string, number>();
    const pairs = [...this.counts].map(([key, spellings]) => {
      const count = [...spellings.values()].reduce((sum, value) => sum + value);
      const [[spelling]] = [...spellings].sort((a, b) => b[1] - a[1] || a[0].length - b[0].length);
      const [native, english] = spelling.split('\t');
      const phraseKeys = key.split('\t');
      for (const phraseKey of phraseKeys) bestCounts.set(phraseKey, Math.max(count, bestCounts.get(phraseKey) ?? 0));
      return { native, english, count, phraseKeys };
    });
    return pairs.filter(
      ({ count, phraseKeys }) =>
        count >= MIN_COUNT && phraseKeys.some((phraseKey) => count >= MIN_SHARE_OF_BEST * bestCounts.get(phraseKey)!),
    );
  }
}
