import { basename } from 'node:path';
import { Command } from 'commander';
import { OperatorError } from '../operator-error';
import { readSettings } from '../settings';
import { assertDataExists, openCatalogue, openLedger } from '../storage/database';
import { counted } from './progress';

const MAX_LISTED_FAULTS = 100;

export function checkCommand(): Command {
  return new Command('check')
    .description('verify the databases and the index, even while the server runs')
    .action(checkData);
}

async function checkData(): Promise<void> {
  const { dataDir } = readSettings();
  assertDataExists(dataDir);
  const { verifyDatabase } = await import('../indexing/verify-database');
  const faults = [openLedger, openCatalogue].flatMap((openDatabase) => {
    const db = openDatabase(dataDir);
    console.error(`Checking ${db.name}`);
    const databaseFaults = verifyDatabase(db, basename(db.name));
    db.close();
    return databaseFaults;
  });
  for (const fault of faults.slice(0, MAX_LISTED_FAULTS)) console.error(fault);
  if (faults.length)
    throw new OperatorError(`The data is damaged (${counted(faults.length, 'fault')}). Restore it from a backup.`);
  console.log('The databases and the index have no faults.');
}
