/**
 * The thesaurus is a read-only SQLite file in the package, which the build compiles from server/language/data.
 * Search threads map it into memory, so they share one copy and load nothing at start-up.
 */
import { createRequire } from 'node:module';
import Sqlite from 'better-sqlite3';
import { LRUCache } from 'lru-cache';
import { RELATIONS, type Language, type Term, type Thesaurus, type ThesaurusEntry } from '../language';

type StoredPhrase = [text: string, language: Language, relationIndex: number, weightPercent: number];
type StoredEntry = [text: string, language: Language, ...related: StoredPhrase[]];
type StoredWord = [text: string, language: string | undefined, count: number];

const SCHEMA = `
  CREATE TABLE entries (phrase_key TEXT PRIMARY KEY, json TEXT NOT NULL) WITHOUT ROWID;
  CREATE TABLE monolingual_entries (phrase_key TEXT PRIMARY KEY, json TEXT NOT NULL) WITHOUT ROWID;
  CREATE TABLE words (phonetic_key TEXT PRIMARY KEY, json TEXT NOT NULL) WITHOUT ROWID`;

const encodeEntry = ({ text, language, related }: ThesaurusEntry): StoredEntry => [
  text,
  language,
  ...related.map((phrase): StoredPhrase => [
    phrase.text,
    phrase.language,
    RELATIONS.indexOf(phrase.relation),
    Math.round(phrase.weight * 100),
  ]),
];

const decodeEntry = ([text, language, ...related]: StoredEntry): ThesaurusEntry => ({
  text,
  language,
  related: related.map(([text, language, relationIndex, weightPercent]) => ({
    text,
    language,
    relation: RELATIONS[relationIndex],
    weight: weightPercent / 100,
  })),
});

const removeTranslations = (entry: ThesaurusEntry): ThesaurusEntry => ({
  ...entry,
  related: entry.related.filter(({ relation }) => relation !== 'translation'),
});

export function writeThesaurus(
  path: string,
  entriesByPhraseKey: Map<string, ThesaurusEntry[]>,
  wordsByPhoneticKey: Map<string, Term[]>,
): void {
  const db = new Sqlite(path);
  // A row longer than a quarter of a page would overflow into a mostly empty page of its own.
  db.pragma('page_size = 16384');
  db.exec(SCHEMA);
  const insertEntries = db.prepare('INSERT INTO entries VALUES (?, ?)');
  const insertMonolingualEntries = db.prepare('INSERT INTO monolingual_entries VALUES (?, ?)');
  const insertWords = db.prepare('INSERT INTO words VALUES (?, ?)');
  db.transaction(() => {
    for (const [key, entries] of entriesByPhraseKey) {
      insertEntries.run(key, JSON.stringify(entries.map(encodeEntry)));
      const monolingual = entries.map(removeTranslations);
      if (monolingual.some(({ related }) => related.length > 0))
        insertMonolingualEntries.run(key, JSON.stringify(monolingual.map(encodeEntry)));
    }
    for (const [key, words] of wordsByPhoneticKey) {
      insertWords.run(
        key,
        JSON.stringify(words.map((word): StoredWord => [word.text, word.language, word.docFrequency])),
      );
    }
  })();
  db.exec('VACUUM');
  db.close();
}

let threadThesaurus: Thesaurus | undefined;

/** The thread's one connection, which stays open. */
export const getThesaurus = (): Thesaurus => (threadThesaurus ??= openThesaurus());

/** `#thesaurus` is a subpath import of package.json. */
function openThesaurus(): Thesaurus {
  const db = new Sqlite(createRequire(import.meta.url).resolve('#thesaurus'), { readonly: true });
  db.pragma('mmap_size = 268435456');
  // Keeps the shared lock after the first read, which saves each look-up several system calls.
  db.pragma('locking_mode = EXCLUSIVE');
  const selectEntries = db.prepare<[string], string>('SELECT json FROM entries WHERE phrase_key = ?').pluck();
  const selectMonolingualEntries = db
    .prepare<[string], string>('SELECT json FROM monolingual_entries WHERE phrase_key = ?')
    .pluck();
  const selectWords = db.prepare<[string], string>('SELECT json FROM words WHERE phonetic_key = ?').pluck();
  const parseRow = <Item>(json?: string): Item[] => (json ? (JSON.parse(json) as Item[]) : []);
  // The expansion of one query looks up the same keys several times.
  const recentEntries = new LRUCache<string, ThesaurusEntry[]>({
    max: 32,
    memoMethod: (key) => parseRow<StoredEntry>(selectEntries.get(key)).map(decodeEntry),
  });
  return {
    findEntries: (key) => recentEntries.memo(key),
    findMonolingualEntries: (key) => parseRow<StoredEntry>(selectMonolingualEntries.get(key)).map(decodeEntry),
    findByPhoneticKeys: (keys) =>
      keys
        .flatMap((key) => parseRow<StoredWord>(selectWords.get(key)))
        .map(([text, language, docFrequency]) => ({ text, language, docFrequency })),
  };
}
