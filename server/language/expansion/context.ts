import { LANGUAGES, LANGUAGE_SCRIPTS, type Language } from '../languages';
import type { QueryProfile } from '../query-profile';
import { getScript } from '../scripts';
import type { Term, TermDictionary } from '../term-dictionary';
import { EMPTY_THESAURUS, type Thesaurus } from '../thesaurus/thesaurus';

/** How many variants a query word gets in a language. */
export const Depth = { None: 0, Shallow: 1, Normal: 2, Deep: 3 } as const;

export interface ExpansionOptions {
  dictionary: TermDictionary;
  thesaurus: Thesaurus;
  profile: QueryProfile;
  getDepth: (language: Language) => number;
}

/** Everything on which the expansion of one query word depends. */
export interface ExpansionContext extends ExpansionOptions {
  /** By script: the greatest depth among its languages. */
  scriptDepths: Uint8Array;
  /** The greatest depth among the Indian languages. */
  indianDepth: number;
  /** Whether only the query's own language is searched. */
  isMonolingual: boolean;
  /** Like `dictionary.memoize`, for a result that also depends on this context. */
  memoize: TermDictionary['memoize'];
}

export function createContext({ dictionary, thesaurus, profile, getDepth }: ExpansionOptions): ExpansionContext {
  const scriptDepths = new Uint8Array(32);
  let indianDepth: number = Depth.None;
  let isMonolingual = true;
  // Two bits for each language.
  let packedDepths = 0;
  for (const language of LANGUAGES) {
    const script = LANGUAGE_SCRIPTS[language];
    const depth = getDepth(language);
    scriptDepths[script] = Math.max(scriptDepths[script], depth);
    if (language !== 'en') indianDepth = Math.max(indianDepth, depth);
    if (language !== profile.language && depth !== Depth.None) isMonolingual = false;
    packedDepths = packedDepths * 4 + depth;
  }
  const contextKey = `${profile.language ?? ''}${profile.possibleLanguages.join('')}${+profile.isSentence}${+(thesaurus === EMPTY_THESAURUS)}${packedDepths}`;
  const memoize: TermDictionary['memoize'] = (key, compute) => dictionary.memoize(`${contextKey} ${key}`, compute);
  return { dictionary, thesaurus, profile, getDepth, scriptDepths, indianDepth, isMonolingual, memoize };
}

export const getTermDepth = ({ text }: Term, context: ExpansionContext): number =>
  context.scriptDepths[getScript(text)];

/** False if `text` is in the only language that is searched. */
export const needsTranslation = (text: string, { isMonolingual, profile }: ExpansionContext): boolean =>
  !isMonolingual || getScript(text) !== LANGUAGE_SCRIPTS[profile.language ?? 'en'];
