/**
 * The thesaurus is a read-only SQLite file in the package, which the build compiles from server/language/data.
 * Search threads map it into memory, so they share one copy and load only its key filters.
 */
import { createRequire } from 'node:module';
import Sqlite from 'better-sqlite3';
import { LRUCache } from 'lru-cache';
import {
  RELATIONS,
  selectUnrelatedHeadwords,
  type Language,
  type Term,
  type Thesaurus,
  type ThesaurusEntry,
} from '../language';
import { BloomFilter } from './bloom-filter';

type StoredPhrase = [text: string, language: Language, relationIndex: number, weightPercent: number];
type StoredEntry = [text: string, language: Language, ...related: StoredPhrase[]];
type StoredWord = [text: string, language: string | undefined, count: number];

/** By table name: the type of the items in the JSON array that each key has. */
interface Tables {
  entries: StoredEntry;
  monolingual_entries: StoredEntry;
  unrelated_headwords: string;
  words: StoredWord;
}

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

const encodeWord = ({ text, language, docFrequency }: Term): StoredWord => [text, language, docFrequency];

const decodeWord = ([text, language, docFrequency]: StoredWord): Term => ({ text, language, docFrequency });

const removeTranslations = (entry: ThesaurusEntry): ThesaurusEntry => ({
  ...entry,
  related: entry.related.filter(({ relation }) => relation !== 'translation'),
});

/** Creates table `name` with those of `rows` that have items, and stores a Bloom filter of their keys. */
function writeTable<Name extends keyof Tables>(
  db: Sqlite.Database,
  name: Name,
  rows: [key: string, items: Tables[Name][]][],
): void {
  const nonEmptyRows = rows.filter(([, items]) => items.length > 0);
  db.exec(`CREATE TABLE ${name} (key TEXT PRIMARY KEY, json TEXT NOT NULL) WITHOUT ROWID`);
  const insert = db.prepare(`INSERT OR IGNORE INTO ${name} VALUES (?, ?)`);
  for (const [key, items] of nonEmptyRows) insert.run(key, JSON.stringify(items));
  const { bytes } = BloomFilter.fromKeys(nonEmptyRows.map(([key]) => key));
  db.prepare('INSERT INTO key_filters VALUES (?, ?)').run(name, bytes);
}

/** Returns a look-up by key in table `name`. Most keys that are looked up are absent, and the filter saves their query. */
function openTable<Name extends keyof Tables>(db: Sqlite.Database, name: Name): (key: string) => Tables[Name][] {
  const filter = new BloomFilter(
    db.prepare<[string], Buffer>('SELECT bytes FROM key_filters WHERE table_name = ?').pluck().get(name)!,
  );
  const select = db.prepare<[string], string>(`SELECT json FROM ${name} WHERE key = ?`).pluck();
  return (key) => {
    const json = filter.mayContain(key) && select.get(key);
    return json ? (JSON.parse(json) as Tables[Name][]) : [];
  };
}

function encodeMonolingualEntries(entries: ThesaurusEntry[]): StoredEntry[] {
  const monolingual = entries.map(removeTranslations);
  return monolingual.some(({ related }) => related.length > 0) ? monolingual.map(encodeEntry) : [];
}

function listUnrelatedHeadwords(entries: ThesaurusEntry[]): [headword: string, unrelated: string[]][] {
  // With the weights as they are stored, which all other thresholds are compared with too.
  const rounded = entries.map(encodeEntry).map(decodeEntry);
  return entries
    .filter(({ text }) => !text.includes(' '))
    .map(({ text }) => [text, selectUnrelatedHeadwords(text, rounded)]);
}

export function writeThesaurus(
  path: string,
  entriesByPhraseKey: Map<string, ThesaurusEntry[]>,
  wordsByPhoneticKey: Map<string, Term[]>,
): void {
  const db = new Sqlite(path);
  // A row longer than a quarter of a page would overflow into a mostly empty page of its own.
  db.pragma('page_size = 16384');
  db.exec('CREATE TABLE key_filters (table_name TEXT PRIMARY KEY, bytes BLOB NOT NULL)');
  const groups = [...entriesByPhraseKey];
  db.transaction(() => {
    writeTable(
      db,
      'entries',
      groups.map(([key, entries]) => [key, entries.map(encodeEntry)]),
    );
    writeTable(
      db,
      'monolingual_entries',
      groups.map(([key, entries]) => [key, encodeMonolingualEntries(entries)]),
    );
    writeTable(
      db,
      'unrelated_headwords',
      groups.flatMap(([, entries]) => listUnrelatedHeadwords(entries)),
    );
    writeTable(
      db,
      'words',
      [...wordsByPhoneticKey].map(([key, words]) => [key, words.map(encodeWord)]),
    );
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
  const readEntries = openTable(db, 'entries');
  const readMonolingualEntries = openTable(db, 'monolingual_entries');
  const readWords = openTable(db, 'words');
  // The expansion of one query looks up the same keys several times.
  const recentEntries = new LRUCache<string, ThesaurusEntry[]>({
    max: 32,
    memoMethod: (key) => readEntries(key).map(decodeEntry),
  });
  return {
    findEntries: (key) => recentEntries.memo(key),
    findMonolingualEntries: (key) => readMonolingualEntries(key).map(decodeEntry),
    findUnrelatedHeadwords: openTable(db, 'unrelated_headwords'),
    findByPhoneticKeys: (keys) => keys.flatMap(readWords).map(decodeWord),
  };
}
