import { Parser } from 'htmlparser2';
import { cleanAddress } from '../../records/address';
import { readDuration } from '../../records/duration';
import type { ImageRecord, VideoRecord } from '../../records/page-record';
import { toListedUrl, truncateLabel, type ListedUrl } from './listed-url';

const MAX_MEDIA_PER_URL = { images: 100, videos: 20 };

/** The text of an item's elements by `parent/name`. Sites choose their own namespace prefixes, so those are ignored. */
type ItemFields = Map<string, string>;

function readUrl(fields: ItemFields, name: string, baseUrl: string): string | undefined {
  const text = fields.get(name);
  return text ? cleanAddress(text, baseUrl) : undefined;
}

function readImage(fields: ItemFields, baseUrl: string): ImageRecord | undefined {
  const url = readUrl(fields, 'image/loc', baseUrl);
  if (!url) return undefined;
  return { url, title: truncateLabel(fields.get('image/title')), caption: truncateLabel(fields.get('image/caption')) };
}

function readVideo(fields: ItemFields, baseUrl: string): VideoRecord | undefined {
  const url = readUrl(fields, 'video/content_loc', baseUrl) ?? readUrl(fields, 'video/player_loc', baseUrl);
  if (!url) return undefined;
  return {
    url,
    title: truncateLabel(fields.get('video/title')),
    description: truncateLabel(fields.get('video/description')),
    thumbnail: readUrl(fields, 'video/thumbnail_loc', baseUrl),
    duration: readDuration(fields.get('video/duration') ?? '') || undefined,
  };
}

/** The pages of a sitemap, with their news, image and video entries as hints, or the sitemaps of an index. */
export function parseSitemap(xml: string, baseUrl: string): { pages: ListedUrl[]; sitemaps: ListedUrl[] } {
  const pages: ListedUrl[] = [];
  const sitemaps: ListedUrl[] = [];
  const openElements: string[] = [];
  const itemFields: ItemFields = new Map();
  const mediaFields: ItemFields = new Map();
  let images: ImageRecord[] = [];
  let videos: VideoRecord[] = [];
  let text = '';

  function closeMedia(): void {
    const image = images.length < MAX_MEDIA_PER_URL.images && readImage(mediaFields, baseUrl);
    const video = videos.length < MAX_MEDIA_PER_URL.videos && readVideo(mediaFields, baseUrl);
    if (image) images.push(image);
    if (video) videos.push(video);
    mediaFields.clear();
  }

  function closeItem(name: string, items: ListedUrl[]): void {
    const story = itemFields.has('url/news')
      ? { title: itemFields.get('news/title'), published: itemFields.get('news/publication_date') }
      : undefined;
    const item = toListedUrl(
      { link: itemFields.get(`${name}/loc`), modified: itemFields.get(`${name}/lastmod`), story },
      baseUrl,
    );
    if (item) {
      if (story) item.hints = { ...item.hints, declaredNews: true };
      if (images.length) item.hints = { ...item.hints, images };
      if (videos.length) item.hints = { ...item.hints, videos };
      items.push(item);
    }
    itemFields.clear();
    images = [];
    videos = [];
  }

  new Parser(
    {
      onopentagname(name) {
        openElements.push(name.slice(name.indexOf(':') + 1).toLowerCase());
        text = '';
      },
      ontext: (chunk) => (text += chunk),
      onclosetag() {
        const name = openElements.pop();
        const parent = openElements.at(-1);
        const fields = parent === 'image' || parent === 'video' ? mediaFields : itemFields;
        if (name === 'url') closeItem(name, pages);
        else if (name === 'sitemap') closeItem(name, sitemaps);
        else if (name === 'image' || name === 'video') closeMedia();
        else if (!fields.has(`${parent}/${name}`)) fields.set(`${parent}/${name}`, text.trim());
      },
    },
    { xmlMode: true },
  ).end(xml);
  return { pages, sitemaps };
}
