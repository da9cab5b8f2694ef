import { unescape } from 'node:querystring';
import { getUrlKey } from './address';

/** Narrower than `stripIndexPage`: a take-down of `/default.jpg` or `/home.html` must not remove the home page. */
const DIRECTORY_INDEX = /^\/(?:(?:index|default)\.(?:s?html?|php|aspx?|jsp))?$/i;

/** A URL without its scheme, `www.` and percent-encoding. */
export const getDecodedKey = (url: string): string => unescape(getUrlKey(url));

/** Equal for the usual spellings of one resource, such as `/people`, `/people/` and `/people/index.html`. */
export function getAliasKey(url: string): string {
  const [withoutQuery] = url.split('?', 1);
  const lastSlash = withoutQuery.lastIndexOf('/');
  const path = withoutQuery.slice(0, lastSlash) + withoutQuery.slice(lastSlash).replace(DIRECTORY_INDEX, '');
  return getDecodedKey(path + url.slice(withoutQuery.length));
}

/** Whether `url` lies under `prefix`, which is a decoded key. The prefix `a.in/tags/` also covers `a.in/tags`. */
export const hasUrlPrefix = (url: string, prefix: string): boolean => `${getDecodedKey(url)}/`.startsWith(prefix);
