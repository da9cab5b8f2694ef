import type { Database } from '../../storage/database';
import { addExclusion, getTakedownKey, removeExclusion, spellingsOfAddress } from '../../storage/exclusions';
import { pagesShowing } from '../../storage/media';
import { pageAt } from '../../storage/pages';
import { listTakedownPages } from '../../storage/takedown-rules';
import type { PageWriter } from '../page-writer';

/** Hides the page, image or video at `url` and keeps it out. Returns whether anything was listed there. */
export function addTakedown(db: Database, writer: PageWriter, url: string): boolean {
  addExclusion(db, url);
  const pageIds = new Set(
    spellingsOfAddress(url).flatMap((spelling) => [pageAt(db, spelling)?.id ?? [], pagesShowing(db, spelling)].flat()),
  );
  pageIds.forEach((id) => writer.refreshPage(id));
  return pageIds.size > 0;
}

/** Restores what the take-down of `url` hid. Returns whether there was such a take-down. */
export function liftTakedown(db: Database, writer: PageWriter, url: string): boolean {
  const pageIds = listTakedownPages(db, getTakedownKey(url));
  const existed = removeExclusion(db, url);
  pageIds.forEach((id) => writer.refreshPage(id));
  return existed;
}
