import { Command, InvalidArgumentError, Option } from 'commander';
import { DEFAULT_SITE_LIMIT, NEWS_MODES } from '@contract/crawl-options';
import type { CrawlRequest } from '../crawl';
import { OperatorError } from '../operator-error';
import { readSettings } from '../settings';
import { typedCommand } from './command-line';
import { parseCrawlArguments, type CrawlOptions } from './crawl-arguments';
import { formatProgress, formatSummary } from './crawl-summary';
import { createInterruptSignal } from './interrupt';
import { giveWayToSearches } from './priority';
import { withProgress } from './progress';

const INTERRUPTED_STATUS = 130;

export function crawlCommand(): Command {
  return new Command('crawl')
    .summary('crawl sites now')
    .description(
      "Adds each address's site if it is new, crawls from that address until done, and exits. " +
        'With no address it crawls every site. An interrupted crawl goes on where it stopped.',
    )
    .argument('[address...]', "where to start, such as https://www.india.gov.in, or a domain rule, such as '*.nic.in'")
    .option('--max-pages <n>', "each site's page limit from now on; the given addresses come first", parseCount)
    .option('--max-sites <n>', `how many sites each domain rule may add (default: ${DEFAULT_SITE_LIMIT})`, parseCount)
    .option(
      '--include <path>',
      "crawl only these paths from now on, such as /hi/; repeatable; '' clears",
      collectValues,
    )
    .option(
      '--exclude <path>',
      "leave out these paths from now on, such as '/*?sort='; repeatable; '' clears",
      collectValues,
    )
    .option('--sitemap <address>', 'a sitemap that the site does not name itself')
    .addOption(new Option('--news <mode>', 'whether dated stories are news, from now on').choices(NEWS_MODES))
    .option('--render', "run each site's scripts in Chromium from now on")
    .option('--no-render', 'stop running them')
    .action((args: string[], options: CrawlOptions) => runCrawl(parseCrawlArguments(args, options)));
}

function parseCount(text: string): number {
  if (!/^[1-9]\d{0,8}$/.test(text)) throw new InvalidArgumentError('Give a whole number, 1 or more.');
  return Number(text);
}

const collectValues = (value: string, previous: string[] = []): string[] => [...previous, value];

async function runCrawl(request: CrawlRequest): Promise<void> {
  const settings = readSettings();
  const [{ crawlNow }, { PageWriter }, { updateSiteRatings }, { createLog }, { openCatalogue }] = await Promise.all([
    import('../crawl'),
    import('../indexing/page-writer'),
    import('../indexing/quality/site-ratings'),
    import('../log'),
    import('../storage/database'),
  ]);
  giveWayToSearches();
  const db = openCatalogue(settings.dataDir);
  const writer = new PageWriter(db);
  const signal = createInterruptSignal();

  const report = await withProgress({ label: 'Crawling' }, async (progress) => {
    const report = await crawlNow({ db, writer, settings, log: createLog() }, request, {
      signal,
      onProgress: (counts) => progress.update(formatProgress(counts)),
    });
    progress.update('indexing the text of links');
    await writer.runMaintenance({
      signal,
      onProgress: (done, total) => progress.update(`reindexed ${done} of ${total} pages`),
    });
    await updateSiteRatings(db, signal);
    return report;
  });
  db.close();

  if (!report.sites.length && !report.rules.length)
    throw new OperatorError(`There are no sites yet. Give an address: ${typedCommand()} crawl ADDRESS`);
  console.log(formatSummary(report, process.uptime()));
  if (signal.aborted) process.exitCode = INTERRUPTED_STATUS;
  else if (report.sites.every(({ state }) => state === 'failed')) process.exitCode = 1;
}
