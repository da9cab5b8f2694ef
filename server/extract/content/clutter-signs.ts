import { LRUCache } from 'lru-cache';
import type { Element } from '../html/tree';
import { wordSet } from '../text';

/** What markup says of an element, the weakest sign first. */
const SIGNS = [
  'none',
  'box', // A header or widget, which is often content.
  'aside', // Content only if it is prose.
  'control', // A menu, a sharing bar or an advertisement. One that is full of prose is misnamed.
  'boilerplate', // A footer, a dialog or readers' comments, however wordy.
] as const;
export type Sign = (typeof SIGNS)[number];

const signed = (words: Partial<Record<Sign, string>>): Map<string, Sign> =>
  new Map(Object.entries(words).flatMap(([sign, list]) => [...wordSet(list)].map((word) => [word, sign as Sign])));

const TAGS = signed({
  box: 'header',
  aside: 'aside form',
  boilerplate: 'nav footer dialog button select template svg video audio object canvas menu',
});
const ROLES = signed({
  box: 'banner',
  aside: 'complementary',
  boilerplate: 'navigation menu menubar contentinfo search dialog alertdialog toolbar tooltip',
});
const WORDS = signed({
  box: 'header masthead widget promo cta byline meta',
  aside: 'sidebar aside rail comment author dropdown toc',
  control: `
    ad ads advt advert advertisement advertising adsbygoogle sponsored share sharing sharedaddy social newsletter
    subscribe signup login signin topbar toolbar pagination pager tags tagcloud nav topnav mainnav subnav sidenav docnav
    navbar navbox navheader navigation menu mainmenu submenu megamenu topmenu breadcrumb breadcrumbs editsection`,
  boilerplate: `
    comments commentlist disqus respond related relatedposts recommended recommendations trending popular taboola
    outbrain cookie consent gdpr onetrust modal popup copyright footer navfooter noprint nocontent bio`,
});
const UNSEEN_CLASS =
  /^(?:sr-only|screen-reader-text|visually-?hidden|element-invisible)$|^skip[-_]?(?:links?|to-(?:main-?)?(?:content)?)?$/i;
const AUTHOR_BOX = /author[-_]*(?:box|info|desc|profile|card)|about[-_]?(?:the-)?author/i;
/** Classes such as `has-sidebar` and `tag-social` describe content. They do not name a part of the page. */
const DESCRIBING_CLASS = /^(?:has|with|no|is|hide|tag|category|format|type)[-_]|[:[]|embed/;
/** Hidden, but one tap away, or streamed by React (`S:1`) and shown on arrival. */
const FOLDED = /tab|accordion|collaps|panel|region|faq|answer|more|\bS:/i;
const WHOLE_PAGE = wordSet('html body main');
/** Highlighters give the parts of a program names such as `comment`. */
const CODE = wordSet('pre code');

const stronger = (a: Sign, b: Sign = 'none'): Sign => (b !== 'none' && SIGNS.indexOf(a) < SIGNS.indexOf(b) ? b : a);

function signOfName(name: string): Sign {
  if (UNSEEN_CLASS.test(name) || AUTHOR_BOX.test(name)) return 'boilerplate';
  if (DESCRIBING_CLASS.test(name)) return 'none';
  const words = name
    .replace(/([a-z])(?=[A-Z][a-z])/g, '$1 ')
    .toLowerCase()
    .split(/\d?(?:[^a-z\d]+|$)/);
  return words.map((word) => WORDS.get(word)).reduce<Sign>(stronger, 'none');
}

/** Whether a visitor never sees the element's text. */
function hidesText({ name, attributes, firstRun, endRun }: Element): boolean {
  if (firstRun === endRun) return false;
  const { hidden, style, role, id } = attributes;
  const unshown = hidden !== undefined || (!!style && /display: ?none|visibility: ?hidden/i.test(style));
  return name === 'noscript' || (unshown && !FOLDED.test(`${attributes.class} ${id} ${role}`));
}

/** The pages of one site repeat their class attributes, so this cache is shared between pages. */
const signsByNames = new LRUCache<string, Sign>({
  maxSize: 2_000_000,
  sizeCalculation: (_, names) => names.length + 50,
});

function getSignOfNames(names?: string): Sign {
  if (!names) return 'none';
  let sign = signsByNames.get(names);
  if (!sign) signsByNames.set(names, (sign = names.split(/\s+/).map(signOfName).reduce(stronger)));
  return sign;
}

/** What an element's tag, role, classes and ID say of it. */
export function getSign(element: Element): Sign {
  const { name, attributes, parent } = element;
  if (WHOLE_PAGE.has(name) || CODE.has(parent?.name ?? '')) return 'none';
  if (hidesText(element)) return 'boilerplate';
  // The id of a section, heading or definition is made from its subject, such as `social-welfare`.
  const id = name === 'div' || name === 'ul' || name === 'table' || name === 'td' ? attributes.id : undefined;
  const own = stronger(TAGS.get(name) ?? 'none', ROLES.get(attributes.role ?? ''));
  return stronger(own, stronger(getSignOfNames(attributes.class), getSignOfNames(id)));
}
