import { importanceOf } from '../../language';
import type { Hit } from '../scoring/hits';
import type { TextMatcher } from '../snippets/text-matcher';
import { scanTokens, type Token } from '../tokens';

const MAX_ADDED_WORDS = 3;
/** Multiplies the votes of a phrase that ends in mid-phrase, and of one that spans stop words. */
const UNCERTAIN_PHRASE_SHARE = 0.4;

export interface Votes {
  /** For the query's words as the text writes them. */
  exact: number;
  /** For those words with one more content word. */
  extended: number;
}

const isContentWord = ({ term }: Token): boolean => importanceOf(term) === 1 && !/^(\d{1,3}|..?)$/.test(term);

/** Collects, as queries to suggest, the ways in which texts write a query's words and continue them. */
export class PhraseCandidates {
  private readonly candidates = new Map<string, { text: string; votes: number }>();

  constructor(private readonly matcher: TextMatcher) {}

  /** Votes for the first run in `text` that has all the query's words. */
  addFromText(text: string, { exact, extended }: Votes): void {
    const clauseCount = this.matcher.clauses.length;
    const hits: Hit[] = [];
    for (const { position, uses } of this.matcher.findTokens(text))
      for (const { clauseIndex, weight } of uses) hits.push({ position, clauseIndex, weight });
    if (!clauseCount || hits.length < clauseCount) return;
    const tokens = scanTokens(text);
    const continuesPhrase = (index: number): boolean =>
      index > 0 && index < tokens.length && /^[ -]?$/.test(text.slice(tokens[index - 1].end, tokens[index].start));

    for (let hitIndex = 0; hitIndex + clauseCount <= hits.length; hitIndex++) {
      const run = hits.slice(hitIndex, hitIndex + clauseCount);
      const [first, last] = [run[0].position, run[clauseCount - 1].position];
      if (last - first > clauseCount || new Set(run.map(({ clauseIndex }) => clauseIndex)).size < clauseCount) continue;
      if (!tokens.slice(first, last).every((_, offset) => continuesPhrase(first + offset + 1))) continue;

      const minWeight = Math.min(...run.map(({ weight }) => weight));
      const addRange = (from: number, to: number, votes: number): void => {
        if (votes)
          this.add(text.slice(tokens[from].start, tokens[to].end), votes * minWeight, tokens.slice(from, to + 1));
      };
      if (last - first === clauseCount) return addRange(first, last, exact || extended);
      addRange(first, last, exact);

      let next = last + 1;
      while (continuesPhrase(next) && next < last + MAX_ADDED_WORDS && !isContentWord(tokens[next])) next++;
      if (continuesPhrase(next) && isContentWord(tokens[next])) {
        const uncertaintyCount =
          Number(next > last + 1) + Number(continuesPhrase(next + 1) && isContentWord(tokens[next + 1]));
        addRange(first, next, extended * UNCERTAIN_PHRASE_SHARE ** uncertaintyCount);
      } else if (!exact && continuesPhrase(first) && isContentWord(tokens[first - 1])) {
        addRange(first - 1, last, extended * UNCERTAIN_PHRASE_SHARE);
      }
      return;
    }
  }

  add(text: string, votes: number, tokens = scanTokens(text)): void {
    const key = tokens.map(({ term }) => term).join(' ');
    const candidate = this.candidates.get(key);
    if (candidate) candidate.votes += votes;
    else this.candidates.set(key, { text: text.toLowerCase(), votes });
  }

  /** Candidates that start with `typed`, letter for letter, count double. */
  getBest(count: number, { typed = '', minVotes = 0 }): string[] {
    const prefix = typed.trimStart().toLowerCase();
    return [...this.candidates.values()]
      .filter(({ votes }) => votes >= minVotes)
      .map(({ text, votes }) => ({ text, votes: text.startsWith(prefix) ? 2 * votes : votes }))
      .sort((first, second) => second.votes - first.votes)
      .slice(0, count)
      .map(({ text }) => text);
  }
}
