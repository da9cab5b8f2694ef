import type { PictureSize } from '@contract/pictures';
import { LRUCache } from 'lru-cache';
import { siteHost } from '../records/address';
import type { DiskCache } from './disk-cache';
import { ImageError, type ImageFailure } from './image-error';
import { FETCH_TIMEOUT_MS, MIN_THUMBNAIL_TIMEOUT_MS, THUMBNAIL_TIMEOUT_MS } from './limits';
import type { RenderedImage } from './render';
import { RenderQueue } from './render-queue';
import { SiteQueue } from './site-queue';
import type { Source, SourceFiles } from './source-files';

const FAILURE_TTL_MS = 10_000;
const OVERSIZE_TTL_MS = 3_600_000;
const SILENT_SITE_TTL_MS = 60_000;

export class ImageProxy {
  private readonly pendingImages = new Map<string, Promise<RenderedImage>>();
  private readonly failures = new LRUCache<string, ImageFailure>({ max: 5000, ttl: FAILURE_TTL_MS });
  /** By host, the time of the first thumbnail request since the host last responded. */
  private readonly silentSince = new LRUCache<string, number>({ max: 5000, ttl: SILENT_SITE_TTL_MS });
  private readonly siteQueue = new SiteQueue();
  private readonly renderQueue = new RenderQueue();

  constructor(
    private readonly files: SourceFiles,
    private readonly cache: DiskCache,
  ) {}

  /** Rejects with an `ImageError`. Failures are cached; `retry` bypasses all of them except `oversize`. */
  async getImage(source: Source, size: PictureSize, retry = false): Promise<RenderedImage> {
    const key = `${size} ${source.url}`;
    const failure = this.failures.get(key);
    if (failure && (!retry || failure === 'oversize')) throw new ImageError(failure);
    this.failures.delete(key);

    let image = this.pendingImages.get(key);
    if (!image) {
      image = new Promise((resolve, reject) => {
        void this.loadImage(key, source, size, () => reject(new ImageError('slow')))
          .finally(() => this.pendingImages.delete(key))
          .then(resolve, reject);
      });
      this.pendingImages.set(key, image);
    }
    return image;
  }

  private async loadImage(key: string, source: Source, size: PictureSize, onSlow: () => void): Promise<RenderedImage> {
    const cached = await this.cache.read(key);
    if (cached) return cached;
    try {
      const image = await this.createImage(source, size, onSlow);
      await this.cache.write(key, image);
      return image;
    } catch (error) {
      this.files.forget(source);
      if (error instanceof ImageError)
        this.failures.set(key, error.reason, error.reason === 'oversize' ? { ttl: OVERSIZE_TTL_MS } : {});
      throw error;
    }
  }

  /** Calls `onSlow`, and continues, if the source of a thumbnail has not arrived within the thumbnail timeout. */
  private createImage(source: Source, size: PictureSize, onSlow: () => void): Promise<RenderedImage> {
    const host = siteHost(source.url);
    const deadline = Date.now() + FETCH_TIMEOUT_MS;
    const timer = size === 'thumbnail' ? this.startThumbnailTimer(host, onSlow) : undefined;
    const job = async (): Promise<RenderedImage> => {
      const file = await this.fetchSource(source, deadline);
      clearTimeout(timer);
      return this.renderQueue.renderImage(file, size);
    };
    return this.siteQueue.runJob(host, job, { urgent: size !== 'thumbnail' }).finally(() => clearTimeout(timer));
  }

  private startThumbnailTimer(host: string, onTimeout: () => void): NodeJS.Timeout {
    const silentSince = this.silentSince.get(host) ?? Date.now();
    this.silentSince.set(host, silentSince);
    return setTimeout(onTimeout, Math.max(MIN_THUMBNAIL_TIMEOUT_MS, silentSince + THUMBNAIL_TIMEOUT_MS - Date.now()));
  }

  private async fetchSource(source: Source, deadline: number): Promise<Buffer> {
    let timedOut = false;
    try {
      return await this.files.get(source, deadline - Date.now());
    } catch (error) {
      timedOut = error instanceof ImageError && error.reason === 'slow';
      throw error;
    } finally {
      if (!timedOut) this.silentSince.delete(siteHost(source.url));
    }
  }
}
