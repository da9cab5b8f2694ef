import { createHash } from 'node:crypto';
import { mkdir, opendir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { LRUCache } from 'lru-cache';
import { KEEP_SECONDS } from './limits';
import type { RenderedImage } from './render';

const DISK_BLOCK = 4096;

/**
 * Rendered pictures, one file each: the media type, a newline and the bytes. The least recently used go first.
 * The folder may be emptied at any time, and a failing disk only makes the cache miss.
 */
export class DiskCache {
  private readonly lengths: LRUCache<string, number>;
  private readonly counted: Promise<void>;

  constructor(
    private readonly folder: string,
    maxBytes: number,
    private readonly onError: (error: unknown) => void,
  ) {
    this.lengths = new LRUCache({
      maxSize: maxBytes,
      sizeCalculation: (length) => Math.max(1, Math.ceil(length / DISK_BLOCK)) * DISK_BLOCK,
      dispose: (_, name) => this.discard(name),
      noDisposeOnSet: true,
    });
    this.counted = this.countEarlierFiles().catch(onError);
  }

  async read(key: string): Promise<RenderedImage | undefined> {
    const name = fileName(key);
    try {
      const { mtimeMs } = await stat(join(this.folder, name));
      if (Date.now() - mtimeMs > KEEP_SECONDS * 1000) return undefined;
      const file = await readFile(join(this.folder, name));
      const newline = file.indexOf('\n');
      this.lengths.get(name);
      return newline > 0 ? { type: file.toString('ascii', 0, newline), bytes: file.subarray(newline + 1) } : undefined;
    } catch {
      return undefined;
    }
  }

  async write(key: string, { type, bytes }: RenderedImage): Promise<void> {
    const name = fileName(key);
    const draft = `${name}.part`;
    const file = Buffer.concat([Buffer.from(`${type}\n`), bytes]);
    try {
      await mkdir(this.folder, { recursive: true });
      await writeFile(join(this.folder, draft), file);
      await rename(join(this.folder, draft), join(this.folder, name));
      // Counting a full folder takes seconds after a start, and no visitor should wait for that.
      void this.counted.then(() => this.count(name, file.length));
    } catch (error) {
      this.onError(error);
      this.discard(draft);
    }
  }

  private async countEarlierFiles(): Promise<void> {
    await mkdir(this.folder, { recursive: true });
    const files = [];
    for await (const { name } of await opendir(this.folder)) {
      const stats = await stat(join(this.folder, name)).catch(() => undefined);
      if (stats) files.push({ name, size: stats.size, atimeMs: stats.atimeMs });
    }
    for (const { name, size } of files.sort((a, b) => a.atimeMs - b.atimeMs)) this.count(name, size);
  }

  private count(name: string, length: number): void {
    const fits = this.lengths.set(name, length).has(name);
    if (!fits) this.discard(name);
  }

  private discard(name: string): void {
    rm(join(this.folder, name), { force: true }).catch(this.onError);
  }
}

const fileName = (key: string): string => createHash('sha256').update(key).digest('hex');
