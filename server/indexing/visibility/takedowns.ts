import type { Database } from '../../storage/database';
import { addExclusion, listTakedownPages, removeExclusion } from '../../storage/exclusions';
import { mediaOfPage } from '../../storage/media';
import type { PageWriter } from '../page-writer';
import { planTakedown } from './takedown-plan';

export interface TakedownCounts {
  pages: number;
  images: number;
  videos: number;
}

/** Counts what a take-down of `url` would hide, including the media on the hidden pages. */
export function previewTakedown(db: Database, url: string): TakedownCounts {
  const plan = planTakedown(db, url);
  const pageIds = new Set(plan.pageIds);
  const urls = { image: new Set<string>(), video: new Set<string>() };
  for (const medium of plan.media) urls[medium.kind].add(medium.url);
  for (const pageId of pageIds) {
    for (const medium of mediaOfPage(db, pageId))
      urls[medium.collection === 'images' ? 'image' : 'video'].add(medium.url);
  }
  return { pages: pageIds.size, images: urls.image.size, videos: urls.video.size };
}

/** Hides all that `url` covers and keeps it out. Returns whether anything was listed. Runs inside `writer.write`. */
export function addTakedown(db: Database, writer: PageWriter, url: string): boolean {
  const plan = planTakedown(db, url);
  addExclusion(db, url, plan.rules);
  const pageIds = new Set(plan.pageIds.concat(plan.media.map(({ pageId }) => pageId)));
  pageIds.forEach((id) => writer.refreshPage(id));
  return pageIds.size > 0;
}

/** Restores what only the take-down of `url` hid. Returns whether there was one. Runs inside `writer.write`. */
export function liftTakedown(db: Database, writer: PageWriter, url: string): boolean {
  const pageIds = listTakedownPages(db, url);
  const existed = removeExclusion(db, url);
  pageIds.forEach((id) => writer.refreshPage(id));
  return existed;
}
