import { parseVimeoUrl, parseYouTubeId } from '@contract/video-urls';
import type { VideoRecord } from '../../records/page-record';

/** The one address of a video on a known host, whichever of its players or short links names it. */
export function hostedVideo(address: string): Pick<VideoRecord, 'url' | 'thumbnail'> | undefined {
  const url = new URL(address);
  const { hostname, pathname, searchParams } = url;

  const youTubeId = parseYouTubeId(url);
  if (youTubeId && youTubeId !== 'videoseries' && youTubeId !== 'live_stream') {
    return {
      url: `https://www.youtube.com/watch?v=${youTubeId}`,
      thumbnail: `https://i.ytimg.com/vi/${youTubeId}/hqdefault.jpg`,
    };
  }
  const vimeo = parseVimeoUrl(url);
  if (vimeo) {
    const { id, key } = vimeo;
    return { url: key ? `https://player.vimeo.com/video/${id}?h=${key}` : `https://vimeo.com/${id}` };
  }
  if (/(^|\.)dailymotion\.com$/.test(hostname)) {
    const id = /\/video\/([a-z\d]+)/i.exec(pathname)?.[1] ?? /^\w+$/.exec(searchParams.get('video') ?? '')?.[0];
    return id ? { url: `https://www.dailymotion.com/embed/video/${id}` } : undefined;
  }
  return undefined;
}
