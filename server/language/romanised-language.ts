/** Infers the language of words in Roman letters by naive Bayes: in which script's documents are they likeliest? */
import { getScriptLanguages, type Language } from './languages';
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
/** An Indian language is inferred if its script is e to this power times as likely as English. */
const MIN_LOG_ODDS = 2;
/** Other scripts remain possible while the best is less than e to this power times as likely. */
const MAX_POSSIBLE_LOG_ODDS = 4;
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

/** The Indian languages that `words` may be in, the likeliest first; none unless that is clearly likelier than English. */
export function inferRomanisedLanguages(words: string[], dictionary: TermDictionary): Language[] {
  const evidence = words.map((word) => findScriptEvidence(word, dictionary));
  const getLogLikelihood = (script: number): number =>
    evidence.reduce((sum, byScript) => {
      const borrowed = BORROWING_SHARE * (byScript[Script.Latin]?.probability ?? 0);
      return sum + Math.log(UNSEEN_PROBABILITY + borrowed + (byScript[script]?.probability ?? 0));
    }, LOG_PRIORS[script] ?? 0);
  const ranked = SCRIPTS.map((script) => ({ script, logLikelihood: getLogLikelihood(script) })).sort(
    (a, b) => b.logLikelihood - a.logLikelihood,
  );
  if (ranked[0].logLikelihood - getLogLikelihood(Script.Latin) < MIN_LOG_ODDS) return [];
  return ranked
    .filter(
      ({ script, logLikelihood }) =>
        script !== Script.Latin && ranked[0].logLikelihood - logLikelihood < MAX_POSSIBLE_LOG_ODDS,
    )
    .flatMap(({ script }) => {
      const countTerms = (language: Language): number =>
        evidence.filter((byScript) => byScript[script]?.language === language).length;
      return getScriptLanguages(script).toSorted((a, b) => countTerms(b) - countTerms(a));
    });
}
