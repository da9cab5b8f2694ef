import { Script } from './scripts';
import type { TermDictionary } from './term-dictionary';

const SCRIPTS = Object.values(Script);
/** Added to each script's document count, so that a term is not common merely because its script has few documents. */
const SMOOTHING_DOCUMENTS = 50;
/** Numbers and Roman words also occur in documents of other scripts, which count with this factor. */
const OTHER_SCRIPT_SHARE = 0.3;

/** Inverse document frequency within one script: `के` is not rare, however many documents are English. */
export function getIdf(script: number, docFrequency: number, dictionary: TermDictionary): number {
  let documentCount = dictionary.countDocumentsInScript(script);
  if (script === Script.Digit || script === Script.Latin) {
    for (const other of SCRIPTS) {
      if (other !== script) documentCount += OTHER_SCRIPT_SHARE * dictionary.countDocumentsInScript(other);
    }
  }
  return Math.log((Math.max(docFrequency, documentCount) + SMOOTHING_DOCUMENTS) / (docFrequency + 0.5));
}
