import { setTimeout as sleep } from 'node:timers/promises';
import { Piscina } from 'piscina';
import type { LiveCheck } from '../crawl';
import type { Logger } from '../log';
import { OperatorError } from '../operator-error';
import type { Settings } from '../settings';
import type { Site } from '../storage/sites';
import type { CatalogueEdits } from './edits';

type EditName = keyof CatalogueEdits;
export interface EditRequest {
  name: EditName;
  args: unknown[];
}
export type EditOutcome = { value: unknown } | { explanation: string };

const RESTART_PAUSE_MS = 1000;

/** The server's one thread that writes to the catalogue: it crawls, tidies and carries out operators' edits. */
export class Background {
  private thread: Piscina;
  private closing = false;
  private readonly working: Promise<void>;

  constructor(
    private readonly settings: Settings,
    private readonly log: Logger,
  ) {
    this.thread = this.startThread();
    this.working = this.keepWorking();
  }

  async edit<Name extends EditName>(
    name: Name,
    ...args: Parameters<CatalogueEdits[Name]>
  ): Promise<ReturnType<CatalogueEdits[Name]>> {
    const outcome = (await this.thread.run({ name, args } satisfies EditRequest)) as EditOutcome;
    if ('explanation' in outcome) throw new OperatorError(outcome.explanation);
    return outcome.value as ReturnType<CatalogueEdits[Name]>;
  }

  checkUrl(site: Site, url: string): Promise<LiveCheck> {
    return this.thread.run({ site, url }, { name: 'checkUrl' }) as Promise<LiveCheck>;
  }

  async close(): Promise<void> {
    this.closing = true;
    await Promise.allSettled([this.thread.run(null, { name: 'stop' }), this.working]);
    await this.thread.destroy();
  }

  private startThread(): Piscina {
    const thread = new Piscina({
      filename: new URL('./background.worker.js', import.meta.url).href,
      name: 'edit',
      workerData: this.settings,
      minThreads: 1,
      maxThreads: 1,
      concurrentTasksPerWorker: 1000,
      // Waiting on an atomic between tasks would freeze the crawl's timers and sockets.
      atomics: 'disabled',
      // Searches come first.
      niceIncrement: 10,
    });
    return thread.on('error', (error) => this.log.error({ err: error }, 'the background worker failed'));
  }

  private async keepWorking(): Promise<void> {
    while (!this.closing) {
      try {
        await this.thread.run(null, { name: 'work' });
      } catch (error) {
        this.log.error({ err: error }, 'the background worker died and is being replaced');
        const dead = this.thread;
        this.thread = this.startThread();
        await Promise.all([dead.destroy(), sleep(RESTART_PAUSE_MS)]);
      }
    }
  }
}
