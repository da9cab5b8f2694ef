import type { Phrase, ThesaurusEntry } from './thesaurus';

const MIN_DISTINCT_MEANING_WEIGHT = 0.78;

/** Equal for "India" and "Indian". */
const getMeaningKey = ({ text }: Phrase): string => text.slice(0, 4);

/** The headwords of `entries`, which have one phrase key, that share no translation with the headword `word`. */
export function selectUnrelatedHeadwords(word: string, entries: ThesaurusEntry[]): string[] {
  const ownMeanings = new Set(
    entries.flatMap(({ text, related }) => (text === word ? related.map(getMeaningKey) : [])),
  );
  const isUnrelated = ({ related }: ThesaurusEntry): boolean =>
    related[0].weight >= MIN_DISTINCT_MEANING_WEIGHT &&
    !related.some((phrase) => ownMeanings.has(getMeaningKey(phrase)));
  return ownMeanings.size ? entries.filter(isUnrelated).map(({ text }) => text) : [];
}
