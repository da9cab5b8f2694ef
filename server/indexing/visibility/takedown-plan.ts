import { hostedVideo } from '../../extract/media/video-hosts';
import { siteHost } from '../../records/address';
import { pictureIdentity } from '../../records/picture-identity';
import { getOwnerDomain } from '../../records/registered-domain';
import { getAliasKey, getDecodedKey, hasUrlPrefix } from '../../records/url-alias';
import type { Database } from '../../storage/database';
import type { TakedownRule } from '../../storage/exclusions';
import { resolveAlias } from '../../storage/frontier-pages';
import {
  iterateMediaServedBy,
  iteratePagesOnHost,
  listImagesShownBy,
  listPagesOfSimilarLength,
  type MediaLocation,
} from '../../storage/host-content';
import { findRedirectTarget } from '../../storage/page-redirects';
import { findPageVersion, readFullRecord } from '../../storage/page-versions';
import { getTextDigest } from './takedown-filter';

/** The rules of a take-down, and the listed content that they cover. The lists may hold repeats. */
export interface TakedownPlan {
  rules: TakedownRule[];
  pageIds: number[];
  media: MediaLocation[];
}

const mergePlans = (plans: TakedownPlan[]): TakedownPlan => ({
  rules: plans.flatMap(({ rules }) => rules),
  pageIds: plans.flatMap(({ pageIds }) => pageIds),
  media: plans.flatMap(({ media }) => media),
});

function filterByUrl<Item extends { url: string }>(items: Iterable<Item>, matches: (url: string) => boolean): Item[] {
  const matching: Item[] = [];
  for (const item of items) if (matches(item.url)) matching.push(item);
  return matching;
}

/** A trailing `*` is a wildcard, unless a page such as `/wiki/A*` is stored under that very URL. */
export const isPrefixPattern = (db: Database, url: string): boolean => url.endsWith('*') && !findPageVersion(db, url);

export function planTakedown(db: Database, url: string): TakedownPlan {
  if (isPrefixPattern(db, url)) {
    const prefix = getDecodedKey(url.slice(0, -1));
    return planUrlRule(db, { host: siteHost(url), kind: 'prefix', value: prefix }, (other) =>
      hasUrlPrefix(other, prefix),
    );
  }
  return mergePlans(listTargetUrls(db, url).map((target) => planResource(db, target)));
}

/** `url`, and the URLs that it redirects to or duplicates. */
function listTargetUrls(db: Database, url: string): string[] {
  const urls = new Set([url]);
  // The loop also visits the URLs that it adds, so it follows chains.
  for (const source of urls) {
    const target = hostedVideo(source)?.url ?? resolveAlias(db, source) ?? findRedirectTarget(db, source);
    // Many sites redirect their removed pages to the home page, which is not the same resource.
    if (target && getAliasKey(target) !== siteHost(target)) urls.add(target);
  }
  return [...urls];
}

function planUrlRule(db: Database, rule: TakedownRule, matches: (url: string) => boolean): TakedownPlan {
  return {
    rules: [rule],
    pageIds: filterByUrl(iteratePagesOnHost(db, rule.host), matches).map(({ id }) => id),
    media: filterByUrl(iterateMediaServedBy(db, rule.host), matches),
  };
}

/** Covers the page, image or video at `url`, with its aliases, its other sizes and its site's duplicates. */
function planResource(db: Database, url: string): TakedownPlan {
  const [host, aliasKey, identity] = [siteHost(url), getAliasKey(url), pictureIdentity(url)];
  const aliases = planUrlRule(db, { host, kind: 'alias', value: aliasKey }, (other) => getAliasKey(other) === aliasKey);
  const sizes = filterByUrl(iterateMediaServedBy(db, host), (other) => pictureIdentity(other) === identity).filter(
    ({ kind }) => kind === 'image',
  );
  // A page that is already hidden can still have listed duplicates.
  const targetPageIds = new Set(aliases.pageIds.concat(findPageVersion(db, url)?.id ?? []));
  return mergePlans([
    aliases,
    { rules: [{ host, kind: 'image-identity', value: identity }], pageIds: [], media: sizes },
    ...[...targetPageIds].map((pageId) => planDuplicatePages(db, host, pageId)),
    ...listOwnerHosts(url, sizes).map((ownerHost) => planDuplicateImages(db, ownerHost, identity)),
  ]);
}

function planDuplicatePages(db: Database, host: string, pageId: number): TakedownPlan {
  const readDigest = (id: number): string | undefined => getTextDigest(readFullRecord(db, id));
  const digest = readDigest(pageId);
  if (!digest) return mergePlans([]);
  const pageIds = listPagesOfSimilarLength(db, host, pageId).filter((id) => readDigest(id) === digest);
  return { rules: [{ host, kind: 'page-text', value: digest }], pageIds, media: [] };
}

/** The sites that own the image at `url`: those in its domain that show it or, for a third-party CDN, all that do. */
function listOwnerHosts(url: string, uses: MediaLocation[]): string[] {
  const imageHost = siteHost(url);
  const hosts = [...new Set(uses.map(({ pageUrl }) => siteHost(pageUrl)))];
  if (hosts.includes(imageHost)) return [imageHost];
  const sameDomainHosts = hosts.filter((host) => getOwnerDomain(host) === getOwnerDomain(imageHost));
  return sameDomainHosts.length ? sameDomainHosts : hosts;
}

/** Covers the files on the pages of `host` that have the same bytes as a size of the image, and their other sizes. */
function planDuplicateImages(db: Database, host: string, identity: string): TakedownPlan {
  const images = listImagesShownBy(db, host).map((image) => ({ ...image, identity: pictureIdentity(image.url) }));
  const sizes = images.filter((image) => image.identity === identity);
  const fingerprints = new Set(sizes.flatMap(({ fingerprint }) => fingerprint ?? []));
  const duplicates = images.filter(({ fingerprint }) => fingerprint && fingerprints.has(fingerprint));
  const identities = new Set([identity, ...duplicates.map((image) => image.identity)]);
  return {
    rules: [
      ...[...identities].map((value) => ({ host, kind: 'image-identity' as const, value })),
      ...[...fingerprints].map((value) => ({ host, kind: 'image-fingerprint' as const, value })),
    ],
    pageIds: [],
    media: images.filter((image) => identities.has(image.identity)),
  };
}
