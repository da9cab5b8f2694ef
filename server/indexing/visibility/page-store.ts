import { getExpiryTime } from '../../records/page-attributes';
import type { PageRecord } from '../../records/page-record';
import type { Database } from '../../storage/database';
import { hasExclusions, insertTakedownPage, isExcludedLiterally } from '../../storage/exclusions';
import {
  deleteHiddenPage,
  findHiddenPageById,
  insertHiddenPage,
  reservePageId,
  type HiddenPage,
  type HideReason,
  type PageState,
} from '../../storage/hidden-pages';
import { confirmPage, findPageVersion, readFullRecord, readPageState } from '../../storage/page-versions';
import { assembleRecord } from '../../storage/pages';
import { ensureSite, findSiteIdentity, type SiteIdentity } from '../../storage/sites';
import { iterateItems } from '../packed-list';
import { preparePages, type PreparedPage, type PreparedPages } from '../prepare';
import { applyTakedowns } from './takedown-filter';

/** `excluded`: taken down, or its site is deleted. `older`: a newer version is stored. `expired`: stored hidden. */
export type StoreOutcome = 'added' | 'changed' | 'unchanged' | 'excluded' | 'older' | 'expired';

/** A `PageState` whose `id` is undefined for a new page. */
export type NewPageState = Omit<PageState, 'id'> & { id?: number };

/** Inserts and indexes one page of a batch, with its media and links. Returns the page's ID. */
export type InsertPage = (page: PreparedPage, site: SiteIdentity, state: NewPageState) => number;

/** The tables and the index of the pages that visitors can find. */
export interface ListedPages {
  openBatch(batch: PreparedPages): InsertPage;
  /** Does nothing if no page is listed under `id`. */
  deletePage(id: number): void;
}

const isExpired = (page: Pick<PageRecord, 'unavailableAfter'>): boolean =>
  (getExpiryTime(page) ?? Infinity) <= Date.now();

const getHideReason = (page?: HiddenPage): HideReason | undefined =>
  page?.reason === 'takedown' || page?.reason === 'media-takedown' ? undefined : page?.reason;

/**
 * Decides which version of a page is stored, and whether it is listed or hidden. A hidden page is moved out of the
 * listed tables, so no reader has to filter. All methods must run inside `PageWriter.write`.
 */
export class PageStore {
  constructor(
    private readonly db: Database,
    private readonly listed: ListedPages,
  ) {}

  storePages(batch: PreparedPages, siteId?: number): StoreOutcome[] {
    const { db } = this;
    const insertPage = this.listed.openBatch(batch);
    const hasTakedowns = hasExclusions(db);
    const sites = new Map<string, SiteIdentity | undefined>();
    const getSite = ({ host, content }: PreparedPage): SiteIdentity | undefined => {
      if (!sites.has(host))
        sites.set(
          host,
          siteId
            ? findSiteIdentity(db, 'id', siteId)
            : (findSiteIdentity(db, 'host', host) ?? ensureSite(db, new URL('/', content.url).href)),
        );
      return sites.get(host);
    };

    return Array.from(iterateItems(batch.pages), (page) => {
      const { url, digest, capturedAt, attributes } = page.content;
      const now = Date.now();
      const currentAt = Math.min(capturedAt ?? now, now);
      const known = findPageVersion(db, url);
      // A document that two sites link to stays with the first.
      const owner = known && findSiteIdentity(db, 'id', known.siteId);
      if (owner && capturedAt !== null && currentAt < known.currentAt) return 'older';
      if (owner && known.isListed && known.digest === digest) {
        confirmPage(db, url, currentAt, capturedAt);
        return 'unchanged';
      }
      if (!owner && hasTakedowns && isExcludedLiterally(db, url)) return 'excluded';
      const site = owner ?? getSite(page);
      if (!site) return 'excluded';

      const previous = known && this.detachPage(known.id);
      const changedAt = previous?.digest === digest ? previous.changedAt : now;
      const mediaIds = previous?.mediaIds ?? new Map<string, number>();
      const state = { id: previous?.id, siteId: site.id, digest, changedAt, currentAt, mediaIds };
      const outcome = owner ? 'changed' : 'added';
      const insertUnfiltered = (): number => insertPage(page, site, state);
      if (!hasTakedowns && !isExpired(attributes)) {
        insertUnfiltered();
        return outcome;
      }
      const media = page.media.map(({ medium }) => medium);
      const record = assembleRecord(page.content, media, page.links);
      if (this.insertRecord(record, site, state, { insertUnfiltered })) return outcome;
      return isExpired(attributes) ? 'expired' : 'excluded';
    });
  }

  removePage(url: string): boolean {
    const known = findPageVersion(this.db, url);
    if (known) this.detachPage(known.id);
    return known !== undefined;
  }

  hidePage(url: string, reason: HideReason): boolean {
    const known = findPageVersion(this.db, url);
    if (!known) return false;
    this.reinsertPage(known.id, reason, Date.now());
    return known.isListed;
  }

  /** Applies the current take-downs to a stored page, whether it is listed or hidden. */
  refreshPage(id: number): void {
    this.reinsertPage(id, getHideReason(findHiddenPageById(this.db, id)));
  }

  private reinsertPage(id: number, reason: HideReason | undefined, checkedAt?: number): void {
    const record = readFullRecord(this.db, id);
    const hidden = findHiddenPageById(this.db, id);
    const hiddenAt = reason && getHideReason(hidden) ? hidden?.hiddenAt : undefined;
    const state = this.detachPage(id);
    const site = findSiteIdentity(this.db, 'id', state.siteId);
    const currentAt = checkedAt ?? state.currentAt;
    if (site) this.insertRecord(record, site, { ...state, currentAt }, { reason, hiddenAt });
  }

  /** Deletes a page from the listed and the hidden tables, and returns what is needed to insert it again. */
  private detachPage(id: number): PageState {
    const state = readPageState(this.db, id);
    this.listed.deletePage(id);
    deleteHiddenPage(this.db, id);
    return state;
  }

  /** Lists as much of `record` as is allowed, and keeps the full record if that is not all. Returns whether it is listed. */
  private insertRecord(
    record: PageRecord,
    site: SiteIdentity,
    state: NewPageState,
    options: { reason?: HideReason; hiddenAt?: number; insertUnfiltered?: () => number },
  ): boolean {
    const hideReason = options.reason ?? (isExpired(record) ? 'expired' : undefined);
    const { listed, takedownKeys } = applyTakedowns(this.db, record);
    const isListed = !!listed && !hideReason;
    let { id } = state;
    if (isListed && !takedownKeys.size && options.insertUnfiltered) {
      id = options.insertUnfiltered();
    } else if (isListed) {
      const batch = preparePages([listed]);
      const [page] = iterateItems(batch.pages);
      id = this.listed.openBatch(batch)(page, site, state);
    }
    if (isListed && !takedownKeys.size) return true;

    id ??= reservePageId(this.db);
    const reason = hideReason ?? (isListed ? 'media-takedown' : 'takedown');
    const hiddenAt = options.hiddenAt ?? Date.now();
    insertHiddenPage(this.db, { ...state, id, url: record.url, reason, hiddenAt }, record);
    for (const key of takedownKeys) insertTakedownPage(this.db, key, id);
    return isListed;
  }
}
