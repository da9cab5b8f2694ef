import { getScriptLanguages, type Language } from '../languages';
import { getScript } from '../scripts';
import { getContentWords, getPhraseKey } from './phrases';
import type { Phrase, RelatedPhrase, Relation, Thesaurus, ThesaurusEntry } from './thesaurus';

/** The phrases of `texts` that have content words. Without `language`, each gets the main language of its script. */
export function parsePhrases(texts: string[], language?: Language): Phrase[] {
  return texts
    .map((text) => getContentWords(text).join(' '))
    .filter(Boolean)
    .map((text) => ({ text, language: language ?? getScriptLanguages(getScript(text)).at(0) ?? 'en' }));
}

/** Collects thesaurus entries by phrase key. */
export class ThesaurusBuilder {
  readonly entries = new Map<string, ThesaurusEntry[]>();

  /** If `headword` has the phrase already, the higher weight stays. */
  addRelation(headword: Phrase, phrase: RelatedPhrase): void {
    if (headword.text === phrase.text) return;
    const { related } = this.getEntry(headword);
    const index = related.findIndex(({ text, language }) => text === phrase.text && language === phrase.language);
    if (index < 0) related.push(phrase);
    else if (phrase.weight > related[index].weight) related[index] = phrase;
  }

  /** Relates each of `phrases` to all the others. */
  addGroup(phrases: Phrase[], relation: Relation, weight: number): void {
    for (const headword of phrases) {
      for (const phrase of phrases) this.addRelation(headword, { ...phrase, relation, weight });
    }
  }

  private getEntry({ text, language }: Phrase): ThesaurusEntry {
    const key = getPhraseKey(text.split(' '));
    if (!this.entries.has(key)) this.entries.set(key, []);
    const entries = this.entries.get(key)!;
    let entry = entries.find((other) => other.text === text && other.language === language);
    if (!entry) entries.push((entry = { text, language, related: [] }));
    return entry;
  }
}

/** Returns `thesaurus` with further groups of synonyms, such as an operator's. */
export function addSynonyms(thesaurus: Thesaurus, groups: string[][]): Thesaurus {
  if (!groups.length) return thesaurus;
  const builder = new ThesaurusBuilder();
  for (const group of groups) builder.addGroup(parsePhrases(group), 'synonym', 1);
  return {
    findEntries: (key) => thesaurus.findEntries(key).concat(builder.entries.get(key) ?? []),
    findMonolingualEntries: (key) => thesaurus.findMonolingualEntries(key).concat(builder.entries.get(key) ?? []),
    findUnrelatedHeadwords: (word) => thesaurus.findUnrelatedHeadwords(word),
    findByPhoneticKeys: (keys) => thesaurus.findByPhoneticKeys(keys),
  };
}
