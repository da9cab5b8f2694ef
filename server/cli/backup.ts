import { resolve } from 'node:path';
import { Command } from 'commander';
import { readSettings } from '../settings';
import { backUp } from '../storage/backup';
import { withProgress } from './progress';

export function backupCommand(): Command {
  return new Command('backup')
    .description('write a consistent, verified copy of the data, even while the server runs')
    .argument('<directory>', 'a new or empty directory; it becomes a data directory of its own')
    .action(async (outputDirectory: string) => {
      const { dataDir } = readSettings();
      const { verifyDatabase } = await import('../indexing/verify-database');
      await withProgress({ label: 'Backing up and verifying', total: 1 }, (progress) =>
        backUp(dataDir, outputDirectory, { verifyDatabase, onProgress: (fraction) => progress.update('', fraction) }),
      );
      console.log(
        `Backed up to ${resolve(outputDirectory)}. To restore it, set DOORBEEN_DATA_DIR to that directory or a copy.`,
      );
    });
}
