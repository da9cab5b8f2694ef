const YOUTUBE_HOST = /(^|\.)(youtube\.com|youtube-nocookie\.com|youtu\.be)$/;
const YOUTUBE_PATH = /^\/(?:embed|shorts|live|v)\/([\w-]+)/;
const VIMEO_HOST = /(^|\.)vimeo\.com$/;
const VIMEO_PATH = /^(?:\/(?:channels\/[^/]+|(?:.*\/)?videos?))?\/(\d+)(?:\/([\da-f]+))?\/?$/;

/** Returns the video ID in a YouTube watch, embed or short URL. */
export function parseYouTubeId({ hostname, pathname, searchParams }: URL): string | undefined {
  if (!YOUTUBE_HOST.test(hostname)) return undefined;
  const id = hostname.endsWith('.be')
    ? pathname.split('/')[1]
    : (YOUTUBE_PATH.exec(pathname)?.[1] ?? searchParams.get('v'));
  return id && /^[\w-]{1,20}$/.test(id) ? id : undefined;
}

/** Returns the video ID in a Vimeo URL, with the key without which an unlisted video does not play. */
export function parseVimeoUrl({ hostname, pathname, searchParams }: URL): { id: string; key?: string } | undefined {
  const match = VIMEO_HOST.test(hostname) && VIMEO_PATH.exec(pathname);
  if (!match) return undefined;
  return { id: match[1], key: match[2] ?? /^[\da-f]+$/.exec(searchParams.get('h') ?? '')?.[0] };
}
