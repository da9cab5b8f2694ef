import { LANGUAGES } from '@contract/options';
import { cleanAddress, stripIndexPage, webAddress } from '../../records/address';
import { parseTree } from './parse-tree';
import { readThings, valuesOf, type Thing } from './structured-data';
import { named, type Element, type Tree } from './tree';

const LANGUAGE_DIRECTORY = LANGUAGES.flatMap(({ code, name }) => [`${code}(?:-[a-z]{2})?`, name]).join('|');
const HOME_PATH = new RegExp(String.raw`^(?:/(?:${LANGUAGE_DIRECTORY})(?=/))?/*$`, 'i');
const HOME_QUERY = /^(?:\?(?:lang\w*|locale|hl)=[\w-]*)?$/i;
const ARTICLE_TYPE = /Article|BlogPosting/;
const SUBJECT_TYPE = /Article|Posting|Report\b|Recipe|HowTo\b/;

export const isHomeUrl = ({ pathname, search }: URL): boolean =>
  HOME_PATH.test(stripIndexPage(pathname)) && HOME_QUERY.test(search);

/** A parsed page, with what it says of itself in meta tags, link tags and JSON-LD. */
export class Markup {
  readonly url: URL;
  readonly isHome: boolean;
  /** Whether the page calls itself an article. */
  readonly isArticle: boolean;
  readonly tree: Tree;
  readonly things: Thing[];
  /** The elements that carry a microdata type. */
  readonly scopes: Element[];
  private readonly base: string;
  private readonly resolvedUrls = new Map<string, string | undefined>();
  private readonly metas = new Map<string, string[]>();

  constructor(html: string, address: string, isXhtml = false) {
    this.url = new URL(address);

    this.tree = parseTree(html, isXhtml);
    this.things = readThings(this.tree);
    this.scopes = this.tree.elements.filter(({ attributes }) => attributes.itemtype);
    const base = named(this.tree, 'base').find(({ attributes }) => attributes.href)?.attributes.href;
    this.base = webAddress(base ?? '', address)?.href ?? address;

    for (const { attributes } of named(this.tree, 'meta')) {
      const content = (attributes.content ?? attributes.value)?.trim();
      for (const name of new Set([
        attributes.property,
        attributes.name,
        attributes.itemprop,
        attributes['http-equiv'],
      ])) {
        const key = name?.trim().toLowerCase();
        if (key && content && !this.metas.get(key)?.push(content)) this.metas.set(key, [content]);
      }
    }
    this.isArticle =
      /article/i.test(this.meta('og:type')[0] ?? '') ||
      this.meta('article:published_time', 'news_keywords').length > 0 ||
      this.isA(ARTICLE_TYPE);
    // A front page that shows the latest story names that story's own address.
    const storyAddress =
      this.isA(ARTICLE_TYPE) && this.resolve(this.related('canonical')[0]?.href ?? this.meta('og:url')[0]);
    const isStory = !!storyAddress && !isHomeUrl(new URL(storyAddress));
    this.isHome = (isHomeUrl(this.url) && !isStory) || this.resolve(this.related('home')[0]?.href) === address;
  }

  /** Whether the page's JSON-LD or microdata gives it this type. Several such items make a list of other pages. */
  isA(type: RegExp): boolean {
    return (
      this.own(type).length > 0 || this.scopes.filter(({ attributes }) => type.test(attributes.itemtype!)).length === 1
    );
  }

  /** The contents of the meta tags with these lower-case names, in the order of the names. */
  meta(...names: string[]): string[] {
    return names.flatMap((name) => this.metas.get(name) ?? []);
  }

  /** The attributes of the link tags with this relation. */
  related(relation: string): Element['attributes'][] {
    const links = named(this.tree, 'link').map(({ attributes }) => attributes);
    return links.filter(({ rel }) => rel?.toLowerCase().split(/\s+/).includes(relation));
  }

  /** The JSON-LD objects of a type that speak of this page or its site. */
  own(type: RegExp): Thing['properties'][] {
    return this.things.filter((thing) => !thing.listed && type.test(thing.type)).map(({ properties }) => properties);
  }

  /** What JSON-LD states of the page's article or, after that, of the page. */
  stated(property: string, key?: string): string[] {
    return [...this.own(SUBJECT_TYPE), ...this.own(/Page\b/)].flatMap((thing) => valuesOf(thing[property], key));
  }

  resolve(address: string | undefined): string | undefined {
    if (!address?.trim()) return undefined;
    if (!this.resolvedUrls.has(address)) this.resolvedUrls.set(address, cleanAddress(address, this.base));
    return this.resolvedUrls.get(address);
  }
}
