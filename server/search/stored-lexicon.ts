import { LRUCache } from 'lru-cache';
import type { Term, TermDictionary } from '../language';
import type { Database } from '../storage/database';
import { wordId, wordsStartingWith, wordsWith, type WordKey, type WordRows } from '../storage/words';

/** The words of one collection. All collections share the stored vocabulary; the counts tell them apart. */
export class StoredLexicon implements TermDictionary {
  private readonly cache = new LRUCache<string, object>({ max: 5000 });

  constructor(
    private readonly db: Database,
    private readonly documentsByTerm: Int32Array,
    private readonly documentsByScript: Int32Array,
  ) {}

  findTerm(word: string): Term | undefined {
    return this.inUse({ ids: [wordId(this.db, word) ?? 0], words: [word] }).at(0);
  }

  findTerms(words: string[]): Term[] {
    return this.inUse(wordsWith(this.db, 'word', words));
  }

  findByStems(stems: string[]): Term[] {
    return this.inUse(wordsWith(this.db, 'stem', stems));
  }

  findByPhoneticKeys(sounds: string[]): Term[] {
    return this.inUse(wordsWith(this.db, 'sound', sounds));
  }

  findByPrefix(prefix: string, limit: number): Term[] {
    return this.commonest('word', prefix, limit);
  }

  findByPhoneticPrefix(prefix: string, limit: number): Term[] {
    return this.commonest('sound', prefix, limit);
  }

  countDocumentsInScript(script: number): number {
    return this.documentsByScript[script];
  }

  memoize<Result extends object>(key: string, compute: () => Result): Result {
    if (!this.cache.has(key)) this.cache.set(key, compute());
    return this.cache.get(key) as Result;
  }

  private commonest(key: WordKey, prefix: string, limit: number): Term[] {
    return this.inUse(wordsStartingWith(this.db, key, prefix))
      .sort((a, b) => b.docFrequency - a.docFrequency)
      .slice(0, limit);
  }

  private inUse({ ids, words }: WordRows): Term[] {
    return ids
      .map((id, at) => ({ id, text: words[at], docFrequency: this.documentsByTerm[id] }))
      .filter(({ docFrequency }) => docFrequency > 0);
  }
}
