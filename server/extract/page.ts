import type { PageRecord } from '../records/page-record';
import { RECORD_LIMITS } from '../records/record-limits';
import { findContent } from './content/main-content';
import { readAuthor } from './details/author';
import { findByline, withoutHeader } from './details/byline';
import { readSection } from './details/category';
import { declaredLocales, statedCountry } from './details/locale';
import { isNews } from './details/news';
import { readPublished } from './details/published';
import { hasAdultLabel } from './details/rating';
import { readTitles } from './details/title';
import { readTranslationGroup } from './details/translations';
import type { Extraction, FetchedDocument } from './document';
import { Markup } from './html/markup';
import { plainDescription, plainLabel } from './html/metadata-text';
import { detectLanguage } from './language';
import { tellingText } from './link-text';
import { readFeeds, readLinks } from './links';
import { readImages } from './media/images';
import { readVideos } from './media/videos';
import { readNotice } from './notices';
import { findCanonicalHeader, readRefresh } from './redirects';
import { applyRobotsRules, readRobotsRules, ROBOT_NAMES } from './robots-rules';
import { findRenderingCause, hasScripts } from './script-dependence';
import { clip, titleFromAddress } from './text';

export async function extractPage(html: string, document: FetchedDocument): Promise<Extraction> {
  const { url, hints, headers, contentType = '' } = document;
  const markup = new Markup(html, url, /xhtml\+xml/i.test(contentType));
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
  const unquotableText = clip(content.unquotableLines.join('\n'), RECORD_LIMITS.text) || undefined;
  const language = await detectLanguage(`${title}\n${text}${unquotableText ?? ''}`, declaredLocales(markup)[0]);
  const published = readPublished(markup, byline, document);
  const canonical = markup.resolve(markup.related('canonical')[0]?.href) ?? findCanonicalHeader(document);

  const record: PageRecord = {
    url,
    title,
    text,
    kind: isNews(markup, content, { title, published, siteTitle }, document) ? 'news' : 'text',
    description: plainDescription(description),
    language,
    category: readSection(markup),
    country: statedCountry(markup, language),
    published,
    siteTitle,
    author: readAuthor(markup, byline),
    images: readImages(markup, content, hints),
    videos: readVideos(markup, content, hints),
    links: links.cited,
    unquotableText,
    translationGroup: readTranslationGroup(markup, language, canonical),
    adultLabel: hasAdultLabel(markup, headers) || undefined,
  };
  const cause = findRenderingCause(markup, content, record, links.all);
  return {
    outcome: cause ? { status: 'needs-rendering', cause } : { status: 'done' },
    record: applyRobotsRules(record, rules),
    links: links.all,
    feeds: readFeeds(markup),
    canonical,
    refresh: readRefresh(markup, headers),
    noindex: rules.noindex,
    nofollow: rules.nofollow,
    hasScripts: hasScripts(markup.tree),
    notice: readNotice(markup, content, record),
  };
}
