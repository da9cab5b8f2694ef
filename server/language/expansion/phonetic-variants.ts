/** Selects and weighs the phonetic matches of a query word. */
import { isEverydayEnglish } from '../english';
import { rootOf } from '../forms/stems';
import { isIndianScript, isKeyOfScript, isRoman } from '../phonetics/keys';
import { findPhoneticMatches, getCostWeight, type PhoneticMatch } from '../phonetics/matches';
import { findByLeadingConsonants, matchInflectedTerms } from '../phonetics/prefix-matches';
import { getIdf } from '../idf';
import { isForeignScript } from '../query-profile';
import { Script, getScript } from '../scripts';
import { isStopWord } from '../stop-words';
import type { Term } from '../term-dictionary';
import { getPhraseKey } from '../thesaurus/phrases';
import { Depth, getTermDepth, needsTranslation, type ExpansionContext } from './context';
import { findInflections } from './inflections';
import { excludeVariants, scaleVariants, selectUsefulVariants, type TermVariant } from './variants';

export interface PhoneticLimits {
  skeletonCount: number;
  termCount: number;
  /** Matches that cost this much more than the best one are dropped. */
  costMargin: number;
  /** The number of inflections of the best matches to add. */
  inflectionCount: number;
  isFuzzy?: boolean;
}

const LIMITS = {
  romanisedWord: { skeletonCount: 16, termCount: 12, costMargin: 65, inflectionCount: 4 },
  wordOfKnownLanguage: { skeletonCount: 32, termCount: 14, costMargin: 90, inflectionCount: 8, isFuzzy: true },
  romanisedStopWord: { skeletonCount: 8, termCount: 3, costMargin: 45, inflectionCount: 0 },
  englishWord: { skeletonCount: 4, termCount: 10, costMargin: 70, inflectionCount: 2 },
  shortEnglishWord: { skeletonCount: 3, termCount: 4, costMargin: 25, inflectionCount: 0 },
  intoLatin: { skeletonCount: 2, termCount: 3, costMargin: 40, inflectionCount: 1 },
  intoIndianScripts: { skeletonCount: 2, termCount: 9, costMargin: 60, inflectionCount: 0 },
  intoOwnScript: { skeletonCount: 2, termCount: 3, costMargin: 50, inflectionCount: 2 },
  deep: { skeletonCount: 16, termCount: 8, costMargin: 65, inflectionCount: 8, isFuzzy: true },
} satisfies Record<string, PhoneticLimits>;

const SHORT_WORD_LENGTH = 4;
/** Of two spellings that cost about the same, the more frequent term is likelier. */
const COST_PER_IDF = 8;
/** The language is often unknown, so each script's best match precedes the runners-up of another. */
const RUNNER_UP_COST = 16;
const FOREIGN_SCRIPT_COST = 45;
const FALSE_FRIEND_COST = 70;
const RESPELLING_WEIGHT = 0.8;
/** A word with a higher IDF may be a misspelling of another in its own script. */
const MIN_MISSPELLING_IDF = 6.5;

export function selectPhoneticVariants(
  matches: PhoneticMatch[],
  limits: PhoneticLimits,
  context: ExpansionContext,
): TermVariant[] {
  if (!matches.length) return [];
  const weighted = matches.map(({ term, cost }) => {
    const script = getScript(term.text);
    if (isForeignScript(script, context.profile)) cost += FOREIGN_SCRIPT_COST;
    return {
      term,
      script,
      cost,
      rankCost: cost + COST_PER_IDF * getIdf(script, term.docFrequency, context.dictionary),
    };
  });
  const minCost = Math.min(...weighted.map(({ cost }) => cost));
  const candidates = weighted
    .filter(({ cost }) => cost <= minCost + limits.costMargin)
    .sort((a, b) => a.rankCost - b.rankCost);
  const countsByScript = new Uint16Array(32);
  for (const candidate of candidates) candidate.rankCost += RUNNER_UP_COST * countsByScript[candidate.script]++;
  const selected = candidates
    .sort((a, b) => a.rankCost - b.rankCost)
    .slice(0, limits.termCount)
    .map(({ term, cost }): TermVariant => ({ term, weight: getCostWeight(cost), source: 'phonetic' }));

  const inflections = selected
    .slice(0, limits.inflectionCount)
    .flatMap(({ term, weight }) =>
      scaleVariants(findInflections(term.text, limits.inflectionCount, context), weight, 'phonetic'),
    );
  return [...selected, ...selectUsefulVariants(excludeVariants(inflections, selected), limits.inflectionCount)];
}

/** Returns a look-up by phonetic key that is restricted to the script of `word` and to the scripts being searched. */
export function createCandidateFinder(word: string, context: ExpansionContext): (keys: string[]) => Term[] {
  const script = getScript(word);
  const isOwnScriptOnly = !needsTranslation(word, context);
  return (keys) =>
    context.dictionary
      .findByPhoneticKeys(isOwnScriptOnly ? keys.filter((key) => isKeyOfScript(key, script)) : keys)
      .filter((term) => getTermDepth(term, context) > Depth.None || getScript(term.text) === script);
}

/** Whether the thesaurus has `indianWord` and never translates it as `englishWord`: `बीस` is twenty, not "bees". */
function isFalseFriend(indianWord: string, englishWord: string, { thesaurus }: ExpansionContext): boolean {
  const entries = thesaurus.findEntries(getPhraseKey([indianWord])).filter(({ text }) => text === indianWord);
  const prefix = getPhraseKey([englishWord]).slice(0, -1);
  return entries.length > 0 && !entries.some(({ related }) => related.some(({ text }) => text.includes(prefix)));
}

function findRomanWordVariants(word: string, context: ExpansionContext): TermVariant[] {
  const { dictionary, profile, indianDepth } = context;
  const isEnglishWord = isEverydayEnglish(word);
  const isInEnglishQuery = profile.language === 'en' && (profile.isSentence || dictionary.findTerm(word) !== undefined);
  const isEnglish = isInEnglishQuery && isEnglishWord;
  if (word.length === 1 || (isEnglish && (isStopWord(word) || indianDepth === Depth.None))) return [];

  let limits: PhoneticLimits = LIMITS.romanisedWord;
  if (isStopWord(word)) limits = LIMITS.romanisedStopWord;
  else if (isEnglish && word.length <= SHORT_WORD_LENGTH) limits = LIMITS.shortEnglishWord;
  else if (isInEnglishQuery) limits = indianDepth === Depth.Deep ? LIMITS.deep : LIMITS.englishWord;
  else if ((profile.language ?? 'en') !== 'en') limits = LIMITS.wordOfKnownLanguage;

  const findCandidates = createCandidateFinder(word, context);
  // `car` is never `कर`, nor `pan` `पण`; `ke` is only `के`.
  const matches = findPhoneticMatches(word, {
    findCandidates,
    // Roman spellings are looked up by the likeliest skeleton alone.
    skeletonCount: indianDepth === Depth.None ? 1 : limits.skeletonCount,
    isEnglish,
    isFuzzy: limits.isFuzzy,
  }).filter(({ term }) =>
    isStopWord(term.text) ? isStopWord(word) || !isEnglishWord : !isStopWord(word) || word.length > SHORT_WORD_LENGTH,
  );
  for (const match of isEnglish ? matches : []) {
    if (isFalseFriend(match.term.text, word, context)) match.cost += FALSE_FRIEND_COST;
  }
  const hasIndianMatch = matches.some(
    ({ term }) => !isRoman(term.text) && !isForeignScript(getScript(term.text), profile),
  );
  const mayBeInflected = limits === LIMITS.deep || (!isInEnglishQuery && !isStopWord(word) && !hasIndianMatch);
  if (mayBeInflected && indianDepth > Depth.None && word.length > SHORT_WORD_LENGTH) {
    const terms = findByLeadingConsonants(word, dictionary).filter((term) => getTermDepth(term, context));
    matches.push(...matchInflectedTerms(word, terms));
  }
  return selectPhoneticVariants(matches, limits, context);
}

/** `word` and, if it has suffixes, its likely base forms: `சென்னையில்` is matched as `சென்னை`. */
function listBaseForms(word: string): string[] {
  const root = rootOf(word);
  const hasSuffix =
    root.length >= SHORT_WORD_LENGTH && word.length - root.length > Number(getScript(word) !== Script.Bengali);
  return hasSuffix ? [...new Set([word, root, word.slice(0, root.length + 1)])] : [word];
}

function findIndianWordVariants(word: string, context: ExpansionContext): TermVariant[] {
  if (isStopWord(word)) return [];
  const { dictionary, scriptDepths } = context;
  const script = getScript(word);
  const docFrequency = dictionary.findTerm(word)?.docFrequency;
  const isRare = !docFrequency || getIdf(script, docFrequency, dictionary) > MIN_MISSPELLING_IDF;
  const mayBeMisspelt = context.profile.isSentence && isRare && word.length >= SHORT_WORD_LENGTH;
  if (!needsTranslation(word, context) && !mayBeMisspelt) return [];

  const latinLimits = scriptDepths[Script.Latin] === Depth.Deep ? LIMITS.deep : LIMITS.intoLatin;
  const search = { findCandidates: createCandidateFinder(word, context), skeletonCount: latinLimits.skeletonCount };
  const [own, latin, indian]: PhoneticMatch[][] = [[], [], []];
  for (const baseForm of listBaseForms(word)) {
    for (const { term, cost } of findPhoneticMatches(baseForm, search)) {
      if (isStopWord(term.text)) continue;
      const match = { term, cost: cost + (baseForm === word ? 0 : RUNNER_UP_COST) };
      if (isEverydayEnglish(term.text) && isFalseFriend(word, term.text, context)) match.cost += FALSE_FRIEND_COST;
      if (getScript(term.text) === Script.Latin) latin.push(match);
      else if (getScript(term.text) !== script) indian.push(match);
      else if (baseForm === word) own.push(match);
    }
  }
  const respellings = mayBeMisspelt ? selectPhoneticVariants(own, LIMITS.intoOwnScript, context) : [];
  return [
    ...selectPhoneticVariants(latin, latinLimits, context),
    ...selectPhoneticVariants(indian, LIMITS.intoIndianScripts, context),
    ...scaleVariants(respellings, RESPELLING_WEIGHT, 'phonetic'),
  ];
}

/** The terms, mostly of other scripts, that sound like `word`. */
export function findPhoneticVariants(word: string, context: ExpansionContext): TermVariant[] {
  if (isRoman(word)) return findRomanWordVariants(word, context);
  return isIndianScript(getScript(word)) ? findIndianWordVariants(word, context) : [];
}
