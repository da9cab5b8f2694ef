import { Depth, isLanguage, type Language } from '../../language';
import type { Weights } from '../ranking/weights';

/** What is known of the languages in which the visitor wants results. */
export interface LanguagePreferences {
  /** The `language` filter. */
  filter: readonly string[];
  /** The `read_languages` parameter, best first, after any language that the query asks for by name. */
  read: readonly string[];
  queryLanguage?: Language;
  /** Whether the query has no word in an Indian script. */
  isRomanQuery: boolean;
}

/** Query languages whose speakers mostly read Hindi too. */
const HINDI_READERS: Language[] = ['en', 'mr', 'gu', 'pa'];
const MAX_DEEP_LANGUAGES = 2;

/** The multiplier, at most 1, of the scores of documents in `language`. */
export function getLanguageBoost(language: string, preferences: LanguagePreferences, weights: Weights): number {
  const { read, queryLanguage, isRomanQuery } = preferences;
  if (read.length) {
    if (read.includes(language)) return weights.laterReadLanguageBoost ** Math.min(2, read.indexOf(language));
    // Whoever types a script can read it, whereas everyone types Roman letters.
    return language === queryLanguage && !isRomanQuery ? 1 : weights.unreadLanguageBoost;
  }
  if (language === (queryLanguage ?? 'en') || !isLanguage(language)) return 1;
  if (!queryLanguage || (isRomanQuery && queryLanguage === 'hi' && language === 'ur'))
    return weights.possibleLanguageBoost;
  if (language === 'en') return weights.englishBoost;
  return language === 'hi' && HINDI_READERS.includes(queryLanguage) ? weights.hindiBoost : weights.otherLanguageBoost;
}

/**
 * How far a query is expanded into `language`. Languages that nothing points to are searched only if
 * `includesOtherLanguages`. `read_languages` can only add to the depth, so it never hides a result.
 */
export function getExpansionDepth(
  language: Language,
  { filter, read, queryLanguage }: LanguagePreferences,
  includesOtherLanguages: boolean,
): number {
  if (filter.length && !filter.includes(language)) return Depth.None;
  if (language === queryLanguage) return Depth.Normal;
  if (filter.length) return filter.length <= MAX_DEEP_LANGUAGES ? Depth.Deep : Depth.Normal;
  if (read.includes(language)) return Depth.Normal;
  if (!includesOtherLanguages) return language === 'en' && !queryLanguage ? Depth.Normal : Depth.None;
  return language === 'en' || language === 'hi' ? Depth.Normal : Depth.Shallow;
}

/** Whether suggestions may be in `language`. Without `read_languages`, the query's language is all that is known. */
export function isReadableLanguage(
  language: string | null,
  { filter, read, queryLanguage }: LanguagePreferences,
): boolean {
  if (!language || language === (queryLanguage ?? 'en') || read.includes(language) || filter.includes(language))
    return true;
  return !read.length && (language === 'en' || !isLanguage(language) || (queryLanguage ?? 'en') === 'en');
}
