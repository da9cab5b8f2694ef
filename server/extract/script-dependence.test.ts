import { expect, test } from 'vitest';
import { extract, paragraphs } from '../../test/support/extraction';

const PLAIN_MENU = Array.from({ length: 10 }, (_, index) => `<a href="/section/${index}">Section</a>`).join('');
const extractOutcome = async (html) =>
  (await extract(`<title>Khet</title>${html}<script src="/app.js"></script>`)).outcome;

test.each([
  ['an empty app root', 'text', '<div id="root"></div>'],
  ['a loading notice', 'text', '<app-root>Loading…</app-root><noscript>Please enable JavaScript.</noscript>'],
  ['an empty menu', 'menu', `<div id="menu"></div>${paragraphs()}`],
  ['a menu of script links', 'menu', '<a href="javascript:openSection(1)">Orders</a>'.repeat(3) + paragraphs()],
  ['an ASP.NET pager', 'postbacks', `${PLAIN_MENU}<a href="javascript:__doPostBack('grid','Page$2')">2</a>`],
])('a page with %s needs rendering for its %s', async (_, cause, html) => {
  expect(await extractOutcome(html)).toEqual({ status: 'needs-rendering', cause });
});

test.each([
  ['little text', '<h1>Contact</h1>'],
  ['a filled app root', `<div id="app">${paragraphs()}</div>`],
  ['an empty mobile menu beside a plain one', `${PLAIN_MENU}<div id="mobile-menu"></div>${paragraphs()}`],
])('a page with %s needs no rendering', async (_, html) => {
  expect(await extractOutcome(html)).toEqual({ status: 'done' });
});
