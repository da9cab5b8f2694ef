import { ancestors, named, type Element, type Tree } from './html/tree';

/** A navigation to a string literal. `(?!\s*\+)` excludes a literal that is only the start of a URL. */
const NAVIGATION =
  /(?:window\.open\s*\(|\blocation(?:\.(?:assign|replace)\s*\(|(?:\.href)?\s*=))\s*(["'])([^"'\\\n]{1,2000})\1(?!\s*\+)/g;
const CONFIRM_DISTANCE = 300;
/** A `change` handler that navigates to the selected value as it is. */
const JUMP_HANDLER = /jumpmenu|(?:open\(|location(?:\.href)? ?= ?)\(?this\./i;
const URL_LIKE = /^(?:https?:\/\/|\.{0,2}\/[^/])|\.(?:[sx]?html?|aspx?|php|jsp|pdf)(?:[?#]|$)/i;

export interface ScriptLink {
  element: Element;
  /** As written: relative or absolute. */
  target: string;
}

/** Skips a navigation just after `confirm()`: it is an action such as "delete", which a crawler must not request. */
const findNavigationTargets = (code: string): string[] =>
  [...code.matchAll(NAVIGATION)]
    .filter(({ index }) => !/confirm ?\(/.test(code.slice(Math.max(index - CONFIRM_DISTANCE, 0), index)))
    .map((match) => match[2])
    // A bare word is a place, as in `user.location = 'Pune'`.
    .filter((target) => /[/.?]/.test(target));

function isJumpMenuOption(option: Element, value: string): boolean {
  if (URL_LIKE.test(value)) return true;
  const select = ancestors(option, 2).find(({ name }) => name === 'select');
  return JUMP_HANDLER.test(select?.attributes.onchange ?? '') && /\p{L}/u.test(value);
}

/** The literal URLs to which event handlers, `javascript:` links, jump menus and inline scripts take a visitor. */
export function findScriptLinks(tree: Tree): ScriptLink[] {
  const links: ScriptLink[] = [];
  for (const element of tree.elements) {
    const { href, onclick, ondblclick, onmousedown, onchange } = element.attributes;
    const scriptUrl = href && /^\s*javascript:/i.test(href) ? href : undefined;
    if (!(scriptUrl || onclick || ondblclick || onmousedown || onchange)) continue;
    const code = [scriptUrl, onclick, ondblclick, onmousedown, onchange].join('\n');
    for (const target of findNavigationTargets(code)) links.push({ element, target });
  }
  for (const element of named(tree, 'option')) {
    const target = element.attributes.value?.trim();
    if (target && isJumpMenuOption(element, target)) links.push({ element, target });
  }
  for (const element of named(tree, 'script')) {
    if (element.attributes.type?.includes('json')) continue;
    for (const target of findNavigationTargets(element.source)) links.push({ element, target });
  }
  return links;
}
