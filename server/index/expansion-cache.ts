import { LRUCache } from 'lru-cache';
import { codeAt, type Term } from '../language';

const MAX_ENTRIES = 10_000;
/** Entries also depend on the scripts' document counts, through IDF. They are dropped when one changes by this ratio. */
const MAX_COUNT_DRIFT = 0.1;
/** Added to a script's document count before comparing, because IDF is smoothed by about as much. */
const COUNT_SMOOTHING = 50;

/** A dictionary look-up that an entry was computed from. */
interface Dependency {
  lookup: () => Term[];
  checksum: number;
}

interface Entry {
  result: object;
  dependencies: Dependency[];
  /** The latest index version at which `result` was known to be valid. */
  version: number;
}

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

  handleIndexChange(docCountByScript: Int32Array): void {
    this.version++;
    const isNearBaseline = this.baselineCounts?.every(
      (count, script) => Math.abs(docCountByScript[script] - count) <= (count + COUNT_SMOOTHING) * MAX_COUNT_DRIFT,
    );
    if (isNearBaseline) return;
    this.entries.clear();
    this.baselineCounts = docCountByScript;
  }

  trackLookup(lookup: () => Term[]): Term[] {
    const terms = lookup();
    this.openDependencies?.push({ lookup, checksum: computeChecksum(terms) });
    return terms;
  }

  memoize<Result extends object>(key: string, compute: () => Result): Result {
    let entry = this.entries.get(key);
    if (!entry || !this.isValid(entry)) this.entries.set(key, (entry = this.computeEntry(compute)));
    entry.version = this.version;
    this.openDependencies?.push(...entry.dependencies);
    return entry.result as Result;
  }

  private isValid({ version, dependencies }: Entry): boolean {
    return (
      version === this.version || dependencies.every(({ lookup, checksum }) => computeChecksum(lookup()) === checksum)
    );
  }

  private computeEntry(compute: () => object): Entry {
    const outerDependencies = this.openDependencies;
    const dependencies: Dependency[] = (this.openDependencies = []);
    try {
      return { result: compute(), dependencies, version: this.version };
    } finally {
      this.openDependencies = outerDependencies;
    }
  }
}
