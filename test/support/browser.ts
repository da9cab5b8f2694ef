/* eslint-disable no-empty-pattern -- Playwright reads a fixture's needs from its first parameter. */
import { setTimeout as sleep } from 'node:timers/promises';
import AxeBuilder from '@axe-core/playwright';
import { test as base, expect, type Page } from '@playwright/test';
import { startFaultProxy, type FaultProxy } from './fault-proxy';
import { startDoorbeen, type Instance } from './instance';
import { serveSite, type TestSite } from './site';

export { expect };

const RESCAN_DELAY_MS = 300;

type Setup = Parameters<typeof startDoorbeen>[0];

/**
 * Makes a `test` whose pages open on a real server, shared by every file that uses this `test`. `setUp` gives the
 * server's records and settings, and may add handlers to the loopback `site`. A page opened at `faultProxy.url` reaches
 * the same server through a connection that the test can break.
 *
 * With `test.use({ serverRendering: false })` pages arrive as the shell, so the browser makes the first search.
 *
 * A Content-Security-Policy violation fails the test.
 */
export function testWithDoorbeen(setUp: (site: TestSite) => Setup | Promise<Setup> = () => ({})) {
  return base.extend<
    { violations: string[]; serverRendering: boolean; faultProxy: FaultProxy },
    { site: TestSite; doorbeen: Instance }
  >({
    site: [
      async ({}, use) => {
        const site = await serveSite();
        await use(site);
        await site.close();
      },
      { scope: 'worker' },
    ],
    doorbeen: [
      async ({ site }, use) => {
        const doorbeen = await startDoorbeen(await setUp(site));
        // Starts a render thread, which on a loaded machine can outlast the first page's timeout.
        await doorbeen.call('/search');
        await use(doorbeen);
        await doorbeen.close();
      },
      { scope: 'worker', timeout: 120_000 },
    ],
    serverRendering: [true, { option: true }],
    baseURL: async ({ doorbeen, serverRendering }, use) =>
      use(serverRendering ? doorbeen.url : await doorbeen.serveShell()),
    page: async ({ page, javaScriptEnabled }, use) => {
      if (javaScriptEnabled) extendNavigationWait(page);
      await use(page);
    },
    faultProxy: async ({ baseURL }, use) => {
      const proxy = await startFaultProxy(baseURL);
      await use(proxy);
      await proxy.close();
    },
    violations: ({}, use) => use([]),
    context: async ({ context, violations }, use) => {
      await context.exposeFunction('reportViolation', (violation: string) => violations.push(violation));
      await context.addInitScript(`addEventListener('securitypolicyviolation', (event) =>
        reportViolation(event.violatedDirective + ' blocked ' + event.blockedURI + ' in ' + event.sourceFile))`);
      await use(context);
      expect(violations, 'Content-Security-Policy violations').toEqual([]);
    },
  });
}

export async function waitUntilInteractive(page: Page) {
  await page.locator('app-root:not([data-interactive])').waitFor({ state: 'detached' });
}

/** Makes `goto` and `reload` wait for hydration, unless they are given `waitUntil`. */
function extendNavigationWait(page: Page) {
  for (const method of ['goto', 'reload'] as const) {
    const navigate = page[method].bind(page);
    page[method] = async (...args) => {
      const response = await navigate(...args);
      if (!args.at(-1)?.waitUntil) await waitUntilInteractive(page);
      return response;
    };
  }
}

export function waitForFrames(page: Page, frameCount: number) {
  return page.evaluate(async (count) => {
    for (let frame = 0; frame < count; frame++) await new Promise(requestAnimationFrame);
  }, frameCount);
}

/** Jumps to the end of every finite animation and transition, so that colours and positions have their final values. */
export function finishAnimations(page: Page) {
  return page.evaluate(() => {
    for (const animation of document.getAnimations()) {
      if (Number.isFinite(animation.effect.getComputedTiming().endTime)) animation.finish();
    }
  });
}

/**
 * Fails on any lasting WCAG 2.2 AA violation. A deferred block has no bindings, and so no labels, until the frame after
 * its code arrives, so a second scan must confirm each violation.
 */
export async function expectAccessible(page: Page) {
  const firstViolations = await findViolations(page);
  if (!firstViolations.length) return;
  await sleep(RESCAN_DELAY_MS);
  const secondViolations = await findViolations(page);
  expect(secondViolations.filter((violation) => firstViolations.includes(violation))).toEqual([]);
}

async function findViolations(page: Page) {
  await finishAnimations(page);
  const { violations } = await new AxeBuilder({ page })
    // Twice as fast, as it opens no second page. It leaves out only other sites' frames, which are not ours to judge.
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'])
    .analyze();
  return violations.flatMap(({ id, nodes }) => nodes.map((node) => `${id} at ${node.target}: ${node.failureSummary}`));
}
