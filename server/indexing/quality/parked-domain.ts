import { stripIndexPage } from '../../records/address';
import type { PageRecord } from '../../records/page-record';

/** A registrar's own pages, and articles on parking, are longer. */
const MAX_WORD_COUNT = 250;

/** The notices of parking services, domain sellers and web servers that have no site. */
const PARKING_NOTICE = new RegExp(
  [
    String.raw`(?:domain(?: name)?|\.[a-z]{2,12}) (?:is|may be|might be) (?:for sale|available for (?:sale|purchase)|parked)`,
    String.raw`(?:buy|purchase|get|[ei]nquire about|make an offer on) this domain`,
    String.raw`domain(?: name| registration)? has expired`,
    String.raw`parked (?:free|domain)`,
    String.raw`this account has been suspended`,
    String.raw`welcome to nginx`,
    String.raw`apache2 \w+ default page`,
    String.raw`default web ?site page`,
    String.raw`डोमेन बिक्री के लिए`,
  ].join('|'),
  'i',
);

/** Whether the page is a short notice that its own domain is parked, for sale, expired or not set up. */
export function isParkedPage({ url, title, text }: PageRecord, host: string, wordCount: number): boolean {
  if (wordCount > MAX_WORD_COUNT) return false;
  const isRootPage = /^https?:\/\/[^/]+\/(?:$|\?)/.test(stripIndexPage(url));
  const isAboutOwnDomain = isRootPage || title.toLowerCase().includes(host) || text.includes(host);
  return isAboutOwnDomain && PARKING_NOTICE.test(`${title}\n${text}`);
}
