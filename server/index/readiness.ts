import type { Database } from '../storage/database';
import { readIndexState } from '../storage/index-state';
import { hasAnyPage } from '../storage/pages';
import { FORMAT_VERSION } from './format';

/** Returns false from an upgrade that changes the index format until every stored page is indexed again. */
export function isIndexReady(db: Database): boolean {
  const { formatVersion, isComplete } = readIndexState(db);
  return formatVersion === FORMAT_VERSION ? isComplete === 1 : !hasAnyPage(db);
}
