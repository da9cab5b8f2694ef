import { CATALOGUE_FILE, type Database } from '../storage/database';
import { checkPageRecords, checkSiteCounts, checkStructure } from '../storage/integrity';
import { checkIndex } from './check';

const CATALOGUE_CHECKS = [checkStructure, checkSiteCounts, checkPageRecords, checkIndex];

/** Lists the faults of the catalogue or the ledger, whichever `fileName` names. It only reads, in one snapshot. */
export function verifyDatabase(db: Database, fileName: string): string[] {
  const runChecks = db.transaction(() => {
    // Each check relies on those before it, so the first that fails ends the run.
    for (const check of fileName === CATALOGUE_FILE ? CATALOGUE_CHECKS : [checkStructure]) {
      const faults = check(db);
      if (faults.length) return faults;
    }
    return [];
  });
  try {
    return runChecks().map((fault) => `${fileName}: ${fault}`);
  } catch (error) {
    return [`${fileName}: ${(error as Error).message}`];
  }
}
