import { proxiedPicture } from '@contract/pictures';
import type { ImageResult, VideoResult } from '@contract/results';
import type { Database } from '../../storage/database';
import { recordOfImage, recordOfVideo, type MediumOnPage } from '../../storage/media';
import { readPlaceholder } from '../../storage/placeholders';
import type { SearchContext } from '../context';
import { limitQuotation } from '../snippets/excerpts';
import type { TextMatcher } from '../snippets/text-matcher';
import { formatDay, truncateLabel } from './labels';

export function createImageResult(ledger: Database, medium: MediumOnPage): ImageResult {
  const { url, title, alt, caption, width, height } = recordOfImage(medium);
  return {
    id: medium.id,
    thumbnail: proxiedPicture(url),
    preview: proxiedPicture(url, 'large'),
    placeholder: readPlaceholder(ledger, url),
    url,
    title: truncateLabel(title || alt || caption || medium.pageTitle),
    alt: truncateLabel(alt || caption || title || medium.pageTitle),
    caption: truncateLabel(caption),
    width: width ?? null,
    height: height ?? null,
    page_id: medium.pageId,
    page_url: medium.pageUrl,
    page_title: truncateLabel(medium.pageTitle),
    date: formatDay(medium.published),
    language: medium.language,
  };
}

export function createVideoResult(
  { sites, visits }: SearchContext,
  medium: MediumOnPage,
  matcher: TextMatcher,
): VideoResult {
  const video = recordOfVideo(medium);
  const title = truncateLabel(video.title || medium.pageTitle);
  return {
    id: medium.id,
    site_videos_id: medium.id,
    site_data_id: medium.pageId,
    url: video.url,
    site_videos_link: video.url,
    site_data_link: medium.pageUrl,
    site_videos_title: title,
    site_videos_description: limitQuotation(
      truncateLabel(video.description ?? medium.pageDescription),
      medium.maxSnippet,
    ),
    site_videos_thumbnail: medium.picture && proxiedPicture(medium.picture),
    site_videos_duration: video.duration ?? null,
    site_videos_created: formatDay(medium.published),
    site_videos_provider: medium.siteTitle,
    site_data_visit: visits.getCount(medium.pageId),
    site_title: medium.siteTitle,
    channel_url: sites.findSite(medium.siteId)!.url,
    title_marks: matcher.findHighlights(title),
    language: medium.language,
  };
}
