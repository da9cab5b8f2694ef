import type { Hints } from '../../records/hints';
import type { VideoRecord } from '../../records/page-record';
import { RECORD_LIMITS } from '../../records/record-limits';
import type { Content } from '../content/main-content';
import type { Markup } from '../html/markup';
import { leadImage } from './images';
import { hostedVideo } from './video-hosts';
import { describedVideos, listSitemapVideos, playedVideos, sharedVideo, type Mention } from './video-mentions';

const PLAYABLE_FILE = /\.(?:mp4|webm|ogg)(?:\?|$)/i;

function merge(video: Mention, mention: Mention): void {
  video.addresses = [...new Set([...video.addresses, ...mention.addresses])];
  video.title ??= mention.title;
  video.description ??= mention.description;
  video.thumbnail ??= mention.thumbnail;
  video.duration ??= mention.duration;
}

/** One record for each video, though a page may name it in its metadata, in a player and in several formats. */
export function readVideos(markup: Markup, content: Content, hints?: Hints): VideoRecord[] {
  const videos: Mention[] = [];
  const shared = sharedVideo(markup);
  for (const mention of [
    ...describedVideos(markup),
    ...playedVideos(markup, content),
    ...listSitemapVideos(markup, hints),
    shared,
  ]) {
    const same = videos.find(({ addresses }) => mention.addresses.some((address) => addresses.includes(address)));
    // Open Graph often names a player of the site's own for the video that the page has already shown.
    const isOwnPlayer =
      mention === shared && !mention.addresses.some((address) => PLAYABLE_FILE.test(address) || hostedVideo(address));
    const known = same ?? (isOwnPlayer && videos.length === 1 ? videos[0] : undefined);
    if (known) merge(known, mention);
    else if (mention.addresses.length && videos.length < RECORD_LIMITS.videos) videos.push(mention);
  }

  return videos.map(({ addresses, thumbnail, title, description, duration }) => {
    const hosted = addresses.map(hostedVideo).find(Boolean);
    return {
      url: hosted?.url ?? addresses.find((address) => PLAYABLE_FILE.test(address)) ?? addresses[0],
      thumbnail: thumbnail ?? hosted?.thumbnail ?? (videos.length === 1 ? leadImage(markup)?.url : undefined),
      title: title ?? description,
      description: title && description,
      duration,
    };
  });
}
