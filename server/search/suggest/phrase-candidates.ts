import { getStem, isStopWord } from '../../language';
import type { PhraseSource, TokenRange } from './phrase-extraction';

interface Candidate {
  text: string;
  terms: string[];
  votes: number;
  /** The word that continues it in every text so far. While there is one, it is a fragment of a longer phrase. */
  nextTerm?: string;
}

const MAX_ADDED_WORDS = 4;
/** Multiplies the votes of a phrase for each word after the first that it adds. */
const ADDED_WORD_FACTOR = 0.8;

/** Collects phrases of texts as queries to suggest. */
export class PhraseCandidates {
  private readonly candidates = new Map<string, Candidate>();
  /** The phrases share most of their words. */
  private readonly stemsByTerm = new Map<string, string>();

  /** `nextTerm` is the word with which the text continues the phrase, if it does. */
  add({ text, tokens }: PhraseSource, { first, last }: TokenRange, votes: number, nextTerm?: string): void {
    const terms = tokens.slice(first, last + 1).map(({ term }) => term);
    const key = terms.join(' ');
    const candidate = this.candidates.get(key);
    if (candidate) {
      candidate.votes += votes;
      if (candidate.nextTerm !== nextTerm) candidate.nextTerm = undefined;
    } else {
      this.candidates.set(key, {
        text: text.slice(tokens[first].start, tokens[last].end).toLowerCase(),
        terms,
        votes,
        nextTerm,
      });
    }
  }

  /** Adds `range` with each further word up to the end of its phrase, or of the one that follows a stop word. */
  addContinuations(source: PhraseSource, range: TokenRange, votes: number): void {
    const next = source.findNextContentWord(range.last, 1);
    if (next === undefined) return;
    const phraseEnd = source.findPhraseEnd(next, 1);
    for (let last = next; last <= Math.min(phraseEnd, range.last + MAX_ADDED_WORDS); last++) {
      const followingTerm = source.continuesAt(last + 1) ? source.tokens[last + 1].term : undefined;
      const nextTerm = last < phraseEnd || followingTerm === 'of' ? followingTerm : undefined;
      this.add(source, { first: range.first, last }, votes * ADDED_WORD_FACTOR ** (last - range.last - 1), nextTerm);
    }
  }

  /**
   * Returns the whole phrases with the most votes. Those that start with `prefix` count double. A phrase is left out
   * if it repeats a word, or has the same words as a better one or as `excludedTerms`.
   */
  getBest(count: number, { prefix = '', excludedTerms = [] as string[] }): string[] {
    const getVotes = ({ text, votes }: Candidate): number => (prefix && text.startsWith(prefix) ? 2 * votes : votes);
    const ranked = [...this.candidates.values()]
      .filter(({ nextTerm }) => nextTerm === undefined)
      .sort((first, second) => getVotes(second) - getVotes(first));
    const seenKeys = new Set(excludedTerms.length ? [this.getStems(excludedTerms).join(' ')] : []);
    const best: string[] = [];
    for (const { text, terms } of ranked) {
      const stems = this.getStems(terms);
      const key = stems.join(' ');
      if (seenKeys.has(key) || new Set(stems).size < stems.length) continue;
      seenKeys.add(key);
      if (best.push(text) === count) break;
    }
    return best;
  }

  /** Returns the sorted stems of those of `terms` that are not stop words. */
  private getStems(terms: string[]): string[] {
    const stems: string[] = [];
    for (const term of terms) {
      if (isStopWord(term)) continue;
      if (!this.stemsByTerm.has(term)) this.stemsByTerm.set(term, getStem(term));
      stems.push(this.stemsByTerm.get(term)!);
    }
    return stems.sort();
  }
}
