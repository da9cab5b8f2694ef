import { readFile } from 'node:fs/promises';
import { availableParallelism } from 'node:os';
import pLimit from 'p-limit';
import type { Browser, CDPSession, Page } from 'playwright-core';
import type { Logger } from '../../log';
import { USER_AGENT } from '../../outbound';
import { PROBLEMS, RetryableCrawlError } from '../problems';
import { findBrowser } from './find-browser';

const MAX_OPEN_PAGES = Math.min(availableParallelism(), 4);
const IDLE_TIMEOUT_MS = 30_000;
const MAX_RENDERER_KB = 1_000_000;
const MEMORY_POLL_MS = 250;

/**
 * Chromium gets no network of its own. HTTP requests are intercepted and answered by the crawler. All else, such as
 * WebSockets and preconnects, fails at the resolver, which also handles IP literals.
 */
const ISOLATION_ARGUMENTS = [
  '--host-resolver-rules=MAP * ~NOTFOUND',
  '--no-proxy-server',
  '--webrtc-ip-handling-policy=disable_non_proxied_udp',
  '--force-webrtc-ip-handling-policy=disable_non_proxied_udp',
];

/** Chromium reads only the last `--disable-features`, so the first group repeats what Playwright's own list is needed for. */
const DISABLED_FEATURES = [
  ...[
    'HttpsUpgrades',
    'HttpsFirstBalancedModeAutoEnable',
    'DestroyProfileOnBrowserClose',
    'MediaRouter',
    'OptimizationHints',
  ],
  // Each context would otherwise start two renderers that it never uses, which doubles the cost of a page.
  ...[
    'SpareRendererForSitePerProcess',
    'PreloadTopChromeWebUI',
    'WebUIOmniboxPopup',
    'WebUIOmniboxAimPopup',
    'InitialWebUI',
    'WebUIReloadButton',
  ],
];

/** One headless Chromium for all sites, which starts on demand and ends when idle. */
export class BrowserPool {
  private browser?: Promise<Browser>;
  private idleTimer?: NodeJS.Timeout;
  private readonly whenFree = pLimit(MAX_OPEN_PAGES);

  constructor(private readonly log: Logger) {}

  /** Calls `use` with a page that shares no cookies or storage with any other. `signal` closes the page. */
  withPage<Result>(signal: AbortSignal, use: (page: Page) => Promise<Result>): Promise<Result> {
    return this.whenFree(async () => {
      signal.throwIfAborted();
      const browser = await this.getBrowser();
      const context = await browser.newContext({
        userAgent: USER_AGENT,
        serviceWorkers: 'block',
        acceptDownloads: false,
      });
      const closeContext = (): void => void context.close().catch(() => undefined);
      signal.addEventListener('abort', closeContext);
      try {
        signal.throwIfAborted();
        return await use(await context.newPage());
      } finally {
        signal.removeEventListener('abort', closeContext);
        closeContext();
        this.closeWhenIdle();
      }
    });
  }

  async close(): Promise<void> {
    const { browser } = this;
    this.browser = undefined;
    clearTimeout(this.idleTimer);
    await browser?.then((running) => running.close()).catch(() => undefined);
  }

  private closeWhenIdle(): void {
    clearTimeout(this.idleTimer);
    this.idleTimer = setTimeout(() => void (this.whenFree.activeCount || this.close()), IDLE_TIMEOUT_MS).unref();
  }

  /** A browser that has failed to start, or has exited, is replaced on the next call. */
  private getBrowser(): Promise<Browser> {
    if (this.browser) return this.browser;
    const browser = (this.browser = this.launchBrowser());
    const forgetBrowser = (): void => {
      if (this.browser === browser) this.browser = undefined;
    };
    browser.then((running) => running.on('disconnected', forgetBrowser), forgetBrowser);
    return browser;
  }

  private async launchBrowser(): Promise<Browser> {
    const executablePath = findBrowser();
    if (!executablePath) throw new RetryableCrawlError(PROBLEMS.browserMissing);
    try {
      const { chromium } = await import('playwright-core');
      const browser = await chromium.launch({
        executablePath,
        args: [...ISOLATION_ARGUMENTS, `--disable-features=${DISABLED_FEATURES.join()}`],
        ignoreDefaultArgs: ['--disable-popup-blocking'],
        // Chromium refuses to start its sandbox as root.
        chromiumSandbox: process.getuid?.() !== 0,
        handleSIGINT: false,
        handleSIGTERM: false,
        handleSIGHUP: false,
      });
      const session = await browser.newBrowserCDPSession();
      // A renderer may exit between the listing and the check.
      const timer = setInterval(() => void killOversizedRenderers(session).catch(() => undefined), MEMORY_POLL_MS);
      return browser.on('disconnected', () => clearInterval(timer));
    } catch (error) {
      this.log.error({ err: error }, 'Chromium did not start');
      throw new RetryableCrawlError(PROBLEMS.browserFailed);
    }
  }
}

/** V8's heap limit ignores buffers and the DOM, so the resident size is checked. Only Linux has `/proc`. */
async function killOversizedRenderers(session: CDPSession): Promise<void> {
  const { processInfo } = await session.send('SystemInfo.getProcessInfo');
  for (const { id } of processInfo.filter(({ type }) => type === 'renderer')) {
    const status = await readFile(`/proc/${id}/status`, 'ascii').catch(() => '');
    if (Number(/^VmRSS:\s*(\d+)/m.exec(status)?.[1]) > MAX_RENDERER_KB) process.kill(id, 'SIGKILL');
  }
}
