import { HTTPException } from 'hono/http-exception';
import { PICTURE_PROXY } from '@contract/pictures';
import { TAB_PATHS } from '@contract/search-address';
import { siteHost } from '../records/address';
import type { Database } from '../storage/database';
import { mediumById, pagesShowing } from '../storage/media';
import { findPageVersion } from '../storage/page-versions';
import { siteByHost } from '../storage/sites';
import { checkedAddress } from './site-mapping';

const VIEWER_PATHS = [TAB_PATHS.images, TAB_PATHS.videos];

/** Returns the URL that an operator typed or, for a link to our image proxy or viewer, the URL of what it shows. */
export function resolveTakedownUrl(db: Database, text: string, requestUrl: string): string {
  // The API gives proxy links without an origin.
  const url = checkedAddress(text.startsWith(PICTURE_PROXY) ? new URL(text, requestUrl).href : text);
  const { pathname, searchParams } = new URL(url);
  const isRequestHost = siteHost(url) === siteHost(requestUrl);
  // Behind a reverse proxy, our public host may differ from the request's.
  if (!isRequestHost && siteByHost(db, siteHost(url))) return url;

  const proxiedUrl = pathname === PICTURE_PROXY && searchParams.get('url');
  if (proxiedUrl) return checkedAddress(proxiedUrl);

  const viewedId = VIEWER_PATHS.includes(pathname) && Number(searchParams.get('view'));
  if (!viewedId || !(isRequestHost || searchParams.has('q'))) return url;
  const medium = mediumById(db, viewedId);
  if (!medium) throw new HTTPException(422, { message: 'url: This link shows no image or video that is indexed' });
  return medium.url;
}

/** Throws 422 for a pattern such as `*.example.in`, which would be stored as a literal URL and match nothing. */
export function rejectInnerWildcard(db: Database, url: string): void {
  if (!url.slice(0, -1).includes('*') || findPageVersion(db, url) || pagesShowing(db, url).length) return;
  throw new HTTPException(422, { message: 'url: Expected * only at the end of a path, as in example.in/tags/*' });
}
