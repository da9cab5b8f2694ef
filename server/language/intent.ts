/** Words that specify the type of result, not its subject. */
import { foldWritten } from './characters';
import type { Language } from './languages';
import { isStopWord } from './stop-words';

export type Intent = 'images' | 'videos' | 'documents' | 'generic';

const INTENT_WORDS: Record<Intent, string> = {
  images: `photo photos foto image images pic pics picture pictures wallpaper wallpapers hd 4k jpg png tasveer
    फोटो तस्वीर तस्वीरें वॉलपेपर ছবি ফটো ਫੋਟੋ ਤਸਵੀਰ ફોટો ફોટા ଫଟୋ புகைப்படம் புகைப்படங்கள் ఫోటో ఫోటోలు ಫೋಟೋ ഫോട്ടോ تصویر تصاویر`,
  videos: 'video videos वीडियो व्हिडिओ ভিডিও ਵੀਡੀਓ વીડિયો ଭିଡିଓ வீடியோ వీడియో ವಿಡಿಯೋ വീഡിയോ ویڈیو',
  documents: 'pdf पीडीएफ',
  generic: `best top latest download details info meaning please jankari jaankari
    जानकारी डाउनलोड माहिती mahiti`,
};

const INTENT_BY_WORD = new Map(
  Object.entries(INTENT_WORDS).flatMap(([intent, words]) =>
    words.split(/\s+/).map((word) => [foldWritten(word), intent as Intent]),
  ),
);

const LANGUAGE_NAMES: Record<Language, string> = {
  en: 'english',
  hi: 'hindi',
  bn: 'bengali',
  te: 'telugu',
  mr: 'marathi',
  ta: 'tamil',
  ur: 'urdu',
  gu: 'gujarati',
  kn: 'kannada',
  ml: 'malayalam',
  or: 'odia',
  pa: 'punjabi',
  as: 'assamese',
};
const LANGUAGE_BY_NAME = new Map(Object.entries(LANGUAGE_NAMES).map(([code, name]) => [name, code as Language]));

export interface QueryIntent {
  /** The words that express an intent. A match need not contain them. */
  words: string[];
  intents: Intent[];
  /** The language that the query ends by asking for: "in hindi", "hindi me". */
  language?: Language;
}

function findTrailingIntentWords(words: string[]): string[] {
  const [first, second] = words.slice(-2);
  if (first === 'in' && LANGUAGE_BY_NAME.has(second)) return [second];
  if (LANGUAGE_BY_NAME.has(first) && /^(?:me|mein|mai|lo|madhe)$/.test(second)) return [first];
  return /^(?:near me|full form|official website|official site)$/.test(`${first} ${second}`) ? [first, second] : [];
}

/**
 * Intent words count only before or after the subject: in `passport photo size`, `photo` is part of it. A query of
 * nothing but intent words and stop words has them as its subject.
 */
export function detectIntent(words: string[]): QueryIntent {
  const trailingWords = findTrailingIntentWords(words);
  const isSubject = (word: string): boolean =>
    !INTENT_BY_WORD.has(word) && !trailingWords.includes(word) && !isStopWord(word);
  const subjectStart = words.findIndex(isSubject);
  if (subjectStart === -1) return { words: [], intents: [] };
  const outerWords = [...words.slice(0, subjectStart), ...words.slice(words.findLastIndex(isSubject) + 1)];
  const intentWords = outerWords.filter((word) => !isStopWord(word));
  return {
    words: intentWords,
    intents: intentWords.flatMap((word) => INTENT_BY_WORD.get(word) ?? []),
    language: LANGUAGE_BY_NAME.get(trailingWords[0]),
  };
}
