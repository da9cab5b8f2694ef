import type { Term, TermDictionary } from './term-dictionary';
import { Script, scriptOf } from './scripts';

const SCRIPTS = Object.values(Script);
/** So that a word does not look common merely because its script has only a handful of pages. */
const UNSEEN_PAGES = 50;
/** Numbers and Roman words also turn up in pages of other scripts, which count for this much. */
const GUEST_SHARE = 0.3;

/** Inverse document frequency, within the word's own script: `के` is not rare, however many pages are English. */
export function rarityOf({ text: word, docFrequency: count }: Omit<Term, 'id'>, dictionary: TermDictionary): number {
  const script = scriptOf(word);
  let pages = dictionary.countDocumentsInScript(script);
  if (script === Script.Digit || script === Script.Latin) {
    for (const other of SCRIPTS) if (other !== script) pages += GUEST_SHARE * dictionary.countDocumentsInScript(other);
  }
  return Math.log((Math.max(count, pages) + UNSEEN_PAGES) / (count + 0.5));
}
