import { Parser } from 'htmlparser2';
import { wordSet } from '../text';
import type { Element, TextRun, Tree } from './tree';

/** Markup past this many elements is not read. */
const MAX_ELEMENTS = 500_000;
const UNSHOWN = wordSet('script style title textarea iframe noembed noframes option desc');
const SPACED = wordSet('td th img button label time');
export const BLOCKS = wordSet(`
  address article aside blockquote body br caption center dd details dialog div dl dt fieldset figcaption figure footer
  form h1 h2 h3 h4 h5 h6 header hr legend li main menu nav ol p pre section summary table tr ul`);

/** Links or labels side by side are often set apart by style alone, with no space in the markup. */
function standsApart(last: TextRun | undefined, parent: Element, text: string): boolean {
  if (!last || last.parent === parent) return false;
  if (last.parent.link && parent.link && last.parent.link !== parent.link) return true;
  return !!parent.attributes.class && /[a-z][A-Z\d]|\d[A-Z]/.test(last.text.at(-1)! + text[0]);
}

/** With `isXhtml`, `<script/>` is an empty element and CDATA sections are text. */
export function parseTree(html: string, isXhtml = false): Tree {
  const elements: Element[] = [];
  const runs: TextRun[] = [];
  const byName = new Map<string, Element[]>();
  let breaks = true;
  let spaced = false;

  function add(name: string, attributes: Element['attributes'], parent?: Element): Element {
    const index = elements.length;
    const element = {
      name,
      attributes,
      parent,
      link: parent?.link,
      isUnquotable: !!parent?.isUnquotable || attributes['data-nosnippet'] !== undefined,
      index,
      end: 0,
      firstRun: runs.length,
      endRun: 0,
      source: '',
    };
    if (name === 'a' && attributes.href !== undefined) element.link = element;
    elements.push(element);
    if (!byName.get(name)?.push(element)) byName.set(name, [element]);
    return element;
  }

  function crossEdge(name: string): void {
    if (BLOCKS.has(name)) breaks = true;
    else if (SPACED.has(name)) spaced = true;
  }

  function close(element: Element): void {
    element.end = elements.length;
    element.endRun = runs.length;
  }

  let open = add('#root', {});
  const parser = new Parser(
    {
      onopentag(name, attributes) {
        open = add(name, attributes, open);
        crossEdge(name);
        if (elements.length >= MAX_ELEMENTS) parser.pause();
      },
      onclosetag(name) {
        if (name !== open.name) return;
        close(open);
        crossEdge(name);
        open = open.parent ?? open;
      },
      ontext(text) {
        if (UNSHOWN.has(open.name)) {
          open.source += text;
        } else if (!text.trim()) {
          spaced = true;
        } else {
          runs.push({ text: spaced || standsApart(runs.at(-1), open, text) ? ` ${text}` : text, parent: open, breaks });
          breaks = spaced = false;
        }
      },
    },
    { recognizeSelfClosing: isXhtml, recognizeCDATA: isXhtml },
  );
  parser.end(html);
  for (let unclosed: Element | undefined = open; unclosed; unclosed = unclosed.parent) close(unclosed);
  return { elements, runs, byName };
}
