import { Injectable } from '@angular/core';

const IDLE_TIMEOUT_MS = 6000;
/** Replaces `IDLE_TIMEOUT_MS` while some image has been partly received. */
const RECEIVING_TIMEOUT_MS = 30_000;
const POLL_INTERVAL_MS = 1000;

/**
 * Times out image loads by inactivity. Images share the connection, so one that is queued behind others, or arriving
 * slowly, has not failed for as long as any of them makes progress.
 */
@Injectable({ providedIn: 'root' })
export class ImageTraffic {
  private readonly loadingImages = new Set<HTMLElement>();
  private lastResponseAt = -Infinity;

  recordResponse(): void {
    this.lastResponseAt = Date.now();
  }

  /** Watches the `img` inside `container`. Returns a function that cancels the timeout. */
  startTimeout(container: HTMLElement, onTimeout: () => void): () => void {
    const startedAt = Date.now();
    const checkProgress = (): void => {
      const idleMs = Date.now() - Math.max(startedAt, this.lastResponseAt);
      if (idleMs >= (this.isReceiving() ? RECEIVING_TIMEOUT_MS : IDLE_TIMEOUT_MS)) onTimeout();
      else timer = setTimeout(checkProgress, POLL_INTERVAL_MS);
    };
    let timer = setTimeout(checkProgress, IDLE_TIMEOUT_MS);
    this.loadingImages.add(container);
    return () => {
      clearTimeout(timer);
      this.loadingImages.delete(container);
    };
  }

  /** Browsers set `naturalWidth` as soon as the file's header has arrived. */
  private isReceiving(): boolean {
    return [...this.loadingImages].some((container) => container.querySelector('img')?.naturalWidth);
  }
}
