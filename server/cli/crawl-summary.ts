import type { UrlOutcome } from '@contract/crawl-options';
import type { CrawlProgress, CrawlReport, SiteReport } from '../crawl';
import type { DomainRule } from '../storage/domain-rules';
import { counted } from './progress';

const MAX_SUBDOMAINS_SHOWN = 10;
const MAX_ERROR_GROUPS_SHOWN = 5;
const OMISSION_LABELS: Partial<Record<UrlOutcome, string>> = {
  forbidden: 'blocked by robots.txt',
  noindex: 'marked noindex',
  excluded: 'outside the path rules or taken down',
  duplicate: 'the same as another page',
  skipped: 'of a type that is not read',
  waiting: 'not fetched yet',
};

const formatCount = (count: number): string => count.toLocaleString('en-IN');

export const formatProgress = ({ fetched, waiting, unfinishedSites, unreadDocuments }: CrawlProgress): string =>
  `${counted(fetched, 'page')} fetched, ${formatCount(waiting)} waiting, ${counted(unfinishedSites, 'site')} to finish` +
  (unreadDocuments ? `, ${counted(unreadDocuments, 'document')} to read` : '');

export function formatSummary({ sites, rules }: CrawlReport, seconds: number): string {
  const sum = (counter: 'fetched' | 'stored'): number => sites.reduce((total, site) => total + site[counter], 0);
  const time = seconds < 120 ? `${seconds.toFixed(1)} s` : counted(Math.round(seconds / 60), 'minute');
  const wasInterrupted = sites.some(
    ({ state, unreadDocuments }) => state === 'queued' || state === 'crawling' || unreadDocuments,
  );
  return [
    `Fetched ${counted(sum('fetched'), 'page')} from ${counted(sites.length, 'site')} in ${time}; ` +
      `${counted(sum('stored'), 'is', 'are')} new or changed.`,
    ...sites.flatMap(formatSite),
    ...rules.map(formatRule),
    ...(wasInterrupted ? ['Interrupted. The next crawl or serve goes on from here.'] : []),
  ].join('\n');
}

function formatSite(report: SiteReport): string[] {
  const { site, state, failed, problem, unprobedImages, subdomains } = report;
  const headline = [
    `${counted(site.pages, 'page')} in the index`,
    site.pages >= site.pageLimit && 'at its page limit',
    failed && `${counted(failed, 'address', 'addresses')} failed`,
    state === 'failed' && 'left for later',
    state === 'stopped' && 'stopped by an operator',
  ];
  const notes = [
    problem,
    ...formatErrors(report),
    formatOmissions(report),
    unprobedImages && `${counted(unprobedImages, 'picture')} will be listed once the server has checked them.`,
    subdomains.length && `Subdomains worth adding: ${subdomains.slice(0, MAX_SUBDOMAINS_SHOWN).join(' ')}`,
  ];
  return [
    `  ${site.host}: ${headline.filter(Boolean).join(', ')}`,
    ...notes.filter(Boolean).map((note) => `    ${note}`),
  ];
}

function formatErrors({ errors }: SiteReport): string[] {
  const lines = errors.slice(0, MAX_ERROR_GROUPS_SHOWN).map(({ reason, urlCount, exampleUrl }) => {
    const others = urlCount > 1 ? ` and ${formatCount(urlCount - 1)} more` : '';
    return `Failed: ${exampleUrl}${others} - ${reason ?? 'The cause was not recorded.'}`;
  });
  return errors.length > lines.length ? [...lines, 'The admin page lists the other failures.'] : lines;
}

function formatOmissions({ outcomes }: SiteReport): string | undefined {
  const parts = Object.entries(OMISSION_LABELS).flatMap(([outcome, label]) => {
    const count = outcomes[outcome as UrlOutcome];
    return count ? `${formatCount(count)} ${label}` : [];
  });
  return parts.length ? `Not indexed: ${parts.join(', ')}.` : undefined;
}

function formatRule({ domain, siteCount, siteLimit }: DomainRule): string {
  const line = `Rule *.${domain} has added ${formatCount(siteCount)} of at most ${counted(siteLimit, 'site')}.`;
  if (siteCount >= siteLimit) return `${line} Raise that with --max-sites.`;
  return siteCount > 1 ? line : `${line} To find more, also give the address of a site that links to them.`;
}
