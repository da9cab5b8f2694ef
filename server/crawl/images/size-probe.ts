import { readRobotsRules } from '../../extract/robots-rules';
import type { Reply } from '../../outbound';
import { siteHost } from '../../records/address';
import type { Measurement } from '../../storage/crawled-images';
import type { Outcome } from '../../storage/frontier';
import { classifyError, classifyStatus } from '../fetching/failures';
import type { SiteFetcher } from '../fetching/site-fetcher';
import { TIMEOUT_MS } from '../limits';
import { hasSimpleHeader, IMAGE_PREFIX_BYTES, parseImageHeader } from '../parsing/image-header';
import type { ReaderPool } from '../parsing/reader-pool';

/** A camera's JPEG can have this much metadata before its dimensions. */
const LONG_HEADER_BYTES = 256 * 1024;
/** After this many consecutive failures, a host gets no more probes in this session. */
const MAX_HOST_FAILURES = 3;

/** `gone` is a 404 or 410. `failed` means that neither the size nor the permission to index is known. */
export type ProbeResult = Measurement | { verdict: 'gone' } | { verdict: 'failed' };

/** Reads an image's dimensions, fingerprint and robots directives from the first bytes of its file. */
export class ImageSizeProbe {
  private readonly results = new Map<string, Promise<ProbeResult | undefined>>();
  private readonly failuresByHost = new Map<string, number>();

  constructor(
    private readonly fetcher: SiteFetcher,
    private readonly readers: ReaderPool,
  ) {}

  /** Calls for one URL share one result until `forgetResult`. Resolves with undefined if `signal` fires first. */
  probeImage(url: string, signal: AbortSignal): Promise<ProbeResult | undefined> {
    let result = this.results.get(url);
    if (!result) this.results.set(url, (result = this.runProbe(url, signal)));
    return result;
  }

  hasResult(url: string): boolean {
    return this.results.has(url);
  }

  forgetResult(url: string): void {
    this.results.delete(url);
  }

  private async runProbe(url: string, signal: AbortSignal): Promise<ProbeResult | undefined> {
    const host = siteHost(url);
    const failureCount = this.failuresByHost.get(host) ?? 0;
    if (failureCount >= MAX_HOST_FAILURES) return { verdict: 'failed' };
    const result = await this.fetchPrefix(url, IMAGE_PREFIX_BYTES, signal).catch((error: unknown) =>
      signal.aborted ? undefined : toProbeResult(classifyError(error).outcome),
    );
    if (result) this.failuresByHost.set(host, result.verdict === 'failed' ? failureCount + 1 : 0);
    return result;
  }

  private async fetchPrefix(url: string, maxBytes: number, signal: AbortSignal): Promise<ProbeResult> {
    const response = await this.fetcher.fetch(url, {
      maxBytes,
      timeoutMs: TIMEOUT_MS.image,
      signal,
      getHeaders: () => ({ range: `bytes=0-${maxBytes - 1}`, 'accept-encoding': 'identity' }),
    });
    const { status, headers, body } = response;
    if (status >= 300) return toProbeResult(classifyStatus(response).outcome);
    if (readRobotsRules([headers['x-robots-tag']]).noindex) return { verdict: 'forbidden' };
    const prefix = { bytes: body, fileLength: getFileLength(response) };
    const measurement = hasSimpleHeader(body)
      ? parseImageHeader(prefix)
      : await this.readers.run('parseImageHeader', prefix, signal);
    const isHeaderTruncated = measurement.verdict === 'unreadable' && body.length === IMAGE_PREFIX_BYTES;
    const needsMore =
      isHeaderTruncated && maxBytes < LONG_HEADER_BYTES && !headers['content-type']?.startsWith('text/');
    return needsMore ? this.fetchPrefix(url, LONG_HEADER_BYTES, signal) : measurement;
  }
}

function toProbeResult(outcome: Outcome): ProbeResult {
  if (outcome === 'forbidden' || outcome === 'gone') return { verdict: outcome };
  if (outcome === 'denied') return { verdict: 'gone' };
  return { verdict: outcome === 'failed' || outcome === 'busy' ? 'failed' : 'unreadable' };
}

function getFileLength({ status, headers, body, truncated }: Reply): number | undefined {
  if (status === 206) return Number(headers['content-range']?.split('/')[1]) || undefined;
  return truncated ? Number(headers['content-length']) || undefined : body.length;
}
