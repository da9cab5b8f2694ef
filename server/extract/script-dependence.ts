import type { LinkRecord, PageRecord } from '../records/page-record';
import type { Content } from './content/main-content';
import type { RenderingCause } from './document';
import type { Markup } from './html/markup';
import { named, namesOf, type Element, type Tree } from './html/tree';

const MAX_SHELL_TEXT_LENGTH = 200;
const SHELL_TEXT = /^(?:loading|please wait)?[\s.…]*$|(?:enable|requires?|without) javascript/i;
const APP_ROOT = /^(?:app|root|app-root|__next|__nuxt)$/;
const MENU_NAME = /\b(?:nav(?:bar|igation)?|menu|header|sidebar|contents|toc)\b/i;
const SCRIPT_LINK = /^\s*javascript:(?!void|;|$|window\.(?:print|close)|history)/i;
/** A page with this many plain links into its site has a menu that works without scripts. */
const MIN_MENU_LINK_COUNT = 8;
const MIN_SCRIPT_LINK_COUNT = 3;

/** Why a page seems to need its scripts. Undefined if it does not. */
export function findRenderingCause(
  markup: Markup,
  content: Content,
  record: PageRecord,
  links: LinkRecord[],
): RenderingCause | undefined {
  const { tree } = markup;
  const scriptLinks = (tree.byName.get('a') ?? []).filter(({ attributes }) => SCRIPT_LINK.test(attributes.href ?? ''));
  if (scriptLinks.some((link) => isPostbackPager(tree, link))) return 'postbacks';
  if (!hasScripts(tree)) return undefined;
  if (isEmptyShell(tree, content, record)) return 'text';
  if (links.filter(({ url }) => url.startsWith(markup.url.origin)).length >= MIN_MENU_LINK_COUNT) return undefined;
  const hasScriptMenu =
    scriptLinks.length >= MIN_SCRIPT_LINK_COUNT || named(tree, 'nav', 'div', 'ul').some(isEmptyMenu);
  return hasScriptMenu ? 'menu' : undefined;
}

export const hasScripts = (tree: Tree): boolean =>
  named(tree, 'script').some(({ attributes }) => !attributes.type?.includes('json'));

/** Whether `link` leads to the second page of an ASP.NET list. */
const isPostbackPager = (tree: Tree, { attributes: { href = '' }, firstRun, endRun }: Element): boolean =>
  /doPostBack/i.test(href) &&
  (/Page\$(?:2|Next)\b/.test(href) || (firstRun < endRun && tree.runs[firstRun].text.trim() === '2'));

const hasNoText = ({ firstRun, endRun }: Element): boolean => firstRun === endRun;

/** An element that a script fills is found by its ID. Without one, an empty element is an icon or an overlay. */
const isEmptyMenu = (element: Element): boolean =>
  !!element.attributes.id &&
  element.end === element.index + 1 &&
  hasNoText(element) &&
  (element.name === 'nav' || MENU_NAME.test(namesOf(element)));

function isEmptyShell(tree: Tree, { lines, unquotableLines }: Content, { images, videos }: PageRecord): boolean {
  const text = lines.concat(unquotableLines).slice(0, MAX_SHELL_TEXT_LENGTH).join('\n');
  if (text.length > MAX_SHELL_TEXT_LENGTH || images.length || videos.length) return false;
  return (
    SHELL_TEXT.test(text) ||
    tree.elements.some((element) => hasNoText(element) && APP_ROOT.test(element.attributes.id ?? element.name))
  );
}
