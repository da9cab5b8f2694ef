import { join } from 'node:path';
import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import { PICTURE_PROXY, PICTURE_SIZES } from '@contract/pictures';
import { Outbound } from '../outbound';
import { DiskCache } from '../pictures/disk-cache';
import { KEEP_SECONDS } from '../pictures/limits';
import { IMAGE_FAILURES, ImageError } from '../pictures/image-error';
import { ImageProxy } from '../pictures/image-proxy';
import { renderPlaceholder } from '../pictures/render';
import { SourceFiles } from '../pictures/source-files';
import { indexedPicture } from '../storage/media';
import { readPlaceholder, savePlaceholder } from '../storage/placeholders';
import { createRouter, failureReply, type AppContext, type Router } from './context';

const query = z.object({
  url: z.string().min(1).describe('The address of an indexed picture.'),
  size: z.enum(PICTURE_SIZES).default('thumbnail'),
  retry: z.string().optional().describe('Any value asks the site again, even if it has just failed.'),
});

const responses = {
  200: {
    description: 'The picture, re-encoded: a download as JPEG, PNG or GIF, and the other sizes as WebP.',
    content: { 'image/*': { schema: z.string().meta({ format: 'binary' }) } },
  },
  '4XX': { ...failureReply, description: 'Refused: private (403), not indexed (404), too large (413), type (415).' },
  '5XX': { ...failureReply, description: 'It could not be fetched. Its own address may still work.' },
};

export function pictureRoutes(context: AppContext): Router {
  const { settings, catalogue, ledger, log } = context;
  const outbound = new Outbound(settings.privateHosts);
  context.onClose(() => outbound.close());
  const cache = new DiskCache(join(settings.dataDir, 'pictures'), settings.pictureCacheBytes, (err) =>
    log.warn({ err }, 'the picture cache failed'),
  );
  const proxy = new ImageProxy(new SourceFiles(outbound), cache);

  /** Never rejects: the thumbnail is served even if the disk is full. */
  async function ensurePlaceholder(url: string, thumbnail: Buffer): Promise<void> {
    try {
      if (!readPlaceholder(ledger, url)) savePlaceholder(ledger, url, await renderPlaceholder(thumbnail));
    } catch (err) {
      log.warn({ err }, 'could not store an image placeholder');
    }
  }

  return createRouter().openapi(
    { method: 'get', path: PICTURE_PROXY, summary: 'Get an indexed picture', request: { query }, responses },
    async (c) => {
      const { url, size, retry } = c.req.valid('query');
      try {
        const indexed = indexedPicture(catalogue, url);
        if (!indexed) throw new ImageError('unknown');
        const { type, bytes } = await proxy.getImage({ url, pageUrl: indexed.pageUrl }, size, retry !== undefined);
        if (size === 'thumbnail') await ensurePlaceholder(url, bytes);
        const headers = { 'Content-Type': type, 'Cache-Control': `private, max-age=${KEEP_SECONDS}, immutable` };
        return c.body(bytes, 200, headers);
      } catch (error) {
        if (!(error instanceof ImageError)) throw error;
        throw new HTTPException(IMAGE_FAILURES[error.reason].status, { message: error.message });
      }
    },
  );
}
