import { decodeHTMLStrict } from 'entities';
import { tidy } from '../text';

const EXTERNAL_LINK = /\[((?:https?:)?\/\/[^\s[\]]+)(?: ([^[\]\n]*))?\]/gi;
const BLOCK_TAG = /<\/?(?:br|hr|p|div|li|tr|td|th|blockquote|center)\b[^<>]*>/gi;
const INLINE_MARKUP = /<\/?[a-z][^<>]*>|''+|__[\p{Lu}\p{Lo}\p{M}]+__/giu;
/** What is left of brackets that held only templates, such as a pronunciation. */
const EMPTY_BRACKETS = / ?\([ ,;:]*\)|(?<=\()[ ,;:]+/g;

/** Replaces each `[URL text]` with its text. */
export const replaceExternalLinks = (wikitext: string, onLink: (url: string, text: string) => void): string =>
  wikitext.replace(EXTERNAL_LINK, (_, url: string, text: string = '') => {
    onLink(url, text);
    return text;
  });

/** One line of text without formatting, tags and entities. Templates and internal links must be replaced already. */
export function stripInlineMarkup(wikitext: string): string {
  const text = wikitext.replace(EXTERNAL_LINK, '$2').replace(BLOCK_TAG, ' ').replace(INLINE_MARKUP, '');
  return tidy(decodeHTMLStrict(text)).replace(EMPTY_BRACKETS, '');
}

/** The text's paragraphs, headings, list items and table rows. Headings of empty sections are omitted. */
export function splitParagraphs(wikitext: string): string[] {
  const paragraphs: string[] = [];
  let openHeadings: { level: number; text: string }[] = [];
  for (const line of flattenTables(wikitext.split('\n').map((each) => each.trim()))) {
    const level = line.endsWith('=') ? /^={0,6}/.exec(line)![0].length : 0;
    const text = stripInlineMarkup(level ? line.replace(/^=+|={1,6}$/g, '') : line.replace(/^(?:[*#:;]+|-{4,})/, ''));
    if (!/[\p{L}\p{N}]/u.test(text)) continue;
    if (level) {
      openHeadings = [...openHeadings.filter((heading) => heading.level < level), { level, text }];
    } else {
      paragraphs.push(...openHeadings.splice(0).map((heading) => heading.text), text);
    }
  }
  return paragraphs;
}

/** Joins the cells of each table row into one line. Templates often open a table, so `{|` is not required. */
function flattenTables(lines: string[]): string[] {
  const result: string[] = [];
  const cells: string[] = [];
  for (const line of [...lines, '']) {
    const isRowBoundary = /^(?::*\{\||\|[-}])/.test(line);
    if (!isRowBoundary && /^[|!]/.test(line)) {
      // A single `|` separates a cell's attributes from its content.
      for (const cell of line.replace(/^(?:\|\+?|!)/, '').split(/\|\||!!/))
        cells.push(cell.slice(cell.lastIndexOf('|') + 1));
      continue;
    }
    const contents = cells.splice(0).filter((cell) => stripInlineMarkup(cell) && !/^\s*[a-z-]+ ?=/i.test(cell));
    if (contents.length) result.push(contents.join(' · '));
    if (!isRowBoundary) result.push(line);
  }
  return result;
}
