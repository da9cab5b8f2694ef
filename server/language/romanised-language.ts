/** Infers the language of words in Roman letters by naive Bayes: in which script's documents are they likeliest? */
import { getScriptLanguages, isLanguage, type Language } from './languages';
import { findPhoneticMatches } from './phonetics/matches';
import { BRAHMIC_SCRIPTS, Script, getScript } from './scripts';
import type { Term, TermDictionary } from './term-dictionary';

interface ScriptEvidence {
  /** The probability that a document of the script has a term that is spelt so in Roman letters. */
  probability: number;
  /** The language of the likeliest such term. */
  language?: string;
}

const SCRIPTS = [Script.Latin, ...BRAHMIC_SCRIPTS, Script.Arabic];
const LOG_PRIORS: Partial<Record<number, number>> = { [Script.Latin]: 2, [Script.Devanagari]: 1 };
/** Added to each script's document count, so that a term is not probable merely because its script is rare. */
const SMOOTHING_DOCUMENTS = 1000;
const UNSEEN_PROBABILITY = 2e-6;
/** A query in any language may borrow an English word, with this share of its probability in English. */
const BORROWING_SHARE = 0.02;
const COST_PER_LOG_UNIT = 14;
/** The likeliest script must be e to this power times as likely as the next. */
const MIN_LOG_ODDS = 2;
const SKELETON_COUNT = 8;

function findScriptEvidence(word: string, dictionary: TermDictionary): Partial<Record<number, ScriptEvidence>> {
  return dictionary.memoize(`scripts ${word}`, () => {
    const findCandidates = (keys: string[]): Term[] => dictionary.findByPhoneticKeys(keys);
    const matches = [
      ...dictionary.findTerms([word]).map((term) => ({ term, cost: 0 })),
      ...findPhoneticMatches(word, { findCandidates, skeletonCount: SKELETON_COUNT }),
    ];
    const evidence: Partial<Record<number, ScriptEvidence>> = {};
    for (const { term, cost } of matches) {
      const script = getScript(term.text);
      const documentCount = dictionary.countDocumentsInScript(script) + SMOOTHING_DOCUMENTS;
      const probability = (Math.exp(-cost / COST_PER_LOG_UNIT) * term.docFrequency) / documentCount;
      if (probability > (evidence[script]?.probability ?? 0))
        evidence[script] = { probability, language: term.language };
    }
    return evidence;
  });
}

/** Returns undefined unless one Indian language is clearly likelier than English and than all the others. */
export function inferRomanisedLanguage(words: string[], dictionary: TermDictionary): Language | undefined {
  const evidence = words.map((word) => findScriptEvidence(word, dictionary));
  const getLogLikelihood = (script: number): number =>
    evidence.reduce((sum, byScript) => {
      const borrowed = BORROWING_SHARE * (byScript[Script.Latin]?.probability ?? 0);
      return sum + Math.log(UNSEEN_PROBABILITY + borrowed + (byScript[script]?.probability ?? 0));
    }, LOG_PRIORS[script] ?? 0);
  const [best, runnerUp] = SCRIPTS.map((script) => ({ script, logLikelihood: getLogLikelihood(script) })).sort(
    (a, b) => b.logLikelihood - a.logLikelihood,
  );
  if (best.script === Script.Latin || best.logLikelihood - runnerUp.logLikelihood < MIN_LOG_ODDS) return undefined;
  const termLanguages = evidence.map((byScript) => byScript[best.script]?.language ?? '').filter(isLanguage);
  const countTerms = (language: Language): number => termLanguages.filter((other) => other === language).length;
  return getScriptLanguages(best.script).sort((a, b) => countTerms(b) - countTerms(a))[0];
}
