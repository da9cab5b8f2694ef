export interface Player {
  kind: 'youtube' | 'vimeo' | 'file' | 'frame';
  /** Always http or https. */
  src: string;
}

const YOUTUBE_HOST = /(^|\.)(youtube\.com|youtube-nocookie\.com|youtu\.be)$/;
const YOUTUBE_PATH = /^\/(?:embed|shorts|live|v)\/([^/]+)/;
const VIMEO_HOST = /(^|\.)vimeo\.com$/;
/** An unlisted video has a key after its number. */
const VIMEO_PATH = /^(?:\/(?:channels\/[^/]+|(?:.*\/)?videos?))?\/(\d+)(?:\/(\w+))?\/?$/;
/** A media file in a frame is a blank box, whereas a `video` element either plays it or reports an error. */
const VIDEO_FILE = /\.(mp4|webm|og[gv]|m4v|mov|mkv|3gp|avi|wmv|flv|swf|mpe?g|m3u8|mpd)$/i;

/** How to play the video at an address, or `undefined` if it is not a web address. */
export function playerFor(address: string): Player | undefined {
  const url = new URL(address);
  if (!/^https?:$/.test(url.protocol)) return undefined;
  return youtube(url) ?? vimeo(url) ?? { kind: VIDEO_FILE.test(url.pathname) ? 'file' : 'frame', src: url.href };
}

function youtube({ hostname, pathname, searchParams }: URL): Player | undefined {
  if (!YOUTUBE_HOST.test(hostname)) return undefined;
  const id = hostname.endsWith('.be')
    ? pathname.split('/')[1]
    : (YOUTUBE_PATH.exec(pathname)?.[1] ?? searchParams.get('v'));
  if (!id || !/^[\w-]+$/.test(id)) return undefined;
  const options = autoplayWith('list', searchParams.get('list'));
  return { kind: 'youtube', src: `https://www.youtube-nocookie.com/embed/${id}?${options}` };
}

function vimeo({ hostname, pathname, searchParams }: URL): Player | undefined {
  const match = VIMEO_HOST.test(hostname) && VIMEO_PATH.exec(pathname);
  if (!match) return undefined;
  const options = autoplayWith('h', searchParams.get('h') ?? match[2]);
  return { kind: 'vimeo', src: `https://player.vimeo.com/video/${match[1]}?dnt=1&${options}` };
}

const autoplayWith = (name: string, value?: string | null): string =>
  new URLSearchParams({ autoplay: '1', ...(value && { [name]: value }) }).toString();
