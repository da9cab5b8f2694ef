export interface Term {
  text: string;
  /** The number of documents that contain the term; at least 1. */
  docFrequency: number;
  /** The ISO code of the language of most of those documents. */
  language?: string;
}

/** The terms of one collection of the index. */
export interface TermDictionary {
  findTerm(text: string): Term | undefined;
  findTerms(texts: string[]): Term[];
  findByStems(stems: string[]): Term[];
  findByPhoneticKeys(keys: string[]): Term[];
  /** The most frequent first. */
  findByPrefix(prefix: string, limit: number): Term[];
  /** The most frequent first. */
  findByPhoneticPrefix(prefix: string, limit: number): Term[];
  countDocumentsInScript(script: number): number;
  /** Caches the result of `compute`, which must depend only on `key` and this dictionary. Results are shared. */
  memoize<Result extends object>(key: string, compute: () => Result): Result;
}
