import { stripWww } from '@contract/hosts';
import punycode from 'punycode/';

const DEVANAGARI_START = 0x900;
/** Each of the nine Brahmic scripts from Devanagari to Malayalam has a block of this size, with the same layout. */
const BLOCK_SIZE = 0x80;
const BRAHMIC_CHARACTER = /[\u0900-\u0d7f]/g;
/**
 * Well-formed syllables, hyphens and ASCII digits, in Devanagari's layout. It rejects native digits, joiners, and
 * sequences that imitate another letter, such as U+0905 U+093E for U+0906.
 */
const BRAHMIC_LABEL =
  /^(?:(?:[\u0905-\u0914]|[\u0915-\u0939\u095c\u095f\u0971]\u093c?[\u093e-\u094d]?|[\u094e\u097a-\u097f])[\u0901-\u0903]?|\u0970[\u093e-\u094d]?|[\d-])+$/;
/** The Urdu alphabet, without the Arabic forms of kaf, heh and yeh, which look the same within a word. */
const URDU_LABEL = /^[آابپتٹثجچحخدڈذرڑزژسشصضطظعغفقکگلمنںوؤہھءئیے\d-]+$/;
/** Characters that resemble a Latin letter or digit, such as Malayalam U+0D20 (o) and alef (l). */
const LATIN_LOOKALIKES = /^[\u0b02\u0c02\u0c82\u0d02\u0b20\u0b9f\u0baa\u0d1f\u0d20\u0d28\u0d31\u0627\u06c1\u06be\d-]+$/;
const NON_ASCII_ESCAPES = /(%[89a-f][\da-f])+/gi;
const VISIBLE_TEXT = /^[\p{L}\p{M}\p{N}\p{Join_Control}]+$/u;

/** The host by which the index names the site of `url`: in ASCII, with its port and without `www.`. */
export const getSiteHost = (url: string): string => stripWww(new URL(url).host);

/**
 * Decodes the `xn--` labels of `host` if each is plain text in one Indian script. Any other host stays in ASCII,
 * because its Unicode form could imitate another host.
 */
export function formatHost(host: string): string {
  if (!host.includes('xn--')) return host;
  const [hostname, ...port] = host.split(':');
  try {
    const labels = punycode.toUnicode(hostname).split('.');
    const isSafe = labels.every(isUnambiguousLabel) && punycode.toASCII(labels.join('.')) === hostname;
    return isSafe ? [labels.join('.'), ...port].join(':') : host;
  } catch {
    return host;
  }
}

/** Drops the scheme, the credentials and `www.`, and decodes the host and the letters in the rest of `url`. */
export function formatUrl(url: string): string {
  const { pathname, search, hash } = new URL(url);
  const path = (pathname + search + hash).replace(/\/$/, '').replace(NON_ASCII_ESCAPES, decodeVisibleText);
  return formatHost(getSiteHost(url)) + path;
}

function isUnambiguousLabel(label: string): boolean {
  if (/^[\w-]*$/.test(label)) return true;
  if (label !== label.normalize() || LATIN_LOOKALIKES.test(label)) return false;
  if (URDU_LABEL.test(label)) return true;

  const blocks = label.match(BRAHMIC_CHARACTER)?.map((character) => Math.floor(character.charCodeAt(0) / BLOCK_SIZE));
  const inDevanagari = label.replace(BRAHMIC_CHARACTER, (character) =>
    String.fromCharCode(DEVANAGARI_START + (character.charCodeAt(0) % BLOCK_SIZE)),
  );
  return new Set(blocks).size === 1 && BRAHMIC_LABEL.test(inDevanagari);
}

/** Invisible and bidirectional control characters stay escaped, because they could disguise the link. */
function decodeVisibleText(escapes: string): string {
  const decoded = new URLSearchParams(`text=${escapes}`).get('text') ?? '';
  return VISIBLE_TEXT.test(decoded) ? decoded : escapes;
}
