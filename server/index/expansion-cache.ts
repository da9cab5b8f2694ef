import { LRUCache } from 'lru-cache';
import { codeAt, type Term } from '../language';
import type { KeyKind } from './vocabulary';

const MAX_ENTRIES = 10_000;
/** Entries also depend on the scripts' document counts, through IDF. They are dropped when one changes by this ratio. */
const MAX_COUNT_DRIFT = 0.1;
/** Added to a script's document count before comparing, because IDF is smoothed by about as much. */
const COUNT_SMOOTHING = 50;

/** Describes one look-up in the term dictionary. */
export type Lookup =
  [kind: 'term' | KeyKind, keys: string[]] | [kind: 'prefix' | 'phoneticPrefix', prefix: string, limit: number];

type Dependency = [lookup: Lookup, checksum: number];

interface Entry {
  result: object;
  /** The `Dependency` list as JSON, which takes a tenth of the memory of the objects. */
  dependencies: string;
  /** The latest index version at which `result` was known to be valid. */
  version: number;
}

const parseDependencies = (entry: Entry): Dependency[] => JSON.parse(entry.dependencies) as Dependency[];

function computeChecksum(terms: Term[]): number {
  let checksum = 0;
  for (const { text, docFrequency } of terms) {
    checksum = Math.imul(checksum + docFrequency, 0x9e3779b1);
    for (let index = 0; index < text.length; index++) checksum = (Math.imul(checksum, 31) + codeAt(text, index)) | 0;
  }
  return checksum;
}

/**
 * Caches term expansions across commits. After the index changes, an entry is revalidated on its next use by repeating
 * its dictionary look-ups, which costs far less than the phonetic comparisons that produced it.
 */
export class ExpansionCache {
  private readonly entries = new LRUCache<string, Entry>({ max: MAX_ENTRIES });
  private version = 0;
  private baselineCounts: Int32Array | undefined;
  /** Collects the look-ups of the `compute` function that is running, if any. */
  private openDependencies: Dependency[] | undefined;

  constructor(private readonly runLookup: (lookup: Lookup) => Term[]) {}

  handleIndexChange(docCountByScript: Int32Array): void {
    this.version++;
    const isNearBaseline = this.baselineCounts?.every(
      (count, script) => Math.abs(docCountByScript[script] - count) <= (count + COUNT_SMOOTHING) * MAX_COUNT_DRIFT,
    );
    if (isNearBaseline) return;
    this.entries.clear();
    this.baselineCounts = docCountByScript;
  }

  trackLookup(lookup: Lookup): Term[] {
    const terms = this.runLookup(lookup);
    this.openDependencies?.push([lookup, computeChecksum(terms)]);
    return terms;
  }

  memoize<Result extends object>(key: string, compute: () => Result): Result {
    let entry = this.entries.get(key);
    if (!entry || !this.isValid(entry)) this.entries.set(key, (entry = this.computeEntry(compute)));
    entry.version = this.version;
    this.openDependencies?.push(...parseDependencies(entry));
    return entry.result as Result;
  }

  private isValid(entry: Entry): boolean {
    return (
      entry.version === this.version ||
      parseDependencies(entry).every(([lookup, checksum]) => computeChecksum(this.runLookup(lookup)) === checksum)
    );
  }

  private computeEntry(compute: () => object): Entry {
    const outerDependencies = this.openDependencies;
    const dependencies: Dependency[] = (this.openDependencies = []);
    try {
      const result = compute();
      return { result, dependencies: JSON.stringify(dependencies), version: this.version };
    } finally {
      this.openDependencies = outerDependencies;
    }
  }
}
