import robotsParser from 'robots-parser';
import { getUrlKey } from '../records/address';
import { getFileTypeOfUrl } from '../records/file-types';
import type { Hints } from '../records/hints';
import type { Site } from '../storage/sites';

const UNSUPPORTED_FILE =
  /^\w+:\/\/[^/]+\/[^?]*\.(?:jpe?g|png|gif|webp|avif|svg|ico|bmp|tiff?|mp[34]|m4[av]|og[gv]|wav|webm|avi|mov|mkv|wmv|flv|swf|zip|rar|7z|t?gz|bz2|xz|tar|exe|msi|apk|dmg|iso|deb|rpm|css|js|json|woff2?|ttf)(?:\?|$)/i;
/** Path rules ignore the scheme and `www.`, so paths are matched under this placeholder origin. */
const RULE_ORIGIN = 'http://path-rules.invalid';

export const isUnsupportedFile = (url: string): boolean => UNSUPPORTED_FILE.test(url);

/** Whether `url` is expected to be a document, by its extension or by the type that a link to it declares. */
export const isDocumentLink = (url: string, hints?: Hints): boolean => !!hints?.document || !!getFileTypeOfUrl(url);

/** `patterns` have the syntax of robots.txt: a prefix of the path and query, with `*` and a final `$`. */
function createPathMatcher(patterns: string[]): (url: string) => boolean {
  const lines = ['User-agent: *', ...patterns.map((pattern) => `Disallow: ${pattern}`)];
  const rules = robotsParser(`${RULE_ORIGIN}/robots.txt`, lines.join('\n'));
  return (url) => rules.isDisallowed(url.replace(/^\w+:\/\/[^/]+/, RULE_ORIGIN)) === true;
}

/** Decides which URLs belong to a site's crawl. */
export class SiteScope {
  private readonly isIncluded?: (url: string) => boolean;
  private readonly isExcluded?: (url: string) => boolean;

  /** `site` is replaced when the site moves to another host. */
  constructor(public site: Site) {
    if (site.includePaths.length) this.isIncluded = createPathMatcher(site.includePaths);
    if (site.excludePaths.length) this.isExcluded = createPathMatcher(site.excludePaths);
  }

  isOnSite(url: string): boolean {
    return getUrlKey(url).startsWith(`${this.site.host}/`);
  }

  isStartUrl(url: string): boolean {
    return getUrlKey(url) === getUrlKey(this.site.url);
  }

  /** Include rules apply only on the site's own host. */
  passesPathRules(url: string): boolean {
    return !this.isExcluded?.(url) && (!this.isIncluded || !this.isOnSite(url) || this.isIncluded(url));
  }

  /** A site may keep its documents on other hosts. */
  contains(url: string, hints?: Hints): boolean {
    return (this.isOnSite(url) || isDocumentLink(url, hints)) && this.passesPathRules(url);
  }
}
