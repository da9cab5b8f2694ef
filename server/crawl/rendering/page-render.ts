import type { CDPSession, Page, Request, Route } from 'playwright-core';
import type { Reply } from '../../outbound';
import { ForbiddenByRobots } from '../fetching/site-fetcher';
import { MAX_BYTES } from '../limits';
import { createPagerClickScript, createSnapshotScript } from './page-scripts';
import { isSameSite, type PageVisit, type ResourceLoader } from './resource-loader';

/** The page's timers run for this long. The clock skips idle time, and stands still while a request is pending. */
const VIRTUAL_TIME_MS = 5000;
/** Real time for a page's scripts, not counting the time spent waiting for politeness and responses. */
const SCRIPT_TIMEOUT_MS = 30_000;
const TIMEOUT_POLL_MS = 250;
const MAX_REQUESTS = 150;
const MAX_POSTBACK_PAGES = 50;
const LOADED_TYPES = ['script', 'xhr', 'fetch'];
/** These describe the transfer, which the crawler has already decoded. */
const TRANSFER_HEADER = /^(?:content-encoding|content-length|transfer-encoding|set-cookie|refresh|link)$/;

export interface Rendering {
  /** The page's HTML, followed by that of each further page of a postback list. Empty if rendering failed. */
  snapshots: string[];
  /** Where a script tried to send the visitor. */
  redirectUrl?: string;
  /** False if the scripts did not finish, or a request to the site itself failed. */
  isComplete: boolean;
}

/** Loads one fetched page in a browser tab, and answers each request that its scripts make. */
export class PageRender {
  private readonly rendering: Rendering = { snapshots: [], isComplete: true };
  private requestCount = 0;
  private pendingCount = 0;
  private isDocumentServed = false;
  private expectsPostback = false;
  private scriptTimeMs = 0;

  constructor(
    private readonly page: Page,
    private readonly loader: ResourceLoader,
    private readonly visit: PageVisit,
    private readonly response: Reply,
  ) {}

  async run(): Promise<Rendering> {
    const ended = new Promise<never>((_, reject) => this.page.once('close', reject).once('crash', reject));
    const timer = setInterval(() => {
      if (!this.pendingCount) this.scriptTimeMs += TIMEOUT_POLL_MS;
      if (this.scriptTimeMs > SCRIPT_TIMEOUT_MS) this.page.close().catch(() => undefined);
    }, TIMEOUT_POLL_MS);
    await Promise.race([this.takeSnapshots(), ended]).catch(() => (this.rendering.isComplete = false));
    clearInterval(timer);
    return this.rendering;
  }

  private async takeSnapshots(): Promise<void> {
    const { page, rendering } = this;
    await page.context().route('**/*', (route) => this.handleRequest(route).catch(() => undefined));
    const session = await page.context().newCDPSession(page);
    await page.goto(this.visit.url, { waitUntil: 'commit', timeout: 0 });
    do {
      await this.waitUntilSettled(session);
      const html = await page.evaluate(createSnapshotScript(MAX_BYTES.page));
      if (typeof html !== 'string') throw new Error('The rendered page is over the size limit');
      if (html === rendering.snapshots.at(-1)) return;
      rendering.snapshots.push(html);
    } while (await this.openNextListPage());
  }

  private async openNextListPage(): Promise<boolean> {
    const { snapshots } = this.rendering;
    const totalLength = snapshots.reduce((sum, html) => sum + html.length, 0);
    if (snapshots.length >= MAX_POSTBACK_PAGES || totalLength > MAX_BYTES.urlList) return false;
    this.expectsPostback = true;
    this.requestCount = this.scriptTimeMs = 0;
    return (await this.page.evaluate(createPagerClickScript(snapshots.length + 1))) === true;
  }

  private async waitUntilSettled(session: CDPSession): Promise<void> {
    const expired = new Promise((resolve) => session.once('Emulation.virtualTimeBudgetExpired', resolve));
    await session.send('Emulation.setVirtualTimePolicy', {
      policy: 'pauseIfNetworkFetchesPending',
      budget: VIRTUAL_TIME_MS,
      maxVirtualTimeTaskStarvationCount: 1000,
    });
    await expired;
  }

  private async handleRequest(route: Route): Promise<void> {
    const request = route.request();
    if (request.isNavigationRequest() && request.frame() === this.page.mainFrame()) return this.handleNavigation(route);
    // Script loaders wait for stylesheets, but their rules do not matter.
    if (request.resourceType() === 'stylesheet') return route.fulfill({ contentType: 'text/css', body: '' });
    const response = LOADED_TYPES.includes(request.resourceType()) ? await this.loadResource(request) : undefined;
    return response ? fulfillRoute(route, response) : route.abort();
  }

  private async handleNavigation(route: Route): Promise<void> {
    const request = route.request();
    let response: Reply | undefined;
    if (!this.isDocumentServed) {
      this.isDocumentServed = true;
      response = this.response;
    } else if (this.expectsPostback && request.method() === 'POST') {
      this.expectsPostback = false;
      response = await this.loadResource(request);
    } else if (request.method() === 'GET' && !this.rendering.snapshots.length) {
      this.rendering.redirectUrl ??= request.url();
    }
    // Status 204 leaves the current document in place.
    return response ? fulfillRoute(route, response) : route.fulfill({ status: 204 });
  }

  private async loadResource(request: Request): Promise<Reply | undefined> {
    if (++this.requestCount > MAX_REQUESTS) return undefined;
    const isOwnResource = isSameSite(request.url(), this.visit.url);
    this.pendingCount++;
    try {
      const response = await this.loader.loadResource(request, this.visit);
      if (isOwnResource && response && (response.status >= 500 || response.status === 429))
        this.rendering.isComplete = false;
      // The browser would follow a redirect without asking us again.
      return response?.location || response?.truncated ? undefined : response;
    } catch (error) {
      if (isOwnResource && !(error instanceof ForbiddenByRobots)) this.rendering.isComplete = false;
      return undefined;
    } finally {
      this.pendingCount--;
    }
  }
}

function fulfillRoute(route: Route, { status, headers, cookies, body }: Reply): Promise<void> {
  const entries = Object.entries(headers)
    .filter(([name]) => !TRANSFER_HEADER.test(name))
    .map(([name, value = '']) => [name, value.replaceAll('\n', ', ')]);
  // Scripts read anti-forgery tokens from cookies.
  if (cookies.length) entries.push(['set-cookie', cookies.join('\n')]);
  return route.fulfill({ status, body, headers: Object.fromEntries(entries) as Record<string, string> });
}
