import { siteHost, webAddress } from '../../records/address';
import { usualExtension } from '../../records/file-names';
import { scanTokens, type Token } from '../tokens';

export interface QueryWord extends Token {
  isQuoted: boolean;
}

export interface Constraints {
  phrases: string[][];
  domains: string[];
  fileTypes: string[];
}

export interface ParsedQuery {
  text: string;
  /** The words to search for, in order, with their offsets in `text`. */
  words: QueryWord[];
  required: Constraints;
  /** What follows a minus sign. */
  excluded: Constraints & { words: string[] };
}

/** Text without spaces can hold more words than the API counts. Those beyond this number are ignored. */
export const MAX_WORDS = 120;
const QUERY_PART =
  /(?<minus>(?<!\S)[-−])?(?:["“”„«](?<phrase>[^"“”»]*)["“”»]?|(?<operator>site|filetype):(?<value>\S+)|(?<plain>[^\s"“”„«]+))/gi;
/** Every part of a query that is not plain words has one of these. */
const OPERATOR_CHARACTER = /[-−"“”„«:]/;

/** Never fails: whatever is not an operator is read as words. */
export function parseQuery(text: string): ParsedQuery {
  const query: ParsedQuery = {
    text,
    words: [],
    required: { phrases: [], domains: [], fileTypes: [] },
    excluded: { phrases: [], domains: [], fileTypes: [], words: [] },
  };
  const addWords = (wordsText: string, offset: number, isQuoted: boolean): Token[] => {
    const tokens = scanTokens(wordsText, offset).slice(0, MAX_WORDS - query.words.length);
    for (const { term, start, end } of tokens) query.words.push({ term, start, end, isQuoted });
    return tokens;
  };

  // Plain words are tokenised in whole runs, because `A. P. J.` is one token.
  let plainStart = 0;
  for (const part of OPERATOR_CHARACTER.test(text) ? text.matchAll(QUERY_PART) : []) {
    const { minus, phrase, operator, value, plain } = part.groups as Partial<Record<string, string>>;
    if (plain && !minus) continue;
    addWords(text.slice(plainStart, part.index), plainStart, false);
    plainStart = part.index + part[0].length;

    const constraints = minus ? query.excluded : query.required;
    if (operator && value) {
      if (operator.toLowerCase() === 'site') constraints.domains.push(parseHost(value));
      else constraints.fileTypes.push(usualExtension(value.toLowerCase().replace(/^\./, '')));
      continue;
    }
    const tokens = minus ? scanTokens(phrase ?? plain!) : addWords(phrase!, part.index + 1, true);
    const terms = tokens.map(({ term }) => term);
    if (plain && terms.length === 1) query.excluded.words.push(terms[0]);
    else if (terms.length) constraints.phrases.push(terms);
  }
  addWords(text.slice(plainStart), plainStart, false);
  return query;
}

/** Normalises a host, a domain or a URL as `siteHost` does. Returns `text` itself if it is none of them. */
export function parseHost(text: string): string {
  const url = webAddress(/^https?:\/\//i.test(text) ? text : `http://${text.replace(/^\*?\./, '')}`);
  return url ? siteHost(url) : text;
}
