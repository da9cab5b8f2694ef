import { Script } from './scripts';

/** The languages that the thesaurus covers. Of two that share a script, the one with more readers is first. */
export const LANGUAGE_SCRIPTS = {
  en: Script.Latin,
  hi: Script.Devanagari,
  bn: Script.Bengali,
  te: Script.Telugu,
  mr: Script.Devanagari,
  ta: Script.Tamil,
  ur: Script.Arabic,
  gu: Script.Gujarati,
  kn: Script.Kannada,
  ml: Script.Malayalam,
  or: Script.Oriya,
  pa: Script.Gurmukhi,
  as: Script.Bengali,
} as const;

export type Language = keyof typeof LANGUAGE_SCRIPTS;

export const LANGUAGES = Object.keys(LANGUAGE_SCRIPTS) as Language[];
export const INDIAN_LANGUAGES = LANGUAGES.filter((language) => language !== 'en');

export const isLanguage = (code: string): code is Language => Object.hasOwn(LANGUAGE_SCRIPTS, code);

const LANGUAGES_BY_SCRIPT = Object.values(Script).map((script) =>
  LANGUAGES.filter((language) => LANGUAGE_SCRIPTS[language] === script),
);

export const getScriptLanguages = (script: number): readonly Language[] => LANGUAGES_BY_SCRIPT[script];
