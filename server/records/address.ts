import { stripWww } from '@contract/hosts';

export const MAX_ADDRESS_LENGTH = 4096;

/** Parses an http or https address that holds no password. */
export function webAddress(text: string, base?: string | URL): URL | undefined {
  const url = URL.parse(text, base?.toString());
  if (!url || (url.protocol !== 'http:' && url.protocol !== 'https:')) return undefined;
  return url.username || url.password || url.href.length > MAX_ADDRESS_LENGTH ? undefined : url;
}

/** Equal for an absolute URL over http and https, with and without `www.`. */
export const getUrlKey = (url: string): string => stripWww(url.replace(/^https?:\/\//, ''));

/** Turns `/hi/index.html`, `/hi/Default.aspx` or `/hi/home` into `/hi/`. */
export const stripIndexPage = (path: string): string =>
  path.replace(/(?<=\/)(?:index|default|home)(?:\.\w+|\/)?$/i, '');

/** A site is a host, with or without `www.`, over http or https. An unusual port makes another site. */
export function siteHost(url: string | URL): string {
  return stripWww(new URL(url).host);
}

const TRACKING_PARAMETER =
  /^(?:utm_\w+|(?:fb|g|d|y|tw|tt)clid|msclkid|[gw]braid|gad_source|srsltid|igshid|mc_[ce]id|_ga|_gl|_hsenc|_hsmi|ref_src|(?:pk|mtm)_(?:campaign|source|medium|kwd))(?:=|$)/i;
/** Session IDs, and the cookie and window handshakes of ASP.NET, Oracle ADF and shared hosts. */
const SESSION_PARAMETER =
  /^(?:phpsessid|jsessionid|aspsessionid\w*|cftoken|aspxautodetectcookiesupport|_afr\w+|_adf\.ctrl-state|adf-window-id|ckattempt|cookiecheck)(?:=|$)/i;
const JAVA_SESSION = /;jsessionid=[^/;]*/gi;
/** A path segment such as `/(S(…))`. */
const ASP_NET_SESSION = /\/\((?:[A-Z]\(\w+\))+\)(?=\/)/gi;

/** The one spelling of an address: no fragment, tracking parameter or session id, and escapes in capitals. */
export function cleanAddress(text: string, base?: string | URL): string | undefined {
  const url = webAddress(text, base);
  if (!url || !/[#?;(%]/.test(url.href)) return url?.href;
  const parameters = url.search.slice(1).split('&');
  // ColdFusion's session is the pair `CFID` and `CFTOKEN`. On its own, `cfid` is an ordinary ID.
  const hasColdFusionSession = /[?&]cftoken=/i.test(url.search);
  const isSignificant = (parameter: string): boolean =>
    !TRACKING_PARAMETER.test(parameter) &&
    !SESSION_PARAMETER.test(parameter) &&
    !(hasColdFusionSession && /^cfid=/i.test(parameter));
  const query = parameters.filter((parameter) => parameter && isSignificant(parameter)).join('&');
  // Assigning the path resolves a dot segment that the session ID had masked, as in `/..;jsessionid=1/`.
  if (url.pathname.includes(';')) url.pathname = url.pathname.replace(JAVA_SESSION, '');
  const address = url.origin + url.pathname.replace(ASP_NET_SESSION, '') + (query && `?${query}`);
  return address.replace(/%(?:[a-f][\da-fA-F]|[\dA-F][a-f])/g, (escape) => escape.toUpperCase());
}

const BARE_HOST =
  /^(?:(?:[\p{L}\p{M}\p{N}_-]+\.)+\p{L}[\p{L}\p{M}\p{N}-]+|localhost|\d+(?:\.\d+){3})(?::\d+)?(?:[/?#]|$)/u;

/** Reads an address as people type it: `india.gov.in/news` means https. */
export function typedAddress(text: string): string | undefined {
  const address = text.trim().replace(/^\/\//, '');
  return cleanAddress(address.length <= MAX_ADDRESS_LENGTH && BARE_HOST.test(address) ? `https://${address}` : address);
}
