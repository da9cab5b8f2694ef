import type { Term, TermDictionary } from '../language';
import { decodeIsoCode, encodeIsoCode } from './doc-value-codes';
import { ExpansionCache, type Lookup } from './expansion-cache';
import type { SegmentDictionary } from './segment-dictionary';
import type { SegmentReader } from './segment-reader';
import { findPrefixRange } from './string-sort';
import { CharBuffer } from './string-list';
import { NOT_FOUND } from './string-table';
import { TopKThreshold } from './top-k-threshold';
import type { KeyKind } from './vocabulary';

const SIGNIFICANT_BITS = 6;
const SCRIPT_COUNT = 32;

/** Rounds `count` to `SIGNIFICANT_BITS`, so that most commits leave it, and all that is cached from it, unchanged. */
export function roundCount(count: number): number {
  const droppedBits = 32 - Math.clz32(count) - SIGNIFICANT_BITS;
  return droppedBits > 0 ? ((count + (1 << (droppedBits - 1))) >> droppedBits) << droppedBits : count;
}

/** Visits some term ordinals of a segment. */
type OrdinalScan = (dictionary: SegmentDictionary, visit: (ordinal: number) => void) => void;

const scanPrefix =
  (prefix: string): OrdinalScan =>
  ({ terms }, visit) => {
    const [start, end] = findPrefixRange(terms, prefix);
    for (let ordinal = start; ordinal < end; ordinal++) visit(ordinal);
  };

const scanPhoneticPrefix =
  (prefix: string): OrdinalScan =>
  ({ keys, data }, visit) => {
    const { starts, ordinals } = data.keyIndexes.phonetic;
    const [start, end] = findPrefixRange(keys.phonetic, prefix);
    for (let index = starts[start]; index < starts[end]; index++) visit(ordinals[index]);
  };

const compareByText = (first: Term, second: Term): number => (first.text < second.text ? -1 : 1);

function roundFrequency(term: Term): Term {
  term.docFrequency = roundCount(term.docFrequency);
  return term;
}

/** Adds a segment's documents to `term`, which is created if this is the first segment that has it. */
function accumulateTerm(term: Term | undefined, text: string, dictionary: SegmentDictionary, ordinal: number): Term {
  term ??= { text, docFrequency: 0, language: decodeIsoCode(dictionary.data.termLanguages[ordinal]) };
  term.docFrequency += dictionary.getDocFrequency(ordinal);
  return term;
}

/** The union of the term dictionaries of a collection's segments. Document frequencies are rounded by `roundCount`. */
export class IndexDictionary implements TermDictionary {
  /** The largest first, so that a term's language comes from the largest segment that has the term. */
  private segments: SegmentReader[] = [];
  private docCountByScript = new Int32Array(SCRIPT_COUNT);
  private readonly cache = new ExpansionCache((lookup) => this.runLookup(lookup));
  private readonly key = new CharBuffer();

  setSegments(segments: SegmentReader[]): void {
    this.segments = segments.toSorted((first, second) => second.info.docCount - first.info.docCount);
    this.docCountByScript = this.docCountByScript.map((_, script) =>
      segments.reduce((sum, { statistics }) => sum + (statistics.docCountByScript[script] ?? 0), 0),
    );
    this.cache.handleIndexChange(this.docCountByScript);
  }

  findTerm(text: string): Term | undefined {
    return this.findTerms([text]).at(0);
  }

  findTerms(texts: string[]): Term[] {
    return this.cache.trackLookup(['term', texts]);
  }

  findByStems(stems: string[]): Term[] {
    return this.cache.trackLookup(['stem', stems]);
  }

  findByPhoneticKeys(keys: string[]): Term[] {
    return this.cache.trackLookup(['phonetic', keys]);
  }

  findByPrefix(prefix: string, limit: number): Term[] {
    return this.cache.trackLookup(['prefix', prefix, limit]);
  }

  findByPhoneticPrefix(prefix: string, limit: number): Term[] {
    return this.cache.trackLookup(['phoneticPrefix', prefix, limit]);
  }

  countDocumentsInScript(script: number): number {
    return this.docCountByScript[script];
  }

  countDocumentsInLanguage(language: string): number {
    const code = encodeIsoCode(language);
    return this.segments.reduce((sum, { statistics }) => sum + (statistics.docCountByLanguage[code] ?? 0), 0);
  }

  memoize<Result extends object>(key: string, compute: () => Result): Result {
    return this.cache.memoize(key, compute);
  }

  private runLookup(lookup: Lookup): Term[] {
    if (lookup.length === 3) {
      const [kind, prefix, limit] = lookup;
      return this.findMostFrequent(kind === 'prefix' ? scanPrefix(prefix) : scanPhoneticPrefix(prefix), limit);
    }
    const [kind, keys] = lookup;
    const terms: Term[] = [];
    for (const key of keys.length > 1 ? new Set(keys) : keys) {
      if (kind === 'term') {
        const term = this.findUnroundedTerm(key);
        if (term) terms.push(roundFrequency(term));
      } else {
        for (const term of this.findByKey(kind, key)) terms.push(roundFrequency(term));
      }
    }
    return terms;
  }

  private findUnroundedTerm(text: string): Term | undefined {
    const { chars, length } = this.key.assign(text);
    let term: Term | undefined;
    for (const { dictionary } of this.segments) {
      const ordinal = dictionary.terms.findId(chars, 0, length);
      if (ordinal !== NOT_FOUND) term = accumulateTerm(term, text, dictionary, ordinal);
    }
    return term;
  }

  /** Returns the terms in code unit order, however they are spread over the segments. */
  private findByKey(kind: KeyKind, key: string): Term[] {
    const { chars, length } = this.key.assign(key);
    const terms: Term[] = [];
    for (const { dictionary } of this.segments) {
      const keyId = dictionary.keys[kind].findId(chars, 0, length);
      if (keyId === NOT_FOUND) continue;
      const { starts, ordinals } = dictionary.data.keyIndexes[kind];
      // Merges the segment's sorted group into `terms`.
      for (let index = starts[keyId], termIndex = 0; index < starts[keyId + 1]; index++, termIndex++) {
        const text = dictionary.terms.getText(ordinals[index]);
        while (termIndex < terms.length && terms[termIndex].text < text) termIndex++;
        const existing = terms.at(termIndex)?.text === text ? terms[termIndex] : undefined;
        const term = accumulateTerm(existing, text, dictionary, ordinals[index]);
        if (termIndex === terms.length) terms.push(term);
        else if (!existing) terms.splice(termIndex, 0, term);
      }
    }
    return terms;
  }

  /**
   * Finds the exact `limit` most frequent of the scanned terms. The largest segment gives a lower bound on their
   * frequencies. A term that reaches the bound has, in some segment, at least that segment's share of the bound.
   */
  private findMostFrequent(scan: OrdinalScan, limit: number): Term[] {
    const { segments } = this;
    if (!segments.length) return [];
    const candidates = new Map<string, Term>();
    const totalThreshold = new TopKThreshold(limit);
    const addCandidates = (dictionary: SegmentDictionary, minFrequency: number): void =>
      scan(dictionary, (ordinal) => {
        if (dictionary.getDocFrequency(ordinal) < minFrequency) return;
        const text = dictionary.terms.getText(ordinal);
        if (candidates.has(text)) return;
        const term =
          segments.length > 1 ? this.findUnroundedTerm(text)! : accumulateTerm(undefined, text, dictionary, ordinal);
        candidates.set(text, term);
        totalThreshold.add(term.docFrequency);
      });

    const largest = segments[0].dictionary;
    const localThreshold = new TopKThreshold(limit);
    scan(largest, (ordinal) => localThreshold.add(largest.getDocFrequency(ordinal)));
    addCandidates(largest, localThreshold.value);
    if (segments.length > 1) {
      const docCount = segments.reduce((sum, { info }) => sum + info.docCount, 0);
      for (const { dictionary, info } of segments)
        addCandidates(dictionary, (totalThreshold.value * info.docCount) / docCount);
    }
    return [...candidates.values()]
      .sort((first, second) => second.docFrequency - first.docFrequency || compareByText(first, second))
      .slice(0, limit)
      .map(roundFrequency);
  }
}
