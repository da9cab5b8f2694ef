import { MAX_ADDRESS_LENGTH } from '../../records/address';

/** What a MediaWiki dump says about its wiki. */
export interface WikiSite {
  name?: string;
  language?: string;
  /** Such as `https://mr.wikipedia.org/wiki/`. */
  articleUrlPrefix: string;
  /** False if the first letter of every title is capitalised, as on Wikipedia. */
  isCaseSensitive: boolean;
  /** Namespace numbers by lower-case local name. */
  namespaces: Map<string, number>;
}

/** One of the widths for which Wikimedia keeps thumbnails. */
const IMAGE_WIDTH = 1280;

/** Encodes a title as MediaWiki does in its own links, so that an imported and a crawled page share one URL. */
function encodeTitle(title: string, isCaseSensitive = false): string {
  const name = title
    .replace(/[\u200e\u200f]/g, '')
    .replace(/[\s_]+/g, ' ')
    .trim();
  const canonicalName = isCaseSensitive ? name : name.charAt(0).toUpperCase() + name.slice(1);
  return encodeURIComponent(canonicalName.replaceAll(' ', '_').toWellFormed())
    .replace(/%(?:24|2C|2F|3A|3B|40)/g, decodeURIComponent)
    .replaceAll("'", '%27');
}

const limitLength = (url: string): string | undefined => (url.length <= MAX_ADDRESS_LENGTH ? url : undefined);

export const getArticleUrl = (site: WikiSite, title: string): string | undefined =>
  limitLength(site.articleUrlPrefix + encodeTitle(title, site.isCaseSensitive));

/**
 * A dump does not say whether a file is on the wiki itself or on Wikimedia Commons. `Special:FilePath` redirects to
 * either, and with a width it gives a scaled raster image, also for an SVG drawing or a video.
 */
export function getFileUrl(site: WikiSite, fileName: string, variant: 'original' | 'image'): string | undefined {
  const url = `${site.articleUrlPrefix}Special:FilePath/${encodeTitle(fileName)}`;
  return limitLength(variant === 'original' ? url : `${url}${url.includes('?') ? '&' : '?'}width=${IMAGE_WIDTH}`);
}
