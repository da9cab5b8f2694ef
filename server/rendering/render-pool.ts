import { Piscina } from 'piscina';
import type { RenderRequest } from '@contract/rendering';

export type PageEncoding = 'br' | 'gzip' | 'identity';

export interface RenderTask {
  request: RenderRequest;
  encoding: PageEncoding;
}

const MAX_PENDING_PAGES_PER_THREAD = 16;
const RENDER_TIMEOUT_MS = 10_000;
const THREAD_IDLE_TIMEOUT_MS = 600_000;

/** Renders pages off the request thread. Threads start on demand, and one that dies or times out is replaced. */
export class RenderPool {
  private threads?: Piscina<RenderTask, Uint8Array<ArrayBuffer>>;
  private pendingCount = 0;

  constructor(
    private readonly shell: string,
    private readonly threadCount: number,
  ) {}

  /** Always false if `threadCount` is 0. */
  get hasCapacity(): boolean {
    return this.pendingCount < this.threadCount * MAX_PENDING_PAGES_PER_THREAD;
  }

  /** Returns the page's HTML in `task.encoding`. */
  async renderPage(task: RenderTask): Promise<Uint8Array<ArrayBuffer>> {
    this.threads ??= this.startThreads();
    this.pendingCount++;
    try {
      return await this.threads.run(task, { signal: AbortSignal.timeout(RENDER_TIMEOUT_MS) });
    } finally {
      this.pendingCount--;
    }
  }

  async close(): Promise<void> {
    await this.threads?.destroy();
  }

  private startThreads(): Piscina<RenderTask, Uint8Array<ArrayBuffer>> {
    return new Piscina({
      filename: new URL('./render-page.worker.js', import.meta.url).href,
      workerData: this.shell,
      minThreads: 1,
      maxThreads: this.threadCount,
      idleTimeout: THREAD_IDLE_TIMEOUT_MS,
      recordTiming: false,
      // Lower scheduling priority than the search threads: a page can fall back to the shell, and a search cannot.
      niceIncrement: 4,
    });
  }
}
