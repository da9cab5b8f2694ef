import { scanWords, getPhoneticKey } from '../language';

/** Returns a key that is equal for one site name in any script, with or without its spaces. */
export function getNameKey(name: string): string {
  let key = '';
  scanWords(name, (word) => (key += getPhoneticKey(word) || word));
  return key;
}
