import { readDuration } from '../../records/duration';
import type { Hints } from '../../records/hints';
import type { VideoRecord } from '../../records/page-record';
import { RECORD_LIMITS } from '../../records/record-limits';
import type { Content } from '../content/main-content';
import type { Markup } from '../html/markup';
import { plainDescription, plainLabel } from '../html/metadata-text';
import { valuesOf } from '../html/structured-data';
import { descendants, labelOf, named, type Element } from '../html/tree';
import { readCaption } from './captions';
import { hostedVideo } from './video-hosts';

/** One place where a page speaks of a video, with every address given there, the best first. */
export interface Mention extends Omit<VideoRecord, 'url'> {
  addresses: string[];
}

const PLAYER_TITLE = /^(?:embedded |youtube ?|vimeo[- ]?|dailymotion )?(?:video ?)?(?:player)?$/i;

const resolveAll = (markup: Markup, addresses: (string | undefined)[]): string[] =>
  addresses
    .flatMap((address) => markup.resolve(address) ?? [])
    .map((address) => hostedVideo(address)?.url ?? address)
    .filter((address) => address !== markup.url.href);

function describedVideo(markup: Markup, property: (name: string) => string | undefined): Mention {
  return {
    // embedUrl comes first: contentUrl is often a stream manifest or another format that browsers cannot play.
    addresses: resolveAll(markup, [property('embedUrl'), property('contentUrl')]),
    title: plainLabel(property('name')),
    description: plainDescription(property('description')),
    thumbnail: markup.resolve(property('thumbnailUrl') ?? property('thumbnail')),
    duration: readDuration(property('duration') ?? '') || undefined,
  };
}

/** `VideoObject`s, in JSON-LD and in microdata. */
export function describedVideos(markup: Markup): Mention[] {
  const { tree, things } = markup;
  const scopes = markup.scopes.filter(({ attributes }) => attributes.itemtype?.endsWith('/VideoObject'));
  return [
    ...things
      .filter(({ type }) => type.includes('VideoObject'))
      .map(({ properties }) => describedVideo(markup, (name) => valuesOf(properties[name], 'url')[0])),
    ...scopes.slice(0, RECORD_LIMITS.videos).map((scope) =>
      describedVideo(markup, (name) => {
        const found = descendants(tree, scope, 50).find(
          ({ attributes }) => attributes.itemprop?.toLowerCase() === name.toLowerCase(),
        );
        return (
          found && (found.attributes.content ?? found.attributes.href ?? found.attributes.src ?? labelOf(tree, found))
        );
      }),
    ),
  ];
}

export const listSitemapVideos = (markup: Markup, { videos = [] }: Hints = {}): Mention[] =>
  videos.map(({ url, title, description, ...details }) => ({
    ...details,
    addresses: resolveAll(markup, [url]),
    title: plainLabel(title),
    description: plainDescription(description),
  }));

export const sharedVideo = (markup: Markup): Mention => ({
  addresses: resolveAll(markup, markup.meta('og:video:secure_url', 'og:video', 'og:video:url').slice(0, 6)),
  duration: readDuration(markup.meta('og:video:duration', 'video:duration')[0] ?? '') || undefined,
});

function playerAddresses(markup: Markup, player: Element): string[] {
  const { name, attributes } = player;
  if (name === 'video' || name === 'amp-video') {
    const isBackdrop = ['autoplay', 'loop'].every((flag) => flag in attributes) && !('controls' in attributes);
    const sources = [player, ...descendants(markup.tree, player, 10).filter((inner) => inner.name === 'source')];
    return isBackdrop
      ? []
      : resolveAll(
          markup,
          sources.map((source) => source.attributes['data-src'] ?? source.attributes.src),
        );
  }
  const id = attributes.videoid ?? attributes['data-videoid'];
  const sources = [
    attributes['data-src'],
    attributes['data-lazy-src'],
    attributes.src,
    name.endsWith('youtube') && id ? `https://youtu.be/${id}` : undefined,
  ];
  return resolveAll(markup, sources).filter(hostedVideo);
}

/** The `video` elements and embedded players in the page's content. */
export function playedVideos(markup: Markup, { isClutter }: Content): Mention[] {
  const players = named(markup.tree, 'video', 'amp-video', 'iframe', 'embed', 'lite-youtube', 'amp-youtube');
  return players
    .filter(({ parent }) => !isClutter(parent!))
    .slice(0, 5 * RECORD_LIMITS.videos)
    .map((player) => {
      const title = plainLabel(player.attributes.title ?? player.attributes['aria-label']);
      const caption = readCaption(markup.tree, player);
      const words = { title: title && !PLAYER_TITLE.test(title) ? title : undefined, description: caption };
      return {
        addresses: playerAddresses(markup, player),
        thumbnail: markup.resolve(player.attributes.poster),
        ...words,
      };
    });
}
