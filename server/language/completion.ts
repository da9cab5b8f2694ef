import { deduplicateVariants, selectUsefulVariants, type TermVariant } from './expansion/variants';
import { isRoman } from './phonetics/keys';
import { getCostWeight } from './phonetics/matches';
import { findByLeadingConsonants, matchPhoneticPrefix } from './phonetics/prefix-matches';
import { getScript } from './scripts';
import { getStopWordWeight } from './stop-words';
import type { Term, TermDictionary } from './term-dictionary';

const MAX_SAME_SCRIPT_COMPLETIONS = 6;
const MAX_OTHER_SCRIPT_COMPLETIONS = 5;
const MIN_PHONETIC_PREFIX_LENGTH = 3;
/** Below the weight of a word that is complete as typed. */
const COMPLETION_WEIGHT = 0.8;

export interface WordCompletions {
  variants: TermVariant[];
  /** False if a limit left some completions out. */
  isExhaustive: boolean;
}

/** Those of `terms` that complete `prefix`: in its own script and, from Roman letters, in `scripts`. */
export function selectWordCompletions(prefix: string, terms: Term[], scripts: number[]): WordCompletions {
  const sameScript = terms
    .filter(({ text }) => text.startsWith(prefix))
    .map((term): TermVariant => ({
      term,
      weight: COMPLETION_WEIGHT * getStopWordWeight(term.text),
      source: 'inflection',
    }));
  const candidates = isRoman(prefix) ? terms.filter(({ text }) => scripts.includes(getScript(text))) : [];
  const otherScripts = matchPhoneticPrefix(prefix, candidates).map(({ term, cost }): TermVariant => ({
    term,
    weight: COMPLETION_WEIGHT * getCostWeight(2 * cost) * getStopWordWeight(term.text),
    source: 'phonetic',
  }));
  const variants = [
    ...selectUsefulVariants(deduplicateVariants(sameScript), MAX_SAME_SCRIPT_COMPLETIONS),
    ...selectUsefulVariants(deduplicateVariants(otherScripts), MAX_OTHER_SCRIPT_COMPLETIONS),
  ];
  return { variants, isExhaustive: variants.length === sameScript.length + otherScripts.length };
}

/** Like `selectWordCompletions`, among all the terms of the index. */
export function findWordCompletions(prefix: string, dictionary: TermDictionary, scripts: number[]): WordCompletions {
  return dictionary.memoize(`completions ${scripts.join()} ${prefix}`, () => {
    const phoneticCandidates =
      isRoman(prefix) && scripts.length && prefix.length >= MIN_PHONETIC_PREFIX_LENGTH
        ? findByLeadingConsonants(prefix, dictionary)
        : [];
    const candidates = [...dictionary.findByPrefix(prefix, 2 * MAX_SAME_SCRIPT_COMPLETIONS), ...phoneticCandidates];
    const { variants, isExhaustive } = selectWordCompletions(prefix, candidates, scripts);
    // A prefix with too few consonants is not looked up in other scripts.
    const skipsOtherScripts = isRoman(prefix) && scripts.length > 0 && !phoneticCandidates.length;
    return { variants, isExhaustive: isExhaustive && !skipsOtherScripts };
  });
}
