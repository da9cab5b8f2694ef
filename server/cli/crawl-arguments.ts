import { hasWildcardHost, MAX_SITE_LIMIT, type NewsMode } from '@contract/crawl-options';
import type { CrawlRequest } from '../crawl';
import { OperatorError } from '../operator-error';
import { cleanAddress, typedAddress } from '../records/address';
import { DOMAIN_PATTERN_EXAMPLE, parseDomainPattern } from '../records/domain-pattern';
import { parsePathRules, PATH_RULES_EXAMPLE } from '../records/path-rules';

export interface CrawlOptions {
  maxPages?: number;
  maxSites?: number;
  include?: string[];
  exclude?: string[];
  sitemap?: string;
  news?: NewsMode;
  render?: boolean;
}

function refuse(message: string): never {
  throw new OperatorError(message);
}

function parseUrl(text: string): string {
  const hasCredentials = /^[^?#]*\/\/[^/]*@/.test(text);
  if (hasCredentials) refuse('An address with a user name or password in it is refused.');
  return typedAddress(text) ?? refuse(`“${text}” is not an http or https address.`);
}

/** Throws an `OperatorError` for an invalid argument. */
export function parseCrawlArguments(args: string[], options: CrawlOptions): CrawlRequest {
  const { maxPages, maxSites, include, exclude, sitemap, news, render } = options;
  const urls = args.filter((text) => !hasWildcardHost(text)).map(parseUrl);
  const patterns = args
    .filter(hasWildcardHost)
    .map((text) => parseDomainPattern(text) ?? refuse(`An address with a * must be ${DOMAIN_PATTERN_EXAMPLE}.`));
  if (maxSites && !patterns.length) refuse(`--max-sites needs a domain rule, such as '*.nic.in'.`);
  if (maxSites && maxSites > MAX_SITE_LIMIT) refuse(`--max-sites may be at most ${MAX_SITE_LIMIT}.`);
  if (sitemap && (urls.length !== 1 || patterns.length)) refuse('--sitemap needs the address of exactly one site.');

  const settings: CrawlRequest['settings'] = {};
  if (maxPages) settings.pageLimit = maxPages;
  if (include) settings.includePaths = parsePathRules(include) ?? refuse(`--include takes ${PATH_RULES_EXAMPLE}.`);
  if (exclude) settings.excludePaths = parsePathRules(exclude) ?? refuse(`--exclude takes ${PATH_RULES_EXAMPLE}.`);
  if (sitemap) settings.sitemapUrl = sitemap.startsWith('/') ? cleanAddress(sitemap, urls[0]) : parseUrl(sitemap);
  if (news) settings.newsMode = news;
  if (render !== undefined) settings.render = render;
  return { urls, patterns, siteLimit: maxSites, settings };
}
