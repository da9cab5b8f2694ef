import { setImmediate } from 'node:timers/promises';
import { domainToASCII } from 'node:url';
import { Command, InvalidArgumentError } from 'commander';
import { getMemoryBudget } from '../indexing/import/memory-budget';
import type { PageFilter } from '../indexing/import/page-filter';
import { readLanguage } from '../records/choices';
import { readSettings } from '../settings';
import { listImportInputs } from './import-inputs';
import { ImportReport } from './import-report';
import { createInterruptSignal } from './interrupt';
import { giveWayToSearches } from './priority';
import { withProgress } from './progress';

const MIN_CACHE_KILOBYTES = 200_000;
/** Of the memory budget. */
const CACHE_SHARE = 1 / 6;

export function importCommand(): Command {
  return new Command('import')
    .description('add or replace pages from page records, web archives or Wikipedia dumps')
    .argument('<files...>', 'JSON Lines, WARC, WET or MediaWiki XML; plain, gzip or bzip2; - for standard input')
    .option('--languages <codes>', 'keep pages in these languages, such as hi,mr', parseList(readLanguage, 'language'))
    .option('--domains <domains>', 'keep pages under these domains, such as in,gov.bd', parseList(readDomain, 'domain'))
    .addHelpText('after', '\nWith both options, a page that matches either is kept.')
    .action((paths: string[], { languages = [], domains = [] }: Partial<PageFilter>) =>
      importFiles(paths, { languages, domains }),
    );
}

/** Makes the parser of a comma-separated option that may be repeated. */
const parseList =
  (readItem: (text: string) => string | undefined, noun: string) =>
  (text: string, previous: string[] = []): string[] =>
    previous.concat(
      text.split(',').map((item) => {
        const value = readItem(item.trim());
        if (!value) throw new InvalidArgumentError(`"${item}" is not a ${noun}.`);
        return value;
      }),
    );

/** Reads `in`, `.in`, `*.gov.in` or `भारत`. */
function readDomain(text: string): string | undefined {
  const domain = text.replace(/^\*?\./, '');
  return /[/*:]/.test(domain) ? undefined : domainToASCII(domain);
}

async function importFiles(paths: string[], filter: PageFilter): Promise<void> {
  const { dataDir } = readSettings();
  const inputs = await listImportInputs(paths, filter);
  const signal = createInterruptSignal();
  const [{ ImportPipeline }, { PageWriter }, { updateSiteRatings }, { openCatalogue }, { totalPages }] =
    await Promise.all([
      import('../indexing/import/pipeline'),
      import('../indexing/page-writer'),
      import('../indexing/quality/site-ratings'),
      import('../storage/database'),
      import('../storage/pages'),
    ]);
  giveWayToSearches();
  const db = openCatalogue(dataDir);
  // The page cache and the write-ahead log must hold all that a few commits change.
  const cacheKilobytes = Math.max(MIN_CACHE_KILOBYTES, Math.floor((CACHE_SHARE * getMemoryBudget()) / 1000));
  db.pragma(`cache_size = -${cacheKilobytes}`);
  db.pragma(`journal_size_limit = ${3000 * cacheKilobytes}`);
  const writer = new PageWriter(db);
  const report = new ImportReport(inputs);

  try {
    await withProgress({ label: 'Importing', total: report.totalBytes }, async (progress) => {
      const listener = report.createListener(progress);
      await new ImportPipeline({ db, writer, dataDir, filter, listener, signal }).importInputs(inputs);
      const onProgress = (done: number, total: number): void =>
        progress.update(`${report.describeStoredPages()}, reindexed ${done} of ${total}`, report.totalBytes);
      progress.update(`${report.describeStoredPages()}, indexing links`, report.totalBytes);
      await writer.reindexBacklog({ signal, onProgress });
      progress.update(`${report.describeStoredPages()}, merging the index`, report.totalBytes);
      // Rewriting the whole index pays only when the import brought much of it.
      const shouldCompact = report.writtenPageCount > totalPages(db) / 2;
      while (!signal.aborted && ((shouldCompact && writer.compact()) || writer.runMaintenanceStep()))
        await setImmediate();
      await updateSiteRatings(db, signal);
    });
  } finally {
    db.close();
    report.printSummary();
  }
  if (signal.aborted) console.error('The import was interrupted. Run the same command again to finish it.');
  if (signal.aborted || report.hasErrors) process.exitCode = 1;
}
