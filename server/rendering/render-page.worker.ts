import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { workerData } from 'piscina';
import type { RenderPage } from '@contract/rendering';
import type { PageEncoding, RenderTask } from './render-pool';

const RENDERER_URL = new URL('../renderer/server.mjs', import.meta.url).href;
const BROTLI_OPTIONS = { params: { [constants.BROTLI_PARAM_QUALITY]: 4 } };

const ENCODERS: Record<PageEncoding, (html: string) => Uint8Array> = {
  br: (html) => brotliCompressSync(html, BROTLI_OPTIONS),
  gzip: (html) => gzipSync(html),
  identity: (html) => Buffer.from(html),
};

const renderer = import(RENDERER_URL) as Promise<{ renderPage: RenderPage }>;
// The pool gives this thread no task until the app has loaded. If the import fails, each task reports it.
await Promise.allSettled([renderer]);

export default async function renderEncodedPage({ request, encoding }: RenderTask): Promise<Uint8Array> {
  const { renderPage } = await renderer;
  return ENCODERS[encoding](await renderPage(workerData as string, request));
}
