import { isPlatformServer } from '@angular/common';
import { inject, Injectable, PLATFORM_ID } from '@angular/core';

/** Local storage that never throws. What a blocked or full browser refuses to keep lasts until the page closes. */
@Injectable({ providedIn: 'root' })
export class BrowserStorage {
  /** Newer versions of Node.js have a `localStorage`, which all visitors would share. */
  private readonly isServer = isPlatformServer(inject(PLATFORM_ID));
  private readonly unsaved = new Map<string, string | undefined>();

  readText(key: string): string | undefined {
    if (this.isServer || this.unsaved.has(key)) return this.unsaved.get(key);
    try {
      return localStorage.getItem(key) ?? undefined;
    } catch {
      return undefined;
    }
  }

  /** `undefined` removes the entry. */
  writeText(key: string, text: string | undefined): void {
    if (this.isServer) return;
    try {
      if (text === undefined) localStorage.removeItem(key);
      else localStorage.setItem(key, text);
      this.unsaved.delete(key);
    } catch {
      this.unsaved.set(key, text);
    }
  }

  /** `undefined` if the entry is missing or corrupt. Anyone can edit storage, so check the shape of the result. */
  readJson(key: string): unknown {
    try {
      return JSON.parse(this.readText(key) ?? '');
    } catch {
      return undefined;
    }
  }

  writeJson(key: string, value: unknown): void {
    this.writeText(key, JSON.stringify(value));
  }
}
