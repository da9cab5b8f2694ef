import type { Markup } from '../html/markup';
import { holds, named, type Element, type Tree } from '../html/tree';
import { tidy } from '../text';
import { findBody } from './body';
import { findClutter, withoutSmallPrint } from './clutter';
import { findLinkLists, findTeasers } from './link-groups';
import { isHeading, isMostlyLinks, joinParagraphs, proseIn, type Paragraph } from './paragraphs';

export interface Content {
  lines: string[];
  /** The `data-nosnippet` text of the content, which `lines` omits. */
  unquotableLines: string[];
  /** The element that holds the text. */
  body: Element;
  /** Whether the page mainly leads to other pages, as a home page or an index does. */
  isListing: boolean;
  isClutter: (element: Element) => boolean;
}

const LITTLE_TEXT = 200;
const MAX_SUMMARY_LINES = 12;
const MAX_LOOSE_PARAGRAPHS = 5;
/** A listing has at least this many characters that lead to other pages, and twice as many as it has of prose. */
const MIN_LISTING_LENGTH = 100;
/** The most prose that a listing is taken to open with. */
const LONG_INTRODUCTION = 1500;

const sum = (paragraphs: Paragraph[], measure: (paragraph: Paragraph) => number): number =>
  paragraphs.reduce((total, paragraph) => total + measure(paragraph), 0);
const lengthOf = (paragraphs: Paragraph[]): number => sum(paragraphs, ({ length }) => length);
const within = (element: Element, paragraphs: Paragraph[]): Paragraph[] =>
  paragraphs.filter(({ block }) => holds(element, block));

/** The page's `main` element if that holds most of its text, and otherwise all of the page. */
function mainArea(tree: Tree, paragraphs: Paragraph[]): Element {
  const [main] = named(tree, 'main');
  return main && lengthOf(within(main, paragraphs)) > lengthOf(paragraphs) / 2 ? main : tree.elements[0];
}

/** The more plainly a page calls itself an article, the less prose it needs to be read as one. */
function proseNeeded(markup: Markup): number {
  if (markup.isA(/NewsArticle/)) return 1;
  return markup.isArticle ? LITTLE_TEXT : LONG_INTRODUCTION;
}

/** The few paragraphs between the main heading and the body. */
function summaryAbove(body: Element, paragraphs: Paragraph[]): Paragraph[] {
  const start = paragraphs.findIndex(({ block }) => holds(body, block));
  const before = paragraphs.slice(0, Math.max(start, 0)).slice(-MAX_SUMMARY_LINES);
  const heading = before.findLastIndex(({ block }) => block.name === 'h1');
  return heading < 0 ? [] : before.slice(heading + 1).filter(({ block }) => /^(?:p|h2)$/.test(block.name));
}

/** On a plain page, a few paragraphs may stand beside the body, with no box of their own to set them apart. */
function looseBeside(body: Element, paragraphs: Paragraph[]): Paragraph[] {
  const loose = paragraphs.filter(({ block, links }) => block.name === 'p' && block.parent === body.parent && !links);
  return loose.length <= MAX_LOOSE_PARAGRAPHS ? loose : [];
}

/** Finds a page's own text: the body of an article, or the headlines and summaries of a listing. */
export function findContent(markup: Markup): Content {
  const { tree, isHome, isArticle } = markup;
  const { isClutter, trustIn } = findClutter(tree);
  const paragraphs = withoutSmallPrint(joinParagraphs(tree, ({ parent }) => !isClutter(parent)));
  const teasers = findTeasers(tree, paragraphs);
  const leadsAway = (each: Paragraph): boolean => isMostlyLinks(each) || teasers.has(each);
  const ownProse = (each: Paragraph): number => (leadsAway(each) ? 0 : proseIn(each));
  const worthOf = (each: Paragraph): number =>
    leadsAway(each) ? -each.linked : trustIn(each.block) * (proseIn(each) + each.length / 5);

  const [densest, area] = [findBody(markup, paragraphs, worthOf), mainArea(tree, paragraphs)];
  const [inDensest, inArea] = [within(densest, paragraphs), within(area, paragraphs)];
  const prose = sum(inDensest, ownProse);
  const isThin = prose < proseNeeded(markup);
  const isListing = isHome || (isThin && lengthOf(inArea.filter(leadsAway)) > Math.max(2 * prose, MIN_LISTING_LENGTH));
  const isScrap = !prose || (isThin && lengthOf(inDensest) < lengthOf(inArea) / 4);
  const body = isListing || isScrap ? area : densest;

  // A story loses every list of links, and the teasers after its last sentence. Other pages lose only their menus.
  const isStory = isArticle && !isListing;
  const inBody = within(body, paragraphs);
  const lists = findLinkLists(tree, paragraphs, body, !isStory);
  const end = isStory ? inBody.findLastIndex(ownProse) : Infinity;
  const kept = inBody.filter((each, place) => !lists.has(each) && !(place > end && leadsAway(each)));
  const isTableOfContents = isListing ? lengthOf(kept) < LITTLE_TEXT : kept.every(({ block }) => isHeading(block));

  const shown = new Set([
    ...summaryAbove(body, paragraphs).filter(ownProse),
    ...looseBeside(body, paragraphs),
    ...(isTableOfContents ? inBody : kept),
  ]);
  const lines = paragraphs.flatMap((each) => (shown.has(each) && tidy(each.text)) || []);
  const unquotableLines = paragraphs.flatMap(
    (each) => (each.unquotableText && shown.has(each) && tidy(each.unquotableText)) || [],
  );
  return { lines: isListing ? [...new Set(lines)] : lines, unquotableLines, body, isListing, isClutter };
}
