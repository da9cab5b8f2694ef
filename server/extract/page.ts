import type { PageRecord } from '../records/page-record';
import { RECORD_LIMITS } from '../records/record-limits';
import { findContent } from './content/main-content';
import { readAuthor } from './details/author';
import { findByline, withoutHeader } from './details/byline';
import { readSection } from './details/category';
import { declaredLocales, statedCountry } from './details/locale';
import { isNews } from './details/news';
import { readPublished } from './details/published';
import { readTitles } from './details/title';
import type { Extraction, FetchedDocument } from './document';
import { Markup } from './html/markup';
import { plainDescription, plainLabel } from './html/metadata-text';
import { detectLanguage } from './language';
import { tellingText } from './link-text';
import { readFeeds, readLinks, readRefresh } from './links';
import { readImages } from './media/images';
import { readVideos } from './media/videos';
import { readNotice } from './notices';
import { readRobotsRules, ROBOT_NAMES } from './robots-rules';
import { findRenderingCause, hasScripts } from './script-dependence';
import { clip, titleFromAddress } from './text';

export async function extractPage(html: string, document: FetchedDocument): Promise<Extraction> {
  const { url, hints } = document;
  const markup = new Markup(html, url);
  const content = findContent(markup);
  const rules = readRobotsRules([document.robotsHeader, ...markup.meta(...ROBOT_NAMES)]);
  const links = rules.nofollow ? { all: [], cited: [] } : readLinks(markup, content);

  const { title: ownTitle, siteTitle, heading } = readTitles(markup, content);
  const title = ownTitle ?? plainLabel(hints?.title) ?? tellingText(hints?.linkText) ?? titleFromAddress(url);
  const [description] = [
    ...markup.meta('description', 'og:description', 'twitter:description'),
    ...markup.stated('description'),
  ];
  const byline = findByline(markup.tree, content, heading);
  const text = clip(withoutHeader(content.lines, title, byline).join('\n'), RECORD_LIMITS.text);
  const language = await detectLanguage(`${title}\n${text}`, declaredLocales(markup)[0]);
  const published = readPublished(markup, byline, document);

  const record: PageRecord = {
    url,
    title,
    text,
    kind: isNews(markup, content, { title, published, siteTitle }, hints) ? 'news' : 'text',
    description: plainDescription(description),
    language,
    category: readSection(markup),
    country: statedCountry(markup, language),
    published,
    siteTitle,
    author: readAuthor(markup, byline),
    images: readImages(markup, content, hints),
    videos: readVideos(markup, content),
    links: links.cited,
  };
  const cause = findRenderingCause(markup, content, record, links.all);
  return {
    outcome: cause ? { status: 'needs-rendering', cause } : { status: 'done' },
    record,
    links: links.all,
    feeds: readFeeds(markup),
    canonical: markup.resolve(markup.related('canonical')[0]?.href),
    refresh: readRefresh(markup),
    ...rules,
    hasScripts: hasScripts(markup.tree),
    notice: readNotice(markup, content, record),
  };
}
