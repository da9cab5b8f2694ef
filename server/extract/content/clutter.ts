import { holds, named, passDownwards, type Element, type Tree } from '../html/tree';
import { getSign } from './clutter-signs';
import { headlineIn, joinParagraphs, proseIn, totals, type Paragraph } from './paragraphs';

interface Clutter {
  isClutter: (element: Element) => boolean;
  /** From 0 to 1: how likely the markup makes it that an element's text is the page's own. */
  trustIn: (element: Element) => number;
}

const TRUST = { none: 1, box: 0.9, aside: 0.4, boilerplate: 0.1 };
const ENOUGH_SUBSTANCE = 200;
const PARTS_OF_CONTENT = ['main', 'article', 'section'];

const FOOTER_LINES = 10;
const MAX_SMALL_PRINT = 250;
const SMALL_PRINT =
  /©|all rights reserved|सर्वाधिकार|content (?:is )?(?:owned|managed)|^\s*(?:(?:web)?site (?:is )?)?designed(?:,| and| &) [a-z, &]{0,40} by/i;

const substanceIn = (each: Paragraph): number =>
  proseIn(each) + headlineIn(each) / 4 + (each.length - each.linked) / 10;

/**
 * Finds the menus, footers, advertisements and other boilerplate of a page.
 * Markup misleads (a whole page may lie in a `form`, or in `sidebar-layout`), so each sign is weighed against the text.
 */
export function findClutter(tree: Tree): Clutter {
  const paragraphs = joinParagraphs(tree, () => true);
  const length = totals(tree, paragraphs, (each) => each.length);
  const linked = totals(tree, paragraphs, (each) => each.linked);
  const headlines = totals(tree, paragraphs, headlineIn);
  const substance = totals(tree, paragraphs, substanceIn);

  const isWordy = (index: number): boolean =>
    substance[index] > 3 * ENOUGH_SUBSTANCE && linked[index] < 0.3 * length[index];
  const signs = tree.elements
    .map(getSign)
    .map((sign, index) => (sign !== 'control' ? sign : isWordy(index) ? 'aside' : 'boilerplate'));
  const bySigns = passDownwards(tree, 1, ({ index }, outer) => Math.min(outer, TRUST[signs[index]]));
  const trusted = totals(tree, paragraphs, (each) => substanceIn(each) * bySigns[each.block.index]);
  const inContent = passDownwards(tree, 0, ({ name }, outer) => outer || Number(PARTS_OF_CONTENT.includes(name)));
  const [main] = named(tree, 'main');
  const title = named(tree, 'h1').find(({ index, link }) => !link && length[index] > linked[index]);
  const holdsTitle = (element: Element): boolean => !!title && holds(element, title);

  function wrapsContent(element: Element): boolean {
    const share = trusted[element.index] / trusted[0];
    if (main && holds(element, main)) return share > 0.1;
    if (substance[element.index] > ENOUGH_SUBSTANCE) return share > (holdsTitle(element) ? 0.15 : 0.5);
    return share > 0.5 && signs[element.index] !== 'boilerplate' && element.name !== 'header';
  }

  function readsAsContent(element: Element): boolean {
    const { index, name } = element;
    if (signs[index] === 'boilerplate') return false;
    if (name === 'header' && !inContent[index] && !holdsTitle(element)) return false;
    if (name === 'form' && substance[index] < ENOUGH_SUBSTANCE) return false;
    if (signs[index] === 'aside') return linked[index] < 0.3 * length[index];
    return linked[index] - headlines[index] <= 0.4 * length[index];
  }

  const trust = passDownwards(tree, 1, (element, outer) => {
    const sign = signs[element.index];
    if (!outer || sign === 'none' || wrapsContent(element)) return outer;
    return readsAsContent(element) ? Math.min(outer, TRUST[sign]) : 0;
  });
  return { isClutter: ({ index }) => !trust[index], trustIn: ({ index }) => trust[index] };
}

/** Drops the closing lines of a footer that the markup does not name. */
export const withoutSmallPrint = (paragraphs: Paragraph[]): Paragraph[] =>
  paragraphs.filter(
    ({ text, length }, place) =>
      place < paragraphs.length - FOOTER_LINES || length > MAX_SMALL_PRINT || !SMALL_PRINT.test(text),
  );
