import { LRUCache } from 'lru-cache';
import { OutboundError, type FailureReason, type Outbound } from '../outbound';
import { MAX_SOURCE_BYTES } from './limits';
import { ImageError, type ImageFailure } from './image-error';

const FAILURES: Partial<Record<FailureReason, ImageFailure>> = {
  'private-address': 'private',
  'too-large': 'oversize',
  'time-out': 'slow',
};

export interface Source {
  url: string;
  /** The page that shows the picture. */
  pageUrl: string;
}

/** Fetches original files. Each is kept for a while, as its large version is often wanted after its thumbnail. */
export class SourceFiles {
  private readonly recent = new LRUCache<string, Buffer, { source: Source; timeoutMs: number }>({
    maxSize: 48e6,
    sizeCalculation: (file) => file.length + 1,
    ttl: 120_000,
    ttlAutopurge: true,
    // Being pushed out by other files must not end a fetch that someone waits for.
    ignoreFetchAbort: true,
    fetchMethod: (_url, _stale, { context }) => this.download(context.source, context.timeoutMs),
  });

  constructor(private readonly outbound: Outbound) {}

  get(source: Source, timeoutMs: number): Promise<Buffer> {
    return this.recent.forceFetch(source.url, { context: { source, timeoutMs } });
  }

  forget({ url }: Source): void {
    this.recent.delete(url);
  }

  private async download({ url, pageUrl }: Source, timeoutMs: number): Promise<Buffer> {
    if (timeoutMs <= 0) throw new ImageError('slow');
    const headers = { accept: 'image/jpeg,image/png,image/gif,image/*;q=0.8', referer: new URL(pageUrl).href };
    try {
      const { status, body } = await this.outbound.fetch(url, { maxBytes: MAX_SOURCE_BYTES, timeoutMs, headers });
      if (status !== 200) throw new ImageError('unreachable');
      return body;
    } catch (cause) {
      throw cause instanceof OutboundError ? new ImageError(FAILURES[cause.reason] ?? 'unreachable', { cause }) : cause;
    }
  }
}
