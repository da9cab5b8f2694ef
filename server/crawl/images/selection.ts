import { isTooSmall } from '../../extract/media/decoration';
import { hostedVideo } from '../../extract/media/video-hosts';
import type { ImageRecord, VideoRecord } from '../../records/page-record';
import {
  findCrawledImage,
  setImageUses,
  setMediaCandidates,
  type CrawledImage,
  type PageMedia,
} from '../../storage/crawled-images';
import { updateEntry, type Entry } from '../../storage/frontier';
import type { CrawlSession } from '../session';

const PHOTOGRAPH = { minSide: 200, maxAspectRatio: 3 };

export interface MediaSelection {
  /** The media to store with the page. */
  listed: PageMedia;
  /** The media that a later probe may allow, including `listed`. Undefined if nothing is withheld. */
  candidates?: PageMedia;
  /** The URLs of the listed and the withheld images and posters. */
  usedUrls: string[];
  needsProbe: boolean;
}

/** The poster that needs a probe. A video platform's own thumbnail for an embedded video does not. */
export const getPosterUrl = ({ url, thumbnail }: VideoRecord): string | undefined =>
  thumbnail === hostedVideo(url)?.thumbnail ? undefined : thumbnail;

/**
 * Lists an image or poster only after a probe has shown that neither robots.txt nor a header forbids it. Icons,
 * site-wide images and missing files are dropped.
 */
export function selectMedia({ db, site }: CrawlSession, page: Entry, media: PageMedia): MediaSelection {
  const usedUrls: string[] = [];
  let needsProbe = false;
  let isWithholding = false;
  /** Registers a use of the image, and returns whether it may be listed. */
  const registerUse = (url: string, known: CrawledImage | undefined): boolean => {
    const isAllowed = known?.verdict === 'measured' || known?.verdict === 'unreadable';
    usedUrls.push(url);
    needsProbe ||= known?.needsProbe !== 0;
    isWithholding ||= !isAllowed;
    return isAllowed;
  };

  const candidateImages: ImageRecord[] = [];
  const images = media.images.flatMap((candidate) => {
    const known = findCrawledImage(db, site.id, candidate.url);
    const image = applyMeasurement(candidate, known);
    if (known && isDropped(image, known, page)) return [];
    candidateImages.push(image);
    return registerUse(image.url, known) ? image : [];
  });
  const videos = media.videos.map((video) => {
    const posterUrl = getPosterUrl(video);
    const isAllowed = !posterUrl || registerUse(posterUrl, findCrawledImage(db, site.id, posterUrl));
    return isAllowed ? video : { ...video, thumbnail: undefined };
  });
  const candidates = isWithholding ? { images: candidateImages, videos: media.videos } : undefined;
  return { listed: { images, videos }, candidates, usedUrls, needsProbe };
}

/** Must run inside the commit that stores the page. */
export function saveMediaSelection({ db, site }: CrawlSession, page: Entry, selection: MediaSelection): void {
  setImageUses(db, site.id, page.id, selection.usedUrls);
  setMediaCandidates(db, page.id, selection.candidates);
  updateEntry(db, page.id, { mediaDue: selection.needsProbe });
}

function applyMeasurement(image: ImageRecord, known: CrawledImage | undefined): ImageRecord {
  if (known?.verdict !== 'measured') return image;
  return { ...image, width: known.width, height: known.height, fingerprint: known.fingerprint ?? undefined };
}

function isDropped(image: ImageRecord, known: CrawledImage, page: Entry): boolean {
  if (known.verdict === 'unavailable' && !known.needsProbe) return true;
  if (known.verdict === 'measured' && isTooSmall(known)) return true;
  // A site-wide photograph stays on the first page that uses it.
  const staysHere = (known.firstEntryId ?? page.id) === page.id && (!known.verdict || isPhotograph(image));
  return !!known.siteWide && !staysHere;
}

function isPhotograph({ alt, caption, width = 0, height = 0 }: ImageRecord): boolean {
  const shortSide = Math.min(width, height);
  return (
    Boolean(alt || caption) &&
    shortSide >= PHOTOGRAPH.minSide &&
    Math.max(width, height) <= shortSide * PHOTOGRAPH.maxAspectRatio
  );
}
