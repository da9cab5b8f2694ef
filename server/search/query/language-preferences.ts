import { Depth, isLanguage, type Language, type QueryProfile } from '../../language';
import type { Weights } from '../ranking/weights';

/** What is known of the languages in which the visitor wants results. */
export interface LanguagePreferences {
  /** The `language` filter. */
  filter: readonly string[];
  /** The `read_languages` parameter, best first, after any language that the query asks for by name. */
  read: readonly string[];
  profile: QueryProfile;
  /** Whether the query has no word in an Indian script. */
  isRomanQuery: boolean;
}

/** Query languages whose speakers mostly read Hindi too. */
const HINDI_READERS: Language[] = ['en', 'mr', 'gu', 'pa'];
const MAX_DEEP_LANGUAGES = 2;

/** The multiplier, at most 1, of the scores of documents in `language`. */
export function getLanguageBoost(language: string, preferences: LanguagePreferences, weights: Weights): number {
  const { read, profile, isRomanQuery } = preferences;
  const queryLanguage = profile.language;
  if (read.length) {
    if (read.includes(language)) return weights.laterReadLanguageBoost ** Math.min(2, read.indexOf(language));
    // Whoever types a script can read it, whereas everyone types Roman letters.
    return language === queryLanguage && !isRomanQuery ? 1 : weights.unreadLanguageBoost;
  }
  if (language === (queryLanguage ?? 'en') || !isLanguage(language)) return 1;
  if (!queryLanguage || profile.possibleLanguages.includes(language)) return weights.possibleLanguageBoost;
  if (language === 'en') return weights.englishBoost;
  return language === 'hi' && HINDI_READERS.includes(queryLanguage) ? weights.hindiBoost : weights.otherLanguageBoost;
}

/** Whether `isWide` is worth turning off. Roman words that are not English may be of any language. */
export const hasNarrowSearch = ({ filter, profile, isRomanQuery }: LanguagePreferences): boolean =>
  !filter.length && (!isRomanQuery || profile.language === 'en');

/** How far a query is expanded into `language`. One that nothing points to is searched only if `isWide`. */
export function getExpansionDepth(
  language: Language,
  { filter, read, profile }: LanguagePreferences,
  isWide: boolean,
): number {
  if (filter.length && !filter.includes(language)) return Depth.None;
  if (language === profile.language) return Depth.Normal;
  if (filter.length) return filter.length <= MAX_DEEP_LANGUAGES ? Depth.Deep : Depth.Normal;
  if (read.includes(language)) return Depth.Normal;
  if (!isWide) return Depth.None;
  return language === 'en' || language === 'hi' ? Depth.Normal : Depth.Shallow;
}

/** Whether suggestions may be in `language`. Without `read_languages`, the query's language is all that is known. */
export function isReadableLanguage(language: string | null, { filter, read, profile }: LanguagePreferences): boolean {
  const queryLanguage = profile.language ?? 'en';
  if (!language || language === queryLanguage || read.includes(language) || filter.includes(language)) return true;
  if (read.length) return false;
  return (
    language === 'en' || queryLanguage === 'en' || !isLanguage(language) || profile.possibleLanguages.includes(language)
  );
}
