import { getUrlKey } from '../../records/address';
import { isHomeUrl, type Markup } from '../html/markup';

const getComparableKey = (url: string): string => getUrlKey(url).replace(/\/$/, '');

/** The URL that sorts first among a page and its `hreflang` alternates, which is the same for each of them. */
export function readTranslationGroup(markup: Markup, language?: string, canonicalUrl?: string): string | undefined {
  const alternates = markup.related('alternate').flatMap(({ hreflang = '', href }) => {
    const url = /^[a-z]{2,3}(?:[-_]|$)/i.test(hreflang) && markup.resolve(href);
    return url ? { url, language: hreflang.toLowerCase().split(/[-_]/)[0] } : [];
  });
  // Faulty templates give every page the alternates of the home page, or of its section.
  if (!markup.isHome && alternates.some(({ url }) => isHomeUrl(new URL(url)))) return undefined;
  const ownUrl = markup.url.href;
  const ownKeys = [ownUrl, canonicalUrl ?? ownUrl].map(getComparableKey);
  const listsItself = alternates.some(({ url }) => ownKeys.includes(getComparableKey(url)));
  if (!listsItself && alternates.some((alternate) => alternate.language === language)) return undefined;

  const urls = new Set(alternates.map(({ url }) => url));
  if (!listsItself) urls.add(ownUrl);
  return urls.size > 1 ? [...urls].sort()[0] : undefined;
}
