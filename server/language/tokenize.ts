import { scanWords } from './words';

/** The folded words of `text`, in order. */
export function tokenize(text: string): string[] {
  const words: string[] = [];
  scanWords(text, (word) => words.push(word));
  return words;
}
