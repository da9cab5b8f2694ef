import { pipeline } from 'node:stream/promises';
import { setImmediate } from 'node:timers/promises';
import { Command } from 'commander';
import { readSettings } from '../settings';
import { counted, withProgress } from './progress';

const CHUNK_LENGTH = 200_000;

export function exportCommand(): Command {
  return new Command('export')
    .description('write every page to standard output, in the format that import reads')
    .action(exportPages);
}

async function exportPages(): Promise<void> {
  const { dataDir } = readSettings();
  const [{ formatRecordLine }, { assertDataExists, openCatalogue }, { allRecords, totalPages }] = await Promise.all([
    import('../records/record-line'),
    import('../storage/database'),
    import('../storage/pages'),
  ]);
  assertDataExists(dataDir);
  const db = openCatalogue(dataDir);
  let written = 0;
  try {
    await withProgress({ label: 'Exporting', total: totalPages(db) }, (progress) =>
      pipeline(async function* () {
        let chunk = '';
        for (const record of allRecords(db)) {
          chunk += `${formatRecordLine(record)}\n`;
          written++;
          if (chunk.length < CHUNK_LENGTH) continue;
          yield chunk;
          chunk = '';
          progress.update(counted(written, 'page'), written);
          await setImmediate();
        }
        yield chunk;
      }, process.stdout),
    );
    console.error(`Exported ${counted(written, 'page')}.`);
  } catch (error) {
    // A reader such as `head` has seen enough.
    if ((error as NodeJS.ErrnoException).code !== 'EPIPE') throw error;
  }
}
