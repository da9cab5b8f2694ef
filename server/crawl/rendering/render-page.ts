import type { FetchedDocument } from '../../extract';
import { withDeadline, type Reply } from '../../outbound';
import { cleanAddress } from '../../records/address';
import type { Database } from '../../storage/database';
import { findStoredRecord } from '../../storage/page-versions';
import type { VisitCookies } from '../fetching/cookies';
import type { ParsedPage } from '../parsing/parse-document';
import type { CrawlSession } from '../session';
import { PageRender } from './page-render';

/** Includes the pauses between a page's requests. */
const RENDER_TIMEOUT_MS = 600_000;

/** A challenge page is not rendered: a site that blocks the crawler is not to be outwitted. */
export const shouldRender = ({ site, scope }: CrawlSession, page: ParsedPage): boolean =>
  site.render && scope.isOnSite(page.record.url) && !!page.hasScripts && !page.noindex && page.notice !== 'blocked';

/**
 * Runs the scripts of a fetched page, and parses the result. If they fail, it returns what there is, or undefined if
 * that is nothing, or much less than the stored version has.
 */
export async function renderPage(
  session: CrawlSession,
  fetched: { response: Reply; document: FetchedDocument; page: ParsedPage; cookies: VisitCookies },
): Promise<ParsedPage | undefined> {
  const { context, db, resourceLoader } = session;
  const { response, document, cookies } = fetched;
  const { snapshots, redirectUrl, isComplete } = await context.browsers.withPage(session.signal, (tab) =>
    withDeadline(session.signal, RENDER_TIMEOUT_MS, (signal) =>
      new PageRender(tab, resourceLoader, { url: response.url, cookies, signal }, response).run(),
    ),
  );

  const pages: ParsedPage[] = [];
  for (const html of snapshots) {
    const rendered = { ...document, body: Buffer.from(html), contentType: 'text/html; charset=utf-8' };
    const { page } = await context.readers.run('parseDocument', rendered, session.signal);
    if (page) pages.push(page);
  }
  session.signal.throwIfAborted();
  const [page = fetched.page, ...listPages] = pages;
  if (!isComplete && (isEmptyShell(page) || hasLostText(db, page))) return undefined;

  const links = [page, ...listPages].flatMap((source) => source.links);
  const refresh = redirectUrl && cleanAddress(redirectUrl);
  return {
    ...page,
    outcome: isEmptyShell(page) || !pages.length ? page.outcome : { status: 'done' },
    links: [...new Map(links.map((link) => [link.url, link])).values()],
    refresh: refresh && refresh !== document.url ? refresh : page.refresh,
  };
}

const isEmptyShell = ({ outcome }: ParsedPage): boolean =>
  outcome.status === 'needs-rendering' && outcome.cause === 'text';

function hasLostText(db: Database, { record }: ParsedPage): boolean {
  const stored = findStoredRecord(db, record.url);
  return !!stored && record.text.length < stored.text.length / 2;
}
