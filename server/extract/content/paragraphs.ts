import { BLOCKS } from '../html/parse-tree';
import { addUpwards, holds, isAnchorMark, type Element, type TextRun, type Tree } from '../html/tree';

/** One line of a page as a browser would show it. */
export interface Paragraph {
  text: string;
  /** Its `data-nosnippet` text, which `text` omits. The lengths below include it. */
  unquotableText: string;
  /** The innermost block that holds all of it. */
  block: Element;
  /** Its characters, without the white space around its runs. */
  length: number;
  /** How many of those lie in links. */
  linked: number;
  links: number;
}

/** Text shorter than this is more often a label than a sentence. */
const LABEL_LENGTH = 30;
/** A link this long is a headline, and a shorter one an entry of a menu. */
const HEADLINE_LENGTH = 25;

/** For each element, the block that it is or lies in. */
function nearestBlocks({ elements }: Tree): Element[] {
  const blocks: Element[] = [];
  for (const element of elements) {
    const isBlock = !element.parent || BLOCKS.has(element.name) || element.name === 'td';
    blocks.push(isBlock ? element : blocks[element.parent!.index]);
  }
  return blocks;
}

export function joinParagraphs(tree: Tree, keep: (run: TextRun) => boolean): Paragraph[] {
  const blocks = nearestBlocks(tree);
  const paragraphs: Paragraph[] = [];
  let current: Paragraph | undefined;
  let lastLink: Element | undefined;
  for (const run of tree.runs) {
    if (run.breaks) current = lastLink = undefined;
    if (!keep(run) || isAnchorMark(run)) continue;
    if (!current)
      paragraphs.push(
        (current = { text: '', unquotableText: '', block: blocks[run.parent.index], length: 0, linked: 0, links: 0 }),
      );
    if (!holds(current.block, run.parent)) current.block = current.block.parent!;

    const { link } = run.parent;
    const { length } = run.text.trim();
    if (run.parent.isUnquotable) current.unquotableText += run.text;
    else if (current.unquotableText) current.unquotableText += ' ';
    current.text += run.parent.isUnquotable ? ' ' : run.text;
    current.length += length;
    // A heading that links to itself is still a heading.
    if (link && !(isHeading(current.block) && link.attributes.href!.startsWith('#'))) {
      current.linked += length;
      if (link !== lastLink) current.links++;
    }
    lastLink = link;
  }
  return paragraphs;
}

export const isHeading = ({ name }: Element): boolean => name.length === 2 && /h\d/.test(name);

export const isMostlyLinks = ({ length, linked }: Paragraph): boolean => linked > 0.7 * length;

/** The length of a paragraph that is a linked headline. */
export const headlineIn = (paragraph: Paragraph): number =>
  isMostlyLinks(paragraph) && paragraph.linked > HEADLINE_LENGTH * paragraph.links ? paragraph.linked : 0;

/** How much running text a paragraph holds. */
export const proseIn = (paragraph: Paragraph): number =>
  isMostlyLinks(paragraph) ? 0 : Math.max(0, paragraph.length - paragraph.linked / 2 - LABEL_LENGTH);

/** For each element, the sum of `measure` over the paragraphs that it holds. */
export function totals(tree: Tree, paragraphs: Paragraph[], measure: (paragraph: Paragraph) => number): Float64Array {
  const amounts = new Float64Array(tree.elements.length);
  for (const paragraph of paragraphs) amounts[paragraph.block.index] += measure(paragraph);
  return addUpwards(tree, amounts);
}
