import { ApiFailure, NO_REPLY } from '@models/api-failure.model';

/** A transfer times out when less than `MIN_PROGRESS_BYTES` arrive in `STALL_TIMEOUT_MS`, whatever its size. */
const STALL_TIMEOUT_MS = 10_000;
const MIN_PROGRESS_BYTES = 10_000;

/** Downloads `url`. Throws an `ApiFailure` for an error status, a broken connection or a stalled transfer. */
export async function fetchFile(url: string, signal?: AbortSignal): Promise<Blob> {
  const controller = new AbortController();
  const abort = (): void => controller.abort();
  signal?.addEventListener('abort', abort);
  let stallTimer = setTimeout(abort, STALL_TIMEOUT_MS);
  const restartStallTimer = (): void => {
    clearTimeout(stallTimer);
    stallTimer = setTimeout(abort, STALL_TIMEOUT_MS);
  };

  const [path] = url.split('?');
  try {
    const response = await fetch(url, { signal: controller.signal });
    if (!response.ok) throw new ApiFailure(`${path} returned status ${response.status}`, response.status);
    return await readBody(response, restartStallTimer);
  } catch (cause) {
    if (cause instanceof ApiFailure) throw cause;
    throw new ApiFailure(`${path} could not be fetched`, NO_REPLY, { timedOut: controller.signal.aborted });
  } finally {
    clearTimeout(stallTimer);
  }
}

async function readBody({ body, headers }: Response, onProgress: () => void): Promise<Blob> {
  const reader = body!.getReader();
  const chunks: BlobPart[] = [];
  let bytesSinceProgress = 0;
  for (let result = await reader.read(); !result.done; result = await reader.read()) {
    chunks.push(result.value);
    bytesSinceProgress += result.value.length;
    if (bytesSinceProgress < MIN_PROGRESS_BYTES) continue;
    bytesSinceProgress = 0;
    onProgress();
  }
  return new Blob(chunks, { type: headers.get('Content-Type') ?? '' });
}
