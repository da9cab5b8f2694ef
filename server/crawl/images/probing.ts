import { withDeadline } from '../../outbound';
import {
  isProbeDue,
  saveMeasurement,
  saveProbeFailure,
  type Measurement,
  type PageMedia,
} from '../../storage/crawled-images';
import type { CrawlSession } from '../session';
import { getPosterUrl } from './selection';

const UNTHROTTLED_TIMEOUT_MS = 15_000;

const listImageUrls = ({ images, videos }: PageMedia): string[] => [
  ...images.map(({ url }) => url),
  ...videos.flatMap((video) => getPosterUrl(video) ?? []),
];

/** Probes the images whose hosts have no crawl delay. The others must not delay their page. */
export async function probeUnthrottledImages(session: CrawlSession, media: PageMedia): Promise<void> {
  const urls = listImageUrls(media).filter((url) => session.context.politeness.getDelayMs(url) === 0);
  if (urls.length)
    await withDeadline(session.signal, UNTHROTTLED_TIMEOUT_MS, (signal) => probeUrls(session, urls, signal));
}

/** Probes a page's images and video posters until `signal` fires, and saves the results. */
export const probeImages = (session: CrawlSession, media: PageMedia, signal: AbortSignal): Promise<void> =>
  probeUrls(session, listImageUrls(media), signal);

async function probeUrls(session: CrawlSession, urls: string[], signal: AbortSignal): Promise<void> {
  const { db, site, imageProbe } = session;
  const measurements = new Map<string, Measurement>();
  const failedUrls: string[] = [];
  for (const url of urls) {
    if (signal.aborted || !isProbeDue(db, site.id, url)) continue;
    const isFirstRequest = !imageProbe.hasResult(url);
    const result = await imageProbe.probeImage(url, signal);
    if (!result) imageProbe.forgetResult(url);
    // During an outage every image is "not found".
    else if (result.verdict === 'gone' && session.hasResponded) measurements.set(url, { verdict: 'unavailable' });
    else if (result.verdict !== 'gone' && result.verdict !== 'failed') measurements.set(url, result);
    // A failure stays cached, so that it is counted once in each session.
    else if (isFirstRequest) failedUrls.push(url);
  }
  if (!measurements.size && !failedUrls.length) return;
  await session.commit(() => {
    measurements.forEach((measurement, url) => saveMeasurement(db, site.id, url, measurement));
    failedUrls.forEach((url) => saveProbeFailure(db, site.id, url));
  });
  for (const url of measurements.keys()) imageProbe.forgetResult(url);
}
