import type { Hints } from '../../records/hints';
import type { ImageRecord } from '../../records/page-record';
import { pictureIdentity } from '../../records/picture-identity';
import { RECORD_LIMITS } from '../../records/record-limits';
import type { Content } from '../content/main-content';
import type { Markup } from '../html/markup';
import { plainDescription, plainLabel } from '../html/metadata-text';
import { ancestors, holds, named, namesOf, type Element } from '../html/tree';
import { readCaption } from './captions';
import { isDecoration, isTooSmall } from './decoration';
import { isLazy, largestSource, linkedPicture, PICTURE_FILE, shownSize } from './image-source';

const MAX_CANDIDATES = 5 * RECORD_LIMITS.images;
/** A wrapper with more elements than this is named for more than its picture. */
const MAX_WRAPPER_ELEMENTS = 6;

/** The picture that the page, or its feed, offers for sharing. */
export function leadImage(markup: Markup, hints?: Hints): ImageRecord | undefined {
  const pixels = (name: string): number | undefined => Number(/^\d{1,5}$/.exec(markup.meta(name)[0])?.[0]) || undefined;
  const details = {
    alt: plainLabel(markup.meta('og:image:alt')[0]),
    width: pixels('og:image:width'),
    height: pixels('og:image:height'),
  };
  const addresses = [
    markup.meta('og:image', 'og:image:url')[0],
    markup.meta('twitter:image', 'twitter:image:src')[0],
    markup.stated('image', 'url')[0],
    hints?.image,
  ];
  return addresses
    .map((address) => markup.resolve(address))
    .flatMap((url, place): ImageRecord[] => (url && !url.endsWith('/') ? [{ url, ...(place === 0 && details) }] : []))
    .find((image) => !isTooSmall(image) && !isDecoration(image));
}

function contentImage(markup: Markup, { body, isClutter }: Content, element: Element): ImageRecord | undefined {
  if (isClutter(element)) return undefined;
  const full = linkedPicture(markup, element);
  const surroundings = body.parent ?? body;
  // Beside an article, a picture that links to another page belongs to that page.
  if (element.link && !full && (!holds(body, element) || element.link.attributes.accesskey)) return undefined;
  const url = full ?? largestSource(markup, element);
  const shown = shownSize(element);
  const size = isLazy(element) && shown.width === 1 ? {} : shown;
  if (!url || (!full && isTooSmall(size))) return undefined;

  const { alt, title, src } = element.attributes;
  const image = { url, alt: plainLabel(alt), title: plainLabel(title), caption: readCaption(markup.tree, element) };
  // Counters and ornaments have no words and no size, and stand outside the text or in a `noscript`.
  const isAnonymous = !image.alt && !image.title && !image.caption && !full && !size.width;
  if (
    isAnonymous &&
    (!holds(surroundings, element) || (element.parent!.name === 'noscript' && !PICTURE_FILE.test(url)))
  )
    return undefined;
  const wrappers = ancestors(element, 2).filter(({ index, end }) => end - index <= MAX_WRAPPER_ELEMENTS);
  if (isDecoration({ ...image, ...size }, [element, ...wrappers].map(namesOf).join(' '))) return undefined;
  return url === markup.resolve(src) ? { ...image, ...size } : image;
}

/** The pictures that a page shows for their own sake, each once, with its lead picture first. */
export function readImages(markup: Markup, content: Content, hints?: Hints): ImageRecord[] {
  const elements = named(markup.tree, 'img', 'amp-img').slice(0, MAX_CANDIDATES);
  const pictures = new Map<string, ImageRecord>();
  const candidates: (ImageRecord | undefined)[] = [
    leadImage(markup, hints),
    ...elements.map((element) => contentImage(markup, content, element)),
    ...(hints?.images ?? []).map(({ url, title, caption }) => ({
      url,
      title: plainLabel(title),
      caption: plainDescription(caption),
    })),
  ];
  for (const image of candidates) {
    if (!image) continue;
    const identity = pictureIdentity(image.url);
    const known = pictures.get(identity) ?? image;
    for (const words of ['alt', 'title', 'caption'] as const) known[words] ??= image[words];
    if (pictures.set(identity, known).size === RECORD_LIMITS.images) break;
  }
  return [...pictures.values()];
}
