import type { PageRecord } from '../../records/page-record';
import type { Content } from '../content/main-content';
import type { FetchedDocument } from '../document';
import type { Markup } from '../html/markup';
import { named } from '../html/tree';

const NEWS_TYPE = /NewsArticle|LiveBlogPosting/i;
const OTHER_TYPE =
  /Recipe|Product\b|(?:Collection|Profile|SearchResults)Page|JobPosting|DiscussionForumPosting|TechArticle|ScholarlyArticle/;
const NEWS_WORD =
  /news(?!letter)|press[- ]?release|samachar|khabar|समाचार|ख़?बर|न्यूज|बातम्या|সংবাদ|খবর|বাতৰি|ਖ਼?ਬਰ|સમાચાર|ଖବର|செய்தி|వార్త|ಸುದ್ದಿ|വാർത്ത|خبر/i;
const BLOG_WORD = /(?<!live[- ]?)blog|ब्ल[ॉा]ग|ব্লগ|\b(?:wordpress|medium|substack|tumblr)\.com|\b(?:hugo|jekyll)\b/i;

/** Sections that only a newspaper or channel links to. */
const NEWS_SECTION = /\/(e-?paper|politics|opinion|editorials?|world|nation|national|crime|elections?)(?:[/.]|$)/;
const TAG_URL = /\/(?:tags?|label|authors?|keywords?)\/[^/]+\/?$|\/page\/\d+\/?$|^\/\?(?:tag|cat|author|s)=/i;
/** Some sites also put stories directly under these paths. */
const SECTION_URL = /\/(?:category|categories|topics?|section)\/[^/]+\/?$/i;
const STATIC_PAGE_URL =
  /\/(?:about|contact|privacy|terms|disclaimer|advertise|careers?|subscribe)(?:[-_][a-z]+){0,3}(?:\.\w+|\/)?$/i;
/** A longer path segment is a story's slug. */
const MAX_SECTION_LENGTH = 25;

type PageDetails = Pick<PageRecord, 'title' | 'published' | 'siteTitle'>;

export const hasNewsWord = (text: string): boolean => NEWS_WORD.test(text.normalize());

/** The names of the page's site and sections, without the page's own title and slug. */
function getSiteLabels({ tree, url }: Markup, { title, siteTitle }: PageDetails): string {
  const masthead = named(tree, 'title')[0]?.source.replace(title, '');
  const sections = url.pathname.split('/').filter((segment) => segment.length < MAX_SECTION_LENGTH);
  return [url.host, ...sections, siteTitle, masthead].join(' ');
}

function hasNewsPublisher(markup: Markup, siteLabels: string): boolean {
  if (markup.meta('news_keywords').length > 0 || markup.isA(/NewsMedia/)) return true;
  if (hasNewsWord([siteLabels, ...markup.meta('article:section', 'keywords')].join(' '))) return true;
  const sections = named(markup.tree, 'a').flatMap(
    ({ attributes }) => NEWS_SECTION.exec(attributes.href ?? '')?.[1] ?? [],
  );
  return new Set(sections).size >= 2;
}

/** Whether the page is one news story, by its metadata, its publisher, its site's feeds and the operator's setting. */
export function isNews(
  markup: Markup,
  { isListing }: Content,
  details: PageDetails,
  { hints = {}, newsMode, feedProximity }: FetchedDocument,
): boolean {
  const path = markup.url.pathname;
  if (newsMode === 'never' || markup.isHome || TAG_URL.test(path === '/' ? path + markup.url.search : path))
    return false;
  if (hints.declaredNews || markup.isA(NEWS_TYPE)) return true;
  if (markup.isA(OTHER_TYPE) || SECTION_URL.test(path)) return false;
  const isDatedStory = !!details.published && !isListing && !STATIC_PAGE_URL.test(path);
  if (!hints.news && !isDatedStory) return false;
  if (newsMode === 'always') return true;

  // Every blog post is an article in a feed, so those facts alone are not enough.
  const resemblesFeedStory = feedProximity === 'section' || (feedProximity === 'site' && markup.isArticle);
  if (!hints.news && !resemblesFeedStory && !markup.isArticle) return false;
  const siteLabels = getSiteLabels(markup, details);
  if (hasNewsPublisher(markup, siteLabels)) return true;
  const isBlog = markup.isA(/BlogPosting/) || BLOG_WORD.test([siteLabels, ...markup.meta('generator')].join(' '));
  return !isBlog && (resemblesFeedStory || (!!hints.news && !hints.infrequentFeed));
}
