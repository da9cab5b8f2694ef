import { cleanAddress } from '../records/address';
import type { FetchedDocument, ResponseHeaders } from './document';
import type { Markup } from './html/markup';
import { named } from './html/tree';

/** A longer delay is a page that reloads for fresh content, or a session timeout. */
const MAX_SPLASH_SECONDS = 30;
const REFRESH_VALUE = /^\s*([\d.]+)[;,\s]+(?:url\s*=\s*)?["']?([^"'\n]+)/i;
const SCRIPT_REDIRECT =
  /^\s*(?:(?:window|document|top|self)\.)?location(?:(?:\.href)? ?= ?|\.(?:replace|assign)\()["']([^"']+)["']\)?;?$/;

/** Header values arrive as Latin-1, but sites write Indic paths there in UTF-8. */
const decodeHeader = (value = ''): string => Buffer.from(value, 'latin1').toString();

/** The target of `Link: <…>; rel="canonical"` (RFC 6596). */
export function findCanonicalHeader({ url, headers = {} }: FetchedDocument): string | undefined {
  const links = [...decodeHeader(headers.link).matchAll(/<([^<>]*)>([^<]*)/g)];
  const link = links.find(([, , parameters]) => /;\s*rel\s*=\s*(?:"[^"]*\b|')?canonical\b/i.test(parameters));
  return link && cleanAddress(link[1], url);
}

function parseRefreshTarget(value = ''): string | undefined {
  const [, seconds, target] = REFRESH_VALUE.exec(value) ?? [];
  return Number(seconds) <= MAX_SPLASH_SECONDS ? target : undefined;
}

/** Where a splash page leads: by a `Refresh` header, a meta refresh, or a script that does nothing else. */
export function readRefresh(markup: Markup, headers: ResponseHeaders = {}): string | undefined {
  const { tree, url } = markup;
  const headerTarget = parseRefreshTarget(decodeHeader(headers.refresh));
  // A refresh inside `noscript` leads to a page that asks for scripts.
  const tag = named(tree, 'meta').find(
    ({ attributes, parent }) => attributes['http-equiv']?.toLowerCase() === 'refresh' && parent?.name !== 'noscript',
  );
  const [scriptTarget] = named(tree, 'script').flatMap(
    ({ source }) => (source.length < 500 && SCRIPT_REDIRECT.exec(source.trim())?.[1]) || [],
  );
  // A `base` element does not apply to a header.
  const target = headerTarget ? URL.parse(headerTarget, url.href)?.href : parseRefreshTarget(tag?.attributes.content);
  const targetUrl = markup.resolve(target ?? scriptTarget);
  return targetUrl === url.href ? undefined : targetUrl;
}
