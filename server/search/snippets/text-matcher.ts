import type { Marks } from '@contract/results';
import { scanWords, WordSieve } from '../../language';
import type { Clause, LeafUse, PhraseQuery, ScoredLeaf } from '../query/query-tree';
import type { Token } from '../tokens';

/** A token of a text that matches the query. */
export interface MatchedToken extends Token {
  /** Its index among all the tokens of the text. */
  position: number;
  uses: LeafUse[];
}

const NO_USES: LeafUse[] = [];

/** Finds the leaves of one query in short texts, such as titles and snippets. */
export class TextMatcher {
  private readonly sieve = new WordSieve();
  /** Has every term of every leaf. A term that occurs only in phrases has no uses of its own. */
  private readonly usesByTerm = new Map<string, LeafUse[]>();
  private readonly phrases: { query: PhraseQuery; uses: LeafUse[] }[] = [];

  constructor(
    readonly clauses: Clause[],
    leaves: ScoredLeaf[],
  ) {
    for (const { query, uses } of leaves) {
      if (query.kind === 'phrase') this.phrases.push({ query, uses });
      for (const term of query.kind === 'term' ? [query.term] : query.parts.flat())
        this.addTerm(term, query.kind === 'phrase' ? NO_USES : uses);
    }
  }

  /** A term of a phrase matches only where the whole phrase does. */
  findTokens(text: string): MatchedToken[] {
    const tokens: MatchedToken[] = [];
    let position = 0;
    const visit = (term: string, start: number, end: number): void => {
      const uses = term ? this.usesByTerm.get(term) : undefined;
      if (uses) tokens.push({ term, start, end, position, uses });
      position++;
    };
    scanWords(text, visit, this.sieve);
    if (!this.phrases.length) return tokens;

    for (const { query, uses } of this.phrases)
      for (const token of findPhraseTokens(tokens, query)) token.uses = token.uses.concat(uses);
    return tokens.filter(({ uses }) => uses.length > 0);
  }

  /** Adjacent matches form one highlight. Stop words are highlighted only beside a key word. */
  findHighlights(text: string): Marks {
    const runs: { start: number; end: number; hasKeyWord: boolean }[] = [];
    for (const { start, end, uses } of this.findTokens(text)) {
      const hasKeyWord = uses.some(({ clauseIndex }) => this.clauses[clauseIndex].isKey);
      const run = runs.at(-1);
      if (run && (start <= run.end || (start === run.end + 1 && ' -'.includes(text[run.end])))) {
        run.end = Math.max(run.end, end);
        run.hasKeyWord ||= hasKeyWord;
      } else {
        runs.push({ start, end, hasKeyWord });
      }
    }
    return runs.filter(({ hasKeyWord }) => hasKeyWord).map(({ start, end }) => [start, end]);
  }

  private addTerm(term: string, uses: LeafUse[]): void {
    this.usesByTerm.set(term, this.usesByTerm.get(term)?.concat(uses) ?? uses);
    this.sieve.add(term);
  }
}

/** Returns the tokens that belong to an occurrence of `phrase`. */
function findPhraseTokens(tokens: MatchedToken[], { parts, slop }: PhraseQuery): MatchedToken[] {
  const isAdjacent = (earlier: MatchedToken, later: MatchedToken): boolean =>
    later.position > earlier.position && later.position <= earlier.position + slop + 1;
  const byPart = parts.map((terms) => tokens.filter(({ term }) => terms.includes(term)));
  for (let part = 1; part < parts.length; part++)
    byPart[part] = byPart[part].filter((token) => byPart[part - 1].some((earlier) => isAdjacent(earlier, token)));
  for (let part = parts.length - 2; part >= 0; part--)
    byPart[part] = byPart[part].filter((token) => byPart[part + 1].some((later) => isAdjacent(token, later)));
  return byPart[0].length ? byPart.flat() : [];
}
