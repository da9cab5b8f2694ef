import { decodeHTMLStrict } from 'entities';
import { cleanAddress } from '../../records/address';
import type { ImageRecord, LinkRecord, PageRecord, VideoRecord } from '../../records/page-record';
import { RECORD_LIMITS } from '../../records/record-limits';
import { clip, label } from '../text';
import { replaceExtensionTags } from './extension-tags';
import { IMAGE_FILE, listTemplateImages, parseFileLink, VIDEO_FILE, type EmbeddedFile } from './files';
import { replaceNested, type NestedRenderers } from './nesting';
import { replaceExternalLinks, splitParagraphs, stripInlineMarkup } from './plain-text';
import { listInfoboxRows, parseTemplateCall, renderInlineTemplate } from './templates';
import { getArticleUrl, getFileUrl, type WikiSite } from './wiki-site';

const FILE_NAMESPACE = 6;
const CATEGORY_NAMESPACE = 14;
/** Every wiki also accepts these English names. */
const CANONICAL_NAMESPACES = new Map([
  ['file', FILE_NAMESPACE],
  ['image', FILE_NAMESPACE],
  ['category', CATEGORY_NAMESPACE],
]);
/** Language codes, and the prefixes of Wikimedia's other projects. */
const INTERWIKI_PREFIX = /^(?:[a-z]{1,3}(?:-[a-z]+){0,2}|simple|commons|meta|species|wik[a-z]+)$/;
/** Smaller images are flags and icons. */
const MIN_DISPLAY_SIZE = 60;

/** Turns an article's wikitext into a page record with plain text, images, videos and links. */
export function extractArticle(site: WikiSite, url: string, title: string, wikitext: string): PageRecord {
  const renderer = new ArticleRenderer(site);
  const flatText = replaceExternalLinks(replaceNested(replaceExtensionTags(wikitext), renderer), (target, text) =>
    renderer.addLink(cleanAddress(target, url), text),
  );
  renderer.links.delete(url);
  // The prose comes first, because a result without a matching passage shows the start of the text.
  const lines = [...splitParagraphs(flatText), ...renderer.infoboxRows, renderer.categories.join(' · ')];
  return {
    url,
    title,
    text: clip(lines.filter(Boolean).join('\n'), RECORD_LIMITS.text),
    kind: 'text',
    language: site.language,
    siteTitle: site.name,
    images: [...renderer.images.values()].slice(0, RECORD_LIMITS.images),
    videos: [...renderer.videos.values()].slice(0, RECORD_LIMITS.videos),
    links: [...renderer.links.values()].slice(0, RECORD_LIMITS.links),
  };
}

/** Renders templates and links as text, and collects what they refer to. The maps are keyed by URL. */
class ArticleRenderer implements NestedRenderers {
  readonly images = new Map<string, ImageRecord>();
  readonly videos = new Map<string, VideoRecord>();
  readonly links = new Map<string, LinkRecord>();
  readonly infoboxRows: string[] = [];
  readonly categories: string[] = [];

  constructor(private readonly site: WikiSite) {}

  renderTemplate(parts: string[]): string {
    const call = parseTemplateCall(parts);
    for (const image of listTemplateImages(call)) this.addFile(image);
    for (const row of listInfoboxRows(call)) this.infoboxRows.push(row);
    return renderInlineTemplate(call);
  }

  renderLink([rawTarget, ...options]: string[]): string {
    // A leading colon makes a file, category or language link an ordinary, visible link.
    const isForcedVisible = rawTarget.trimStart().startsWith(':');
    const target = decodeHTMLStrict(rawTarget).trim().replace(/^:/, '');
    const colon = target.indexOf(':');
    const prefix = colon < 0 ? '' : target.slice(0, colon).trim().toLowerCase();
    const namespace = this.site.namespaces.get(prefix) ?? CANONICAL_NAMESPACES.get(prefix);
    const isInterwiki = INTERWIKI_PREFIX.test(prefix);

    if (!isForcedVisible) {
      // A dump does not list the aliases of the file namespace, so the file name decides too.
      if (namespace === FILE_NAMESPACE || (prefix && IMAGE_FILE.test(target))) {
        this.addFile(parseFileLink(target.slice(colon + 1), options));
        return '';
      }
      if (namespace === CATEGORY_NAMESPACE) {
        this.categories.push(stripInlineMarkup(target.slice(colon + 1)));
        return '';
      }
      if (isInterwiki && !options.length) return '';
    }
    const text = options.join(' ').trim() || target;
    const [title] = target.split('#', 1);
    if (title && !namespace && !isInterwiki) this.addLink(getArticleUrl(this.site, title), text);
    return text;
  }

  addLink(url: string | undefined, wikitext: string): void {
    if (url && !this.links.has(url)) this.links.set(url, { url, text: label(stripInlineMarkup(wikitext)) });
  }

  private addFile({ fileName, caption, alt, displaySize = Infinity }: EmbeddedFile): void {
    const imageUrl = getFileUrl(this.site, fileName, 'image');
    if (!imageUrl || displaySize < MIN_DISPLAY_SIZE) return;
    if (VIDEO_FILE.test(fileName)) {
      const url = getFileUrl(this.site, fileName, 'original')!;
      this.videos.set(url, { url, title: caption, thumbnail: imageUrl });
    } else if (IMAGE_FILE.test(fileName) && !this.images.get(imageUrl)?.caption) {
      this.images.set(imageUrl, { url: imageUrl, alt, caption });
    }
  }
}
