/** Gathers the words of the index that may stand for one word of a query. */
import { type Reach, chooseAlikes } from './crossing';
import { isEverydayEnglish } from './english';
import { europeanFormsOf, formsOf, relativesOf } from './forms/forms';
import { importanceOf } from './importance';
import type { Term, TermDictionary, Reading, Split, Variant } from './term-dictionary';
import { rarityOf } from './rarity';
import { Script, scriptOf } from './scripts';
import { soundAlikes } from './sound/alike';
import { isIndian, isRoman } from './sound/keys';
import { inflectedAlikes } from './sound/starts';
import { soundedSplits, writtenSplits } from './splitting';
import { distinct, mostUseful } from './variants';

interface Setting {
  inEnglish: boolean;
  inSentence: boolean;
}

interface Typed extends Setting {
  word: string;
  exact?: Term;
}

const SHORT_WORD = 4;
const MOST_FORMS = 12;
const MOST_RELATIVES = 5;
/** In a sentence, a relative need share only this much of the root. */
const LOOSE_SHARE = 0.5;
/** Only names are the same in other languages. Commoner words are not sought there: in a sentence, and otherwise. */
const NAME_RARITY = 4.5;
const COMMONEST_NAME_RARITY = 1.5;
/** Too few to tell how common a word is. */
const FEW_PAGES = 10;
const MISSPELT_RARITY = 6.5;
/** A sound-alike above this weight is taken to be the word that was meant. */
const FAIR_SOUND = 0.4;

const REACH = {
  romanIndian: { outlines: 16, weight: 0.85, words: 12, margin: 65, forms: 4 },
  romanFunctionWord: { outlines: 8, weight: 0.85, words: 2, margin: 20, forms: 0 },
  // Low enough that a mention in an English text beats a title in another script.
  inEnglish: { outlines: 4, english: true, weight: 0.3, words: 10, margin: 70, forms: 0 },
  shortEnglish: { outlines: 3, english: true, weight: 0.3, words: 4, margin: 25, forms: 0 },
  intoLatin: { outlines: 2, weight: 0.5, words: 3, margin: 40, forms: 0 },
  indianScript: { outlines: 2, weight: 0.5, words: 9, margin: 60, forms: 0 },
  misspelt: { outlines: 2, weight: 0.7, words: 3, margin: 50, forms: 2 },
} satisfies Record<string, Reach>;

function ownScriptVariants({ word, inSentence }: Typed, dictionary: TermDictionary): Variant[] {
  const forms = mostUseful(formsOf(word, dictionary), MOST_FORMS);
  if (isRoman(word) && !isEverydayEnglish(word)) forms.push(...europeanFormsOf(word, dictionary));
  if (!isIndian(scriptOf(word)) && !(inSentence && isRoman(word))) return forms;
  return [...forms, ...mostUseful(relativesOf(word, inSentence ? LOOSE_SHARE : 1, dictionary), MOST_RELATIVES, forms)];
}

function romanSounds({ word, exact, inSentence, ...setting }: Typed, dictionary: TermDictionary): Variant[] {
  const inEnglish = setting.inEnglish && (inSentence || exact !== undefined);
  const isLittle = importanceOf(word) < 1;
  const isEnglish = inEnglish && isEverydayEnglish(word);
  if (word.length === 1 || (isEnglish && (isLittle || inSentence))) return [];
  const englishReach = isEnglish && word.length <= SHORT_WORD ? REACH.shortEnglish : REACH.inEnglish;
  const reach = isLittle ? REACH.romanFunctionWord : inEnglish ? englishReach : REACH.romanIndian;
  // `car` is never `कर`, nor `pan` `पण`; `ke` is only `के`.
  const mayBeLittle = isLittle || !isEverydayEnglish(word);
  const alikes = soundAlikes(word, dictionary, reach).filter(({ known }) =>
    importanceOf(known.text) < 1 ? mayBeLittle : !isLittle,
  );
  const mayBeInflected = reach === REACH.romanIndian && !inSentence && word.length > SHORT_WORD;
  const isFound = alikes.some(({ known }) => isIndian(scriptOf(known.text)));
  if (mayBeInflected && !isFound) alikes.push(...inflectedAlikes(word, dictionary));
  return chooseAlikes(alikes, reach, dictionary);
}

function indianSounds({ word, exact, inSentence }: Typed, dictionary: TermDictionary): Variant[] {
  const rarity = exact ? rarityOf(exact, dictionary) : Infinity;
  const isCommon =
    exact && exact.docFrequency > FEW_PAGES && rarity < (inSentence ? NAME_RARITY : COMMONEST_NAME_RARITY);
  if (isCommon || importanceOf(word) < 1) return [];
  const alikes = soundAlikes(word, dictionary, REACH.indianScript).filter(
    ({ known }) => importanceOf(known.text) === 1,
  );
  const own = alikes.filter(({ known }) => scriptOf(known.text) === scriptOf(word));
  const latin = alikes.filter(({ known }) => scriptOf(known.text) === Script.Latin);
  const indian = alikes.filter((alike) => !own.includes(alike) && !latin.includes(alike));
  const mayBeMisspelt = inSentence && word.length >= SHORT_WORD && rarity > MISSPELT_RARITY;
  return [
    ...chooseAlikes(latin, REACH.intoLatin, dictionary),
    ...chooseAlikes(indian, REACH.indianScript, dictionary),
    ...(mayBeMisspelt ? chooseAlikes(own, REACH.misspelt, dictionary) : []),
  ];
}

function splitsOf(
  { word, exact, inEnglish, inSentence }: Typed,
  variants: Variant[],
  dictionary: TermDictionary,
): Split[] {
  const own = writtenSplits(word, exact?.docFrequency ?? 0, 1, dictionary);
  if (inSentence || (exact && (inEnglish || !isRoman(word)))) return own;
  const whole = variants.find(
    ({ known, kind, weight }) => kind === 'sound' && weight > FAIR_SOUND && !isRoman(known.text),
  );
  if (whole) return [...own, ...writtenSplits(whole.known.text, whole.known.docFrequency, whole.weight, dictionary)];
  // Sounding every cut is slow, so it is the last resort.
  const { weight } = isRoman(word) ? REACH.romanIndian : REACH.indianScript;
  return exact && !own.length ? own : [...own, ...soundedSplits(word, weight, dictionary)];
}

export function readWord(word: string, setting: Setting, dictionary: TermDictionary): Reading {
  const exact = dictionary.findTerm(word);
  const typed = { word, exact, ...setting };
  const importance = importanceOf(word);
  const script = scriptOf(word);
  const variants: Variant[] = exact ? [{ known: exact, weight: 1, kind: 'exact' }] : [];
  if (script === Script.Digit || script === Script.Unspaced) return { variants, importance };

  if (importance === 1) variants.push(...ownScriptVariants(typed, dictionary));
  if (isRoman(word)) variants.push(...romanSounds(typed, dictionary));
  if (isIndian(script)) variants.push(...indianSounds(typed, dictionary));
  const splits = importance === 1 && !isEverydayEnglish(word) ? splitsOf(typed, variants, dictionary) : [];
  return { variants: distinct(variants), importance, splits };
}
