import { domainToUnicode } from 'node:url';
import { readCountry } from './choices';

/** Country domains that are sold to the whole world as words. */
const WORLDWIDE = /^(?:ai|am|cc|co|eu|fm|gg|io|ly|me|sh|so|to|tv|ws)$/;

const INDIC_SCRIPT = /^[\u0900-\u0d7f]/;
/** India's domains in Urdu, Kashmiri and Sindhi, and the other countries' domains in Indic scripts. */
const COUNTRY_BY_DOMAIN = new Map([
  ['بھارت', 'IN'],
  ['بارت', 'IN'],
  ['ڀارت', 'IN'],
  ['বাংলা', 'BD'],
  ['இலங்கை', 'LK'],
  ['சிங்கப்பூர்', 'SG'],
]);

/** The country that a URL's top-level domain names, as `.in`, `.भारत` and `.uk` do. */
export function countryOfHost(url: string | URL): string | undefined {
  const topLevelDomain = domainToUnicode(new URL(url).hostname).split('.').at(-1)!;
  if (COUNTRY_BY_DOMAIN.has(topLevelDomain)) return COUNTRY_BY_DOMAIN.get(topLevelDomain);
  if (INDIC_SCRIPT.test(topLevelDomain)) return 'IN';
  return topLevelDomain.length === 2 && !WORLDWIDE.test(topLevelDomain) ? readCountry(topLevelDomain) : undefined;
}
