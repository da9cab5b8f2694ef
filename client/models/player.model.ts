import { parseVimeoUrl, parseYouTubeId } from '@contract/video-urls';

export interface Player {
  kind: 'youtube' | 'vimeo' | 'file' | 'frame';
  /** Always http or https. */
  src: string;
}

/** A media file in a frame is a blank box, whereas a `video` element either plays it or reports an error. */
const VIDEO_FILE = /\.(mp4|webm|og[gv]|m4v|mov|mkv|3gp|avi|wmv|flv|swf|mpe?g|m3u8|mpd)$/i;

/** How to play the video at an address, or `undefined` if it is not a web address. */
export function playerFor(address: string): Player | undefined {
  const url = new URL(address);
  if (!/^https?:$/.test(url.protocol)) return undefined;
  return (
    createYouTubePlayer(url) ??
    createVimeoPlayer(url) ?? { kind: VIDEO_FILE.test(url.pathname) ? 'file' : 'frame', src: url.href }
  );
}

function createYouTubePlayer(url: URL): Player | undefined {
  const id = parseYouTubeId(url);
  if (!id) return undefined;
  const options = autoplayWith('list', url.searchParams.get('list'));
  return { kind: 'youtube', src: `https://www.youtube-nocookie.com/embed/${id}?${options}` };
}

function createVimeoPlayer(url: URL): Player | undefined {
  const video = parseVimeoUrl(url);
  if (!video) return undefined;
  return { kind: 'vimeo', src: `https://player.vimeo.com/video/${video.id}?dnt=1&${autoplayWith('h', video.key)}` };
}

const autoplayWith = (name: string, value?: string | null): string =>
  new URLSearchParams({ autoplay: '1', ...(value && { [name]: value }) }).toString();
