// Expressions that are evaluated in a rendered page. They are text because the server is compiled without DOM types.

/**
 * The page's HTML, or null if it is longer than `maxLength`. Open shadow trees are included, and a `base` element keeps
 * relative links right after a router has changed the URL.
 */
export const createSnapshotScript = (maxLength: number): string => `(() => {
  const findShadowRoots = (root) =>
    [...root.querySelectorAll('*')].flatMap(({ shadowRoot }) => (shadowRoot ? [shadowRoot, ...findShadowRoots(shadowRoot)] : []));
  document.querySelectorAll('noscript').forEach((element) => element.remove());
  const base = Object.assign(document.createElement('base'), { href: document.baseURI });
  document.head.prepend(base);
  const root = document.documentElement;
  const content = root.getHTML({ shadowRoots: findShadowRoots(document) }).replace(/<template shadowrootmode[^>]*>/g, '');
  base.remove();
  return content.length > ${maxLength} ? null : root.cloneNode().outerHTML.replace('</html>', '') + content;
})()`;

/**
 * Clicks the ASP.NET pager link to page `pageNumber`, and tells whether there was one. No other postback is triggered,
 * because it might change something on the site.
 */
export const createPagerClickScript = (pageNumber: number): string => `(() => {
  const links = [...document.querySelectorAll('a[href*="doPostBack" i]')];
  const link =
    links.find(({ href, textContent }) => /Page\\$${pageNumber}\\b/.test(href) || textContent.trim() === '${pageNumber}') ??
    links.find(({ href }) => href.includes('Page$Next'));
  link?.click();
  return link !== undefined;
})()`;
