import { availableParallelism } from 'node:os';
import type { PictureSize } from '@contract/pictures';
import pLimit from 'p-limit';
import { HEAVY_RENDER_MEMORY_BYTES } from './limits';
import { estimateRenderMemory, readMetadata, renderImage, type RenderedImage } from './render';

/** Bounds the processor time and the memory of concurrent renders. */
export class RenderQueue {
  // Together these leave cores to searches, and one of libuv's four threads to file I/O.
  private readonly limitThumbnails = pLimit(availableParallelism() < 4 ? 1 : 2);
  /** Separate, so that an open viewer never waits for a grid of thumbnails. */
  private readonly limitFullSize = pLimit(1);
  private readonly limitHeavy = pLimit(1);

  async renderImage(source: Buffer, size: PictureSize): Promise<RenderedImage> {
    const metadata = await readMetadata(source);
    const limit = size === 'thumbnail' ? this.limitThumbnails : this.limitFullSize;
    const render = (): Promise<RenderedImage> => limit(renderImage, source, metadata, size);
    const isHeavy = estimateRenderMemory(metadata, size) > HEAVY_RENDER_MEMORY_BYTES;
    return isHeavy ? this.limitHeavy(render) : render();
  }
}
