import { getStem } from '../../server/language/forms/stems';
import type { Language } from '../../server/language/languages';
import { tokenize } from '../../server/language/tokenize';
import { isInScript, type WiktionaryEntry } from './sources';

const MAX_FORMS = 8;
const MIN_FORM_FREQUENCY = 3;

/** Groups of a lemma and its most frequent forms that the stemmer does not join: one form for each further stem. */
export function learnInflections(
  entries: WiktionaryEntry[],
  language: Language,
  frequencies: Map<string, number>,
): string[][] {
  const getSingleWord = (text: string): string[] => {
    const words = tokenize(text);
    return words.length === 1 && isInScript(words[0], language) ? words : [];
  };
  // Odia and Assamese have no frequency list, so their forms are not filtered.
  const getFrequency = (word: string): number => (frequencies.size ? (frequencies.get(word) ?? 0) : MIN_FORM_FREQUENCY);
  const maxForms = frequencies.size ? MAX_FORMS : MAX_FORMS / 2;
  const entryCounts = new Map<string, number>();
  for (const form of entries.flatMap(({ forms }) => [...new Set(forms.flatMap(getSingleWord))])) {
    entryCounts.set(form, (entryCounts.get(form) ?? 0) + 1);
  }
  // Inflection tables also hold pronouns and auxiliaries, which recur in many entries.
  const isOwnForm = (form: string): boolean => entryCounts.get(form)! <= 4;

  const verbForms = new Map(entries.filter(({ pos }) => pos === 'verb').map(({ word, forms }) => [word, forms]));
  // The source merges homographs: `जाना` is a form of `जानना`, whose entry therefore lists all forms of `जाना` too.
  const getInheritedForms = ({ word, forms }: WiktionaryEntry): Set<string> =>
    new Set(
      forms.flatMap((form) =>
        form === word || verbForms.get(form)?.includes(word) ? [] : (verbForms.get(form) ?? []),
      ),
    );

  const groups = new Map<string, string[]>();
  for (const entry of entries) {
    const [lemma] = getSingleWord(entry.word);
    if (!lemma) continue;
    const group = groups.get(lemma) ?? [lemma];
    const inheritedForms = getInheritedForms(entry);
    const forms = entry.forms
      .filter((form) => !inheritedForms.has(form))
      .flatMap(getSingleWord)
      .filter((form) => isOwnForm(form) && getFrequency(form) >= MIN_FORM_FREQUENCY)
      // The "forms" of a noun include its counterpart of the other gender, such as "mother" under "father".
      .filter((form) => entry.pos === 'verb' || form.startsWith(lemma.slice(0, Math.ceil(lemma.length * 0.6))))
      .sort((a, b) => getFrequency(b) - getFrequency(a) || a.length - b.length);
    for (const form of forms) {
      if (group.length <= maxForms && !group.map(getStem).includes(getStem(form))) group.push(form);
    }
    if (group.length > 1) groups.set(lemma, group);
  }
  return [...groups.values()];
}
