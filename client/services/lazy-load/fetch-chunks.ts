import { fetchFile } from './fetch-file';

declare global {
  interface Window {
    fetchChunks: typeof fetchChunks;
  }
}

/** Pending and completed downloads, by file name. */
const downloads = new Map<string, Promise<void>>();

/**
 * Downloads scripts into the HTTP cache. The build calls it before each `import()` (see `scripts/join-chunks.ts`),
 * because an `import()` cannot be aborted, and browsers cache its failure until the page reloads.
 */
export async function fetchChunks(fileNames: string[]): Promise<void> {
  for (const fileName of fileNames) if (!downloads.has(fileName)) downloads.set(fileName, fetchChunk(fileName));
  await Promise.all(fileNames.map((fileName) => downloads.get(fileName)!));
}

async function fetchChunk(fileName: string): Promise<void> {
  try {
    await fetchFile(fileName);
  } catch (failure) {
    downloads.delete(fileName);
    throw failure;
  }
}
