import { open } from 'node:fs/promises';
import { pipeline } from 'node:stream';
import { createGunzip } from 'node:zlib';
import { Command } from 'commander';
import { OperatorError } from '../operator-error';
import { readSettings } from '../settings';
import { giveWayToSearches } from './priority';
import { counted, withProgress } from './progress';

const LISTED_BAD_LINES = 1000;

export function importCommand(): Command {
  return new Command('import')
    .description('add or replace pages from a file of page records')
    .argument('<file>', 'a .jsonl or .jsonl.gz file with one {"url", "title", "text", …} to a line')
    .action(importFile);
}

async function importFile(path: string): Promise<void> {
  const { dataDir } = readSettings();
  const file = await open(path);
  const fileStats = await file.stat();
  if (fileStats.isDirectory()) throw new OperatorError(`Expected a file, but ${path} is a directory.`);
  const [{ importPages }, { PageWriter }, { openCatalogue }, { totalPages }] = await Promise.all([
    import('../indexing/import'),
    import('../indexing/page-writer'),
    import('../storage/database'),
    import('../storage/pages'),
  ]);
  giveWayToSearches();
  const db = openCatalogue(dataDir);
  // Room for all that a few commits change, in memory and in the log.
  db.pragma('cache_size = -200000');
  db.pragma('journal_size_limit = 600000000');
  const writer = new PageWriter(db);
  const counts = { added: 0, changed: 0, unchanged: 0, excluded: 0, older: 0, expired: 0, bad: 0 };
  const stored = (): string => counted(counts.added + counts.changed + counts.unchanged, 'page');

  try {
    await withProgress({ label: 'Importing', total: fileStats.size }, async (progress) => {
      const bytes = file.createReadStream({ highWaterMark: 2 ** 20 });
      // The pipeline hands a failure of either stream to the reader.
      const source = /\.gz$/i.test(path)
        ? pipeline(bytes, createGunzip({ chunkSize: 2 ** 20 }), () => undefined)
        : bytes;
      await importPages(source, db, writer, {
        badLine({ line, cause }) {
          if (++counts.bad <= LISTED_BAD_LINES) console.error(`line ${line}: ${cause}`);
        },
        stored(outcomes) {
          outcomes.forEach((outcome) => counts[outcome]++);
          progress.update(stored(), bytes.bytesRead);
        },
      });
      progress.update(`${stored()}, tidying the index`, bytes.bytesRead);
      await writer.tidyAll();
      // Rewriting the whole index pays only when the import brought much of it.
      while (counts.added + counts.changed > totalPages(db) / 2 && writer.compact()) await writer.tidyAll();
    });
  } catch (error) {
    const { code, message } = error as NodeJS.ErrnoException;
    throw code?.startsWith('Z_')
      ? new OperatorError(`${path} is cut short, damaged or not a gzip file (${message}).`)
      : error;
  } finally {
    db.close();
    console.log(
      `Imported ${stored()} in ${process.uptime().toFixed(1)} s: ${counts.added} new, ${counts.changed} replaced, ${counts.unchanged} unchanged.`,
    );
    if (counts.excluded) console.log(`Left out ${counted(counts.excluded, 'page')} at taken-down addresses.`);
    if (counts.bad) console.error(`Skipped ${counted(counts.bad, 'bad line')}.`);
  }
  if (counts.bad) process.exitCode = 1;
}
