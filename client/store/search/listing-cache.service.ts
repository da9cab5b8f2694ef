import { Injectable } from '@angular/core';
import type { Search } from '@contract/search-address';
import { equals } from '@ngx-translate/core';
import type { Listing } from './search.reducer';

const STORAGE_KEY = 'doorbeen-listings-v1';
const CAPACITY = 10;

export interface CachedListing {
  listing: Listing;
  scrollY: number;
}

/** The result lists that the visitor left most recently in this browser tab, for Back and Forward. */
@Injectable({ providedIn: 'root' })
export class ListingCache {
  private entries = readEntries();

  find(search: Search | undefined): CachedListing | undefined {
    return this.entries.find(({ listing }) => equals(listing.search, search));
  }

  add(entry: CachedListing): void {
    const outdated = this.find(entry.listing.search);
    this.entries = [entry, ...this.entries.filter((other) => other !== outdated)].slice(0, CAPACITY);
  }

  clear(): void {
    this.entries = [];
    this.persist();
  }

  /** Saves the entries for the next page load in this browser tab. */
  persist(): void {
    try {
      sessionStorage.removeItem(STORAGE_KEY);
      sessionStorage.setItem(STORAGE_KEY, JSON.stringify(this.entries));
    } catch {
      // Storage is blocked or full, so the next page load starts at the first page of results.
    }
  }
}

function readEntries(): CachedListing[] {
  try {
    return JSON.parse(sessionStorage.getItem(STORAGE_KEY) ?? '[]') as CachedListing[];
  } catch {
    return [];
  }
}
