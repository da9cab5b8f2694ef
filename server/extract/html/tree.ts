import { label } from '../text';

/**
 * A page is kept as two flat lists in document order, its elements and its runs of text, and an element knows the
 * stretch of each that it holds. Nothing recurses, so markup of any depth takes linear time.
 */
export interface Tree {
  /** The first is a root that holds the whole page. */
  elements: Element[];
  runs: TextRun[];
  byName: Map<string, Element[]>;
}

export interface Element {
  name: string;
  attributes: Partial<Record<string, string>>;
  parent?: Element;
  /** The link that this element is or lies in. */
  link?: Element;
  /** Whether this element or an ancestor has `data-nosnippet`. */
  isUnquotable: boolean;
  index: number;
  /** The index after its last descendant. */
  end: number;
  firstRun: number;
  endRun: number;
  /** What a script, title or other unshown element holds. */
  source: string;
}

export interface TextRun {
  text: string;
  parent: Element;
  /** Whether a new line starts here. */
  breaks: boolean;
}

const MAX_LABEL_RUNS = 100;

/** The elements with any of these names, in document order. */
export function named(tree: Tree, ...names: string[]): readonly Element[] {
  const lists = names.map((name) => tree.byName.get(name)).filter((list) => list !== undefined);
  return lists.length > 1 ? lists[0].concat(...lists.slice(1)).sort((a, b) => a.index - b.index) : (lists[0] ?? []);
}

export const holds = (outer: Element, inner: Element): boolean => inner.index >= outer.index && inner.index < outer.end;

/** The nearest few ancestors, the parent first. */
export function ancestors(element: Element, count: number): Element[] {
  const found: Element[] = [];
  for (let next = element.parent; next && found.length < count; next = next.parent) found.push(next);
  return found;
}

/** The first few descendants. */
export const descendants = (tree: Tree, element: Element, count: number): Element[] =>
  tree.elements.slice(element.index + 1, Math.min(element.end, element.index + 1 + count));

/** The opening text of an element, as one line. Results may show it, so it omits `data-nosnippet` text. */
export function labelOf(tree: Tree, element: Element): string | undefined {
  const enough = 1000;
  let text = '';
  for (
    let at = element.firstRun;
    at < Math.min(element.endRun, element.firstRun + MAX_LABEL_RUNS) && text.length < enough;
    at++
  ) {
    const run = tree.runs[at];
    if (!isAnchorMark(run) && !run.parent.isUnquotable) text += (run.breaks ? ' ' : '') + run.text.slice(0, enough);
  }
  return label(text);
}

/** The `¶` or `#` by which a heading links to itself. */
export const isAnchorMark = ({ text, parent }: TextRun): boolean =>
  text.length < 3 && !!parent.link && /[¶#§]/.test(text);

/** What the markup calls an element: its classes, id and microdata property. */
export const namesOf = ({ attributes }: Element): string =>
  `${attributes.class ?? ''} ${attributes.id ?? ''} ${attributes.itemprop ?? ''}`.slice(0, 500);

/** Turns each element's own amount into the total of all that it holds. */
export function addUpwards({ elements }: Tree, amounts: Float64Array): Float64Array {
  for (let index = elements.length - 1; index > 0; index--) amounts[elements[index].parent!.index] += amounts[index];
  return amounts;
}

/** Gives each element an amount that follows from its parent's. */
export function passDownwards(
  { elements }: Tree,
  atRoot: number,
  next: (element: Element, outer: number) => number,
): Float64Array {
  const amounts = new Float64Array(elements.length);
  for (const element of elements)
    amounts[element.index] = element.parent ? next(element, amounts[element.parent.index]) : atRoot;
  return amounts;
}
