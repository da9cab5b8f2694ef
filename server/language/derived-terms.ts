import { unescape } from 'node:querystring';
import { extractDefinitionTerms, extractInitialsTerms } from './acronyms/extraction';
import { tokenize } from './tokenize';

const MAX_URL_WORDS = 24;
/** Captures the host without its top-level domain, and the path. */
const URL_PARTS = /^\w+:\/\/([^/?#]*?)(?:\.[^./?#]*)?(\/[^?#]*|$)/;
const GENERIC_URL_WORDS = new Set(
  'www m co com org net gov nic ac edu amp index default page pages node html htm shtml php asp aspx jsp cms'.split(
    ' ',
  ),
);
/** Record IDs, timestamps and hashes, which would each add a term that nobody searches for. */
const IDENTIFIER = /^\d+$|\d{5}|\d\D+\d/;

function extractUrlWords(url: string): string[] {
  const [, host = '', path = ''] = URL_PARTS.exec(url) ?? [];
  return tokenize(`${host} ${unescape(path)}`)
    .filter((word) => !GENERIC_URL_WORDS.has(word) && !IDENTIFIER.test(word))
    .slice(0, MAX_URL_WORDS);
}

/** The terms that name a page but need not occur in it: the words of its URL, and its acronyms. Already tokenised. */
export function getDerivedTerms({ url, title, text }: { url: string; title: string; text: string }): string[] {
  const acronymTerms = [
    ...extractInitialsTerms(title, text),
    ...extractDefinitionTerms(title),
    ...extractDefinitionTerms(text),
  ];
  return [...extractUrlWords(url), ...new Set(acronymTerms)];
}
